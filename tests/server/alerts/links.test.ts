import { writeFile } from 'node:fs/promises';

import { sql } from 'kysely';
import { expect, test } from 'vitest';

import { succeed } from '../support/runningCity';
import { PASSWORD } from '../support/testCity';
import { MINUTE, openMailCity } from './alertCity';

const ADA = 'ada@home.example';
const NEW = 'new@home.example';

async function openResetCity() {
  const city = await openMailCity();
  const { guest } = city;
  return {
    ...city,
    async askForLink(cardNo: string) {
      await guest.post('/password-resets', { cardNo });
      return (await city.delivered())[0].link('reset').token;
    },
    reset: async (token: string, password: string, more = {}) =>
      (await guest.call('POST', '/password-resets/confirm', { token, password, ...more })).status,
    tryPassword: async (cardNo: string, password: string) =>
      (await guest.call('POST', '/session', { cardNo, password })).status,
  };
}

test('a reset ends sign-ins, lifts a lock and works once, and its token is stored nowhere', async () => {
  const { app, addMemberWith, delivered, askForLink, reset, tryPassword, database } = await openResetCity();
  const ada = await addMemberWith('100001', ADA);
  await ada.patch('/me', { emailAlerts: false });
  for (let wrong = 0; wrong < 5; wrong++) await tryPassword(ada.cardNo, 'wrong');
  expect(await tryPassword(ada.cardNo, PASSWORD)).toBe(429);

  const headers = { host: 'else.example', 'x-forwarded-host': 'else.example' };
  await app.inject({ method: 'POST', url: '/api/password-resets', headers, payload: { cardNo: '100 001' } });
  const [mail] = await delivered();
  const { path, token } = mail.link('reset');
  expect(mail.to).toEqual([ADA]);
  expect(mail.text).toContain(`https://library.testford.example${path}`);
  for (const { name } of await database.read.introspection.getTables()) {
    expect(JSON.stringify(await sql`select * from ${sql.id(name)}`.execute(database.read))).not.toContain(token);
  }
  const second = await askForLink(ada.cardNo);

  expect(await reset(token, 'abc')).toBe(400);
  const passwords = ['first', 'second'];
  const statuses = await Promise.all(passwords.map((password) => reset(token, password)));
  expect(statuses.toSorted()).toEqual([204, 400]);
  expect([await reset(token, 'again'), await reset(second, 'again')]).toEqual([400, 400]);
  expect((await ada.call('GET', '/me')).status).toBe(401);
  expect(await tryPassword(ada.cardNo, PASSWORD)).toBe(401);
  expect(await tryPassword(ada.cardNo, passwords[statuses.indexOf(204)])).toBe(200);
});

test("a link that is too old, another member's, or from before a change does nothing", async () => {
  const { addMemberWith, askForLink, reset, tryPassword, clock, staff, signIn } = await openResetCity();
  await addMemberWith('100001', ADA);
  await addMemberWith('100002', 'ben@home.example');

  const [old, inTime] = [await askForLink('100001'), await askForLink('100002')];
  clock.advance(59 * MINUTE);
  expect(await reset(inTime, 'from Ben', { cardNo: '100001' })).toBe(204);
  clock.advance(MINUTE);
  expect(await reset(old, 'too late')).toBe(400);

  const changes = [
    async () => (await signIn('100001')).put('/me/password', { current: PASSWORD, next: PASSWORD }),
    () => staff.patch('/staff/members/100001', { email: NEW }),
    async () => {
      await staff.delete('/staff/members/100001');
      await addMemberWith('100001', NEW, 'Somebody Else');
    },
    () => staff.post('/staff/members/100001/replace-card', { cardNo: '100009' }),
  ];
  for (const change of changes) {
    const token = await askForLink('100001');
    await change();
    expect(await reset(token, 'too late')).toBe(400);
  }
  expect(await tryPassword('100009', PASSWORD)).toBe(200);
});

test('any card gets the same reply by the same statements, and a card gets five links an hour', async () => {
  const { addMemberWith, guest, delivered, clock, database } = await openResetCity();
  await addMemberWith('100001', ADA);
  await addMemberWith('100002');
  const { write } = database;
  let statements: string[] = [];
  const watcher = {
    transformQuery: ({ node }) => (statements.push(node.kind), node),
    transformResult: async ({ result }) => result,
  };
  database.write = (work) => write((transaction) => work(transaction.withPlugin(watcher)));
  async function ask(cardNo: string) {
    statements = [];
    const { status, body } = await guest.call('POST', '/password-resets', { cardNo });
    return { status, body, statements: [...statements] };
  }

  for (let round = 0; round < 7; round++) {
    const known = await ask('100001');
    expect(known).toMatchObject({ status: 202, statements: expect.arrayContaining(['SelectQueryNode']) });
    for (const cardNo of ['100002', '100003', 'no card']) expect(await ask(cardNo)).toEqual(known);
  }
  expect((await delivered()).map(({ to }) => to)).toEqual(Array(5).fill([ADA]));
  clock.advance(60 * MINUTE);
  await ask('100001');
  expect(await delivered()).toHaveLength(1);
});

test('an imported member gets a first password', async () => {
  const { location, askForLink, reset, tryPassword } = await openResetCity();
  const file = `${location.dataDir}/members.csv`;
  await writeFile(file, `cardNo,name,homeLibraryId,email\n100001,Ada,central,${ADA}\n`);
  await succeed(location, 'import', 'members', file);
  expect(await reset(await askForLink('100001'), 'my first')).toBe(204);
  expect(await tryPassword('100001', 'my first')).toBe(200);
});

test('a new address needs the password, and gets no alert or reset link until its own link is followed', async () => {
  const { addMemberWith, makeReady, delivered, guest, reset } = await openResetCity();
  const [ada, ben] = [await addMemberWith('100001', ADA), await addMemberWith('100002')];
  expect((await ada.call('PATCH', '/me', { email: NEW })).status).toBe(400);
  expect((await ada.call('PATCH', '/me', { email: `${NEW}, ${ADA}`, password: PASSWORD })).status).toBe(400);
  expect((await ada.call('PATCH', '/me', { email: NEW, password: 'wrong' })).body.code).toBe('wrong_password');
  expect(await delivered()).toEqual([]);

  expect(await ada.patch('/me', { email: NEW, password: PASSWORD })).toMatchObject({ email: ADA, pendingEmail: NEW });
  const [mail] = await delivered();
  const { token } = mail.link('confirm-email');
  expect(mail.to).toEqual([NEW]);
  expect(mail.text).not.toContain('Ada');
  await ben.patch('/me', { email: 'ben@home.example', password: PASSWORD });
  await delivered();
  async function recipients() {
    for (const member of [ada, ben]) {
      await makeReady(member);
      await guest.post('/password-resets', { cardNo: member.cardNo });
    }
    return (await delivered()).flatMap(({ to }) => to);
  }
  expect(await recipients()).toEqual([ADA, ADA]);
  expect(await reset(token, 'not a reset')).toBe(400);

  await guest.post('/email-confirmations', { token });
  await guest.post('/email-confirmations', { token });
  const profile = await ada.get('/me');
  expect([profile.email, profile.pendingEmail]).toEqual([NEW, undefined]);
  expect(await recipients()).toEqual([NEW, NEW]);

  expect((await ada.patch('/me', { email: null, password: PASSWORD })).email).toBeUndefined();
  expect((await guest.call('POST', '/email-confirmations', { token })).body.code).toBe('invalid_link');
  expect(await recipients()).toEqual([]);
});

test('a pending address lapses with a later one, a new password or a day, and requests are limited', async () => {
  const { addMemberWith, delivered, guest, clock } = await openResetCity();
  const ada = await addMemberWith('100001', ADA);
  const give = (email: string) => ada.call('PATCH', '/me', { email, password: PASSWORD });
  for (const lapse of [
    () => give(ADA),
    () => ada.put('/me/password', { current: PASSWORD, next: PASSWORD }),
    () => clock.advanceDays(1),
    () => give('later@home.example'),
  ]) {
    await give(NEW);
    const { token } = (await delivered())[0].link('confirm-email');
    await lapse();
    expect((await guest.call('POST', '/email-confirmations', { token })).body.code).toBe('invalid_link');
    expect((await ada.get('/me')).pendingEmail).not.toBe(NEW);
  }
  const statuses = [];
  for (const name of ['a', 'b', 'c', 'd']) statuses.push((await give(`${name}@home.example`)).status);
  expect(statuses).toEqual([200, 200, 200, 429]);
  expect(await ada.get('/me')).toMatchObject({ email: ADA, pendingEmail: 'c@home.example' });
});
