import { formatOf } from '../../contract/rules/format';
import { PAGE_SIZE } from '../../contract/rules/limits';
import type { CatalogItem, ItemDetail, SearchRow } from '../../contract/schemas/catalogue';
import { haveSameTitle } from '../catalogue/identity';
import type { Database } from '../db/database';
import { keyAt } from '../textIndex/entry';
import { nameOrders } from '../textIndex/nameOrders';
import { volumeNumbers } from '../textIndex/seriesNumber';
import { seriesKey } from '../textIndex/sortKeys';
import { spellingsOf } from '../textIndex/words';
import { underHeading } from './browse';
import { HitFinder } from './hits';
import { readRows } from './rows';
import { Sorter } from './sorting';

const MOST_EDITIONS_READ = 100;
/** A longer series is a publisher's imprint, which has no reading order. */
const LONGEST_SERIES = 2000;

function nameForms(name = ''): string[] {
  return nameOrders(name).flatMap(spellingsOf);
}

function haveSameAuthor(a: CatalogItem, b: CatalogItem): boolean {
  return nameForms(a.authors[0]).some((form) => nameForms(b.authors[0]).includes(form));
}

/** Undefined unless it is a numbered volume. */
function volumeKey({ series }: CatalogItem): string | undefined {
  return series && volumeNumbers(series.number).length > 0 ? seriesKey(series) : undefined;
}

/** The volumes of a comic often share one title. */
function areOtherVolumes(a: CatalogItem, b: CatalogItem): boolean {
  const [volume, other] = [volumeKey(a), volumeKey(b)];
  return a.series?.name === b.series?.name && volume !== undefined && other !== undefined && volume !== other;
}

async function otherEditions(finder: HitFinder, item: CatalogItem): Promise<SearchRow[]> {
  const [author] = item.authors;
  if (!author) return [];
  const match = { all: [underHeading('title', item.title), underHeading('author', author)] };
  const [hits] = await finder.find([match], MOST_EDITIONS_READ);
  if (!hits || hits.count < 2) return [];
  const rows = await readRows(finder, hits.places().map(keyAt));
  return rows
    .filter((row) => row.id !== item.id && haveSameTitle(item, row) && haveSameAuthor(item, row))
    .filter((row) => !areOtherVolumes(item, row))
    .slice(0, PAGE_SIZE);
}

/** The lowest number above this one, in the edition most like it. */
async function nextInSeries(finder: HitFinder, item: CatalogItem): Promise<SearchRow | undefined> {
  const own = volumeKey(item);
  if (!item.series || !own) return undefined;
  const sorter = new Sorter(finder, underHeading('series', item.series.name), 'series');
  const ranks = (await sorter.sortAtOnce(LONGEST_SERIES, LONGEST_SERIES))?.ranks ?? [];
  const [nextKey] = ranks.find(([key]) => key > own) ?? [];
  const keys = ranks.filter(([key]) => key === nextKey).map(([, place]) => keyAt(place));
  const editions = (await readRows(finder, keys.slice(0, PAGE_SIZE))).filter(volumeKey);
  const likeness = (row: SearchRow): number =>
    4 * Number(haveSameAuthor(item, row)) +
    2 * Number(row.language === item.language) +
    Number(formatOf(row) === formatOf(item));
  return editions.sort((a, b) => likeness(b) - likeness(a))[0];
}

export async function findRelated(
  database: Database,
  item: CatalogItem,
): Promise<Pick<ItemDetail, 'otherEditions' | 'nextInSeries'>> {
  const finder = HitFinder.unfiltered(database);
  const [editions, next] = await Promise.all([otherEditions(finder, item), nextInSeries(finder, item)]);
  return { otherEditions: editions, nextInSeries: next };
}
