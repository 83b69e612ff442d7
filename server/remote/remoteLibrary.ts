import type { FastifyBaseLogger } from 'fastify';
import { LRUCache } from 'lru-cache';

import type { SruSettings } from '../../contract/schemas/libraries';
import type { SearchQuery } from '../../contract/schemas/search';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import type { MarcRecord } from '../marc/record';
import { MINUTE_MS } from '../time';
import { recordQueries, type RemoteQuery, searchQuery } from './cql';
import {
  catalogueAddressOf,
  dropLapsedRecords,
  dropRemoteRecords,
  type RemoteRecord,
  storeRemoteRecords,
} from './remoteRecords';
import { RemoteServer } from './remoteServer';
import { remoteTitles } from './remoteTitles';
import type { Budget } from './stepQueue';

const ANSWER_TTL_MS = 3 * MINUTE_MS;

/** The MARC text stored in one transaction: about fifty usual records, or a thousand copies. */
const CHARACTERS_PER_BATCH = 50_000;

/** `capped` when the library has more hits than were fetched. */
export type Answer = 'whole' | 'capped' | 'unanswered';

export interface RemoteSetup {
  id: string;
  sru: SruSettings;
  /** Other libraries with the same address. */
  siblingIds: string[];
}

function inBatches(records: readonly MarcRecord[]): MarcRecord[][] {
  const batches: MarcRecord[][] = [];
  let size = Infinity;
  for (const record of records) {
    if (size >= CHARACTERS_PER_BATCH) {
      batches.push([]);
      size = 0;
    }
    batches.at(-1)?.push(record);
    for (const { content } of record.fields) size += content.length;
  }
  return batches;
}

/** Queries one library's own catalogue, and stores the records in the local one. */
export class RemoteLibrary {
  private readonly server: RemoteServer;
  private readonly answers = new LRUCache<string, { answer: Promise<Answer>; askedAt: number }>({ max: 5000 });

  constructor(
    private readonly context: Context,
    readonly setup: RemoteSetup,
    log: FastifyBaseLogger,
  ) {
    this.server = new RemoteServer(context, setup.sru.url, log.child({ libraryId: setup.id }));
  }

  /** Later pages, other filters and other members' searches for the same words share one answer. */
  async search(query: SearchQuery, budget: Budget): Promise<Answer> {
    const remoteQuery = searchQuery(query, this.setup.sru);
    if (!remoteQuery) return 'whole';
    const key = JSON.stringify(remoteQuery);
    const now = this.context.now().getTime();
    const earlier = this.answers.get(key);
    if (earlier && now - earlier.askedAt < ANSWER_TTL_MS) return earlier.answer;

    const asked = this.fetchAndStore(remoteQuery, budget);
    this.answers.set(key, { answer: asked, askedAt: now });
    let answer: Answer = 'unanswered';
    try {
      answer = await asked;
      return answer;
    } finally {
      if (answer === 'unanswered') this.answers.delete(key);
    }
  }

  /** Updates one record and its copies, or drops it if the library no longer has it. */
  async confirm(record: RemoteRecord, budget: Budget): Promise<Answer> {
    const { id, sru, siblingIds } = this.setup;
    for (const cql of recordQueries(record, sru)) {
      const { records, hasMore, failure } = await this.server.ask(cql, budget);
      for (const batch of inBatches(records)) {
        const title = await budget.runStep(() => remoteTitles(batch, id, siblingIds).get(record.controlNumber));
        if (!title) continue;
        await this.write(budget, (transaction) => storeRemoteRecords(this.context, transaction, id, [title]));
        return 'whole';
      }
      if (failure || hasMore) return 'unanswered';
    }
    await this.write(budget, (transaction) => dropRemoteRecords(this.context, transaction, id, [record.controlNumber]));
    return 'whole';
  }

  private async fetchAndStore({ broad, narrow }: RemoteQuery, budget: Budget): Promise<Answer> {
    const { id, siblingIds } = this.setup;
    const found = await Promise.all(broad.map((cql) => this.server.ask(cql, budget)));
    const hasMore = found.some((hits) => hits.hasMore);
    // The closest hits are stored first, in case time runs out.
    const closest = hasMore ? await this.server.askOptional(narrow, budget) : [];
    for (const batch of inBatches([...closest, ...found.flatMap(({ records }) => records)])) {
      await this.write(budget, (transaction) =>
        storeRemoteRecords(this.context, transaction, id, [...remoteTitles(batch, id, siblingIds).values()]),
      );
    }
    if (found.some(({ failure }) => failure)) return 'unanswered';
    await this.write(budget, (transaction) => dropLapsedRecords(this.context, transaction, id));
    return hasMore ? 'capped' : 'whole';
  }

  /** Does nothing if staff have meanwhile deleted the library or changed its address. */
  private write({ runStep }: Budget, work: (transaction: Queries) => Promise<unknown>): Promise<void> {
    return runStep(() =>
      this.context.database.write(async (transaction) => {
        if ((await catalogueAddressOf(transaction, this.setup.id)) === this.setup.sru.url) await work(transaction);
      }),
    );
  }
}
