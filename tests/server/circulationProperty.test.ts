import fc from 'fast-check';
import { expect, test } from 'vitest';

import { checkIn } from '../../server/circulation/builtin/checkIn';
import { checkOut } from '../../server/circulation/builtin/desk';
import { tendReservations } from '../../server/circulation/builtin/passingTime';
import { cancelReservation, changeReservation, reserve } from '../../server/circulation/builtin/reserving';
import { addDays } from '../../server/city/calendar';
import { Refusal } from '../../server/refusal';
import { expectServedInTurn, expectSound, readTitle, type Snapshot } from './support/circulationModel';
import { openTestCity, type TestCity } from './support/testCity';

const CARDS = ['100001', '100002', '100003', '100004', '100005', '100006'];
const COPY_LIBRARIES = ['central', 'central', 'riverside'];
const LIBRARIES = ['central', 'riverside', 'hilltop'];

const card = fc.constantFrom(...CARDS);
const copy = fc.nat(COPY_LIBRARIES.length - 1);
const libraryId = fc.constantFrom(...LIBRARIES);
/** Picks one of the open reservations. */
const nth = fc.nat(5);
const days = fc.integer({ min: 1, max: 16 });
const act = (weight: number, kind: string, fields: object) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
});
const atOnce = fc.oneof(
  act(5, 'lend', { card, copy }),
  act(9, 'reserve', { card, libraryId }),
  act(4, 'scan', { copy, libraryId }),
  act(3, 'deliver', { copy }),
  act(3, 'collect', { copy }),
  act(2, 'cancel', { nth }),
  act(2, 'pause', { nth, days }),
  act(1, 'resume', { nth }),
  act(3, 'move', { nth, libraryId }),
);
const afterwards = fc.oneof(
  act(12, 'nothing', {}),
  act(4, 'wait', { days }),
  act(3, 'expiry', { card, days: fc.integer({ min: -3, max: 30 }) }),
  act(1, 'switch', {}),
);
/** The first actions of a step run at once. */
const steps = fc.array(fc.tuple(fc.array(atOnce, { minLength: 1, maxLength: 3 }), afterwards), {
  minLength: 25,
  maxLength: 30,
});

/** One title's life, with what an onlooker at the desks would know of it. */
class Run {
  private isOn = false;
  private readonly arrivals: string[] = [];
  private readonly whereabouts = new Map<string, string>();
  private readonly boundFor = new Map<string, string>();
  private readonly expiresOn = new Map<string, string>();

  constructor(
    private readonly city: TestCity,
    private readonly itemId: string,
    private readonly seen: Set<string>,
  ) {}

  private read(queries = this.city.database.read) {
    return readTitle(queries, this.city.clock.now, this.itemId, this.arrivals);
  }

  private async scan(transaction, before: Snapshot, barcode: string, libraryId: string) {
    const place = this.whereabouts.get(barcode);
    const { key } = before.copies.find((each) => each.barcode === barcode);
    // Nobody carries a copy off a hold shelf.
    const at = before.reservations.some(({ copyKey }) => copyKey === key) ? place : libraryId;
    const reply = await checkIn(transaction, this.city.clock.now, { barcode, libraryId: at });
    expect(await checkIn(transaction, this.city.clock.now, { barcode, libraryId: at })).toMatchObject({
      status: reply.status,
      ...(this.isOn && { sendTo: reply.sendTo }),
    });
    // Without transfers, a copy counts as back at its own library.
    const restsAt = reply.setAsideFor?.libraryId ?? reply.libraryId;
    if (this.isOn && !reply.sendTo) expect(restsAt).toBe(at);
    this.whereabouts.set(barcode, reply.sendTo ? 'a van' : restsAt);
    this.boundFor.set(barcode, reply.sendTo);
    if (reply.sendTo) this.seen.add(reply.status === 'reserved' ? 'sent on' : 'sent home');
  }

  private async lend(transaction, before: Snapshot, barcode: string, cardNo: string) {
    await checkOut(transaction, this.city.clock.now, { cardNo, barcode });
    const copy = before.copies.find((each) => each.barcode === barcode);
    const holder = before.reservations.find((each) => [each.copyKey, each.sentCopyKey].includes(copy.key));
    if (holder) expect(cardNo).toBe(holder.cardNo);
    if (copy.status !== 'onLoan') this.expectValid(cardNo, before);
    if (!holder && copy.status === 'reserved') {
      const free = before.copies.filter((each) => each.errand !== null || each.status === 'available');
      const front = before.unserved.filter((each) => before.sharesQueue(each, copy)).slice(0, free.length);
      expect(front.map((each) => each.cardNo)).toContain(cardNo);
    }
    this.whereabouts.set(barcode, 'a home');
    this.boundFor.delete(barcode);
  }

  private expectValid(cardNo: string, { today }: Snapshot) {
    expect((this.expiresOn.get(cardNo) ?? today) >= today).toBe(true);
  }

  private async perform(transaction, before: Snapshot, { kind, card, nth, copy, libraryId, days }) {
    const { itemId, city } = this;
    const { now } = city.clock;
    const barcode = `${itemId}-${copy}`;
    if (kind === 'lend') return this.lend(transaction, before, barcode, card);
    if (kind === 'scan') return this.scan(transaction, before, barcode, libraryId);
    if (kind === 'deliver')
      return this.boundFor.get(barcode) && this.scan(transaction, before, barcode, this.boundFor.get(barcode));
    if (kind === 'collect') {
      const { key } = before.copies.find((each) => each.barcode === barcode);
      const ready = before.reservations.find(({ copyKey }) => copyKey === key);
      return ready && this.lend(transaction, before, barcode, ready.cardNo);
    }
    if (kind === 'reserve') {
      this.arrivals.push((await reserve(transaction, now, card, { itemId, libraryId })).id);
      return this.expectValid(card, before);
    }
    const open = before.reservations.filter(({ state }) => state === 'waiting' || state === 'ready');
    if (open.length === 0) return;
    const { id, cardNo, sentCopyKey } = open[nth % open.length];
    const change = kind === 'move' ? { libraryId } : { pausedUntil: days ? addDays(before.today, days) : null };
    if (kind === 'cancel') await cancelReservation(transaction, now, cardNo, id);
    else await changeReservation(transaction, now, cardNo, id, change);
    if (sentCopyKey !== null) this.seen.add(`${kind} on the way`);
  }

  private async atTheDesk(action) {
    await this.city.database
      .write(async (transaction) => {
        const before = await this.read(transaction);
        await this.perform(transaction, before, action);
        expectServedInTurn(before, await this.read(transaction));
      })
      .catch((error) => {
        if (!(error instanceof Refusal)) throw error;
        this.seen.add(error.code);
      });
  }

  async setTransfers(transfers: boolean) {
    this.isOn = transfers;
    await this.city.staff.put('/staff/city', { transfers });
  }

  async step(together, { kind, card, days }, maySwitch: boolean) {
    const { staff, clock, context, database } = this.city;
    await Promise.all(together.map((action) => this.atTheDesk(action)));
    const before = await this.read();
    if (kind === 'wait') {
      clock.advanceDays(days);
      await tendReservations(context);
    }
    if (kind === 'expiry') {
      this.expiresOn.set(card, addDays(before.today, days));
      await staff.patch(`/staff/members/${card}`, { expiresOn: this.expiresOn.get(card) });
    }
    if (kind === 'switch' && maySwitch) await this.setTransfers(!this.isOn);
    const after = await this.read();
    expectServedInTurn(before, after);
    await expectSound(database.read, clock.now, after, this.whereabouts);
    for (const { state, pausedUntil } of after.reservations) this.seen.add(pausedUntil ? 'paused' : state);
  }
}

const ALWAYS = ['waiting', 'paused', 'ready', 'collected', 'cancelled', 'expired', 'card_expired', 'copy_set_aside'];
const TRAVEL = ['sent on', 'sent home', 'cancel on the way', 'pause on the way', 'move on the way'];

test.each([
  ['without transfers', false, 6],
  ['with transfers, which are now and then switched', true, 12],
])('%s, no copy is in two places or promised twice, and no queue is out of order', async (_, transfers, numRuns) => {
  const libraries = Object.fromEntries(LIBRARIES.map((name) => [name, { name, lat: 0, lng: 0, loanLimit: 1000 }]));
  const city = await openTestCity({ libraries });
  const seen = new Set<string>();
  let count = 0;

  await fc.assert(
    fc.asyncProperty(steps, async (script) => {
      const itemId = `run${count++}`;
      await city.database.write(async (transaction) => {
        await transaction.deleteFrom('members').execute();
      });
      for (const cardNo of CARDS)
        await city.staff.put(`/staff/members/${cardNo}`, { name: cardNo, homeLibraryId: 'central' });
      await city.addItem(itemId, {
        holdings: COPY_LIBRARIES.map((libraryId, at) => ({ libraryId, barcode: `${itemId}-${at}` })),
      });
      const run = new Run(city, itemId, seen);
      await run.setTransfers(transfers);
      const allOut = COPY_LIBRARIES.map((_, copy) => ({ kind: 'lend', copy, card: CARDS[0] }));
      await run.step(allOut, { kind: 'nothing' }, false);
      for (const [together, then] of script) await run.step(together, then, transfers);
    }),
    { seed: 20270310, numRuns, endOnFailure: true },
  );
  expect([...seen]).toEqual(expect.arrayContaining(ALWAYS));
  expect(TRAVEL.filter((event) => seen.has(event))).toEqual(transfers ? TRAVEL : []);
});
