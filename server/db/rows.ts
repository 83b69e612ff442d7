import type { SelectQueryBuilder } from 'kysely';

import type { Queries } from './database';
import type { Flag, Tables } from './tables';

export type WithoutNulls<Row> = { [Key in keyof Row as null extends Row[Key] ? never : Key]: Row[Key] } & {
  [Key in keyof Row as null extends Row[Key] ? Key : never]?: NonNullable<Row[Key]>;
};

/** Replies leave out what a row holds as null. */
export function withoutNulls<Row extends object>(row: Row): WithoutNulls<Row> {
  const result: Record<string, unknown> = {};
  for (const key in row) if (row[key] !== null) result[key] = row[key];
  return result as WithoutNulls<Row>;
}

export function toFlag(value: boolean): Flag {
  return value ? 1 : 0;
}

/** Writers take turns, so the highest number plus one is free, and a restore has no counter to reset. */
export async function nextSequence(
  transaction: Queries,
  table: 'loans' | 'reservations' | 'requests' | 'messages',
): Promise<number> {
  const { highest } = await transaction
    .selectFrom(table)
    .select(({ fn }) => fn.max<number | null>('sequence').as('highest'))
    .executeTakeFirstOrThrow();
  return (highest ?? 0) + 1;
}

export async function countRows<From, Table extends keyof From, Row>(
  query: SelectQueryBuilder<From, Table, Row>,
): Promise<number> {
  const counted = query
    .clearSelect()
    .clearOrderBy()
    .select(({ fn }) => fn.countAll().as('total'));
  return (await counted.$castTo<{ total: number }>().executeTakeFirstOrThrow()).total;
}

/** Inserts the row, or replaces the one with its id. */
export async function putRow(
  transaction: Queries,
  table: 'libraries' | 'notices' | 'events' | 'eresources',
  row: Tables[typeof table],
): Promise<void> {
  // Setting the id too would make SQLite look through every row that may refer to it.
  const { id, ...changes } = row;
  await transaction
    .insertInto(table)
    .values(row)
    .onConflict((clash) => clash.column('id').doUpdateSet(changes))
    .execute();
}
