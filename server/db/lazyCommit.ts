import { sql } from 'kysely';

import type { Engine, Queries } from './database';

/**
 * For a transaction that is simply done again if a crash loses it. On PostgreSQL its commit does not wait for the
 * disk, so the next writer gets the lock sooner.
 */
export async function commitWithoutWaiting(engine: Engine, transaction: Queries): Promise<void> {
  if (engine === 'postgres') await sql`set local synchronous_commit = off`.execute(transaction);
}
