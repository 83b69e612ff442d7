import { expect, test, vi } from 'vitest';

import { createStaffKey } from '../../server/members/staffKeys';
import { openTestCity, PASSWORD, type TestCity } from './support/testCity';

const LIMIT = 10;
const openLimitedCity = () => openTestCity({ env: { RATE_LIMIT_PER_MINUTE: String(LIMIT) } });

async function useUp(caller: TestCity['guest']) {
  for (let calls = 0; calls < LIMIT; calls++) await caller.call('GET', '/city');
  expect((await caller.call('GET', '/city')).status).toBe(429);
}

test('an address past the rate limit is refused, on guarded routes too, but not the health check', async () => {
  const { guest } = await openTestCity({ env: { RATE_LIMIT_PER_MINUTE: '2' }, libraries: {} });
  await guest.get('/city');
  expect((await guest.call('GET', '/me')).status).toBe(401);
  for (const path of ['/libraries', '/me']) {
    expect(await guest.call('GET', path)).toMatchObject({
      status: 429,
      headers: { 'retry-after': expect.stringMatching(/^\d+$/) },
      body: { code: 'too_many_requests' },
    });
  }
  expect(await guest.get('/health')).toEqual({ status: 'ok' });
});

test.each([
  [{}, 429],
  [{ TRUSTED_PROXIES: '127.0.0.1' }, 200],
])('X-Forwarded-For counts only from a trusted proxy: %j', async (env, secondStatus) => {
  const { app } = await openTestCity({ env: { RATE_LIMIT_PER_MINUTE: '1', ...env }, libraries: {} });
  const from = (address: string) => app.inject({ url: '/api/city', headers: { 'x-forwarded-for': address } });
  await from('192.0.2.1');
  expect((await from('192.0.2.2')).statusCode).toBe(secondStatus);
});

test("guests who use up an address's allowance do not stop members or the desk there", async () => {
  const city = await openLimitedCity();
  const member = await city.addMember('100001');
  const signedOut = await city.signIn('100001');
  await signedOut.delete('/session');
  await useUp(city.guest);

  for (const path of ['/me/loans', '/search?query=x']) await member.get(path);
  for (const path of ['/staff/requests', '/libraries']) await city.staff.get(path);
  for (const caller of [city.as('made-up'), signedOut]) {
    for (const path of ['/city', '/me', '/staff/requests']) expect((await caller.call('GET', path)).status).toBe(429);
  }
});

test('each card and each staff key has one allowance, however often it signs in', async () => {
  const city = await openLimitedCity();
  const [busy, quiet] = [await city.addMember('100001'), await city.addMember('100002')];
  const otherDesk = city.as(await city.database.write((transaction) => createStaffKey(transaction, 'other')));
  await useUp(busy);
  await useUp(city.staff);

  expect((await (await city.signIn('100001')).call('GET', '/me')).status).toBe(429);
  for (const caller of [quiet, otherDesk, city.guest]) await caller.get('/city');
});

test("a known device can sign in when its address's allowance is used up, and do nothing else", async () => {
  const city = await openLimitedCity();
  await city.addMember('100001');
  const payload = { cardNo: '100001', password: PASSWORD };
  const { deviceToken } = await city.guest.post('/session', payload);
  await useUp(city.guest);

  const statusOf = async (token: string, request: object) =>
    (await city.app.inject({ ...request, headers: { 'x-device-tokens': token } })).statusCode;
  const signIn = { method: 'POST', url: '/api/session', payload };
  expect(await statusOf(deviceToken, signIn)).toBe(200);
  expect(await statusOf('made-up', signIn)).toBe(429);
  expect(await statusOf(deviceToken, { url: '/api/city' })).toBe(429);
});

test.each([
  [{}, 1],
  [{ TRUSTED_PROXIES: '192.0.2.9' }, 1],
  [{ TRUSTED_PROXIES: '127.0.0.1' }, 0],
])('an ignored X-Forwarded-For is logged once: %j', async (env, lines) => {
  const { app } = await openTestCity({ env, libraries: {} });
  const warn = vi.spyOn(app.log, 'warn');
  await app.inject('/api/city');
  expect(warn).not.toHaveBeenCalled();
  for (const address of ['192.0.2.1', '192.0.2.2']) {
    await app.inject({ url: '/api/city', headers: { 'x-forwarded-for': address } });
  }
  expect(warn.mock.calls).toEqual(Array(lines).fill([expect.stringContaining('TRUSTED_PROXIES')]));
});
