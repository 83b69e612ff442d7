import type { CatalogItem } from '../../contract/schemas/catalogue';
import type { ForLaterRow } from '../../contract/schemas/forLater';
import { groupBy } from '../catalogue/groupBy';
import { toCatalogItem } from '../catalogue/items';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import type { ForLaterEntryRow } from '../db/tables';

/** Search rows for a list's entries, in their order. With `libraryIds`, only those libraries' copies count. */
export async function describeEntries(
  { engine, read }: Database,
  entries: readonly ForLaterEntryRow[],
  libraryIds: readonly string[] = [],
): Promise<ForLaterRow[]> {
  const ids = entries.map(({ itemId }) => itemId);
  const saved = read.selectFrom('items').where('items.id', 'in', sqlList(engine, 'text', ids));
  const [items, shelves, confirmations] = await Promise.all([
    saved.selectAll().execute(),
    saved
      .innerJoin('copies', 'itemKey', 'items.key')
      .$if(libraryIds.length > 0, (copies) => copies.where('libraryId', 'in', sqlList(engine, 'text', libraryIds)))
      .select(({ fn }) => [
        'items.id',
        'libraryId',
        fn.countAll<number>().as('total'),
        fn.countAll<number>().filterWhere('status', '=', 'available').as('available'),
      ])
      .groupBy(['items.id', 'libraryId'])
      .orderBy('libraryId')
      .execute(),
    saved
      .innerJoin('records', 'itemKey', 'items.key')
      .innerJoin('remoteRecords as remote', (join) =>
        join.onRef('remote.source', '=', 'records.source').onRef('remote.controlNumber', '=', 'records.controlNumber'),
      )
      .select(({ fn }) => ['items.id', fn.min('confirmedAt').as('confirmedAt')])
      .groupBy('items.id')
      .execute(),
  ]);
  const itemsById = new Map(items.map((item) => [item.id, item]));
  const shelvesOf = groupBy(shelves, ({ id }) => id);
  const confirmedAt = new Map(confirmations.map((row) => [row.id, row.confirmedAt]));

  return entries.map(({ itemId, description }) => {
    const item = itemsById.get(itemId);
    const held = shelvesOf(itemId);
    return {
      ...(item ? toCatalogItem(item) : { ...(JSON.parse(description) as CatalogItem), unlisted: true }),
      availableCopies: held.reduce((sum, { available }) => sum + available, 0),
      totalCopies: held.reduce((sum, { total }) => sum + total, 0),
      onShelfAt: held.filter(({ available }) => available > 0).map(({ libraryId }) => libraryId),
      confirmedAt: confirmedAt.get(itemId),
    };
  });
}
