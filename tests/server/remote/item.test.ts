import { expect, test } from 'vitest';

import { MINUTE_MS } from '../../../server/time';
import { status } from '../support/standIn';
import { field, hits, marcXml, openCityWithRemote, TIDES } from './sruServer';

async function openFoundItem(record = TIDES) {
  const city = await openCityWithRemote(hits([record]));
  const [{ id }] = (await city.search('hilltop')).items;
  city.server.asked.length = 0;
  return { ...city, id, path: `/items/${id}` };
}

test("an item shows the library's copies as they are now", async () => {
  const { guest, server, path } = await openFoundItem();
  server.answer = hits([marcXml('7', 'Tides of Hilltop', { copies: [{ q: '2027-04-01', c: 'Fiction' }] })]);
  expect(await guest.get(path)).toMatchObject({
    holdings: [{ libraryId: 'hilltop', status: 'onLoan', dueDate: '2027-04-01', callNo: 'F MAR', location: 'Fiction' }],
    unconfirmed: [],
  });
});

test('when the library does not respond, it shows the last copies and when they were confirmed', async () => {
  const { guest, server, path, clock } = await openFoundItem();
  clock.advance(MINUTE_MS);
  await guest.get(path);
  server.answer = status(502);
  clock.advanceDays(3);
  const { holdings, unconfirmed } = await guest.get(path);
  expect(holdings).toHaveLength(2);
  expect(unconfirmed).toEqual([{ libraryId: 'hilltop', confirmedAt: '2027-03-10T12:01:00.000Z' }]);
});

test('a record is dropped only when every way of looking for it finds that it is gone', async () => {
  const { guest, server, path } = await openFoundItem(marcXml('7', 'Hilltop. Part 2', { isbn: '9791090636071' }));
  server.answer = hits([]);
  expect((await guest.call('GET', path)).status).toBe(404);
  expect(server.asked.map(({ query }) => query)).toEqual([
    'bath.isbn = "9791090636071"',
    'dc.title all "Hilltop" and dc.creator all "Marsh"',
    'dc.title all "Hilltop"',
  ]);
});

test('a record that may lie beyond the fetched hits stays, unconfirmed', async () => {
  const { guest, server, path } = await openFoundItem();
  server.answer = hits(Array.from({ length: 101 }, (_, at) => marcXml(`other${at}`, 'Tides of Hilltop')));
  expect((await guest.get(path)).unconfirmed).toMatchObject([{ libraryId: 'hilltop' }]);
});

test('with an index for ids, the record is asked for by its number', async () => {
  const { guest, server, path, setSru } = await openFoundItem();
  await setSru('hilltop', { url: server.url, indexes: { id: 'rec.id' } });
  await guest.get(path);
  expect(server.asked.map(({ query }) => query)).toEqual(['rec.id = "7"']);
});

test("the city's own items ask nobody", async () => {
  const { guest, server } = await openFoundItem();
  expect((await guest.get('/items/local')).unconfirmed).toEqual([]);
  expect(server.asked).toEqual([]);
});

test("a reservation at such a library is refused with the library's phone number", async () => {
  const { id, addMember } = await openFoundItem(marcXml('7', 'Hilltop', { copies: [{ q: '2027-04-01' }] }));
  const member = await addMember('100001');
  const { status, body } = await member.call('POST', '/me/reservations', { itemId: id, libraryId: 'hilltop' });
  expect(status).toBe(409);
  expect(body.message).toContain('555 0100');
});

test.each(['search', 'item'])('a record that its library now hides goes with the next %s', async (way) => {
  const { guest, server, path, search } = await openFoundItem();
  const hidden = '<datafield tag="942" ind1=" " ind2=" "><subfield code="n">1</subfield></datafield></record>';
  server.answer = hits([TIDES.replace('</record>', hidden)]);
  if (way === 'search') expect((await search('tides')).titles).toEqual(['Tides at home']);
  expect((await guest.call('GET', path)).status).toBe(404);
});

test("a record's details come with it, and are searched", async () => {
  const more = field('490', { a: 'Sea tales ;', v: '2' }) + field('650', { a: 'Moon', v: 'Juvenile fiction.' });
  const { guest, path, id, server } = await openFoundItem(TIDES.replace('</record>', `${more}</record>`));
  expect(await guest.get(path)).toMatchObject({ series: { name: 'Sea tales', number: '2' }, subjects: ['Moon'] });
  expect((await guest.get('/search?query=moon&field=subject&audience=children')).items).toMatchObject([{ id }]);
  expect(server.asked.at(-1).query).toBe('dc.subject all "moon"');
});
