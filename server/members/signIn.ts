import type { Credentials, Member, PasswordChange } from '../../contract/schemas/members';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import { Refusal } from '../refusal';
import { findDevices, rememberDevice } from './knownDevices';
import { readProfile, refuseMalformedCards, setPassword, storedPasswordHash } from './members';
import { digest, hashPassword, passwordMatches } from './secrets';
import { noteReplacedHash, replacedHashOf, type Session, startSession } from './sessions';
import { type Attempt, countFailure, countSuccess, refuseWhileThrottled } from './throttle';

export interface Origin {
  address: string;
  /** One for each card that the device has signed in with. */
  deviceTokens: readonly string[];
}

/**
 * Runs `work` if `isRight` accepts the card's password hash, and otherwise counts a failure and returns undefined.
 * Hashing is slow, so it happens outside the transaction. The throttle is checked again inside, so guesses sent together
 * gain nothing.
 */
async function withPassword<Result>(
  { database, now }: Context,
  attempt: Attempt,
  isRight: (passwordHash: string | undefined) => Promise<boolean>,
  work: (transaction: Queries) => Promise<Result>,
): Promise<Result | undefined> {
  await refuseWhileThrottled(database.read, now(), attempt);
  const passwordHash = await storedPasswordHash(database.read, attempt.cardNo);
  const matches = await isRight(passwordHash);
  return database.write(async (transaction) => {
    await refuseWhileThrottled(transaction, now(), attempt);
    const unchanged = passwordHash === (await storedPasswordHash(transaction, attempt.cardNo));
    if (!matches || !unchanged) {
      await countFailure(transaction, now(), attempt);
      return undefined;
    }
    await countSuccess(transaction, now(), attempt);
    return work(transaction);
  });
}

export async function signIn(context: Context, { cardNo, password }: Credentials, origin: Origin): Promise<Member> {
  const { database, now } = context;
  await refuseMalformedCards(database.read, [cardNo]);
  const device = (await findDevices(database.read, now(), origin.deviceTokens)).find(
    (known) => known.cardNo === cardNo,
  );
  const member = await withPassword(
    context,
    { cardNo, address: origin.address, tokenHash: device?.tokenHash },
    (passwordHash) => passwordMatches(passwordHash, password),
    async (transaction) => {
      const started = await startSession(transaction, now(), cardNo);
      const session = { cardNo, tokenHash: digest(started.token) };
      const deviceToken = await rememberDevice(transaction, now(), session, device?.token);
      return { ...(await readProfile(transaction, now(), cardNo)), ...started, deviceToken };
    },
  );
  if (member) return member;
  throw new Refusal('unauthorized', 'sign_in_refused', 'That card number and password do not match.');
}

/** Ends every sign-in but the one that asks. Repeating the session's last change, as after a lost reply, does nothing. */
export async function changePassword(
  context: Context,
  session: Session,
  address: string,
  { current, next }: PasswordChange,
): Promise<void> {
  let nextHash: string | undefined;
  const isCurrentOrRepeat = async (passwordHash: string | undefined): Promise<boolean> => {
    if (await passwordMatches(passwordHash, current)) {
      nextHash = await hashPassword(next);
      return true;
    }
    const replacedHash = await replacedHashOf(context.database.read, session);
    const matches = await Promise.all([passwordMatches(replacedHash, current), passwordMatches(passwordHash, next)]);
    return matches.every(Boolean);
  };
  const accepted = await withPassword(context, { ...session, address }, isCurrentOrRepeat, async (transaction) => {
    if (nextHash !== undefined) {
      await noteReplacedHash(transaction, session, await storedPasswordHash(transaction, session.cardNo));
      await setPassword(transaction, session.cardNo, nextHash, session);
    }
    return true;
  });
  if (!accepted) throw new Refusal('forbidden', 'wrong_password', 'That is not your current password.');
}
