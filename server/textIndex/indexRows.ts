import { CompiledQuery, sql } from 'kysely';

import { jsonEntries, sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';
import { LIBRARY_BITS } from './entry';
import { type Match, matchText } from './match';
import { ITEM_KEY, matching } from './selectMatches';

export interface IndexRow {
  entry: bigint;
  tokens: string;
}

/** Each holding library is also a token, by its mask. */
const LIBRARY_TOKENS = new Map(Array.from({ length: LIBRARY_BITS }, (_, bit) => [1 << bit, `b${1 << bit}`]));

export function libraryTokens(libraryMask: number): string[] {
  const tokens: string[] = [];
  for (let left = libraryMask; left !== 0; left &= left - 1) tokens.push(LIBRARY_TOKENS.get(left & -left) ?? '');
  return tokens;
}

function allTokensOf({ entry, tokens }: IndexRow): string {
  return [tokens, ...libraryTokens(Number(BigInt.asUintN(LIBRARY_BITS, entry)))].join(' ');
}

const INSERT_ONE = CompiledQuery.raw('insert into "searchIndex" (rowid, tokens) values (?, ?)');

export async function addToIndex(engine: Engine, transaction: Queries, rows: readonly IndexRow[]): Promise<void> {
  if (engine === 'sqlite') {
    // FTS5 starts a new segment at each statement of several rows, and at a row whose number is below the last one's.
    for (const row of rows.toSorted((a, b) => (a.entry < b.entry ? -1 : 1))) {
      await transaction.executeQuery({ ...INSERT_ONE, parameters: [row.entry, allTokensOf(row)] });
    }
  } else if (rows.length > 0) {
    // Tokens hold nothing that JSON would escape.
    const json = `{${rows.map((row) => `"${row.entry}":"${allTokensOf(row)}"`).join()}}`;
    await sql`
      insert into "searchIndex" (rowid, tokens)
      select cast(key as bigint), array_to_tsvector(string_to_array(value, ' ')) from ${jsonEntries(engine, json)}
    `.execute(transaction);
  }
}

export async function removeFromIndex(engine: Engine, transaction: Queries, entries: readonly string[]): Promise<void> {
  if (entries.length === 0) return;
  const list = sqlList(engine, 'text', entries);
  await sql`
    with gone (entry) as ${list}
    delete from "searchIndex" where rowid in (select cast(entry as bigint) from gone)
  `.execute(transaction);
}

export async function clearIndex(engine: Engine, transaction: Queries): Promise<void> {
  const clear =
    engine === 'sqlite'
      ? sql`insert into "searchIndex" ("searchIndex") values ('delete-all')`
      : sql`delete from "searchIndex"`;
  await clear.execute(transaction);
}

/** The keys of the items that meet each condition, in no order. Meant for conditions that few items meet. */
export async function lookUpEach(engine: Engine, queries: Queries, matches: readonly Match[]): Promise<number[][]> {
  const found = matches.map((): number[] => []);
  if (matches.length === 0) return found;
  const json = JSON.stringify({ ...matches.map((match) => matchText(engine, match)) });
  const { rows } = await sql<{ at: string; itemKey: number }>`
    select sought.key as at, ${ITEM_KEY} as "itemKey"
    from ${jsonEntries(engine, json)} as sought cross join "searchIndex"
    where ${matching(engine, sql`sought.value`)}
  `.execute(queries);
  for (const { at, itemKey } of rows) found[Number(at)]?.push(itemKey);
  return found;
}

/**
 * Moves new entries from GIN's pending list, which every look-up reads through, into the index proper.
 */
export async function flushPendingList(engine: Engine, transaction: Queries): Promise<void> {
  if (engine === 'sqlite') return;
  // This changes many pages. Unless they go to disk as it works, every commit waits for them at the next checkpoint.
  await sql`
    select set_config('backend_flush_after', '256kB', true), gin_clean_pending_list(relid)
    from pg_partition_tree('"searchIndex_tokens"') where isleaf
  `.execute(transaction);
}
