import type { SelectQueryBuilder } from 'kysely';

import type { LinkPurpose } from '../db/alertTables';
import type { Queries } from '../db/database';
import type { Tables } from '../db/tables';

export interface LiveLink {
  purpose: LinkPurpose;
  cardNo: string;
  name: string;
  sendTo: string;
  language: string | null;
  memberLanguage: string | null;
}

/** The links that are still valid: not used, not too old, and with no change to the member's address since. */
export function liveLinks(queries: Queries, now: Date): SelectQueryBuilder<Tables, 'emailLinks' | 'members', LiveLink> {
  return queries
    .selectFrom('emailLinks')
    .innerJoin('members', 'members.cardNo', 'emailLinks.cardNo')
    .select([
      'purpose',
      'members.cardNo',
      'name',
      'sendTo',
      'emailLinks.language',
      'members.language as memberLanguage',
    ])
    .where('sendTo', 'is not', null)
    .where('expiresAt', '>', now.toISOString())
    .whereRef('knownEmail', 'is not distinct from', 'email')
    .$castTo<LiveLink>();
}

/** The address that a member has given and not yet confirmed. */
export async function pendingEmailOf(queries: Queries, now: Date, cardNo: string): Promise<string | undefined> {
  const link = await liveLinks(queries, now)
    .where('emailLinks.cardNo', '=', cardNo)
    .whereRef('sendTo', 'is distinct from', 'email')
    .executeTakeFirst();
  return link?.sendTo;
}

/** The rows stay until they expire, since they count towards the limit on requests. */
export async function withdrawLinks(transaction: Queries, cardNo: string, exceptTo = ''): Promise<void> {
  await transaction
    .updateTable('emailLinks')
    .set({ sendTo: null, knownEmail: null, tokenHash: null })
    .where('cardNo', '=', cardNo)
    .where('sendTo', '!=', exceptTo)
    .execute();
}

export async function dropExpiredLinks(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('emailLinks').where('expiresAt', '<=', now.toISOString()).execute();
}
