import type { Compilable, CompiledQuery } from 'kysely';

import type { Queries } from './database';

/** Stands for one of a query's arguments while the query is compiled. */
class Placeholder {
  constructor(readonly position: number) {}
}

/**
 * For a query that most requests run: building and compiling it each time costs more than SQLite takes to answer it.
 * `build` runs once for each engine, with placeholders, so it may only pass its arguments on as values.
 */
export function compiledOnce<Values extends (string | number)[], Row>(
  build: (queries: Queries, ...values: Values) => Compilable<Row>,
): (queries: Queries, ...values: Values) => Promise<Row[]> {
  const byDialect = new Map<unknown, CompiledQuery<Row>>();
  return async (queries, ...values) => {
    const dialect = queries.getExecutor().adapter.constructor;
    let query = byDialect.get(dialect);
    if (!query) {
      const placeholders = values.map((_, position) => new Placeholder(position)) as unknown as Values;
      byDialect.set(dialect, (query = build(queries, ...placeholders).compile()));
    }
    const parameters = query.parameters.map((value) => (value instanceof Placeholder ? values[value.position] : value));
    return (await queries.executeQuery<Row>({ ...query, parameters })).rows;
  };
}
