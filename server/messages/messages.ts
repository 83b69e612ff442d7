import { randomUUID } from 'node:crypto';

import type { Message, MessageChange, MessageInput, MessagePage, MessagesQuery } from '../../contract/schemas/messages';
import type { Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import { countRows, nextSequence, toFlag } from '../db/rows';
import type { MessageRow } from '../db/tables';
import { readMember } from '../members/members';
import { notFound } from '../refusal';
import { queueAlerts } from './queueAlerts';

/** The same staff message within this time is a call repeated after a timeout. */
const REPEAT_WINDOW_MS = 10 * 60_000;

const NEWEST_FIRST: Order<MessageRow> = [
  ['sentAt', 'text', 'desc'],
  ['sequence', 'number', 'desc'],
];

type NewMessage = MessageInput & { reservationId?: string; requestId?: string };

function toMessage({ id, cardNo, title, body, sentAt, read, hidden }: MessageRow): Message {
  return { id, cardNo, title, body, sentAt, read: read === 1, hidden: hidden === 1 };
}

async function storeMessages(transaction: Queries, now: Date, messages: readonly NewMessage[]): Promise<Message[]> {
  const first = await nextSequence(transaction, 'messages');
  const rows = messages.map((message, at): MessageRow => ({
    id: randomUUID(),
    sequence: first + at,
    sentAt: now.toISOString(),
    read: 0,
    hidden: 0,
    reservationId: null,
    requestId: null,
    ...message,
  }));
  await transaction.insertInto('messages').values(rows).execute();
  return rows.map(toMessage);
}

/** The system's own messages, which also go out as alerts. In one statement, so give it a few hundred at most. */
export async function sendMessages(
  transaction: Queries,
  now: Date,
  messages: readonly NewMessage[],
): Promise<Message[]> {
  const stored = await storeMessages(transaction, now, messages);
  await queueAlerts(
    transaction,
    stored.map(({ id }) => id),
  );
  return stored;
}

export async function sendMessage(transaction: Queries, now: Date, message: NewMessage): Promise<Message> {
  return (await sendMessages(transaction, now, [message]))[0] as Message;
}

export async function sendStaffMessage(transaction: Queries, now: Date, message: MessageInput): Promise<Message> {
  await readMember(transaction, message.cardNo);
  const sent = await transaction
    .selectFrom('messages')
    .selectAll()
    .where((where) => where.and(message))
    .where('sentAt', '>', new Date(now.getTime() - REPEAT_WINDOW_MS).toISOString())
    .executeTakeFirst();
  return sent ? toMessage(sent) : ((await storeMessages(transaction, now, [message]))[0] as Message);
}

export async function listMessages(
  queries: Queries,
  cardNo: string,
  { hidden, ...page }: MessagesQuery,
): Promise<MessagePage> {
  const own = queries.selectFrom('messages').selectAll().where('cardNo', '=', cardNo);
  return {
    ...(await readPage(own.where('hidden', '=', toFlag(hidden)), NEWEST_FIRST, page, toMessage)),
    unread: await countRows(own.where('hidden', '=', 0).where('read', '=', 0)),
  };
}

export async function changeMessage(
  transaction: Queries,
  cardNo: string,
  id: string,
  { read, hidden }: MessageChange,
): Promise<Message> {
  const row = await transaction
    .updateTable('messages')
    .set({
      read: read === undefined ? undefined : toFlag(read),
      hidden: hidden === undefined ? undefined : toFlag(hidden),
    })
    .where('id', '=', id)
    .where('cardNo', '=', cardNo)
    .returningAll()
    .executeTakeFirst();
  if (!row) throw notFound('message');
  return toMessage(row);
}
