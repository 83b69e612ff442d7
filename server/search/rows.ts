import { sql } from 'kysely';

import type { SearchRow } from '../../contract/schemas/catalogue';
import { toCatalogItem } from '../catalogue/items';
import { sqlList } from '../db/bulk';
import type { ItemRow } from '../db/catalogueTables';
import { PREPARED } from '../db/preparing';
import type { HitFinder } from './hits';

/** These items, in this order, with their copies counted at the finder's libraries. */
export async function readRows({ database, atLibraries }: HitFinder, keys: readonly number[]): Promise<SearchRow[]> {
  if (keys.length === 0) return [];
  const { rows } = await sql<Omit<ItemRow, 'entry'> & { availableCopies: number; totalCopies: number }>`${PREPARED}
    select items.key, id, title, subtitle, authors, publisher, year, isbn, type, "coverUrl",
      format, language, audience, edition, series,
      count(status) as "totalCopies", count(*) filter (where status = 'available') as "availableCopies"
    from items left join copies on "itemKey" = items.key ${atLibraries}
    where items.key in ${sqlList(database.engine, 'bigint', keys)} group by items.key
  `.execute(database.read);
  // Spreading each row into a new object would cost a twentieth of a search.
  return rows
    .sort((a, b) => keys.indexOf(a.key) - keys.indexOf(b.key))
    .map((row) =>
      Object.assign(toCatalogItem(row), { availableCopies: row.availableCopies, totalCopies: row.totalCopies }),
    );
}
