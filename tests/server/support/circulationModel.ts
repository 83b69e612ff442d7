import { expect } from 'vitest';

import { listErrands } from '../../../server/circulation/builtin/pullList';
import { listDeskReservations } from '../../../server/circulation/builtin/reservations';
import { cityToday, readCity } from '../../../server/city/city';
import type { Queries } from '../../../server/db/database';

export type Snapshot = Awaited<ReturnType<typeof readTitle>>;

/** What the tables hold of one title. `arrivals` is the order in which its reservations were really made. */
export async function readTitle(queries: Queries, now: Date, itemId: string, arrivals: string[]) {
  const copies = await queries.selectFrom('copies').selectAll().where('barcode', 'like', `${itemId}-%`).execute();
  const loans = await queries.selectFrom('loans').selectAll().where('itemId', '=', itemId).execute();
  const stored = await queries.selectFrom('reservations').selectAll().where('itemId', '=', itemId).execute();
  const reservations = stored.toSorted((a, b) => arrivals.indexOf(a.id) - arrivals.indexOf(b.id));
  const waiting = reservations.filter(({ state }) => state === 'waiting');
  const isOneQueue =
    (await readCity(queries)).transfers ||
    waiting.some((each) => !copies.some(({ libraryId }) => libraryId === each.libraryId));
  const inLine = waiting.filter(({ sentCopyKey }) => sentCopyKey === null);
  return {
    itemId,
    today: await cityToday(queries, now),
    copies,
    loans,
    reservations,
    inLine,
    unserved: inLine.filter(({ pausedUntil }) => pausedUntil === null),
    sharesQueue: (one, other) => isOneQueue || one.libraryId === other.libraryId,
  };
}

const copyOf = (reservation) => reservation.copyKey ?? reservation.sentCopyKey;

/** Whoever was given a copy between the two snapshots was first among those who wanted one. */
export function expectServedInTurn(before: Snapshot, after: Snapshot) {
  for (const [at, served] of after.reservations.entries()) {
    if (copyOf(served) === null || copyOf(served) === copyOf(before.reservations[at] ?? {})) continue;
    expect(served.pausedUntil).toBeNull();
    const passedOver = after.reservations.slice(0, at).filter((each) => after.unserved.includes(each));
    expect(passedOver.filter((each) => before.sharesQueue(each, served))).toEqual([]);
  }
}

/** `whereabouts` is where each copy physically is, by what the desks did and were told: a library, a van or a home. */
export async function expectSound(queries: Queries, now: Date, title: Snapshot, whereabouts: Map<string, string>) {
  const { copies, loans, reservations, inLine, unserved, sharesQueue, today } = title;
  const errands = [...(await listErrands(queries, 'pull')), ...(await listErrands(queries, 'reshelve'))];
  const isClaimed = ({ status, errand }) => status === 'reserved' && errand !== null;

  for (const copy of copies) {
    const place = whereabouts.get(copy.barcode) ?? copy.libraryId;
    const promises = reservations.filter((each) => copyOf(each) === copy.key);
    expect(loans.filter(({ copyKey }) => copyKey === copy.key)).toHaveLength(copy.status === 'onLoan' ? 1 : 0);
    expect(copy.status === 'onLoan').toBe(place === 'a home');
    expect(promises).toHaveLength(copy.status === 'reserved' && !isClaimed(copy) ? 1 : 0);
    if (copy.status === 'available') expect(place).toBe(copy.libraryId);
    for (const { state, libraryId } of promises) expect(place).toBe(state === 'ready' ? libraryId : 'a van');
    for (const errand of errands.filter(({ barcode }) => barcode === copy.barcode))
      expect(place).toBe(errand.libraryId);

    // Staff fetch one copy for each member who wants one, as far as copies go, and no more.
    const wanting = unserved.filter((each) => sharesQueue(each, copy)).length;
    const claimed = copies.filter((each) => sharesQueue(each, copy) && isClaimed(each)).length;
    expect(claimed).toBeLessThanOrEqual(wanting);
    if (copy.status === 'available') expect(claimed).toBe(wanting);
  }

  const shown = (await listDeskReservations(queries, now, { page: 1, state: 'waiting' })).items;
  for (const [at, each] of inLine.entries()) {
    const ahead = inLine.slice(0, at).filter((other) => sharesQueue(other, each));
    expect(shown.find(({ id }) => id === each.id)?.queuePos).toBe(ahead.length + 1);
  }
  expect(reservations.filter(({ state, pickupBy }) => state === 'ready' && pickupBy < today)).toEqual([]);
  expect(reservations.filter(({ pausedUntil }) => pausedUntil !== null && pausedUntil <= today)).toEqual([]);
}
