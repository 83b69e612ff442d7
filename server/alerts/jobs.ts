import { setTimeout } from 'node:timers/promises';

import type { FastifyBaseLogger } from 'fastify';

import type { AlertSettings } from '../alertSettings';
import type { Context } from '../context';
import { loggable } from '../loggable';
import { MINUTE_MS, SECOND_MS } from '../time';
import { queueDigests } from './digest';
import { emailCouriers } from './emails';
import { printingMailer, smtpMailer } from './mailer';
import { type Courier, sendDue, type Turn } from './outbox';
import { pushCouriers } from './push';

/** Another process may fill the outbox, so it is polled. */
const IDLE_MS = SECOND_MS;
/** Long enough for a pile of short loans, lent one by one, to share a digest. */
const DIGEST_IDLE_MS = MINUTE_MS;
const LONGEST_BACK_OFF_MS = MINUTE_MS;
/** For what is being sent when the server is told to stop. */
const GRACE_MS = 5 * SECOND_MS;

type Log = Pick<FastifyBaseLogger, 'warn' | 'error'>;

/** Background work, done in short turns. */
export interface Job {
  takeTurn(signal: AbortSignal): Promise<Turn>;
  idleMs: number;
}

/** The work that the settings call for. `ownOrigin` is where this server listens, which only the demo links to. */
export function alertJobs(context: Context, { mail, push }: AlertSettings, ownOrigin: string, log: Log): Job[] {
  const couriers: Courier[] = [];
  if (mail === 'printed') couriers.push(...emailCouriers(context, printingMailer, ownOrigin));
  else if (mail) couriers.push(...emailCouriers(context, smtpMailer(mail, log), mail.publicUrl));
  if (push) couriers.push(...pushCouriers(context, push, log));
  const sending = couriers.map((courier): Job => ({
    takeTurn: (signal) => sendDue(context, courier, signal),
    idleMs: IDLE_MS,
  }));
  return mail ? [{ takeTurn: () => queueDigests(context), idleMs: DIGEST_IDLE_MS }, ...sending] : sending;
}

/** Runs each job in a loop of its own, with exponential back-off while it fails. Returns the function that stops them. */
export function startJobs(jobs: readonly Job[], log: Log): () => Promise<void> {
  const [stopping, cutOff] = [new AbortController(), new AbortController()];
  const sleep = (ms: number): Promise<boolean> => setTimeout(ms, true, { signal: stopping.signal }).catch(() => false);

  async function repeat({ takeTurn, idleMs }: Job): Promise<void> {
    for (let wait = IDLE_MS, failures = 0; await sleep(wait);) {
      const turn = await takeTurn(cutOff.signal).catch((error: unknown): Turn => {
        log.error({ error: loggable(error) }, 'sending alerts failed');
        return 'failed';
      });
      failures = turn === 'failed' ? failures + 1 : 0;
      wait = turn === 'busy' ? 0 : Math.min(idleMs * 2 ** failures, LONGEST_BACK_OFF_MS);
    }
  }

  const running = Promise.all(jobs.map(repeat));
  return async () => {
    stopping.abort();
    const timer = globalThis.setTimeout(() => cutOff.abort(), GRACE_MS);
    await running.finally(() => clearTimeout(timer));
  };
}
