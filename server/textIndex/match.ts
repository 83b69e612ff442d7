import type { Engine } from '../db/database';

/** A condition on an item's tokens. A string is a token that the item must have. */
export type Match = string | { startingWith: string } | { all: Match[] } | { any: Match[] };

/** A token that no item has. */
export const NO_ITEM = 'none';

/**
 * Both must hold, and `common` is only tried where `rare` does. FTS5 merges nested ANDs into one, and moves every list
 * in it along at each step, which an OR between them prevents.
 */
export function rareFirst(rare: Match, common: readonly Match[]): Match {
  return common.length === 0 ? rare : { all: [{ any: [rare, NO_ITEM] }, ...common] };
}

/** All must hold. Only the two rarest lists are intersected, and the others are tried where those two meet. */
export function allOf(rarestFirst: readonly Match[], common: readonly Match[] = []): Match {
  if (rarestFirst.length === 0) return { all: [...common] };
  return rareFirst(rareFirst({ all: rarestFirst.slice(0, 2) }, rarestFirst.slice(2)), common);
}

const SYNTAX = {
  sqlite: { quote: '"', prefix: '*', and: ' AND ', or: ' OR ' },
  postgres: { quote: "'", prefix: ':*', and: ' & ', or: ' | ' },
} as const;

/** The condition as an FTS5 query or a tsquery. */
export function matchText(engine: Engine, match: Match): string {
  const { quote, prefix, and, or } = SYNTAX[engine];
  if (typeof match === 'string') return `${quote}${match}${quote}`;
  if ('startingWith' in match) return `${quote}${match.startingWith}${quote}${prefix}`;
  const parts = 'all' in match ? match.all : match.any;
  const texts: string[] = [];
  for (const part of parts) {
    const text = matchText(engine, part);
    if (!texts.includes(text)) texts.push(text);
  }
  return texts.length === 1 ? (texts[0] ?? '') : `(${texts.join('all' in match ? and : or)})`;
}

/** How many look-ups in the index the condition takes, at most. */
export function countTokens(match: Match): number {
  if (typeof match === 'string' || 'startingWith' in match) return 1;
  return ('all' in match ? match.all : match.any).reduce((sum, part) => sum + countTokens(part), 0);
}
