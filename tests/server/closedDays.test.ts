import { expect, test } from 'vitest';

import { csv, openImportCity } from './import/importCity';
import { LIBRARIES } from './support/testCity';

// Today is Wednesday 10 March 2027.
const march = (from: number, to: number) => Array.from({ length: to - from + 1 }, (_, at) => `2027-03-${from + at}`);

async function openWithCopyToCollect(central: object = {}) {
  const city = await openImportCity({ libraries: { central: { ...LIBRARIES.central, ...central } } });
  await city.addItem('dune', { holdings: [{ barcode: 'd', libraryId: 'central', status: 'inProcess' }] });
  const member = await city.addMember('100001');
  await member.post('/me/reservations', { itemId: 'dune', libraryId: 'central' });
  await city.staff.post('/staff/checkins', { barcode: 'd' });
  const reservation = async () => (await member.get('/me/reservations')).items[0];
  return { ...city, member, reservation };
}

test.each([
  ['no closure', {}, '2027-03-17'],
  ['two weeks of closure', { closedDates: march(11, 24) }, '2027-03-31'],
  ['a closure that the longer time runs into', { closedDates: ['2027-03-12', '2027-03-18'] }, '2027-03-19'],
  ['a closure afterwards', { closedDates: ['2027-03-18'] }, '2027-03-17'],
  ['Wednesdays and Thursdays closed', { hours: { 3: null, 4: null } }, '2027-03-19'],
  ['every weekday closed', { hours: Object.fromEntries([...'0123456'].map((day) => [day, null])) }, '2027-03-17'],
])('with %s, the last day to collect is an open one', async (_name, central, pickupBy) => {
  const { reservation } = await openWithCopyToCollect(central);
  expect(await reservation()).toMatchObject({ state: 'ready', pickupBy });
});

test.each([
  [
    'the library',
    (city, closedDates) => city.staff.put('/staff/libraries/central', { ...LIBRARIES.central, closedDates }),
  ],
  ['the city', (city, closedDates) => city.staff.put('/staff/city', { closedDates })],
  [
    'an import',
    (city, dates) => city.load('libraries', csv('id,name,lat,lng,holidays', `central,C,1,1,${dates.join(';')}`)),
  ],
])('a closure that %s announces later gives more time, and the member is told once', async (_name, close) => {
  const city = await openWithCopyToCollect();
  for (let times = 0; times < 2; times++) await close(city, march(11, 24));
  expect((await city.member.get('/me/messages')).items).toMatchObject([
    { body: expect.stringContaining('until Wednesday 31 March') },
    { title: expect.stringContaining('Ready') },
  ]);
  await close(city, ['2027-12-25']);
  city.clock.advanceDays(21);
  expect(await city.reservation()).toMatchObject({ state: 'ready', pickupBy: '2027-03-31' });
  city.clock.advanceDays(1);
  expect(await city.reservation()).toMatchObject({ state: 'expired' });
});

test("the city's closed dates show in each library's, and leave with the setting", async () => {
  const { staff, guest } = await openWithCopyToCollect({ closedDates: ['2027-05-03', '2027-12-25'] });
  const closedDates = async () => (await guest.get('/libraries')).items[0].closedDates;
  await staff.put('/staff/city', { closedDates: ['2027-12-25', '2027-01-01'] });
  expect(await closedDates()).toEqual(['2027-01-01', '2027-05-03', '2027-12-25']);
  await staff.put('/staff/city', { closedDates: [] });
  expect(await closedDates()).toEqual(['2027-05-03', '2027-12-25']);
});

test('a checkout falls due on an open day, and a renewal adds exactly the loan period', async () => {
  const { staff, member } = await openWithCopyToCollect({
    closedDates: ['2027-03-31', '2027-04-23'],
    hours: { 4: null },
  });
  const loan = await staff.post('/staff/checkouts', { cardNo: member.cardNo, barcode: 'd' });
  expect(loan.dueDate).toBe('2027-04-02');
  expect((await member.post(`/me/loans/${loan.id}/renew`, { renewCount: 0 })).dueDate).toBe('2027-04-23');
});
