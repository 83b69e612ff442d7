import { toIsbn13 } from '../../contract/rules/isbn';
import type { SruSettings } from '../../contract/schemas/libraries';
import type { SearchQuery } from '../../contract/schemas/search';
import type { RemoteRecord } from './remoteRecords';

/** Koha's names, which most servers share. */
const DEFAULT_INDEXES = {
  all: 'cql.serverChoice',
  title: 'dc.title',
  author: 'dc.creator',
  publisher: 'dc.publisher',
  isbn: 'bath.isbn',
  subject: 'dc.subject',
  // Servers share no index for series, and the local search narrows what this one finds.
  series: 'cql.serverChoice',
};

/** Escaping any character but these five is an error in CQL. */
function escaped(term: string): string {
  return term.replace(/[\\"*?^]/g, '\\$&');
}

/** Servers find nothing when a "word" is only punctuation. */
function wordsOf(text: string): string[] {
  return text
    .normalize('NFC')
    .split(/[\s\p{Cc}]+/u)
    .filter((word) => /[\p{L}\p{N}]/u.test(word));
}

/** Older records hold only the ten-digit form. Each form is a query of its own, since Evergreen reads `or` as `and`. */
function isbnQueries(index: string, isbn13: string): string[] {
  const stem = isbn13.slice(3, 12);
  const isbn10 = [...'0123456789X'].map((check) => stem + check).filter((isbn) => toIsbn13(isbn) === isbn13);
  return [isbn13, ...isbn10].map((isbn) => `${index} = "${isbn}"`);
}

export interface RemoteQuery {
  /** Together they find at least the titles that the search should; the local search then applies the mode's own rule. */
  broad: string[];
  /** Wordings of a query closer to the mode, for when `broad` has more hits than are fetched. A server may know none. */
  narrow: string[];
}

/** Undefined when the search holds nothing that a server could look for. */
export function searchQuery({ query, field, mode }: SearchQuery, { indexes }: SruSettings): RemoteQuery | undefined {
  const index = { ...DEFAULT_INDEXES, ...indexes };
  const isbn = toIsbn13(query);
  if (isbn && (field === 'isbn' || field === 'all')) return { broad: isbnQueries(index.isbn, isbn), narrow: [] };

  const words = wordsOf(field === 'isbn' ? query.replace(/[\s-]/g, '') : query);
  if (words.length === 0) return undefined;
  const anyEnding = mode === 'startsWith' ? '*' : '';
  const broad = [`${index[field]} all "${escaped(words.join(' '))}${anyEnding}"`];
  if (mode === 'keyword' || field === 'isbn') return { broad, narrow: [] };

  const narrowIndex = index[field === 'all' ? 'title' : field];
  const phrase = escaped(query.replace(/[\s\p{Cc}]+/gu, ' '));
  if (mode === 'startsWith') return { broad, narrow: [`${narrowIndex} = "^${phrase}*"`] };
  // CQL 1.2 renamed `exact` to `==`. Evergreen fails on the new name, and Zebra finds nothing by the old.
  return { broad, narrow: ['==', 'exact'].map((relation) => `${narrowIndex} ${relation} "${phrase}"`) };
}

/** Ways to find one record again, the surest first. Servers differ on ids, so that index has no default. */
export function recordQueries(record: RemoteRecord, { indexes }: SruSettings): string[] {
  const {
    controlNumber,
    title,
    authors: [author],
    isbns: [isbn],
  } = record;
  if (indexes?.id) return [`${indexes.id} = "${escaped(controlNumber)}"`];
  const index = { ...DEFAULT_INDEXES, ...indexes };
  // What follows a full stop or a comma may be a volume's number or a forename, which not every server indexes.
  const leadingWords = (text: string): string => escaped(wordsOf(text.split(/[.,] /)[0] ?? '').join(' '));
  const byTitle = `${index.title} all "${leadingWords(title)}"`;
  return [
    ...(isbn ? isbnQueries(index.isbn, isbn) : []),
    ...(author ? [`${byTitle} and ${index.author} all "${leadingWords(author)}"`] : []),
    byTitle,
  ];
}
