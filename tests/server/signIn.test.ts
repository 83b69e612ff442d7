import { expect, test } from 'vitest';

import { buildApp } from '../../server/http/app';
import { keepHouse } from '../../server/http/housekeeping';
import { countFailure } from '../../server/members/throttle';
import { openTestCity, PASSWORD, type TestCity } from './support/testCity';

const MINUTE = 60_000;

const attempt = (city: TestCity, cardNo: string, password: string) =>
  city.guest.call('POST', '/session', { cardNo, password });

test('a card number may be typed with spaces and hyphens, and keeps its zeros', async () => {
  const city = await openTestCity();
  await city.addMember('001234', 'Ada');
  expect((await attempt(city, '0 01-234', PASSWORD)).body).toEqual({
    cardNo: '001234',
    name: 'Ada',
    homeLibraryId: 'central',
    keepHistory: true,
    emailAlerts: true,
    cardValidAsOf: '2027-03-10',
    token: expect.stringMatching(/^[\da-f]{64}$/),
    deviceToken: expect.stringMatching(/^[\da-f]{64}$/),
    tokenExpiresAt: '2027-04-09T12:00:00.000Z',
  });
});

test('an unknown card, a wrong or padded password and a member with no password get one refusal', async () => {
  const city = await openTestCity();
  await city.addMember('100001');
  await city.staff.put('/staff/members/100002', { name: 'No password', homeLibraryId: 'central' });
  for (const [cardNo, password] of [
    ['999999', PASSWORD],
    ['100001', 'wrong'],
    ['100001', ` ${PASSWORD}`],
    ['100002', '100002'],
  ]) {
    expect(await attempt(city, cardNo, password)).toMatchObject({
      status: 401,
      body: { code: 'sign_in_refused', message: 'That card number and password do not match.' },
    });
  }
});

test('passwords, tokens and keys are stored only as hashes', async () => {
  const city = await openTestCity();
  const { token } = await city.addMember('100001');
  const tables = ['members', 'sessions', 'staffKeys'] as const;
  const stored = JSON.stringify(
    await Promise.all(tables.map((table) => city.database.read.selectFrom(table).selectAll().execute())),
  );
  expect(stored).toContain('$argon2id$');
  for (const secret of [PASSWORD, token, city.staff.token]) expect(stored).not.toContain(secret);
});

test.each(['100001', '999999'])('waits grow after five failures, and outlast a restart: card %s', async (cardNo) => {
  const city = await openTestCity();
  await city.addMember('100001');
  for (let tries = 0; tries < 5; tries++) expect((await attempt(city, cardNo, 'wrong')).status).toBe(401);

  const restarted = await buildApp(city.context, city.settings);
  const reply = await restarted.inject({
    method: 'POST',
    url: '/api/session',
    payload: { cardNo, password: PASSWORD },
  });
  expect([reply.statusCode, reply.headers['retry-after']]).toEqual([429, '60']);

  city.clock.advance(MINUTE);
  expect((await attempt(city, cardNo, 'wrong')).status).toBe(401);
  expect((await attempt(city, cardNo, PASSWORD)).body.message).toBe(
    'Too many wrong tries. Please try again in 2 minutes.',
  );
});

test('guesses sent together get no more than five answers, and a success clears the count', async () => {
  const city = await openTestCity();
  await city.addMember('100001');
  const replies = await Promise.all(
    Array.from({ length: 20 }, (_, guess) => attempt(city, '100001', `guess ${guess}`)),
  );
  expect(replies.filter(({ status }) => status === 401)).toHaveLength(5);
  city.clock.advance(MINUTE);
  await city.signIn('100001');
  await attempt(city, '100001', 'wrong');
  expect((await attempt(city, '100001', PASSWORD)).status).toBe(200);
});

test('a hundred failures in a row lock a card until staff set a password', async () => {
  const city = await openTestCity();
  await city.addMember('100001');
  await city.database.write(async (transaction) => {
    for (let at = 0; at < 100; at++)
      await countFailure(transaction, city.clock.now, { cardNo: '100001', address: `a${at}` });
  });
  city.clock.advanceDays(365);
  await keepHouse(city.context);
  expect((await attempt(city, '100001', PASSWORD)).body.message).toMatch(/Ask your library/);
  expect((await city.addMember('100001')).token).toBeDefined();
});

test('one address may fail a hundred times in ten minutes', async () => {
  const city = await openTestCity();
  await city.addMember('100001');
  await city.database.write(async (transaction) => {
    for (let at = 0; at < 99; at++)
      await countFailure(transaction, city.clock.now, { cardNo: `2000${at}`, address: '127.0.0.1' });
  });
  await city.signIn('100001');
  await attempt(city, '300000', 'wrong');
  expect((await attempt(city, '100001', PASSWORD)).status).toBe(429);
  city.clock.advance(10 * MINUTE);
  expect((await attempt(city, '100001', PASSWORD)).status).toBe(200);
});

test('changing the password needs the current one, and ends the other sign-ins', async () => {
  const city = await openTestCity();
  const phone = await city.addMember('100001');
  const tablet = await city.signIn('100001');
  expect((await phone.call('PUT', '/me/password', { current: 'wrong', next: 'brand new' })).status).toBe(403);
  expect((await phone.call('PUT', '/me/password', { current: PASSWORD, next: '123' })).status).toBe(400);
  await tablet.get('/me');

  for (let tries = 0; tries < 2; tries++) await phone.put('/me/password', { current: PASSWORD, next: 'brand new' });
  await phone.get('/me');
  expect((await tablet.call('GET', '/me')).status).toBe(401);
  expect((await attempt(city, '100001', PASSWORD)).status).toBe(401);
  expect((await attempt(city, '100001', 'brand new')).status).toBe(200);
});

test('a wrong current password is refused though the new one is the real one', async () => {
  const city = await openTestCity();
  const phone = await city.addMember('100001');
  const tablet = await city.signIn('100001');
  const refused = { status: 403, body: { code: 'wrong_password' } };
  expect(await phone.call('PUT', '/me/password', { current: 'wrong', next: PASSWORD })).toMatchObject(refused);
  await tablet.get('/me');

  const change = { current: PASSWORD, next: 'brand new' };
  await phone.put('/me/password', change);
  const laptop = await city.signIn('100001', 'brand new');
  expect(await phone.call('PUT', '/me/password', { ...change, current: 'wrong' })).toMatchObject(refused);
  expect(await phone.call('PUT', '/me/password', { ...change, next: 'another' })).toMatchObject(refused);
  expect(await laptop.call('PUT', '/me/password', change)).toMatchObject(refused);
  await phone.put('/me/password', change);
  await laptop.get('/me');
});

test('updating a member without a password keeps the password and the sign-in', async () => {
  const city = await openTestCity();
  const member = await city.addMember('100001');
  await city.staff.put('/staff/members/100001', { name: 'New Name', homeLibraryId: 'riverside' });
  expect(await member.get('/me')).toMatchObject({ name: 'New Name', homeLibraryId: 'riverside' });
  expect((await attempt(city, '100001', PASSWORD)).status).toBe(200);
});

test('housekeeping drops sign-ins after thirty days, and no sooner', async () => {
  const city = await openTestCity();
  const member = await city.addMember('100001');
  city.clock.advanceDays(29);
  await keepHouse(city.context);
  await member.get('/me');
  city.clock.advanceDays(1);
  await keepHouse(city.context);
  expect(await city.database.read.selectFrom('sessions').selectAll().execute()).toEqual([]);
});
