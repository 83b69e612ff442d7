import { SEARCH_TOTAL_CAP } from '../../contract/rules/limits';
import type { BrowseQuery, BrowseResults, CatalogueLanguage } from '../../contract/schemas/search';
import type { Database } from '../db/database';
import type { Match } from '../textIndex/match';
import { nameOrders } from '../textIndex/nameOrders';
import { facetTag, tagsStartingWith } from '../textIndex/tags';
import { exactToken, type Field, wholeToken } from '../textIndex/tokens';
import { spellingsOf } from '../textIndex/words';
import { EVERYTHING, HitFinder } from './hits';
import { listHits } from './listing';
import { unranked } from './plan';
import { readRows } from './rows';

const HEADINGS = ['author', 'subject', 'series'] as const;

/** Records differ in a heading's case, accents and name order. Its signs matter: "C++" is not "C". */
export function underHeading(field: Field, heading: string): Match {
  const [written = heading] = field === 'author' ? nameOrders(heading) : [];
  const spellings = /[+#]/.test(heading) ? [] : spellingsOf(written);
  return { any: [exactToken(field, written), ...spellings.map((spelling) => wholeToken(field, spelling))] };
}

export async function browse(database: Database, query: BrowseQuery): Promise<BrowseResults> {
  const headings = HEADINGS.flatMap((field) => (query[field] ? underHeading(field, query[field]) : []));
  const plan = unranked(headings.length > 0 ? { all: headings } : EVERYTHING);
  const sort = query.sort ?? (query.series ? 'series' : 'relevance');
  const finder = await HitFinder.within(database, query);
  const { keys, ...counts } = await listHits(finder, plan, { ...query, sort });
  return { items: await readRows(finder, keys), page: query.page, ...counts };
}

/** Commonest first. */
export async function listLanguages(database: Database): Promise<CatalogueLanguage[]> {
  const finder = HitFinder.unfiltered(database);
  const prefix = facetTag({});
  const tags = await tagsStartingWith(database.read, prefix);
  const languages = await Promise.all(
    tags.map(async (tag) => ({ code: tag.slice(prefix.length), titles: await finder.count(tag, SEARCH_TOTAL_CAP) })),
  );
  return languages.filter(({ titles }) => titles > 0).sort((a, b) => b.titles - a.titles);
}
