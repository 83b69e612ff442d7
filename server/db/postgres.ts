import type { Socket } from 'node:net';

import { CompiledQuery, type DatabaseConnection, Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import Cursor from 'pg-cursor';

import { type Database, type Queries, WRITE_TURN_TIMEOUT_MS } from './database';
import { MarkingCompiler } from './markingCompiler';
import { ABANDONED_TURN_MS, postgresWriter } from './postgresWriter';
import { PreparedStatements, preparing } from './preparing';
import { ReadPause } from './readPause';

/** Longer than a writer waits for its turn, and shorter than the app waits for a reply. */
const SILENCE_LIMIT_MS = 12_000;

function socketOf(client: pg.PoolClient): Socket {
  return client.connection.stream as Socket;
}

class PreparingDialect extends PostgresDialect {
  override createQueryCompiler(): MarkingCompiler {
    return new MarkingCompiler();
  }
}

function connect(
  settings: pg.PoolConfig,
  statements: PreparedStatements,
  silenceLimitMs: () => number,
  pause?: ReadPause,
): Queries {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({ types, connectionTimeoutMillis: WRITE_TURN_TIMEOUT_MS, ...settings });
  // A lost connection fails the query that uses it. Without a listener, its event would also end the process.
  pool.on('error', () => undefined);
  pool.on('connect', (client) => {
    client.on('error', () => undefined);
    // Left to itself, a connection over a dead network waits for a quarter of an hour.
    socketOf(client).on('timeout', () => socketOf(client).destroy());
  });
  pool.on('acquire', (client) => socketOf(client).setTimeout(silenceLimitMs()));
  pool.on('release', (_error, client) => socketOf(client).setTimeout(0));
  // Compiling a query to machine code takes longer than any of ours runs.
  const onCreateConnection = async (connection: DatabaseConnection): Promise<void> =>
    void (await connection.executeQuery(CompiledQuery.raw('set jit = off')));
  return new Kysely({
    dialect: new PreparingDialect({
      pool: preparing(pool, statements),
      cursor: Cursor,
      onCreateConnection,
      onReserveConnection: pause && (() => pause.over),
    }),
  });
}

export function openPostgres(connectionString: string): Database {
  const statements = new PreparedStatements();
  const readPause = new ReadPause();
  let silenceLimitMs = 0;
  // Separate pools, so that writers waiting for their turn never hold up a read.
  const read = connect({ connectionString, max: 8 }, statements, () => silenceLimitMs, readPause);
  const writer = connect(
    {
      connectionString,
      max: 1,
      lock_timeout: WRITE_TURN_TIMEOUT_MS,
      idle_in_transaction_session_timeout: ABANDONED_TURN_MS,
    },
    statements,
    () => silenceLimitMs,
  );
  const write = postgresWriter(writer, readPause);
  return {
    engine: 'postgres',
    read,
    write,
    // PostgreSQL deletes no rows when a table is dropped.
    restructure: write,
    snapshot: (work) =>
      read.transaction().setIsolationLevel('repeatable read').setAccessMode('read only').execute(work),
    // PostgreSQL's autovacuum does this in its own time.
    dropErased: () => Promise.resolve(),
    tuneForServing() {
      statements.includesBuilt = true;
    },
    limitSilence() {
      silenceLimitMs = SILENCE_LIMIT_MS;
    },
    async close() {
      await Promise.all([read.destroy(), writer.destroy()]);
    },
  };
}
