import { sql } from 'kysely';
import { describe, expect, test } from 'vitest';

import { ON_REPLACEMENT } from '../../server/members/replaceCard';
import { csv, openImportCity, skip } from './import/importCity';
import { PASSWORD, type TestCity } from './support/testCity';

const ADA = '/staff/members/100001';
const STANDING = { email: 'ada@example.org', expiresOn: '2027-12-31', blocked: 'A book came back wet.', balance: 290 };

/** Ada has a loan that could be renewed, and could reserve `wanted`, which Bo has. */
async function openCity() {
  const city = await openImportCity();
  const [ada, bo] = [await city.addMember('100001', 'Ada'), await city.addMember('100002', 'Bo')];
  for (const id of ['lent', 'wanted', 'shelved']) await city.addItem(id);
  const loan = await city.staff.post('/staff/checkouts', { cardNo: ada.cardNo, barcode: 'lent-1' });
  await city.staff.post('/staff/checkouts', { cardNo: bo.cardNo, barcode: 'wanted-1' });
  return { ...city, ada, bo, loan, wanted: { itemId: 'wanted', libraryId: 'central' } };
}

test('staff look a member up and change one field, and a PUT without the new fields keeps them', async () => {
  const { staff, ada, loan, wanted } = await openCity();
  await ada.post(`/me/reservations/${(await ada.post('/me/reservations', wanted)).id}/cancel`);
  const reservation = await ada.post('/me/reservations', wanted);
  for (const [field, value] of Object.entries(STANDING)) await staff.patch(ADA, { [field]: value });
  const record = { cardNo: '100001', name: 'Ada Married', homeLibraryId: 'hilltop', ...STANDING };
  expect(await staff.put(ADA, { name: 'Ada Married', homeLibraryId: 'hilltop' })).toEqual(record);
  expect(await ada.get('/me')).toMatchObject(record);
  expect(await staff.get(ADA)).toEqual({
    ...record,
    emailAlerts: true,
    loans: [{ ...loan, renewable: false }],
    reservations: [reservation],
  });

  const { blocked, email, ...rest } = record;
  expect(await staff.patch(ADA, { blocked: null, email: '' })).toEqual(rest);
  await staff.patch(ADA, { password: 'a new one' });
  expect((await ada.call('GET', '/me')).status).toBe(401);
});

test('a PATCH that is wrong names the field, changes nothing and creates nobody', async () => {
  const { staff } = await openCity();
  const before = await staff.get(ADA);
  for (const [field, value] of [
    ['email', 'ada@example.org, bo@example.org'],
    ['email', 'ada@example.org\r\nBcc: bo@example.org'],
    ['expiresOn', '31/12/2027'],
    ['blocked', true],
    ['balance', 2.9],
    ['balance', 2 ** 31],
    ['name', null],
  ] as const) {
    const { status, body } = await staff.call('PATCH', ADA, { homeLibraryId: 'hilltop', [field]: value });
    expect([status, body.message]).toEqual([400, expect.stringContaining(field)]);
  }
  expect((await staff.call('PATCH', ADA, { expires: '2027-12-31' })).body.message).toContain('expiresOn');
  expect((await staff.call('PATCH', ADA, { name: 'Eve', homeLibraryId: 'nowhere' })).status).toBe(400);
  expect(await staff.get(ADA)).toEqual(before);
  const stranger = { name: 'Cy', homeLibraryId: 'central' };
  expect((await staff.call('PATCH', '/staff/members/100003', stranger)).status).toBe(404);
  expect((await staff.call('GET', '/staff/members/100003')).status).toBe(404);
});

test.each([
  ['card_expired', { expiresOn: '2027-03-09' }, { expiresOn: '2027-03-10' }],
  ['card_blocked', { blocked: 'Please see the desk.' }, { blocked: null }],
])('%s: it signs in and sees why, but cannot borrow, renew or reserve', async (code, problem, remedy) => {
  const { staff, signIn, loan, wanted } = await openCity();
  await staff.patch(ADA, { ...problem, balance: 5000 });
  const ada = await signIn('100001');
  expect(await ada.get('/me')).toMatchObject(problem);
  expect((await ada.get('/me/loans')).items).toEqual([{ ...loan, renewable: false }]);
  expect(await ada.post('/me/renewals', { loans: [loan] })).toMatchObject({ renewed: [], refused: [{ code }] });
  const attempts = [
    () => staff.call('POST', '/staff/checkouts', { cardNo: '100001', barcode: 'shelved-1' }),
    () => ada.call('POST', `/me/loans/${loan.id}/renew`, loan),
    () => ada.call('POST', '/me/reservations', wanted),
  ];
  for (const attempt of attempts) expect(await attempt()).toMatchObject({ status: 409, body: { code } });

  await staff.patch(ADA, remedy);
  for (const attempt of attempts) expect((await attempt()).status).toBeLessThan(300);
});

describe('replacing a card', () => {
  const replace = ({ staff }: TestCity, from: string, cardNo: string) =>
    staff.call('POST', `/staff/members/${from}/replace-card`, { cardNo });

  test('knows every table that holds a card number', async () => {
    const tables = await (await openImportCity()).database.read.introspection.getTables();
    const holders = tables.flatMap(({ name, columns }) =>
      columns.filter((column) => /card(?!Hash)/i.test(column.name)).map((column) => `${name}.${column.name}`),
    );
    expect(holders.sort()).toEqual(['members', ...Object.keys(ON_REPLACEMENT)].map((name) => `${name}.cardNo`).sort());
  });

  test('moves everything, keeps the place in the queue, and ends the old card and its sign-ins', async () => {
    const city = await openCity();
    const { staff, ada, guest, wanted, database } = city;
    await staff.post('/staff/checkouts', { cardNo: '100001', barcode: 'shelved-1' });
    await staff.post('/staff/checkins', { barcode: 'shelved-1' });
    await ada.post('/me/reservations', wanted);
    await (await city.addMember('100003')).post('/me/reservations', wanted);
    await ada.post('/me/requests', { title: 'New', libraryId: 'central' });
    await ada.put('/me/list/lent');
    await staff.post('/staff/messages', { cardNo: '100001', title: 'Hello', body: 'There' });
    await staff.patch(ADA, STANDING);
    const lists = ['loans', 'history', 'reservations', 'requests', 'list', 'messages'];
    const everything = (member) => Promise.all(lists.map(async (name) => (await member.get(`/me/${name}`)).items));
    const before = await everything(ada);
    expect(before.map(({ length }) => length)).toEqual(lists.map(() => 1));

    const replies = await Promise.all([replace(city, '100001', '20 0001'), replace(city, '100001', '200001')]);
    for (const reply of replies) expect(reply).toMatchObject({ status: 200, body: { cardNo: '200001', ...STANDING } });
    const renumbered = JSON.parse(JSON.stringify(before).replaceAll('"100001"', '"200001"'));
    expect(await everything(await city.signIn('200001'))).toEqual(renumbered);
    expect((await ada.call('GET', '/me')).status).toBe(401);
    expect((await guest.call('POST', '/session', { cardNo: '100001', password: PASSWORD })).status).toBe(401);
    for (const { name } of await database.read.introspection.getTables()) {
      const { rows } = await sql`select * from ${sql.table(name)}`.execute(database.read);
      expect(JSON.stringify(rows), name).not.toContain('"100001"');
    }
  });

  test('never merges two members, or takes another call for a repeat', async () => {
    const city = await openCity();
    expect((await replace(city, '100001', '100002')).body.code).toBe('card_in_use');
    expect((await replace(city, '100001', '12')).status).toBe(400);
    await replace(city, '100001', '200001');
    expect((await replace(city, '100001', '100002')).status).toBe(404);
    expect((await replace(city, '100009', '200001')).status).toBe(404);

    // The old number goes to someone else, and the first call arrives once more.
    await city.addMember('100001', 'Cy');
    expect((await replace(city, '100001', '200001')).body.code).toBe('card_in_use');
    expect(await city.staff.get('/staff/members/200001')).toMatchObject({ name: 'Ada', loans: [{ itemId: 'lent' }] });
  });

  test('lifts a loss but no debarment, and an import of the old number changes nothing', async () => {
    const city = await openCity();
    const file = (cardNo: string, lost: number) =>
      csv('cardnumber,surname,branchcode,lost,debarred,password', `${cardNo},Ada,central,${lost},2027-03-12,1234`);
    await city.load('members', file('100001', 1));
    expect((await replace(city, '100001', '200001')).body.blocked).toContain('until Friday 12 March 2027');
    await replace(city, '200001', '300001');
    const before = await city.contents();
    expect((await city.load('members', file('100001', 1))).skipped).toEqual([skip('line 2', 'with 300001')]);
    expect((await city.load('loans', csv('card,barcode', '100001,lent-1'))).imported).toBe(0);
    expect(await city.load('members', file('300001', 0))).toMatchObject({ imported: 1 });
    expect(await city.contents()).toEqual(before);

    await city.staff.post('/staff/checkins', { barcode: 'lent-1' });
    await city.staff.delete('/staff/members/300001');
    expect((await city.load('members', file('100001', 0))).skipped).toEqual([skip('line 2', 'Staff deleted')]);
  });
});
