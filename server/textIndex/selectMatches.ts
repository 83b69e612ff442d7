import { type Expression, type RawBuilder, sql } from 'kysely';

import type { Engine } from '../db/database';
import { FILTER_BITS, KEY_MASK } from './entry';

/** SQL for an index row's place in the index's order: its band and item key. */
const PLACE = `("searchIndex".rowid >> ${FILTER_BITS})`;

/** SQL for the key of the item that an index row stands for. */
export const ITEM_KEY = sql.raw(`(${PLACE} & ${KEY_MASK})`);

/** SQL that is true of the index rows that meet a condition. `text` is SQL that gives its `matchText`. */
export function matching(engine: Engine, text: Expression<string>): RawBuilder<boolean> {
  return engine === 'sqlite' ? sql`"searchIndex" match ${text}` : sql`tokens @@ ${text}::tsquery`;
}

/** A query for the places of the items that meet a condition and `clauses`, best first. It may stop early. */
export function selectMatches(
  engine: Engine,
  text: Expression<string>,
  clauses: RawBuilder<unknown>,
): RawBuilder<unknown> {
  const select = sql.raw(`select ${PLACE} as place`);
  if (engine === 'sqlite') {
    return sql`${select} from "searchIndex" where ${matching(engine, text)} ${clauses} order by rowid`;
  }
  // GIN gives matches in no order, so they are sorted a partition at a time. The planner misjudges rare words, and
  // would walk the whole table in order for one: the subquery and "+ 0" leave it no such choice.
  return sql`
    ${select} from generate_series(0, 7) as part cross join lateral (
      select rowid from "searchIndex"
      where rowid >> 60 = part and ${matching(engine, sql`(select ${text}::tsquery)`)} order by rowid + 0 offset 0
    ) as "searchIndex" where true ${clauses}`;
}
