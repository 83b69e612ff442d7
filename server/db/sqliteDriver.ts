import { setTimeout as sleep } from 'node:timers/promises';

import BetterSqlite from 'better-sqlite3';
import type { CompiledQuery, DatabaseConnection, Driver, QueryResult } from 'kysely';
import { LRUCache } from 'lru-cache';

import { WRITE_TURN_TIMEOUT_MS } from './database';

/** The columns of such a statement change with its table, so their names cannot be cached. */
const SELECTS_ALL = /(select|returning|[,.])\s*\*/;

interface Prepared {
  statement: BetterSqlite.Statement;
  /** With these, the statement gives each row as an array. */
  columns?: string[];
}

/** On Node 20, better-sqlite3 takes several times as long to make the same object. */
function toObject<Row>(columns: readonly string[], values: readonly unknown[]): Row {
  const row: Record<string, unknown> = {};
  for (let at = 0; at < columns.length; at++) row[columns[at] as string] = values[at];
  return row as Row;
}

/**
 * Kysely's own driver prepares each statement anew, opens transactions with a plain BEGIN, and blocks the event loop
 * while another process holds the write lock. This one does none of those.
 */
export class SqliteDriver implements Driver, DatabaseConnection {
  private readonly statements = new LRUCache<string, Prepared>({ max: 500 });

  constructor(private readonly sqlite: BetterSqlite.Database) {}

  async executeQuery<Row>({ sql, parameters }: CompiledQuery): Promise<QueryResult<Row>> {
    const { statement, columns } = this.prepared(sql);
    if (columns) return { rows: (statement.all(parameters) as unknown[][]).map((row) => toObject<Row>(columns, row)) };
    if (statement.reader) return { rows: statement.all(parameters) as Row[] };
    return { rows: [], numAffectedRows: BigInt(statement.run(parameters).changes) };
  }

  async *streamQuery<Row>({ sql, parameters }: CompiledQuery): AsyncIterableIterator<QueryResult<Row>> {
    for (const row of this.sqlite.prepare(sql).iterate(parameters)) yield { rows: [row as Row] };
  }

  async beginTransaction(): Promise<void> {
    const deadline = performance.now() + WRITE_TURN_TIMEOUT_MS;
    for (;;) {
      try {
        this.prepared('BEGIN IMMEDIATE').statement.run();
        return;
      } catch (error) {
        const isBusy = error instanceof BetterSqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
        if (!isBusy || performance.now() > deadline) throw error;
        await sleep(1);
      }
    }
  }

  async commitTransaction(): Promise<void> {
    this.prepared('COMMIT').statement.run();
  }

  async rollbackTransaction(): Promise<void> {
    // After a full disk or an I/O error, SQLite has rolled back by itself.
    if (this.sqlite.inTransaction) this.prepared('ROLLBACK').statement.run();
  }

  async init(): Promise<void> {}

  async acquireConnection(): Promise<DatabaseConnection> {
    return this;
  }

  async releaseConnection(): Promise<void> {}

  async destroy(): Promise<void> {
    this.sqlite.close();
  }

  private prepared(sql: string): Prepared {
    let prepared = this.statements.get(sql);
    if (!prepared) {
      const statement = this.sqlite.prepare(sql);
      const columns = statement.reader && !SELECTS_ALL.test(sql) ? statement.raw().columns() : undefined;
      prepared = { statement, columns: columns?.map(({ name }) => name) };
      this.statements.set(sql, prepared);
    }
    return prepared;
  }
}
