import { expect, test } from 'vitest';

import { noteChannels } from '../../../server/alerts/channels';
import { openDatabase } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { keepHouse } from '../../../server/http/housekeeping';
import { readSettings } from '../../../server/settings';
import { succeed } from '../support/runningCity';
import { openTestCity, PASSWORD } from '../support/testCity';
import { scratchLocation } from '../support/testDatabase';
import { MINUTE, openMailCity, openMailpit, withAlerts } from './alertCity';

const ADA = 'ada@home.example';

test('a ready reservation is emailed once, and markup or a line break in a title or name stays text', async () => {
  const { addMemberWith, makeReady, delivered, staff, outbox } = await openMailCity();
  const ada = await addMemberWith('20000001', ADA, '<b>Ada</b>\nBcc: name@else.example');
  await makeReady(ada, '<img src=x> &amp;\r\nBcc: title@else.example\r\n.\r\n바다');
  await makeReady(await addMemberWith('20000002'));
  await staff.post('/staff/messages', { cardNo: ada.cardNo, title: 'From staff', body: 'Stays in the app.' });

  const [mail, ...others] = await delivered();
  const title = '<img src=x> &amp; Bcc: title@else.example . 바다';
  expect(others).toEqual([]);
  expect(mail).toMatchObject({ to: [ADA], subject: `Ready to collect: ${title}`, html: '' });
  expect(mail.headers['Content-Type']).toEqual(['text/plain; charset=utf-8']);
  expect(mail.text).toContain(
    `Hello <b>Ada</b> Bcc: name@else.example,\r\n\r\n“${title}” is waiting for you at Central`,
  );
  expect(mail.text).toContain('card ending in 0001.');
  expect(mail.text).not.toContain(ada.cardNo);

  await makeReady(ada, '=?utf-8?q?a=0Ab?=');
  expect(await delivered()).toMatchObject([{ subject: 'Ready to collect: =?utf-8?q?a=0Ab?=' }]);
  expect(await outbox()).toEqual([]);
});

test("an email's link turns alerts off at one click, but not when it is only fetched", async () => {
  const { app, addMemberWith, makeReady, delivered, guest, staff } = await openMailCity();
  const ada = await addMemberWith('100001', ADA);
  await makeReady(ada);
  const [mail] = await delivered();
  const { path, token } = mail.link('alerts-off');
  const url = `/api/email-alerts/off?token=${token}`;
  expect(mail.headers['List-Unsubscribe']).toEqual([`<https://library.testford.example${url}>`]);
  expect(mail.headers['List-Unsubscribe-Post']).toEqual(['List-Unsubscribe=One-Click']);

  expect((await app.inject({ url })).headers.location).toBe(path);
  expect((await guest.call('POST', '/email-alerts/off?token=made-up')).body.code).toBe('invalid_link');
  expect((await ada.get('/me')).emailAlerts).toBe(true);

  const forms = {
    'application/x-www-form-urlencoded': 'List-Unsubscribe=One-Click',
    'multipart/form-data; boundary=b':
      '--b\r\nContent-Disposition: form-data; name="List-Unsubscribe"\r\n\r\nOne-Click\r\n--b--',
  };
  for (const [type, payload] of Object.entries(forms)) {
    await ada.patch('/me', { emailAlerts: true });
    await makeReady(ada, 'Queued before the click');
    expect((await app.inject({ method: 'POST', url, headers: { 'content-type': type }, payload })).statusCode).toBe(
      204,
    );
    expect((await ada.get('/me')).emailAlerts).toBe(false);
    expect(await delivered()).toEqual([]);
  }

  await ada.patch('/me', { emailAlerts: true });
  await staff.patch('/staff/members/100001', { email: 'new@home.example' });
  expect((await guest.call('POST', `/email-alerts/off?token=${token}`)).body.code).toBe('invalid_link');
  await makeReady(ada);
  expect(await delivered()).toMatchObject([{ to: ['new@home.example'] }]);
});

test('one digest goes three days before loans fall due, and again only for a new due date', async () => {
  const { addMemberWith, addItem, delivered, staff, clock } = await openMailCity();
  const ada = await addMemberWith('100001', ADA);
  await addMemberWith('100002');
  const lend = async (id: string, cardNo = ada.cardNo) => {
    await addItem(id);
    return staff.post('/staff/checkouts', { cardNo, barcode: `${id}-1` });
  };
  const [renewed] = [await lend('renewed'), await lend('kept'), await lend('returned'), await lend('other', '100002')];
  await staff.post('/staff/checkins', { barcode: 'returned-1' });

  clock.advanceDays(17);
  expect(await delivered()).toEqual([]);
  clock.advanceDays(1);
  const [digest, ...others] = await delivered();
  expect(others).toEqual([]);
  expect(digest).toMatchObject({ to: [ADA], subject: '2 loans are due soon' });
  expect(digest.text).toContain('Due on Wednesday 31 March:\r\n• Title of renewed\r\n• Title of kept\r\n\r\n');
  expect(digest.link('alerts-off').token).toBeTruthy();
  expect(await delivered()).toEqual([]);

  clock.advanceDays(1);
  await ada.post(`/me/loans/${renewed.id}/renew`, { renewCount: 0 });
  await lend('later');
  expect(await delivered()).toEqual([]);

  // The server was down on the third day before `later` is due.
  clock.advanceDays(20);
  const [next] = await delivered();
  expect(next.text.match(/•.*/g)).toEqual(['• Title of later', '• Title of renewed']);
});

test('an address that the mail server refuses holds up nobody, waits longer each time, and is given up', async () => {
  const city = await openMailCity(['--smtp-allowed-recipients', '@home\\.example$']);
  const { addMemberWith, makeReady, delivered, clock, logged, outbox } = city;
  await makeReady(await addMemberWith('100001', 'gone@nowhere.example'));
  clock.advance(1000);
  await makeReady(await addMemberWith('100002', ADA));
  expect(await delivered()).toMatchObject([{ to: [ADA] }]);

  const tries = [];
  for (let step = 0; step < 7; step++) {
    clock.advance(5000);
    await city.sendDue();
    tries.push(logged.length);
  }
  expect(tries).toEqual([2, 2, 3, 3, 3, 3, 4]);
  expect(logged[0]).toMatchObject({ responseCode: 550 });
  expect(JSON.stringify(logged)).not.toContain('gone@');

  clock.advanceDays(7);
  await keepHouse(city.context);
  expect(await outbox()).toEqual([]);
});

test('nothing is offered or piled up until the city sets email up, or once it has stopped', async () => {
  const mailpit = await openMailpit();
  const { addMemberWith, makeReady, guest, context, outbox, clock } = withAlerts(await openTestCity());
  const ada = await addMemberWith('100001', ADA);
  await makeReady(ada);
  expect((await guest.get('/city')).features.filter((name) => /alerts|reset/i.test(name))).toEqual([]);
  for (const reply of [
    await guest.call('POST', '/password-resets', { cardNo: ada.cardNo }),
    await ada.call('PATCH', '/me', { email: 'new@home.example', password: PASSWORD }),
    await ada.call('PUT', '/me/push-token', { token: 'ExponentPushToken[a]' }),
  ]) {
    expect([reply.status, reply.body.code]).toEqual([409, 'not_offered']);
  }
  expect(await outbox()).toEqual([]);

  const withEmail = await buildApp(context, readSettings({ LOG_LEVEL: 'error', ...mailpit.settings }));
  const { features } = (await withEmail.inject('/api/city')).json();
  expect(features.filter((name) => /alerts|reset/i.test(name))).toEqual(['resetPassword', 'emailAlerts']);
  await withEmail.close();
  // A server without the settings starts, and then carries on alone.
  await noteChannels(context, []);
  await makeReady(ada);
  clock.advance(6 * MINUTE);
  await noteChannels(context, []);
  await makeReady(ada);
  expect(await outbox()).toHaveLength(1);
});

test('an unsent alert goes with an erased history or a deleted member, and moves to a new card', async () => {
  const { addMemberWith, makeReady, delivered, staff, outbox } = await openMailCity();
  for (const cardNo of ['100001', '100002']) {
    const member = await addMemberWith(cardNo, ADA);
    const barcode = await makeReady(member);
    await staff.post('/staff/checkouts', { cardNo, barcode });
    await staff.post('/staff/checkins', { barcode });
    expect(await outbox()).toHaveLength(1);
    if (cardNo === '100001') await member.patch('/me', { keepHistory: false });
    else await staff.delete(`/staff/members/${cardNo}`);
    expect(await outbox()).toEqual([]);
  }
  await makeReady(await addMemberWith('100003', ADA));
  await staff.post('/staff/members/100003/replace-card', { cardNo: '100777' });
  expect(await delivered()).toMatchObject([{ text: expect.stringContaining('ending in 777.') }]);
});

test('a restored backup sends nothing again and revives no used link, and still turns alerts off', async () => {
  const { addMemberWith, makeReady, delivered, guest, location, settings, context } = await openMailCity();
  const ada = await addMemberWith('100001', ADA);
  await makeReady(ada);
  const [alert] = await delivered();
  await guest.post('/password-resets', { cardNo: ada.cardNo });
  const [reset] = await delivered();
  await makeReady(ada, 'Still to be sent');
  const [file, target] = [`${location.dataDir}/city.backup`, await scratchLocation()];
  await succeed(location, 'backup', file);
  await succeed(target, 'restore', file);

  const database = await openDatabase(target);
  const app = await buildApp({ ...context, database }, settings);
  const post = async (url: string, payload?: object) => (await app.inject({ method: 'POST', url, payload })).statusCode;
  expect(await database.read.selectFrom('outbox').selectAll().execute()).toEqual([]);
  expect(await post('/api/password-resets/confirm', { token: reset.link('reset').token, password: 'next' })).toBe(400);
  expect(await post(`/api/email-alerts/off?token=${alert.link('alerts-off').token}`)).toBe(204);
  await app.close();
  await database.close();
});

test('mail that must be encrypted is not sent to a server that offers no TLS', async () => {
  const { addMemberWith, makeReady, sendDue, settings, mailpit, logged, delivered } = await openMailCity();
  await makeReady(await addMemberWith('100001', ADA));
  await sendDue({ ...settings, mail: { ...settings.mail, isPlaintext: false } });
  expect(await mailpit.mail()).toEqual([]);
  expect(logged).toMatchObject([{ code: 'ETLS' }]);
  expect(await delivered()).toHaveLength(1);
});
