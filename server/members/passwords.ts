import type { Credentials, Member, PasswordChange } from '../../contract/schemas/members';
import type { Context } from '../context';
import type { Queries } from '../db/database';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { readProfile, setPassword, storedPasswordHash } from './members';
import { hashPassword, passwordMatches } from './secrets';
import { noteReplacedHash, replacedHashOf, type Session } from './sessions';
import { admit, type Allowed, type Origin, throttled } from './signIn';

// Signing in with a password that this backend holds.

/** Allows `work` only for as long as the card's password is the one that was verified. */
function whileUnchanged<Result>(
  cardNo: string,
  verifiedHash: string | undefined,
  work: Allowed<Result>,
): Allowed<Result> {
  return async (transaction) =>
    verifiedHash === (await storedPasswordHash(transaction, cardNo)) ? work(transaction) : undefined;
}

export function signIn(context: Context, { cardNo, password }: Credentials, origin: Origin): Promise<Member> {
  return admit(context, cardNo, origin, async () => {
    const passwordHash = await storedPasswordHash(context.database.read, cardNo);
    if (!(await passwordMatches(passwordHash, password))) return undefined;
    return whileUnchanged(cardNo, passwordHash, async (transaction) => ({
      profile: await readProfile(transaction, context.now(), cardNo, origin.language),
    }));
  });
}

function wrongPassword(): Refusal {
  return new Refusal('forbidden', phrase('wrong_password'));
}

/** Does `work` for a signed-in member who has given the password again. A wrong one counts as at sign-in. */
export async function withPassword(
  context: Context,
  { cardNo, tokenHash }: Session,
  address: string,
  password: string,
  work: (transaction: Queries) => Promise<void>,
): Promise<void> {
  const accepted = await throttled(context, { cardNo, tokenHash, address }, async () => {
    const passwordHash = await storedPasswordHash(context.database.read, cardNo);
    if (!(await passwordMatches(passwordHash, password))) return undefined;
    return whileUnchanged(cardNo, passwordHash, (transaction) => work(transaction).then(() => true));
  });
  if (!accepted) throw wrongPassword();
}

/** Ends every sign-in but the one that asks. Repeating the session's last change, as after a lost reply, does nothing. */
export async function changePassword(
  context: Context,
  session: Session,
  address: string,
  { current, next }: PasswordChange,
): Promise<void> {
  const { cardNo, tokenHash } = session;
  const { read } = context.database;
  const accepted = await throttled(context, { cardNo, tokenHash, address }, async () => {
    const passwordHash = await storedPasswordHash(read, cardNo);
    if (await passwordMatches(passwordHash, current)) {
      const nextHash = await hashPassword(next);
      return whileUnchanged(cardNo, passwordHash, async (transaction) => {
        await noteReplacedHash(transaction, session, passwordHash);
        await setPassword(transaction, cardNo, nextHash, session);
        return true;
      });
    }
    const replacedHash = await replacedHashOf(read, session);
    const isRepeat = await Promise.all([passwordMatches(replacedHash, current), passwordMatches(passwordHash, next)]);
    return isRepeat.every(Boolean) ? whileUnchanged(cardNo, passwordHash, async () => true) : undefined;
  });
  if (!accepted) throw wrongPassword();
}
