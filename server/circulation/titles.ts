import type { CatalogItem } from '../../contract/schemas/catalogue';
import type { Queries } from '../db/database';
import { withoutNulls } from '../db/rows';

type CoverFields = Pick<CatalogItem, 'isbn' | 'coverUrl'>;

/** Adds what the app needs to draw each row's cover. Not a join, which would also run for the rows that a page skips. */
export async function withCovers<Row extends { itemId: string }>(
  queries: Queries,
  rows: Row[],
): Promise<(Row & CoverFields)[]> {
  if (rows.length === 0) return [];
  const itemIds = rows.map((row) => row.itemId);
  const items = await queries
    .selectFrom('items')
    .select(['id', 'isbn', 'coverUrl'])
    .where('id', 'in', itemIds)
    .execute();
  const covers = new Map(items.map(({ id, ...cover }) => [id, withoutNulls(cover)]));
  return rows.map((row) => ({ ...row, ...covers.get(row.itemId) }));
}
