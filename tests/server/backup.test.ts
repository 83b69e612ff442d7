import { readdir, readFile, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';

import { expect, test } from 'vitest';

import { dumpBatches } from '../../server/backup/batches';
import { copyToSqlite } from '../../server/backup/copyToSqlite';
import { BACKUP_TABLES, TRANSIENT_TABLES } from '../../server/backup/tables';
import { cityKind } from '../../server/city/city';
import { withDatabase } from '../../server/commands/dataOption';
import { DERIVED_TABLES } from '../../server/db/catalogueTables';
import { type DatabaseLocation, sqliteFile } from '../../server/formats/open';
import { openCityWithRemote } from './remote/sruServer';
import { runCommand } from './support/commandLine';
import { callerAt, expectWhole, foundAndServe, holding, keepWriting, serve, succeed } from './support/runningCity';
import { openTestCity } from './support/testCity';
import { scratchFolder, scratchLocation } from './support/testDatabase';

const AWKWARD_TEXT = 'Line\nbreak \u2028 "quoted" \\ \'; -- 바다 😀';
const scratchFile = async () => join(await scratchFolder(), 'city.backup');

/** A city with a row in every table. */
async function openFullCity(location?: DatabaseLocation) {
  const city = await openCityWithRemote(undefined, {}, location);
  const { staff, guest } = city;
  city.clock.now = new Date();
  const [ada, ben] = [await city.addMember('001234'), await city.addMember('100002')];
  await city.search('tides');
  await staff.post('/staff/checkouts', { cardNo: ada.cardNo, barcode: 'local-1' });
  await ben.post('/me/reservations', { itemId: 'local', libraryId: 'central' });
  await ada.post('/me/requests', { title: AWKWARD_TEXT, libraryId: 'central' });
  const wish = await ben.post('/me/requests', { title: AWKWARD_TEXT, libraryId: 'central' });
  await staff.patch(`/staff/requests/${wish.id}`, { state: 'reviewing' });
  await ada.patch('/me', { language: 'ko' });
  await ada.put('/me/list/local');
  await staff.post('/staff/messages', { cardNo: ada.cardNo, title: '007', body: AWKWARD_TEXT });
  await staff.put('/staff/notices/n', { title: 'null', body: '', pinned: true });
  await staff.put('/staff/events/e', {
    title: 'Talk',
    body: '',
    startsAt: '2027-05-01T10:00:00Z',
    endsAt: '2027-05-01T11:00:00Z',
  });
  await staff.put('/staff/eresources/r', {
    name: 'Reader',
    kind: 'ebook',
    webUrl: 'https://reader.example',
    order: -1,
  });
  await guest.call('POST', '/session', { cardNo: ben.cardNo, password: 'wrong' });
  await city.database.write(async (transaction) => {
    const expiresAt = '2099-01-01T00:00:00.000Z';
    await transaction
      .insertInto('alertsOffTokens')
      .values({ cardNo: ada.cardNo, addressHash: 'a', token: 't' })
      .execute();
    await transaction.insertInto('removedCards').values({ cardHash: 'card' }).execute();
    await transaction
      .insertInto('importedFiles')
      .values({ fingerprint: 'file', kind: 'catalog', importedAt: expiresAt })
      .execute();
    await transaction
      .insertInto('systemWrites')
      .values({ key: 'k', owner: 'o', state: 'done', count: 1, changedAt: expiresAt })
      .execute();
  });
  return { ...city, ada };
}

function contentsOf(location: DatabaseLocation) {
  return withDatabase(location, async ({ database }) => {
    const contents = {};
    for (const table of BACKUP_TABLES) {
      contents[table] = (await database.read.selectFrom(table).selectAll().execute())
        .map((row) => JSON.stringify(row))
        .sort();
    }
    return contents;
  });
}

test('every table is saved, rebuilt or left out on purpose', async () => {
  const { database } = await openTestCity();
  const saved = (await database.read.introspection.getTables())
    .map(({ name }) => name)
    .filter(
      (name) =>
        name !== 'format' && !DERIVED_TABLES.some((derived) => name === derived || name.startsWith(`${derived}_`)),
    );
  expect(saved.sort()).toEqual([...BACKUP_TABLES, ...TRANSIENT_TABLES].sort());
});

// With TEST_DATABASE_URL set, these cross between the engines.
test.each([
  ['the same engine', undefined, undefined],
  ['SQLite', null, undefined],
  ['the engine under test to SQLite', undefined, null],
])('a backup from %s restores every row, and the city works as before', async (_, from, to) => {
  const city = await openFullCity(await scratchLocation(from));
  const [file, target] = [await scratchFile(), await scratchLocation(to)];
  expect(await succeed(city.location, 'backup', file)).toContain('libraries 3; items 2; copies 3; members 2; loans 1');
  await succeed(target, 'restore', file);

  const contents = await contentsOf(target);
  expect(contents).toEqual(await contentsOf(city.location));
  expect(Object.values(contents)).not.toContainEqual([]);
  await expectWhole(target);

  const { address, guest, staff } = await serve(target, city.staff.token);
  expect((await callerAt(address, city.ada.token)('GET', '/me/messages')).body.items).toMatchObject([
    { body: AWKWARD_TEXT },
  ]);
  expect((await guest('GET', '/search?query=hoem&libraryIds=central')).body.suggestion).toBe('home');
  expect((await staff('POST', '/staff/checkins', { barcode: 'local-1' })).body.setAsideFor.cardNo).toBe('100002');
});

test('a backup taken under write load restores whole', async () => {
  const [location, target, file] = [await scratchLocation(), await scratchLocation(), await scratchFile()];
  const desks = keepWriting((await foundAndServe(location)).staff, 'load');
  await desks.reach(50);
  const before = structuredClone(desks.acknowledged);
  await succeed(location, 'backup', file);
  expect(new Set(await desks.stop())).toEqual(new Set(['stopped']));
  expect(desks.acknowledged.items.length).toBeGreaterThan(before.items.length);

  await succeed(target, 'restore', file);
  expect(await expectWhole(target)).toEqual(holding(before));
});

test('a write between two tables is in neither', async () => {
  const { database, addItem, addMember, staff } = await openTestCity();
  const { cardNo } = await addMember('100001');
  await addItem('book');
  const tables = await database.snapshot(async (snapshot) => {
    const seen = [];
    for await (const { table } of dumpBatches(database.engine, snapshot)) {
      seen.push(table);
      if (table === 'copies') await staff.post('/staff/checkouts', { cardNo, barcode: 'book-1' });
    }
    return seen;
  });
  expect(tables).toContain('copies');
  expect(tables).not.toContain('loans');
});

test('the file is private, and replaces an earlier backup but nothing else', async () => {
  const { location } = await openTestCity();
  const folder = await scratchFolder();
  await succeed(location, 'backup', join(folder, 'city.backup'));
  await succeed(location, 'backup', join(folder, 'city.backup'));
  expect((await stat(join(folder, 'city.backup'))).mode & 0o777).toBe(0o600);

  await writeFile(join(folder, 'notes.txt'), 'Keep me');
  const refused = await runCommand(location, ['backup', join(folder, 'notes.txt')]);
  expect(refused).toMatchObject({ status: 1, stderr: expect.stringContaining('is not a backup') });
  expect(await readFile(join(folder, 'notes.txt'), 'utf8')).toBe('Keep me');

  const noFolder = await runCommand(location, ['backup', join(folder, 'absent', 'city.backup')]);
  expect(noFolder).toMatchObject({ status: 1, stderr: expect.stringContaining('There is no folder') });
  const noCity = await runCommand(await scratchLocation(), ['backup', join(folder, 'empty.backup')]);
  expect(noCity).toMatchObject({ status: 1, stderr: expect.stringContaining('no city') });
  expect(await readdir(folder)).toEqual(['city.backup', 'notes.txt']);
});

test('a file that cannot be restored whole is refused, and the database stays empty', async () => {
  const [{ location }, target, file] = [await openFullCity(), await scratchLocation(), await scratchFile()];
  await succeed(location, 'backup', file);
  const good = await readFile(file);
  const edited = (from: string | RegExp, to: string) => gzipSync(gunzipSync(good).toString().replace(from, to));
  const flipped = Buffer.from(good);
  flipped[good.length - 6] ^= 1;

  const cases: [Buffer, string][] = [
    [Buffer.alloc(0), 'not a Library Account backup'],
    [Buffer.from('id,title\n1,Tides\n'), 'not a Library Account backup'],
    [good.subarray(0, good.length >> 1), 'damaged'],
    [flipped, 'damaged'],
    [edited(/^\{"rowCounts".*\n/m, ''), 'damaged'],
    [edited(/^\{"table":"loans".*\n/m, ''), 'damaged'],
    [edited('"table":"notices"', '"table":"format"'), 'damaged'],
    [edited('"version":1', '"version":2'), 'newer release'],
    [edited(/"databaseFormat":\d+/, '"databaseFormat":99'), 'newer release'],
  ];
  for (const [bytes, cause] of cases) {
    await writeFile(file, bytes);
    expect(await runCommand(target, ['restore', file])).toMatchObject({
      status: 1,
      stderr: expect.stringContaining(cause),
    });
    expect(await withDatabase(target, ({ database }) => cityKind(database.read))).toBe('none');
  }
  await writeFile(file, good);
  await succeed(target, 'restore', file);
});

test('a restore never replaces a city', async () => {
  const [{ location }, other, file] = [await openTestCity(), await openFullCity(), await scratchFile()];
  await succeed(location, 'backup', file);
  const before = await contentsOf(other.location);
  const refused = await runCommand(other.location, ['restore', file]);
  expect(refused).toMatchObject({ status: 1, stderr: expect.stringContaining('already holds a real city') });
  expect(await contentsOf(other.location)).toEqual(before);
});

test('a scratch copy holds the same city', async () => {
  const [{ database, location }, dataDir] = [await openFullCity(), await scratchFolder()];
  await copyToSqlite(database, dataDir);
  expect((await stat(sqliteFile(dataDir))).isFile()).toBe(true);
  expect(await contentsOf({ dataDir })).toEqual(await contentsOf(location));
  await expectWhole({ dataDir });
});
