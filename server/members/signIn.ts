import type { Member, Profile } from '../../contract/schemas/members';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { findDevices, rememberDevice } from './knownDevices';
import { refuseMalformedCards } from './members';
import { digest } from './secrets';
import { startSession, type SystemCredentials } from './sessions';
import { type Attempt, countFailure, countSuccess, refuseWhileThrottled } from './throttle';

export interface Origin {
  address: string;
  /** One for each card that the device has signed in with. */
  deviceTokens: readonly string[];
  language: string;
}

/** The work to do once a password is verified. It gives undefined if the password has changed since. */
export type Allowed<Result> = (transaction: Queries) => Promise<Result | undefined>;

/**
 * Does what `verify` allows, or else counts a failure and returns undefined. Verifying is slow, so it happens outside
 * the transaction. The throttle is checked again inside, so guesses sent together gain nothing.
 */
export async function throttled<Result>(
  { database, now }: Context,
  attempt: Attempt,
  verify: () => Promise<Allowed<Result> | undefined>,
): Promise<Result | undefined> {
  await refuseWhileThrottled(database.read, now(), attempt);
  const allowed = await verify();
  return database.write(async (transaction) => {
    await refuseWhileThrottled(transaction, now(), attempt);
    const result = await allowed?.(transaction);
    await (result === undefined ? countFailure : countSuccess)(transaction, now(), attempt);
    return result;
  });
}

export interface Admitted {
  profile: Profile;
  /** For a circulation system that needs them again. */
  credentials?: SystemCredentials;
}

/** Starts a session for a card whose password `verify` accepts, whichever system holds that password. */
export async function admit(
  context: Context,
  cardNo: string,
  origin: Origin,
  verify: () => Promise<Allowed<Admitted> | undefined>,
): Promise<Member> {
  const { database, now } = context;
  await refuseMalformedCards(database.read, [cardNo]);
  const devices = await findDevices(database.read, now(), origin.deviceTokens);
  const device = devices.find((known) => known.cardNo === cardNo);
  const attempt = { cardNo, address: origin.address, tokenHash: device?.tokenHash };
  const member = await throttled(context, attempt, async () => {
    const allowed = await verify();
    return async (transaction): Promise<Member | undefined> => {
      const admitted = await allowed?.(transaction);
      if (!admitted) return undefined;
      const started = await startSession(transaction, now(), cardNo, admitted.credentials);
      const session = { cardNo, tokenHash: digest(started.token) };
      const deviceToken = await rememberDevice(transaction, now(), session, device?.token);
      return { ...admitted.profile, ...started, deviceToken };
    };
  });
  if (member) return member;
  throw new Refusal('unauthorized', phrase('sign_in_refused'));
}
