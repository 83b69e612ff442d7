import { describe, expect, test } from 'vitest';

import { MINUTE_MS } from '../../../../server/time';
import { openKohaCity } from './kohaCity';

const CHECK_PIN = 'POST /auth/password/validation';
const PATHS = ['/me', '/me/loans', '/me/reservations', '/me/history'];

describe('signing in to koha', () => {
  test("a card number that is another patron's user name signs in its holder alone", async () => {
    const { library, koha, trySignIn } = await openKohaCity();
    const { ann, bo } = library;
    bo.userName = ann.cardNo;
    expect((await trySignIn(ann.cardNo, bo.pin)).status).toBe(401);
    expect((await trySignIn(ann.cardNo, ann.pin)).body.name).toBe('Ann Brûlé');
    expect(koha.failedLogins[bo.id], 'the other patron is not locked out').toBeUndefined();

    bo.userName = '29000099';
    expect((await trySignIn(bo.userName, bo.pin)).status, 'a user name that is no card').toBe(401);
  });

  test('a lost, restricted or unconfirmed card signs in and sees why', async () => {
    const { library, koha, signInAs, signInAnn } = await openKohaCity();
    expect((await (await signInAs(library.barred)).get('/me')).blocked).toMatch(/restricted/);
    koha.patronFields[library.ann.id] = { incorrect_address: true, preferred_name: 'Annie' };
    const profile = await (await signInAnn()).get('/me');
    expect(profile).toMatchObject({ name: 'Annie Brûlé', blocked: expect.stringMatching(/address/) });
    koha.patronFields[library.ann.id] = { patron_card_lost: true };
    expect((await (await signInAnn()).get('/me')).blocked).toMatch(/reported lost/);
  });

  test('an account that Koha has locked stays shut', async () => {
    const { library, koha, trySignIn } = await openKohaCity();
    koha.preferences.FailedLoginAttempts = 1;
    await trySignIn(library.ann.cardNo, 'wrong');
    expect((await trySignIn(library.ann.cardNo, library.ann.pin)).status).toBe(401);
  });
});

describe('a session with koha', () => {
  test('does not send the PIN again while nothing changes', async () => {
    const { signInAnn, countOf } = await openKohaCity();
    const ann = await signInAnn();
    for (const path of PATHS) await ann.get(path);
    expect(countOf(CHECK_PIN)).toBe(1);
  });

  test('ends when the PIN is changed, at one failed login for all devices and requests', async () => {
    const { library, koha, signInAnn } = await openKohaCity();
    const devices = [await signInAnn(), await signInAnn(), await signInAnn()];
    const idle = await signInAnn();
    const { pin } = library.ann;
    library.ann.pin = 'another';
    const replies = await Promise.all(devices.flatMap((ann) => PATHS.map((path) => ann.call('GET', path))));
    expect(replies.map(({ status }) => status)).toEqual(Array(12).fill(401));
    expect((await idle.call('POST', `/me/loans/${library.loans[0].id}/renew`, { renewCount: 0 })).status).toBe(401);
    expect([koha.failedLogins[library.ann.id], library.writes]).toEqual([1, []]);

    library.ann.pin = pin;
    expect((await (await signInAnn()).call('GET', '/me')).status, 'the PIN is changed back').toBe(200);
    expect((await idle.call('GET', '/me')).status).toBe(401);
  });

  test('does not try a changed PIN again when the reply to its check is lost', async () => {
    const { library, koha, line, signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    library.ann.pin = 'another';
    koha.beforeReply = async (route) => (line.losesReply = () => route === CHECK_PIN);
    expect((await ann.call('GET', '/me')).status).toBe(503);
    expect((await ann.call('GET', '/me')).status).toBe(401);
    expect(koha.failedLogins[library.ann.id]).toBe(1);
  });

  test('ends within a quarter of an hour when a directory holds the PIN', async () => {
    const { library, koha, clock, signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    koha.directoryPins[library.ann.id] = 'another';
    clock.advance(15 * MINUTE_MS);
    expect((await ann.call('GET', '/me/loans')).status).toBe(401);
  });

  test('outlives another change to the record, and many days, at one check each', async () => {
    const { library, clock, signInAnn, countOf } = await openKohaCity();
    const ann = await signInAnn();
    library.ann.familyName = 'Moved';
    await Promise.all(PATHS.map((path) => ann.get(path)));
    clock.advanceDays(20);
    await ann.get('/me/history');
    await ann.get('/me/history');
    expect(countOf(CHECK_PIN)).toBe(3);
  });

  test.each(['reported lost', 'replaced', 'given to another patron', 'deleted'])(
    'ends when the card is %s, and counts no failed login',
    async (what) => {
      const { library, koha, signInAs } = await openKohaCity();
      const { ann, bo } = library;
      const session = await signInAs(bo);
      if (what === 'reported lost') koha.patronFields[bo.id] = { patron_card_lost: true };
      if (what === 'replaced') bo.cardNo = '29000077';
      if (what === 'given to another patron') [ann.cardNo, bo.cardNo] = [bo.cardNo, '29000077'];
      if (what === 'deleted') library.patrons.splice(1, 1);
      expect((await session.call('GET', '/me/loans')).status).toBe(401);
      expect(koha.failedLogins).toEqual({ [bo.id]: 0 });
    },
  );

  test('outlives a permission that is withdrawn for a while', async () => {
    const { koha, clock, signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    for (const permission of [...koha.permissions].filter((name) => name.startsWith('borrowers'))) {
      clock.advance(15 * MINUTE_MS);
      koha.permissions.delete(permission);
      expect((await ann.call('GET', '/me/history')).status, permission).toBe(503);
      koha.permissions.add(permission);
      await ann.get('/me/history');
    }
  });
});

describe("koha's token", () => {
  test('is shared, and replaced before it lapses', async () => {
    const { library, clock, signInAs, countOf } = await openKohaCity();
    const [ann] = await Promise.all(library.patrons.map(signInAs));
    expect(countOf('POST /oauth/token')).toBe(1);
    clock.advance(59 * MINUTE_MS);
    await Promise.all(PATHS.map((path) => ann.get(path)));
    expect(countOf('POST /oauth/token')).toBe(2);
  });

  test('is replaced when Koha forgets it, even on the way to a write, which is made once', async () => {
    const { library, koha, signInAnn, countOf } = await openKohaCity();
    const ann = await signInAnn();
    const [loan] = (await ann.get('/me/loans')).items;
    koha.beforeReply = async (route) => route.endsWith('/renewal') && countOf(route) === 1 && koha.tokens.clear();
    await ann.post(`/me/loans/${loan.id}/renew`, loan);
    expect([library.writes, countOf('POST /oauth/token')]).toEqual([['renew B104'], 2]);
  });

  test('that Koha never accepts gives a 503, and signs nobody out', async () => {
    const { koha, signInAnn } = await openKohaCity();
    const ann = await signInAnn();
    koha.beforeReply = async () => koha.tokens.clear();
    expect((await ann.call('GET', '/me')).status).toBe(503);
    koha.beforeReply = async () => undefined;
    await ann.get('/me');
  });
});
