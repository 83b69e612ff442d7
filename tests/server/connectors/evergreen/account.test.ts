import { describe, expect, test } from 'vitest';

import { startServer } from '../../support/commandLine';
import { callerAt } from '../../support/runningCity';
import { addDays } from '../pretendLibrary';
import { type EvergreenStandIn, openEvergreenCity } from './evergreenCity';
import type { Reply } from './operations';

const titlesOf = ({ items }) => items.map(({ title }) => title);

describe('evergreen: the rate limit', () => {
  test('Renew all waits out one call a second, and soon stops being turned away', async () => {
    const { library, standIn, signInAs, callsTo } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    standIn.gapMs = 1000;
    const loans = (await ann.get('/me/loans')).items.slice(0, 3);
    expect((await ann.post('/me/renewals', { loans })).renewed).toHaveLength(3);
    expect(library.writes).toEqual(['renew B104', 'renew B101', 'renew B102']);
    expect(callsTo('PUT /self/checkout/:id')).toBeLessThanOrEqual(4);
  });

  test("two servers share the integrator's calls, though those that are turned away count too", async () => {
    const { library, standIn, location, env } = await openEvergreenCity();
    standIn.gapMs = 200;
    const servers = await Promise.all(
      [1, 2].map(() => startServer(location, 'serve', { ...env, RATE_LIMIT_PER_MINUTE: '0' })),
    );
    const members = Array.from({ length: 16 }, (_, at) => ({
      ...library.bo,
      id: 50 + at,
      cardNo: `3900${50 + at}`,
      userName: `m${at}`,
    }));
    library.patrons.push(...members);
    const replies = await Promise.all(
      members.map(({ cardNo, pin }, at) =>
        callerAt(servers[at % 2].address)('POST', '/session', { cardNo, password: pin }),
      ),
    );
    expect(replies.map(({ status }) => status)).toEqual(members.map(() => 200));
  });

  test('a renewal that was only ever turned away may be repeated at once', async () => {
    const { library, standIn, signInAs } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    const [loan] = (await ann.get('/me/loans')).items;
    Object.assign(standIn, { isLimiting: true, gapMs: 60_000 });
    expect((await ann.call('POST', `/me/loans/${loan.id}/renew`, loan)).status).toBe(503);
    Object.assign(standIn, { isLimiting: false, gapMs: 50 });
    await ann.post(`/me/loans/${loan.id}/renew`, loan);
    expect(library.writes).toEqual(['renew B104']);
  });
});

describe('evergreen: loans', () => {
  test('a loan keeps its id through renewals, and only a first period has a known start', async () => {
    const { library, signInAs } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    const [, loan] = (await ann.get('/me/loans')).items;
    expect(loan).toMatchObject({ loanedAt: '2027-02-22', renewalsLeft: 2 });
    const once = await ann.post(`/me/loans/${loan.id}/renew`, loan);
    expect(once).toMatchObject({ id: loan.id, renewalsLeft: 1, unknown: expect.arrayContaining(['loanedAt']) });
    const twice = await ann.post(`/me/loans/${loan.id}/renew`, once);
    expect(twice).toMatchObject({ id: loan.id, renewable: false, renewalBlock: 'noRenewalsLeft' });
  });

  test("the list shares the profile's calls, and does without them if they fail", async () => {
    const { library, standIn, signInAs, callsTo } = await openEvergreenCity();
    const [first, second] = [await signInAs(library.ann), await signInAs(library.ann)];
    standIn.gapMs = 0;
    standIn.calls.length = 0;
    await Promise.all([first.get('/me'), first.get('/me/loans')]);
    expect(callsTo('GET /self/me')).toBe(1);

    standIn.denied.add('GET /self/transactions/have_balance');
    expect((await second.get('/me/loans')).items[1]).toMatchObject({ renewable: true });
  });

  test.each<Reply>([
    [200, null],
    [200],
    [403],
    [500, { errors: [] }],
    [200, { textcode: 'PERM_FAILURE' }],
    [200, { errors: 0, result: [] }],
  ])('a reply of %s %j is no list, and no success', async (...reply) => {
    const { library, standIn, signInAs, item, callsTo } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    const [loan] = (await ann.get('/me/loans')).items;
    for (const operation of ['PUT /self/checkout/:id', 'POST /self/holds', 'GET /self/checkouts'])
      standIn.replies.set(operation, reply);
    expect((await ann.call('POST', `/me/loans/${loan.id}/renew`, loan)).status).toBe(503);
    const wanted = { itemId: (await item('juniper')).id, libraryId: 'central' };
    expect((await ann.call('POST', '/me/reservations', wanted)).status).toBe(503);
    expect((await ann.call('GET', '/me/loans')).status).toBe(503);
    expect([callsTo('PUT /self/checkout/:id'), callsTo('POST /self/holds')]).toEqual([1, 1]);
  });
});

describe('evergreen: history', () => {
  test('has each returned loan once, last returned first, in full pages', async () => {
    const { library, standIn, signInAs, callsTo } = await openEvergreenCity();
    const titles = Array.from({ length: 70 }, (_, at) => `Past ${at}`);
    const past = titles.map((title, at) => {
      const returnedAt = addDays('2026-12-01', -at);
      const loanedAt = addDays(returnedAt, -1 - (at % 7));
      return library.lend(library.ann, library.stock(title), { returnedAt, loanedAt, renewCount: at % 3 });
    });
    standIn.finedLoans.add(past[30].id);
    const ann = await signInAs(library.ann);
    const pages = [await ann.get('/me/history')];
    expect(callsTo('GET /patron/:id/transaction/:id')).toBeLessThan(80);
    for (const page of [2, 3, 4]) pages.push(await ann.get(`/me/history?page=${page}`));
    expect(pages.flatMap(titlesOf)).toEqual(['Dusty Atlas', ...titles]);
    expect(pages.map(({ items, next }) => [items.length, Boolean(next)])).toEqual([
      [20, true],
      [20, true],
      [20, true],
      [11, false],
    ]);
    expect(pages[0].items[3]).toMatchObject({
      loanedAt: past[2].loanedAt,
      returnedAt: past[2].returnedAt,
      renewCount: 2,
    });
  });

  test.each([
    ['an integrator', { hasIntegrator: false }, 'needs an integrator'],
    [
      'its permission',
      { prepare: (standIn: EvergreenStandIn) => standIn.permissions.delete('VIEW_USER_TRANSACTIONS') },
      'VIEW_USER_TRANSACTIONS',
    ],
    [
      'a higher limit',
      { prepare: (standIn: EvergreenStandIn) => Object.assign(standIn, { gapMs: 1000, unlimited: new Set() }) },
      'Each row takes a call',
    ],
  ])('is not offered without %s', async (_what, options, cure) => {
    const { library, guest, signInAs, check } = await openEvergreenCity(options);
    const bo = await signInAs(library.bo);
    const { status, stdout } = await check(library.bo);
    expect([status, stdout]).toEqual([0, expect.stringMatching(`Note +History is not offered.*${cure}`)]);
    expect(stdout).not.toMatch(/Members can:.*history/);
    expect((await guest.get('/city')).features).toEqual(['renew', 'reserve', 'cancel', 'pause', 'changePickup']);
    expect((await bo.call('GET', '/me/history')).body.code).toBe('not_offered');
  });
});

describe('evergreen: reservations and copies', () => {
  async function open() {
    const city = await openEvergreenCity();
    const ann = await city.signInAs(city.library.ann);
    const wanted = { itemId: (await city.item('juniper')).id, libraryId: 'hilltop' };
    return { ...city, ann, wanted };
  }

  test('a new one has its place in the queue, and email turned on', async () => {
    const { ann, wanted, library, standIn } = await open();
    library.hold(library.bo, library.records.at(-1)?.id ?? 0);
    const made = await ann.post('/me/reservations', wanted);
    expect(made).toMatchObject({ libraryId: 'hilltop', queuePos: 2, canChange: true });
    expect([...standIn.emailedHolds]).toEqual([Number(made.id)]);
  });

  test('email is turned on after a lost reply too, and a failure to do so loses no reservation', async () => {
    const { ann, wanted, library, standIn, line, item } = await open();
    line.losesReply = () => library.writes.length > 0 && Boolean((line.losesReply = () => false));
    expect((await ann.call('POST', '/me/reservations', wanted)).status).toBe(503);
    await expect.poll(() => [...standIn.emailedHolds], { timeout: 30_000 }).toEqual([library.holds.at(-1)?.id]);
    standIn.replies.set('PATCH /self/hold/:id', [500]);
    await ann.post('/me/reservations', { ...wanted, itemId: (await item('heron')).id });
  });

  test.each(['cons', 'store', 'unknown'])(
    'the library "%s", which Evergreen would accept, is refused',
    async (libraryId) => {
      const { ann, wanted, library, staff } = await open();
      await staff.put(`/staff/libraries/${libraryId}`, { name: libraryId, lat: 1, lng: 1 });
      const { id } = (await ann.get('/me/reservations')).items.find(({ canChange }) => canChange);
      expect((await ann.call('POST', '/me/reservations', { ...wanted, libraryId })).body.code).toBe('no_pickup_there');
      expect((await ann.call('PATCH', `/me/reservations/${id}`, { libraryId })).body.code).toBe('no_pickup_there');
      expect(library.writes).toEqual([]);
    },
  );

  test('an expired card, and a title that is on loan to the member, are refused', async () => {
    const { ann, wanted, library, signInAs, item } = await open();
    const expired = await signInAs(library.expired);
    expect((await expired.call('POST', '/me/reservations', wanted)).body.code).toBe('card_expired');
    const own = { ...wanted, itemId: (await item('amber')).id };
    expect((await ann.call('POST', '/me/reservations', own)).body.code).toBe('already_on_loan');
    expect(library.writes).toEqual([]);
  });

  test('resuming clears the date, and one that has a copy can only be cancelled', async () => {
    const { ann, library } = await open();
    const [hold] = library.holdsOf(library.ann);
    const change = (body: object) => ann.call('PATCH', `/me/reservations/${hold.id}`, body);
    await change({ pausedUntil: '2027-07-01' });
    expect(hold).toMatchObject({ paused: true, pausedUntil: '2027-07-01' });
    await change({ pausedUntil: null });
    expect(hold).toMatchObject({ paused: false, pausedUntil: undefined });

    hold.state = 'inTransit';
    expect((await change({ libraryId: 'central' })).body.code).toBe('not_changeable');
    const shown = (await ann.get('/me/reservations')).items.find(({ id }) => id === `${hold.id}`);
    expect(shown).toMatchObject({ state: 'waiting', inTransit: true, canChange: false, canCancel: true });
    expect(shown).not.toHaveProperty('queuePos');
  });

  test("members see live copies without hidden ones, and guests the last import's", async () => {
    const { ann, guest, wanted, library } = await open();
    const copy = library.copies[library.copies.length - 1];
    library.copies.push(
      { ...copy, barcode: 'HIDDEN', hidden: true },
      { ...copy, barcode: 'REF', location: 'Reference' },
    );
    expect((await ann.get(`/items/${wanted.itemId}`)).holdings).toMatchObject([
      { barcode: copy.barcode, status: 'available', callNo: copy.callNo, location: 'Fiction' },
      { barcode: 'REF', status: 'referenceOnly' },
    ]);
    expect(await guest.get(`/items/${wanted.itemId}`)).toMatchObject({
      copiesAsOf: expect.any(String),
      holdings: [{}],
    });
  });
});
