import { OPEN_RESERVATION_STATES } from '../../contract/rules/vocabulary';
import type { Queries } from '../db/database';
import { countRows } from '../db/rows';
import { conflict } from '../refusal';

/** Refuses to go on while a member or a library has an open loan or reservation. */
export async function refuseWhileBorrowing(
  queries: Queries,
  column: 'cardNo' | 'libraryId',
  value: string,
): Promise<void> {
  const loans = await countRows(queries.selectFrom('loans').where(column, '=', value).where('copyKey', 'is not', null));
  const reservations = await countRows(
    queries.selectFrom('reservations').where(column, '=', value).where('state', 'in', OPEN_RESERVATION_STATES),
  );
  if (loans + reservations === 0) return;
  throw conflict(
    'in_use',
    `This cannot be deleted: it has ${loans} open loan(s) and ${reservations} open reservation(s).`,
  );
}
