import { appendFileSync, existsSync } from 'node:fs';

import BetterSqlite from 'better-sqlite3';
import { Kysely, sql, SqliteAdapter, SqliteIntrospector, SqliteQueryCompiler } from 'kysely';

import type { Database, Queries } from './database';
import { SqliteDriver } from './sqliteDriver';
import { SqliteMap } from './sqliteMap';
import { SqliteTurnstile } from './sqliteTurnstile';
import { SqliteWriter } from './sqliteWriter';

const WRITER_PRAGMAS = [
  'journal_mode = WAL',
  'synchronous = FULL',
  'foreign_keys = ON',
  // Erased loans must not linger in the file's free space.
  'secure_delete = ON',
  // An import changes the same pages again and again. Copying the log back every 60 MB, not 4, writes each far less.
  'wal_autocheckpoint = 15000',
  'journal_size_limit = 83886080',
  'cache_size = -32000',
  'temp_store = MEMORY',
  // The driver waits for the write lock without blocking the event loop.
  'busy_timeout = 0',
];

const READER_PRAGMAS = ['query_only = ON'];

function connect(sqlite: BetterSqlite.Database, pragmas: readonly string[]): Queries {
  for (const pragma of pragmas) sqlite.pragma(pragma);
  return new Kysely({
    dialect: {
      createDriver: () => new SqliteDriver(sqlite),
      createAdapter: () => new SqliteAdapter(),
      createQueryCompiler: () => new SqliteQueryCompiler(),
      createIntrospector: (queries) => new SqliteIntrospector(queries),
    },
  });
}

/** The folder may be one that others can read. SQLite gives a database's log the same permissions. */
function privateFile(file: string): string {
  if (!existsSync(file)) appendFileSync(file, '', { mode: 0o600 });
  return file;
}

export function openSqlite(file: string): Database {
  const [writing, reading] = [new BetterSqlite(privateFile(file)), new BetterSqlite(file)];
  const [writes, read] = [connect(writing, WRITER_PRAGMAS), connect(reading, READER_PRAGMAS)];
  const turnstile = new SqliteTurnstile(privateFile(`${file}-turnstile`));
  const writer = new SqliteWriter(writing, writes, turnstile);
  let map: SqliteMap | undefined;

  return {
    engine: 'sqlite',
    file,
    read,
    write: (work) => writer.write(work).finally(() => map?.noteWrite()),
    restructure: (work) => writer.restructure(work).finally(() => map?.noteWrite()),
    async snapshot(work) {
      // A connection of its own, unmapped, so that a pass over the whole file neither blocks reads nor fills memory.
      const reader = connect(new BetterSqlite(file), READER_PRAGMAS);
      try {
        await sql`begin`.execute(reader);
        return await work(reader);
      } finally {
        await reader.destroy();
      }
    },
    async dropErased() {
      await writer.alone(() => sql`pragma wal_checkpoint(truncate)`.execute(writes));
    },
    tuneForServing() {
      map ??= new SqliteMap(reading);
    },
    // No network lies between this process and the file.
    limitSilence: () => undefined,
    async close() {
      await read.destroy();
      await writer.alone(() => writes.destroy());
      await turnstile.close();
    },
  };
}
