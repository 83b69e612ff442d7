import { type RawBuilder, sql } from 'kysely';

import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { KEY_MASK } from '../textIndex/entry';
import type { Match } from '../textIndex/match';
import { ALL_TIED, bucketPrefix, type KeyedSort } from '../textIndex/sortKeys';
import { tagsStartingWith } from '../textIndex/tags';
import { EVERYTHING, type HitFinder } from './hits';
import type { Rank } from './pager';

/** More hits than this are sorted a bucket at a time, until there are enough. */
const MOST_SORTED_AT_ONCE = 4000;
/** The same for hits that crowd together, as titles with one start do: the buckets before them cost more than a sort. */
const MOST_SORTED_WHEN_CROWDED = 60_000;
/** Spread evenly, thousands of hits would have far more than this many before that letter. */
const CROWD_CHECK = { letter: 'c', hits: 200 };

/** The first `limit` of a selection. Undefined if it has `tooMany`. */
async function sortSelected(
  { read }: Database,
  places: RawBuilder<unknown>,
  sort: KeyedSort,
  limit: number,
  tooMany = KEY_MASK,
): Promise<Rank[] | undefined> {
  const { rows } = await sql<{ sortKey: string | null; place: number }>`
    with hits (place) as materialized (${places} limit ${tooMany})
    select * from (
      select (select ${sql.ref(sort)} from "sortKeys" where key = place & ${sql.lit(KEY_MASK)}) as "sortKey", place
      from hits where (select count(*) from hits) < ${tooMany} order by 1, 2 limit ${limit}
    ) as sorted
    union all select null, -1 where (select count(*) from hits) = ${tooMany}
  `.execute(read);
  return rows[0]?.place === -1 ? undefined : rows.map(({ sortKey, place }) => [sortKey ?? '', place]);
}

/** The first `limit` of hits that are all known. */
export async function sortPlaces(
  database: Database,
  places: number[],
  sort: KeyedSort,
  limit: number,
): Promise<Rank[]> {
  const given = sql`select * from ${sqlList(database.engine, 'bigint', places)} as given`;
  return (await sortSelected(database, given, sort, limit)) ?? [];
}

/** The first `limit` hits of a condition in an order, however many there are. */
export async function sortMatches(finder: HitFinder, match: Match, sort: KeyedSort, limit: number): Promise<Rank[]> {
  const { database } = finder;
  const sortAll = (tooMany: number): Promise<Rank[] | undefined> =>
    sortSelected(database, finder.select(match), sort, limit, tooMany);
  const few = await sortAll(MOST_SORTED_AT_ONCE);
  if (few) return few;

  const ranks: Rank[] = [];
  async function takeBucket(bucket: string, tooMany?: number): Promise<boolean> {
    const wanted = limit - ranks.length;
    const hits = finder.select(match === EVERYTHING ? bucket : { all: [match, bucket] });
    // Ties go by the index's own order, so that there it can stop early.
    const places = bucket.endsWith(ALL_TIED) ? sql`select * from (${hits} limit ${wanted}) as tied` : hits;
    const sorted = await sortSelected(database, places, sort, wanted, tooMany);
    ranks.push(...(sorted ?? []));
    return sorted !== undefined;
  }

  for (const coarse of await tagsStartingWith(database.read, bucketPrefix(sort, 0))) {
    if (ranks.length >= limit) break;
    const isCrowded = coarse === `${bucketPrefix(sort, 0)}${CROWD_CHECK.letter}` && ranks.length < CROWD_CHECK.hits;
    const crowd = isCrowded && (await sortAll(MOST_SORTED_WHEN_CROWDED));
    if (crowd) return crowd;
    if (await takeBucket(coarse, MOST_SORTED_AT_ONCE)) continue;
    const finePrefix = coarse.replace(bucketPrefix(sort, 0), bucketPrefix(sort, 1));
    for (const fine of await tagsStartingWith(database.read, finePrefix))
      if (ranks.length < limit) await takeBucket(fine);
  }
  return ranks;
}
