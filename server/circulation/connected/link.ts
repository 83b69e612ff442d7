import type { FastifyBaseLogger } from 'fastify';
import { LRUCache } from 'lru-cache';

import type { Feature } from '../../../contract/rules/vocabulary';
import type { Context } from '../../context';
import { endSession, type Session, sessionEnded } from '../../members/sessions';
import { Refusal } from '../../refusal';
import { MINUTE_MS, SECOND_MS } from '../../time';
import { type Asker, notOffered } from '../circulation';
import type { SystemAddress } from './address';
import { untilAborted } from './concurrency';
import { type Connector, type Patron, SystemAway } from './connector';
import { Ledger, type Write } from './ledger';

/** Long enough for Home and the next screen to share one answer. */
const ANSWER_TTL_MS = 5 * SECOND_MS;
const FEATURES_TTL_MS = 10 * MINUTE_MS;
const FEATURES_RETRY_MS = 5 * SECOND_MS;
const FEATURES_WAIT_MS = SECOND_MS;

export interface MemberRequest {
  patron: Patron;
  /** One timeout for all of the request's calls. */
  signal: AbortSignal;
  session: Asker;
}

/** Any other error is from parsing a reply. Its message may quote a member's data, so it is dropped. */
function asRefusal(error: unknown): Refusal {
  return error instanceof Refusal ? error : new SystemAway('Its reply is not what this kind of system sends.');
}

/** Wraps a connector with timeouts, session checks, a short cache and the ledger of writes. */
export class Link {
  readonly ledger: Ledger;
  /** Identifies the system in a session's encrypted credentials. */
  readonly name: string;
  private readonly answers = new LRUCache<string, Promise<unknown>>({
    max: 5000,
    ttl: ANSWER_TTL_MS,
    ttlAutopurge: true,
  });
  private knownFeatures: readonly Feature[];
  private refreshFeaturesAt = 0;
  private firstFeatures?: Promise<void>;

  constructor(
    readonly context: Context,
    readonly connector: Connector,
    readonly address: SystemAddress,
    private readonly log: Pick<FastifyBaseLogger, 'warn'>,
  ) {
    this.name = `${address.kind} ${address.hostname}`;
    this.ledger = new Ledger(context, `${this.name} ${address.user} ${address.password}`);
    this.knownFeatures = connector.assumedFeatures;
  }

  deadline(): AbortSignal {
    return AbortSignal.timeout(this.address.timeoutMs);
  }

  /** One call to the connector. */
  async ask<Result>(signal: AbortSignal, call: (connector: Connector) => Promise<Result>): Promise<Result> {
    try {
      return await untilAborted(signal, call(this.connector));
    } catch (error) {
      const refusal = asRefusal(error);
      if (refusal instanceof SystemAway) this.log.warn({ cause: refusal.why }, 'the circulation system did not answer');
      throw refusal;
    }
  }

  patronOf(session: Session): Patron | undefined {
    const credentials = session.credentialsFor?.(this.name);
    return credentials === undefined ? undefined : { cardNo: session.cardNo, credentials };
  }

  /** Serves one request. The session ends if the system no longer accepts its PIN. */
  async serve<Result>(session: Asker, work: (request: MemberRequest) => Promise<Result>): Promise<Result> {
    try {
      const patron = this.patronOf(session);
      if (!patron) throw sessionEnded();
      return await work({ patron, session, signal: this.deadline() });
    } catch (error) {
      if (error instanceof Refusal && error.kind === 'unauthorized') {
        await this.context.database.write((transaction) => endSession(transaction, session));
      }
      throw error;
    }
  }

  /** Callers with the same key share one call, and its answer for a few seconds. A failure is not cached. */
  cached<Answer>(key: string, signal: AbortSignal, call: (connector: Connector) => Promise<Answer>): Promise<Answer> {
    const earlier = this.answers.get(key) as Promise<Answer> | undefined;
    if (earlier) return untilAborted(signal, earlier);
    const answer = this.ask(signal, call);
    this.answers.set(key, answer);
    answer.catch(() => this.answers.peek(key) === answer && this.answers.delete(key));
    return answer;
  }

  /** A member's cached data, with their ledger. The cache key includes the ledger, so a write in any process expires it. */
  async readOwn<Answer>(
    { patron, session, signal }: MemberRequest,
    name: string,
    call: (connector: Connector) => Promise<Answer>,
  ): Promise<[Answer, Map<string, Write>]> {
    const writes = await this.ledger.writesOf(patron.cardNo);
    const finished = [...writes.values()].filter(({ state }) => state !== 'running');
    return [await this.cached(this.ledger.hash(session.tokenHash, name, finished), signal, call), writes];
  }

  /** Refreshed in the background. Only the first callers wait for the system, and briefly. */
  async features(): Promise<readonly Feature[]> {
    if (this.connector.features && performance.now() >= this.refreshFeaturesAt) {
      const refresh = this.refreshFeatures();
      this.firstFeatures ??= untilAborted(AbortSignal.timeout(FEATURES_WAIT_MS), refresh).catch(() => undefined);
    }
    await this.firstFeatures;
    return this.knownFeatures;
  }

  async require(feature: Feature): Promise<void> {
    if (!(await this.features()).includes(feature)) throw notOffered();
  }

  private async refreshFeatures(): Promise<void> {
    this.refreshFeaturesAt = Infinity;
    const signal = this.deadline();
    const features = await this.ask(signal, async (connector) => connector.features?.(signal)).catch(() => undefined);
    this.knownFeatures = features ?? this.knownFeatures;
    this.refreshFeaturesAt = performance.now() + (features ? FEATURES_TTL_MS : FEATURES_RETRY_MS);
  }
}
