import type { Member, PasswordChange } from '../../contract/schemas/members';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import { Refusal } from '../refusal';
import { readProfile, refuseMalformedCards, setPassword, storedPasswordHash } from './members';
import { hashPassword, passwordMatches } from './secrets';
import { type Session, startSession } from './sessions';
import { type Attempt, countFailure, forgiveCard, refuseWhileThrottled } from './throttle';

/**
 * Runs `work` if one of the passwords is right, and otherwise counts a failure and returns undefined. Hashing is slow, so it
 * happens outside the transaction. The throttle is checked again inside, so guesses sent together gain nothing.
 */
async function withPassword<Result>(
  { database, now }: Context,
  attempt: Attempt,
  passwords: readonly string[],
  work: (transaction: Queries) => Promise<Result>,
): Promise<Result | undefined> {
  await refuseWhileThrottled(database.read, now(), attempt);
  const passwordHash = await storedPasswordHash(database.read, attempt.cardNo);
  const matches = (await Promise.all(passwords.map((password) => passwordMatches(passwordHash, password)))).includes(
    true,
  );
  return database.write(async (transaction) => {
    await refuseWhileThrottled(transaction, now(), attempt);
    const unchanged = passwordHash === (await storedPasswordHash(transaction, attempt.cardNo));
    if (!matches || !unchanged) {
      await countFailure(transaction, now(), attempt);
      return undefined;
    }
    await forgiveCard(transaction, attempt.cardNo);
    return work(transaction);
  });
}

export async function signIn(context: Context, attempt: Attempt, password: string): Promise<Member> {
  await refuseMalformedCards(context.database.read, [attempt.cardNo]);
  const member = await withPassword(context, attempt, [password], async (transaction) => ({
    ...(await readProfile(transaction, context.now(), attempt.cardNo)),
    ...(await startSession(transaction, context.now(), attempt.cardNo)),
  }));
  if (member) return member;
  throw new Refusal('unauthorized', 'sign_in_refused', 'That card number and password do not match.');
}

/** Ends every sign-in but the one that asks. Repeated after a lost reply, it finds `next` in place and succeeds. */
export async function changePassword(
  context: Context,
  session: Session,
  address: string,
  { current, next }: PasswordChange,
): Promise<void> {
  const nextHash = await hashPassword(next);
  const changed = await withPassword(
    context,
    { cardNo: session.cardNo, address },
    [current, next],
    async (transaction) => {
      await setPassword(transaction, session.cardNo, nextHash, session);
      return true;
    },
  );
  if (!changed) throw new Refusal('forbidden', 'wrong_password', 'That is not your current password.');
}
