import { type RawBuilder, sql } from 'kysely';

import { KEY_MASK } from '../textIndex/entry';
import type { Match } from '../textIndex/match';
import { ALL_TIED, bucketPrefix, type KeyedSort } from '../textIndex/sortKeys';
import { tagsStartingWith } from '../textIndex/tags';
import { EVERYTHING, type HitFinder } from './hits';
import type { Rank } from './pager';

/** More matches than this are sorted a bucket at a time, until there are enough. A deep page needs many buckets. */
const MOST_SORTED_AT_ONCE = { least: 10_000, perRank: 15 };
const MOST_IN_A_COARSE_BUCKET = { least: 1500, perRank: 8 };
/** The limit for matches that share few buckets, as titles with one start do: trying the empty ones costs more. */
const MOST_SORTED_WHEN_CROWDED = 60_000;
/** Matches count as crowded if fewer than this many sort before this letter. */
const CROWD_CHECK = { letter: 'b', hits: 20 };

export interface Sorted {
  /** The first few. */
  ranks: Rank[];
  count: number;
}

/** Puts the hits of one condition in one order. */
export class Sorter {
  constructor(
    private readonly finder: HitFinder,
    private readonly match: Match,
    private readonly sort: KeyedSort,
  ) {}

  /** Undefined when there are too many, for which there is `sortByBuckets`. */
  sortAtOnce(
    limit: number,
    most = MOST_SORTED_AT_ONCE.least + MOST_SORTED_AT_ONCE.perRank * limit,
  ): Promise<Sorted | undefined> {
    return this.sortSelected(this.finder.selectByEntry(this.match), limit, most);
  }

  async sortByBuckets(limit: number): Promise<Rank[]> {
    const { read } = this.finder.database;
    const [coarsePrefix, finePrefix] = [bucketPrefix(this.sort, 0), bucketPrefix(this.sort, 1)];
    const ranks: Rank[] = [];
    for (const coarse of await tagsStartingWith(read, coarsePrefix)) {
      if (ranks.length >= limit) break;
      const isCrowded = coarse === `${coarsePrefix}${CROWD_CHECK.letter}` && ranks.length < CROWD_CHECK.hits;
      const crowd = isCrowded && (await this.sortAtOnce(limit, MOST_SORTED_WHEN_CROWDED));
      if (crowd) return crowd.ranks;
      const whole = await this.sortBucket(
        coarse,
        limit - ranks.length,
        MOST_IN_A_COARSE_BUCKET.least + MOST_IN_A_COARSE_BUCKET.perRank * limit,
      );
      ranks.push(...(whole ?? []));
      for (const fine of whole ? [] : await tagsStartingWith(read, coarse.replace(coarsePrefix, finePrefix))) {
        if (ranks.length < limit) ranks.push(...((await this.sortBucket(fine, limit - ranks.length, KEY_MASK)) ?? []));
      }
    }
    return ranks;
  }

  private async sortBucket(bucket: string, limit: number, most: number): Promise<Rank[] | undefined> {
    const match = this.match === EVERYTHING ? bucket : { all: [this.match, bucket] };
    // Ties are broken by the index's own order, so a bucket of nothing but ties needs only its first few.
    const places = bucket.endsWith(ALL_TIED)
      ? sql`select * from (${this.finder.select(match)} limit ${limit}) as tied`
      : this.finder.selectByEntry(match);
    return (await this.sortSelected(places, limit, most))?.ranks;
  }

  /** Reading copies and sort keys costs ten times what matching does, so it starts only once the matches are counted. */
  private async sortSelected(places: RawBuilder<unknown>, limit: number, most: number): Promise<Sorted | undefined> {
    const itemKey = sql`(place & ${sql.lit(KEY_MASK)})`;
    const { rows } = await sql<{ sortKey: string | null; place: number }>`
      with matches (place) as materialized (${places} limit ${most + 1}),
        fits (count) as materialized (select count(*) from matches),
        hits as materialized (
          select place from matches where (select count from fits) <= ${most} ${this.finder.filterSql.hasCopies(itemKey)}
        )
      select null as "sortKey", case when count > ${most} then -1 else (select count(*) from hits) end as place from fits
      union all select * from (
        select (select ${sql.ref(this.sort)} from "sortKeys" where key = ${itemKey}), place from hits
        order by 1, 2 limit ${limit}
      ) as sorted
    `.execute(this.finder.database.read);
    // The one row with no sort key holds the count.
    const count = rows.find(({ sortKey }) => sortKey === null)?.place ?? -1;
    const ranks = rows.flatMap(({ sortKey, place }): Rank[] => (sortKey === null ? [] : [[sortKey, place]]));
    return count < 0 ? undefined : { ranks, count };
  }
}
