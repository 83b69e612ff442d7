import { CompiledQuery, type Expression, type RawBuilder, sql } from 'kysely';

import { jsonEntries, sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';
import { FILTER_BITS, KEY_MASK, LIBRARY_BITS } from './entry';
import { type Match, matchText, rareFirst } from './match';

export interface IndexRow {
  entry: bigint;
  tokens: string;
}

/** SQL for an index row's place in the index's order: its band and item key. */
const PLACE = `("searchIndex".rowid >> ${FILTER_BITS})`;

/** SQL for the key of the item that an index row stands for. */
export const ITEM_KEY = `(${PLACE} & ${KEY_MASK})`;

/** SQL that is true of the index rows that meet a condition. `text` is SQL that gives its `matchText`. */
function matching(engine: Engine, text: Expression<string>): RawBuilder<boolean> {
  return engine === 'sqlite' ? sql`"searchIndex" match ${text}` : sql`tokens @@ ${text}::tsquery`;
}

/** Each holding library is also a token, by its mask. */
const LIBRARY_TOKENS = new Map(Array.from({ length: LIBRARY_BITS }, (_, bit) => [1 << bit, `b${1 << bit}`]));

export function libraryTokens(libraryMask: number): string[] {
  const tokens: string[] = [];
  for (let left = libraryMask; left !== 0; left &= left - 1) tokens.push(LIBRARY_TOKENS.get(left & -left) ?? '');
  return tokens;
}

/** What narrows a search. */
export interface Narrowing {
  /** SQL of the form `and ...`, about the row of "searchIndex". */
  clauses: RawBuilder<unknown>;
  /** The libraries that the clauses ask for; 0 for any. */
  libraryMask: number;
}

/** A query for the places of the items that meet a condition, best first. It may stop early. */
export function selectMatches(engine: Engine, match: Match, { clauses, libraryMask }: Narrowing): RawBuilder<unknown> {
  const select = sql.raw(`select ${PLACE} as place`);
  // One library's token spares reading most other entries. Asking for any of several costs more than it spares.
  const library = LIBRARY_TOKENS.get(libraryMask);
  const text = matchText(engine, rareFirst(match, library ? [library] : []));
  if (engine === 'sqlite') {
    return sql`${select} from "searchIndex" where ${matching(engine, sql.val(text))} ${clauses} order by rowid`;
  }
  // GIN gives matches in no order, so they are sorted a partition at a time. The planner misjudges rare words, and
  // would walk the whole table in order for one: the subquery and "+ 0" leave it no such choice.
  return sql`
    ${select} from generate_series(0, 7) as part cross join lateral (
      select rowid from "searchIndex"
      where rowid >> 60 = part and ${matching(engine, sql`(select ${text}::tsquery)`)} order by rowid + 0 offset 0
    ) as "searchIndex" where true ${clauses}`;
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
    select sought.key as at, ${sql.raw(ITEM_KEY)} as "itemKey"
    from ${jsonEntries(engine, json)} as sought cross join "searchIndex"
    where ${matching(engine, sql`sought.value`)}
  `.execute(queries);
  for (const { at, itemKey } of rows) found[Number(at)]?.push(itemKey);
  return found;
}

/**
 * Moves new entries from GIN's pending list, which every look-up reads through, into the index proper.
 */
export async function fileNewEntries(engine: Engine, transaction: Queries): Promise<void> {
  if (engine === 'sqlite') return;
  // This changes many pages. Unless they go to disk as it works, every commit waits for them at the next checkpoint.
  await sql`
    select set_config('backend_flush_after', '256kB', true), gin_clean_pending_list(relid)
    from pg_partition_tree('"searchIndex_tokens"') where isleaf
  `.execute(transaction);
}
