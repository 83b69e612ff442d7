import { expect, test } from 'vitest';

import { registerPushToken } from '../../../server/alerts/pushTokens';
import { putMember } from '../../../server/members/members';
import { digest } from '../../../server/members/secrets';
import { startSession } from '../../../server/members/sessions';
import { sendMessages } from '../../../server/messages/messages';
import { type Caller, openTestCity, PASSWORD } from '../support/testCity';
import { MINUTE, withAlerts } from './alertCity';
import { startExpo } from './expoStandIn';

const tokenOf = (device: string) => `ExponentPushToken[${device}]`;
const register = (member: Caller, device: string) => member.put('/me/push-token', { token: tokenOf(device) });

async function openPushCity() {
  const expo = await startExpo();
  const city = withAlerts(await openTestCity({ env: expo.settings }));
  const { database, clock } = city;

  /** Sends what is due, and names the devices that it went to. */
  async function pushed() {
    await city.sendDue();
    return expo.requests
      .splice(0)
      .flatMap((pushes) => pushes.map(({ to }) => to.slice('ExponentPushToken['.length, -1)))
      .sort();
  }
  const tell = (...cardNumbers: string[]) =>
    database.write((transaction) =>
      sendMessages(
        transaction,
        clock.now,
        cardNumbers.map((cardNo) => ({ cardNo, news: { kind: 'expired', title: 'Orbital' } })),
      ),
    );
  /** Signs a new card in on each device, without the time that passwords take. */
  const addCards = (devices: string[]) =>
    database.write(async (transaction) => {
      const cardNumbers = devices.map((_, at) => String(200000 + at));
      for (const [at, cardNo] of cardNumbers.entries()) {
        clock.advance(1);
        await putMember(transaction, { cardNo, name: 'Reader', homeLibraryId: 'central' });
        const { token } = await startSession(transaction, clock.now, cardNo);
        await registerPushToken(transaction, clock.now, { cardNo, tokenHash: digest(token) }, tokenOf(devices[at]));
      }
      return cardNumbers;
    });
  return { ...city, expo, pushed, tell, addCards };
}

test("a push is in its member's language", async () => {
  const { addMemberWith, makeReady, sendDue, expo } = await openPushCity();
  const ada = await addMemberWith('100001');
  await ada.put('/me/push-token', { token: tokenOf('phone') });
  await ada.patch('/me', { language: 'es' });
  await makeReady(ada);
  await sendDue();
  expect(expo.requests).toMatchObject([
    [{ title: 'Bibliotecas de Testford', body: 'Tienes una reserva lista para recoger.' }],
  ]);
});

test('a push names no title, member or whole card, and its receipt is checked after 15 minutes', async () => {
  const { expo, guest, addMemberWith, makeReady, sendDue, clock, outbox } = await openPushCity();
  expect((await guest.get('/city')).features).toContain('pushAlerts');
  const ada = await addMemberWith('20000001');
  expect((await ada.call('PUT', '/me/push-token', { token: 'not a token' })).status).toBe(400);
  await register(ada, 'phone');
  await register(ada, 'phone');
  await makeReady(ada, 'Orbital');
  await sendDue();

  const [message] = (await ada.get('/me/messages')).items;
  const data = { messageId: message.id };
  expect(expo.requests).toMatchObject([[{ to: tokenOf('phone'), body: 'A reservation is ready to collect.', data }]]);
  expect(JSON.stringify(expo.requests)).not.toMatch(/Orbital|Ada|20000001/);

  const calls = [];
  for (const [minutes, hasReceipts] of [
    [14, true],
    [1, false],
    [15, true],
  ] as const) {
    clock.advance(minutes * MINUTE);
    expo.hasReceipts = hasReceipts;
    await sendDue();
    calls.push(expo.calls);
  }
  expect(calls).toEqual([1, 2, 3]);
  expect(await outbox()).toEqual([]);
});

test('a token stops when its sign-in ends, however that comes about', async () => {
  const { addMemberWith, signIn, staff, tell, pushed, clock } = await openPushCity();
  const [ada, ben] = [await addMemberWith('100001'), await addMemberWith('100002')];
  await register(ben, 'phone');
  for (const end of [
    (member: Caller) => member.delete('/session'),
    async () => (await signIn(ada.cardNo)).put('/me/password', { current: PASSWORD, next: PASSWORD }),
    () => staff.post('/staff/members/100001/replace-card', { cardNo: '100003' }),
  ]) {
    // The second sign-in on a device takes the place of the first.
    await register(await signIn(ada.cardNo), 'phone');
    const member = await signIn(ada.cardNo);
    await register(member, 'phone');
    await tell(ada.cardNo);
    expect(await pushed()).toEqual(['phone']);
    await tell(ada.cardNo, ben.cardNo);
    await end(member);
    expect(await pushed()).toEqual(['phone']);
  }
  clock.advanceDays(30);
  await tell(ben.cardNo);
  expect(await pushed()).toEqual([]);
});

test('a device holds eight cards, and a dead one loses them all until it registers again', async () => {
  const { expo, addCards, addMemberWith, tell, pushed, clock } = await openPushCity();
  const cards = await addCards([...Array(9).fill('phone'), 'tablet']);
  await tell(...cards);
  expect(await pushed()).toEqual([...Array(8).fill('phone'), 'tablet']);

  const ada = await addMemberWith('100001');
  clock.advance(15 * MINUTE);
  await register(ada, 'tablet');
  for (const device of ['phone', 'tablet']) expo.receiptErrors.set(tokenOf(device), 'DeviceNotRegistered');
  await pushed();
  await tell(...cards, ada.cardNo);
  expo.ticketErrors.set(tokenOf('tablet'), 'DeviceNotRegistered');
  expect(await pushed()).toEqual(['tablet']);
  await tell(...cards, ada.cardNo);
  expect(await pushed()).toEqual([]);
});

test('pushes go 100 at a time, outlast failures, and are not held up by one token or one busy device', async () => {
  const { expo, addCards, tell, pushed, sendDue, settings, clock, logged } = await openPushCity();
  const devices = Array.from({ length: 130 }, (_, at) => `d${at}`).sort();
  const [foreign, ...cards] = await addCards(['foreign', ...devices]);
  await tell(...cards);
  expo.failures.push(429, 503);
  await sendDue();
  await sendDue();
  await sendDue({ ...settings, push: { ...settings.push, accessToken: 'revoked' } });
  expect(logged).toMatchObject([{ status: 429 }, { status: 503 }, { code: 'UNAUTHORIZED' }]);
  await sendDue();
  expect(expo.requests.map(({ length }) => length)).toEqual([100, 30]);
  expect(await pushed()).toEqual(devices);

  expo.receiptErrors.set(tokenOf('d7'), 'MessageRateExceeded').set(tokenOf('d8'), 'InvalidCredentials');
  clock.advance(15 * MINUTE);
  expect(await pushed()).toEqual([]);
  expect(logged).toContainEqual({ code: 'InvalidCredentials' });
  clock.advance(MINUTE);
  expect(await pushed()).toEqual(['d7']);

  await tell(foreign, ...cards.slice(0, 9));
  expect(await pushed()).toEqual([...devices.slice(0, 9), 'foreign']);
});
