import { describe, expect, test } from 'vitest';

import { csv, openImportCity, skip } from './importCity';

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
