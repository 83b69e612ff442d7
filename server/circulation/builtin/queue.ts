import { sql } from 'kysely';

import { dateIn } from '../../city/calendar';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { lastPickupDay } from '../../city/openDays';
import type { Queries } from '../../db/database';
import type { ReservationRow } from '../../db/tables';
import { sendMessages } from '../../messages/messages';
import { lyingAt, setCopies, unclaimed } from './copies';
import { type DeskCopy, deskCopies, type Match, matchWithQueues, placeOf } from './matching';
import { fillPullList } from './pullList';

/** Makes each reservation ready at its pickup library, and tells its member. Give it a few hundred at most. */
export async function setAside(transaction: Queries, now: Date, matches: readonly Match[]): Promise<void> {
  if (matches.length === 0) return;
  const { timeZone, pickupDays } = await readCity(transaction);
  const today = dateIn(timeZone, now);
  for (const library of await listLibraries(transaction)) {
    const here = matches.filter(([, { libraryId }]) => libraryId === library.id);
    if (here.length === 0) continue;
    const pickupBy = lastPickupDay(library, today, pickupDays);
    await setCopies(
      transaction,
      here.map(([copy]) => copy),
      (copy) => ({ status: 'reserved', awayAt: lyingAt(library.id, copy) }),
    );
    await sql`
        update reservations
        set state = 'ready', "readyOn" = ${today}, "pickupBy" = ${pickupBy},
          "copyKey" = cast(pair.column2 as integer), "sentCopyKey" = null
        from (values ${sql.join(here.map(([copy, { id }]) => sql`(${id}, ${copy.key})`))}) as pair
        where id = pair.column1
      `.execute(transaction);
    await sendMessages(
      transaction,
      now,
      here.map(([{ title }, { id, cardNo }]) => ({
        cardNo,
        news: { kind: 'ready', title, library: library.name, pickupBy },
        reservationId: id,
      })),
    );
  }
}

/** The matches that need no journey, in each queue up to the first that does, so that nobody is passed over. */
export async function matchOnTheSpot(queries: Queries, copies: readonly DeskCopy[]): Promise<Match[]> {
  return (await matchWithQueues(queries, copies)).flatMap((matches) => {
    const firstToSend = matches.findIndex(([copy, { libraryId }]) => placeOf(copy) !== libraryId);
    return firstToSend < 0 ? matches : matches.slice(0, firstToSend);
  });
}

/** Leaves out a copy that its member has just borrowed. */
function stillKept(queries: Queries, keys: readonly number[]): Promise<DeskCopy[]> {
  const copies = deskCopies(queries).where('copies.key', 'in', keys);
  return copies.where('status', '=', 'reserved').orderBy('copies.key').execute();
}

/** Frees the copies that travel for these reservations. Their next scan decides where they go. */
export async function stopSending(transaction: Queries, reservations: readonly ReservationRow[]): Promise<void> {
  const keys = reservations.flatMap(({ sentCopyKey }) => sentCopyKey ?? []);
  if (keys.length === 0) return;
  await transaction.updateTable('reservations').set({ sentCopyKey: null }).where('sentCopyKey', 'in', keys).execute();
  await setCopies(transaction, await stillKept(transaction, keys), ({ awayAt }) => unclaimed(awayAt));
}

/** A copy on the hold shelf passes to the next member if they collect there, and otherwise waits for a scan. */
async function releaseFromHoldShelf(transaction: Queries, now: Date, keys: readonly number[]): Promise<void> {
  if (keys.length === 0) return;
  const copies = await stillKept(transaction, keys);
  await setCopies(transaction, copies, ({ awayAt }) => unclaimed(awayAt, 'reshelve'));
  await setAside(transaction, now, await matchOnTheSpot(transaction, copies));
}

/** Ends open reservations, and passes on the copies that were kept for them. Give it a few hundred at most. */
export async function closeReservations(
  transaction: Queries,
  now: Date,
  reservations: readonly ReservationRow[],
  state: 'collected' | 'cancelled' | 'expired',
): Promise<void> {
  await stopSending(transaction, reservations);
  await transaction
    .updateTable('reservations')
    .set({ state, copyKey: null, pausedUntil: null })
    .where(
      'id',
      'in',
      reservations.map(({ id }) => id),
    )
    .execute();
  await releaseFromHoldShelf(
    transaction,
    now,
    reservations.flatMap(({ copyKey }) => copyKey ?? []),
  );
  await fillPullList(
    transaction,
    reservations.map(({ itemId }) => itemId),
  );
}
