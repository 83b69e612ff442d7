import { expect, test } from 'vitest';

import { findIndexFaults } from '../../../server/catalogue/searchIndex';
import { body } from '../support/standIn';
import { hits, marcXml, openCityWithRemote, replyXml, TIDES } from './sruServer';

const many = (count: number) => Array.from({ length: count }, (_, at) => marcXml(`m${at}`, `Waves part ${at}`));

test("a library's own titles are found beside the city's, with the copies that it reports", async () => {
  const { search, server, guest } = await openCityWithRemote();
  const results = await search('tides');
  expect(results).toMatchObject({
    titles: ['Tides at home', 'Tides of Hilltop'],
    partial: false,
    totalIsCapped: false,
  });
  expect(results.items.find(({ id }) => id !== 'local')).toMatchObject({ availableCopies: 1, totalCopies: 2 });
  expect(server.asked).toEqual([
    {
      operation: 'searchRetrieve',
      version: '1.2',
      query: 'cql.serverChoice all "tides"',
      startRecord: '1',
      maximumRecords: '50',
      recordSchema: 'marcxml',
    },
  ]);
  expect(JSON.stringify(await guest.get('/libraries'))).not.toContain(server.url);
});

test('a library that was not chosen is not asked', async () => {
  const { search, server } = await openCityWithRemote();
  expect((await search('tides', { libraryIds: 'central,riverside' })).titles).toEqual(['Tides at home']);
  expect(server.asked).toEqual([]);
  expect((await search('tides', { libraryIds: 'hilltop' })).titles).toEqual(['Tides of Hilltop']);
});

test('a local-only search asks no library, and says that it is partial', async () => {
  const { search, server } = await openCityWithRemote();
  expect(await search('tides', { localOnly: 'true' })).toMatchObject({
    titles: ['Tides at home'],
    partial: true,
    unreachableLibraryIds: ['hilltop'],
  });
  expect(server.asked).toEqual([]);
});

test("the mode's own rule decides, however loosely the server matches", async () => {
  const { search } = await openCityWithRemote(hits([TIDES, marcXml('8', 'Tides'), marcXml('9', 'Spring tides')]));
  expect(await search('TIDES', { mode: 'exact' })).toMatchObject({ titles: ['Tides'], total: 1 });
  expect((await search('tides o', { mode: 'startsWith' })).titles).toEqual(['Tides of Hilltop']);
});

test.each([
  [{ query: 'a" or dc.title = "b\\ c* d? ^e' }, 'cql.serverChoice all "a\\" or dc.title \\"b\\\\ c\\* d\\? \\^e"'],
  [{ query: 'Tides : a history', field: 'title', mode: 'exact' }, 'dc.title all "Tides a history"'],
  [{ query: 'ida mar', field: 'author', mode: 'startsWith' }, 'dc.creator all "ida mar*"'],
  [{ query: 'R&D #1', field: 'publisher' }, 'dc.publisher all "R&D #1"'],
  [{ query: '979-10-90636-07-1' }, 'bath.isbn = "9791090636071"'],
  [{ query: '978-0-14', field: 'isbn', mode: 'startsWith' }, 'bath.isbn all "978014*"'],
  [{ query: '*?"' }, undefined],
])('%j is asked as %s', async ({ query, ...more }, cql) => {
  const { search, server } = await openCityWithRemote();
  expect((await search(query, more)).partial).toBe(false);
  expect(server.asked[0]?.query).toBe(cql);
});

test('the settings can name other indexes, another version and schema, and a password', async () => {
  let authorization;
  const { search, server, setSru } = await openCityWithRemote((_, response, request) => {
    authorization = request.headers.authorization;
    response.end(replyXml([]));
  });
  const url = `${server.url.replace('//', '//city:p%40ss@')}?version=1.1&recordSchema=MARC21-xml`;
  await setSru('hilltop', { url, indexes: { title: 'alma.title' } });
  await search('tides', { field: 'title' });
  expect(server.asked).toMatchObject([{ query: 'alma.title all "tides"', version: '1.1', recordSchema: 'MARC21-xml' }]);
  expect(authorization).toBe(`Basic ${btoa('city:p@ss')}`);
});

test('an answer serves other pages, filters and members for three minutes', async () => {
  const { search, server, clock } = await openCityWithRemote();
  await Promise.all([search('tides'), search('tides', { page: '2' })]);
  clock.advance(179_000);
  await search('tides', { type: 'book' });
  expect(server.asked).toHaveLength(1);

  server.answer = hits([marcXml('7', 'Tides of Hilltop', { copies: [{ q: '2027-04-01' }] })]);
  clock.advance(1000);
  expect((await search('tides', { libraryIds: 'hilltop' })).items).toMatchObject([
    { availableCopies: 0, totalCopies: 1 },
  ]);
});

test('a server that gives a few hits at a time is paged through', async () => {
  const { search, server } = await openCityWithRemote(hits(many(25), 10));
  expect(await search('waves')).toMatchObject({ total: 25, totalIsCapped: false });
  expect(server.asked.map(({ startRecord }) => startRecord)).toEqual(['1', '11', '21']);
});

test('with more hits than are fetched the total is capped, and an exact title beyond them is still found', async () => {
  const { search } = await openCityWithRemote((parameters, ...rest) =>
    hits(parameters.get('query') === 'dc.title == "waves"' ? [marcXml('w', 'Waves')] : many(120))(parameters, ...rest),
  );
  expect(await search('waves')).toMatchObject({ total: 100, totalIsCapped: true, partial: false });
  expect((await search('waves', { mode: 'exact' })).titles).toEqual(['Waves']);
});

test('records packed as escaped text are read too', async () => {
  const { search } = await openCityWithRemote(body(replyXml([TIDES.replaceAll('<', '&lt;')])));
  expect((await search('hilltop')).titles).toEqual(['Tides of Hilltop']);
});

test("an edition that the city also holds is one result, and the library's barcodes take nothing from it", async () => {
  const book = { title: 'Salt', isbn: '9780140449136' };
  const { search, addItem, guest } = await openCityWithRemote(hits([marcXml('salt', book.title, book)]));
  await addItem('salt', book);
  expect((await search('salt')).items).toMatchObject([{ id: 'salt', totalCopies: 2 }]);
  const { holdings } = await guest.get('/items/salt');
  expect(holdings.map(({ libraryId, barcode }) => [libraryId, barcode])).toEqual([
    ['central', 'salt-1'],
    ['hilltop', undefined],
  ]);
});

test('libraries that share a server each hold their own branch', async () => {
  const copies = [{ a: 'HILLTOP' }, { a: 'RIVERSIDE' }, { a: 'RIVERSIDE' }];
  const { search, server, setSru } = await openCityWithRemote(
    hits([marcXml('7', 'Salt', { isbn: '0140449132', copies })]),
  );
  await setSru('riverside', { url: server.url });
  expect((await search('salt')).items).toMatchObject([{ totalCopies: 3 }]);
  expect((await search('salt', { libraryIds: 'riverside' })).items).toMatchObject([{ totalCopies: 2 }]);
});

test('a title that the catalogue has not returned for a day is dropped at its next answer', async () => {
  const { search, server, clock, database } = await openCityWithRemote();
  await search('tides');
  server.answer = hits([]);
  clock.advanceDays(2);
  expect((await search('tides')).titles).toEqual(['Tides at home']);
  expect(await findIndexFaults(database, database.read)).toEqual([]);
});

test("a library's titles go when its catalogue is switched off or the library is deleted", async () => {
  const { search, server, setSru, staff } = await openCityWithRemote();
  await search('tides');
  await setSru('hilltop', undefined);
  expect((await search('tides')).titles).toEqual(['Tides at home']);

  await setSru('hilltop', { url: server.url });
  expect((await search('tides')).total).toBe(2);
  await staff.delete('/staff/libraries/hilltop');
  expect((await search('tides')).titles).toEqual(['Tides at home']);
});
