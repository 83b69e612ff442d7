import { sql } from 'kysely';

import type { Engine, Queries } from '../../db/database';

/** Titles and copies in one transaction. Larger batches are faster, and smaller ones keep other writers waiting less. */
const ROWS = { sqlite: 8000, sharedSqlite: 3000, postgres: 4000 };

/** After another writer's transaction, this many batches are small: a few seconds' worth. */
const SMALL_BATCHES = 50;

/** Makes an import's batches smaller while a server is taking writes. */
export class BatchSize {
  private dataVersion: number | undefined;
  private smallBatchesLeft = 0;

  constructor(private readonly engine: Engine) {}

  get rows(): number {
    return ROWS[this.smallBatchesLeft > 0 ? 'sharedSqlite' : this.engine];
  }

  /** Call it in each batch's transaction. */
  async lookForOtherWriters(transaction: Queries): Promise<void> {
    if (this.engine !== 'sqlite') return;
    // This number changes when another connection commits.
    const { rows } = await sql<{ data_version: number }>`pragma data_version`.execute(transaction);
    const version = rows[0]?.data_version;
    const hasChanged = this.dataVersion !== undefined && version !== this.dataVersion;
    this.smallBatchesLeft = hasChanged ? SMALL_BATCHES : this.smallBatchesLeft - 1;
    this.dataVersion = version;
  }
}
