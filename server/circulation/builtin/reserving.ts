import { randomUUID } from 'node:crypto';

import { pickupBlock, type ReservationBlock } from '../../../contract/rules/reservation';
import type { Reservation, ReservationChange, ReservationInput } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { cityToday, readCity } from '../../city/city';
import { listLibraries, readLibrary } from '../../city/libraries';
import type { Queries } from '../../db/database';
import { nextSequence } from '../../db/rows';
import { readMember } from '../../members/members';
import { conflict, notFound, type Refusal } from '../../refusal';
import { notOffered } from '../circulation';
import { refused, refusePauseThatIsOver } from '../refusals';
import { deskCopies } from './matching';
import { fillPullList } from './pullList';
import { closeReservations, stopSending } from './queue';
import { openReservations, readReservation, readReservationRow } from './reservations';
import { refuseUnusableCard } from './standing';

const MAX_OPEN = 200;

const REFUSALS: Record<ReservationBlock, (library: Library, transfers: boolean) => Refusal> = {
  ownDesk: ({ name: library, phone }) =>
    phone ? conflict('own_desk.call', { library, phone }) : conflict('own_desk.ask', { library }),
  noLendableCopy: ({ name: library }, transfers) =>
    transfers ? conflict('no_lendable_copy.anywhere') : conflict('no_lendable_copy.there', { library }),
  copyAvailable: ({ name: library }) => conflict('copy_available', { library }),
};

async function refuseUnlessMemberMayReserve(queries: Queries, cardNo: string, itemId: string): Promise<void> {
  const open = await openReservations(queries, cardNo);
  if (open.some((reservation) => reservation.itemId === itemId)) {
    throw refused('already_reserved');
  }
  if (open.length >= MAX_OPEN) throw conflict('too_many_reservations.open', { count: MAX_OPEN });
  const loan = await queries
    .selectFrom('loans')
    .select('id')
    .where((where) => where.and({ cardNo, itemId }))
    .where('returnedAt', 'is', null)
    .executeTakeFirst();
  if (loan) throw refused('already_on_loan');
}

async function refuseUnlessCollectable(queries: Queries, itemId: string, library: Library): Promise<void> {
  const { transfers } = await readCity(queries);
  const copies = await deskCopies(queries).where('items.id', '=', itemId).execute();
  const block = pickupBlock(library, copies, { libraries: await listLibraries(queries), transfers });
  if (block) throw REFUSALS[block](library, transfers);
}

export async function reserve(
  transaction: Queries,
  now: Date,
  cardNo: string,
  { itemId, libraryId }: ReservationInput,
): Promise<Reservation> {
  const item = await transaction
    .selectFrom('items')
    .select(['title', 'type'])
    .where('id', '=', itemId)
    .executeTakeFirst();
  if (!item) throw notFound('title');
  const library = await readLibrary(transaction, libraryId);
  await refuseUnlessMemberMayReserve(transaction, cardNo, itemId);
  refuseUnusableCard(await readMember(transaction, cardNo), await cityToday(transaction, now));
  // With transfers, any of a title's copies may be sent for, and an e-book's cannot travel.
  if (item.type === 'ebook' && (await readCity(transaction)).transfers) throw refused('not_reservable');
  await refuseUnlessCollectable(transaction, itemId, library);

  const id = randomUUID();
  const sequence = await nextSequence(transaction, 'reservations');
  await transaction
    .insertInto('reservations')
    .values({
      id,
      sequence,
      cardNo,
      itemId,
      title: item.title,
      libraryId,
      createdAt: now.toISOString(),
      state: 'waiting',
    })
    .execute();
  await fillPullList(transaction, [itemId]);
  return readReservation(transaction, now, { cardNo, id });
}

export async function cancelReservation(
  transaction: Queries,
  now: Date,
  cardNo: string,
  id: string,
): Promise<Reservation> {
  const row = await readReservationRow(transaction, { cardNo, id });
  const { state } = row;
  if (state !== 'waiting' && state !== 'cancelled') throw conflict(`not_waiting.${state}`);
  await closeReservations(transaction, now, [row], 'cancelled');
  return readReservation(transaction, now, row);
}

/**
 * Pauses, resumes or moves a waiting reservation, which keeps its place. A copy on its way follows a move at its next
 * scan, and is given up by a pause. Asking for what already holds changes nothing.
 */
export async function changeReservation(
  transaction: Queries,
  now: Date,
  cardNo: string,
  id: string,
  change: ReservationChange,
): Promise<Reservation> {
  const row = await readReservationRow(transaction, { cardNo, id });
  const { libraryId = row.libraryId, pausedUntil = row.pausedUntil } = change;
  const isMoved = libraryId !== row.libraryId;
  refusePauseThatIsOver(change, await cityToday(transaction, now));
  if (change.libraryId !== undefined && !(await readCity(transaction)).transfers) throw notOffered();
  if (row.state !== 'waiting' && (isMoved || pausedUntil !== null)) throw refused('not_changeable');
  if (isMoved) await refuseUnlessCollectable(transaction, row.itemId, await readLibrary(transaction, libraryId));

  if (pausedUntil !== null) await stopSending(transaction, [row]);
  await transaction.updateTable('reservations').set({ libraryId, pausedUntil }).where('id', '=', id).execute();
  await fillPullList(transaction, [row.itemId]);
  return readReservation(transaction, now, row);
}
