import { parentPort, Worker, workerData } from 'node:worker_threads';

import type { FastifyBaseLogger } from 'fastify';

import type { SearchQuery } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import { oneAtATime } from '../db/oneAtATime';
import { openSqlite } from '../db/sqlite';
import { loggable } from '../loggable';
import { type LocalResults, search } from '../search/search';
import type { RequestQueue } from './requestQueue';

/** The thread runs the built program's own file. It could not load TypeScript. */
const IS_BUILT = import.meta.url.endsWith('.mjs');

/** With fewer requests waiting, handing a search over would cost more than it saves. */
const BUSY_FROM = 4;

/** The results as JSON, which crosses between threads faster than objects do. Null if the search failed. */
type Answer = string | null;

/** What the search thread runs. It answers in the order in which it is asked. */
export function answerSearches(): void {
  // Not tuned for serving: a busy server writes too often for a memory map to pay.
  const database = openSqlite(workerData as string);
  const inTurn = oneAtATime();
  parentPort?.on('message', async (query: SearchQuery) => {
    const answer: Answer = await inTurn(() => search(database, query).then(JSON.stringify, () => null));
    parentPort?.postMessage(answer);
  });
  parentPort?.postMessage('ready');
}

/**
 * SQLite runs a query on the thread that asks, so a server would search on one core however busy it was. While requests
 * queue up, a second thread takes a share of the searches. It starts when it is first needed.
 */
export class Searcher {
  private thread?: Worker;
  private isReady = false;
  private readonly unanswered: ((answer: Answer) => void)[] = [];

  constructor(
    private readonly database: Database,
    private readonly requests: RequestQueue,
    private readonly log: FastifyBaseLogger,
  ) {}

  async search(query: SearchQuery): Promise<LocalResults> {
    const isThreadSooner = this.requests.length >= BUSY_FROM + this.unanswered.length;
    const answer = isThreadSooner ? await this.askThread(query) : null;
    // A search that failed there is made again here, where its error can be thrown whole.
    return answer === null ? search(this.database, query) : (JSON.parse(answer) as LocalResults);
  }

  async close(): Promise<void> {
    await this.thread?.terminate();
  }

  private askThread(query: SearchQuery): Promise<Answer> | null {
    const { file } = this.database;
    if (IS_BUILT && file) this.thread ??= this.startThread(file);
    if (!this.isReady) return null;
    this.thread?.postMessage(query);
    return new Promise((resolve) => this.unanswered.push(resolve));
  }

  private startThread(file: string): Worker {
    const thread = new Worker(new URL(import.meta.url), { workerData: file });
    thread.once('message', () => {
      this.isReady = true;
      this.log.info('search thread started');
      thread.on('message', (answer: Answer) => this.unanswered.shift()?.(answer));
    });
    thread.on('error', (error) => this.log.error({ error: loggable(error) }, 'search thread failed'));
    thread.on('exit', () => {
      this.isReady = false;
      for (const resolve of this.unanswered.splice(0)) resolve(null);
    });
    return thread;
  }
}
