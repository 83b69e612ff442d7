import type { FastifyBaseLogger } from 'fastify';
import { LRUCache } from 'lru-cache';

import type { Feature } from '../../../contract/rules/vocabulary';
import type { Context } from '../../context';
import { endSession, type Session, sessionEnded } from '../../members/sessions';
import { Refusal } from '../../refusal';
import { type Asker, notOffered } from '../circulation';
import type { SystemAddress } from './address';
import { type Connector, type Patron, SystemAway, tooLate } from './connector';
import { Ledger, type Write } from './ledger';

/** Long enough for Home and the next screen to share one answer. */
const LISTS_KEPT_MS = 5000;
const FEATURES_KEPT_MS = 10 * 60_000;
const FEATURES_WAIT_MS = 1000;

/** One request of a member's. */
export interface Visit {
  patron: Patron;
  signal: AbortSignal;
  session: Asker;
}

/** Rejects when the signal aborts, whether or not the work has noticed. */
export function within<Result>(signal: AbortSignal, work: Promise<Result>): Promise<Result> {
  return new Promise((resolve, reject) => {
    // A moment later, so that a connector which knows that nothing was sent can say so first.
    const giveUp = (): unknown => setTimeout(() => reject(tooLate(true)), 100);
    if (signal.aborted) giveUp();
    else signal.addEventListener('abort', giveUp, { once: true });
    work.then(resolve, reject).finally(() => signal.removeEventListener('abort', giveUp));
  });
}

/** Whatever else a connector throws comes of a reply that it could not read, whose text may be a member's. */
export function asRefusal(error: unknown): Refusal {
  return error instanceof Refusal ? error : new SystemAway('Its reply is not what this kind of system sends.');
}

/** The way to a city's own system: deadlines, sessions, short-lived answers, and the ledger of writes. */
export class Link {
  readonly ledger: Ledger;
  /** Names the system in a session's seal. */
  readonly name: string;
  private readonly answers = new LRUCache<string, Promise<unknown>>({
    max: 5000,
    ttl: LISTS_KEPT_MS,
    ttlAutopurge: true,
  });
  private known: { features: readonly Feature[]; asking?: Promise<unknown>; until: number };

  constructor(
    readonly context: Context,
    readonly connector: Connector,
    readonly address: SystemAddress,
    private readonly log: Pick<FastifyBaseLogger, 'warn'>,
  ) {
    this.name = `${address.kind} ${address.hostname}`;
    this.ledger = new Ledger(context, `${this.name} ${address.user} ${address.password}`);
    this.known = { features: connector.assumedFeatures, until: 0 };
  }

  deadline(): AbortSignal {
    return AbortSignal.timeout(this.address.timeoutMs);
  }

  /** One call to the connector. */
  async ask<Result>(signal: AbortSignal, call: (connector: Connector) => Promise<Result>): Promise<Result> {
    try {
      return await within(signal, call(this.connector));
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
  async visit<Result>(session: Asker, work: (visit: Visit) => Promise<Result>): Promise<Result> {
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

  /** Shares a call that is under way, and its answer for a few seconds. */
  remembered<Answer>(
    key: string,
    signal: AbortSignal,
    call: (connector: Connector) => Promise<Answer>,
  ): Promise<Answer> {
    const earlier = this.answers.get(key) as Promise<Answer> | undefined;
    if (earlier) return within(signal, earlier);
    const answer = this.ask(signal, call);
    this.answers.set(key, answer);
    answer.catch(() => this.answers.peek(key) === answer && this.answers.delete(key));
    return answer;
  }

  /** A member's list, with their writes. Any write that has finished, in any process, makes the list be asked for anew. */
  async list<Answer>(
    { patron, session, signal }: Visit,
    name: string,
    call: (connector: Connector) => Promise<Answer>,
  ): Promise<[Answer, Map<string, Write>]> {
    const writes = await this.ledger.writesOf(patron.cardNo);
    const finished = [...writes.values()].filter(({ state }) => state !== 'running');
    return [await this.remembered(this.ledger.nameOf(session.tokenHash, name, finished), signal, call), writes];
  }

  /** As last heard. Only the first callers wait for the system, and not for long. */
  async features(): Promise<readonly Feature[]> {
    const { known, connector } = this;
    if (connector.features && performance.now() >= known.until) {
      const signal = this.deadline();
      const asking = this.ask(signal, async () => connector.features?.(signal)).then(
        (features = known.features) => (this.known = { features, until: performance.now() + FEATURES_KEPT_MS }),
        () => (this.known = { features: known.features, until: performance.now() + LISTS_KEPT_MS }),
      );
      const brief =
        known.until === 0 ? within(AbortSignal.timeout(FEATURES_WAIT_MS), asking).catch(() => undefined) : undefined;
      this.known = { features: known.features, asking: brief, until: Infinity };
    }
    await this.known.asking;
    return this.known.features;
  }

  async require(feature: Feature): Promise<void> {
    if (!(await this.features()).includes(feature)) throw notOffered();
  }
}
