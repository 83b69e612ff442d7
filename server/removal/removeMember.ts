import type { Queries } from '../db/database';
import { readMember } from '../members/members';
import { noteRemovedCard } from '../members/removedCards';
import { refuseWhileBorrowing } from './inUse';

/** The member's history, requests, messages, list and sign-ins go too. */
export async function removeMember(transaction: Queries, cardNo: string): Promise<void> {
  await readMember(transaction, cardNo);
  await refuseWhileBorrowing(transaction, 'cardNo', cardNo);
  await transaction.deleteFrom('members').where('cardNo', '=', cardNo).execute();
  await noteRemovedCard(transaction, cardNo);
}
