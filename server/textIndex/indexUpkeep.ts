import { sql } from 'kysely';

import type { Database, Engine, Queries } from '../db/database';
import { commitWithoutWaiting } from '../db/lazyCommit';
import { flushPendingList } from './indexRows';

/** In a catalogue's first load, the index is not in use yet, and is tidied afterwards. */
type LoadStage = 'loading' | 'firstLoad';
type Stage = LoadStage | 'usual';

/** How many segments of one size FTS5 gathers before it merges them, or 0 for never. Fewer is faster to search. */
const SEGMENTS_PER_MERGE = { usual: 8, loading: 32, firstLoad: 0 };

/** Small pages are faster to search. Large ones are faster to write and merge, and tidying rewrites them as small ones. */
const PAGE_BYTES = { usual: 1000, loading: 1000, firstLoad: 32_000 };

/** A long pending list costs GIN less to flush for each entry, but every search reads through it. */
const BATCHES_PER_FLUSH = { loading: 8, firstLoad: 50 };

function tellIndex(transaction: Queries, command: 'automerge' | 'merge' | 'pgsz', value: number): Promise<unknown> {
  return sql`insert into "searchIndex" ("searchIndex", rank) values (${command}, ${sql.lit(value)})`.execute(
    transaction,
  );
}

/**
 * Each merge frees as many pages as it writes, and SQLite would fill them all with zeros. Only for a process that erases
 * nothing about a member meanwhile.
 */
async function withoutWiping({ write }: Database, work: () => Promise<void>): Promise<void> {
  await write((transaction) => sql`pragma secure_delete = off`.execute(transaction));
  try {
    await work();
  } finally {
    await write((transaction) => sql`pragma secure_delete = on`.execute(transaction));
  }
}

async function configureFts(transaction: Queries, stage: Stage): Promise<void> {
  await tellIndex(transaction, 'automerge', SEGMENTS_PER_MERGE[stage]);
  await tellIndex(transaction, 'pgsz', PAGE_BYTES[stage]);
}

/** Left to itself, PostgreSQL flushes GIN's pending list in whichever transaction takes it past 4 MB. */
async function deferFlushing(transaction: Queries): Promise<void> {
  await sql`set local gin_pending_list_limit = '1GB'`.execute(transaction);
}

type Load = (database: Database) => Promise<void>;

async function loadIntoSqlite(database: Database, stage: Stage, load: Load): Promise<void> {
  await database.write((transaction) => configureFts(transaction, stage));
  try {
    await withoutWiping(database, () => load(database));
  } finally {
    await database.write((transaction) => configureFts(transaction, 'usual'));
  }
}

/** A second connection flushes GIN's pending list, outside the write lock, while the next batches are written. */
async function loadIntoPostgres(database: Database, stage: LoadStage, load: Load): Promise<void> {
  let batches = 0;
  let flush = Promise.resolve();
  const write: Database['write'] = async (work) => {
    if (++batches % BATCHES_PER_FLUSH[stage] === 0) {
      await flush;
      flush = flushPendingList('postgres', database.read);
      // A failure is thrown where the flush is next awaited. Until then, it must not count as unhandled.
      flush.catch(() => undefined);
    }
    return database.write(async (transaction) => {
      await deferFlushing(transaction);
      await commitWithoutWaiting('postgres', transaction);
      return work(transaction);
    });
  };
  await load({ ...database, write });
  await flush;
  await flushPendingList('postgres', database.read);
}

/** Runs a load of many batches, which it must write through the database that it is given. */
export async function whileLoadingIndex(database: Database, load: Load): Promise<void> {
  const hasItems = await database.read.selectFrom('items').select('key').limit(1).executeTakeFirst();
  const loadInto = database.engine === 'sqlite' ? loadIntoSqlite : loadIntoPostgres;
  return loadInto(database, hasItems ? 'loading' : 'firstLoad', load);
}

/** As `whileLoadingIndex`, for filling an empty index in one transaction. */
export async function whileRefillingIndex(
  engine: Engine,
  transaction: Queries,
  refill: () => Promise<void>,
): Promise<void> {
  await (engine === 'sqlite' ? configureFts(transaction, 'firstLoad') : deferFlushing(transaction));
  await refill();
  await (engine === 'sqlite' ? configureFts(transaction, 'usual') : flushPendingList(engine, transaction));
}

const PAGES_PER_SHORT_MERGE = 150;

/**
 * For a batch that removes entries while members are being served. By default, a hundred removals can make FTS5
 * merge thousands of pages in the same transaction.
 */
export async function withShortMerge(engine: Engine, transaction: Queries, batch: () => Promise<void>): Promise<void> {
  if (engine === 'postgres') return batch();
  const { rows } = await sql<{ v: number }>`select v from "searchIndex_config" where k = 'automerge'`.execute(
    transaction,
  );
  await tellIndex(transaction, 'automerge', 0);
  await batch();
  await tellIndex(transaction, 'merge', PAGES_PER_SHORT_MERGE);
  await tellIndex(transaction, 'automerge', rows[0]?.v ?? SEGMENTS_PER_MERGE.usual);
}

const PAGES_PER_MERGE = 4000;

async function mergeSomeSegments(transaction: Queries, pages: number): Promise<boolean> {
  const changes = async (): Promise<number> =>
    (await sql<{ changes: number }>`select total_changes() as changes`.execute(transaction)).rows[0]?.changes ?? 0;
  const before = await changes();
  await tellIndex(transaction, 'merge', pages);
  // This is how FTS5 says whether there was anything left to merge.
  return (await changes()) - before > 1;
}

/** Does a little of the merging that short batches have put off, and says whether there was any. */
export async function catchUpOnMerging(engine: Engine, transaction: Queries): Promise<boolean> {
  return engine === 'sqlite' && mergeSomeSegments(transaction, PAGES_PER_SHORT_MERGE);
}

/** Makes searches fast again after many writes. It works in short transactions, so other writers go on. */
export async function tidySearchIndex(database: Database): Promise<void> {
  const { engine, read, write } = database;
  if (engine === 'postgres') {
    await sql`vacuum (analyze) "searchIndex", items, records, copies, words, "sortKeys"`.execute(read);
    return;
  }
  // A negative number starts a merge of all segments into one, and a positive one goes on with it.
  let pages = -PAGES_PER_MERGE;
  await withoutWiping(database, async () => {
    while (await write((transaction) => mergeSomeSegments(transaction, pages))) pages = PAGES_PER_MERGE;
  });
}
