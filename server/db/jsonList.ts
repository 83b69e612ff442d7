import { type RawBuilder, sql } from 'kysely';

import { compiledOnce } from './compiledOnce';
import type { Database, Engine, Queries } from './database';
import { PREPARED } from './preparing';

/**
 * A JSON array as the table `list`, whose `key` rises with each `value`. Unlike `sqlList`, it passes its argument on
 * as it is, so it suits `compiledOnce`.
 */
export function jsonList(engine: Engine, json: string): RawBuilder<unknown> {
  return engine === 'sqlite'
    ? sql`json_each(${json}) as list`
    : sql`json_array_elements_text(${json}) with ordinality as list (value, key)`;
}

/** A read about a list of values, compiled and prepared once. `list` is a `jsonList`. */
export function listQuery<Row>(
  build: (list: RawBuilder<unknown>) => RawBuilder<Row>,
): (database: Database, list: readonly unknown[]) => Promise<Row[]> {
  const compileFor = (engine: Engine): ((queries: Queries, json: string) => Promise<Row[]>) =>
    compiledOnce((queries, json: string) => ({
      compile: () => sql<Row>`${PREPARED}${build(jsonList(engine, json))}`.compile(queries),
    }));
  const byEngine = { sqlite: compileFor('sqlite'), postgres: compileFor('postgres') };
  return async ({ engine, read }, list) => (list.length === 0 ? [] : byEngine[engine](read, JSON.stringify(list)));
}
