import type { KyselyPlugin } from 'kysely';
import { expect, test, vi } from 'vitest';

import { copyAt, openTestCatalogue } from '../support/testCatalogue';

const TIDES = { title: 'Tides', subtitle: 'a history', authors: ['Ann Harley'], publisher: 'Moxon', year: 2001 };
const COPY = { barcode: 'a', libraryId: 'central', callNo: '551 HAR', location: 'Adult', status: 'available' };

test('an item is searchable at once under its id, is replaced by the next PUT, and goes with DELETE', async () => {
  const { staff, guest, search, indexFaults } = await openTestCatalogue();
  const stored = await staff.put('/staff/items/t 1', { ...TIDES, isbn: '0-14-044913-2', holdings: [COPY] });
  const item = { id: 't 1', ...TIDES, isbn: '9780140449136', type: 'book' };
  expect(stored).toEqual({
    ...item,
    otherEditions: [],
    holdings: [{ itemId: 't 1', ...COPY }],
    queues: [],
    unconfirmed: [],
  });
  expect(await guest.get('/items/t 1')).toEqual(stored);
  expect(await search('tides')).toEqual({
    items: [{ ...item, availableCopies: 1, totalCopies: 1 }],
    closest: [],
    page: 1,
    total: 1,
    totalIsCapped: false,
    partial: false,
    unreachableLibraryIds: [],
  });

  expect(await staff.put('/staff/items/t 1', { title: 'Bees', holdings: [] })).toMatchObject({
    authors: [],
    holdings: [],
  });
  expect([(await search('tides')).total, (await search('bees')).total]).toEqual([0, 1]);

  await staff.delete('/staff/items/t 1');
  expect((await search('bees')).total).toBe(0);
  expect((await guest.call('GET', '/items/t 1')).status).toBe(404);
  expect((await staff.call('DELETE', '/staff/items/t 1')).status).toBe(404);
  expect(await indexFaults()).toEqual([]);
});

test('two ids for one edition stay two items', async () => {
  const { addItem, search } = await openTestCatalogue();
  for (const id of ['one', 'two']) await addItem(id, { ...TIDES, isbn: '9780140449136' });
  expect((await search('tides')).items).toMatchObject([{ id: 'one' }, { id: 'two' }]);
});

test("staff's description of an imported item outlasts the next import, whose copies stay", async () => {
  const { saveOne, staff, guest, indexFaults } = await openTestCatalogue();
  const record = { controlNumber: '1', title: 'Tidse', copies: [copyAt('hilltop')] };
  const id = await saveOne(record);
  await staff.put(`/staff/items/${id}`, { title: 'Tides', holdings: [COPY] });
  await saveOne(record);
  const holdings = [{ libraryId: 'central' }, { libraryId: 'hilltop' }];
  expect(await guest.get(`/items/${id}`)).toMatchObject({ title: 'Tides', holdings });
  await staff.delete(`/staff/items/${id}`);
  expect((await guest.call('GET', `/items/${id}`)).status).toBe(404);
  expect(await indexFaults()).toEqual([]);
});

test('an imported item that staff read and send back keeps its number of copies', async () => {
  const { saveOne, staff, guest } = await openTestCatalogue();
  const id = await saveOne({ title: 'Tides', copies: [copyAt('central'), copyAt('central', { barcode: 'a' })] });
  const item = await guest.get(`/items/${id}`);
  expect(await staff.put(`/staff/items/${id}`, item)).toEqual(item);
});

test.each([
  [[{ ...COPY, libraryId: 'nowhere' }], 400, 'no library with the id nowhere'],
  [[COPY, COPY], 409, 'listed twice'],
  [[{ ...COPY, barcode: 'other-1' }], 409, 'already belongs to "Title of other"'],
])('holdings that cannot go in refuse the whole item', async (holdings, status, cause) => {
  const { addItem, staff, search } = await openTestCatalogue();
  await addItem('other');
  const reply = await staff.call('PUT', '/staff/items/tides', { ...TIDES, holdings });
  expect(reply).toMatchObject({ status, body: { message: expect.stringContaining(cause) } });
  expect((await search('tides')).total).toBe(0);
});

test('a lent copy is untouched by sending its item again, and neither it nor the item can be deleted', async () => {
  const { addItem, addMember, staff, guest } = await openTestCatalogue();
  await addItem('tides');
  await addMember('100001');
  const { dueDate } = await staff.post('/staff/checkouts', { cardNo: '100001', barcode: 'tides-1' });
  expect((await addItem('tides', { title: 'Tides' })).holdings).toMatchObject([{ status: 'onLoan', dueDate }]);
  expect((await staff.call('PUT', '/staff/items/tides', { title: 'Gone', holdings: [] })).status).toBe(409);
  expect((await staff.call('DELETE', '/staff/items/tides')).status).toBe(409);
  expect(await guest.get('/items/tides')).toMatchObject({ title: 'Tides', holdings: [{ status: 'onLoan' }] });
});

test('an item that someone waits for cannot be deleted', async () => {
  const { addItem, addMember, staff } = await openTestCatalogue();
  await addItem('tides', { holdings: [{ ...COPY, status: 'inProcess' }] });
  await (await addMember('100001')).post('/me/reservations', { itemId: 'tides', libraryId: 'central' });
  expect((await staff.call('DELETE', '/staff/items/tides')).status).toBe(409);
});

test('deleting a library takes its copies, and leaves their titles', async () => {
  const { save, staff, search, indexFaults } = await openTestCatalogue();
  await save([{ title: 'Tides', copies: [copyAt('hilltop'), copyAt('central')] }]);
  await staff.delete('/staff/libraries/hilltop');
  expect((await search('tides')).items).toMatchObject([{ totalCopies: 1 }]);
  expect((await search('tides', { libraryIds: 'hilltop' })).total).toBe(0);
  expect(await indexFaults()).toEqual([]);
});

test('an item sent without holdings keeps its copies, and one sent with an empty list loses them', async () => {
  const { staff, addItem } = await openTestCatalogue();
  const { holdings } = await addItem('typo');
  expect(await staff.put('/staff/items/typo', { title: 'Corrected' })).toMatchObject({ title: 'Corrected', holdings });
  expect((await staff.put('/staff/items/typo', { title: 'Corrected', holdings: [] })).holdings).toEqual([]);
});

test('loans, history, reservations and later messages follow a corrected title', async () => {
  const { staff, addItem, addMember } = await openTestCatalogue();
  const [ann, bo] = [await addMember('100001'), await addMember('100002')];
  await addItem('dune', { title: 'Dnue' });
  await staff.post('/staff/checkouts', { cardNo: ann.cardNo, barcode: 'dune-1' });
  await bo.post('/me/reservations', { itemId: 'dune', libraryId: 'central' });
  await staff.put('/staff/items/dune', { title: 'Dune' });

  const corrected = [{ title: 'Dune' }];
  expect((await ann.get('/me/loans')).items).toMatchObject(corrected);
  expect((await bo.get('/me/reservations')).items).toMatchObject(corrected);
  expect((await staff.get('/staff/reservations')).items).toMatchObject(corrected);
  await staff.post('/staff/checkins', { barcode: 'dune-1' });
  expect((await ann.get('/me/history')).items).toMatchObject(corrected);
  expect((await bo.get('/me/messages')).items).toMatchObject([{ title: 'Ready to collect: Dune' }]);
});

test('new copies serve a long queue in its order, with work that grows with their sum and not their product', async () => {
  const { staff, database, addItem } = await openTestCatalogue();
  const [waiting, copies] = [600, 300];
  const held = (count: number, status: string) =>
    Array.from({ length: count }, (_, at) => ({ barcode: `${status}${at}`, libraryId: 'central', status }));
  await addItem('hit', { holdings: held(1, 'onLoan') });
  await database.write(async (transaction) => {
    for (let sequence = 1; sequence <= waiting; sequence++) {
      const cardNo = `${100_000 + sequence}`;
      await transaction
        .insertInto('members')
        .values({ cardNo, name: 'M', homeLibraryId: 'central', keepHistory: 1 })
        .execute();
      const reservation = { id: cardNo, sequence, cardNo, itemId: 'hit', title: 'Hit', libraryId: 'central' };
      await transaction
        .insertInto('reservations')
        .values({ ...reservation, createdAt: '2027-03-01T00:00:00.000Z', state: 'waiting' })
        .execute();
    }
  });
  const work = { statements: 0, rows: 0 };
  const counting: KyselyPlugin = {
    transformQuery: ({ node }) => node,
    async transformResult({ result }) {
      work.statements++;
      work.rows += result.rows.length;
      return result;
    },
  };
  const { write } = database;
  vi.spyOn(database, 'write').mockImplementation((run) =>
    write((transaction) => run(transaction.withPlugin(counting))),
  );

  await staff.put('/staff/items/hit', { title: 'Hit', holdings: [...held(1, 'onLoan'), ...held(copies, 'available')] });
  expect(work.rows).toBeLessThan(5 * (waiting + copies));
  expect(work.statements).toBeLessThan(copies / 4);
  const ready = await database.read
    .selectFrom('reservations')
    .select('sequence')
    .where('state', '=', 'ready')
    .orderBy('sequence')
    .execute();
  expect(ready.map(({ sequence }) => sequence)).toEqual(Array.from({ length: copies }, (_, at) => at + 1));
});
