import { compiledOnce } from '../db/compiledOnce';
import type { Queries } from '../db/database';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { after, DAY_MS } from '../time';
import { seal, unseal } from './seal';
import { digest, newSecret } from './secrets';

const SESSION_MS = 30 * DAY_MS;

export interface Session {
  cardNo: string;
  tokenHash: string;
  /** What the sign-in left for a circulation system, if it was made with that one. */
  credentialsFor?(system: string): string | undefined;
}

export interface SystemCredentials {
  /** Names the system, so that they are never offered to another. */
  system: string;
  text: string;
}

export function sessionEnded(): Refusal {
  return new Refusal('unauthorized', phrase('sign_in_needed'));
}

export async function startSession(
  transaction: Queries,
  now: Date,
  cardNo: string,
  credentials?: SystemCredentials,
): Promise<{ token: string; tokenExpiresAt: string }> {
  const token = newSecret();
  const expiresAt = after(now, SESSION_MS);
  await transaction
    .insertInto('sessions')
    .values({
      tokenHash: digest(token),
      cardNo,
      expiresAt,
      sealedCredentials: credentials && seal(token, credentials.system, credentials.text),
    })
    .execute();
  return { token, tokenExpiresAt: expiresAt };
}

const selectSession = compiledOnce((queries, tokenHash: string, now: string) =>
  queries
    .selectFrom('sessions')
    .select(['cardNo', 'tokenHash', 'sealedCredentials'])
    .where('tokenHash', '=', tokenHash)
    .where('expiresAt', '>', now),
);

export async function findSession(queries: Queries, now: Date, token: string): Promise<Session | undefined> {
  const [row] = await selectSession(queries, digest(token), now.toISOString());
  if (!row) return undefined;
  const { sealedCredentials: sealed, ...session } = row;
  return sealed ? { ...session, credentialsFor: (system) => unseal(token, system, sealed) } : session;
}

/** The hash of the password that this session last replaced, by which a repeat of that change is recognised. */
export async function replacedHashOf(queries: Queries, { tokenHash }: Session): Promise<string | undefined> {
  const row = await queries
    .selectFrom('sessions')
    .select('replacedHash')
    .where('tokenHash', '=', tokenHash)
    .executeTakeFirst();
  return row?.replacedHash ?? undefined;
}

export async function noteReplacedHash(
  transaction: Queries,
  { tokenHash }: Session,
  replacedHash: string | undefined,
): Promise<void> {
  await transaction.updateTable('sessions').set({ replacedHash }).where('tokenHash', '=', tokenHash).execute();
}

export async function endSession(transaction: Queries, { tokenHash }: Session): Promise<void> {
  await transaction.deleteFrom('sessions').where('tokenHash', '=', tokenHash).execute();
}

export async function endSessionsOf(transaction: Queries, cardNo: string, except?: Session): Promise<void> {
  await transaction
    .deleteFrom('sessions')
    .where('cardNo', '=', cardNo)
    .where('tokenHash', '!=', except?.tokenHash ?? '')
    .execute();
}

export async function dropExpiredSessions(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('sessions').where('expiresAt', '<=', now.toISOString()).execute();
}
