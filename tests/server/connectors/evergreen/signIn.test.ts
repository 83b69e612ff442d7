import { describe, expect, test } from 'vitest';

import { openEvergreenCity } from './evergreenCity';

const REFUSED = { status: 401, body: { code: 'sign_in_refused' } };
const LISTS = ['/me', '/me/loans', '/me/reservations'];

describe('evergreen: signing in', () => {
  test('with no integrator, only a card that is the user name signs in, and check-connection says so', async () => {
    const { library, trySignIn, check } = await openEvergreenCity({ hasIntegrator: false });
    expect((await trySignIn(library.bo)).status).toBe(200);
    expect(await trySignIn(library.ann)).toMatchObject(REFUSED);
    expect(await check(library.ann)).toMatchObject({ status: 1, stdout: expect.stringMatching(/Fix .*integrator/) });
    expect(await check(library.bo)).toMatchObject({ status: 0, stdout: expect.stringMatching(/Note .*integrator/) });
  });

  test.each([true, false])(
    "a lost card, and a user name that is another's card, are refused (integrator: %s)",
    async (hasIntegrator) => {
      const { library, standIn, trySignIn } = await openEvergreenCity({ hasIntegrator });
      standIn.lostCards.add(library.expired.cardNo);
      expect(await trySignIn(library.expired)).toMatchObject(REFUSED);
      [library.bo.userName, library.ann.userName] = ['bo.reader', library.bo.cardNo];
      expect(await trySignIn(library.bo, library.ann.pin)).toMatchObject(REFUSED);
      expect(await trySignIn(library.barred)).toMatchObject(REFUSED);
    },
  );

  test.each(['12:34', 'pâté 한글', 'a&t=api+%41'])('the PIN %s works, and is in no address', async (pin) => {
    const { library, standIn, signInAs } = await openEvergreenCity();
    Object.assign(library.ann, { pin, userName: pin.startsWith('a') ? 'änn' : 'ann' });
    const ann = await signInAs(library.ann);
    standIn.tokens.clear();
    expect((await ann.get('/me/loans')).items).toHaveLength(5);
    expect(standIn.calls.filter(({ url }) => /\?(?!_method=GET$)/.test(url))).toEqual([]);
  });

  test('a PIN that Evergreen would cut short, or take for none, is a wrong PIN', async () => {
    const { library, trySignIn } = await openEvergreenCity();
    for (const pin of [`${library.ann.pin}:opac`, `${library.ann.pin}\0x`, '0'])
      expect((await trySignIn(library.ann, pin)).status, pin).toBeOneOf([400, 401]);
  });

  test('guesses sent together do not lock the account in Evergreen', async () => {
    const { library, standIn, trySignIn, signInAs } = await openEvergreenCity({ hasIntegrator: false });
    const bo = await signInAs(library.bo);
    const replies = await Promise.all(Array.from({ length: 20 }, (_, at) => trySignIn(library.bo, `guess-${at}`)));
    expect(new Set(replies.map(({ status }) => status))).toEqual(new Set([401, 429]));
    expect(standIn.wrongPins.get(library.bo.userName)).toBe(8);
    standIn.tokens.clear();
    expect((await bo.get('/me/loans')).items).toHaveLength(2);
  });

  test.each([
    ['VIEW_USER', /Fix +Connection: .*VIEW_USER/],
    ['REST.api.patrons', /Fix +Connection: .*REST\.api\.patrons/],
  ])('an integrator that lacks %s is no wrong PIN', async (permission, advice) => {
    const { library, standIn, trySignIn, check } = await openEvergreenCity();
    standIn.permissions.delete(permission);
    expect((await trySignIn(library.ann)).status).toBe(503);
    expect((await check(library.ann)).stdout).toMatch(advice);
  });

  test("an integrator's password that is refused is not tried at each sign-in", async () => {
    const prepare = (standIn) => standIn.wrongPins.set('integrator', 10);
    const { library, standIn, trySignIn } = await openEvergreenCity({ prepare });
    for (let times = 0; times < 3; times++) expect((await trySignIn(library.ann)).status).toBe(503);
    expect(standIn.wrongPins.get('integrator')).toBe(11);
  });
});

describe('evergreen: staying signed in', () => {
  test('a token that has lapsed is renewed once, for reads and for a write', async () => {
    const { library, standIn, signInAs } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    standIn.tokens.clear();
    const [, { items }] = await Promise.all(LISTS.map((path) => ann.get(path)));
    expect([...standIn.tokens.values()].filter((who) => who === library.ann)).toHaveLength(1);
    standIn.tokens.clear();
    await ann.post(`/me/loans/${items[1].id}/renew`, items[1]);
    expect(library.writes).toEqual(['renew B101']);
  });

  test('a PIN that has changed ends the session, at the cost of one wrong try', async () => {
    const { library, standIn, signInAs, item } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    library.ann.pin = 'changed';
    standIn.tokens.clear();
    for (const title of ['amber', 'copper']) await ann.get(`/items/${(await item(title)).id}`);
    for (const { status } of await Promise.all(LISTS.map((path) => ann.call('GET', path)))) expect(status).toBe(401);
    expect((await ann.call('GET', '/me/messages')).status).toBe(401);
    expect(standIn.wrongPins.get(library.ann.userName)).toBe(1);
  });

  test('so too while the integrator is of no use', async () => {
    const { library, standIn, signInAs } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    library.ann.pin = 'changed';
    standIn.tokens.clear();
    standIn.permissions.clear();
    for (const path of LISTS) expect((await ann.call('GET', path)).status).toBe(503);
    expect(standIn.wrongPins.get(library.ann.userName)).toBe(1);
  });

  test('a new user name ends no session, and a card reported lost does', async () => {
    const { library, standIn, signInAs } = await openEvergreenCity();
    const [ann, withNoCachedProfile] = [await signInAs(library.ann), await signInAs(library.ann)];
    library.ann.userName = 'ann.married';
    standIn.tokens.clear();
    expect((await ann.get('/me/loans')).items).toHaveLength(5);
    await withNoCachedProfile.get('/me/reservations');
    standIn.lostCards.add(library.ann.cardNo);
    expect((await withNoCachedProfile.call('GET', '/me')).status).toBe(401);
  });

  test('a permission that is denied signs nobody out, and is named', async () => {
    const { library, standIn, signInAs, check } = await openEvergreenCity();
    const ann = await signInAs(library.ann);
    standIn.denied.add('GET /self/checkouts');
    standIn.replies.set('GET /self/holds', [200, { textcode: 'PERM_FAILURE', ilsperm: 'VIEW_HOLD' }]);
    for (const path of LISTS.slice(1)) expect((await ann.call('GET', path)).status).toBe(503);
    expect((await check(library.ann)).stdout).toMatch(
      /Fix +Loans: .*\/self\/checkouts[^]*Fix +Reservations: .*VIEW_HOLD/,
    );
    standIn.denied.clear();
    expect((await ann.get('/me/loans')).items).toHaveLength(5);
  });

  test('a block shows on the profile, and its refusals are worded', async () => {
    const { library, standIn, signInAs, item } = await openEvergreenCity();
    const [ann, bo] = [await signInAs(library.ann), await signInAs(library.bo)];
    standIn.penalties.set(library.ann.id, [20, 1]);
    library.bo.barred = true;
    expect((await ann.get('/me')).blocked).toMatch(/You owe/);
    expect((await bo.get('/me')).blocked).toMatch(/blocked/);
    const wanted = { itemId: (await item('juniper')).id, libraryId: 'central' };
    for (const member of [ann, bo]) {
      const [loan] = (await member.get('/me/loans')).items;
      expect((await member.call('POST', `/me/loans/${loan.id}/renew`, loan)).body.code).toBe('card_blocked');
      expect((await member.call('POST', '/me/reservations', wanted)).body.code).toBe('card_blocked');
    }
  });
});
