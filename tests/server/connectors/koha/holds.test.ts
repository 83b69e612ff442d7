import { describe, expect, test } from 'vitest';

import { openKohaCity } from './kohaCity';

/** With Ann signed in, and her hold on Fern Valley. */
async function openWithHold() {
  const city = await openKohaCity();
  const ann = await city.signInAnn();
  const hold = city.library.holds[1];
  const path = `/me/reservations/${hold.id}`;
  const codeOf = async (method: string, at: string, body?: object) => (await ann.call(method, at, body)).body.code;
  return { ...city, ann, hold, path, codeOf };
}

describe('reservations in koha', () => {
  test('W is ready, T is in transit, and only one in the queue has a place or can be altered', async () => {
    const { library, signInAnn } = await openKohaCity();
    library.hold(library.ann, library.holds[0].recordId, { placedOn: '2027-03-03', paused: true });
    library.hold(library.ann, library.stock('Kiln Yard').recordId, { state: 'inTransit', placedOn: '2027-03-04' });
    const [travelling, second, first, ready] = (await (await signInAnn()).get('/me/reservations')).items;
    const fixed = { canCancel: false, canChange: false };
    expect(travelling).toMatchObject({ title: 'Kiln Yard', state: 'waiting', inTransit: true, ...fixed });
    expect(second).toMatchObject({ queuePos: 2, paused: true, createdAt: '2027-03-03T00:00:00.000Z' });
    expect(first).toMatchObject({ title: 'Fern Valley', queuePos: 1, canCancel: true, canChange: true });
    expect(ready).toMatchObject({ state: 'ready', pickupBy: '2027-03-17', ...fixed });
    expect([first.pickupBy, second.pausedUntil, travelling.queuePos, ready.queuePos]).toEqual(Array(4).fill(undefined));
  });

  test('one that was filled after the member saw it is left alone', async () => {
    const { library, ann, hold, path, codeOf } = await openWithHold();
    await ann.get('/me/reservations');
    hold.state = 'inTransit';
    expect(await codeOf('POST', `${path}/cancel`)).toBe('not_changeable');
    expect(await codeOf('PATCH', path, { libraryId: 'hilltop' })).toBe('not_changeable');
    expect(library.writes).toEqual([]);
  });

  test('a cancellation that is only requested is not called done', async () => {
    const { koha, ann, hold, path, codeOf } = await openWithHold();
    koha.onlyRequestsCancellations = true;
    expect(await codeOf('POST', `${path}/cancel`)).toBe('cancel_requested');
    expect((await ann.get('/me/reservations')).items).toContainEqual(
      expect.objectContaining({ id: `${hold.id}`, state: 'waiting' }),
    );
  });

  test.each([true, false])('a library that is no pickup place is refused (staff may override: %s)', async (may) => {
    const { library, koha, wanted, path, codeOf } = await openWithHold();
    koha.preferences.AllowHoldPolicyOverride = may;
    koha.closedForPickup.add('HILLTOP');
    expect(await codeOf('POST', '/me/reservations', { ...wanted, libraryId: 'hilltop' })).toBe('no_pickup_there');
    expect(await codeOf('PATCH', path, { libraryId: 'hilltop', pausedUntil: '2027-04-01' })).toBe('no_pickup_there');
    koha.closedForPickup.add('CENTRAL').add('RIVERSIDE');
    expect(await codeOf('POST', '/me/reservations', wanted)).toBe('not_reservable');
    expect(library.writes).toEqual([]);
  });

  test("Koha's reasons for refusing one are told in the member's terms", async () => {
    const { library, koha, wanted, item, codeOf } = await openWithHold();
    const onLoan = { ...wanted, itemId: (await item('amber')).id };
    expect(await codeOf('POST', '/me/reservations', onLoan)).toBe('already_on_loan');
    const reasons = {
      tooManyReserves: 'too_many_reservations',
      hold_limit: 'too_many_reservations',
      debt_limit: 'card_blocked',
      ageRestricted: 'not_reservable',
      // A record with no copies.
      '': 'not_reservable',
    };
    for (const [reason, code] of Object.entries(reasons)) {
      koha.holdError = reason;
      expect(await codeOf('POST', '/me/reservations', wanted), reason).toBe(code);
    }
    koha.holdError = undefined;
    library.records.splice(8, 1);
    expect(await codeOf('POST', '/me/reservations', wanted), 'deleted since the export').toBe('not_reservable');
    expect(library.writes).toEqual([]);
  });

  test('an expired or restricted card makes none, though older releases would take it', async () => {
    const { library, signInAs, wanted } = await openKohaCity();
    for (const [patron, code] of [
      [library.expired, 'card_expired'],
      [library.barred, 'card_blocked'],
    ] as const) {
      expect((await (await signInAs(patron)).call('POST', '/me/reservations', wanted)).body.code).toBe(code);
    }
    expect(library.writes).toEqual([]);
  });

  test("each write uses Koha's spelling of the branch, and none overrides a rule", async () => {
    const { library, koha, ann, hold, path, wanted } = await openWithHold();
    await ann.post('/me/reservations', wanted);
    await ann.patch(path, { libraryId: 'hilltop', pausedUntil: '2027-04-01' });
    expect([library.holds.at(-1), hold]).toMatchObject([
      { patronId: library.ann.id, branch: 'CENTRAL' },
      { branch: 'HILLTOP', paused: true, pausedUntil: '2027-04-01' },
    ]);
    await ann.patch(path, { pausedUntil: null });
    await ann.post(`${path}/cancel`);
    await ann.post(`/me/loans/${library.loans[0].id}/renew`, { renewCount: 0 });
    expect(koha.calls.filter(({ headers }) => 'x-koha-override' in headers)).toEqual([]);
  });

  test('one that failed before it was sent can be tried again at once', async () => {
    const { koha, ann, line, wanted } = await openWithHold();
    koha.beforeReply = async (route) => (line.losesReply = () => route.endsWith('pickup_locations'));
    expect((await ann.call('POST', '/me/reservations', wanted)).status).toBe(503);
    koha.beforeReply = async () => (line.losesReply = () => false);
    await ann.post('/me/reservations', wanted);
  });
});
