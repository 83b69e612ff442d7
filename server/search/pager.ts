import { z } from 'zod';

import { PAGE_SIZE, SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { PageQuery } from '../../contract/schemas/common';
import { readCursor, writeCursor } from '../db/paging';
import { keyAt } from '../textIndex/entry';

/** A hit's tier or sort key, then its place. As a cursor, it stays valid after that hit has gone. */
const Rank = z.tuple([z.string(), z.int().min(0)]);
export type Rank = [key: string, place: number];

export interface Cut {
  keys: number[];
  next?: string;
  /** The page reaches beyond the hits that were ranked. */
  isShort: boolean;
}

/** Cuts one page from ranked hits: behind the rank that `after` names, or else by its number. */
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

  /** `ranks` are the first `depth` of `total`. */
  cut(ranks: readonly Rank[], depth: number, total: number): Cut {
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
    const [lastKey, lastPlace] = [Buffer.from(this.after[0]), this.after[1]];
    // By bytes, as the database sorts.
    return ranks.findLastIndex(([key, place]) => (Buffer.from(key).compare(lastKey) || place - lastPlace) <= 0) + 1;
  }
}
