import { type RawBuilder, type SelectQueryBuilder, sql } from 'kysely';
import { z } from 'zod';

import { PAGE_SIZE } from '../../contract/rules/limits';
import { type Page, type PageQuery, text } from '../../contract/schemas/common';
import { InvalidInput } from '../invalidInput';
import { programFault } from '../phrase';
import { countRows } from './rows';

const VALUES = { number: z.int32(), text: text(1000) };

/** Columns that together tell every row apart. */
export type Order<Row> = readonly [column: keyof Row & string, type: keyof typeof VALUES, direction: 'asc' | 'desc'][];

export function writeCursor(values: readonly unknown[]): string {
  return Buffer.from(JSON.stringify(values)).toString('base64url');
}

export function readCursor<Values>(cursor: string, schema: z.ZodType<Values>): Values {
  try {
    return schema.parse(JSON.parse(Buffer.from(cursor, 'base64url').toString()));
  } catch {
    throw new InvalidInput([['after', programFault('Send the `next` of an earlier page of this list.')]]);
  }
}

function comesAfter<Row>(order: Order<Row>, cursor: string): RawBuilder<boolean> {
  const types = order.map(([, type]) => VALUES[type]) as unknown as [z.ZodType];
  const values: unknown[] = readCursor(cursor, z.tuple(types));
  return order.reduceRight(
    (onATie, [column, , direction], at) => {
      const [name, beyond] = [sql.ref(column), sql.raw(direction === 'asc' ? '>' : '<')];
      return sql<boolean>`(${name} ${beyond} ${values[at]} or (${name} = ${values[at]} and ${onATie}))`;
    },
    sql<boolean>`false`,
  );
}

/** With `after`, the page starts behind that row's place, so rows that came or went above it shift nothing. */
export async function readPage<From, Table extends keyof From, Row, Item>(
  query: SelectQueryBuilder<From, Table, Row>,
  order: Order<NoInfer<Row>>,
  { page, after }: PageQuery,
  toItem: (row: Row) => Item,
): Promise<Page<Item>> {
  const ordered = order.reduce((rows, [column, , direction]) => rows.orderBy(sql.ref(column), direction), query);
  const rest = after ? ordered.where(comesAfter(order, after)) : ordered.offset((page - 1) * PAGE_SIZE);
  const found = await rest.limit(PAGE_SIZE + 1).execute();
  const isWholeList = !after && page === 1 && found.length <= PAGE_SIZE;
  const total = isWholeList ? found.length : await countRows(query);
  const rows = found.slice(0, PAGE_SIZE) as Row[];
  const last = found.length > PAGE_SIZE ? rows.at(-1) : undefined;
  return {
    items: rows.map(toItem),
    page,
    total,
    next: last ? writeCursor(order.map(([name]) => last[name])) : undefined,
  };
}
