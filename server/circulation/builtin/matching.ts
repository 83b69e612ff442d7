import { groupBy } from '../../catalogue/groupBy';
import type { CopyRow } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';
import type { ReservationRow } from '../../db/tables';

export type Waiting = Pick<ReservationRow, 'id' | 'cardNo' | 'itemId' | 'libraryId'>;
export type FreeCopy = Pick<CopyRow, 'key' | 'libraryId' | 'errand'> & { itemId: string; title: string };

export interface Match {
  copy: FreeCopy;
  /** Undefined for a copy that nobody waits for. */
  reservation?: Waiting;
}

export function isToPull({ errand }: FreeCopy): boolean {
  return errand === 'pull';
}

/** The copies of these titles that could serve a queue: those on the shelf, with the ones on the pull list first. */
export function freeCopies(queries: Queries, itemIds: readonly string[]): Promise<FreeCopy[]> {
  return queries
    .selectFrom('items')
    .innerJoin('copies', 'copies.itemKey', 'items.key')
    .select(['copies.key', 'libraryId', 'errand', 'items.id as itemId', 'title'])
    .where('items.id', 'in', itemIds)
    .where((where) => where.or([where('status', '=', 'available'), where('errand', '=', 'pull')]))
    .orderBy((order) =>
      order.case().when('errand', '=', 'pull').then(0).when('barcode', 'is', null).then(2).else(1).end(),
    )
    .orderBy('copies.key')
    .execute();
}

/** Gives each copy, in order, to the next member in its library's queue for its title. */
export async function matchWithQueues(queries: Queries, copies: readonly FreeCopy[]): Promise<Match[]> {
  if (copies.length === 0) return [];
  const lastFirst = await queries
    .selectFrom('reservations')
    .select(['id', 'cardNo', 'itemId', 'libraryId'])
    .where('state', '=', 'waiting')
    .where('itemId', 'in', [...new Set(copies.map(({ itemId }) => itemId))])
    .orderBy('sequence', 'desc')
    .execute();
  const queueOf = ({ itemId, libraryId }: Waiting | FreeCopy): string => `${libraryId},${itemId}`;
  const waitingIn = groupBy(lastFirst, queueOf);
  return copies.map((copy) => ({ copy, reservation: waitingIn(queueOf(copy)).pop() }));
}
