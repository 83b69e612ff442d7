import type { Queries } from '../db/database';
import type { Tables } from '../db/tables';
import { staffConflict } from '../refusal';
import { withListed } from './listedStanding';
import { findMember, readMember, refuseMalformedCards } from './members';
import { noteRemovedCard, removedAmong } from './removedCards';
import { forgiveCard } from './throttle';

type MembersTable = Exclude<
  { [Table in keyof Tables]: 'cardNo' extends keyof Tables[Table] ? Table : never }[keyof Tables],
  'members'
>;

/** What becomes of each table's rows. A table with a `cardNo` that is missing here fails the type check, and a test. */
export const ON_REPLACEMENT = {
  loans: 'move',
  reservations: 'move',
  requests: 'move',
  messages: 'move',
  forLater: 'move',
  knownDevices: 'move',
  removedCards: 'move',
  alertsOffTokens: 'move',
  outbox: 'move',
  sessions: 'end',
  emailLinks: 'end',
} satisfies Record<MembersTable, 'move' | 'end'>;

/** Gives a member a new card number. Repeating the call, as after a lost reply, does nothing. */
export async function replaceCard(transaction: Queries, oldCardNo: string, cardNo: string): Promise<void> {
  await refuseMalformedCards(transaction, [cardNo]);
  if ((await removedAmong(transaction, [oldCardNo])).get(oldCardNo) === cardNo) return;
  const member = await readMember(transaction, oldCardNo);
  if (await findMember(transaction, cardNo))
    throw staffConflict('card_in_use', `The card ${cardNo} is already in use.`);

  // A block for a lost card belongs to the old number.
  const standing = withListed(member, { lost: undefined });
  await transaction
    .insertInto('members')
    .values({ ...member, ...standing, cardNo })
    .execute();
  for (const table of Object.keys(ON_REPLACEMENT) as MembersTable[]) {
    if (ON_REPLACEMENT[table] === 'end') continue;
    await transaction.updateTable(table).set({ cardNo }).where('cardNo', '=', oldCardNo).execute();
  }
  // This also deletes the rows that were not moved.
  await transaction.deleteFrom('members').where('cardNo', '=', oldCardNo).execute();
  await noteRemovedCard(transaction, oldCardNo, cardNo);
  await forgiveCard(transaction, cardNo, []);
}
