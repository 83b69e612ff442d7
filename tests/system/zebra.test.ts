import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { marcRecordOf } from '../../bench/data/marc';
import { indexWithZebra, startZebra } from '../../bench/zebra/zebra';
import { LIBRARIES, openTestCity } from '../server/support/testCity';
import { scratchFolder } from '../server/support/testDatabase';

const copy = (barcode: string, dueDate?: string) => ({ library: 'MAIN', callNo: '551.46', barcode, dueDate });
const book = (controlNumber: string, title: string, more = {}) => ({
  controlNumber,
  title,
  authors: ['Marsh, Ida'],
  publisher: 'Harbour Press',
  year: 2001,
  isbns: [],
  type: 'book',
  copies: [copy(controlNumber)],
  ...more,
});

const TIDES = book('1', 'Tides', {
  subtitle: 'a history',
  authors: ['Nesbø, Léa'],
  publisher: 'Salt & Sand',
  isbns: ['0140449132'],
  copies: [copy('t1'), copy('t2', '2027-03-20')],
});
const OTHERS = [book('2', '푸른 바다의 노래'), book('3', 'Why "C++"? *A* ^primer\\'), book('4', 'Spring tides')];
const SERIES = Array.from({ length: 120 }, (_, at) => book(`s${at}`, `Waves of year ${1900 + at}`));

/** Hilltop's catalogue is a real Zebra, and Central holds "Tides at home". */
async function openCityWithZebra(indexes?: object) {
  const folder = await scratchFolder();
  async function serveRecords(titles: object[], port?: number) {
    await writeFile(join(folder, 'records.mrc'), titles.map(marcRecordOf).join(''));
    await indexWithZebra(join(folder, 'zebra'), join(folder, 'records.mrc'), { icu: true });
    const started = await startZebra(join(folder, 'zebra'), port);
    onTestFinished(started.stop);
    return started;
  }
  const zebra = await serveRecords([TIDES, ...OTHERS, ...SERIES, book('5', 'Waves')]);
  const city = await openTestCity();
  await city.staff.put('/staff/libraries/hilltop', { ...LIBRARIES.hilltop, sru: { url: zebra.url, indexes } });
  await city.addItem('local', { title: 'Tides at home' });

  async function search(query: string, more = {}) {
    const results = await city.guest.get(`/search?${new URLSearchParams({ query, ...more })}`);
    return { ...results, titles: results.items.map(({ title }) => title).sort() };
  }
  return { ...city, zebra, serveRecords, search };
}

const LOCAL_ONLY = { titles: ['Tides at home'], partial: true, unreachableLibraryIds: ['hilltop'] };

test.each([
  ['tides', {}, ['Spring tides', 'Tides', 'Tides at home']],
  ['Tides : a history', { field: 'title', mode: 'exact' }, ['Tides']],
  ['tides a hi', { mode: 'startsWith', libraryIds: 'hilltop' }, ['Tides']],
  ['Léa Nesbø', { field: 'author', mode: 'exact' }, ['Tides']],
  ['salt & sand', { field: 'publisher' }, ['Tides']],
  ['978-0-14-044913-6', { field: 'isbn' }, ['Tides']],
  ['바다의', {}, ['푸른 바다의 노래']],
  ['why "c++"? *a* ^primer\\', {}, ['Why "C++"? *A* ^primer\\']],
  ['waves', { mode: 'exact' }, ['Waves']],
  ['zzz" or dc.title all "tides', {}, []],
])('%s %j finds its titles', async (query, more, titles) => {
  const { search } = await openCityWithZebra();
  expect(await search(query, more)).toMatchObject({ titles, partial: false });
});

test('more hits than are fetched give a capped total', async () => {
  const { search } = await openCityWithZebra();
  expect(await search('year')).toMatchObject({ total: 100, totalIsCapped: true, partial: false });
});

test.each([
  ['its description', undefined],
  ['its id', { id: 'rec.id' }],
])("an item, asked for by %s, follows the library's copies", async (_, indexes) => {
  const { search, guest, zebra, serveRecords } = await openCityWithZebra(indexes);
  const [row] = (await search('history')).items;
  expect(row).toMatchObject({ title: 'Tides', isbn: '9780140449136', availableCopies: 1, totalCopies: 2 });

  await zebra.stop();
  const updated = await serveRecords([{ ...TIDES, copies: [copy('t1', '2027-04-01')] }], zebra.port);
  const holdings = [{ libraryId: 'hilltop', callNo: '551.46', status: 'onLoan', dueDate: '2027-04-01' }];
  expect(await guest.get(`/items/${row.id}`)).toMatchObject({ holdings, unconfirmed: [] });

  await updated.stop();
  const unconfirmed = [{ libraryId: 'hilltop', confirmedAt: '2027-03-10T12:00:00.000Z' }];
  expect(await guest.get(`/items/${row.id}`)).toMatchObject({ holdings, unconfirmed });
});

test('while Zebra is stopped results are partial, and whole again once it is back', async () => {
  const { search, zebra, serveRecords, clock } = await openCityWithZebra();
  await zebra.stop();
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
  await serveRecords([TIDES], zebra.port);
  clock.advance(5000);
  expect(await search('tides')).toMatchObject({ titles: ['Tides', 'Tides at home'], partial: false });
});

test('while Zebra hangs, local results arrive without it', async () => {
  const { search, zebra } = await openCityWithZebra();
  process.kill(Number(zebra.pid), 'SIGSTOP');
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
});

test('a diagnostic from Zebra makes the result partial, not empty', async () => {
  const { search } = await openCityWithZebra({ all: 'dc.unheardOf' });
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
  expect(await search('spring', { field: 'title' })).toMatchObject({ titles: ['Spring tides'], partial: false });
});
