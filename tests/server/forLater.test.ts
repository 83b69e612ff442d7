import { expect, test } from 'vitest';

import { MAX_FOR_LATER } from '../../contract/rules/limits';
import { CONNECTORS, openConnectedCity } from './connectors/systems';
import { csv, openImportCity } from './import/importCity';
import { hits, openCityWithRemote, TIDES } from './remote/sruServer';
import { copyAt, openTestCatalogue } from './support/testCatalogue';

const ids = ({ items }) => items.map(({ id }) => id);

async function openWithMember(...itemIds: string[]) {
  const city = await openTestCatalogue();
  for (const id of itemIds) await city.addItem(id);
  return { ...city, ada: await city.addMember('100001') };
}

async function addTitles(city, count: number): Promise<string[]> {
  const titles = Array.from({ length: count }, (_, at) => ({
    title: `Volume ${at}`,
    controlNumber: `${at}`,
    copies: [copyAt(at % 2 ? 'central' : 'riverside')],
  }));
  return (await city.save(titles)).map(({ itemId }) => itemId);
}

test('the newest comes first, and saving or removing twice is the same as once', async () => {
  const { ada } = await openWithMember('a', 'b', 'c');
  for (const id of ['a', 'b', 'c', 'a']) await ada.put(`/me/list/${id}`);
  expect(ids(await ada.get('/me/list'))).toEqual(['c', 'b', 'a']);

  await Promise.all([ada.delete('/me/list/b'), ada.delete('/me/list/b'), ada.delete('/me/list/never-was')]);
  expect(ids(await ada.get('/me/list'))).toEqual(['c', 'a']);
  const [row, again] = await Promise.all([ada.put('/me/list/b'), ada.put('/me/list/b')]);
  expect(again).toEqual(row);
  expect(await ada.get('/me/list')).toMatchObject({ total: 3, items: [row, { id: 'c' }, { id: 'a' }] });
  expect((await ada.call('PUT', '/me/list/never-was')).status).toBe(404);
});

test('each filter gives the titles and counts that a search gives', async () => {
  const { ada, saveOne, search } = await openWithMember();
  const out = { status: 'onLoan' } as const;
  for (const [at, sketch] of [
    { copies: [copyAt('central'), copyAt('central', out)] },
    { copies: [copyAt('central', out), copyAt('riverside')] },
    { copies: [copyAt('riverside', out)], format: 'largePrint' as const, series: { name: 'Seas', number: '2' } },
    { copies: [copyAt('hilltop', { status: 'referenceOnly' })] },
    { copies: [] },
    { copies: [], type: 'ebook' as const, url: 'https://example.org/read' },
  ].entries()) {
    await ada.put(`/me/list/${await saveOne({ title: `Tides ${at}`, controlNumber: `${at}`, ...sketch })}`);
  }
  const byId = (rows) => rows.toSorted((one, other) => one.id.localeCompare(other.id));

  for (const libraryIds of ['', 'central', 'hilltop', 'central, riverside', 'nowhere', 'nowhere,riverside']) {
    for (const availableOnly of ['false', 'true']) {
      const filters = { libraryIds, availableOnly };
      const [listed, found] = [
        await ada.get(`/me/list?${new URLSearchParams(filters)}`),
        await search('tides', filters),
      ];
      const rows = listed.items.map(({ onShelfAt, ...row }) => row);
      expect([byId(rows), listed.total], JSON.stringify(filters)).toEqual([byId(found.items), found.total]);
    }
  }
  expect((await ada.get('/me/list')).items.map(({ onShelfAt }) => onShelfAt)).toEqual([
    ...[[], [], [], []],
    ...[['riverside'], ['central']],
  ]);
});

test('a loan and a return show in the list at once', async () => {
  const { ada, staff } = await openWithMember('a');
  await ada.put('/me/list/a');
  const onShelf = async () => ids(await ada.get('/me/list?libraryIds=central&availableOnly=true'));
  await staff.post('/staff/checkouts', { cardNo: ada.cardNo, barcode: 'a-1' });
  expect(await onShelf()).toEqual([]);
  await staff.post('/staff/checkins', { barcode: 'a-1' });
  expect(await onShelf()).toEqual(['a']);
});

test('pages hold under a filter while titles are removed', async () => {
  const city = await openWithMember();
  const { ada } = city;
  const saved = await addTitles(city, 50);
  for (const id of saved) await ada.put(`/me/list/${id}`);
  const atCentral = saved.filter((_, at) => at % 2).reverse();

  const first = await ada.get('/me/list?libraryIds=central');
  expect(ids(await ada.get('/me/list?libraryIds=central&page=2'))).toEqual(atCentral.slice(20));
  await ada.delete(`/me/list/${atCentral[0]}`);
  const second = await ada.get(`/me/list?libraryIds=central&page=2&after=${first.next}`);
  expect([first.total, ...ids(first), ...ids(second), second.next]).toEqual([25, ...atCentral, undefined]);
});

test('a full list refuses another title, still takes a repeat, and can be read whole', async () => {
  const city = await openWithMember('extra');
  const { ada } = city;
  const saved = await addTitles(city, MAX_FOR_LATER);
  for (const id of saved) await ada.put(`/me/list/${id}`);

  expect(await ada.call('PUT', '/me/list/extra')).toMatchObject({
    status: 409,
    body: { code: 'list_full', message: 'For later holds up to 500 titles. Remove one to save another.' },
  });
  await ada.put(`/me/list/${saved[0]}`);
  expect(ids(await ada.get('/me/list?whole=true'))).toEqual(saved.toReversed());
  await (await city.addMember('100002')).put('/me/list/extra');
  await ada.delete(`/me/list/${saved[0]}`);
  await ada.put('/me/list/extra');
});

test("a list is its member's alone, and goes with them", async () => {
  const { ada, addMember, staff, database } = await openWithMember('a');
  const ben = await addMember('100002');
  await ada.put('/me/list/a');
  await ben.delete('/me/list/a');
  expect([ids(await ada.get('/me/list')), ids(await ben.get('/me/list'))]).toEqual([['a'], []]);

  await staff.put(`/staff/members/${ada.cardNo}`, { name: 'Ada Renamed', homeLibraryId: 'hilltop' });
  expect(ids(await ada.get('/me/list'))).toEqual(['a']);
  await staff.delete(`/staff/members/${ada.cardNo}`);
  expect(await database.read.selectFrom('forLater').selectAll().execute()).toEqual([]);
});

test('a deleted title stays as it was saved, can be removed, and is whole again if it returns', async () => {
  const { ada, staff, addItem } = await openWithMember('a', 'b');
  for (const id of ['a', 'b']) {
    await ada.put(`/me/list/${id}`);
    await staff.delete(`/staff/items/${id}`);
  }
  await addItem('newcomer');
  const unlisted = { id: 'a', title: 'Title of a', unlisted: true, totalCopies: 0, onShelfAt: [] };
  expect(await ada.put('/me/list/a')).toMatchObject(unlisted);
  await ada.delete('/me/list/b');
  expect((await ada.get('/me/list')).items).toMatchObject([unlisted]);
  expect(ids(await ada.get('/me/list?libraryIds=central'))).toEqual([]);

  await addItem('a', { title: 'Corrected' });
  const [row] = (await ada.get('/me/list')).items;
  expect([row.title, row.unlisted, row.onShelfAt]).toEqual(['Corrected', undefined, ['central']]);
});

test('importing the catalogue and the members again keeps the list, with what changed', async () => {
  const { load, item, addMember } = await openImportCity();
  const ada = await addMember('100001');
  const header = 'id,title,year,library,barcode,status';
  await load('catalog', csv(header, '1,Atlas,1999,central,a,Available'));
  await ada.put(`/me/list/${(await item('atlas')).id}`);

  await load('catalog', csv(header, '0,Almanac,1990,central,z,Available', '1,Atlas,2001,central,a,Checked out'), {
    complete: true,
  });
  expect((await load('members', csv('card,name,library', '100001,Ada Again,central'))).skipped).toEqual([]);
  expect((await ada.get('/me/list')).items).toMatchObject([
    { title: 'Atlas', year: 2001, totalCopies: 1, onShelfAt: [] },
  ]);
});

test("a title from a library's own catalogue says how old its copies are, and outlasts its cached record", async () => {
  const { addMember, search, server, clock } = await openCityWithRemote();
  const ada = await addMember('100001');
  const [{ id }] = (await search('hilltop')).items;
  const onShelf = { title: 'Tides of Hilltop', onShelfAt: ['hilltop'] };
  expect(await ada.put(`/me/list/${id}`)).toMatchObject({ ...onShelf, confirmedAt: '2027-03-10T12:00:00.000Z' });

  clock.advanceDays(2);
  server.answer = hits([]);
  await search('something else');
  expect((await ada.get('/me/list')).items).toMatchObject([{ title: 'Tides of Hilltop', unlisted: true }]);

  server.answer = hits([TIDES]);
  await search('tides of hilltop');
  expect((await ada.get('/me/list')).items).toMatchObject([{ ...onShelf, confirmedAt: '2027-03-12T12:00:00.000Z' }]);
});

test.each(CONNECTORS)('with %s, the list is kept here and gives the time of its counts', async (kind) => {
  const { library, signInAs, item } = await openConnectedCity(kind);
  const { id } = await item('amber');
  await (await signInAs(library.ann)).put(`/me/list/${id}`);
  expect(await (await signInAs(library.ann)).get('/me/list')).toMatchObject({
    items: [{ id, title: 'Amber Harbour' }],
    copiesAsOf: '2027-03-10T12:00:00.000Z',
  });
  expect(ids(await (await signInAs(library.bo)).get('/me/list'))).toEqual([]);
  expect(library.writes).toEqual([]);
});
