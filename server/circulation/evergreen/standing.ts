import { z } from 'zod';

import { sessionEnded } from '../../members/sessions';
import { type Phrase, phrase } from '../../phrase';
import type { JsonReply } from '../connected/askJson';
import { type Standing, SystemAway } from '../connected/connector';
import type { Account } from './account';
import type { Locale } from './locale';
import type { Member } from './members';
import { Id, read } from './replies';
import { holdsCard, OWN_USER, readUser, type User } from './users';

const BLOCKED = phrase('card_blocked');
const OWES_TOO_MUCH = phrase('blocked.debts');

/** The stock penalties that stop both renewing and reserving, by id, which is all that Evergreen gives of one. */
const BLOCKING_PENALTIES: Partial<Record<string, Phrase>> = {
  1: OWES_TOO_MUCH,
  2: phrase('blocked.overdues'),
  4: OWES_TOO_MUCH,
  5: phrase('blocked.lostItems'),
  25: BLOCKED,
  26: BLOCKED,
  35: phrase('blocked.longOverdues'),
};

/** All members share the integrator's rate limit, so a profile is shown without penalties if they take longer. */
const PENALTIES_DEADLINE_MS = 1500;

const Bills = z.array(z.object({ balance_owed: z.string().regex(/^-?\d+(\.\d+)?$/) }));
const Penalties = z.array(
  z.object({ standing_penalty: z.union([Id, z.object({ id: Id }).transform(({ id }) => id)]) }),
);

export function readBalance(reply: JsonReply): number {
  const bills = read(reply, Bills, 'a list of charges');
  // Evergreen keeps two decimals in every currency.
  const hundredths = bills.reduce((sum, bill) => sum + Math.round(Number(bill.balance_owed) * 100), 0);
  return hundredths / 100;
}

export function readPenaltyIds(reply: JsonReply): string[] {
  return read(reply, z.array(Id), 'a list of penalties');
}

/** Members may not read their own penalties. Whether or not one shows, Evergreen still refuses what it blocks. */
async function penaltyOf(integrator: Account, userId: string): Promise<Phrase | undefined> {
  const signal = AbortSignal.timeout(PENALTIES_DEADLINE_MS);
  try {
    const list = await integrator.call({ route: '/patron/:user/standing_penalties', ids: [userId] }, signal);
    for (const id of readPenaltyIds(list)) {
      const reply = await integrator.call({ route: '/patron/:user/standing_penalty/:id', ids: [userId, id] }, signal);
      const reason = BLOCKING_PENALTIES[read(reply, Penalties, 'a penalty')[0]?.standing_penalty ?? ''];
      if (reason) return reason;
    }
  } catch (error) {
    if (!(error instanceof SystemAway)) throw error;
  }
  return undefined;
}

/** A card that has been reported lost stops working here too. */
export async function currentUser({ account, cardNo }: Member, signal: AbortSignal): Promise<User> {
  const user = readUser(await account.call(OWN_USER, signal));
  if (!holdsCard(user, cardNo)) throw sessionEnded();
  return user;
}

export function standingOf(user: User, locale: Locale): Standing {
  const names = [user.pref_first_given_name || user.first_given_name, user.pref_family_name || user.family_name];
  return {
    name: names.join(' ').trim(),
    branch: locale.branchOf(user.home_ou),
    expiresOn: locale.dateOf(user.expire_date),
    blocked: user.barred || !user.active ? BLOCKED : undefined,
  };
}

export async function askStanding(
  { account, userId }: Member,
  integrator: Account | undefined,
  asked: { user: User | Promise<User>; locale: Promise<Locale> },
  signal: AbortSignal,
): Promise<Standing> {
  const [user, locale, balance, penalty] = await Promise.all([
    asked.user,
    asked.locale,
    account.call({ route: '/self/transactions/have_balance' }, signal).then(readBalance),
    integrator && penaltyOf(integrator, userId),
  ]);
  const standing = standingOf(user, locale);
  return { ...standing, balance, blocked: standing.blocked ?? penalty };
}
