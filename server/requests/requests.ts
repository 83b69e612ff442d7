import { randomUUID } from 'node:crypto';

import type { RequestState } from '../../contract/rules/vocabulary';
import type { Page } from '../../contract/schemas/common';
import type {
  DeskRequestsQuery,
  PurchaseRequest,
  PurchaseRequestInput,
  RequestDecision,
} from '../../contract/schemas/requests';
import { requireLibrary } from '../city/libraries';
import type { Queries } from '../db/database';
import { readPage } from '../db/paging';
import { nextSequence, withoutNulls } from '../db/rows';
import type { RequestRow } from '../db/tables';
import { sendMessages } from '../messages/messages';
import { conflict, notFound, staffConflict } from '../refusal';

/** Keeps one member from burying a library's staff. */
const MAX_SUBMITTED = 100;

const NEXT_STATES: Record<RequestState, readonly RequestState[]> = {
  submitted: ['reviewing'],
  reviewing: ['ordered', 'rejected'],
  ordered: [],
  rejected: [],
};

function toRequest({ sequence, ...row }: RequestRow): PurchaseRequest {
  return withoutNulls(row);
}

export async function listRequests(queries: Queries, cardNo: string): Promise<PurchaseRequest[]> {
  const rows = queries.selectFrom('requests').selectAll().where('cardNo', '=', cardNo).orderBy('sequence', 'desc');
  return (await rows.execute()).map(toRequest);
}

export function listDeskRequests(
  queries: Queries,
  { page, after, ...filter }: DeskRequestsQuery,
): Promise<Page<PurchaseRequest>> {
  const rows = queries
    .selectFrom('requests')
    .selectAll()
    .where((where) => where.and(filter));
  return readPage(rows, [['sequence', 'number', 'asc']], { page, after }, toRequest);
}

/** Sending the same request again, as after a timeout, returns the first one. */
export async function submitRequest(
  transaction: Queries,
  now: Date,
  cardNo: string,
  input: PurchaseRequestInput,
): Promise<PurchaseRequest> {
  await requireLibrary(transaction, input.libraryId);
  const asked = {
    cardNo,
    title: input.title,
    author: input.author ?? null,
    publisher: input.publisher ?? null,
    isbn: input.isbn ?? null,
    libraryId: input.libraryId,
    note: input.note ?? null,
  };
  const submitted = await transaction
    .selectFrom('requests')
    .selectAll()
    .where('cardNo', '=', cardNo)
    .where('state', '=', 'submitted')
    .execute();
  const fields = Object.keys(asked) as (keyof typeof asked)[];
  const same = submitted.find((row) => fields.every((field) => row[field] === asked[field]));
  if (same) return toRequest(same);
  if (submitted.length >= MAX_SUBMITTED) throw conflict('too_many_requests_open', { count: MAX_SUBMITTED });
  const row: RequestRow = {
    ...asked,
    id: randomUUID(),
    sequence: await nextSequence(transaction, 'requests'),
    createdAt: now.toISOString(),
    state: 'submitted',
    reason: null,
  };
  await transaction.insertInto('requests').values(row).execute();
  return toRequest(row);
}

async function readRequest(queries: Queries, filter: { id: string; cardNo?: string }): Promise<RequestRow> {
  const row = await queries
    .selectFrom('requests')
    .selectAll()
    .where((where) => where.and(filter))
    .executeTakeFirst();
  if (!row) throw notFound('request');
  return row;
}

export async function deleteRequest(transaction: Queries, cardNo: string, id: string): Promise<void> {
  const { state } = await readRequest(transaction, { id, cardNo });
  if (state !== 'submitted') throw conflict(`request_taken_up.${state}`);
  await transaction.deleteFrom('requests').where('id', '=', id).execute();
}

/** Moves a request on and tells the member. Repeating a decision sends a second message only if its reason is new. */
export async function decideRequest(
  transaction: Queries,
  now: Date,
  id: string,
  { state, reason }: RequestDecision,
): Promise<PurchaseRequest> {
  const before = await readRequest(transaction, { id });
  const isRepeat = state === before.state;
  if (!isRepeat && !NEXT_STATES[before.state].includes(state)) {
    const order = 'Requests go from submitted to reviewing, and then to ordered or rejected.';
    throw staffConflict('wrong_request_state', `A request that is ${before.state} cannot become ${state}. ${order}`);
  }
  const change = { state, reason: reason ?? (isRepeat ? before.reason : null) };
  await transaction.updateTable('requests').set(change).where('id', '=', id).execute();
  if (!isRepeat || change.reason !== before.reason) {
    const news = { kind: 'request', title: before.title, state, isUpdate: isRepeat, reason } as const;
    await sendMessages(transaction, now, [{ cardNo: before.cardNo, news, requestId: id }]);
  }
  return toRequest({ ...before, ...change });
}
