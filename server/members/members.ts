import { cardNumberRule, parseCardNumber } from '../../contract/rules/cardNumber';
import type { MemberRecord, Profile } from '../../contract/schemas/members';
import { cityToday, readCity } from '../city/city';
import { readLibrary } from '../city/libraries';
import type { Queries } from '../db/database';
import { withoutNulls } from '../db/rows';
import type { MemberRow } from '../db/tables';
import { notFound, Refusal } from '../refusal';
import { forgetOtherDevices } from './knownDevices';
import { endSessionsOf, type Session } from './sessions';
import { forgiveCard } from './throttle';

function findMember(queries: Queries, cardNo: string): Promise<MemberRow | undefined> {
  return queries.selectFrom('members').selectAll().where('cardNo', '=', cardNo).executeTakeFirst();
}

export async function refuseMalformedCards(queries: Queries, cardNumbers: readonly string[]): Promise<void> {
  const { cardFormat } = await readCity(queries);
  if (cardNumbers.every((cardNo) => parseCardNumber(cardNo, cardFormat) === cardNo)) return;
  throw new Refusal('invalid', 'invalid_request', `cardNo: ${cardNumberRule(cardFormat)}`);
}

export async function readMember(queries: Queries, cardNo: string): Promise<MemberRow> {
  const member = await findMember(queries, cardNo);
  if (member) return member;
  await refuseMalformedCards(queries, [cardNo]);
  throw notFound('card number');
}

export async function storedPasswordHash(queries: Queries, cardNo: string): Promise<string | undefined> {
  return (await findMember(queries, cardNo))?.passwordHash ?? undefined;
}

export async function readProfile(queries: Queries, now: Date, cardNo: string): Promise<Profile> {
  const { passwordHash, listedAs, blockEndsOn, ...member } = withoutNulls(await readMember(queries, cardNo));
  const today = await cityToday(queries, now);
  return {
    ...member,
    blocked: blockEndsOn !== undefined && blockEndsOn <= today ? undefined : member.blocked,
    keepHistory: member.keepHistory === 1,
    emailAlerts: member.emailAlerts === 1,
    cardValidAsOf: today,
  };
}

/** A new password ends the member's sign-ins and lifts any lock on the card. */
export async function setPassword(
  transaction: Queries,
  cardNo: string,
  passwordHash: string,
  keep?: Session,
): Promise<void> {
  await transaction.updateTable('members').set({ passwordHash }).where('cardNo', '=', cardNo).execute();
  await endSessionsOf(transaction, cardNo, keep);
  await forgiveCard(transaction, cardNo, await forgetOtherDevices(transaction, cardNo, keep));
}

/** Adds or updates members whose home libraries are known to exist, in one statement. Passwords stay as they are. */
export async function putMembers(transaction: Queries, members: readonly MemberRecord[]): Promise<void> {
  if (members.length === 0) return;
  await refuseMalformedCards(
    transaction,
    members.map(({ cardNo }) => cardNo),
  );
  await transaction
    .insertInto('members')
    .values(
      members.map(({ cardNo, name, homeLibraryId }) => ({
        cardNo,
        name,
        homeLibraryId,
        passwordHash: null,
        keepHistory: 1,
        emailAlerts: 1,
      })),
    )
    .onConflict((clash) =>
      clash
        .column('cardNo')
        .doUpdateSet(({ ref }) => ({ name: ref('excluded.name'), homeLibraryId: ref('excluded.homeLibraryId') })),
    )
    .execute();
}

/** Adds or updates a member. Without `passwordHash`, the password stays as it is. */
export async function putMember(transaction: Queries, member: MemberRecord, passwordHash?: string): Promise<void> {
  await readLibrary(transaction, member.homeLibraryId);
  await putMembers(transaction, [member]);
  if (passwordHash !== undefined) await setPassword(transaction, member.cardNo, passwordHash);
}
