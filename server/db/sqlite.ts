import { appendFileSync, existsSync } from 'node:fs';

import BetterSqlite from 'better-sqlite3';
import { Kysely, sql, SqliteAdapter, SqliteIntrospector, SqliteQueryCompiler } from 'kysely';

import type { Database, Queries } from './database';
import { SqliteDriver } from './sqliteDriver';
import { SqliteMap } from './sqliteMap';
import { SqliteTurnstile } from './sqliteTurnstile';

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

async function checkReferences(transaction: Queries): Promise<void> {
  const broken = sql<{ table: string; parent: string }>`select * from pragma_foreign_key_check limit 1`;
  const [row] = (await broken.execute(transaction)).rows;
  if (row) throw new Error(`A row of ${row.table} refers to one that ${row.parent} lacks.`);
}

export function openSqlite(file: string): Database {
  const writer = connect(new BetterSqlite(privateFile(file)), WRITER_PRAGMAS);
  const sharedReader = new BetterSqlite(file);
  const read = connect(sharedReader, READER_PRAGMAS);
  const map = new SqliteMap(sharedReader);
  const turnstile = new SqliteTurnstile(privateFile(`${file}-turnstile`));
  let unfinishedWrites = 0;
  let lastTurn: Promise<unknown> = Promise.resolve();

  function inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = lastTurn.then(work);
    lastTurn = result.catch(() => undefined);
    return result;
  }

  /** The writes that have queued up in this process go through together, and the last one lets other processes in. */
  async function transact<Result>(work: (transaction: Queries) => Promise<Result>): Promise<Result> {
    try {
      await turnstile.enter();
      return await writer.transaction().execute(async (transaction) => {
        if (unfinishedWrites === 1) await turnstile.leave();
        return work(transaction);
      });
    } finally {
      if (--unfinishedWrites === 0) await turnstile.leave();
      map.noteWrite();
    }
  }

  return {
    engine: 'sqlite',
    read,
    write(work) {
      unfinishedWrites++;
      return inTurn(() => transact(work));
    },
    restructure(work) {
      unfinishedWrites++;
      return inTurn(async () => {
        // SQLite ignores this setting inside a transaction.
        await sql`pragma foreign_keys = off`.execute(writer);
        try {
          return await transact(async (transaction) => {
            const result = await work(transaction);
            await checkReferences(transaction);
            return result;
          });
        } finally {
          await sql`pragma foreign_keys = on`.execute(writer);
        }
      });
    },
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
      await inTurn(() => sql`pragma wal_checkpoint(truncate)`.execute(writer));
    },
    // No network lies between this process and the file.
    limitSilence: () => undefined,
    async close() {
      await read.destroy();
      await inTurn(() => writer.destroy());
      await turnstile.close();
    },
  };
}
