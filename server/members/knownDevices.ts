import type { Queries } from '../db/database';
import type { KnownDeviceRow } from '../db/tables';
import { after, DAY_MS } from '../time';
import { digest, newSecret } from './secrets';
import type { Session } from './sessions';

// OWASP's "device cookies": a device that has given a card's password holds a random token, which earns it sign-in
// attempts of its own. A token belongs to one card and signs nobody in.

export const DEVICE_MEMORY_MS = 365 * DAY_MS;

/** Few, since whoever knew the old password could have made any number. */
const KEPT_AFTER_RESET = 5;

export interface KnownDevice extends Pick<KnownDeviceRow, 'cardNo' | 'tokenHash'> {
  token: string;
}

/** The tokens that are known, in the order given. */
export async function findDevices(queries: Queries, now: Date, tokens: readonly string[]): Promise<KnownDevice[]> {
  if (tokens.length === 0) return [];
  const rows = await queries
    .selectFrom('knownDevices')
    .select(['cardNo', 'tokenHash'])
    .where('tokenHash', 'in', tokens.map(digest))
    .where('expiresAt', '>', now.toISOString())
    .execute();
  return tokens.flatMap((token) =>
    rows.filter((row) => row.tokenHash === digest(token)).map((row) => ({ ...row, token })),
  );
}

/** Returns the device's token. An existing token is kept, so that a lost reply does not leave the device without one. */
export async function rememberDevice(
  transaction: Queries,
  now: Date,
  session: Session,
  token = newSecret(),
): Promise<string> {
  const latest = { sessionHash: session.tokenHash, expiresAt: after(now, DEVICE_MEMORY_MS) };
  await transaction
    .insertInto('knownDevices')
    .values({ tokenHash: digest(token), cardNo: session.cardNo, ...latest })
    .onConflict((clash) => clash.column('tokenHash').doUpdateSet(latest))
    .execute();
  return token;
}

/**
 * For a new password. A member's own change keeps only their device. A reset keeps the most recently used, or a member
 * who has forgotten the password could be locked out again. Returns the kept devices' token hashes.
 */
export async function forgetOtherDevices(transaction: Queries, cardNo: string, changedBy?: Session): Promise<string[]> {
  const devices = transaction.selectFrom('knownDevices').select('tokenHash').where('cardNo', '=', cardNo);
  const kept = changedBy
    ? devices.where('sessionHash', '=', changedBy.tokenHash)
    : devices.orderBy('expiresAt', 'desc').orderBy('tokenHash').limit(KEPT_AFTER_RESET);
  await transaction
    .deleteFrom('knownDevices')
    .where('cardNo', '=', cardNo)
    .where('tokenHash', 'not in', kept)
    .execute();
  return (await devices.execute()).map(({ tokenHash }) => tokenHash);
}

export async function dropExpiredDevices(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('knownDevices').where('expiresAt', '<=', now.toISOString()).execute();
}
