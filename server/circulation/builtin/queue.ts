import { sql } from 'kysely';

import { dateIn, spokenDate } from '../../city/calendar';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { lastPickupDay } from '../../city/openDays';
import type { Queries } from '../../db/database';
import { sendMessages } from '../../messages/messages';
import { setCopies } from './copies';
import { type FreeCopy, freeCopies, isToPull, matchWithQueues, type Waiting } from './matching';
import { fillPullList } from './pullList';

async function setAside(transaction: Queries, now: Date, pairs: [FreeCopy, Waiting][]): Promise<void> {
  const { timeZone, pickupDays } = await readCity(transaction);
  const today = dateIn(timeZone, now);
  for (const library of await listLibraries(transaction)) {
    const here = pairs.filter(([copy]) => copy.libraryId === library.id);
    if (here.length === 0) continue;
    const pickupBy = lastPickupDay(library, today, pickupDays);
    const advice = `is waiting for you at ${library.name}. Collect it by ${spokenDate(pickupBy)}, and bring your card.`;
    await setCopies(
      transaction,
      here.map(([copy]) => copy.key),
      { status: 'reserved' },
    );
    await sql`
        update reservations
        set state = 'ready', "readyOn" = ${today}, "pickupBy" = ${pickupBy}, "copyKey" = cast(pair.column2 as integer)
        from (values ${sql.join(here.map(([copy, { id }]) => sql`(${id}, ${copy.key})`))}) as pair
        where id = pair.column1
      `.execute(transaction);
    await sendMessages(
      transaction,
      now,
      here.map(([{ title }, { id, cardNo }]) => ({
        cardNo,
        title: `Ready to collect: ${title}`,
        body: `“${title}” ${advice}`,
        reservationId: id,
      })),
    );
  }
}

/**
 * Frees copies that staff have in hand or on the hold shelf. Each is set aside for the first in its library's queue,
 * and otherwise is available, with `errand` left for staff to do. Give it a few hundred at most.
 */
export async function releaseCopies(
  transaction: Queries,
  now: Date,
  released: readonly { copyKey: number; itemId: string }[],
  errand?: 'reshelve',
): Promise<void> {
  const keys = released.map(({ copyKey }) => copyKey);
  await setCopies(transaction, keys, { status: 'available', errand });
  const itemIds = released.map(({ itemId }) => itemId);
  const copies = await freeCopies(transaction, itemIds);
  const matches = await matchWithQueues(
    transaction,
    copies.filter(({ key }) => keys.includes(key)),
  );
  const pairs = matches.flatMap(({ copy, reservation }): [FreeCopy, Waiting][] =>
    reservation ? [[copy, reservation]] : [],
  );
  if (pairs.length > 0) await setAside(transaction, now, pairs);
  if (copies.some(isToPull)) await fillPullList(transaction, itemIds);
}

export async function closeReservations(
  transaction: Queries,
  ids: readonly string[],
  state: 'collected' | 'cancelled' | 'expired',
): Promise<void> {
  await transaction.updateTable('reservations').set({ state, copyKey: null }).where('id', 'in', ids).execute();
}
