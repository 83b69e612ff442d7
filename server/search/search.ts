import { FEW_HITS } from '../../contract/rules/limits';
import type { SearchQuery, SearchResults } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import { countTokens } from '../textIndex/match';
import { findClosest } from './closest/closest';
import { HitFinder } from './hits';
import { Lexicon } from './lexicon';
import { listHits } from './listing';
import { planSearch, seeksIsbn } from './plan';
import { readRows } from './rows';
import { suggestSpelling } from './suggest';

export type LocalResults = Omit<SearchResults, 'partial' | 'unreachableLibraryIds'>;

export async function search(database: Database, query: SearchQuery): Promise<LocalResults> {
  const { page } = query;
  const plan = planSearch(query);
  if (!plan) return { items: [], page, total: 0, totalIsCapped: false };
  const finder = await HitFinder.within(database, query);
  const { keys, ...counts } = await listHits(finder, plan, query);
  const hasNoHits = counts.total === 0;
  const offersClosest = counts.total < FEW_HITS && page === 1 && !query.after && query.mode !== 'exact';
  if (seeksIsbn(query) || !(offersClosest || hasNoHits))
    return { items: await readRows(finder, keys), page, ...counts };

  const lexicon = new Lexicon(database);
  const closest = await findClosest(finder, lexicon, query, keys);
  const closestKeys = closest.map(({ key }) => key);
  const [items, closestRows, suggestion] = await Promise.all([
    readRows(finder, keys),
    offersClosest ? readRows(finder, closestKeys) : undefined,
    hasNoHits ? suggestSpelling(finder, { lexicon, closest }, query, countTokens(plan.hits)) : undefined,
  ]);
  return { items, page, ...counts, suggestion, closest: closestRows };
}
