import { setImmediate as yieldToRequests } from 'node:timers/promises';

import type { SelectQueryBuilder } from 'kysely';

import { addDays } from '../../city/calendar';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import { lastPickupDay } from '../../city/openDays';
import type { Context } from '../../context';
import type { Queries } from '../../db/database';
import type { ReservationRow, Tables } from '../../db/tables';
import { sendMessages, type SystemMessage } from '../../messages/messages';
import { closeReservations } from './queue';
import { withTitles } from './titles';

export const RESERVATIONS_PER_BATCH = 100;

type Ready = ReservationRow & { copyKey: number; pickupBy: string };

function ready(queries: Queries): SelectQueryBuilder<Tables, 'reservations', Ready> {
  return queries.selectFrom('reservations').selectAll().where('state', '=', 'ready').$castTo<Ready>();
}

/** Moves the last day of those that a closure has cut short, tells their members, and returns the others. */
async function extend(transaction: Queries, now: Date, reservations: readonly Ready[]): Promise<Ready[]> {
  const { pickupDays } = await readCity(transaction);
  const extended = new Set<string>();
  for (const library of await listLibraries(transaction)) {
    const here = reservations.filter(({ libraryId }) => libraryId === library.id);
    // Format 1 did not keep the day on which a reservation became ready.
    const startOf = ({ readyOn, pickupBy }: Ready): string => readyOn ?? addDays(pickupBy, -pickupDays);
    for (const readyOn of new Set(here.map(startOf))) {
      const pickupBy = lastPickupDay(library, readyOn, pickupDays);
      const cutShort = here.filter((one) => startOf(one) === readyOn && one.pickupBy < pickupBy);
      if (cutShort.length === 0) continue;
      const ids = cutShort.map(({ id }) => id);
      await transaction.updateTable('reservations').set({ readyOn, pickupBy }).where('id', 'in', ids).execute();
      const messages = (await withTitles(transaction, cutShort)).map(({ id, cardNo, title }): SystemMessage => ({
        cardNo,
        news: { kind: 'extended', title, library: library.name, pickupBy },
        reservationId: id,
      }));
      await sendMessages(transaction, now, messages);
      for (const id of ids) extended.add(id);
    }
  }
  return reservations.filter(({ id }) => !extended.has(id));
}

/** Call after closed dates or hours have changed, at one library or all. A last day that a member was given never moves earlier. */
export async function extendPickupDays({ database, now }: Context, libraryId?: string): Promise<void> {
  for (let last: number | undefined = 0; last !== undefined; await yieldToRequests()) {
    const after: number = last;
    last = await database.write(async (transaction) => {
      const rows = await ready(transaction)
        .where((where) => where.and({ libraryId }))
        .where('sequence', '>', after)
        .orderBy('sequence')
        .limit(RESERVATIONS_PER_BATCH)
        .execute();
      await extend(transaction, now(), rows);
      return rows[RESERVATIONS_PER_BATCH - 1]?.sequence;
    });
  }
}

export function pastTheirDay(queries: Queries, today: string): Promise<Ready[]> {
  return ready(queries).where('pickupBy', '<', today).orderBy('pickupBy').limit(RESERVATIONS_PER_BATCH).execute();
}

/** Ends those of `pastTheirDay` that no closure has given more time. */
export async function expire(transaction: Queries, now: Date, past: readonly ReservationRow[]): Promise<void> {
  const lapsed = await withTitles(transaction, await extend(transaction, now, past as Ready[]));
  if (lapsed.length === 0) return;
  const messages = lapsed.map(({ id, cardNo, title }): SystemMessage => ({
    cardNo,
    news: { kind: 'expired', title },
    reservationId: id,
  }));
  await sendMessages(transaction, now, messages);
  await closeReservations(transaction, now, lapsed, 'expired');
}
