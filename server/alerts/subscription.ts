import type { Queries } from '../db/database';
import { toFlag } from '../db/rows';
import { digest, newSecret } from '../members/secrets';
import { invalidLink } from './links';

export interface Subscriber {
  cardNo: string;
  name: string;
  email: string;
  language: string | null;
  /** For the link that turns alerts off. */
  offToken: string;
}

export async function setEmailAlerts(transaction: Queries, cardNo: string, areOn: boolean): Promise<void> {
  await transaction
    .updateTable('members')
    .set({ emailAlerts: toFlag(areOn) })
    .where('cardNo', '=', cardNo)
    .execute();
}

/** The member, if alerts are to be emailed to them. A new address gets a new token. */
export async function findSubscriber(transaction: Queries, cardNo: string | null): Promise<Subscriber | undefined> {
  const member = await transaction
    .selectFrom('members')
    .leftJoin('alertsOffTokens', 'alertsOffTokens.cardNo', 'members.cardNo')
    .select(['members.cardNo', 'name', 'email', 'language', 'addressHash', 'token'])
    .where('members.cardNo', '=', cardNo)
    .where('emailAlerts', '=', 1)
    .executeTakeFirst();
  if (!member?.email) return undefined;
  const subscriber = { cardNo: member.cardNo, name: member.name, email: member.email, language: member.language };
  const addressHash = digest(member.email);
  if (member.token && member.addressHash === addressHash) return { ...subscriber, offToken: member.token };

  const fresh = { addressHash, token: newSecret() };
  await transaction
    .insertInto('alertsOffTokens')
    .values({ cardNo: member.cardNo, ...fresh })
    .onConflict((clash) => clash.column('cardNo').doUpdateSet(fresh))
    .execute();
  return { ...subscriber, offToken: fresh.token };
}

/** A token works for as long as the member has the address that it was sent to. */
export async function turnAlertsOff(transaction: Queries, token: string): Promise<void> {
  const member = await transaction
    .selectFrom('alertsOffTokens')
    .innerJoin('members', 'members.cardNo', 'alertsOffTokens.cardNo')
    .select(['members.cardNo', 'email', 'addressHash'])
    .where('token', '=', token)
    .executeTakeFirst();
  if (!member?.email || digest(member.email) !== member.addressHash) throw invalidLink();
  await setEmailAlerts(transaction, member.cardNo, false);
}
