import { randomUUID } from 'node:crypto';

import type { LinkPurpose } from '../db/alertTables';
import type { Queries } from '../db/database';
import { countRows } from '../db/rows';
import { type LiveLink, liveLinks } from '../members/emailLinks';
import { digest, newSecret } from '../members/secrets';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { after, DAY_MS, HOUR_MS } from '../time';

const LIFETIME_MS: Record<LinkPurpose, number> = { reset: HOUR_MS, confirm: DAY_MS };
const REQUESTS_AN_HOUR = 5;

export interface LinkRequest {
  cardNo: string;
  /** From the request's Accept-Language, if that named one of ours. */
  language: string | undefined;
}

export function invalidLink(): Refusal {
  return new Refusal('invalid', phrase('invalid_link'));
}

/**
 * Queues a link to `newEmail`, or else to the member's address. Returns false if the card has asked too often. It does
 * the same work for any number, a member's or not, so its timing tells nothing.
 */
export async function requestLink(
  transaction: Queries,
  now: Date,
  { purpose, cardNo, language, newEmail }: LinkRequest & { purpose: LinkPurpose; newEmail?: string },
): Promise<boolean> {
  const cardHash = digest(`${purpose} ${cardNo}`);
  const recent = transaction
    .selectFrom('emailLinks')
    .where('cardHash', '=', cardHash)
    .where('requestedAt', '>', after(now, -HOUR_MS));
  if ((await countRows(recent)) >= REQUESTS_AN_HOUR) return false;

  const member = transaction.selectFrom('members').where('members.cardNo', '=', cardNo);
  const [id, requestedAt] = [randomUUID(), now.toISOString()];
  await transaction
    .insertInto('emailLinks')
    .values({
      id,
      purpose,
      cardHash,
      cardNo: member.select('members.cardNo'),
      knownEmail: member.select('email'),
      sendTo: newEmail ?? member.select('email'),
      language,
      requestedAt,
      expiresAt: after(now, LIFETIME_MS[purpose]),
    })
    .execute();
  await transaction
    .insertInto('outbox')
    .values({ id, kind: 'linkEmail', linkId: id, queuedAt: requestedAt, dueAt: requestedAt })
    .execute();
  return true;
}

/** Makes the token of a link that is about to be sent, if the link is still valid. */
export async function issueLink(
  transaction: Queries,
  now: Date,
  id: string | null,
): Promise<(LiveLink & { token: string }) | undefined> {
  const link = await liveLinks(transaction, now).where('id', '=', id).executeTakeFirst();
  if (!link) return undefined;
  const token = newSecret();
  await transaction
    .updateTable('emailLinks')
    .set({ tokenHash: digest(token) })
    .where('id', '=', id)
    .execute();
  return { ...link, token };
}

export async function readLink(queries: Queries, now: Date, purpose: LinkPurpose, token: string): Promise<LiveLink> {
  const link = await liveLinks(queries, now).where('tokenHash', '=', digest(token)).executeTakeFirst();
  if (link?.purpose !== purpose) throw invalidLink();
  return link;
}
