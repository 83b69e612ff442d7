import BetterSqlite from 'better-sqlite3';

import { SqliteDriver } from './sqliteDriver';

/**
 * SQLite has no queue for its write lock, so an import that takes it again at once would keep a busy server out for
 * seconds. A writer therefore holds the lock of this second, empty database while it waits, and the others wait here.
 */
export class SqliteTurnstile {
  private readonly driver: SqliteDriver;

  constructor(file: string) {
    const sqlite = new BetterSqlite(file, { timeout: 0 });
    this.driver = new SqliteDriver(sqlite);
    sqlite.pragma('journal_mode = MEMORY');
  }

  enter(): Promise<void> {
    return this.driver.beginTransaction();
  }

  leave(): Promise<void> {
    return this.driver.rollbackTransaction();
  }

  close(): Promise<void> {
    return this.driver.destroy();
  }
}
