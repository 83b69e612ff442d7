import type { SelectQueryBuilder } from 'kysely';

import { OPEN_REQUEST_STATES, OPEN_RESERVATION_STATES } from '../../contract/rules/vocabulary';
import { tiesToOtherLibraries } from '../circulation/builtin/ties';
import type { Queries } from '../db/database';
import { countRows } from '../db/rows';
import { staffConflict } from '../refusal';

const MOST_NAMED = 5;

async function borrowing(queries: Queries, column: 'cardNo' | 'libraryId', value: string): Promise<string[]> {
  const loans = await countRows(queries.selectFrom('loans').where(column, '=', value).where('copyKey', 'is not', null));
  const reservations = await countRows(
    queries.selectFrom('reservations').where(column, '=', value).where('state', 'in', OPEN_RESERVATION_STATES),
  );
  return loans + reservations === 0 ? [] : [`it has ${loans} open loan(s) and ${reservations} open reservation(s)`];
}

async function named<From, Table extends keyof From>(
  kind: string,
  query: SelectQueryBuilder<From, Table, { id: string; title: string }>,
): Promise<string[]> {
  const count = await countRows(query);
  if (count === 0) return [];
  const names = (await query.limit(MOST_NAMED).execute()).map(({ id, title }) => `"${title}" (${id})`);
  return [`it has ${count} ${kind}: ${names.join(', ')}${count > MOST_NAMED ? ` and ${count - MOST_NAMED} more` : ''}`];
}

function refuseFor(reasons: string[]): void {
  if (reasons.length > 0) throw staffConflict('in_use', `This cannot be deleted: ${reasons.join('; ')}.`);
}

/** Refuses to go on while a member or a library has an open loan or reservation. */
export async function refuseWhileBorrowing(
  queries: Queries,
  column: 'cardNo' | 'libraryId',
  value: string,
): Promise<void> {
  refuseFor(await borrowing(queries, column, value));
}

/** Names everything that deleting the library would strand. */
export async function refuseWhileLibraryInUse(queries: Queries, id: string, now: Date): Promise<void> {
  const members = await countRows(queries.selectFrom('members').where('homeLibraryId', '=', id));
  const requests = queries.selectFrom('requests').select(['id', 'title']).where('libraryId', '=', id);
  const events = queries.selectFrom('events').select(['id', 'title']).where('libraryId', '=', id);
  refuseFor([
    ...(await borrowing(queries, 'libraryId', id)),
    ...(await tiesToOtherLibraries(queries, id)),
    ...(members > 0 ? [`it is the home library of ${members} member(s), who need another one first`] : []),
    ...(await named(
      'open purchase request(s)',
      requests.where('state', 'in', OPEN_REQUEST_STATES).orderBy('sequence'),
    )),
    ...(await named('coming event(s)', events.where('endsAt', '>', now.toISOString()).orderBy('startsAt'))),
  ]);
}
