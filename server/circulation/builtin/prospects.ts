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

type Prospect = Pick<Reservation, 'queuePos' | 'inTransit' | 'paused' | 'expectedBy' | 'canChange'>;

/** How many stand before a reservation in its queue, and how many of those are paused. */
interface Ahead {
  ahead: number;
  paused: number;
}

async function countAhead(
  queries: Queries,
  scope: QueueScope,
  rows: readonly ReservationRow[],
): Promise<Map<string, Ahead>> {
  const citywide = rows.map(({ itemId }) => itemId).filter((itemId) => scope.isCitywide(itemId));
  const counts = await queries
    .selectFrom('reservations as own')
    .select(({ selectFrom, or, eb }) => {
      const inItsQueue = or([
        eb('own.libraryId', '=', sql.ref<string>('ahead.libraryId')),
        ...(citywide.length > 0 ? [eb('own.itemId', 'in', citywide)] : []),
      ]);
      const ahead = selectFrom('reservations as ahead')
        .select(({ fn }) => fn.countAll<number>().as('count'))
        .where('ahead.state', '=', 'waiting')
        .whereRef('ahead.itemId', '=', 'own.itemId')
        .whereRef('ahead.sequence', '<', 'own.sequence')
        .where('ahead.sentCopyKey', 'is', null)
        .where(inItsQueue);
      return ['own.id', ahead.as('ahead'), ahead.where('ahead.pausedUntil', 'is not', null).as('paused')];
    })
    .where(
      'own.id',
      'in',
      rows.map(({ id }) => id),
    )
    .$castTo<Ahead & { id: string }>()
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
