import { expect, test } from 'vitest';

import { changeCity } from '../../server/city/city';
import { openTestCity } from './support/testCity';

const ids = (rows) => rows.map(({ id }) => id);
const READER = { name: 'Reader', kind: 'ebook', storeUrl: 'https://example.org/store', webUrl: 'https://example.org/' };

test('pinned notices lead the list, the latest three ignore pins, and a future one waits', async () => {
  const { staff, guest, clock } = await openTestCity();
  for (const day of ['01', '02', '03', '04', '11']) {
    await staff.put(`/staff/notices/n${day}`, {
      title: day,
      body: 'Text',
      publishedAt: `2027-03-${day}T09:00:00+01:00`,
      pinned: day === '01',
    });
  }
  const { items, latest } = await guest.get('/notices');
  expect([ids(items), ids(latest)]).toEqual([
    ['n01', 'n04', 'n03', 'n02'],
    ['n04', 'n03', 'n02'],
  ]);
  expect((await guest.call('GET', '/notices/n11')).status).toBe(404);

  clock.advanceDays(1);
  await staff.put('/staff/notices/n11', { title: 'Corrected', body: 'Text' });
  expect(await guest.get('/notices/n11')).toMatchObject({
    title: 'Corrected',
    publishedAt: '2027-03-11T08:00:00.000Z',
  });
  await staff.delete('/staff/notices/n11');
  expect((await staff.call('DELETE', '/staff/notices/n11')).status).toBe(404);
});

test('an event is upcoming until it ends', async () => {
  const { staff, guest, clock } = await openTestCity();
  const event = (startsAt: string, endsAt: string) => ({
    title: 'Talk',
    body: '',
    libraryId: 'central',
    startsAt,
    endsAt,
  });
  await staff.put('/staff/events/later', event('2027-03-12T10:00:00Z', '2027-03-12T11:00:00Z'));
  await staff.put('/staff/events/now', event('2027-03-10T11:00:00Z', '2027-03-10T13:00:00Z'));
  expect(ids((await guest.get('/events')).items)).toEqual(['now', 'later']);
  expect(ids((await guest.get('/events')).startingNext)).toEqual(['later']);
  clock.advance(60 * 60_000);
  expect(ids((await guest.get('/events')).items)).toEqual(['later']);
  expect((await guest.get('/events/now')).signupState).toBe('open');

  const backwards = await staff.call('PUT', '/staff/events/x', event('2027-03-12T10:00:00Z', '2027-03-12T09:00:00Z'));
  expect(backwards.body.message).toBe('endsAt: This is before the start.');
});

test('e-resources come in their order, and replacing one drops what was left out', async () => {
  const { staff, guest } = await openTestCity();
  await staff.put('/staff/eresources/b', { ...READER, order: 2, iosScheme: 'reader://' });
  await staff.put('/staff/eresources/b', { ...READER, order: 2 });
  await staff.put('/staff/eresources/z', { ...READER, order: 1, androidPackage: 'org.example.reader' });
  expect((await guest.get('/eresources')).items).toEqual([
    { ...READER, id: 'z', order: 1, androidPackage: 'org.example.reader' },
    { ...READER, id: 'b', order: 2 },
  ]);
});

test('an e-resource link that could run code is refused', async () => {
  const { staff } = await openTestCity();
  for (const field of ['webUrl', 'storeUrl', 'iosScheme']) {
    for (const link of [
      'javascript:alert(1)',
      ' JavaScript:alert(1)',
      'java\nscript:alert(1)',
      'data:text/html,x',
      'file:///etc',
    ]) {
      const { status, body } = await staff.call('PUT', '/staff/eresources/x', { ...READER, [field]: link });
      expect([status, body.message], link).toEqual([400, expect.stringContaining(field)]);
    }
  }
});

test('a link that no browser could open is refused wherever staff give one, and tile templates are not', async () => {
  const { staff } = await openTestCity();
  for (const link of ['http://[bad', 'https://example.org:port/', 'https://?', 'market://[bad']) {
    for (const [path, body] of [
      ['/staff/eresources/x', { ...READER, webUrl: link }],
      ['/staff/eresources/x', { ...READER, storeUrl: link }],
      ['/staff/items/x', { title: 'Emma', coverUrl: link }],
      ['/staff/libraries/x', { name: 'Annex', lat: 1, lng: 2, sru: { url: link } }],
      ['/staff/city', { tileUrl: link }],
    ] as const) {
      expect((await staff.call('PUT', path, body)).status, JSON.stringify(body)).toBe(400);
    }
  }
  const tileUrl = 'https://{s}.tiles.example.org/{z}/{x}/{y}{r}.png';
  expect(await staff.put('/staff/city', { tileUrl })).toMatchObject({ tileUrl });
});

test('a city that was stored with such a link still opens', async () => {
  const { guest, database } = await openTestCity();
  await database.write((transaction) => changeCity(transaction, { tileUrl: 'http://[bad' }));
  expect(await guest.get('/city')).toMatchObject({ name: 'Testford', tileUrl: 'http://[bad' });
});

test("a library that states no loan rules follows the city's, and city settings change one at a time", async () => {
  const { staff, guest } = await openTestCity();
  await staff.put('/staff/city', { symbology: 'codabar', tileUrl: 'https://tiles.example.org/{z}/{x}/{y}.png' });
  await staff.put('/staff/city', { defaultLoanRules: { loanLimit: 3, loanDays: 7, renewals: 0 }, tileUrl: null });
  const city = await guest.get('/city');
  expect(city).toMatchObject({ name: 'Testford', symbology: 'codabar', coverLookup: false });
  expect(city).not.toHaveProperty('tileUrl');
  expect(await staff.put('/staff/city', city)).toEqual(city);
  expect((await guest.get('/libraries')).items).toMatchObject([
    { id: 'central', loanDays: 21 },
    { id: 'hilltop', loanLimit: 3, loanDays: 7, renewals: 0 },
    { id: 'riverside', loanDays: 14 },
  ]);
  expect((await staff.call('PUT', '/staff/city', { timeZone: 'Mars/Olympus' })).body.code).toBe('unknown_time_zone');
});

test("a library's hours keep closed days, unknown days and breaks apart", async () => {
  const { staff } = await openTestCity();
  const hours = { 0: null, 1: { open: '09:00', close: '24:00', breaks: [{ start: '13:00', end: '14:00' }] } };
  const library = { name: 'Annex', lat: 1, lng: 2, hours, closedDates: ['2027-12-25'] };
  expect(await staff.put('/staff/libraries/annex', library)).toMatchObject(library);
  const refused = await staff.call('PUT', '/staff/libraries/annex', {
    ...library,
    hours: { 1: { open: '9am', close: '17:00' } },
  });
  expect(refused.body.message).toBe('hours.1.open: Use a 24-hour time such as 09:30.');
});
