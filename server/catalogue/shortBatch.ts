import { sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';

export const TITLES_PER_BATCH = 50;
const COPIES_PER_BATCH = 1000;

/** Those of the titles that a transaction can rewrite without keeping others waiting, and at least one. */
export async function shortBatchOf<Row extends { itemKey: number }>(
  engine: Engine,
  queries: Queries,
  titles: readonly Row[],
): Promise<Row[]> {
  if (titles.length === 0) return [];
  const first = titles.slice(0, TITLES_PER_BATCH);
  const keys = first.map(({ itemKey }) => itemKey);
  const last = await queries
    .selectFrom('copies')
    .select('itemKey')
    .where('itemKey', 'in', sqlList(engine, 'bigint', keys))
    .orderBy('itemKey')
    .limit(1)
    .offset(COPIES_PER_BATCH - 1)
    .executeTakeFirst();
  return last ? first.filter(({ itemKey }) => itemKey <= last.itemKey) : first;
}
