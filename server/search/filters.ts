import { type RawBuilder, sql } from 'kysely';

import type { ItemType } from '../../contract/rules/vocabulary';
import { compiledOnce } from '../db/compiledOnce';
import type { Engine, Queries } from '../db/database';
import { jsonList } from '../db/jsonList';
import { PREPARED } from '../db/preparing';
import { TYPE_MASK, typeBits } from '../textIndex/entry';

/** All that a search's SQL text depends on. The rest of its filters are parameters. */
export interface FilterShape {
  engine: Engine;
  type?: ItemType;
  hasLibraries: boolean;
  availableOnly: boolean;
  /** The index entry does not say enough: availability is asked for, or libraries share their bits. */
  checksCopies: boolean;
}

/** The filters that are not tokens, as pieces of SQL. Each is empty or starts with `and`. */
export class FilterSql {
  constructor(
    readonly shape: FilterShape,
    readonly libraryMask: number,
    /** As a JSON array. */
    readonly libraryIds: string,
  ) {}

  /** About a row of "searchIndex". */
  get onEntry(): RawBuilder<unknown> {
    const { type, hasLibraries } = this.shape;
    const ofType = sql.raw(type ? `and ("searchIndex".rowid & ${TYPE_MASK}) = ${typeBits(type)}` : '');
    return hasLibraries ? sql`${ofType} and ("searchIndex".rowid & ${this.libraryMask}) <> 0` : ofType;
  }

  /** About a row of `copies`. */
  get atLibraries(): RawBuilder<unknown> {
    const { engine, hasLibraries } = this.shape;
    return hasLibraries ? sql`and "libraryId" in (select value from ${jsonList(engine, this.libraryIds)})` : sql``;
  }

  hasCopies(itemKey: RawBuilder<unknown>): RawBuilder<unknown> {
    if (!this.shape.checksCopies) return sql``;
    // "offset 0" keeps PostgreSQL from making this a join, which would read the copies of every match.
    return sql`and exists (
      select 1 from copies where "itemKey" = ${itemKey} ${this.atLibraries}
      ${sql.raw(this.shape.availableOnly ? "and status = 'available'" : '')} limit 1 offset 0
    )`;
  }
}

type Compiled<Row> = (queries: Queries, libraryMask: number, libraryIds: string, list: string) => Promise<Row[]>;

export type FilteredQuery<Row> = (queries: Queries, filters: FilterSql, list: readonly unknown[]) => Promise<Row[]>;

/** As `listQuery`, for a query whose text depends on the filters. It is compiled once for each shape of them. */
export function filteredQuery<Row>(
  build: (filters: FilterSql, list: RawBuilder<unknown>) => RawBuilder<Row>,
): FilteredQuery<Row> {
  const compileFor = (shape: FilterShape): Compiled<Row> =>
    compiledOnce((queries, libraryMask: number, libraryIds: string, list: string) => {
      const query = build(new FilterSql(shape, libraryMask, libraryIds), jsonList(shape.engine, list));
      return { compile: () => sql<Row>`${PREPARED}${query}`.compile(queries) };
    });
  const byShape = new Map<string, Compiled<Row>>();
  return (queries, { shape, libraryMask, libraryIds }, list) => {
    const key = Object.values(shape).join();
    const run = byShape.get(key) ?? compileFor(shape);
    byShape.set(key, run);
    return run(queries, libraryMask, libraryIds, JSON.stringify(list));
  };
}
