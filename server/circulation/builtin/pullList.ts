import type { ErrandRow } from '../../../contract/schemas/circulation';
import { readLibrary } from '../../city/libraries';
import type { Errand } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';
import { withoutNulls } from '../../db/rows';
import { setCopies } from './copies';
import { freeCopies, isToPull, matchWithQueues } from './matching';

/**
 * Keeps as many of these titles' shelved copies for staff to fetch as members wait for, and frees the rest. Such a copy
 * shows as reserved, so that nobody travels for it, but only the desk's scan makes a reservation ready. Returns how many it added.
 */
export async function fillPullList(transaction: Queries, itemIds: readonly string[]): Promise<number> {
  if (itemIds.length === 0) return 0;
  const matches = await matchWithQueues(transaction, await freeCopies(transaction, itemIds));
  const toPull = matches.filter(({ copy, reservation }) => reservation && !isToPull(copy));
  const toFree = matches.filter(({ copy, reservation }) => !reservation && isToPull(copy));
  await setCopies(
    transaction,
    toPull.map(({ copy }) => copy.key),
    { status: 'reserved', errand: 'pull' },
  );
  await setCopies(
    transaction,
    toFree.map(({ copy }) => copy.key),
    { status: 'available' },
  );
  return toPull.length;
}

/** Whether the member is one of those for whom this title's copies are on the library's pull list. */
export async function isPulledFor(
  queries: Queries,
  cardNo: string,
  itemId: string,
  libraryId: string,
): Promise<boolean> {
  const matches = await matchWithQueues(queries, await freeCopies(queries, [itemId]));
  return matches.some(({ reservation }) => reservation?.cardNo === cardNo && reservation.libraryId === libraryId);
}

/** In the order of the shelves. A scan takes a copy off either list. */
export async function listErrands(queries: Queries, errand: Errand, libraryId?: string): Promise<ErrandRow[]> {
  if (libraryId !== undefined) await readLibrary(queries, libraryId);
  const rows = await queries
    .selectFrom('copies')
    .innerJoin('items', 'items.key', 'copies.itemKey')
    .select(['items.id as itemId', 'title', 'libraryId', 'barcode', 'callNo', 'location'])
    .where((where) => where.and({ errand, libraryId }))
    .orderBy('libraryId')
    .orderBy(({ fn, val }) => fn.coalesce('location', val('')))
    .orderBy(({ fn, val }) => fn.coalesce('callNo', val('')))
    .orderBy('copies.key')
    .execute();
  return rows.map(withoutNulls);
}
