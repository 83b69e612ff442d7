import { expect, test } from 'vitest';

import { countRows } from '../../server/db/rows';
import { keepHouse } from '../../server/http/housekeeping';
import { clearAwayDeletedLibraries } from '../../server/removal/removeLibrary';
import { copyAt, openTestCatalogue } from './support/testCatalogue';
import { LIBRARIES } from './support/testCity';
import { watchCopies } from './support/watching';

const PATH = '/staff/libraries/hilltop';

/** 300 titles with a copy at Central. Hilltop has one copy of most, and 900 of each of the last five. */
async function openStockedCity() {
  const city = await openTestCatalogue({ env: { LOG_LEVEL: 'silent' } });
  await city.save(
    Array.from({ length: 300 }, (_, at) => ({
      title: `Sea ${at}`,
      copies: [
        copyAt('central'),
        copyAt('hilltop', { barcode: `h${at}` }),
        ...Array(at < 295 ? 0 : 899).fill(copyAt('hilltop')),
      ],
    })),
  );
  const copiesAt = (id: string) => countRows(city.database.read.selectFrom('copies').where('libraryId', '=', id));
  async function expectEmptied() {
    expect([await copiesAt('hilltop'), await copiesAt('central')]).toEqual([0, 300]);
    expect((await city.search('sea', { libraryIds: 'hilltop' })).total).toBe(0);
    expect((await city.search('sea', { libraryIds: 'central' })).total).toBe(300);
    expect(await city.indexFaults()).toEqual([]);
  }
  return { ...city, copiesAt, expectEmptied };
}

test("a library's copies go in short transactions, with a turn of the event loop after each", async () => {
  const { staff, database, expectEmptied } = await openStockedCity();
  const copies = watchCopies(database);
  await staff.delete(PATH);
  expect(copies.largest()).toBeLessThan(2000);
  expect(copies.sharedTurns()).toBe(0);
  await expectEmptied();
  expect((await staff.call('DELETE', PATH)).status).toBe(404);
});

test('nothing can be lent or added there part way', async () => {
  const { staff, database, addMember, copiesAt, expectEmptied } = await openStockedCity();
  const { cardNo } = await addMember('100001');
  const refusals: string[] = [];
  const copies = watchCopies(database, async () => {
    copies.stop();
    expect(await copiesAt('hilltop')).toBeGreaterThan(0);
    const holdings = [{ libraryId: 'hilltop' }];
    refusals.push((await staff.call('POST', '/staff/checkouts', { cardNo, barcode: 'h299' })).body.message);
    refusals.push((await staff.call('PUT', '/staff/items/new', { title: 'New', holdings })).body.message);
  });
  await staff.delete(PATH);
  expect(refusals).toEqual(Array(2).fill(expect.stringContaining('no library with the id')));
  await expectEmptied();
});

test('housekeeping that comes round during a deletion puts no second batch in line', async () => {
  const { staff, context, database, expectEmptied } = await openStockedCity();
  const { write } = database;
  let inLine = 0;
  let mostInLine = 0;
  let rounds: Promise<unknown> | undefined;
  database.write = async (work) => {
    mostInLine = Math.max(mostInLine, ++inLine);
    const result = await write(work).finally(() => inLine--);
    rounds ??= Promise.all([clearAwayDeletedLibraries(context), clearAwayDeletedLibraries(context)]);
    return result;
  };
  await staff.delete(PATH);
  await rounds;
  expect(mostInLine).toBe(1);
  await expectEmptied();
});

type City = Awaited<ReturnType<typeof openStockedCity>>;

test.each<[string, (city: City) => Promise<unknown>]>([
  ['the server, by itself', ({ context }) => keepHouse(context)],
  ['the same call', ({ staff }) => staff.delete(PATH)],
  ['adding a library with its id', ({ staff }) => staff.put(PATH, LIBRARIES.hilltop)],
])('a deletion that was cut short is finished by %s', async (_, finish) => {
  const city = await openStockedCity();
  const copies = watchCopies(city.database, () => Promise.reject(new Error('The process is killed')));
  expect((await city.staff.call('DELETE', PATH)).status).toBe(500);
  copies.stop();
  expect(await city.copiesAt('hilltop')).toBeGreaterThan(0);
  await finish(city);
  await city.expectEmptied();
});

test('open purchase requests and coming events stop it, and are named', async () => {
  const { staff, addMember, clock, copiesAt, expectEmptied } = await openStockedCity();
  const member = await addMember('100001');
  const request = (title: string) => member.post('/me/requests', { title, libraryId: 'hilltop' });
  const [bees, owls] = [await request('Bees'), await request('Owls')];
  await staff.patch(`/staff/requests/${owls.id}`, { state: 'reviewing' });
  const times = { startsAt: '2027-03-01T10:00:00Z', endsAt: '2027-03-11T10:00:00Z' };
  await staff.put('/staff/events/maps', { title: 'Old maps', body: '', libraryId: 'hilltop', ...times });

  const { status, body } = await staff.call('DELETE', PATH);
  expect([status, body.code]).toEqual([409, 'in_use']);
  expect(body.message).toContain(`2 open purchase request(s): "Bees" (${bees.id}), "Owls" (${owls.id})`);
  expect(body.message).toContain('1 coming event(s): "Old maps" (maps)');
  expect(await copiesAt('hilltop')).toBe(4795);

  await member.delete(`/me/requests/${bees.id}`);
  await staff.patch(`/staff/requests/${owls.id}`, { state: 'ordered' });
  clock.advanceDays(1);
  await staff.delete(PATH);
  await expectEmptied();
});

test("a new library can have a deleted one's bit in the index, and is told apart from the rest", async () => {
  const { staff, save, titles } = await openStockedCity();
  await staff.delete(PATH);
  await staff.put('/staff/libraries/harbour', LIBRARIES.hilltop);
  await save(['harbour', 'riverside'].map((id) => ({ title: `Sea at ${id}`, copies: [copyAt(id)] })));
  for (const id of ['harbour', 'riverside']) expect(await titles('sea', { libraryIds: id })).toEqual([`Sea at ${id}`]);
});
