import type { CatalogItem } from '../../../contract/schemas/catalogue';
import type { Queries } from '../../db/database';
import { withoutNulls } from '../../db/rows';

/**
 * Gives each row its title as the catalogue now has it, and what the app needs to draw its cover. A row whose item is
 * gone keeps the title that it was stored with. Not a join, which would also run for the rows that a page skips.
 */
export async function withTitles<Row extends { itemId: string; title: string }>(
  queries: Queries,
  rows: readonly Row[],
): Promise<(Row & Pick<CatalogItem, 'isbn' | 'coverUrl'>)[]> {
  if (rows.length === 0) return [];
  const itemIds = rows.map((row) => row.itemId);
  const items = await queries
    .selectFrom('items')
    .select(['id', 'title', 'isbn', 'coverUrl'])
    .where('id', 'in', itemIds)
    .execute();
  const byId = new Map(items.map(({ id, ...item }) => [id, withoutNulls(item)]));
  return rows.map((row) => ({ ...row, ...byId.get(row.itemId) }));
}
