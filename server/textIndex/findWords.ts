import { type RawBuilder, sql } from 'kysely';

import type { Database, Queries } from '../db/database';
import { listQuery } from '../db/jsonList';
import { PREPARED } from '../db/preparing';
import { lettersOf } from './vocabulary';

const AFTER_EVERY_LETTER = '\u{10ffff}';

// This way round, SQLite does not sort the list first.
const selectKnown = listQuery<{ word: string }>(
  (list) => sql`select value as word from ${list} where value in (select word from words) order by list.key`,
);

/** Those of the words that the catalogue has held, in the same order. */
export async function knownWords(database: Database, words: readonly string[]): Promise<Set<string>> {
  return new Set((await selectKnown(database, words)).map(({ word }) => word));
}

async function selectWords(queries: Queries, select: RawBuilder<{ word: string }>): Promise<string[]> {
  return (await select.execute(queries)).rows.map(({ word }) => word);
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
