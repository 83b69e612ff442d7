import { sql } from 'kysely';

import type { Engine, Queries } from './database';

/**
 * For a transaction that is simply done again if a crash loses it. On PostgreSQL, the writer behind it then waits for a
 * busy disk once, not twice.
 */
export async function commitWithoutWaiting(engine: Engine, transaction: Queries): Promise<void> {
  if (engine === 'postgres') await sql`set local synchronous_commit = off`.execute(transaction);
}
