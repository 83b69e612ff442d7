import { type RawBuilder, sql } from 'kysely';

import { ITEM_TYPES, type ItemType } from '../../contract/rules/vocabulary';
import type { ListingQuery } from '../../contract/schemas/search';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { TYPE_MASK, typeBits } from '../textIndex/entry';
import { ITEM_KEY, libraryTokens, type Narrowing, selectMatches } from '../textIndex/indexRows';
import { libraryMask, readLibraryBits } from '../textIndex/libraryBits';
import { type Match, NO_ITEM, rareFirst } from '../textIndex/match';
import { type Facet, FACETS, facetTag, formatTag } from '../textIndex/tags';

export type Filters = Pick<ListingQuery, 'libraryIds' | 'availableOnly' | Facet>;

export function isFiltered(filters: Filters): boolean {
  return filters.libraryIds.length > 0 || filters.availableOnly || FACETS.some((facet) => filters[facet]);
}

function tagsFor({ type, format, language, audience }: Filters): Match[] {
  const tags: Match[] = [];
  if (format) tags.push({ any: (type ? [type] : ITEM_TYPES).map((itsType) => formatTag(format, itsType)) });
  if (language) tags.push(facetTag('language', language));
  if (audience) tags.push(facetTag('audience', audience));
  return tags;
}

/** The index can only be asked for tokens, and every item has one of these. */
const ANY_TYPE: Match = { any: ITEM_TYPES.map((type) => facetTag('type', type)) };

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

interface TagNarrowing extends Narrowing {
  tags: Match[];
  type?: ItemType;
}

/** Asks the text index, within one search's filters. */
export class HitFinder {
  private constructor(
    readonly database: Database,
    private readonly narrowing: TagNarrowing,
    /** SQL that narrows `copies` to the chosen libraries. */
    readonly atLibraries: RawBuilder<unknown>,
  ) {}

  static unfiltered(database: Database): Promise<HitFinder> {
    return HitFinder.within(database, { libraryIds: [], availableOnly: false });
  }

  static async within(database: Database, filters: Filters): Promise<HitFinder> {
    const { libraryIds, type, availableOnly } = filters;
    const tags = tagsFor(filters);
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
      if (mask === 0) tags.push(NO_ITEM);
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
    const clauses = sql.join(conditions, sql` `);
    return new HitFinder(database, { clauses, libraryMask: mask, tags, type }, atLibraries);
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
    const { rows } = await sql<{ count: number }>`${PREPARED}
      select count(*) as count from (${this.select(match)} limit ${sql.lit(limit)}) as hits
    `.execute(this.database.read);
    return rows[0]?.count ?? 0;
  }

  /** A query for the places of a condition's hits, in the index's order. */
  select(match: Match): RawBuilder<unknown> {
    const [first = ANY_TYPE, ...rest] = [
      ...(match === EVERYTHING ? this.narrowestTokens() : [match]),
      ...this.narrowing.tags,
    ];
    return selectMatches(
      this.database.engine,
      rest.reduce((rare: Match, tag) => rareFirst(rare, [tag]), first),
      this.narrowing,
    );
  }

  /** With no words to go by, a small library's token or a rare type's spares reading every other entry. */
  private narrowestTokens(): Match[] {
    const { type, libraryMask } = this.narrowing;
    if (libraryMask !== 0) return [{ any: libraryTokens(libraryMask) }];
    return type ? [facetTag('type', type)] : [];
  }
}
