import type { PageQuery } from '../../contract/schemas/common';
import type { EventInput, EventPage, LibraryEvent } from '../../contract/schemas/content';
import { readLibrary } from '../city/libraries';
import type { Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import { putRow, withoutNulls } from '../db/rows';
import type { EventRow } from '../db/tables';
import { notFound } from '../refusal';

const NEXT_SHOWN = 3;
const SOONEST_FIRST: Order<EventRow> = [
  ['startsAt', 'text', 'asc'],
  ['id', 'text', 'asc'],
];

/** An event is upcoming until it ends. */
export async function listUpcomingEvents(queries: Queries, now: Date, page: PageQuery): Promise<EventPage> {
  const upcoming = queries.selectFrom('events').selectAll().where('endsAt', '>', now.toISOString());
  const notBegun = upcoming.where('startsAt', '>', now.toISOString());
  const startingNext = await notBegun.orderBy('startsAt').orderBy('id').limit(NEXT_SHOWN).execute();
  return {
    ...(await readPage(upcoming, SOONEST_FIRST, page, withoutNulls)),
    startingNext: startingNext.map(withoutNulls),
  };
}

export async function readEvent(queries: Queries, id: string): Promise<LibraryEvent> {
  const row = await queries.selectFrom('events').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row) throw notFound('event');
  return withoutNulls(row);
}

export async function putEvent(transaction: Queries, id: string, input: EventInput): Promise<LibraryEvent> {
  if (input.libraryId !== undefined) await readLibrary(transaction, input.libraryId);
  const row = { ...input, id, libraryId: input.libraryId ?? null, place: input.place ?? null };
  await putRow(transaction, 'events', row);
  return withoutNulls(row);
}
