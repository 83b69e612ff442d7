import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { expect, test } from 'vitest';

import { openTestCity, type TestCity } from './support/testCity';

const CARD = '424242';

/** Requests the book, reserves it, collects it and returns it: every way of leaving a trace. */
async function borrowWithEveryTrace(city: TestCity, member, id: string) {
  const request = await member.post('/me/requests', { title: `title of ${id}`, libraryId: 'central' });
  await city.staff.patch(`/staff/requests/${request.id}`, { state: 'reviewing' });
  await city.staff.patch(`/staff/requests/${request.id}`, { state: 'ordered' });
  await city.addItem(id, { holdings: [{ barcode: `${id}-1`, libraryId: 'central', status: 'inProcess' }] });
  await member.post('/me/reservations', { itemId: id, libraryId: 'central' });
  await city.staff.post('/staff/checkins', { barcode: `${id}-1` });
  const loan = await city.staff.post('/staff/checkouts', { cardNo: CARD, barcode: `${id}-1` });
  await city.staff.post('/staff/checkins', { barcode: `${id}-1` });
  return loan;
}

async function tablesNamingTheMember({ database }: TestCity) {
  const found: string[] = [];
  for (const { name } of await database.read.introspection.getTables()) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(database.read);
    if (JSON.stringify(rows).includes(`"${CARD}"`)) found.push(name);
  }
  return found.sort();
}

test('with history off, nothing ties the member to a returned book', async () => {
  const city = await openTestCity();
  const member = await city.addMember(CARD);
  const erased = await borrowWithEveryTrace(city, member, 'before');
  expect(await tablesNamingTheMember(city)).toEqual([
    'knownDevices',
    'loans',
    'members',
    'messages',
    'requests',
    'reservations',
    'sessions',
  ]);

  expect((await member.patch('/me', { keepHistory: false })).keepHistory).toBe(false);
  expect(await tablesNamingTheMember(city)).toEqual(['knownDevices', 'members', 'sessions']);
  // On SQLite the rows are gone from the files' bytes too. On PostgreSQL this folder is empty.
  for (const file of (await readdir(city.location.dataDir)).filter((name) => !name.endsWith('-shm'))) {
    expect((await readFile(join(city.location.dataDir, file))).includes(erased.id), file).toBe(false);
  }

  await borrowWithEveryTrace(city, member, 'after');
  expect(await tablesNamingTheMember(city)).toEqual(['knownDevices', 'members', 'sessions']);
  await member.patch('/me', { keepHistory: true });
  expect((await member.get('/me/history')).items).toEqual([]);
});

test("turning history off leaves current loans, open reservations, other requests and other members' history", async () => {
  const city = await openTestCity();
  const member = await city.addMember(CARD);
  const other = await city.addMember('100002');
  await borrowWithEveryTrace(city, member, 'returned');
  await city.addItem('current');
  await city.staff.post('/staff/checkouts', { cardNo: CARD, barcode: 'current-1' });
  await city.staff.post('/staff/checkouts', { cardNo: other.cardNo, barcode: 'returned-1' });
  await member.post('/me/reservations', { itemId: 'returned', libraryId: 'central' });
  await city.staff.post('/staff/checkins', { barcode: 'returned-1' });
  await member.post('/me/requests', { title: 'Something else', libraryId: 'central' });

  await member.patch('/me', { keepHistory: false });
  expect((await member.get('/me/loans')).items).toMatchObject([{ itemId: 'current' }]);
  expect((await member.get('/me/reservations')).items).toMatchObject([{ state: 'ready' }]);
  expect((await member.get('/me/requests')).items).toMatchObject([{ title: 'Something else' }]);
  expect((await other.get('/me/history')).total).toBe(1);
});

test.each(['submitted', 'reviewing'])('a request that is %s outlasts the history of its title', async (state) => {
  const city = await openTestCity();
  const member = await city.addMember(CARD);
  await city.addItem('dune', { title: 'Dune' });
  const borrow = async () => {
    await city.staff.post('/staff/checkouts', { cardNo: CARD, barcode: 'dune-1' });
    await city.staff.post('/staff/checkins', { barcode: 'dune-1' });
  };
  const { id } = await member.post('/me/requests', { title: 'Dune', libraryId: 'hilltop' });
  await city.staff.patch(`/staff/requests/${id}`, { state });
  await borrow();
  await member.patch('/me', { keepHistory: false });
  await borrow();
  expect((await member.get('/me/history')).total).toBe(0);
  expect((await member.get('/me/requests')).items).toMatchObject([{ id, state }]);
  expect((await city.staff.get('/staff/requests')).items).toMatchObject([{ id }]);
});
