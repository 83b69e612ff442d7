import { sql } from 'kysely';
import { expect, test } from 'vitest';

import { ITEM_TYPES, type ItemType } from '../../../contract/rules/vocabulary';
import { entryOf, FILTER_BITS, KEY_MASK } from '../../../server/textIndex/entry';
import { openTestCity } from '../support/testCity';
import { scratchLocation } from '../support/testDatabase';

async function cityWithAReadyMessage() {
  const city = await openTestCity({ location: await scratchLocation(null) });
  await city.addItem('dune', { holdings: [{ barcode: 'd1', libraryId: 'central', status: 'inProcess' }] });
  const member = await city.addMember('100001');
  await member.post('/me/reservations', { itemId: 'dune', libraryId: 'central' });
  await city.staff.post('/staff/checkins', { barcode: 'd1' });
  return { ...city, member };
}

test('a step that makes a SQLite table anew keeps the rows that refer to it', async () => {
  const { database, member } = await cityWithAReadyMessage();
  await database.restructure(async (transaction) => {
    await sql`create table rebuilt as select * from reservations`.execute(transaction);
    await sql`drop table reservations`.execute(transaction);
    await sql`alter table rebuilt rename to reservations`.execute(transaction);
    await sql`create unique index ids on reservations (id)`.execute(transaction);
  });
  expect((await member.get('/me/messages')).total).toBe(1);

  await database.write((transaction) => transaction.deleteFrom('reservations').execute());
  expect((await member.get('/me/messages')).total).toBe(0);
});

test('a step that leaves a reference broken is undone', async () => {
  const { database, member } = await cityWithAReadyMessage();
  const step = database.restructure((transaction) => transaction.deleteFrom('reservations').execute());
  await expect(step).rejects.toThrow('A row of messages refers to one that reservations lacks.');
  expect((await member.get('/me/reservations')).items).toHaveLength(1);
});

test("no type spills into the item's key in the text index", () => {
  const entry = (type: ItemType) => entryOf({ key: 6, copies: 1, year: 2000, type, libraryMask: 1 });
  for (const type of ITEM_TYPES) expect(Number(entry(type) >> BigInt(FILTER_BITS)) & KEY_MASK).toBe(6);
  expect(new Set(ITEM_TYPES.map(entry)).size).toBe(ITEM_TYPES.length);
  expect(() => entry('map' as ItemType)).toThrow('no code for the type "map"');
});
