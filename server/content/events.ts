import type { SelectQueryBuilder } from 'kysely';

import type { EventInput, EventPage, EventQuery, LibraryEvent } from '../../contract/schemas/content';
import { spanOfDay } from '../city/calendar';
import { readCity } from '../city/city';
import { requireLibrary } from '../city/libraries';
import type { Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import { putRow, withoutNulls } from '../db/rows';
import type { EventRow, Tables } from '../db/tables';
import { notFound } from '../refusal';

const NEXT_SHOWN = 3;
const SOONEST_FIRST: Order<EventRow> = [
  ['startsAt', 'text', 'asc'],
  ['id', 'text', 'asc'],
];

type Events = SelectQueryBuilder<Tables, 'events', EventRow>;

function narrowed(events: Events, column: 'libraryId' | 'audience', query: EventQuery): Events {
  const wanted = query[column];
  if (wanted === undefined) return events;
  return events.where((where) => {
    const matches = where(column, '=', wanted);
    return query.includeGeneral ? matches.or(column, 'is', null) : matches;
  });
}

/** An event is on every day that it runs into. One that ends at midnight is not on the day that then begins. */
function onDays(events: Events, timeZone: string, { from, to }: EventQuery): Events {
  const begun = to ? events.where('startsAt', '<=', spanOfDay(timeZone, to).end) : events;
  if (!from) return begun;
  const { start } = spanOfDay(timeZone, from);
  return begun.where((where) => where('endsAt', '>', start).or('startsAt', '>=', start));
}

/** An event is upcoming until it ends. */
export async function listUpcomingEvents(queries: Queries, now: Date, query: EventQuery): Promise<EventPage> {
  let upcoming = queries.selectFrom('events').selectAll().where('endsAt', '>', now.toISOString());
  upcoming = narrowed(narrowed(upcoming, 'libraryId', query), 'audience', query);
  if (query.from || query.to) upcoming = onDays(upcoming, (await readCity(queries)).timeZone, query);
  const notBegun = upcoming.where('startsAt', '>', now.toISOString());
  const startingNext = await notBegun.orderBy('startsAt').orderBy('id').limit(NEXT_SHOWN).execute();
  return {
    ...(await readPage(upcoming, SOONEST_FIRST, query, withoutNulls)),
    startingNext: startingNext.map(withoutNulls),
  };
}

export async function readEvent(queries: Queries, id: string): Promise<LibraryEvent> {
  const row = await queries.selectFrom('events').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row) throw notFound('event');
  return withoutNulls(row);
}

export async function putEvent(transaction: Queries, id: string, input: EventInput): Promise<LibraryEvent> {
  if (input.libraryId !== undefined) await requireLibrary(transaction, input.libraryId);
  const { libraryId = null, place = null, signupUrl = null, audience = null } = input;
  const row = { ...input, id, libraryId, place, signupUrl, audience };
  await putRow(transaction, 'events', row);
  return withoutNulls(row);
}
