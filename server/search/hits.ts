import { type RawBuilder, sql } from 'kysely';

import type { SearchQuery } from '../../contract/schemas/search';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { TYPE_MASK, typeBits } from '../textIndex/entry';
import { ITEM_KEY, type Narrowing, selectMatches } from '../textIndex/indexRows';
import { libraryMask, readLibraryBits } from '../textIndex/libraryBits';
import type { Match } from '../textIndex/match';

export type Filters = Pick<SearchQuery, 'libraryIds' | 'type' | 'availableOnly'>;

export interface Hits {
  count: number;
  /** Places in the index, in order and separated by commas. One string crosses from the database faster than rows do. */
  places: string | null;
}

/** Asks the text index, within one search's filters. */
export class HitFinder {
  private constructor(
    private readonly database: Database,
    private readonly narrowing: Narrowing,
    /** SQL that narrows `copies` to the chosen libraries. */
    readonly atLibraries: RawBuilder<unknown>,
  ) {}

  static async within(database: Database, { libraryIds, type, availableOnly }: Filters): Promise<HitFinder> {
    const conditions = [sql``];
    let atLibraries = sql``;
    let mask = 0;
    let mustSeeCopies = availableOnly;
    if (libraryIds.length > 0) {
      const bits = await readLibraryBits(database.read);
      // Each id costs a look-up for every match, so made-up ones are left out.
      const known = libraryIds.filter((id) => bits.has(id));
      atLibraries = sql`and "libraryId" in ${sqlList(database.engine, 'text', known)}`;
      mask = libraryMask(bits, known);
      conditions.push(sql`and ("searchIndex".rowid & ${mask}) <> 0`);
      mustSeeCopies ||= new Set(bits.values()).size < bits.size;
    }
    if (type) conditions.push(sql.raw(`and ("searchIndex".rowid & ${TYPE_MASK}) = ${typeBits(type)}`));
    if (mustSeeCopies) {
      // "offset 0" keeps PostgreSQL from making this a join, which would read the copies of every match.
      conditions.push(sql`and exists (
        select 1 from copies where "itemKey" = ${sql.raw(ITEM_KEY)} ${atLibraries}
        ${sql.raw(availableOnly ? "and status = 'available'" : '')} limit 1 offset 0
      )`);
    }
    return new HitFinder(database, { clauses: sql.join(conditions, sql` `), libraryMask: mask }, atLibraries);
  }

  /** The first `limit` hits of each condition, in one round trip. */
  async find(matches: readonly Match[], limit: number): Promise<Hits[]> {
    const { engine, read } = this.database;
    const selects = matches.map(
      (match, at) => sql`
        select ${sql.lit(at)} as at, count(*) as count, string_agg(cast(place as text), ',') as places from (
          ${selectMatches(engine, match, this.narrowing)} limit ${sql.lit(limit)}
        ) as hits`,
    );
    const { rows } = await sql<Hits & { at: number }>`${PREPARED}${sql.join(selects, sql` union all `)}`.execute(read);
    return rows.sort((a, b) => a.at - b.at);
  }
}
