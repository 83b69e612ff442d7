import { expect, test } from 'vitest';

import { CONNECTORS, openConnectedCity } from './systems';

test.each(CONNECTORS)('%s gives expiry, a block and a balance as the built-in system does', async (kind) => {
  const { library, signInAs, wanted, staff } = await openConnectedCity(kind);
  library.lend(library.expired, library.stock('Kelp Forest'));
  const [ann, bo, expired] = [await signInAs(library.ann), await signInAs(library.bo), await signInAs(library.expired)];
  // Evergreen lets no card sign in that is barred already.
  library.bo.barred = true;
  async function standingOf(member) {
    const { expiresOn, blocked, balance } = await member.get('/me');
    return { expiresOn, blocked, balance };
  }
  expect(await standingOf(ann)).toEqual({ expiresOn: '2030-01-05', balance: 290 });
  expect(await standingOf(expired)).toEqual({ expiresOn: '2020-01-01' });
  expect(await standingOf(bo)).toEqual({ expiresOn: '2030-01-05', blocked: expect.stringMatching(/library/) });

  for (const [member, code] of [
    [expired, 'card_expired'],
    [bo, 'card_blocked'],
  ] as const) {
    const loan = (await member.get('/me/loans')).items.at(-1);
    expect(loan.renewable).toBe(false);
    expect((await member.call('POST', `/me/loans/${loan.id}/renew`, loan)).body.code).toBe(code);
  }
  expect((await expired.call('POST', '/me/reservations', wanted)).body.code).toBe('card_expired');
  expect(library.writes).toEqual([]);

  const path = `/staff/members/${ann.cardNo}`;
  expect((await staff.call('GET', path)).body.code).toBe('not_offered');
  expect((await staff.call('PATCH', path, { balance: 0 })).body.code).toBe('not_offered');
  expect((await staff.call('POST', `${path}/replace-card`, { cardNo: '200001' })).body.code).toBe('not_offered');
});

test.each(CONNECTORS)('%s gives a credit as a balance below 0', async (kind) => {
  const { library, signInAs } = await openConnectedCity(kind);
  library.ann.balance = -5;
  expect((await (await signInAs(library.ann)).get('/me')).balance).toBe(-500);
});
