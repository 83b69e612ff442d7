import type { Queries } from '../db/database';
import type { SignInFailureRow } from '../db/tables';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { after, DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '../time';
import { DEVICE_MEMORY_MS } from './knownDevices';
import { digest } from './secrets';

const NEVER = '9999-12-31T00:00:00.000Z';

const WAITS = { freeFailures: 5, longest: HOUR_MS };
const CARD = { lockAt: 100, memory: 30 * DAY_MS };
/** For a caller who holds a device or session token of the card. */
const OWN = { failures: 10, memory: DEVICE_MEMORY_MS };
/** Loose, since a whole branch may share one address. */
const ADDRESS = { freeFailures: 100, window: 10 * MINUTE_MS };

export interface Attempt {
  cardNo: string;
  address: string;
  /** The hash of the caller's device or session token for this card, which earns an allowance of their own. */
  tokenHash?: string;
}

type Penalty = Pick<SignInFailureRow, 'blockedUntil' | 'forgetAt'>;

interface Counter {
  subject: string;
  penalty(now: Date, failures: number, forgetAt?: string): Penalty;
}

function growingWait(now: Date, failures: number): string {
  const doublings = failures - WAITS.freeFailures;
  return doublings < 0 ? '' : after(now, Math.min(MINUTE_MS * 2 ** doublings, WAITS.longest));
}

/** Shared by all who cannot show that they have signed in with the card before. */
const cardCounter = (cardNo: string): Counter => ({
  subject: digest(`card ${cardNo}`),
  penalty: (now, failures) =>
    failures >= CARD.lockAt
      ? { blockedUntil: NEVER, forgetAt: NEVER }
      : { blockedUntil: growingWait(now, failures), forgetAt: after(now, CARD.memory) },
});

const addressCounter = (address: string): Counter => ({
  subject: digest(`address ${address}`),
  penalty: (now, failures, windowEnd = after(now, ADDRESS.window)) => ({
    blockedUntil: failures < ADDRESS.freeFailures ? '' : windowEnd,
    forgetAt: windowEnd,
  }),
});

const ownCounter = (tokenHash: string): Counter => ({
  subject: digest(`token ${tokenHash}`),
  penalty: (now, failures) => ({ blockedUntil: growingWait(now, failures), forgetAt: after(now, OWN.memory) }),
});

function readFailures(queries: Queries, now: Date, { subject }: Counter): Promise<SignInFailureRow | undefined> {
  return queries
    .selectFrom('signInFailures')
    .selectAll()
    .where('subject', '=', subject)
    .where('forgetAt', '>', now.toISOString())
    .executeTakeFirst();
}

/** The caller's own counter while their allowance lasts. Once it is spent they count as a stranger. */
async function unspentCounter(queries: Queries, now: Date, { tokenHash }: Attempt): Promise<Counter | undefined> {
  if (tokenHash === undefined) return undefined;
  const own = ownCounter(tokenHash);
  return ((await readFailures(queries, now, own))?.failures ?? 0) < OWN.failures ? own : undefined;
}

async function countersOf(queries: Queries, now: Date, attempt: Attempt): Promise<Counter[]> {
  const own = await unspentCounter(queries, now, attempt);
  return own ? [own] : [cardCounter(attempt.cardNo), addressCounter(attempt.address)];
}

export function tooManyAttempts(waitSeconds: number): Refusal {
  return new Refusal(
    'throttled',
    phrase('too_many_attempts.wait', { count: Math.ceil(waitSeconds / 60) }),
    waitSeconds,
  );
}

export async function refuseWhileThrottled(queries: Queries, now: Date, attempt: Attempt): Promise<void> {
  for (const counter of await countersOf(queries, now, attempt)) {
    const blockedUntil = (await readFailures(queries, now, counter))?.blockedUntil;
    if (blockedUntil === undefined || blockedUntil <= now.toISOString()) continue;
    if (blockedUntil === NEVER) throw new Refusal('throttled', phrase('too_many_attempts.locked'));
    throw tooManyAttempts(Math.ceil((Date.parse(blockedUntil) - now.getTime()) / SECOND_MS));
  }
}

export async function countFailure(transaction: Queries, now: Date, attempt: Attempt): Promise<void> {
  for (const counter of await countersOf(transaction, now, attempt)) {
    const before = await readFailures(transaction, now, counter);
    const failures = (before?.failures ?? 0) + 1;
    const row = { subject: counter.subject, failures, ...counter.penalty(now, failures, before?.forgetAt) };
    await transaction
      .insertInto('signInFailures')
      .values(row)
      .onConflict((clash) => clash.column('subject').doUpdateSet(row))
      .execute();
  }
}

async function clear(transaction: Queries, counters: readonly Counter[]): Promise<void> {
  const subjects = counters.map(({ subject }) => subject);
  await transaction.deleteFrom('signInFailures').where('subject', 'in', subjects).execute();
}

/** Clears the card's count and those of its devices. */
export function forgiveCard(transaction: Queries, cardNo: string, tokenHashes: readonly string[]): Promise<void> {
  return clear(transaction, [cardCounter(cardNo), ...tokenHashes.map(ownCounter)]);
}

/** A success within the caller's own allowance leaves the card's count alone, or it would give strangers new guesses. */
export async function countSuccess(transaction: Queries, now: Date, attempt: Attempt): Promise<void> {
  const own = await unspentCounter(transaction, now, attempt);
  if (own) await clear(transaction, [own]);
  else await forgiveCard(transaction, attempt.cardNo, attempt.tokenHash === undefined ? [] : [attempt.tokenHash]);
}

export async function dropOldFailures(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('signInFailures').where('forgetAt', '<=', now.toISOString()).execute();
}
