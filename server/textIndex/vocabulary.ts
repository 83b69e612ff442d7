import { sql } from 'kysely';

import { sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';

export async function addWords(engine: Engine, transaction: Queries, words: readonly string[]): Promise<void> {
  if (words.length === 0) return;
  // SQLite needs the where clause to tell this "on" from a join's.
  await sql`
    insert into words select * from ${sqlList(engine, 'text', words)} as met where true on conflict do nothing
  `.execute(transaction);
}

export async function knownWords(engine: Engine, queries: Queries, words: readonly string[]): Promise<Set<string>> {
  if (words.length === 0) return new Set();
  const rows = await queries
    .selectFrom('words')
    .select('word')
    .where('word', 'in', sqlList(engine, 'text', words))
    .execute();
  return new Set(rows.map(({ word }) => word));
}
