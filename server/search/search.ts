import { sql } from 'kysely';

import { PAGE_SIZE, SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { SearchQuery, SearchResults, SearchRow } from '../../contract/schemas/search';
import { toCatalogItem } from '../catalogue/items';
import { sqlList } from '../db/bulk';
import type { ItemRow } from '../db/catalogueTables';
import type { Database } from '../db/database';
import { PREPARED } from '../db/preparing';
import { atLibraries, HitFinder, type Hits } from './hits';
import { planSearch } from './plan';
import { suggestSpelling } from './suggest';

export type LocalResults = Omit<SearchResults, 'partial' | 'unreachableLibraryIds'>;

/** Each item comes once, where its best list has it. Every page cuts the same order, so none repeats or drops a row. */
function keysOfPage(lists: readonly Hits[], page: number): number[] {
  const end = Math.min(page * PAGE_SIZE, SEARCH_TOTAL_CAP);
  const ranked = new Set(lists.flatMap(({ keys }) => keys?.split(',', end) ?? []));
  return [...ranked].slice((page - 1) * PAGE_SIZE, end).map(Number);
}

async function readRows(database: Database, keys: number[], libraryIds: string[]): Promise<SearchRow[]> {
  if (keys.length === 0) return [];
  const { rows } = await sql<Omit<ItemRow, 'entry'> & { availableCopies: number; totalCopies: number }>`${PREPARED}
    select items.key, id, title, subtitle, authors, publisher, year, isbn, type, "coverUrl",
      count(status) as "totalCopies", count(*) filter (where status = 'available') as "availableCopies"
    from items left join copies on "itemKey" = items.key ${atLibraries(database, libraryIds)}
    where items.key in ${sqlList(database.engine, 'bigint', keys)} group by items.key
  `.execute(database.read);
  return rows
    .sort((a, b) => keys.indexOf(a.key) - keys.indexOf(b.key))
    .map((row) => ({ ...toCatalogItem(row), availableCopies: row.availableCopies, totalCopies: row.totalCopies }));
}

export async function search(database: Database, query: SearchQuery): Promise<LocalResults> {
  const { page, libraryIds } = query;
  const nothing = { items: [], page, total: 0, totalIsCapped: false };
  const plan = planSearch(query);
  if (!plan) return nothing;
  const finder = await HitFinder.within(database, query);
  const findTiers = async (): Promise<Hits[]> =>
    plan.tiers.length > 0 ? finder.find(plan.tiers, Math.min(page * PAGE_SIZE, SEARCH_TOTAL_CAP)) : [];
  // PostgreSQL ranks on a second connection while it counts. SQLite counts first, since a lone hit needs no ranking.
  const [[hits], tiersFoundMeanwhile] = await Promise.all([
    finder.find([plan.hits], SEARCH_TOTAL_CAP + 1),
    database.engine === 'postgres' ? findTiers() : undefined,
  ]);
  if (!hits?.count) return { ...nothing, suggestion: await suggestSpelling(database, finder, query) };

  const total = Math.min(hits.count, SEARCH_TOTAL_CAP);
  const needsRanking = total > 1 && (page - 1) * PAGE_SIZE < total;
  const tiers = tiersFoundMeanwhile ?? (needsRanking ? await findTiers() : []);
  const items = await readRows(database, keysOfPage([...tiers, hits], page), libraryIds);
  return { items, page, total, totalIsCapped: hits.count > total };
}
