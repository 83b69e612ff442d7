import { type RawBuilder, sql } from 'kysely';

import { ITEM_TYPES } from '../../contract/rules/vocabulary';
import type { ShelfQuery } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import { libraryTokens } from '../textIndex/indexRows';
import { type LibraryBits, libraryMask, readLibraryBits } from '../textIndex/libraryBits';
import { type Match, matchText, NO_ITEM, rareFirst } from '../textIndex/match';
import { ITEM_KEY, selectMatches } from '../textIndex/selectMatches';
import { type Facets, facetTag, tagsFor } from '../textIndex/tags';
import { type FilteredQuery, filteredQuery, FilterSql } from './filters';

export type Filters = Pick<ShelfQuery, 'libraryIds' | 'availableOnly'> & Facets;

export function isFiltered(filters: Filters): boolean {
  return (
    filters.libraryIds.length > 0 || filters.availableOnly || filters.type !== undefined || tagsFor(filters).length > 0
  );
}

/** The condition that every item meets. */
export const EVERYTHING: Match = { all: [] };

/** What the index found for one condition. */
export class Hits {
  readonly count: number;

  /** `text` is the count and then each place, with commas between. One string leaves the database faster than rows do. */
  constructor(private readonly text: string) {
    this.count = parseInt(text);
  }

  /** The first few, in the index's order. */
  places(limit = this.count): number[] {
    return this.text
      .split(',', limit + 1)
      .slice(1)
      .map(Number);
  }
}

type FindQuery = FilteredQuery<{ key: number; hits: string }>;

/** A limit is part of the SQL text: as a parameter, it would have both engines plan the statement anew each time. */
const findQueries = new Map<number, FindQuery>();

function findQueryFor(limit: number): FindQuery {
  const query: FindQuery =
    findQueries.get(limit) ??
    filteredQuery((filters, list) => {
      const clauses = sql`${filters.onEntry} ${filters.hasCopies(ITEM_KEY)}`;
      return sql`
        select list.key, (
          select count(*) || coalesce(',' || string_agg(cast(place as text), ','), '')
          from (${selectMatches(filters.shape.engine, sql`list.value`, clauses)} limit ${sql.lit(limit)}) as hits
        ) as hits from ${list}`;
    });
  findQueries.set(limit, query);
  return query;
}

/** Asks the text index, within one search's filters. */
export class HitFinder {
  readonly filterSql: FilterSql;
  private readonly tags: Match[];
  private readonly libraryTokens: string[];

  private constructor(
    readonly database: Database,
    filters: Filters,
    bits: LibraryBits,
  ) {
    const { libraryIds, type, availableOnly } = filters;
    const hasLibraries = libraryIds.length > 0;
    // Each id costs a look-up for every match, so made-up ones are left out.
    const known = libraryIds.filter((id) => bits.has(id));
    const mask = libraryMask(bits, known);
    const checksCopies = availableOnly || new Set(bits.values()).size < bits.size;
    const shape = { engine: database.engine, type, hasLibraries, availableOnly, checksCopies };
    this.filterSql = new FilterSql(shape, mask, JSON.stringify(known));
    this.libraryTokens = libraryTokens(mask);
    const tags = hasLibraries && known.length === 0 ? [NO_ITEM] : tagsFor(filters);
    this.tags = tags.length > 0 ? [{ any: tags }] : [];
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
    const texts = matches.map((match) => this.textOf(match));
    const rows = await findQueryFor(limit)(this.database.read, this.filterSql, texts);
    return rows.sort((a, b) => a.key - b.key).map(({ hits }) => new Hits(hits));
  }

  /** Up to `limit`. */
  async count(match: Match, limit: number): Promise<number> {
    return (await this.find([match], limit))[0]?.count ?? 0;
  }

  /** A query for the places of a condition's hits, in the index's order. */
  select(match: Match): RawBuilder<unknown> {
    return this.selectByEntry(match, this.filterSql.hasCopies(ITEM_KEY));
  }

  /** The same, without the filter that reads copies. */
  selectByEntry(match: Match, more = sql``): RawBuilder<unknown> {
    return selectMatches(this.database.engine, sql.val(this.textOf(match)), sql`${this.filterSql.onEntry} ${more}`);
  }

  private textOf(match: Match): string {
    const tagged = match === EVERYTHING ? this.wholeCatalogue() : rareFirst(match, this.tags);
    // One library's token spares reading most other entries. Asking for any of several costs more than it spares.
    return matchText(
      this.database.engine,
      rareFirst(tagged, this.libraryTokens.length === 1 ? this.libraryTokens : []),
    );
  }

  /** The index can only be asked for tokens. A small library's own spares reading every other entry. */
  private wholeCatalogue(): Match {
    const { type } = this.filterSql.shape;
    if (this.tags.length > 0) return { all: this.tags };
    if (this.libraryTokens.length > 0) return { any: this.libraryTokens };
    return { any: (type ? [type] : ITEM_TYPES).map((itsType) => facetTag({ type: itsType })) };
  }
}
