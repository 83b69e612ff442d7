import { describe, expect, test } from 'vitest';

import { startServer } from '../support/commandLine';
import { callerAt } from '../support/runningCity';
import { openScene, SYSTEMS } from './systems';

// What members can count on, whichever system keeps their loans. These tests find their own way through the data, so
// that they can run against a live system too. Where a stand-in keeps a list of writes, that is checked as well.

const NOT_OFFERED = { status: 409, body: { code: 'not_offered' } };
const twenty = <Result>(call: (at: number) => Promise<Result>) =>
  Promise.all(Array.from({ length: 20 }, (_, at) => call(at)));
const outcomesOf = (replies: { status: number; body: { code?: string } }[]) =>
  replies.map(({ status, body }) => body.code ?? status).sort();

describe.each(SYSTEMS)('%s', (system) => {
  async function open() {
    const scene = await openScene(system);
    const [own, others] = scene.cards;
    const member = await scene.signIn(own.cardNo, own.pin);
    const { features } = await scene.guest.get('/city');
    const list = async (name: string, caller = member) => (await caller.get(`/me/${name}`)).items;
    const openReservations = async () =>
      (await list('reservations')).filter(({ state }) => /waiting|ready/.test(state));
    const expectWrites = (...kinds: string[]) => {
      if (scene.library)
        expect(scene.library.writes.map((write) => write.split(' ')[0]).filter((kind) => kind !== 'change')).toEqual(
          kinds,
        );
    };
    /** A system may not say beforehand which loans it will renew, so a live card's first must be such a one. */
    const renewable = async () =>
      (await list('loans')).filter(
        (loan) => loan.renewable && loan.itemId && loan.dueDate >= scene.clock.now.toISOString().slice(0, 10),
      );
    async function twoServers() {
      const env = { ...scene.env, RATE_LIMIT_PER_MINUTE: '0' };
      const servers = await Promise.all([1, 2].map(() => startServer(scene.location, 'serve', env)));
      const { token } = (
        await callerAt(servers[0].address)('POST', '/session', { cardNo: own.cardNo, password: own.pin })
      ).body;
      return servers.map(({ address }) => callerAt(address, token));
    }
    return { ...scene, own, others, member, features, list, openReservations, expectWrites, renewable, twoServers };
  }

  test('a member signs in, and sees their loans and reservations', async () => {
    const { member, own, guest, list, openReservations, expectWrites } = await open();
    expect(await member.get('/me')).toMatchObject({ cardNo: own.cardNo, name: expect.stringMatching(/\p{L}/u) });
    const loans = await list('loans');
    const dueDates = loans.map(({ dueDate }) => dueDate);
    expect(loans.length).toBeGreaterThan(2);
    expect(dueDates).toEqual(dueDates.toSorted());
    const { itemId, title } = loans.find((loan) => loan.itemId);
    expect((await guest.get(`/items/${itemId}`)).title).toBe(title);
    expect(await openReservations()).toContainEqual(
      expect.objectContaining({ state: 'waiting', title: expect.stringMatching(/\w/) }),
    );
    expectWrites();
  });

  test('a wrong, empty or missing PIN signs nobody in, and tells nothing of the card', async () => {
    const { guest, own, others } = await open();
    const signIn = async (cardNo: string, password?: string) => {
      const { status, body } = await guest.call('POST', '/session', { cardNo, password });
      return { status, body };
    };
    const refusal = await signIn('99999999', own.pin);
    expect(refusal).toEqual({ status: 401, body: { code: 'sign_in_refused', message: expect.any(String) } });
    for (const pin of [others.pin, '    ', `x|AD${own.pin}`, `${own.pin}|`])
      expect(await signIn(own.cardNo, pin), pin).toEqual(refusal);
    for (const pin of [`${others.pin}\r`, `${others.pin}:opac`])
      expect(await signIn(others.cardNo, pin), pin).toEqual(refusal);
    for (const pin of ['', undefined]) expect((await signIn(own.cardNo, pin)).status).toBe(400);
    expect((await signIn(`${own.cardNo}|AA${others.cardNo}`, own.pin)).status).toBe(400);
  });

  test("nothing that a member sends reaches another's loan or reservation", async () => {
    const { signIn, others, features, list, openReservations, expectWrites } = await open();
    const stranger = await signIn(others.cardNo, others.pin);
    const [loans, reservations] = [await list('loans'), await openReservations()];
    const strangersOwn = [...(await list('loans', stranger)), ...(await list('reservations', stranger))].map(
      ({ id }) => id,
    );
    const disguised = (id: string) =>
      [id, `${strangersOwn[0]}|AB${id}`, `${strangersOwn[0]}/../${id}`, ` ${id}`].map(encodeURIComponent);

    for (const id of disguised(loans[0].id)) {
      expect((await stranger.call('POST', `/me/loans/${id}/renew`, { renewCount: loans[0].renewCount })).status).toBe(
        404,
      );
    }
    expect(await stranger.post('/me/renewals', { loans })).toMatchObject({
      renewed: [],
      refused: loans.map(() => ({ code: 'not_found' })),
    });
    for (const id of disguised(reservations.find((one) => !strangersOwn.includes(one.id)).id)) {
      expect((await stranger.call('POST', `/me/reservations/${id}/cancel`)).status).toBe(
        features.includes('cancel') ? 404 : 409,
      );
      const pause = await stranger.call('PATCH', `/me/reservations/${id}`, { pausedUntil: '2099-01-01' });
      expect(pause.status).toBe(features.includes('pause') ? 404 : 409);
    }
    expect([await list('loans'), (await openReservations()).map(({ id }) => id)]).toEqual([
      loans,
      reservations.map(({ id }) => id),
    ]);
    expectWrites();
  });

  test('twenty identical renewals through two servers, and a repeat afterwards, renew once', async () => {
    const { renewable, twoServers, expectWrites } = await open();
    const servers = await twoServers();
    const [loan] = await renewable();
    const renew = (at: number) => servers[at % 2]('POST', `/me/loans/${encodeURIComponent(loan.id)}/renew`, loan);

    expect(outcomesOf(await twenty(renew))).toEqual([200, ...Array(19).fill('already_renewed')]);
    expect((await renew(0)).body.code).toBe('already_renewed');
    for (const server of servers) {
      const renewed = (await server('GET', '/me/loans')).body.items.find(({ id }) => id === loan.id);
      expect(renewed.renewCount).toBe(loan.renewCount + 1);
      expect(renewed.dueDate >= loan.dueDate).toBe(true);
      if (loan.renewalsLeft !== undefined) expect(renewed.renewalsLeft).toBe(loan.renewalsLeft - 1);
    }
    expectWrites('renew');
  });

  test('Renew all renews each loan once, however often it is sent', async () => {
    const { member, renewable, expectWrites } = await open();
    const loans = (await renewable()).slice(0, 2);
    for (let times = 0; times < 2; times++) {
      const { renewed, refused } = await member.post('/me/renewals', { loans: [...loans, loans[0]] });
      expect(refused).toEqual([]);
      expect(renewed.map(({ id, renewCount }) => [id, renewCount]).sort()).toEqual(
        loans.map(({ id, renewCount }) => [id, renewCount + 1]).sort(),
      );
    }
    expectWrites('renew', 'renew');
  });

  test('twenty identical reservations through two servers make one, which can be cancelled and made again', async () => {
    const { features, wanted, twoServers, expectWrites } = await open();
    const servers = await twoServers();
    const reserve = (at: number) => servers[at % 2]('POST', '/me/reservations', wanted);
    const made = async (at: number) =>
      (await servers[at]('GET', '/me/reservations')).body.items.filter(
        (one) => one.itemId === wanted.itemId && one.state !== 'cancelled',
      );
    if (!features.includes('reserve')) return expect(await reserve(0)).toMatchObject(NOT_OFFERED);

    const replies = await twenty(reserve);
    expect(outcomesOf(replies)).toEqual([201, ...Array(19).fill('already_reserved')]);
    expect((await reserve(1)).body.code).toBe('already_reserved');
    const { id } = replies.find(({ status }) => status === 201)?.body ?? {};
    expect(await made(0)).toMatchObject([{ id, itemId: wanted.itemId, state: 'waiting' }]);

    const cancel = (at: number, own: string) =>
      servers[at]('POST', `/me/reservations/${encodeURIComponent(own)}/cancel`);
    expect((await cancel(1, id)).body).toMatchObject({ id, state: 'cancelled' });
    expect(await made(0), 'the other server sees it at once').toEqual([]);
    const again = await reserve(0);
    expect([again.status, (await cancel(0, again.body.id)).status]).toEqual([201, 200]);
    expectWrites('reserve', 'cancel', 'reserve', 'cancel');
  });

  test('a reservation is paused, resumed and moved, or that is not offered', async () => {
    const { member, guest, features, openReservations } = await open();
    const { id, libraryId } = (await openReservations()).find(({ state }) => state === 'waiting');
    const change = (body: object) => member.call('PATCH', `/me/reservations/${encodeURIComponent(id)}`, body);
    const elsewhere = (await guest.get('/libraries')).items.find((library) => library.id !== libraryId).id;

    const paused = await change({ pausedUntil: '2030-06-01' });
    expect(paused).toMatchObject(
      features.includes('pause')
        ? { body: { state: 'waiting', paused: true, pausedUntil: '2030-06-01' } }
        : NOT_OFFERED,
    );
    const resumed = (await change({ pausedUntil: null })).body;
    expect([Boolean(resumed.paused), resumed.pausedUntil]).toEqual([false, undefined]);
    for (const to of [elsewhere, libraryId || elsewhere]) {
      expect(await change({ libraryId: to })).toMatchObject(
        features.includes('changePickup') ? { body: { id, libraryId: to } } : NOT_OFFERED,
      );
    }
  });

  test('history, its switch and a new password are there exactly when `features` says so', async () => {
    const { member, own, features } = await open();
    const calls = {
      history: () => member.call('GET', '/me/history'),
      eraseHistory: () => member.call('PATCH', '/me', { keepHistory: true }),
      changePassword: () => member.call('PUT', '/me/password', { current: own.pin, next: own.pin }),
    };
    for (const [feature, call] of Object.entries(calls)) {
      const reply = await call();
      if (features.includes(feature)) expect(reply.status, feature).toBeLessThan(300);
      else expect(reply, feature).toMatchObject(NOT_OFFERED);
    }
  });
});
