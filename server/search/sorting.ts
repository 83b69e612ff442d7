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

async function sortSelected(
  { read }: Database,
  places: RawBuilder<unknown>,
  sort: KeyedSort,
  limit: number,
): Promise<Rank[]> {
  const { rows } = await sql<{ sortKey: string; place: number }>`
    with hits (place) as materialized ${places}
    select (select ${sql.ref(sort)} from "sortKeys" where key = place & ${sql.lit(KEY_MASK)}) as "sortKey", place
    from hits order by 1, 2 limit ${limit}
  `.execute(read);
  return rows.map(({ sortKey, place }) => [sortKey, place]);
}

/** The first `limit` of hits that are all known. */
export function sortPlaces(database: Database, places: number[], sort: KeyedSort, limit: number): Promise<Rank[]> {
  return sortSelected(
    database,
    sql`(select * from ${sqlList(database.engine, 'bigint', places)} as given)`,
    sort,
    limit,
  );
}

/** The first `limit` hits of a condition in an order, however many there are. */
export async function sortMatches(finder: HitFinder, match: Match, sort: KeyedSort, limit: number): Promise<Rank[]> {
  const { database } = finder;
  const ranks: Rank[] = [];

  async function take(bucket: string | undefined, finerPrefix: string | undefined): Promise<void> {
    const within = !bucket ? match : match === EVERYTHING ? bucket : { all: [match, bucket] };
    const wanted = limit - ranks.length;
    if (finerPrefix && (await finder.countAtMost(within, MOST_SORTED_AT_ONCE)) === MOST_SORTED_AT_ONCE) {
      for (const finer of await tagsStartingWith(database.read, finerPrefix)) {
        if (ranks.length >= limit) return;
        await take(finer, bucket ? undefined : finer.replace(bucketPrefix(sort, 0), bucketPrefix(sort, 1)));
      }
      return;
    }
    // Ties go by the index's own order, so that there it can stop early.
    const stop = bucket?.endsWith(ALL_TIED) ? sql`limit ${wanted}` : sql``;
    ranks.push(...(await sortSelected(database, sql`(${finder.select(within)} ${stop})`, sort, wanted)));
  }

  await take(undefined, bucketPrefix(sort, 0));
  return ranks;
}
