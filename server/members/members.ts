import { sql } from 'kysely';

import { type CardFormat, cardNumberRule, parseCardNumber } from '../../contract/rules/cardNumber';
import type { MemberChange, Profile } from '../../contract/schemas/members';
import { cityToday, readCity } from '../city/city';
import { requireLibrary } from '../city/libraries';
import { compiledOnce } from '../db/compiledOnce';
import type { Queries } from '../db/database';
import { withoutNulls } from '../db/rows';
import type { MemberRow } from '../db/tables';
import { InvalidInput } from '../invalidInput';
import { type Phrase, phrase } from '../phrase';
import { notFound } from '../refusal';
import { pendingEmailOf, withdrawLinks } from './emailLinks';
import { forgetOtherDevices } from './knownDevices';
import { blockReasonIn, type StandingColumns } from './listedStanding';
import { endSessionsOf, type Session } from './sessions';
import { forgiveCard } from './throttle';

const selectMember = compiledOnce((queries, cardNo: string) =>
  queries.selectFrom('members').selectAll().where('cardNo', '=', cardNo),
);

export async function findMember(queries: Queries, cardNo: string): Promise<MemberRow | undefined> {
  return (await selectMember(queries, cardNo))[0];
}

export function malformedCard(format: CardFormat): Phrase {
  const { name, values } = cardNumberRule(format);
  return phrase(`invalid_request.${name}`, values);
}

export async function refuseMalformedCards(queries: Queries, cardNumbers: readonly string[]): Promise<void> {
  const { cardFormat } = await readCity(queries);
  if (cardNumbers.every((cardNo) => parseCardNumber(cardNo, cardFormat) === cardNo)) return;
  throw new InvalidInput([['cardNo', malformedCard(cardFormat)]]);
}

export async function readMember(queries: Queries, cardNo: string): Promise<MemberRow> {
  const member = await findMember(queries, cardNo);
  if (member) return member;
  await refuseMalformedCards(queries, [cardNo]);
  throw notFound('cardNumber');
}

export async function storedPasswordHash(queries: Queries, cardNo: string): Promise<string | undefined> {
  return (await findMember(queries, cardNo))?.passwordHash ?? undefined;
}

/** The reason for the card's block, unless it has lifted by `today`. */
export function blockOn(today: string, { blocked, blockEndsOn }: MemberRow): string | undefined {
  return blockEndsOn !== null && blockEndsOn <= today ? undefined : (blocked ?? undefined);
}

export async function readProfile(queries: Queries, now: Date, cardNo: string, language?: string): Promise<Profile> {
  const row = await readMember(queries, cardNo);
  const { passwordHash, listedAs, blockEndsOn, ...member } = withoutNulls(row);
  const today = await cityToday(queries, now);
  return {
    ...member,
    blocked: blockReasonIn(language, blockOn(today, row), blockEndsOn),
    keepHistory: member.keepHistory === 1,
    emailAlerts: member.emailAlerts === 1,
    pendingEmail: await pendingEmailOf(queries, now, cardNo),
    cardValidAsOf: today,
  };
}

export async function setLanguage(transaction: Queries, cardNo: string, language: string): Promise<void> {
  await transaction.updateTable('members').set({ language }).where('cardNo', '=', cardNo).execute();
}

/** A new password ends the member's sign-ins and emailed links, and lifts any lock on the card. */
export async function setPassword(
  transaction: Queries,
  cardNo: string,
  passwordHash: string,
  keep?: Session,
): Promise<void> {
  await transaction.updateTable('members').set({ passwordHash }).where('cardNo', '=', cardNo).execute();
  await endSessionsOf(transaction, cardNo, keep);
  await withdrawLinks(transaction, cardNo);
  await forgiveCard(transaction, cardNo, await forgetOtherDevices(transaction, cardNo, keep));
}

export interface IncomingRecord extends Pick<MemberRow, 'cardNo' | 'name' | 'homeLibraryId'> {
  /** Of one call's members, all have it or none. */
  standing?: StandingColumns;
}

/** Adds or updates members whose home libraries are known to exist, in one statement. What is not given stays. */
export async function putMembers(transaction: Queries, members: readonly IncomingRecord[]): Promise<void> {
  const rows = members.map(({ cardNo, name, homeLibraryId, standing }) => ({
    cardNo,
    name,
    homeLibraryId,
    ...standing,
  }));
  if (!rows[0]) return;
  await refuseMalformedCards(
    transaction,
    rows.map(({ cardNo }) => cardNo),
  );
  const given = Object.keys(rows[0]).filter((column) => column !== 'cardNo');
  await transaction
    .insertInto('members')
    .values(rows.map((row) => ({ ...row, keepHistory: 1, emailAlerts: 1 })))
    .onConflict((clash) =>
      clash
        .column('cardNo')
        .doUpdateSet(Object.fromEntries(given.map((column) => [column, sql.ref(`excluded.${column}`)]))),
    )
    .execute();
}

/** Adds or updates a member. Without `passwordHash`, the password stays as it is. */
export async function putMember(transaction: Queries, member: IncomingRecord, passwordHash?: string): Promise<void> {
  await requireLibrary(transaction, member.homeLibraryId);
  await putMembers(transaction, [member]);
  if (passwordHash !== undefined) await setPassword(transaction, member.cardNo, passwordHash);
}

/** Changes only what is given, of a member who exists. */
export async function changeMember(
  transaction: Queries,
  now: Date,
  cardNo: string,
  change: Omit<MemberChange, 'password'>,
  passwordHash?: string,
): Promise<void> {
  const { name, blocked } = await readProfile(transaction, now, cardNo);
  if (change.homeLibraryId !== undefined) await requireLibrary(transaction, change.homeLibraryId);
  // An imported block that is sent back as it was read keeps its end.
  const blockEndsOn = change.blocked === undefined || change.blocked === blocked ? undefined : null;
  await transaction
    .updateTable('members')
    .set({ name, ...change, blockEndsOn })
    .where('cardNo', '=', cardNo)
    .execute();
  if (passwordHash !== undefined) await setPassword(transaction, cardNo, passwordHash);
}
