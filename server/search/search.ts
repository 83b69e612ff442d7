import { FEW_HITS } from '../../contract/rules/limits';
import type { SearchQuery, SearchResults } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import { countTokens, type Match } from '../textIndex/match';
import { findClosest } from './closest/closest';
import { estimateCommonness } from './commonness';
import { HitFinder, isFiltered } from './hits';
import { Lexicon } from './lexicon';
import { listHits } from './listing';
import { planSearch, seeksIsbn } from './plan';
import { readRows } from './rows';
import { suggestSpelling } from './suggest';

export type LocalResults = Omit<SearchResults, 'partial' | 'unreachableLibraryIds'>;

async function isHeldAnywhere(database: Database, match: Match): Promise<boolean> {
  return (await HitFinder.unfiltered(database).count(match, 1)) > 0;
}

export async function search(database: Database, query: SearchQuery): Promise<LocalResults> {
  const { page } = query;
  if (query.mode === 'keyword') await estimateCommonness(database, query.query);
  const plan = planSearch(query);
  if (!plan) return { items: [], page, total: 0, totalIsCapped: false };
  const finder = await HitFinder.within(database, query);
  const { keys, ...counts } = await listHits(finder, plan, query);
  const results = { items: await readRows(finder, keys), page, ...counts };
  if (counts.total >= FEW_HITS || seeksIsbn(query)) return results;

  const isHeld = counts.total > 0 || (isFiltered(query) && (await isHeldAnywhere(database, plan.hits)));
  const offersClosest = page === 1 && !query.after && query.mode !== 'exact';
  if (isHeld && !offersClosest) return results;

  const lexicon = new Lexicon(database);
  const near = await findClosest(finder, lexicon, { question: query, hitKeys: keys, hits: results.items, isHeld });
  const nearKeys = near.map(({ key }) => key);
  const [closest, suggestion] = await Promise.all([
    offersClosest ? readRows(finder, nearKeys) : undefined,
    isHeld ? undefined : suggestSpelling(finder, { lexicon, closest: near }, query, countTokens(plan.hits)),
  ]);
  return { ...results, suggestion, closest };
}
