import { type RawBuilder, sql } from 'kysely';

import { ITEM_TYPES } from '../../contract/rules/vocabulary';
import type { ShelfQuery } from '../../contract/schemas/search';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { TYPE_MASK, typeBits } from '../textIndex/entry';
import { ITEM_KEY, libraryTokens, selectMatches } from '../textIndex/indexRows';
import { type LibraryBits, libraryMask, readLibraryBits } from '../textIndex/libraryBits';
import { type Match, NO_ITEM, rareFirst } from '../textIndex/match';
import { type Facets, facetTag, tagsFor } from '../textIndex/tags';

export type Filters = Pick<ShelfQuery, 'libraryIds' | 'availableOnly'> & Facets;

export function isFiltered(filters: Filters): boolean {
  return (
    filters.libraryIds.length > 0 || filters.availableOnly || filters.type !== undefined || tagsFor(filters).length > 0
  );
}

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

/** Asks the text index, within one search's filters. */
export class HitFinder {
  /** SQL that narrows `copies` to the chosen libraries. */
  readonly atLibraries: RawBuilder<unknown> = sql``;
  private readonly libraryMask: number = 0;
  private readonly byEntry: RawBuilder<unknown> = sql``;
  private readonly mustSeeCopies: boolean;
  private readonly tags: Match[];

  private constructor(
    readonly database: Database,
    private readonly filters: Filters,
    bits: LibraryBits,
  ) {
    const { libraryIds, type, availableOnly } = filters;
    const tags = tagsFor(filters);
    this.tags = tags.length > 0 ? [{ any: tags }] : [];
    this.mustSeeCopies = availableOnly || new Set(bits.values()).size < bits.size;
    if (type) this.byEntry = sql.raw(`and ("searchIndex".rowid & ${TYPE_MASK}) = ${typeBits(type)}`);
    if (libraryIds.length === 0) return;
    // Each id costs a look-up for every match, so made-up ones are left out.
    const known = libraryIds.filter((id) => bits.has(id));
    this.atLibraries = sql`and "libraryId" in ${sqlList(database.engine, 'text', known)}`;
    this.libraryMask = libraryMask(bits, known);
    this.byEntry = sql`${this.byEntry} and ("searchIndex".rowid & ${this.libraryMask}) <> 0`;
    if (known.length === 0) this.tags = [NO_ITEM];
  }

  static unfiltered(database: Database): HitFinder {
    return new HitFinder(database, { libraryIds: [], availableOnly: false }, new Map());
  }

  static async within(database: Database, filters: Filters): Promise<HitFinder> {
    const bits = filters.libraryIds.length > 0 ? await readLibraryBits(database.read) : new Map<string, number>();
    return new HitFinder(database, filters, bits);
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

  /** Up to `limit`. */
  async count(match: Match, limit: number): Promise<number> {
    return (await this.find([match], limit))[0]?.count ?? 0;
  }

  /** A query for the places of a condition's hits, in the index's order. */
  select(match: Match): RawBuilder<unknown> {
    return this.selectByEntry(match, this.hasCopies(sql.raw(ITEM_KEY)));
  }

  /** The same, less the filter that `hasCopies` is. */
  selectByEntry(match: Match, more = sql``): RawBuilder<unknown> {
    const narrowing = { clauses: sql`${this.byEntry} ${more}`, libraryMask: this.libraryMask };
    const tokens = match === EVERYTHING ? this.wholeCatalogue() : rareFirst(match, this.tags);
    return selectMatches(this.database.engine, tokens, narrowing);
  }

  /** SQL of the form `and ...`, for what only an item's copies can tell. */
  hasCopies(itemKey: RawBuilder<unknown>): RawBuilder<unknown> {
    if (!this.mustSeeCopies) return sql``;
    // "offset 0" keeps PostgreSQL from making this a join, which would read the copies of every match.
    return sql`and exists (
      select 1 from copies where "itemKey" = ${itemKey} ${this.atLibraries}
      ${sql.raw(this.filters.availableOnly ? "and status = 'available'" : '')} limit 1 offset 0
    )`;
  }

  /** The index can only be asked for tokens. A small library's own spares reading every other entry. */
  private wholeCatalogue(): Match {
    const { type } = this.filters;
    if (this.tags.length > 0) return { all: this.tags };
    if (this.libraryMask !== 0) return { any: libraryTokens(this.libraryMask) };
    return { any: (type ? [type] : ITEM_TYPES).map((itsType) => facetTag({ type: itsType })) };
  }
}
