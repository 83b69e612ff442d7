import type { Series } from '../../contract/schemas/catalogue';
import type { ItemRow, SortKeysRow } from '../db/catalogueTables';
import { volumeNumbers } from './seriesNumber';
import { spellingsOf } from './words';

// A title's place in each order is a text, compared by its bytes. Its start also puts the title in a bucket, and in a
// finer one within that. Buckets are tokens that sort as their keys do, so a long list is sorted a bucket at a time.

export type KeyedSort = Exclude<keyof SortKeysRow, 'key'>;

const SORT_LETTERS: Record<KeyedSort, string> = { newest: 'n', title: 't', series: 's' };

/** The key of a title with no year, or in no series. */
const LAST = '\u{10ffff}';
const LONGEST_KEY = 80;

/** Shelves ignore these at the start of a title. "Die" is an article only in German. */
const ARTICLES: Record<string, RegExp | undefined> = {
  es: /^(el|la|los|las|un|una) /i,
  fr: /^((le|la|les|un|une) |l['’])/i,
  de: /^(der|die|das|ein|eine) /i,
  it: /^((il|lo|la|i|gli|le|un|una) |l['’])/i,
  pt: /^(o|a|os|as|um|uma) /i,
};
const ENGLISH_ARTICLE = /^(the|an?) /i;

/** With their length first, 2 sorts before 10. */
function sortableDigits(digits: string): string {
  const bare = digits.replace(/^0+(?=\d)/, '');
  return `${Math.min(bare.length, 9)}${bare}`;
}

function filingForm(text: string, article = ENGLISH_ARTICLE): string {
  const spelling = spellingsOf(text.replace(article, ''))[0] ?? '';
  return spelling.slice(0, LONGEST_KEY).toWellFormed().replace(/\d+/g, sortableDigits);
}

/** Two spaces end the name, so that it sorts before any longer one. Volumes with no number come last, oldest first. */
export function seriesKey({ name, number }: Series, year: number | null = null): string {
  const parts = volumeNumbers(number).slice(0, 3);
  const volume = parts.map((part) => part.toFixed(3).replace(/^\d+/, sortableDigits)).join(' ');
  return `${filingForm(name)}  ${volume || `z${year ?? 'z'}`}`;
}

export function sortKeysOf({ key, title, subtitle, year, language, series }: ItemRow): SortKeysRow {
  return {
    key,
    newest: year === null ? LAST : String(9999 - year).padStart(5, '0'),
    title: filingForm(subtitle ? `${title} ${subtitle}` : title, ARTICLES[language ?? '']),
    series: series === null ? LAST : seriesKey(JSON.parse(series) as Series, year),
  };
}

/** Beyond ASCII, the characters of each stretch of Unicode share a bucket. */
function bucketLetter(character = ' '): string {
  const code = character.codePointAt(0) ?? 0;
  if (character === ' ') return '0';
  return code < 0x80 ? character : String.fromCharCode(Math.max(0x100, Math.min(code, 0xffff) & ~0x3ff));
}

/** What every bucket's token at one depth of an order starts with. */
export function bucketPrefix(sort: KeyedSort, depth: 0 | 1): string {
  return `o${SORT_LETTERS[sort]}${depth}`;
}

/** Marks a bucket whose titles all have the same key. */
export const ALL_TIED = '_';

export function bucketsOf(sort: KeyedSort, key: string): [coarse: string, fine: string] {
  const named = (coarse: string, fine: string): [string, string] => [
    `${bucketPrefix(sort, 0)}${coarse}`,
    `${bucketPrefix(sort, 1)}${coarse}${fine}`,
  ];
  if (key === LAST) return named('\ufffd', ALL_TIED);
  if (sort === 'newest') return named(key.slice(0, -1), `${key.slice(-1)}${ALL_TIED}`);
  const [first, second] = key;
  const coarse = bucketLetter(first);
  // Where first characters share a bucket, the second says nothing of the order.
  return named(coarse, coarse <= 'z' ? bucketLetter(second) : '0');
}
