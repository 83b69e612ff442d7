import BetterSqlite from 'better-sqlite3';
import pg from 'pg';
import { vi } from 'vitest';

/** Runs `work`, and gives the parameters of each statement that reached either engine's driver meanwhile. */
export async function parametersSentBy(work: () => Promise<unknown>): Promise<unknown[][]> {
  const probe = new BetterSqlite(':memory:');
  const sqlite = vi.spyOn(Object.getPrototypeOf(probe.prepare('select 1')), 'all');
  const postgres = vi.spyOn(pg.Client.prototype, 'query');
  probe.close();
  try {
    await work();
    return [
      ...sqlite.mock.calls.map(([parameters]) => parameters as unknown[]),
      ...postgres.mock.calls.map(([query]) => (query as { values?: unknown[] }).values ?? []),
    ];
  } finally {
    sqlite.mockRestore();
    postgres.mockRestore();
  }
}
