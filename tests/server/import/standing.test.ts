import { expect, test } from 'vitest';

import { openMailpit, withAlerts } from '../alerts/alertCity';
import { PASSWORD } from '../support/testCity';
import { csv, openImportCity, skip } from './importCity';

const KOHA = 'dateexpiry,lost,debarred,email';
const LOST = 'This card has been reported lost.';
const RESTRICTED = 'The library has restricted this card.';

async function openCity(env = {}) {
  const city = await openImportCity({ env });
  /** Imports a member for each row, from card 100000 on. */
  const load = (columns: string, ...rows: string[]) =>
    city.load(
      'members',
      csv(`card,name,library,${columns}`, ...rows.map((row, at) => `10000${at},Ada,central,${row}`)),
    );
  async function standing(at = 0) {
    const { email, expiresOn, blocked } = await city.staff.get(`/staff/members/10000${at}`);
    return { email, expiresOn, blocked };
  }
  const standings = (count: number) => Promise.all(Array.from({ length: count }, (_, at) => standing(at)));
  const change = (fields: object) => city.staff.patch('/staff/members/100000', fields);
  return { ...city, load, loadFile: city.load, standing, standings, change };
}

test("Koha's columns give the standing, and a debarment lifts on its day", async () => {
  const { load, standing, standings, change, clock } = await openCity();
  await load(
    KOHA,
    '2028-01-01,0,2027-03-11,ada@example.org',
    '2019-01-01,1,9999-12-31,',
    '9999-12-31,NULL,9999-12-31,NULL',
    '0000-00-00,,0000-00-00,',
    ',0,2020-05-05,',
  );
  const blocked = 'The library has restricted this card until Thursday 11 March 2027.';
  expect(await standings(5)).toEqual([
    { expiresOn: '2028-01-01', email: 'ada@example.org', blocked },
    { expiresOn: '2019-01-01', blocked: LOST },
    { blocked: RESTRICTED },
    {},
    {},
  ]);
  await change({ blocked });
  clock.advanceDays(1);
  expect((await standing()).blocked).toBeUndefined();
  expect((await change({ blocked })).blocked).toBe(blocked);
});

test('plain columns and spellings give the same', async () => {
  const { load, standings } = await openCity();
  await load(
    'Expiry date,Card lost,Blocked,Blocked until,E-mail address',
    '03/04/2028,No,FALSE,,Ada <ada@example.org>',
    '25/04/2028 00:00,Yes,,,mailto:bo@example.org',
    '3 Apr 2028,no,3 books are lost,01/06/2027,',
    'never,0.0,yes,31/12/9999,none',
  );
  expect(await standings(4)).toEqual([
    { expiresOn: '2028-04-03', email: 'ada@example.org' },
    { expiresOn: '2028-04-25', email: 'bo@example.org', blocked: LOST },
    { expiresOn: '2028-04-03', blocked: '3 books are lost' },
    { blocked: RESTRICTED },
  ]);
});

test('an absent column or a cell that cannot be read keeps the value, and an empty cell clears it', async () => {
  const { load, standing } = await openCity();
  await load(KOHA, '2028-01-01,1,,ada@example.org');
  const first = await standing();
  await load('debarred', '');
  expect(await standing()).toEqual(first);
  expect(await load(`pin,${KOHA}`, '1234,03/04/2028,maybe,soon,ada@example.org; bo@example.org')).toMatchObject({
    imported: 1,
    warnings: ['one email address', 'ambiguous', 'neither yes nor no', 'not a date'].map((why) => skip('line 2', why)),
  });
  expect(await standing()).toEqual(first);
  await load(KOHA, ',,,');
  expect(await standing()).toEqual({});
});

test('a nightly file undoes nothing that was done here, and its news still arrives', async () => {
  const { load, loadFile, standing, change, addItem } = await openCity();
  await load(KOHA, '2027-01-01,1,,old@example.org');
  await addItem('carried');
  expect(await loadFile('loans', csv('card,barcode', '100000,carried-1'))).toMatchObject({ imported: 1 });
  await change({ expiresOn: '2028-01-01', blocked: null, email: null });
  await load(KOHA, '2027-01-01,1,,old@example.org');
  expect(await standing()).toEqual({ expiresOn: '2028-01-01' });

  const setHere = { blocked: 'Please see the desk.', email: 'own@example.org' };
  await change(setHere);
  for (const row of ['2029-01-01,0,,', '2029-01-01,0,9999-12-31,new@example.org']) {
    await load(KOHA, row);
    expect(await standing()).toEqual({ ...setHere, expiresOn: '2029-01-01' });
  }

  await change({ blocked: null, email: null });
  await load(KOHA, '2029-01-01,0,9999-12-31,new@example.org');
  expect(await standing()).toEqual({ expiresOn: '2029-01-01', blocked: RESTRICTED, email: 'new@example.org' });
});

test('an address that the member confirmed, and alerts that they turned off, outlast every import', async () => {
  const mailpit = await openMailpit();
  const city = await openCity(mailpit.settings);
  await city.load('pin,email', `${PASSWORD},old@example.org`);
  const ada = await city.signIn('100000');
  const own = { email: 'own@example.org', emailAlerts: false };
  await ada.patch('/me', { ...own, password: PASSWORD });
  await withAlerts(city).sendDue();
  const mail = (await mailpit.mail()).find(({ to }) => to.includes(own.email));
  await city.load('email', 'old@example.org');
  await city.guest.post('/email-confirmations', { token: mail.link('confirm-email').token });
  for (const listed of ['old@example.org', '', 'new@example.org']) {
    await city.load('email', listed);
    expect(await ada.get('/me')).toMatchObject(own);
  }
});
