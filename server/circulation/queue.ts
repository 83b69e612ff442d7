import type { CopyStatus } from '../../contract/rules/vocabulary';
import { addDays, dateIn, spokenDate } from '../city/calendar';
import { cityToday, readCity } from '../city/city';
import { readLibrary } from '../city/libraries';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import type { ReservationRow } from '../db/tables';
import { sendMessage } from '../messages/messages';

export async function setCopyStatus(
  transaction: Queries,
  key: number,
  status: CopyStatus,
  dueDate?: string,
): Promise<void> {
  await transaction
    .updateTable('copies')
    .set({ status, dueDate: dueDate ?? null })
    .where('key', '=', key)
    .execute();
}

async function setAside(transaction: Queries, now: Date, reservation: ReservationRow, copyKey: number): Promise<void> {
  const { timeZone, pickupDays } = await readCity(transaction);
  const library = await readLibrary(transaction, reservation.libraryId);
  const pickupBy = addDays(dateIn(timeZone, now), pickupDays);
  await setCopyStatus(transaction, copyKey, 'reserved');
  await transaction
    .updateTable('reservations')
    .set({ state: 'ready', copyKey, pickupBy })
    .where('id', '=', reservation.id)
    .execute();
  await sendMessage(transaction, now, {
    cardNo: reservation.cardNo,
    title: `Ready to collect: ${reservation.title}`,
    body: `“${reservation.title}” is waiting for you at ${library.name}. Collect it by ${spokenDate(pickupBy)}, and bring your card.`,
    reservationId: reservation.id,
  });
}

/** Sets each available copy of these items aside for the first in its library's queue. */
export async function offerCopies(transaction: Queries, now: Date, itemIds: readonly string[]): Promise<void> {
  if (itemIds.length === 0) return;
  const pairs = await transaction
    .selectFrom('reservations')
    .innerJoin('items', 'items.id', 'reservations.itemId')
    .innerJoin('copies', (join) =>
      join.onRef('copies.itemKey', '=', 'items.key').onRef('copies.libraryId', '=', 'reservations.libraryId'),
    )
    .selectAll('reservations')
    .select('copies.key as freeCopyKey')
    .where('items.id', 'in', itemIds)
    .where('reservations.state', '=', 'waiting')
    .where('copies.status', '=', 'available')
    .orderBy('reservations.sequence')
    .orderBy('copies.key')
    .execute();
  const served = new Set<string>();
  const taken = new Set<number>();
  for (const { freeCopyKey, ...reservation } of pairs) {
    if (served.has(reservation.id) || taken.has(freeCopyKey)) continue;
    served.add(reservation.id);
    taken.add(freeCopyKey);
    await setAside(transaction, now, reservation, freeCopyKey);
  }
}

/** Puts a copy back on the shelf, or aside for whoever is next. */
export async function releaseCopy(transaction: Queries, now: Date, copyKey: number): Promise<void> {
  await setCopyStatus(transaction, copyKey, 'available');
  const copy = await transaction
    .selectFrom('copies')
    .innerJoin('items', 'items.key', 'copies.itemKey')
    .select('items.id')
    .where('copies.key', '=', copyKey)
    .executeTakeFirstOrThrow();
  await offerCopies(transaction, now, [copy.id]);
}

export async function closeReservation(
  transaction: Queries,
  id: string,
  state: 'collected' | 'cancelled' | 'expired',
): Promise<void> {
  await transaction.updateTable('reservations').set({ state, copyKey: null }).where('id', '=', id).execute();
}

async function lapsedReservations(queries: Queries, now: Date): Promise<(ReservationRow & { copyKey: number })[]> {
  return queries
    .selectFrom('reservations')
    .selectAll()
    .where('state', '=', 'ready')
    .where('pickupBy', '<', await cityToday(queries, now))
    .orderBy('pickupBy')
    .$narrowType<{ copyKey: number }>()
    .execute();
}

/** Ends reservations whose last pickup day has passed. On most calls there is none, and nothing is written. */
export async function expireLapsedReservations({ database, now }: Context): Promise<void> {
  if ((await lapsedReservations(database.read, now())).length === 0) return;
  await database.write(async (transaction) => {
    for (const { id, cardNo, title, copyKey } of await lapsedReservations(transaction, now())) {
      await closeReservation(transaction, id, 'expired');
      await sendMessage(transaction, now(), {
        cardNo,
        title: `Reservation expired: ${title}`,
        body: `“${title}” was not collected in time, so we no longer hold it for you. You are welcome to borrow or reserve it again.`,
        reservationId: id,
      });
      await releaseCopy(transaction, now(), copyKey);
    }
  });
}
