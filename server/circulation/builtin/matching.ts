import type { SelectQueryBuilder } from 'kysely';

import { groupBy } from '../../catalogue/groupBy';
import { readQueueScope } from '../../catalogue/queueScope';
import type { CopyRow } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';
import type { ReservationRow, Tables } from '../../db/tables';

export type Waiting = Pick<ReservationRow, 'id' | 'cardNo' | 'itemId' | 'libraryId'>;
export type DeskCopy = CopyRow & { itemId: string; title: string };
export type Match = [copy: DeskCopy, reservation: Waiting];

export function deskCopies(queries: Queries): SelectQueryBuilder<Tables, 'items' | 'copies', DeskCopy> {
  return queries
    .selectFrom('items')
    .innerJoin('copies', 'copies.itemKey', 'items.key')
    .selectAll('copies')
    .select(['items.id as itemId', 'title']);
}

/** The reservations that a free copy could serve: not those that are paused, or have one on its way. */
export function unserved(queries: Queries): SelectQueryBuilder<Tables, 'reservations', object> {
  return queries
    .selectFrom('reservations')
    .where('state', '=', 'waiting')
    .where('sentCopyKey', 'is', null)
    .where('pausedUntil', 'is', null);
}

/** Whether the copy is kept for a queue until staff fetch and scan it. */
export function isClaimed({ status, errand }: DeskCopy): boolean {
  return status === 'reserved' && errand !== null;
}

export function placeOf({ awayAt, libraryId }: DeskCopy): string {
  return awayAt ?? libraryId;
}

/** The copies of these titles that could serve a queue: those on a shelf for nobody, with the claimed ones first. */
export async function freeCopies(queries: Queries, itemIds: readonly string[]): Promise<DeskCopy[]> {
  const copies = await deskCopies(queries)
    .where('items.id', 'in', itemIds)
    .where((where) => where.or([where('status', '=', 'available'), where('errand', 'is not', null)]))
    .execute();
  const rank = (copy: DeskCopy): number => (isClaimed(copy) ? 0 : copy.barcode === null ? 2 : 1);
  return copies.sort((a, b) => rank(a) - rank(b) || a.key - b.key);
}

/** A copy that already lies at a member's pickup library is theirs. The others are taken in their order. */
function matchFront(copies: readonly DeskCopy[], queue: readonly Waiting[]): Match[] {
  const front = queue.slice(0, copies.length);
  const lastFirst = copies.toReversed();
  const lyingAt = groupBy(lastFirst, placeOf);
  const local = front.map(({ libraryId }) => lyingAt(libraryId).pop());
  const taken = new Set(local);
  const others = lastFirst.filter((copy) => !taken.has(copy));
  return front.map((reservation, at) => [local[at] ?? (others.pop() as DeskCopy), reservation]);
}

/** Gives the copies to those at the front of the queues that they can serve. One list for each queue, in its order. */
export async function matchWithQueues(queries: Queries, copies: readonly DeskCopy[]): Promise<Match[][]> {
  if (copies.length === 0) return [];
  const waiting = await unserved(queries)
    .select(['id', 'cardNo', 'itemId', 'libraryId'])
    .where('itemId', 'in', [...new Set(copies.map(({ itemId }) => itemId))])
    .orderBy('sequence')
    .execute();
  const scope = await readQueueScope(queries, waiting);
  const waitingIn = groupBy(waiting, (reservation) => scope.queueOf(reservation));
  const copiesFor = groupBy(copies, (copy) => scope.queueServedBy(copy));
  const queues = new Set(copies.map((copy) => scope.queueServedBy(copy)));
  return [...queues].map((queue) => matchFront(copiesFor(queue), waitingIn(queue)));
}
