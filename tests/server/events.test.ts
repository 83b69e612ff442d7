import { expect, test } from 'vitest';

import { openTestCity } from './support/testCity';

const ids = (rows) => rows.map(({ id }) => id);

async function openProgramme(timeZone?: string) {
  const city = await openTestCity({ timeZone });
  const add = (id: string, rest: object = {}, startsAt = '2027-03-12T18:00:00Z', endsAt = startsAt) =>
    city.staff.put(`/staff/events/${id}`, { title: id, body: '', startsAt, endsAt, ...rest });
  const listed = async (query: string) => ids((await city.guest.get(`/events?${query}`)).items);
  return { ...city, add, listed };
}

test('filters by library and audience, and takes in general events only when asked', async () => {
  const { add, listed, guest } = await openProgramme();
  await add('a', { libraryId: 'central', audience: 'children' });
  await add('b', { libraryId: 'central', audience: 'adults' });
  await add('c', { libraryId: 'central' });
  await add('d', { libraryId: 'riverside', audience: 'children' });
  await add('e', { audience: 'children' });
  await add('f');

  expect(await listed('libraryId=central')).toEqual(['a', 'b', 'c']);
  expect(await listed('audience=children')).toEqual(['a', 'd', 'e']);
  expect(await listed('libraryId=central&audience=children')).toEqual(['a']);
  expect(await listed('libraryId=central&includeGeneral=true')).toEqual(['a', 'b', 'c', 'e', 'f']);
  expect(await listed('libraryId=central&audience=children&includeGeneral=true')).toEqual(['a', 'c', 'e', 'f']);
  expect(await listed('libraryId=nowhere')).toEqual([]);
  expect(await listed('libraryId=&from=&to=&audience=')).toHaveLength(6);
  expect(ids((await guest.get('/events?audience=adults')).startingNext)).toEqual(['b']);
});

test("a day is the city's, also when its clocks change, and an event is on each day that it runs into", async () => {
  // Los Angeles goes from -08:00 to -07:00 on 14 March.
  const { add, listed } = await openProgramme('America/Los_Angeles');
  await add('week', {}, '2027-03-09T09:00:00-08:00', '2027-03-15T17:00:00-07:00');
  await add('to-midnight', {}, '2027-03-13T22:00:00-08:00', '2027-03-14T00:00:00-08:00');
  await add('at-midnight', {}, '2027-03-14T00:00:00-08:00');
  await add('late', {}, '2027-03-14T23:30:00-07:00', '2027-03-14T23:59:00-07:00');
  await add('next', {}, '2027-03-15T00:00:00-07:00', '2027-03-15T01:00:00-07:00');
  await add('over', {}, '2027-03-09T10:00:00-08:00');

  expect(await listed('from=2027-03-13&to=2027-03-13')).toEqual(['week', 'to-midnight']);
  expect(await listed('from=2027-03-14&to=2027-03-14')).toEqual(['week', 'at-midnight', 'late']);
  expect(await listed('from=2027-03-15')).toEqual(['week', 'next']);
  expect(await listed('from=2027-03-16')).toEqual([]);
  expect(await listed('to=2027-03-12')).toEqual(['week']);
  expect(await listed('from=0000-01-01&to=9999-12-31')).toHaveLength(5);
});

test('pages hold under filters, while events come and go', async () => {
  const { add, guest, staff } = await openProgramme();
  const numbers = Array.from({ length: 50 }, (_, at) => 100 + at);
  for (const number of numbers) await add(`${number}`, { audience: number % 2 ? 'teens' : 'adults' });
  const path = '/events?audience=teens&from=2027-03-12&to=2027-03-12';
  const first = await guest.get(path);
  expect(first.total).toBe(25);
  expect(ids((await guest.get(`${path}&page=2`)).items)).toEqual(['141', '143', '145', '147', '149']);

  await staff.delete('/staff/events/101');
  const second = await guest.get(`${path}&page=2&after=${first.next}`);
  expect(ids([...first.items, ...second.items])).toEqual(numbers.filter((number) => number % 2).map(String));
  expect(second.next).toBeUndefined();
});

test.each([
  ['from=12/03/2027', 'from: Use a date such as 2027-03-10.'],
  ['to=2027-02-30', 'to: Use a date such as 2027-03-10.'],
  ['from=2027-03-12&to=2027-03-11', 'to: This is before `from`.'],
  ['audience=cats', 'audience: '],
])('%s is refused with its cause', async (query, message) => {
  const { guest } = await openProgramme();
  const { status, body } = await guest.call('GET', `/events?${query}`);
  expect([status, body.message]).toEqual([400, expect.stringContaining(message)]);
});

test('an audience and a sign-up link are kept until the event is replaced without them', async () => {
  const { add, guest } = await openProgramme();
  const extras = { audience: 'teens', signupUrl: 'https://example.org/book?event=1' };
  await add('club', extras);
  expect(await guest.get('/events/club')).toMatchObject(extras);
  expect((await guest.get('/events')).items).toMatchObject([extras]);
  await add('club', { signupUrl: '' });
  expect(Object.keys(await guest.get('/events/club')).filter((field) => field in extras)).toEqual([]);
});

test('a sign-up link must be a web address', async () => {
  const { staff } = await openProgramme();
  const event = { title: 'Talk', body: '', startsAt: '2027-03-12T18:00:00Z', endsAt: '2027-03-12T19:00:00Z' };
  for (const signupUrl of [' JavaScript:alert(1)', 'data:text/html,x', 'example.org/book', 'http://[bad']) {
    const { status, body } = await staff.call('PUT', '/staff/events/x', { ...event, signupUrl });
    expect([status, body.message], signupUrl).toEqual([400, expect.stringContaining('signupUrl')]);
  }
});
