import { setImmediate as yieldToRequests } from 'node:timers/promises';

import { type SelectQueryBuilder, sql } from 'kysely';

import { addDays } from '../../city/calendar';
import { cityToday } from '../../city/city';
import type { Context } from '../../context';
import { compiledOnce } from '../../db/compiledOnce';
import type { Queries } from '../../db/database';
import type { ReservationRow, Tables } from '../../db/tables';
import { expire, pastTheirDay, RESERVATIONS_PER_BATCH } from './pickupDays';
import { fillPullList } from './pullList';
import { stopSending } from './queue';

/** A copy that no desk has scanned for this long has gone astray. */
const MOST_DAYS_IN_TRANSIT = 14;

interface Chore {
  find(queries: Queries, today: string): Promise<ReservationRow[]>;
  settle(transaction: Queries, now: Date, found: ReservationRow[]): Promise<void>;
}

function aBatch(queries: Queries): SelectQueryBuilder<Tables, 'reservations', ReservationRow> {
  return queries.selectFrom('reservations').selectAll().limit(RESERVATIONS_PER_BATCH);
}

function refill(transaction: Queries, reservations: readonly ReservationRow[]): Promise<unknown> {
  return fillPullList(
    transaction,
    reservations.map(({ itemId }) => itemId),
  );
}

const RESUMING: Chore = {
  find: (queries, today) => aBatch(queries).where('pausedUntil', '<=', today).execute(),
  async settle(transaction, _now, found) {
    const ids = found.map(({ id }) => id);
    await transaction.updateTable('reservations').set({ pausedUntil: null }).where('id', 'in', ids).execute();
    await refill(transaction, found);
  },
};

const EXPIRING: Chore = { find: pastTheirDay, settle: expire };

const REQUEUEING: Chore = {
  find: (queries, today) =>
    aBatch(queries)
      .where('sentCopyKey', 'is not', null)
      .where(
        ({ selectFrom }) => selectFrom('copies').select('checkedInOn').whereRef('key', '=', 'sentCopyKey'),
        '<',
        addDays(today, -MOST_DAYS_IN_TRANSIT),
      )
      .execute(),
  async settle(transaction, _now, found) {
    await stopSending(transaction, found);
    await refill(transaction, found);
  },
};

async function doChores({ database, now }: Context, chores: readonly Chore[]): Promise<void> {
  const today = await cityToday(database.read, now());
  for (const { find, settle } of chores) {
    while ((await find(database.read, today)).length > 0) {
      await database.write(async (transaction) => {
        const found = await find(transaction, today);
        if (found.length > 0) await settle(transaction, now(), found);
      });
      await yieldToRequests();
    }
  }
}

const selectNextDeadlines = compiledOnce((queries) =>
  queries.selectNoFrom(({ selectFrom, fn }) => [
    selectFrom('reservations')
      .select(fn.min<string | null>(sql.ref('pausedUntil')).as('day'))
      .where('pausedUntil', 'is not', null)
      .as('pausedUntil'),
    selectFrom('reservations')
      .select(fn.min<string | null>(sql.ref('pickupBy')).as('day'))
      .where('state', '=', sql.lit('ready'))
      .as('pickupBy'),
  ]),
);

/** Many requests ask, and the answer is nearly always no, so this takes as few queries as it can. */
async function isAnythingDue({ database, now }: Context): Promise<boolean> {
  const [{ pausedUntil, pickupBy } = {}] = await selectNextDeadlines(database.read);
  if (!pausedUntil && !pickupBy) return false;
  const today = await cityToday(database.read, now());
  return Boolean((pausedUntil && pausedUntil <= today) || (pickupBy && pickupBy < today));
}

/** Resumes pauses that are over, and only then ends reservations past their last day, whose copies may go to those. */
export async function catchUp(context: Context): Promise<void> {
  if (await isAnythingDue(context)) await doChores(context, [RESUMING, EXPIRING]);
}

/** Also gives their place back to members whose copy never arrived, which is too slow a check for every request. */
export function tendReservations(context: Context): Promise<void> {
  return doChores(context, [REQUEUEING, RESUMING, EXPIRING]);
}
