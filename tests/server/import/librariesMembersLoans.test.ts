import { describe, expect, test } from 'vitest';

import { PASSWORD } from '../support/testCity';
import { csv, openImportCity } from './importCity';

const skip = (at: string, text: string) => ({ at, reason: expect.stringContaining(text) });

describe('libraries', () => {
  test('come with their hours, and get an id from their name', async () => {
    const city = await openImportCity({ libraries: {} });
    const file = csv(
      'Library name;Lat;Lon;Address 1;Address 2;Mon;Tu;Wed open;Wed close;Sunday;Closed dates;Loan period',
      `St. Mary's Café;53,35;6.26° W;1 Quay;Dublin;10:00 AM - 6:00 PM;10-1, 2-5;9:30;17:00;Closed;25/12/2027, 01/05/2027;14`,
      '中央図書館;35.6;139.7;;;;;;;;;',
    );
    const accented = ["St. Mary's Café", '6.26° W', '中央図書館'];
    expect(await city.load('libraries', file)).toEqual({ read: 2, imported: 2, copies: 0, accented, skipped: [] });
    const [cafe, unlisted] = (await city.guest.get('/libraries')).items;
    expect(cafe).toMatchObject({
      id: 'st-marys-cafe',
      lat: 53.35,
      lng: -6.26,
      address: '1 Quay, Dublin',
      loanDays: 14,
    });
    expect(cafe.closedDates).toEqual(['2027-05-01', '2027-12-25']);
    expect(cafe.hours).toEqual({
      0: null,
      1: { open: '10:00', close: '18:00' },
      2: { open: '10:00', close: '17:00', breaks: [{ start: '13:00', end: '14:00' }] },
      3: { open: '09:30', close: '17:00' },
    });
    expect(unlisted.id).toBe('中央図書館');
    expect(unlisted).not.toHaveProperty('hours');

    const before = await city.contents();
    city.clock.advanceDays(1);
    await city.load('libraries', file);
    expect(await city.contents()).toEqual(before);
  });

  test('keep what the file has no column for', async () => {
    const own = { name: 'Own Desk', lat: 1, lng: 2, phone: '555', loanDays: 7, sru: { url: 'http://127.0.0.1:9/sru' } };
    const city = await openImportCity({ libraries: { own } });
    await city.load('libraries', csv('name,lat,lng,hours', 'own desk,3,4,Sat 10-2'));
    expect((await city.guest.get('/libraries')).items).toMatchObject([
      { id: 'own', lat: 3, phone: '555', loanDays: 7, ownCatalogue: true, hours: { 6: { close: '14:00' } } },
    ]);
  });

  test('keep the days that the file has no column for', async () => {
    const city = await openImportCity({ libraries: {} });
    await city.load('libraries', csv('name,lat,lng,hours', 'Fir,1,2,Mon-Sat 9-5'));
    await city.load('libraries', csv('name,lat,lng,Saturday,Tuesday', 'Fir,1,2,Closed,'));
    const [{ hours }] = (await city.guest.get('/libraries')).items;
    expect(hours).toMatchObject({ 1: { open: '09:00' }, 6: null });
    expect(hours).not.toHaveProperty('2');
  });

  test.each([
    ['hours', '"Sat., Closed"', { hours: { 6: null } }],
    ['hours', '"Mon. & Wed., 10-6; Sun., Closed"', { hours: { 0: null, 3: { open: '10:00', close: '18:00' } } }],
  ])('read %s of %s', async (column, cell, library) => {
    const city = await openImportCity({ libraries: {} });
    expect(await city.load('libraries', csv(`name,lat,lng,${column}`, `Fir,41.9,-87.7,${cell}`))).not.toHaveProperty(
      'warnings',
    );
    expect((await city.guest.get('/libraries')).items).toMatchObject([library]);
  });

  test.each(['"(41.9, -87.7)"', '"41.9,-87.7"', 'POINT (-87.7 41.9)', '"1 Birch St\n(41.9, -87.7)"'])(
    'stand at %s',
    async (cell) => {
      const city = await openImportCity({ libraries: {} });
      await city.load('libraries', csv('name,location', `Birch,${cell}`));
      expect((await city.guest.get('/libraries')).items).toMatchObject([{ lat: 41.9, lng: -87.7 }]);
    },
  );

  test.each([
    ['loanDays', '0', 'from 1 to 1000'],
    ['renewals', 'some', 'not a whole number'],
    ['hours', 'by appointment', 'cannot be read'],
    ['holidays', 'Easter', 'not a date'],
    ['Saturday open,Saturday close', '00:00,00:00', '"00:00-00:00" are unclear'],
    ['Saturday', '12am-12am', 'are unclear'],
  ])('lose only their %s when that is %s', async (columns, cells, warning) => {
    const city = await openImportCity({ libraries: {} });
    const outcome = await city.load('libraries', csv(`name,lat,lng,${columns}`, `Pine,37.5,127,${cells}`));
    expect(outcome).toMatchObject({ imported: 1, skipped: [], warnings: [skip('line 2', warning)] });
    const [library] = (await city.guest.get('/libraries')).items;
    expect(library).toMatchObject({ name: 'Pine', loanDays: 21, renewals: 2, closedDates: [] });
    expect(library).not.toHaveProperty('hours');
  });

  test('are skipped one by one', async () => {
    const city = await openImportCity({ libraries: {} });
    const file = csv(
      'id,name,Latitude,lng,Monday',
      'a,A,,2,',
      'b,B,530,2,',
      'c,C,1,2,mornings',
      'd,D,1,2,',
      'D,Again,1,2,',
      '"e,f",E,1,2,',
      'g,G,0,0,',
    );
    expect(await city.load('libraries', file)).toMatchObject({
      imported: 2,
      warnings: [skip('line 4', 'monday hours "mornings"')],
      skipped: [
        skip('line 2', 'Latitude cell is empty'),
        skip('line 3', 'Latitude "530"'),
        skip('line 6', 'taken by line 5'),
        skip('line 8', 'no position'),
        skip('line 7', 'comma'),
      ],
    });
  });
});

describe('members', () => {
  const signInStatus = async (city, cardNo: string, password: string) =>
    (await city.guest.call('POST', '/session', { cardNo, password })).status;

  test('keep their zeros and their exact password, and nobody gets a default one', async () => {
    const city = await openImportCity();
    const file = csv(
      'cardnumber,firstname,surname,branchcode,PIN',
      '001234,Ada,Reader,CENTRAL,0042',
      '="000777",Bo,Chen,RV, two words ',
      '2 0000 00000 0006,Cy,Open,hilltop,',
      '001235,Di,Hashed,hilltop,$2a$08$abcdefghijklmnopqrstuvwxyz',
    );
    expect(await city.load('members', file, { branch: [['RV', 'riverside']] })).toMatchObject({
      imported: 4,
      skipped: [],
      warnings: [skip('line 5', 'hash'), { ...skip('line 4', 'cannot sign in'), count: 2 }],
    });
    expect(await (await city.signIn('001234', '0042')).get('/me')).toMatchObject({
      name: 'Ada Reader',
      homeLibraryId: 'central',
    });
    expect(await (await city.signIn('000777', ' two words ')).get('/me')).toMatchObject({ homeLibraryId: 'riverside' });
    const rows = await city.database.read
      .selectFrom('members')
      .select('cardNo')
      .where('passwordHash', 'is', null)
      .execute();
    expect(rows.map(({ cardNo }) => cardNo).sort()).toEqual(['001235', '20000000000006']);
  });

  test("load once the city's cardFormat allows their cards, which the message names", async () => {
    const city = await openImportCity();
    const cards = ['d210003', '2100000000004X', '42', '6337000000000006'];
    const file = csv('cardnumber,surname,branchcode,password', ...cards.map((card) => `${card},Sample,central,1234`));
    expect((await city.load('members', file)).skipped).toEqual(
      cards.map((_, at) => skip(`line ${at + 2}`, 'cardFormat')),
    );
    await city.staff.put('/staff/city', { cardFormat: { minLength: 2, maxLength: 16, letters: true } });
    expect(await city.load('members', file)).toMatchObject({ imported: 4, skipped: [] });
    for (const card of cards) expect(await signInStatus(city, card, '1234')).toBe(200);
    await city.addItem('a');
    expect(await city.load('loans', csv('card,barcode', 'D210003,a-1'))).toMatchObject({ imported: 1 });
  });

  test.each([
    'gdyb21LQTcIANtvYMT7QVQ',
    '81dc9bdb52d04dc20036dbd8313ed055',
    '{SHA}cRDtpNCeBiql5KOQsKVyrA0sAiA=',
    'pbkdf2_sha256$260000$saltsalt$c2FsdHNhbHRzYWx0',
  ])('never get the hash %s as their password', async (hash) => {
    const city = await openImportCity();
    const { warnings } = await city.load('members', csv('card,name,library,password', `210008,Kit,central,${hash}`));
    expect(await signInStatus(city, '210008', hash)).toBe(401);
    expect(warnings).toContainEqual(expect.objectContaining(skip('line 2', 'hash')));
  });

  test('stay deleted until staff add them again', async () => {
    const city = await openImportCity();
    const file = csv('card,name,library,pin', '200001,Ann,central,1234');
    await city.load('members', file);
    await city.staff.delete('/staff/members/200001');
    for (const again of [file, `${file}200002,Bo,central,1234\n`]) {
      expect((await city.load('members', again)).skipped).toEqual([skip('line 2', 'Staff deleted')]);
      expect(await signInStatus(city, '200001', '1234')).toBe(401);
    }
    await city.staff.put('/staff/members/200001', { name: 'Ann', homeLibraryId: 'central' });
    expect(await city.load('members', file)).toMatchObject({ imported: 1, skipped: [] });
  });

  test('keep their home library when the file has no column for it', async () => {
    const city = await openImportCity();
    const ada = await city.addMember('001234');
    await city.load('members', csv('card,name', '001234,Ada Married'), { branch: [['*', 'hilltop']] });
    expect(await ada.get('/me')).toMatchObject({ name: 'Ada Married', homeLibraryId: 'central' });
  });

  test('never have their password overwritten or their sign-in ended, but may get a first one', async () => {
    const city = await openImportCity();
    const ada = await city.addMember('001234');
    await city.staff.put('/staff/members/001235', { name: 'Bo', homeLibraryId: 'central' });
    const file = csv(
      'card,name,library,password',
      '001234,Ada Married,hilltop,from the file',
      '001235,Bo,central,first one',
    );
    await city.load('members', file);
    expect(await ada.get('/me')).toMatchObject({ name: 'Ada Married', homeLibraryId: 'hilltop' });
    expect(await signInStatus(city, '001234', 'from the file')).toBe(401);
    await city.signIn('001234', PASSWORD);
    await city.signIn('001235', 'first one');
    const before = await city.contents();
    await city.load('members', file);
    expect(await city.contents()).toEqual(before);
  });

  test('are skipped one by one, in a dry run alike, and no message shows a password', async () => {
    const city = await openImportCity();
    const file = csv(
      'card,name,library,pin',
      '1234,Short,central,9911',
      '2E+13,Rounded,central,9911',
      '001234,Ada,central,9911',
      '001234,Twin,central,9911',
      '001235,Lost,XY,9911',
      '001236,Brief,central,991',
      '001237,,central,9911',
    );
    const before = await city.contents();
    const dryRun = await city.load('members', file, { dryRun: true });
    expect(await city.contents()).toEqual(before);
    expect(dryRun.skipped).toEqual([
      skip('line 2', 'lost leading zeros'),
      skip('line 3', 'scientific notation'),
      skip('line 5', 'also on line 4'),
      skip('line 6', '--branch XY=LIBRARY_ID'),
      skip('line 7', 'password does not have 4'),
      skip('line 8', 'name cell is empty'),
    ]);
    expect(JSON.stringify(dryRun)).not.toContain('991');
    expect(await city.load('members', file)).toEqual(dryRun);
  });
});

describe('loans', () => {
  async function openCity() {
    const city = await openImportCity();
    const [ada, bo] = [await city.addMember('001234'), await city.addMember('001235')];
    for (const id of ['a', 'b', 'c']) await city.addItem(id);
    return { city, ada, bo };
  }

  test('appear with their dates and renewals, and take their copy off the shelf', async () => {
    const { city, ada } = await openCity();
    const file = csv(
      'Patron barcode,Item barcode,Issue date,Date due,Renewals',
      '001234,a-1,01/02/2027,22/02/2027,1',
      '001234,b-1,,,',
    );
    expect(await city.load('loans', file)).toEqual({ read: 2, imported: 2, copies: 0, skipped: [] });
    expect((await ada.get('/me/loans')).items).toMatchObject([
      { itemId: 'a', loanedAt: '2027-02-01', dueDate: '2027-02-22', renewCount: 1 },
      { itemId: 'b', loanedAt: '2027-03-10', dueDate: '2027-03-31', renewCount: 0 },
    ]);
    expect(await city.holdings('a')).toMatchObject([{ status: 'onLoan', dueDate: '2027-02-22' }]);
  });

  test('are not made again or undone after a return or a renewal here', async () => {
    const { city, ada } = await openCity();
    const file = csv(
      'card,barcode,loanedAt,due',
      '001234,a-1,2027-03-01,2027-03-22',
      '001234,b-1,2027-03-01,2027-03-23',
      '001234,c-1,,2027-03-24',
    );
    await city.load('loans', file);
    const [first] = (await ada.get('/me/loans')).items;
    await ada.post(`/me/loans/${first.id}/renew`, { renewCount: 0 });
    for (const barcode of ['b-1', 'c-1']) await city.staff.post('/staff/checkins', { barcode });
    const before = await city.contents();
    expect(await city.load('loans', file)).toMatchObject({
      imported: 0,
      skipped: [
        skip('line 2', 'due date is 2027-04-12, not 2027-03-22'),
        skip('line 3', 'checked in here'),
        skip('line 4', 'checked in here'),
      ],
    });
    expect(await city.contents()).toEqual(before);
  });

  test('are not made again with history off, though a later loan of the copy is', async () => {
    const { city, ada } = await openCity();
    await ada.patch('/me', { keepHistory: false });
    const file = csv('card,barcode,loanedAt', '001234,a-1,2027-03-01');
    await city.load('loans', file);
    await city.staff.post('/staff/checkins', { barcode: 'a-1' });
    city.clock.advanceDays(2);
    await city.load('loans', file);
    expect((await ada.get('/me/loans')).items).toEqual([]);
    await city.load('loans', csv('card,barcode,loanedAt', '001234,a-1,2027-03-11'));
    expect((await ada.get('/me/loans')).items).toMatchObject([{ loanedAt: '2027-03-11' }]);
  });

  test("are skipped by the desk's rules and for unclear dates, in a dry run alike", async () => {
    const { city } = await openCity();
    const file = csv(
      'card,barcode,loaned,due,returned',
      '001234,b-1,,03/04/2027,',
      '001234,b-1,2027-01-01,2027-01-22,2027-01-20',
      '001234,a-1,,2027-03-22,',
      '001235,a-1,,2027-03-22,',
      '009999,b-1,,2027-03-22,',
      '001234,nope,,2027-03-22,',
      '001234,c-1,2027-03-01,2027-02-01,',
    );
    const dryRun = await city.load('loans', file, { dryRun: true });
    expect(await city.holdings('a')).toMatchObject([{ status: 'available' }]);
    expect(dryRun).toMatchObject({
      imported: 1,
      skipped: [
        skip('line 2', '"03/04/2027" is ambiguous'),
        skip('line 3', 'has ended'),
        skip('line 5', 'on loan to another member'),
        skip('line 6', 'could not find that card number'),
        skip('line 7', 'barcode "nope"'),
        skip('line 8', 'before the loan began'),
      ],
    });
    expect(await city.load('loans', file)).toEqual(dryRun);
  });
});
