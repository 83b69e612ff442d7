import type BetterSqlite from 'better-sqlite3';

const MAP_BYTES = 2 ** 34;
const QUIET_FOR_MS = 1000;

/**
 * A reader is fastest through a memory map. But SQLite drops the map after every write, and building it again costs
 * more than it saves, so it is only used while this process is not writing.
 */
export class SqliteMap {
  private remapTimer: NodeJS.Timeout | undefined;

  constructor(private readonly reader: BetterSqlite.Database) {
    this.resize(MAP_BYTES);
  }

  noteWrite(): void {
    if (this.remapTimer) return void this.remapTimer.refresh();
    this.resize(0);
    this.remapTimer = setTimeout(() => {
      this.remapTimer = undefined;
      this.resize(MAP_BYTES);
    }, QUIET_FOR_MS).unref();
  }

  private resize(bytes: number): void {
    if (this.reader.open) this.reader.pragma(`mmap_size = ${bytes}`);
  }
}
