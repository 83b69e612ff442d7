import { sql } from 'kysely';

import type { Queries } from '../db/database';

/** Puts new messages in the outbox: for each member's address and devices, on the channels that the city has set up. */
export async function queueAlerts(transaction: Queries, messageIds: readonly string[]): Promise<void> {
  const channels = (await transaction.selectFrom('alertChannels').selectAll().execute()).map(({ channel }) => channel);
  const messages = transaction
    .selectFrom('messages')
    .where('messages.id', 'in', messageIds)
    .select(['messages.id as messageId', 'sentAt as queuedAt', 'sentAt as dueAt']);
  const columns = ['messageId', 'queuedAt', 'dueAt', 'kind', 'id'] as const;

  if (channels.includes('email')) {
    const emails = messages
      .innerJoin('members', 'members.cardNo', 'messages.cardNo')
      .where('email', 'is not', null)
      .where('emailAlerts', '=', 1)
      .select([sql.lit('messageEmail').as('kind'), 'messages.id']);
    await transaction.insertInto('outbox').columns(columns).expression(emails).execute();
  }
  if (channels.includes('push')) {
    const pushes = messages
      .innerJoin('sessions', 'sessions.cardNo', 'messages.cardNo')
      .innerJoin('pushTokens', 'sessionHash', 'tokenHash')
      .select([sql.lit('push').as('kind'), sql`messages.id || "sessionHash"`.as('id'), 'sessionHash']);
    await transaction
      .insertInto('outbox')
      .columns([...columns, 'sessionHash'])
      .expression(pushes)
      .execute();
  }
}
