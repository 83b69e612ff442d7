import { sql } from 'kysely';

import type { SearchRow } from '../../contract/schemas/catalogue';
import { toCatalogItem } from '../catalogue/items';
import type { ItemRow } from '../db/catalogueTables';
import { filteredQuery } from './filters';
import type { HitFinder } from './hits';

const selectRows = filteredQuery<Omit<ItemRow, 'entry'> & { availableCopies: number; totalCopies: number }>(
  ({ atLibraries }, keys) => sql`
    select items.key, id, title, subtitle, authors, publisher, year, isbn, type, "coverUrl",
      format, language, audience, edition, series,
      count(status) as "totalCopies", count(*) filter (where status = 'available') as "availableCopies"
    from items left join copies on "itemKey" = items.key ${atLibraries}
    where items.key in (select cast(value as integer) from ${keys}) group by items.key`,
);

/** These items, in this order, with their copies counted at the finder's libraries. */
export async function readRows({ database, filterSql }: HitFinder, keys: readonly number[]): Promise<SearchRow[]> {
  if (keys.length === 0) return [];
  const rows = await selectRows(database.read, filterSql, keys);
  // Spreading each row into a new object would cost a twentieth of a search.
  return rows
    .sort((a, b) => keys.indexOf(a.key) - keys.indexOf(b.key))
    .map((row) =>
      Object.assign(toCatalogItem(row), { availableCopies: row.availableCopies, totalCopies: row.totalCopies }),
    );
}
