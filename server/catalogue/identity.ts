import { hash } from 'node:crypto';

import type { Match } from '../textIndex/match';
import { nameOrders } from '../textIndex/nameOrders';
import { wholeToken } from '../textIndex/tokens';
import { spellingsOf } from '../textIndex/words';
import { type Description, type Listing, STAFF_SOURCE, type TitleRecord } from './record';
import type { SourceRecord, Title } from './title';

const URL_SAFE = /^[\w-]{1,60}$/;

function shortHash(text: string, length: number): string {
  return hash('sha256', text).slice(0, length);
}

function plain(text = ''): string {
  return spellingsOf(text)[0]?.replaceAll(' ', '') ?? text;
}

/** A record without a control number is known by its description. Empty if it has neither, or the number cannot be stored. */
export function controlNumberOf(listing: Listing): string {
  const given = 'deleted' in listing ? listing.deleted : listing.controlNumber;
  if (given) return given.includes('\0') ? '' : given;
  if (!('title' in listing)) return '';
  const { title, subtitle, authors, publisher, year, isbns, type } = listing;
  const names = [title, subtitle, publisher, ...authors].map((text = '') => text.normalize().toLowerCase());
  return `~${shortHash(JSON.stringify([names, year, isbns[0], type]), 24)}`;
}

/** Makes the ids of a source's new items. The same record gets the same id in any database. */
export function idMaker(source: string): (controlNumber: string) => string {
  if (source === STAFF_SOURCE) return (controlNumber) => controlNumber;
  const prefix = shortHash(source, 6);
  return (number) => (URL_SAFE.test(number) ? `${prefix}-${number}` : `${prefix}_${shortHash(number, 20)}`);
}

type Titled = Pick<Description, 'title' | 'subtitle'>;

export function haveSameTitle(a: Titled, b: Titled): boolean {
  if (plain(a.title + (a.subtitle ?? '')) === plain(b.title + (b.subtitle ?? ''))) return true;
  return (!a.subtitle || !b.subtitle) && plain(a.title) === plain(b.title);
}

function shareAnIsbn(a: Description, b: Description): boolean {
  return a.isbns.some((isbn) => b.isbns.includes(isbn));
}

/** False if either is empty, since a missing value proves no difference. */
function areDisjoint<Value>(some: readonly Value[], others: readonly Value[]): boolean {
  const set = new Set(some);
  return some.length > 0 && others.length > 0 && !others.some((value) => set.has(value));
}

function nameWords({ authors }: Description): string[] {
  return authors.flatMap((name) => spellingsOf(name)[0]?.split(' ') ?? []).filter((word) => word.length > 1);
}

/**
 * Whether a record that has a stored one's number is about something else, and so no correction of it. A shared ISBN
 * or barcode settles that it is not. Otherwise any one of title, identity and copies may change, but not two.
 */
export function isAnotherWork(
  { records, copies: storedCopies }: Title,
  { source, description: stored }: SourceRecord,
  record: TitleRecord,
  libraryOf = (code: string): string | undefined => code,
): boolean {
  if (shareAnIsbn(stored, record)) return false;
  const isRetitled = stored.title !== record.title && !haveSameTitle(stored, record);
  // Another source still describes this title, so a new name must not be put on it.
  if (isRetitled && records.some((other) => other.source !== source && other.source !== STAFF_SOURCE)) return true;
  const { copies = [] } = record;
  const storedBarcodes = storedCopies.flatMap(({ barcode }) => barcode ?? []);
  const barcodes = copies.flatMap(({ barcode }) => barcode ?? []);
  const hasOtherBarcodes = areDisjoint(storedBarcodes, barcodes);
  if (storedBarcodes.length > 0 && barcodes.length > 0 && !hasOtherBarcodes) return false;
  const storedLibraries = storedCopies.map(({ libraryId }) => libraryId);
  const changes = [
    isRetitled,
    areDisjoint(stored.isbns, record.isbns) || areDisjoint(nameWords(stored), nameWords(record)),
    hasOtherBarcodes ||
      areDisjoint(
        storedLibraries,
        copies.flatMap(({ library }) => libraryOf(library) ?? []),
      ),
  ];
  return changes.filter(Boolean).length >= 2;
}

function haveSameImprint(a: Description, b: Description): boolean {
  const [author, otherAuthor] = [a.authors[0], b.authors[0]];
  if (!author || !otherAuthor || !a.publisher || a.year === undefined) return false;
  return (
    a.year === b.year &&
    plain(a.publisher) === plain(b.publisher) &&
    [author, otherAuthor].some((name, at, both) =>
      nameOrders(name)
        .map(plain)
        .includes(plain(both[1 - at])),
    )
  );
}

/** An ISBN alone proves nothing, because the volumes of a set share one. */
export function isSameEdition(a: Description, b: Description): boolean {
  if (a.type !== b.type || !haveSameTitle(a, b)) return false;
  return a.isbns.length > 0 && b.isbns.length > 0 ? shareAnIsbn(a, b) : haveSameImprint(a, b);
}

/** Finds in the text index the few items that could be this edition. */
export function editionMatch({ title, authors, isbns }: Description): Match | undefined {
  const ways: Match[] = isbns.map((isbn) => wholeToken('isbn', isbn));
  const [titleSpelling] = spellingsOf(title);
  const [authorSpelling] = spellingsOf(authors[0] ?? '');
  if (titleSpelling && authorSpelling) {
    ways.push({ all: [wholeToken('title', titleSpelling), wholeToken('author', authorSpelling)] });
  }
  return ways.length > 0 ? { any: ways } : undefined;
}
