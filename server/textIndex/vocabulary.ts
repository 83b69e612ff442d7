import { type RawBuilder, sql } from 'kysely';

import { jsonEntries, sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';
import { PREPARED } from '../db/preparing';

const LETTER_BITS = 30;
const AFTER_EVERY_LETTER = '\u{10ffff}';

/** A bit for each letter. */
export function lettersOf(word: string): number {
  let letters = 0;
  for (let at = 0; at < word.length; at++) letters |= 1 << (word.charCodeAt(at) % LETTER_BITS);
  return letters;
}

export async function addWords(engine: Engine, transaction: Queries, words: readonly string[]): Promise<void> {
  if (words.length === 0) return;
  // Words hold nothing that JSON would escape.
  const json = `{${words.map((word) => `"${word}":${lettersOf(word)}`).join()}}`;
  // SQLite needs the where clause to tell this "on" from a join's.
  await sql`
    insert into words select key, cast(value as integer) from ${jsonEntries(engine, json)} where true
    on conflict do nothing
  `.execute(transaction);
}

async function selectWords(queries: Queries, select: RawBuilder<{ word: string }>): Promise<string[]> {
  return (await select.execute(queries)).rows.map(({ word }) => word);
}

export async function knownWords(engine: Engine, queries: Queries, words: readonly string[]): Promise<Set<string>> {
  if (words.length === 0) return new Set();
  // This way round, SQLite does not sort the list first.
  const select = sql<{ word: string }>`
    with sought (word) as ${sqlList(engine, 'text', words)}
    select word from sought where word in (select word from words)`;
  return new Set(await selectWords(queries, select));
}

/** The first few longer words that start with these letters. */
export function wordsStartingWith(queries: Queries, start: string, limit: number): Promise<string[]> {
  return selectWords(
    queries,
    sql`${PREPARED}select word from words where word > ${start} and word < ${start + AFTER_EVERY_LETTER}
      order by word limit ${sql.lit(limit)}`,
  );
}

function hasAtMostTwoBits(bits: RawBuilder<unknown>): RawBuilder<boolean> {
  const lessLowest = (value: RawBuilder<unknown>): RawBuilder<unknown> => sql`(${value} & (${value} - 1))`;
  return sql`${lessLowest(lessLowest(bits))} = 0`;
}

/** Words with the same first letter, about as long, that lack at most two of its letters and add at most two. */
export function wordsOfLikeLetters(queries: Queries, word: string, limit: number): Promise<string[]> {
  const [first = '', ...rest] = word;
  const letters = lettersOf(word);
  return selectWords(
    queries,
    sql`select word from words where word > ${first} and word < ${first + AFTER_EVERY_LETTER}
      and ${hasAtMostTwoBits(sql`(letters & ${~letters})`)} and ${hasAtMostTwoBits(sql`(~letters & ${letters})`)}
      and abs(length(word) - ${rest.length + 1}) <= 2
      order by word limit ${sql.lit(limit)}`,
  );
}
