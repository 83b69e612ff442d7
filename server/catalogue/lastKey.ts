import type { Queries } from '../db/database';

/** The highest key in the table, or 0 if it is empty. */
export async function lastKey(queries: Queries, table: 'items' | 'copies'): Promise<number> {
  const last = await queries.selectFrom(table).select('key').orderBy('key', 'desc').limit(1).executeTakeFirst();
  return last?.key ?? 0;
}
