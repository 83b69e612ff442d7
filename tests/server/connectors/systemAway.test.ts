import { describe, expect, test } from 'vitest';

import { MINUTE_MS } from '../../../server/time';
import { FAULTS } from './faultyLine';
import { CONNECTORS, openConnectedCity } from './systems';

const AWAY = { status: 503, body: { code: 'unavailable', message: expect.stringContaining('try again') } };
const PATIENTLY = { timeout: 60_000, interval: 200 };

describe.each(CONNECTORS)('%s', (kind) => {
  test.each([...Object.keys(FAULTS), 'limits the rate'])(
    'a system that %s gives a 503, and all is well once it is back',
    async (fault) => {
      const { library, standIn, line, guest, as, search, wanted } = await openConnectedCity(kind, '&timeout=3');
      const signIn = () => guest.call('POST', '/session', { cardNo: library.ann.cardNo, password: library.ann.pin });
      let token = '';
      await expect.poll(async () => (token = (await signIn()).body.token), PATIENTLY).toBeDefined();
      const ann = as(token);

      if (fault in FAULTS) line.fault = fault as keyof typeof FAULTS;
      else standIn.isLimiting = true;
      const personal = [
        ...['/me', '/me/loans', '/me/reservations'].map((path) => ann.call('GET', path)),
        ...Array.from({ length: 6 }, signIn),
      ];
      expect((await search('amber')).total).toBe(1);
      await ann.post('/me/requests', { title: 'A wish', libraryId: 'central' });
      expect((await guest.get('/city')).features).toContain('renew');
      expect(await ann.get(`/items/${wanted.itemId}`)).toMatchObject({
        copiesAsOf: expect.any(String),
        holdings: [{ barcode: 'B109' }],
      });
      for (const reply of await Promise.all(personal)) expect(reply).toMatchObject(AWAY);

      [line.fault, standIn.isLimiting] = [undefined, false];
      await expect.poll(async () => (await ann.call('GET', '/me/loans')).body.items?.length, PATIENTLY).toBe(5);
      await expect.poll(async () => (await signIn()).status, PATIENTLY).toBe(200);
    },
  );

  test('a system that hangs holds up no other request', async () => {
    const { library, line, signInAs, search, staff } = await openConnectedCity(kind);
    const ann = await signInAs(library.ann);
    const [loan] = (await ann.get('/me/loans')).items;
    line.fault = 'hangs';
    let hasEnded = false;
    const renewal = ann.call('POST', `/me/loans/${loan.id}/renew`, loan).finally(() => (hasEnded = true));
    await expect.poll(() => line.failed, PATIENTLY).toBeGreaterThan(0);
    await Promise.all([search('amber'), staff.put('/staff/notices/n', { title: 'Open as usual', body: '' })]);
    expect(hasEnded).toBe(false);
    expect(await renewal).toMatchObject(AWAY);
  });

  /** The system carries the next write out, and its reply never comes. */
  async function openLosingOneReply() {
    const city = await openConnectedCity(kind);
    const ann = await city.signInAs(city.library.ann);
    const loseNextReply = () => {
      const before = city.library.writes.length;
      city.line.losesReply = () => {
        if (city.library.writes.length === before) return false;
        city.line.losesReply = () => false;
        return true;
      };
    };
    return { ...city, ann, loseNextReply };
  }

  test('a renewal whose reply is lost shows in the list, and is not made again', async () => {
    const { ann, library, clock, loseNextReply } = await openLosingOneReply();
    const [, loan] = (await ann.get('/me/loans')).items;
    const renew = () => ann.call('POST', `/me/loans/${loan.id}/renew`, loan);
    loseNextReply();
    expect(await renew()).toMatchObject(AWAY);
    expect((await ann.get('/me/loans')).items.at(-1)).toMatchObject({
      id: loan.id,
      renewCount: 1,
      dueDate: '2027-03-31',
    });
    for (let times = 0; times < 2; times++, clock.advanceDays(1))
      expect((await renew()).body.code).toBe('already_renewed');
    expect(library.writes).toEqual(['renew B101']);
  });

  test('so too one that left the due date as it was', async () => {
    const { ann, library, loseNextReply } = await openLosingOneReply();
    library.loans[0].dueDate = '2027-03-31';
    const loan = (await ann.get('/me/loans')).items.at(-1);
    const renew = () => ann.call('POST', `/me/loans/${loan.id}/renew`, loan);
    loseNextReply();
    expect(await renew()).toMatchObject(AWAY);
    // SIP2 shows nothing of a loan but its due date.
    expect((await renew()).body.code).toBe(kind === 'sip2' ? 'unconfirmed' : 'already_renewed');
    expect(library.writes).toEqual(['renew B101']);
  });

  test('a renewal that never arrived can be made once it is sure not to', async () => {
    const { ann, library, line, clock } = await openLosingOneReply();
    const [, loan] = (await ann.get('/me/loans')).items;
    const renew = () => ann.call('POST', `/me/loans/${loan.id}/renew`, loan);
    line.fault = 'hangs up';
    expect(await renew()).toMatchObject(AWAY);
    line.fault = undefined;
    clock.advance(2 * MINUTE_MS);
    expect((await renew()).status).toBe(200);
    expect(library.writes).toEqual(['renew B101']);
  });

  test('a reservation whose reply is lost is not made again', async () => {
    const { ann, library, wanted, loseNextReply } = await openLosingOneReply();
    loseNextReply();
    expect(await ann.call('POST', '/me/reservations', wanted)).toMatchObject(AWAY);
    expect((await ann.call('POST', '/me/reservations', wanted)).body.code).toBe('already_reserved');
    expect(library.writes).toEqual(['reserve 109']);
  });
});
