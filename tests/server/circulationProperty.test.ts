import fc from 'fast-check';
import { expect, test } from 'vitest';

import { checkIn, checkOut } from '../../server/circulation/builtin/desk';
import { expireLapsedReservations } from '../../server/circulation/builtin/pickupDays';
import { cancelReservation, listReservations, reserve } from '../../server/circulation/builtin/reservations';
import { Refusal } from '../../server/refusal';
import { openTestCity, type TestCity } from './support/testCity';

const CARDS = ['100001', '100002', '100003', '100004', '100005', '100006'];
const COPY_LIBRARIES = ['central', 'central', 'riverside'];

const card = fc.constantFrom(...CARDS);
const copy = fc.nat(COPY_LIBRARIES.length - 1);
const action = fc.oneof(
  { weight: 4, arbitrary: fc.record({ kind: fc.constant('lend'), card, copy }) },
  { weight: 5, arbitrary: fc.record({ kind: fc.constant('reserve'), card, copy }) },
  { weight: 2, arbitrary: fc.record({ kind: fc.constant('return'), copy }) },
  { weight: 1, arbitrary: fc.record({ kind: fc.constant('cancel'), card }) },
  { weight: 1, arbitrary: fc.record({ kind: fc.constant('wait'), days: fc.integer({ min: 1, max: 12 }) }) },
);
/** The actions of one step run at once. */
const steps = fc.array(fc.array(action, { minLength: 1, maxLength: 3 }), { minLength: 20, maxLength: 30 });

async function perform({ context, database, clock }: TestCity, itemId: string, step, arrivals: string[]) {
  if (step.kind === 'wait') {
    clock.advanceDays(step.days);
    return expireLapsedReservations(context);
  }
  const barcode = `${itemId}-${step.copy}`;
  await database
    .write(async (transaction) => {
      if (step.kind === 'lend') await checkOut(transaction, clock.now, { cardNo: step.card, barcode });
      if (step.kind === 'return') await checkIn(transaction, clock.now, barcode);
      if (step.kind === 'reserve') {
        arrivals.push(
          (await reserve(transaction, clock.now, step.card, { itemId, libraryId: COPY_LIBRARIES[step.copy] })).id,
        );
      }
      if (step.kind === 'cancel') {
        const latest = (await listReservations(transaction, step.card)).find((each) => each.itemId === itemId);
        if (latest) await cancelReservation(transaction, step.card, latest.id);
      }
    })
    .catch((error) => expect(error).toBeInstanceOf(Refusal));
}

async function expectSound({ database: { read }, clock }: TestCity, itemId: string, arrivals: string[]) {
  const copies = await read.selectFrom('copies').selectAll().where('barcode', 'like', `${itemId}-%`).execute();
  const loans = await read
    .selectFrom('loans')
    .selectAll()
    .where('itemId', '=', itemId)
    .where('returnedAt', 'is', null)
    .execute();
  const stored = await read.selectFrom('reservations').selectAll().where('itemId', '=', itemId).execute();
  const reservations = stored.toSorted((a, b) => arrivals.indexOf(a.id) - arrivals.indexOf(b.id));
  const shown = (await Promise.all(CARDS.map((cardNo) => listReservations(read, cardNo)))).flat();

  for (const { key, status } of copies) {
    expect(loans.filter((loan) => loan.copyKey === key)).toHaveLength(status === 'onLoan' ? 1 : 0);
    expect(reservations.filter((each) => each.copyKey === key)).toHaveLength(status === 'reserved' ? 1 : 0);
  }
  for (const libraryId of new Set(COPY_LIBRARIES)) {
    const queue = reservations.filter((each) => each.libraryId === libraryId);
    const waiting = queue.filter((each) => each.state === 'waiting');
    expect(waiting.map(({ id }) => shown.find((each) => each.id === id)?.queuePos)).toEqual(
      waiting.map((_, at) => at + 1),
    );
    if (waiting.length === 0) continue;
    const servedOutOfTurn = queue.slice(queue.indexOf(waiting[0])).filter((each) => each.pickupBy !== null);
    expect(servedOutOfTurn).toEqual([]);
    expect(copies.filter((each) => each.libraryId === libraryId && each.status === 'available')).toEqual([]);
  }
  const dayBefore = new Date(clock.now.getTime() - 86_400_000).toISOString().slice(0, 10);
  expect(reservations.filter((each) => each.state === 'ready' && String(each.pickupBy) <= dayBefore)).toEqual([]);
  return reservations.map((each) => each.state);
}

test('random lending, returning, reserving, cancelling and waiting never lends a copy twice or jumps a queue', async () => {
  const city = await openTestCity({
    libraries: { central: { name: 'C', lat: 0, lng: 0, loanLimit: 1000 }, riverside: { name: 'R', lat: 0, lng: 0 } },
  });
  for (const cardNo of CARDS)
    await city.staff.put(`/staff/members/${cardNo}`, { name: cardNo, homeLibraryId: 'central' });
  const statesSeen = new Set<string>();
  let run = 0;

  await fc.assert(
    fc.asyncProperty(steps, async (script) => {
      const itemId = `run${run++}`;
      const arrivals: string[] = [];
      await city.addItem(itemId, {
        holdings: COPY_LIBRARIES.map((libraryId, at) => ({ libraryId, barcode: `${itemId}-${at}` })),
      });
      for (const together of script) {
        await Promise.all(together.map((step) => perform(city, itemId, step, arrivals)));
        for (const state of await expectSound(city, itemId, arrivals)) statesSeen.add(state);
      }
    }),
    { seed: 20270310, numRuns: 12 },
  );
  expect([...statesSeen].sort()).toEqual(['cancelled', 'collected', 'expired', 'ready', 'waiting']);
});
