import { LRUCache } from 'lru-cache';

import type { Database } from '../db/database';
import { PLACES } from '../textIndex/entry';
import { isSmall } from '../textIndex/titleWords';
import { wordToken } from '../textIndex/tokens';
import { isSpelled, wordsOf } from '../textIndex/words';
import { HOUR_MS } from '../time';
import { HitFinder } from './hits';

const SAMPLE_SIZE = 16;
const MOST_WORDS = 16;
const THREE_WORDS = / .+ /;

/** They only decide which words FTS5 tries first, and never what is found, so one cache serves the whole process. */
const estimates = new LRUCache<string, number>({ max: 50_000, ttl: HOUR_MS });

/** Higher for a word that more titles hold. Without an estimate, a longer word is taken to be rarer. */
export function commonnessOf(word: string): number {
  return estimates.get(word) ?? -word.length;
}

/** Estimates each word of a query by how early in the index its first few titles come. PostgreSQL orders words by itself. */
export async function estimateCommonness(database: Database, query: string): Promise<void> {
  if (database.engine === 'postgres' || !THREE_WORDS.test(query)) return;
  const words = wordsOf(query).filter((word) => isSpelled(word) && !isSmall(word));
  const unmet = words.slice(0, MOST_WORDS).filter((word) => !estimates.has(word));
  // Two words are tried together, so their order makes no difference.
  if (words.length <= 2 || unmet.length === 0) return;
  const tokens = unmet.map((word) => wordToken('all', word));
  for (const [at, hits] of (await HitFinder.unfiltered(database).find(tokens, SAMPLE_SIZE)).entries()) {
    const lastPlace = hits.places()[SAMPLE_SIZE - 1];
    estimates.set(unmet[at] as string, lastPlace === undefined ? hits.count : SAMPLE_SIZE + PLACES - lastPlace);
  }
}
