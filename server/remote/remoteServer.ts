import type { FastifyBaseLogger } from 'fastify';

import type { Context } from '../context';
import type { MarcRecord } from '../marc/record';
import { fetchHits, type Hits } from './sruClient';
import type { Allowance } from './turns';

const FIRST_REST_MS = 5000;
const LONGEST_REST_MS = 60_000;
const MAX_OPEN_QUERIES = 20;

/** One library's SRU server. While it fails it is rested, so that members do not each wait for it in turn. */
export class RemoteServer {
  private restMs = 0;
  private restsUntil = 0;
  private openQueries = 0;

  constructor(
    private readonly context: Context,
    private readonly url: string,
    private readonly log: FastifyBaseLogger,
  ) {}

  async ask(cql: string, allowance: Allowance): Promise<Hits> {
    if (this.isResting() || this.openQueries >= MAX_OPEN_QUERIES) {
      return { records: [], hasMore: false, failure: { cause: 'not asked', isOutage: true } };
    }
    this.openQueries++;
    const hits = await fetchHits(this.url, cql, allowance);
    this.openQueries--;
    if (hits.failure) this.log.warn({ cause: hits.failure.cause }, "a library's catalogue did not respond");
    if (!hits.failure?.isOutage) this.restMs = 0;
    else if (!this.isResting()) this.rest();
    return hits;
  }

  /**
   * For a query that only improves on an answer already given, whose failure says nothing against the server. Its
   * wordings are tried in turn until one is understood.
   */
  async askFurther(wordings: readonly string[], allowance: Allowance): Promise<MarcRecord[]> {
    for (const cql of wordings) {
      const { records, failure } = await fetchHits(this.url, cql, allowance);
      if (records.length > 0 || !failure) return records;
    }
    return [];
  }

  private isResting(): boolean {
    return this.context.now().getTime() < this.restsUntil;
  }

  private rest(): void {
    this.restMs = Math.min(this.restMs * 2 || FIRST_REST_MS, LONGEST_REST_MS);
    this.restsUntil = this.context.now().getTime() + this.restMs;
  }
}
