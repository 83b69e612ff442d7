import { SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { ListingQuery } from '../../contract/schemas/search';
import { countTokens } from '../textIndex/match';
import { type HitFinder, type Hits, placesOf } from './hits';
import { Pager, type Rank } from './pager';
import type { Plan } from './plan';
import { sortMatches, sortPlaces } from './sorting';

/** One page of hits, as item keys. */
export interface Listed {
  keys: number[];
  total: number;
  totalIsCapped: boolean;
  next?: string;
}

/** A longer query seldom has two hits, and ranking it costs three times what counting does. */
const MOST_TOKENS_RANKED_MEANWHILE = 60;

/** The first `depth` hits of lists laid end to end. Each comes once, where its best list has it. */
function byTier(lists: readonly (Hits | undefined)[], depth: number): Rank[] {
  const ranks = new Map<number, Rank>();
  for (const [tier, hits] of lists.entries()) {
    for (const place of placesOf(hits, depth)) if (!ranks.has(place)) ranks.set(place, [String(tier), place]);
  }
  return [...ranks.values()].slice(0, depth);
}

export async function listHits(finder: HitFinder, plan: Plan, query: ListingQuery): Promise<Listed> {
  const { sort = 'relevance' } = query;
  const pager = new Pager(query);
  // PostgreSQL ranks on a second connection while it counts. SQLite counts first, since a lone hit needs no ranking.
  const ranksMeanwhile =
    finder.database.engine === 'postgres' &&
    sort === 'relevance' &&
    countTokens(plan.hits) <= MOST_TOKENS_RANKED_MEANWHILE;
  const [[hits], tiersFoundMeanwhile] = await Promise.all([
    finder.find([plan.hits], SEARCH_TOTAL_CAP + 1),
    ranksMeanwhile ? finder.find(plan.tiers, pager.depth) : undefined,
  ]);
  const total = Math.min(hits?.count ?? 0, SEARCH_TOTAL_CAP);
  const totalIsCapped = hits?.count !== total;

  async function rank(depth: number, tiers?: Hits[]): Promise<Rank[]> {
    if (total === 0 || !pager.needsRanking(total)) return byTier([hits], depth);
    if (sort === 'relevance') return byTier([...(tiers ?? (await finder.find(plan.tiers, depth))), hits], depth);
    return totalIsCapped
      ? sortMatches(finder, plan.hits, sort, depth)
      : sortPlaces(finder.database, placesOf(hits), sort, depth);
  }

  let cut = pager.cut(await rank(pager.depth, tiersFoundMeanwhile), pager.depth, total);
  if (cut.isShort) cut = pager.cut(await rank(total), total, total);
  return { keys: cut.keys, total, totalIsCapped, next: cut.next };
}
