import {
  MAX_AUTHORS,
  MAX_CONTRIBUTORS,
  MAX_COPIES_PER_TITLE,
  MAX_LENGTH,
  MAX_OTHER_TITLES,
  MAX_SUBJECTS,
} from '../../contract/rules/limits';
import { shortened, UNREADABLE } from '../plainText';
import type { CopyRecord, Details, TitleRecord } from './record';

/** These keep an item's tokens well inside PostgreSQL's 1 MB for one row of the text index. */
const MAX_ISBNS = 500;
const MAX_LIST_TEXT = 10_000;
const MAX_YEAR = 9999;

function textFault(what: string, text: string | undefined, maxLength: number): string | undefined {
  if (text === undefined) return undefined;
  if (text.length > maxLength) return `The ${what} is longer than ${maxLength} characters.`;
  return text.includes('\0') || !text.isWellFormed() ? `The ${what} holds a character that is not text.` : undefined;
}

function listFault(what: string, texts: readonly string[], maxCount: number, maxLength: number): string | undefined {
  if (texts.length > maxCount) return `There are more than ${maxCount} ${what}s.`;
  return texts.reduce<string | undefined>((fault, text) => fault ?? textFault(what, text, maxLength), undefined);
}

/** Why the record cannot be stored, if it cannot. */
export function recordFault(record: TitleRecord): string | undefined {
  const { controlNumber, title, subtitle, authors, publisher, year, isbns, coverUrl, otherScripts, copies } = record;
  if (!title.trim()) return 'There is no title.';
  if (copies && copies.length > MAX_COPIES_PER_TITLE) return `There are more than ${MAX_COPIES_PER_TITLE} copies.`;
  if (year !== undefined && Math.abs(year) > MAX_YEAR) return `${year} is not a year.`;
  return (
    textFault('control number', controlNumber, MAX_LENGTH.id) ??
    textFault('title', title, MAX_LENGTH.title) ??
    textFault('subtitle', subtitle, MAX_LENGTH.title) ??
    listFault('author', authors, MAX_AUTHORS, MAX_LENGTH.name) ??
    textFault('publisher', publisher, MAX_LENGTH.name) ??
    textFault('cover address', coverUrl, MAX_LENGTH.url) ??
    listFault('ISBN', isbns, MAX_ISBNS, MAX_LENGTH.id) ??
    textFault('list of authors', authors.join(), MAX_LIST_TEXT) ??
    textFault('text in other scripts', otherScripts && Object.values(otherScripts).join(), MAX_LIST_TEXT)
  );
}

export function copyFault({ barcode, callNo, location }: CopyRecord): string | undefined {
  return (
    textFault('barcode', barcode, MAX_LENGTH.id) ??
    textFault('call number', callNo, MAX_LENGTH.name) ??
    textFault('location', location, MAX_LENGTH.name)
  );
}

function fitted(text: string | undefined, maxLength: number = MAX_LENGTH.name): string | undefined {
  return text && !text.includes(UNREADABLE) ? shortened(text, maxLength) : undefined;
}

/** The first few that differ in more than case, from each other and from those `known`. */
function distinct(
  texts: readonly string[] = [],
  maxCount: number,
  known: readonly string[] = [],
): string[] | undefined {
  if (texts.length === 0) return undefined;
  const seen = known.map((text) => text.toLowerCase());
  const kept: string[] = [];
  for (const given of texts) {
    const text = fitted(given);
    if (!text || seen.includes(text.toLowerCase())) continue;
    seen.push(text.toLowerCase());
    if (kept.push(text) === maxCount) break;
  }
  return kept.length > 0 ? kept : undefined;
}

function fittedContributors(contributors: Details['contributors'] = []): Details['contributors'] {
  const kept: NonNullable<Details['contributors']> = [];
  for (const given of contributors) {
    const [name, role] = [fitted(given.name), fitted(given.role, MAX_LENGTH.id)];
    if (!name || !role || kept.some((other) => other.name === name && other.role === role)) continue;
    if (kept.push({ name, role }) === MAX_CONTRIBUTORS) break;
  }
  return kept.length > 0 ? kept : undefined;
}

/**
 * An import's details, cut to the limits that the staff API refuses beyond, and without what is garbled or repeated.
 * None of them is worth losing the title for. `titles` are the record's own, which its other titles need not repeat.
 */
export function withinLimits(details: Details, titles: readonly string[]): Details {
  const { format, language, audience, series, url } = details;
  const name = fitted(series?.name);
  const number = typeof series?.number === 'string' ? fitted(series.number, MAX_LENGTH.id) : series?.number;
  return {
    format,
    language,
    audience,
    edition: fitted(details.edition),
    series: name ? { name, number } : undefined,
    summary: fitted(details.summary, MAX_LENGTH.summary),
    subjects: distinct(details.subjects, MAX_SUBJECTS),
    contributors: fittedContributors(details.contributors),
    otherTitles: distinct(details.otherTitles, MAX_OTHER_TITLES, titles),
    url: fitted(url, MAX_LENGTH.url) === url ? url : undefined,
  };
}
