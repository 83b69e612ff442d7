import type { SearchQuery, SearchResults } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import { countTokens } from '../textIndex/match';
import { HitFinder } from './hits';
import { listHits } from './listing';
import { planSearch } from './plan';
import { readRows } from './rows';
import { suggestSpelling } from './suggest';

export type LocalResults = Omit<SearchResults, 'partial' | 'unreachableLibraryIds'>;

export async function search(database: Database, query: SearchQuery): Promise<LocalResults> {
  const { page } = query;
  const plan = planSearch(query);
  if (!plan) return { items: [], page, total: 0, totalIsCapped: false };
  const finder = await HitFinder.within(database, query);
  const { keys, ...counts } = await listHits(finder, plan, query);
  const suggestion =
    counts.total === 0 ? await suggestSpelling(database, finder, query, countTokens(plan.hits)) : undefined;
  return { items: await readRows(finder, keys), page, ...counts, suggestion };
}
