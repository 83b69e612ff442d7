import { CompiledQuery, type RawBuilder, type Selectable, sql } from 'kysely';

import type { Engine, Queries } from './database';
import type { Tables } from './tables';

/** A list to put after `in`. It is one parameter, so the statement's text is the same for any length. */
export function sqlList<Value extends string | number>(
  engine: Engine,
  type: Value extends string ? 'text' : 'bigint',
  values: readonly Value[],
): RawBuilder<Value> {
  return engine === 'sqlite'
    ? sql`(select value from json_each(${JSON.stringify(values)}))`
    : sql`(select unnest(${values}::${sql.raw(type)}[]))`;
}

/** A table of the keys and values of a JSON object, both as text. */
export function jsonEntries(engine: Engine, json: string): RawBuilder<unknown> {
  return engine === 'sqlite' ? sql`json_each(${json})` : sql`json_each_text(${json})`;
}

const ROWS_PER_STATEMENT = 256;

function placeholders(engine: Engine, rows: number, columns: number): string {
  if (engine === 'sqlite') return `,(?${',?'.repeat(columns - 1)})`.repeat(rows).slice(1);
  const row = (at: number): string[] => Array.from({ length: columns }, (_, column) => `$${at * columns + column + 1}`);
  return Array.from({ length: rows }, (_, at) => `(${row(at).join()})`).join();
}

/**
 * Inserts rows given as values in the order of `columns`, many times faster than the query builder can compile them.
 * With `replaceBy`, a row takes the place of the one with the same value in that column.
 */
export async function insertValues(
  engine: Engine,
  transaction: Queries,
  table: keyof Tables,
  columns: readonly string[],
  rows: readonly (readonly unknown[])[],
  replaceBy?: string,
): Promise<void> {
  const start = `insert into "${table}" (${columns.map((column) => `"${column}"`).join()}) values `;
  const updates = columns
    .filter((column) => column !== replaceBy)
    .map((column) => `"${column}" = excluded."${column}"`);
  const end = replaceBy ? ` on conflict ("${replaceBy}") do update set ${updates.join()}` : '';
  // Sizes halve, so that only a few statements need preparing.
  for (let at = 0, size = ROWS_PER_STATEMENT; at < rows.length; size /= 2) {
    if (at + size > rows.length) continue;
    const statement = start + placeholders(engine, size, columns.length) + end;
    for (; at + size <= rows.length; at += size) {
      const values = ([] as unknown[]).concat(...rows.slice(at, at + size));
      await transaction.executeQuery(CompiledQuery.raw(statement, values));
    }
  }
}

/** As `insertValues`, for rows that all have the same columns. */
export function insertRows<Table extends keyof Tables>(
  engine: Engine,
  transaction: Queries,
  table: Table,
  rows: readonly Selectable<Tables[Table]>[],
  replaceBy?: keyof Tables[Table] & string,
): Promise<void> {
  const columns = Object.keys(rows[0] ?? {}) as (keyof (typeof rows)[number] & string)[];
  const values = rows.map((row) => columns.map((column) => row[column]));
  return insertValues(engine, transaction, table, columns, values, replaceBy);
}
