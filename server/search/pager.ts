import { z } from 'zod';

import { PAGE_SIZE, SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { PageQuery } from '../../contract/schemas/common';
import { readCursor, writeCursor } from '../db/paging';
import { keyAt } from '../textIndex/entry';
import type { Hits } from './hits';

/** Where a hit stands among the others. It still means the same once that hit has gone. */
const Rank = z.tuple([z.int().min(0), z.int().min(0)]);
type Rank = [tier: number, place: number];

export interface Cut {
  keys: number[];
  next?: string;
  /** The page reaches beyond the hits that were ranked. */
  isShort: boolean;
}

/** The first `depth` hits. Each comes once, where its best list has it. */
function rank(lists: readonly Hits[], depth: number): Rank[] {
  const ranks = new Map<string, Rank>();
  for (const [tier, { places }] of lists.entries()) {
    for (const place of places?.split(',', depth) ?? []) if (!ranks.has(place)) ranks.set(place, [tier, Number(place)]);
  }
  return [...ranks.values()].slice(0, depth);
}

/** Cuts one page from lists of hits, best list first: behind the rank that `after` names, or else by its number. */
export class Pager {
  /** How many hits to rank at first. */
  readonly depth: number;
  private readonly after: Rank | undefined;
  private readonly offset: number;

  constructor({ page, after }: PageQuery) {
    this.after = after ? readCursor(after, Rank) : undefined;
    this.offset = (page - 1) * PAGE_SIZE;
    // A spare page allows for rows that have come in above the cursor.
    this.depth = Math.min((after ? page + 1 : page) * PAGE_SIZE, SEARCH_TOTAL_CAP);
  }

  needsRanking(total: number): boolean {
    return this.after !== undefined || (total > 1 && this.offset < total);
  }

  /** Each list must hold its first `depth` hits. */
  cut(lists: readonly Hits[], depth: number, total: number): Cut {
    const ranks = rank(lists, depth);
    const start = this.startIn(ranks);
    const end = start + PAGE_SIZE;
    const shown = ranks.slice(start, end);
    const last = end < total ? shown.at(-1) : undefined;
    return {
      keys: shown.map(([, place]) => keyAt(place)),
      next: last && writeCursor(last),
      isShort: Math.min(end, total) > depth,
    };
  }

  private startIn(ranks: readonly Rank[]): number {
    if (!this.after) return this.offset;
    const [lastTier, lastPlace] = this.after;
    return ranks.findLastIndex(([tier, place]) => tier < lastTier || (tier === lastTier && place <= lastPlace)) + 1;
  }
}
