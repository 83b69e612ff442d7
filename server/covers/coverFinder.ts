import type { FastifyBaseLogger } from 'fastify';
import { LRUCache } from 'lru-cache';

import type { Cover } from '../../contract/schemas/catalogue';
import type { Context } from '../context';
import { DAY_MS, MINUTE_MS, SECOND_MS } from '../time';
import { askGoogleBooks, type GoogleBooksSettings } from './googleBooks';

export const COVER_LIFETIME_SECONDS = DAY_MS / SECOND_MS;

const PAUSE_MS = { refused: 15 * MINUTE_MS, unavailable: MINUTE_MS };

/** Google fails single calls at random, so it counts as down only when this many books fail in a row. */
const FAILURES_BEFORE_PAUSE = 5;

/** Finds covers within a quota of about a thousand calls a day. It keeps addresses, in memory, and never pictures. */
export class CoverFinder {
  private pausedUntil = 0;
  private readonly failedInARow = new Set<string>();
  private readonly covers: LRUCache<string, Cover>;

  constructor(
    private readonly context: Context,
    private readonly settings: GoogleBooksSettings,
    private readonly log: FastifyBaseLogger,
  ) {
    this.covers = new LRUCache({
      max: 20_000,
      ttl: COVER_LIFETIME_SECONDS * SECOND_MS,
      fetchMethod: (isbn) => this.ask(isbn),
    });
  }

  /** Undefined when Google cannot say now; empty when it has no cover. Callers that ask together share one call. */
  find(isbn: string): Promise<Cover | undefined> {
    return this.covers.fetch(isbn);
  }

  private async ask(isbn: string): Promise<Cover | undefined> {
    if (this.context.now().getTime() < this.pausedUntil) return undefined;
    const answer = await askGoogleBooks(this.settings, isbn);
    if ('cover' in answer) {
      this.failedInARow.clear();
      return answer.cover;
    }
    this.failedInARow.add(isbn);
    if (answer.failure === 'unavailable' && this.failedInARow.size < FAILURES_BEFORE_PAUSE) return undefined;
    this.failedInARow.clear();
    this.pausedUntil = Math.max(this.pausedUntil, this.context.now().getTime() + PAUSE_MS[answer.failure]);
    this.log.warn(answer, 'Google Books gave no answer, so cover look-ups pause');
    return undefined;
  }
}
