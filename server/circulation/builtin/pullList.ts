import { setImmediate as yieldToRequests } from 'node:timers/promises';

import type { ErrandRow } from '../../../contract/schemas/circulation';
import { requireLibrary } from '../../city/libraries';
import type { Context } from '../../context';
import type { Errand } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';
import { withoutNulls } from '../../db/rows';
import { setCopies, unclaimed } from './copies';
import { type DeskCopy, deskCopies, freeCopies, isClaimed, matchWithQueues, unserved } from './matching';

const TITLES_PER_BATCH = 50;

/**
 * Claims as many of these titles' free copies for staff to fetch as members wait for, and frees the rest. Such a copy
 * shows as reserved, so that nobody travels for it, but only the desk's scan makes a reservation ready. One that is on
 * a hold shelf stays on the reshelve list, which says where to find it. Returns how many it added.
 */
export async function fillPullList(transaction: Queries, itemIds: readonly string[]): Promise<number> {
  if (itemIds.length === 0) return 0;
  const copies = await freeCopies(transaction, itemIds);
  const wanted = new Set((await matchWithQueues(transaction, copies)).flat().map(([copy]) => copy));
  const toClaim = copies.filter((copy) => wanted.has(copy) && !isClaimed(copy));
  const toFree = copies.filter((copy) => !wanted.has(copy) && isClaimed(copy));
  await setCopies(transaction, toClaim, ({ errand, awayAt }) => ({
    status: 'reserved',
    errand: errand ?? 'pull',
    awayAt,
  }));
  await setCopies(transaction, toFree, ({ errand, awayAt }) =>
    unclaimed(awayAt, errand === 'reshelve' ? errand : undefined),
  );
  return toClaim.length;
}

/** For a library that may no longer be able to send its copies, so that others take their place. */
export async function refillPullListOf(transaction: Queries, libraryId: string): Promise<void> {
  const copies = deskCopies(transaction).where('errand', 'is not', null).where('libraryId', '=', libraryId);
  await fillPullList(
    transaction,
    (await copies.execute()).filter(isClaimed).map(({ itemId }) => itemId),
  );
}

/** Call after `transfers` has changed, and with it the copies that can serve each queue. */
export async function refillPullLists({ database }: Context): Promise<void> {
  const awaited = await unserved(database.read).select('itemId').distinct().execute();
  const itemIds = awaited.map(({ itemId }) => itemId);
  for (let at = 0; at < itemIds.length; at += TITLES_PER_BATCH) {
    await database.write((transaction) => fillPullList(transaction, itemIds.slice(at, at + TITLES_PER_BATCH)));
    await yieldToRequests();
  }
}

/** Whether lending this copy, which is held for nobody, would put the member before others who wait for it. */
export async function jumpsQueue(queries: Queries, cardNo: string, copy: DeskCopy): Promise<boolean> {
  if (!isClaimed(copy) && copy.awayAt === null) return false;
  const others = (await freeCopies(queries, [copy.itemId])).filter(({ key }) => key !== copy.key);
  const [itsQueue = []] = await matchWithQueues(queries, [copy, ...others]);
  return itsQueue.length > 0 && itsQueue.every(([, reservation]) => reservation.cardNo !== cardNo);
}

/** In the order of the shelves, by the library at which they lie. A scan takes a copy off either list. */
export async function listErrands(queries: Queries, errand: Errand, libraryId?: string): Promise<ErrandRow[]> {
  if (libraryId !== undefined) await requireLibrary(queries, libraryId);
  const errands = queries
    .selectFrom('copies')
    .innerJoin('items', 'items.key', 'copies.itemKey')
    .select(['copies.key', 'items.id as itemId', 'title', 'barcode', 'callNo', 'location'])
    .select(({ fn }) => fn.coalesce('awayAt', 'libraryId').as('libraryId'))
    .where('errand', '=', errand);
  const rows = await queries
    .selectFrom(errands.as('errands'))
    .select(['itemId', 'title', 'libraryId', 'barcode', 'callNo', 'location'])
    .where((where) => where.and({ libraryId }))
    .orderBy('libraryId')
    .orderBy(({ fn, val }) => fn.coalesce('location', val('')))
    .orderBy(({ fn, val }) => fn.coalesce('callNo', val('')))
    .orderBy('key')
    .execute();
  return rows.map(withoutNulls);
}
