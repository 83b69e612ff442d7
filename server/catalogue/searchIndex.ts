import { setImmediate } from 'node:timers/promises';

import { sql } from 'kysely';

import type { Database, Engine, Queries } from '../db/database';
import type { Progress } from '../progress';
import { Analyser, shownTitleTokens } from '../textIndex/analyse';
import { type IndexedItem, indexItems, ItemAnalyser } from '../textIndex/indexItems';
import { clearIndex, lookUpEach } from '../textIndex/indexRows';
import { whileRefillingIndex } from '../textIndex/indexUpkeep';
import { readLibraryBits } from '../textIndex/libraryBits';
import { groupBy } from './groupBy';
import { lastKey } from './lastKey';
import { readTitlesInParts } from './readTitles';
import type { Description } from './record';
import { isSameRow, itemRowOf, type Title } from './title';

async function* allTitles(engine: Engine, queries: Queries): AsyncGenerator<Title[]> {
  yield* readTitlesInParts(engine, queries, await queries.selectFrom('items').select('key').orderBy('key').execute());
}

const KEYS_PER_READ = 4000;

/** Only what tokens are made from. Whole titles, with their copies and loans, take several times as long to read. */
async function readForIndex(queries: Queries, from: number): Promise<IndexedItem[]> {
  const to = from + KEYS_PER_READ - 1;
  const items = queries
    .selectFrom('items')
    .selectAll()
    .where((where) => where.between('key', from, to));
  const records = queries
    .selectFrom('records')
    .selectAll()
    .where((where) => where.between('itemKey', from, to));
  const recordsOf = groupBy(await records.execute(), ({ itemKey }) => itemKey);
  return (await items.execute()).map((item) => ({
    item,
    records: recordsOf(item.key).map((row) => ({ description: JSON.parse(row.description) as Description })),
  }));
}

/** Refills the derived tables from the others. Follow it with `tidySearchIndex` once it has been committed. */
export async function rebuildSearchIndex(
  { engine }: Database,
  transaction: Queries,
  progress?: Progress,
): Promise<void> {
  await clearIndex(engine, transaction);
  for (const table of ['words', 'tags', 'sortKeys'] as const) await transaction.deleteFrom(table).execute();
  const analyser = new ItemAnalyser();
  const last = await lastKey(transaction, 'items');
  if (last === 0) return;
  progress?.start('Upgrading the database: rebuilding its search index', Math.floor(last / KEYS_PER_READ) + 1);
  await whileRefillingIndex(engine, transaction, async () => {
    for (let from = 0; from <= last; from += KEYS_PER_READ) {
      await indexItems(engine, transaction, await readForIndex(transaction, from), analyser);
      progress?.advance(1);
      // SQLite's calls never yield to the event loop, which the progress bar's timer needs.
      await setImmediate();
    }
  });
}

const INCONSISTENCIES = {
  'index rows have no item': sql`"searchIndex" where cast(rowid as text) not in (select entry from items)`,
  'items have no index row': sql`items where entry not in (select cast(rowid as text) from "searchIndex")`,
  'items have no sort keys': sql`items where not exists (select 1 from "sortKeys" where "sortKeys".key = items.key)`,
  'records have no item': sql`records where not exists (select 1 from items where items.key = "itemKey")`,
  'copies have no record': sql`copies where not exists (
    select 1 from records where records."itemKey" = copies."itemKey" and records.source || '' = copies.source
  )`,
};

/** Every way in which the text index and the tables disagree. It reads the whole catalogue. */
export async function findIndexFaults({ engine }: Database, queries: Queries): Promise<string[]> {
  const faults: string[] = [];
  for (const [fault, faulty] of Object.entries(INCONSISTENCIES)) {
    const { rows } = await sql<{ count: number }>`select count(*) as count from ${faulty}`.execute(queries);
    if (rows[0]?.count) faults.push(`${rows[0].count} ${fault}.`);
  }
  const bits = await readLibraryBits(queries);
  for await (const titles of allTitles(engine, queries)) {
    const analyser = new Analyser();
    const matches = titles.map(({ records, stored }) => ({
      all: [
        stored && shownTitleTokens(stored.item),
        ...records.map(({ description }) => analyser.analyse(description).tokens),
      ].flatMap((tokens) => (tokens ? tokens.split(' ') : [])),
    }));
    const found = await lookUpEach(engine, queries, matches);
    for (const [at, title] of titles.entries()) {
      const item = itemRowOf(title, bits);
      if (!item || !isSameRow(item, title.stored?.item))
        faults.push(`${title.id} disagrees with its records or copies.`);
      else if (!found[at]?.includes(title.key)) faults.push(`${title.id} is not found by its own words.`);
    }
  }
  return faults;
}
