import { sql } from 'kysely';

import type { Database, Queries } from '../db/database';

/** How many segments of one size FTS5 gathers before it merges them. Fewer is faster to search, more to write. */
const SEGMENTS_PER_MERGE = { usual: 8, loading: 32 };

/** Runs a large load with fewer merges of the index, each of which would write the same entries again. */
export async function whileLoadingIndex({ engine, write }: Database, load: () => Promise<void>): Promise<void> {
  if (engine === 'postgres') return load();
  const mergeAt = (segments: number): Promise<unknown> =>
    write((transaction) =>
      sql`insert into "searchIndex" ("searchIndex", rank) values ('automerge', ${sql.lit(segments)})`.execute(
        transaction,
      ),
    );
  await mergeAt(SEGMENTS_PER_MERGE.loading);
  try {
    await load();
  } finally {
    await mergeAt(SEGMENTS_PER_MERGE.usual);
  }
}

const PAGES_PER_MERGE = 4000;

async function mergeSomeSegments(transaction: Queries, pages: number): Promise<boolean> {
  const changes = async (): Promise<number> =>
    (await sql<{ changes: number }>`select total_changes() as changes`.execute(transaction)).rows[0]?.changes ?? 0;
  const before = await changes();
  await sql`insert into "searchIndex" ("searchIndex", rank) values ('merge', ${sql.lit(pages)})`.execute(transaction);
  // This is how FTS5 says whether there was anything left to merge.
  return (await changes()) - before > 1;
}

/** Makes searches fast again after many writes. Other writers get their turns meanwhile. */
export async function tidySearchIndex({ engine, read, write }: Database): Promise<void> {
  if (engine === 'postgres') {
    await sql`vacuum (analyze) "searchIndex", items, records, copies, words`.execute(read);
    return;
  }
  // A negative number starts a merge of all segments into one, and a positive one goes on with it.
  let pages = -PAGES_PER_MERGE;
  while (await write((transaction) => mergeSomeSegments(transaction, pages))) {
    pages = PAGES_PER_MERGE;
  }
}
