import { sql } from 'kysely';

import type { Database, Engine, Queries } from '../db/database';

/**
 * How many segments of one size FTS5 gathers before it merges them. Fewer is faster to search, more to write. With 0 it
 * merges none, which suits a catalogue's first load: it is not in use yet, and is tidied afterwards.
 */
const SEGMENTS_PER_MERGE = { usual: 8, loading: 32, firstLoad: 0 };

function tellIndex(transaction: Queries, command: 'automerge' | 'merge', value: number): Promise<unknown> {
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

/** Runs a large load with fewer merges of the index, each of which would write the same entries again. */
export async function whileLoadingIndex(database: Database, load: () => Promise<void>): Promise<void> {
  const { engine, read, write } = database;
  if (engine === 'postgres') return load();
  const hasItems = await read.selectFrom('items').select('key').limit(1).executeTakeFirst();
  const mergeAt = (segments: number): Promise<unknown> =>
    write((transaction) => tellIndex(transaction, 'automerge', segments));
  await mergeAt(SEGMENTS_PER_MERGE[hasItems ? 'loading' : 'firstLoad']);
  try {
    await withoutWiping(database, load);
  } finally {
    await mergeAt(SEGMENTS_PER_MERGE.usual);
  }
}

const PAGES_PER_SHORT_MERGE = 150;

/**
 * For a batch that removes entries while members are being served. Left to itself, FTS5 answers a hundred removals
 * with thousands of pages of merging in the same transaction.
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

/** Makes searches fast again after many writes. Other writers get their turns meanwhile. */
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
