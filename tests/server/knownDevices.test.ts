import { expect, test } from 'vitest';

import { keepHouse } from '../../server/http/housekeeping';
import { countFailure } from '../../server/members/throttle';
import { openTestCity, PASSWORD, type TestCity } from './support/testCity';

const HOUR = 3_600_000;
const CARD = '100001';

/** A device as the app is one: it keeps each token that it is given, and sends them all. */
function deviceIn(city: TestCity, tokens: string[] = []) {
  const device = {
    tokens,
    session: city.guest,
    async signIn(password = PASSWORD, cardNo = CARD) {
      const headers = { 'x-device-tokens': tokens.join(',') };
      const reply = await city.app.inject({
        method: 'POST',
        url: '/api/session',
        headers,
        payload: { cardNo, password },
      });
      const { token, deviceToken } = reply.json();
      if (token) device.session = city.as(token);
      if (deviceToken && !tokens.includes(deviceToken)) tokens.push(deviceToken);
      return reply.statusCode;
    },
  };
  return device;
}

async function openWithPhone() {
  const city = await openTestCity();
  await city.addMember(CARD);
  const phone = deviceIn(city);
  await phone.signIn();
  return { city, phone };
}

function failElsewhere(city: TestCity, attemptAt: (at: number) => { cardNo: string; address: string }) {
  return city.database.write(async (transaction) => {
    for (let at = 0; at < 100; at++) await countFailure(transaction, city.clock.now, attemptAt(at));
  });
}

const lockCard = (city: TestCity) => failElsewhere(city, (at) => ({ cardNo: CARD, address: `a${at}` }));

test('the owner signs in throughout a run of wrong guesses, and the guesser still gets a hundred in all', async () => {
  const { city, phone } = await openWithPhone();
  const stranger = deviceIn(city);
  let guesses = 0;
  for (let hour = 0; hour < 100; hour++) {
    while ((await stranger.signIn('wrong')) === 401) guesses++;
    expect(await phone.signIn()).toBe(200);
    city.clock.advance(HOUR);
  }
  expect(guesses).toBe(100);
  expect(await stranger.signIn()).toBe(429);
  expect(phone.tokens).toHaveLength(1);
}, 120_000);

test("a token that is made up, or is another card's, earns nothing", async () => {
  const { city } = await openWithPhone();
  await city.addMember('100002');
  const neighbour = deviceIn(city, ['f'.repeat(64)]);
  await neighbour.signIn(PASSWORD, '100002');
  await lockCard(city);
  expect(await neighbour.signIn()).toBe(429);
});

test("a family's phone is known for each of its cards, after sign-out and though its address is blocked", async () => {
  const { city, phone } = await openWithPhone();
  await phone.session.delete('/session');
  await city.addMember('100002');
  await phone.signIn(PASSWORD, '100002');
  await failElsewhere(city, (at) => ({ cardNo: `2000${at}`, address: '127.0.0.1' }));

  expect(await deviceIn(city).signIn()).toBe(429);
  expect([await phone.signIn(), await phone.signIn(PASSWORD, '100002')]).toEqual([200, 200]);
});

test("a device has ten tries, with the card's waits, and is then a stranger; other devices keep theirs", async () => {
  const { city, phone } = await openWithPhone();
  const tablet = deviceIn(city);
  await tablet.signIn();
  await lockCard(city);

  const together = await Promise.all(Array.from({ length: 12 }, () => phone.signIn('wrong')));
  expect(together.filter((status) => status === 401)).toHaveLength(5);
  const monthly = [];
  for (let month = 0; month < 7; month++) {
    city.clock.advanceDays(31);
    monthly.push(await phone.signIn('wrong'));
  }
  expect(monthly).toEqual([401, 401, 401, 401, 401, 429, 429]);
  expect([await phone.signIn(), await tablet.signIn()]).toEqual([429, 200]);
});

test('a success renews a device, even one whose tries were spent', async () => {
  const { city, phone } = await openWithPhone();
  for (let tries = 0; tries < 10; tries++) {
    await phone.signIn('wrong');
    city.clock.advance(HOUR);
  }
  expect(await phone.signIn()).toBe(200);
  await lockCard(city);
  for (let round = 0; round < 3; round++) {
    for (let tries = 0; tries < 4; tries++) await phone.signIn('wrong');
    expect(await phone.signIn()).toBe(200);
  }
});

test("a member can change a locked card's password, which forgets their other devices", async () => {
  const { city, phone } = await openWithPhone();
  const tablet = deviceIn(city);
  await tablet.signIn();
  await lockCard(city);
  await phone.session.put('/me/password', { current: PASSWORD, next: 'brand new' });
  expect(await deviceIn(city).signIn('brand new')).toBe(200);

  await lockCard(city);
  expect([await phone.signIn('brand new'), await tablet.signIn('brand new')]).toEqual([200, 429]);
});

test("staff's new password keeps the five devices used last, and ends their waits", async () => {
  const { city, phone: oldest } = await openWithPhone();
  const devices = Array.from({ length: 5 }, () => deviceIn(city));
  for (const device of devices) {
    city.clock.advance(HOUR);
    await device.signIn();
  }
  for (let tries = 0; tries < 5; tries++) await devices[0].signIn('forgotten');
  await city.staff.put(`/staff/members/${CARD}`, { name: 'Ada', homeLibraryId: 'central', password: 'from staff' });
  await lockCard(city);

  for (const device of devices) expect(await device.signIn('from staff')).toBe(200);
  expect(await oldest.signIn('from staff')).toBe(429);
});

test('a device is stored as a hash, for a year from its last sign-in', async () => {
  const { city, phone } = await openWithPhone();
  const stored = () => city.database.read.selectFrom('knownDevices').selectAll().execute();
  expect(JSON.stringify(await stored())).not.toContain(phone.tokens[0]);
  await lockCard(city);
  for (const [days, status] of [
    [364, 200],
    [364, 200],
    [365, 429],
  ]) {
    city.clock.advanceDays(days);
    expect(await phone.signIn()).toBe(status);
  }
  await keepHouse(city.context);
  expect(await stored()).toEqual([]);
});
