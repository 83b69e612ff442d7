import { toIsbn13 } from '../../contract/rules/isbn';
import { withPlainDigits } from '../../contract/rules/typedNumber';
import type { SearchQuery } from '../../contract/schemas/search';
import { allOf, type Match } from '../textIndex/match';
import { isSmall } from '../textIndex/titleWords';
import { exactToken, type Field, startingWith, wholeToken, wordToken } from '../textIndex/tokens';
import { chunksOf, spellingsOf, termsToSeek } from '../textIndex/words';
import { commonnessOf } from './commonness';

export type Question = Pick<SearchQuery, 'query' | 'field' | 'mode'>;

export interface Plan {
  hits: Match;
  /** Kinds of hit that come before the rest, best first. Most searches have too few hits to need them. */
  tiers(): Match[];
}

const NAMING_FIELDS = ['title', 'author', 'publisher'] as const;

/** Each term costs a look-up. Unspaced text has one for each character, and folding turns ㌀ into four. */
const MOST_TERMS = 32;

/** People leave these out when they type a title. */
const ARTICLES = ['the', 'a', 'an'];

/** The fields that are compared whole, or by their start. */
function textFieldsOf({ field }: Question): readonly Field[] {
  if (field === 'all') return NAMING_FIELDS;
  return field === 'isbn' ? [] : [field];
}

function isbnMatches({ query, field, mode }: Question): Match[] {
  if ((field !== 'all' && field !== 'isbn') || !/\p{N}/u.test(query)) return [];
  const typed = withPlainDigits(query.normalize('NFKC')).replace(/^isbn(-1[03])?:?/i, '');
  const isbn = toIsbn13(typed);
  const whole = isbn ? [wholeToken('isbn', isbn)] : [];
  const digits = typed.replace(/[\s\p{Pd}]/gu, '');
  if (mode !== 'startsWith' || !/^\d{1,12}$/.test(digits)) return whole;
  // An ISBN-10 is the same as its ISBN-13 after the 978, but for the check digit.
  const asTyped = digits.length < 3 ? ['978', '979'].filter((prefix) => prefix.startsWith(digits)) : [digits];
  const starts = digits.length < 10 ? [...asTyped, `978${digits}`] : asTyped;
  return [...whole, ...starts.map((start) => startingWith('isbn', start))];
}

/** A number that is nearly an ISBN is another book's, so nothing is close to one. */
export function seeksIsbn({ query, field }: Question): boolean {
  return (
    field === 'isbn' ||
    /^(isbn\D{0,2}(1[03]:)?)?[\s\p{Pd}]*(\d[\s\p{Pd}]*){9,}x?$/iu.test(withPlainDigits(query.normalize('NFKC')))
  );
}

/** A word between spaces, as the terms for each way of reading it: joined, or apart at its punctuation. */
type Word = string[][];

/** At most `count` of the list, spread evenly from its last to its first. */
function spread<Value>(list: Value[], count: number): Value[] {
  if (list.length <= count) return list;
  const step = (list.length - 1) / Math.max(count - 1, 1);
  return Array.from({ length: count }, (_, at) => list.at(-1 - Math.round(at * step)) as Value);
}

function countTerms(words: readonly Word[]): number {
  const terms = new Set<string>();
  for (const readings of words) for (const reading of readings) for (const term of reading) terms.add(term);
  return terms.size;
}

/** With too many terms, some are dropped from the longest words, and then whole words. That can only add hits. */
function wordsToSeek(query: string): Word[] {
  const words = chunksOf(query).map((parts) => [
    termsToSeek(parts.join('')),
    ...(parts.length > 1 ? [parts.flatMap(termsToSeek)] : []),
  ]);
  if (countTerms(words) <= MOST_TERMS) return words;
  let sought = words;
  for (let most = MOST_TERMS; most > 0 && countTerms(sought) > MOST_TERMS; most--) {
    sought = words.map((readings) => readings.map((terms) => spread(terms, most)));
  }
  return countTerms(sought) > MOST_TERMS ? spread(sought, MOST_TERMS / 2) : sought;
}

function holding(readings: Word, field: Question['field']): Match {
  return { any: readings.map((terms) => ({ all: terms.map((term) => wordToken(field, term)) })) };
}

function everyWord(words: readonly Word[], field: Question['field']): Match {
  const held = (word: Word): Match => holding(word, field);
  const small = words.filter((readings) => readings.every((terms) => terms.every(isSmall)));
  const others = words.filter((word) => !small.includes(word));
  const commonness = ([terms = []]: Word): number => commonnessOf(terms.join(''));
  return allOf(others.sort((a, b) => commonness(a) - commonness(b)).map(held), small.map(held));
}

function wholeField(spellings: readonly string[], fields: readonly Field[]): Match {
  const whole = spellings.flatMap((spelling) => fields.map((field) => wholeToken(field, spelling)));
  if (!fields.includes('title')) return { any: whole };
  return { any: [...whole, ...ARTICLES.map((article) => wholeToken('title', `${article} ${spellings[0]}`))] };
}

export function unranked(hits: Match): Plan {
  return { hits, tiers: () => [] };
}

/** What to ask the text index. Undefined when nothing could match. */
export function planSearch(question: Question): Plan | undefined {
  const { query, mode } = question;
  const fields = textFieldsOf(question);
  const isbns = isbnMatches(question);
  if (fields.length === 0) return isbns.length > 0 ? unranked({ any: isbns }) : undefined;

  const spellings = spellingsOf(query);
  const exact = (): Match => ({ any: fields.map((field) => exactToken(field, query)) });
  // A query with no letter or digit, such as "?", can only mean a field that is just that.
  if (mode === 'exact' || spellings.length === 0) return unranked({ any: [exact(), ...isbns] });

  if (mode === 'startsWith') {
    const starts = spellings.flatMap((spelling) => fields.map((field) => startingWith(field, spelling)));
    const whole = spellings.flatMap((spelling) => fields.map((field) => wholeToken(field, spelling)));
    return { hits: { any: [...starts, ...isbns] }, tiers: () => [{ any: whole }] };
  }

  const words = wordsToSeek(query);
  function tiers(): Match[] {
    // With `everyWord` here, FTS5 would seek its first match before it saw how few items have such a field.
    const eachWord = words.map((word) => holding(word, question.field));
    return [
      ...(isbns.length > 0 ? [{ any: isbns }] : []),
      ...[exact(), wholeField(spellings, fields)].map((field) => ({ all: [field, ...eachWord] })),
      ...(fields.length > 1 ? [{ any: [everyWord(words, 'title'), everyWord(words, 'author')] }] : []),
    ];
  }
  return { hits: { any: [everyWord(words, question.field), ...isbns] }, tiers };
}
