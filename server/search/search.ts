import { sql } from 'kysely';

import { SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { SearchRow } from '../../contract/schemas/catalogue';
import type { SearchQuery, SearchResults } from '../../contract/schemas/search';
import { toCatalogItem } from '../catalogue/items';
import { sqlList } from '../db/bulk';
import type { ItemRow } from '../db/catalogueTables';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { countTokens } from '../textIndex/match';
import { HitFinder, type Hits } from './hits';
import { Pager } from './pager';
import { planSearch } from './plan';
import { suggestSpelling } from './suggest';

export type LocalResults = Omit<SearchResults, 'partial' | 'unreachableLibraryIds'>;

/** A longer query seldom has two hits, and ranking it costs three times what counting does. */
const MOST_TOKENS_RANKED_MEANWHILE = 36;

async function readRows(database: Database, keys: number[], { atLibraries }: HitFinder): Promise<SearchRow[]> {
  if (keys.length === 0) return [];
  const { rows } = await sql<Omit<ItemRow, 'entry'> & { availableCopies: number; totalCopies: number }>`${PREPARED}
    select items.key, id, title, subtitle, authors, publisher, year, isbn, type, "coverUrl",
      count(status) as "totalCopies", count(*) filter (where status = 'available') as "availableCopies"
    from items left join copies on "itemKey" = items.key ${atLibraries}
    where items.key in ${sqlList(database.engine, 'bigint', keys)} group by items.key
  `.execute(database.read);
  return rows
    .sort((a, b) => keys.indexOf(a.key) - keys.indexOf(b.key))
    .map((row) => ({ ...toCatalogItem(row), availableCopies: row.availableCopies, totalCopies: row.totalCopies }));
}

export async function search(database: Database, query: SearchQuery): Promise<LocalResults> {
  const { page } = query;
  const pager = new Pager(query);
  const nothing = { items: [], page, total: 0, totalIsCapped: false };
  const plan = planSearch(query);
  if (!plan) return nothing;
  const finder = await HitFinder.within(database, query);
  const findTiers = async (depth: number): Promise<Hits[]> =>
    plan.tiers.length > 0 ? finder.find(plan.tiers, depth) : [];
  const tokens = countTokens(plan.hits);
  // PostgreSQL ranks on a second connection while it counts. SQLite counts first, since a lone hit needs no ranking.
  const ranksMeanwhile = database.engine === 'postgres' && tokens <= MOST_TOKENS_RANKED_MEANWHILE;
  const [[hits], tiersFoundMeanwhile] = await Promise.all([
    finder.find([plan.hits], SEARCH_TOTAL_CAP + 1),
    ranksMeanwhile ? findTiers(pager.depth) : undefined,
  ]);
  if (!hits?.count) return { ...nothing, suggestion: await suggestSpelling(database, finder, query, tokens) };

  const total = Math.min(hits.count, SEARCH_TOTAL_CAP);
  const tiers = tiersFoundMeanwhile ?? (pager.needsRanking(total) ? await findTiers(pager.depth) : []);
  let cut = pager.cut([...tiers, hits], pager.depth, total);
  if (cut.isShort) cut = pager.cut([...(await findTiers(total)), hits], total, total);
  const items = await readRows(database, cut.keys, finder);
  return { items, page, total, totalIsCapped: hits.count > total, next: cut.next };
}
