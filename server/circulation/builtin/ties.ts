import { sql } from 'kysely';

import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { Queries } from '../../db/database';
import { countRows } from '../../db/rows';

/** Describes each way in which other libraries, or reservations at them, still depend on this one. */
export async function tiesToOtherLibraries(queries: Queries, libraryId: string): Promise<string[]> {
  const elsewhere = queries.selectFrom('reservations').where('reservations.libraryId', '!=', libraryId);
  const promised = elsewhere
    .where('state', 'in', OPEN_RESERVATION_STATES)
    .innerJoin('copies', (join) =>
      join.on(({ eb, fn }) => eb('copies.key', '=', fn.coalesce('copyKey', 'sentCopyKey').$notNull())),
    )
    .where('copies.libraryId', '=', libraryId);
  const lendable = queries
    .selectFrom('items')
    .innerJoin('copies', 'copies.itemKey', 'items.key')
    .innerJoin('libraries', 'libraries.id', 'copies.libraryId')
    .select('copies.key')
    .where('items.id', '=', sql.ref<string>('reservations.itemId'))
    .where('status', '!=', 'referenceOnly')
    .where('sru', 'is', null);
  const dependent = elsewhere
    .where('state', '=', 'waiting')
    .where(({ exists }) => exists(lendable.where('libraries.id', '=', libraryId)))
    .where(({ exists, not }) => not(exists(lendable.where('libraries.id', '!=', libraryId))));
  const guests = queries.selectFrom('copies').where('errand', '=', 'reshelve').where('awayAt', '=', libraryId);
  const ties = [
    [await countRows(promised), 'of its copies are set aside at other libraries, or on their way to them'],
    [await countRows(dependent), 'reservation(s) at other libraries wait for a title that only it lends'],
    [await countRows(guests), "of other libraries' copies are on its reshelve list"],
  ] as const;
  return ties.filter(([count]) => count > 0).map((tie) => tie.join(' '));
}
