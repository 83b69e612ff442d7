import type { SelectQueryBuilder } from 'kysely';

import type { PageQuery } from '../../contract/schemas/common';
import type { Notice, NoticeInput, NoticePage } from '../../contract/schemas/content';
import type { Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import { putRow, toFlag } from '../db/rows';
import type { NoticeRow, Tables } from '../db/tables';
import { notFound } from '../refusal';

const LATEST_SHOWN = 3;
const PINNED_FIRST: Order<NoticeRow> = [
  ['pinned', 'number', 'desc'],
  ['publishedAt', 'text', 'desc'],
  ['id', 'text', 'asc'],
];

function toNotice(row: NoticeRow): Notice {
  return { ...row, pinned: row.pinned === 1 };
}

function published(queries: Queries, now: Date): SelectQueryBuilder<Tables, 'notices', NoticeRow> {
  return queries.selectFrom('notices').selectAll().where('publishedAt', '<=', now.toISOString());
}

export async function listNotices(queries: Queries, now: Date, page: PageQuery): Promise<NoticePage> {
  const notices = published(queries, now);
  const latest = await notices.orderBy('publishedAt', 'desc').orderBy('id').limit(LATEST_SHOWN).execute();
  return { ...(await readPage(notices, PINNED_FIRST, page, toNotice)), latest: latest.map(toNotice) };
}

export async function readNotice(queries: Queries, now: Date, id: string): Promise<Notice> {
  const row = await published(queries, now).where('id', '=', id).executeTakeFirst();
  if (!row) throw notFound('notice');
  return toNotice(row);
}

export async function putNotice(transaction: Queries, now: Date, id: string, input: NoticeInput): Promise<Notice> {
  const before = await transaction.selectFrom('notices').select('publishedAt').where('id', '=', id).executeTakeFirst();
  const publishedAt = input.publishedAt ?? before?.publishedAt ?? now.toISOString();
  const row = { id, title: input.title, body: input.body, publishedAt, pinned: toFlag(input.pinned) };
  await putRow(transaction, 'notices', row);
  return toNotice(row);
}
