import { SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { ListingQuery } from '../../contract/schemas/search';
import { countTokens } from '../textIndex/match';
import type { KeyedSort } from '../textIndex/sortKeys';
import { type HitFinder, type Hits } from './hits';
import { Pager, type Rank } from './pager';
import type { Plan } from './plan';
import { Sorter } from './sorting';

/** One page of hits, as item keys. */
export interface Listed {
  keys: number[];
  total: number;
  totalIsCapped: boolean;
  next?: string;
}

/** A longer query seldom has two hits, and ranking it takes longer than counting does. */
const MOST_TOKENS_RANKED_MEANWHILE = 3;

/** The first `depth` hits of lists laid end to end. Each comes once, where its best list has it. */
function byTier(lists: readonly (Hits | undefined)[], depth: number): Rank[] {
  const ranks = new Map<number, Rank>();
  for (const [tier, hits] of lists.entries()) {
    for (const place of hits?.places(depth) ?? []) if (!ranks.has(place)) ranks.set(place, [String(tier), place]);
  }
  return [...ranks.values()].slice(0, depth);
}

interface Ranking {
  /** Past the cap, any greater number. */
  count: number;
  rankTo: (depth: number) => Promise<Rank[]>;
}

async function byRelevance(finder: HitFinder, plan: Plan, pager: Pager): Promise<Ranking> {
  // PostgreSQL ranks on a second connection while it counts. SQLite counts first, since a lone hit needs no ranking.
  const ranksMeanwhile =
    finder.database.engine === 'postgres' && countTokens(plan.hits) <= MOST_TOKENS_RANKED_MEANWHILE;
  const [[hits], foundMeanwhile] = await Promise.all([
    finder.find([plan.hits], SEARCH_TOTAL_CAP + 1),
    ranksMeanwhile ? finder.find(plan.tiers(), pager.depth) : undefined,
  ]);
  const count = hits?.count ?? 0;
  const findTiers = async (depth: number): Promise<Hits[]> =>
    (depth === pager.depth && foundMeanwhile) || (pager.needsRanking(count) ? finder.find(plan.tiers(), depth) : []);
  return { count, rankTo: async (depth) => byTier([...(await findTiers(depth)), hits], depth) };
}

async function byKey(finder: HitFinder, plan: Plan, pager: Pager, sort: KeyedSort): Promise<Ranking> {
  const sorter = new Sorter(finder, plan.hits, sort);
  const all = await sorter.sortAtOnce(pager.depth);
  return {
    count: all?.count ?? (await finder.count(plan.hits, SEARCH_TOTAL_CAP + 1)),
    rankTo: async (depth) => (all && depth === pager.depth ? all.ranks : sorter.sortByBuckets(depth)),
  };
}

export async function listHits(finder: HitFinder, plan: Plan, query: ListingQuery): Promise<Listed> {
  const { sort = 'relevance' } = query;
  const pager = new Pager(query);
  const { count, rankTo } = await (sort === 'relevance'
    ? byRelevance(finder, plan, pager)
    : byKey(finder, plan, pager, sort));
  if (count === 0) return { keys: [], total: 0, totalIsCapped: false };
  const total = Math.min(count, SEARCH_TOTAL_CAP);
  let cut = pager.cut(await rankTo(pager.depth), pager.depth, total);
  if (cut.isShort) cut = pager.cut(await rankTo(total), total, total);
  return { keys: cut.keys, total, totalIsCapped: count > total, next: cut.next };
}
