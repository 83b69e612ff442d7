import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';

import type { Database, Queries } from '../../../server/db/database';
import { openDatabase } from '../../../server/formats/open';
import { BatchSize } from '../../../server/import/catalogue/batchSize';
import { whileLoadingIndex } from '../../../server/textIndex/indexUpkeep';
import { scratchLocation } from '../support/testDatabase';
import { openImportCity } from './importCity';
import { marcFile, titled } from './marcFixtures';

async function open(location: Parameters<typeof openDatabase>[0]) {
  const database = await openDatabase(location);
  onTestFinished(() => database.close());
  return database;
}

test("an import's batches on SQLite are smaller while another process is writing", async () => {
  const location = await scratchLocation(null);
  const [importer, server] = [await open(location), await open(location)];
  const size = new BatchSize('sqlite');
  let tags = 0;
  const addTag = (transaction: Queries) =>
    transaction
      .insertInto('tags')
      .values({ tag: String(++tags) })
      .execute();
  async function rowsAfter(batches: number) {
    for (let batch = 0; batch < batches; batch++) {
      await importer.write((transaction) => size.lookForOtherWriters(transaction).then(() => addTag(transaction)));
    }
    return size.rows;
  }

  const alone = await rowsAfter(3);
  expect(alone).toBe(new BatchSize('sqlite').rows);
  await server.write(addTag);
  expect(await rowsAfter(3)).toBeLessThan(alone / 2);
  expect(await rowsAfter(50)).toBe(alone);
});

test('a load that fails leaves the index with its usual settings', async () => {
  const database = await open(await scratchLocation());
  const query =
    database.engine === 'sqlite' ? sql`select * from "searchIndex_config"` : sql`show gin_pending_list_limit`;
  const settings = async ({ write }: Database) => (await write((transaction) => query.execute(transaction))).rows;
  const usual = await settings(database);
  const load = whileLoadingIndex(database, async (loading) => {
    expect(await settings(loading)).not.toEqual(usual);
    throw new Error('The file went away.');
  });
  await expect(load).rejects.toThrow('went away');
  expect(await settings(database)).toEqual(usual);
});

test('an import of many batches into a catalogue that is in use is indexed whole', async () => {
  const city = await openImportCity();
  await city.load('catalog', marcFile(titled('First', '001 0')));
  const copies = (title: number) => Array.from({ length: 999 }, (_, at) => `952   $acentral$p${title}-${at}`);
  const records = Array.from({ length: 40 }, (_, at) => titled(`Tides ${at + 1}`, `001 ${at + 1}`, ...copies(at)));
  expect(await city.load('catalog', marcFile(...records))).toMatchObject({ imported: 40, skipped: [] });
  expect((await city.search('tides')).total).toBe(40);
  expect(await city.indexFaults()).toEqual([]);
});
