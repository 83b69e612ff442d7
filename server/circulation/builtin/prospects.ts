import { sql } from 'kysely';

import type { Reservation } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { groupBy } from '../../catalogue/groupBy';
import { type QueueScope, readQueueScope } from '../../catalogue/queueScope';
import { cityToday } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import type { Queries } from '../../db/database';
import type { ReservationRow } from '../../db/tables';
import { arrivalDay, turnDay } from './estimate';
import { deskCopies } from './matching';

export type Prospect = Pick<Reservation, 'queuePos' | 'inTransit' | 'paused' | 'expectedBy' | 'canChange'>;

/** How many stand before each reservation in its queue, and how many of those are paused. */
async function countAhead(
  queries: Queries,
  scope: QueueScope,
  rows: readonly ReservationRow[],
): Promise<Map<string, { ahead: number; paused: number }>> {
  const citywide = rows.map(({ itemId }) => itemId).filter((itemId) => scope.isCitywide(itemId));
  const counts = await queries
    .selectFrom('reservations as own')
    .innerJoin('reservations as ahead', 'ahead.itemId', 'own.itemId')
    .select(({ fn }) => [
      'own.id',
      fn.countAll<number>().as('ahead'),
      fn.count<number>('ahead.pausedUntil').as('paused'),
    ])
    .where(
      'own.id',
      'in',
      rows.map(({ id }) => id),
    )
    .where('ahead.state', '=', 'waiting')
    .where('ahead.sentCopyKey', 'is', null)
    .whereRef('ahead.sequence', '<', 'own.sequence')
    .where((where) =>
      where.or([
        where('ahead.libraryId', '=', sql.ref<string>('own.libraryId')),
        ...(citywide.length > 0 ? [where('own.itemId', 'in', citywide)] : []),
      ]),
    )
    .groupBy('own.id')
    .execute();
  return new Map(counts.map(({ id, ...count }) => [id, count]));
}

/** How each waiting reservation among these stands, by its id. */
export async function readProspects(
  queries: Queries,
  now: Date,
  rows: readonly ReservationRow[],
): Promise<Map<string, Prospect>> {
  const waiting = rows.filter(({ state }) => state === 'waiting');
  if (waiting.length === 0) return new Map();
  const scope = await readQueueScope(queries, waiting);
  const counts = await countAhead(queries, scope, waiting);
  const itemIds = waiting.map(({ itemId }) => itemId);
  const copies = await deskCopies(queries).where('items.id', 'in', itemIds).execute();
  const copiesFor = groupBy(copies, (copy) => scope.queueServedBy(copy));
  const libraries = new Map((await listLibraries(queries)).map((library) => [library.id, library]));
  const today = await cityToday(queries, now);

  function prospectOf(row: ReservationRow, pickup?: Library): Prospect {
    if (row.sentCopyKey !== null) {
      const sentOn = copies.find(({ key }) => key === row.sentCopyKey)?.checkedInOn ?? today;
      return { inTransit: true, canChange: true, expectedBy: pickup && arrivalDay(today, pickup, sentOn) };
    }
    const { ahead = 0, paused = 0 } = counts.get(row.id) ?? {};
    const queuePos = ahead + 1;
    if (row.pausedUntil !== null) return { queuePos, paused: true };
    const supply = { copies: copiesFor(scope.queueOf(row)), libraries };
    return { queuePos, expectedBy: pickup && turnDay(today, pickup, ahead - paused, supply) };
  }
  return new Map(waiting.map((row) => [row.id, prospectOf(row, libraries.get(row.libraryId))]));
}
