import { hash } from 'node:crypto';

import type { Match } from '../textIndex/match';
import { nameOrders } from '../textIndex/nameOrders';
import { wholeToken } from '../textIndex/tokens';
import { spellingsOf } from '../textIndex/words';
import { type Description, STAFF_SOURCE, type TitleRecord } from './record';

const FIT_FOR_AN_ADDRESS = /^[\w-]{1,60}$/;

function shortHash(text: string, length: number): string {
  return hash('sha256', text).slice(0, length);
}

function plain(text = ''): string {
  return spellingsOf(text)[0]?.replaceAll(' ', '') ?? text;
}

/** A record without a control number is known by its description. */
export function controlNumberOf(record: TitleRecord): string {
  if (record.controlNumber) return record.controlNumber;
  const { title, subtitle, authors, publisher, year, isbns, type } = record;
  const names = [title, subtitle, publisher, ...authors].map((text = '') => text.normalize().toLowerCase());
  return `~${shortHash(JSON.stringify([names, year, isbns[0], type]), 24)}`;
}

/** Makes the ids of a source's new items. The same record gets the same id in any database. */
export function idMaker(source: string): (controlNumber: string) => string {
  if (source === STAFF_SOURCE) return (controlNumber) => controlNumber;
  const prefix = shortHash(source, 6);
  return (number) => (FIT_FOR_AN_ADDRESS.test(number) ? `${prefix}-${number}` : `${prefix}_${shortHash(number, 20)}`);
}

export function haveSameTitle(a: Description, b: Description): boolean {
  if (plain(a.title + (a.subtitle ?? '')) === plain(b.title + (b.subtitle ?? ''))) return true;
  return (!a.subtitle || !b.subtitle) && plain(a.title) === plain(b.title);
}

function shareAnIsbn(a: Description, b: Description): boolean {
  return a.isbns.some((isbn) => b.isbns.includes(isbn));
}

export function shareAnAuthor(a: Description, b: Description): boolean {
  return a.authors.some((author) => b.authors.includes(author));
}

/** A loose test, for whether a changed record is a correction of what it was. */
export function isSameWork(a: Description, b: Description): boolean {
  return a.title === b.title || shareAnIsbn(a, b) || haveSameTitle(a, b);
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
