import { sql } from 'kysely';

import { jsonEntries } from '../db/bulk';
import type { Engine, Queries } from '../db/database';

const LETTER_BITS = 30;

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
