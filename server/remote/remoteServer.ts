import type { FastifyBaseLogger } from 'fastify';

import type { Context } from '../context';
import type { MarcRecord } from '../marc/record';
import { MINUTE_MS, SECOND_MS } from '../time';
import { fetchHits, type Hits } from './sruClient';
import type { Budget } from './stepQueue';

const FIRST_BACK_OFF_MS = 5 * SECOND_MS;
const MAX_BACK_OFF_MS = MINUTE_MS;
const MAX_OPEN_QUERIES = 20;

/** One library's SRU server. During an outage it is skipped, with exponential back-off, so that nobody waits for it. */
export class RemoteServer {
  private backOffMs = 0;
  private retryAt = 0;
  private openQueries = 0;

  constructor(
    private readonly context: Context,
    private readonly url: string,
    private readonly log: FastifyBaseLogger,
  ) {}

  async ask(cql: string, budget: Budget): Promise<Hits> {
    if (this.isBackingOff() || this.openQueries >= MAX_OPEN_QUERIES) {
      return { records: [], hasMore: false, failure: { cause: 'not asked', isOutage: true } };
    }
    this.openQueries++;
    const hits = await fetchHits(this.url, cql, budget);
    this.openQueries--;
    if (hits.failure) this.log.warn({ cause: hits.failure.cause }, "a library's catalogue did not respond");
    if (!hits.failure?.isOutage) this.backOffMs = 0;
    else if (!this.isBackingOff()) this.backOff();
    return hits;
  }

  /** For a query that only refines an answer, so its failure starts no back-off. Tries each wording until one works. */
  async askOptional(wordings: readonly string[], budget: Budget): Promise<MarcRecord[]> {
    for (const cql of wordings) {
      const { records, failure } = await fetchHits(this.url, cql, budget);
      if (records.length > 0 || !failure) return records;
    }
    return [];
  }

  private isBackingOff(): boolean {
    return this.context.now().getTime() < this.retryAt;
  }

  private backOff(): void {
    this.backOffMs = Math.min(this.backOffMs * 2 || FIRST_BACK_OFF_MS, MAX_BACK_OFF_MS);
    this.retryAt = this.context.now().getTime() + this.backOffMs;
  }
}
