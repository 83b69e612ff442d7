import { randomUUID } from 'node:crypto';

import { DEFAULT_LANGUAGE } from '../../contract/rules/translator';
import type { Message, MessageChange, MessageInput, MessagePage, MessagesQuery } from '../../contract/schemas/messages';
import type { Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import { countRows, nextSequence, toFlag } from '../db/rows';
import type { MessageRow } from '../db/tables';
import { readMember } from '../members/members';
import { notFound } from '../refusal';
import { after, MINUTE_MS } from '../time';
import { queueAlerts } from './queueAlerts';
import { type News, wordingOf } from './wording';

/** The same staff message within this time is a call repeated after a timeout. */
const REPEAT_WINDOW_MS = 10 * MINUTE_MS;

const NEWEST_FIRST: Order<MessageRow> = [
  ['sentAt', 'text', 'desc'],
  ['sequence', 'number', 'desc'],
];

export interface SystemMessage {
  cardNo: string;
  news: News;
  reservationId?: string;
  requestId?: string;
}

function toMessage(row: MessageRow, language = DEFAULT_LANGUAGE): Message {
  const { id, cardNo, sentAt, read, hidden } = row;
  const { title, body, reason } = wordingOf(row, language);
  return {
    id,
    cardNo,
    title,
    body: reason ? `${body}\n\n${reason}` : body,
    sentAt,
    read: read === 1,
    hidden: hidden === 1,
  };
}

async function storeMessages(
  transaction: Queries,
  now: Date,
  messages: readonly (Pick<MessageRow, 'cardNo'> & Partial<MessageRow>)[],
): Promise<MessageRow[]> {
  const first = await nextSequence(transaction, 'messages');
  const rows = messages.map((message, at): MessageRow => ({
    id: randomUUID(),
    sequence: first + at,
    title: '',
    body: '',
    news: null,
    sentAt: now.toISOString(),
    read: 0,
    hidden: 0,
    reservationId: null,
    requestId: null,
    ...message,
  }));
  await transaction.insertInto('messages').values(rows).execute();
  return rows;
}

/** The system's own messages, which also go out as alerts. In one statement, so give it a few hundred at most. */
export async function sendMessages(transaction: Queries, now: Date, messages: readonly SystemMessage[]): Promise<void> {
  const rows = messages.map((message) => ({ ...message, news: JSON.stringify(message.news) }));
  const ids = (await storeMessages(transaction, now, rows)).map(({ id }) => id);
  await queueAlerts(transaction, ids);
}

export async function sendStaffMessage(transaction: Queries, now: Date, message: MessageInput): Promise<Message> {
  await readMember(transaction, message.cardNo);
  const sent = await transaction
    .selectFrom('messages')
    .selectAll()
    .where((where) => where.and(message))
    .where('sentAt', '>', after(now, -REPEAT_WINDOW_MS))
    .executeTakeFirst();
  return toMessage(sent ?? ((await storeMessages(transaction, now, [message]))[0] as MessageRow));
}

export async function listMessages(
  queries: Queries,
  cardNo: string,
  { hidden, ...page }: MessagesQuery,
  language?: string,
): Promise<MessagePage> {
  const own = queries.selectFrom('messages').selectAll().where('cardNo', '=', cardNo);
  return {
    ...(await readPage(own.where('hidden', '=', toFlag(hidden)), NEWEST_FIRST, page, (row) =>
      toMessage(row, language),
    )),
    unread: await countRows(own.where('hidden', '=', 0).where('read', '=', 0)),
  };
}

export async function changeMessage(
  transaction: Queries,
  cardNo: string,
  id: string,
  { read, hidden }: MessageChange,
  language?: string,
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
  return toMessage(row, language);
}
