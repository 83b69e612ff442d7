import { type RawBuilder, sql } from 'kysely';

import { ITEM_TYPES, type ItemType } from '../../contract/rules/vocabulary';
import type { ListingQuery } from '../../contract/schemas/search';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { TYPE_MASK, typeBits } from '../textIndex/entry';
import { ITEM_KEY, libraryTokens, selectMatches } from '../textIndex/indexRows';
import { libraryMask, readLibraryBits } from '../textIndex/libraryBits';
import type { Match } from '../textIndex/match';
import { type Facet, FACETS, facetTag } from '../textIndex/tags';

export type Filters = Pick<ListingQuery, 'libraryIds' | 'availableOnly' | Facet>;

export function isFiltered(filters: Filters): boolean {
  return filters.libraryIds.length > 0 || filters.availableOnly || FACETS.some((facet) => filters[facet]);
}

/** A token that no item has. */
const NO_ITEM = 'none';

/** The condition that every item meets. */
export const EVERYTHING: Match = { all: [] };

export interface Hits {
  count: number;
  /** Places in the index, in order and separated by commas. One string crosses from the database faster than rows do. */
  places: string | null;
}

export function placesOf(hits: Hits | undefined, limit?: number): number[] {
  return hits?.places?.split(',', limit).map(Number) ?? [];
}

/** A search's filters, by what each has to read. */
interface Narrowing {
  tags: string[];
  type?: ItemType;
  libraryMask: number;
  /** SQL of the form `and ...`, about the entry. */
  byEntry: RawBuilder<unknown>;
  /** The same, about the item's copies. */
  byCopies: RawBuilder<unknown>;
}

/** Asks the text index, within one search's filters. */
export class HitFinder {
  private constructor(
    readonly database: Database,
    private readonly narrowing: Narrowing,
    /** SQL that narrows `copies` to the chosen libraries. */
    readonly atLibraries: RawBuilder<unknown>,
  ) {}

  static unfiltered(database: Database): Promise<HitFinder> {
    return HitFinder.within(database, { libraryIds: [], availableOnly: false });
  }

  static async within(database: Database, filters: Filters): Promise<HitFinder> {
    const { libraryIds, type, availableOnly } = filters;
    const tags = FACETS.flatMap((facet) => (facet !== 'type' && filters[facet] ? facetTag(facet, filters[facet]) : []));
    const narrowing = { tags, type, libraryMask: 0, byEntry: sql``, byCopies: sql`` };
    if (type) narrowing.byEntry = sql.raw(`and ("searchIndex".rowid & ${TYPE_MASK}) = ${typeBits(type)}`);
    let atLibraries = sql``;
    let mustSeeCopies = availableOnly;
    if (libraryIds.length > 0) {
      const bits = await readLibraryBits(database.read);
      // Each id costs a look-up for every match, so made-up ones are left out.
      const known = libraryIds.filter((id) => bits.has(id));
      atLibraries = sql`and "libraryId" in ${sqlList(database.engine, 'text', known)}`;
      narrowing.libraryMask = libraryMask(bits, known);
      narrowing.byEntry = sql`${narrowing.byEntry} and ("searchIndex".rowid & ${narrowing.libraryMask}) <> 0`;
      if (known.length === 0) tags.push(NO_ITEM);
      mustSeeCopies ||= new Set(bits.values()).size < bits.size;
    }
    if (mustSeeCopies) {
      // "offset 0" keeps PostgreSQL from making this a join, which would read the copies of every match.
      narrowing.byCopies = sql`and exists (
        select 1 from copies where "itemKey" = ${sql.raw(ITEM_KEY)} ${atLibraries}
        ${sql.raw(availableOnly ? "and status = 'available'" : '')} limit 1 offset 0
      )`;
    }
    return new HitFinder(database, narrowing, atLibraries);
  }

  /** The first `limit` hits of each condition, in one round trip. */
  async find(matches: readonly Match[], limit: number): Promise<Hits[]> {
    if (matches.length === 0) return [];
    const selects = matches.map(
      (match, at) => sql`
        select ${sql.lit(at)} as at, count(*) as count, string_agg(cast(place as text), ',') as places from (
          ${this.select(match)} limit ${sql.lit(limit)}
        ) as hits`,
    );
    const union = sql<Hits & { at: number }>`${PREPARED}${sql.join(selects, sql` union all `)}`;
    return (await union.execute(this.database.read)).rows.sort((a, b) => a.at - b.at);
  }

  /** Up to `limit`, how many hits there could be. It looks at no copies, which makes it far quicker than `find`. */
  async countAtMost(match: Match, limit: number): Promise<number> {
    const { rows } = await sql<{ count: number }>`${PREPARED}
      select count(*) as count from (${this.select(match, sql``)} limit ${sql.lit(limit)}) as hits
    `.execute(this.database.read);
    return rows[0]?.count ?? 0;
  }

  /** A query for the places of a condition's hits, in the index's order. */
  select(match: Match, byCopies = this.narrowing.byCopies): RawBuilder<unknown> {
    const { tags, libraryMask, byEntry } = this.narrowing;
    const conditions = match === EVERYTHING ? [...tags, ...this.wholeCatalogue()] : [match, ...tags];
    return selectMatches(
      this.database.engine,
      { all: conditions },
      { clauses: sql`${byEntry} ${byCopies}`, libraryMask },
    );
  }

  /** The index can only be asked for tokens. A small library's own spares reading every other's entries. */
  private wholeCatalogue(): Match[] {
    const { tags, type, libraryMask } = this.narrowing;
    const conditions: Match[] = type ? [facetTag('type', type)] : [];
    if (libraryMask !== 0) conditions.push({ any: libraryTokens(libraryMask) });
    return conditions.length + tags.length > 0 ? conditions : [{ any: ITEM_TYPES.map((any) => facetTag('type', any)) }];
  }
}
