import { MAX_LENGTH } from '../../contract/rules/limits';
import type { SearchField } from '../../contract/rules/vocabulary';
import { exactForm } from './folding';
import type { Match } from './match';

// A token is a letter for its kind, a letter for its field, then text. Its only ASCII characters are lower-case
// letters, digits and "_", so that neither engine splits it or finds query syntax in it.

export type Field = Exclude<SearchField, 'all'>;

const FIELD_LETTERS: Record<Field, string> = {
  title: 't',
  author: 'a',
  publisher: 'p',
  isbn: 'i',
  subject: 'u',
  series: 's',
};

/** No query is longer, even after folding has spelled out its ligatures. */
const LONGEST_TEXT = 2 * MAX_LENGTH.query;

/**
 * A search for tokens by their start must merge the entries of them all, which for "t" or "the s" is a large part of
 * the catalogue. So a field's starts of these lengths are tokens of their own, its leads.
 */
const LEAD_LENGTHS: Record<Field, readonly number[]> = {
  title: [1, 2, 3, 5],
  author: [1, 2, 3],
  publisher: [1, 2, 3],
  isbn: [3, 4, 5],
  subject: [1],
  series: [1],
};

function firstCharacters(text: string, length: number): string {
  return text.length <= length ? text : text.slice(0, length).toWellFormed();
}

/** A word also has a token for `all`, since one look-up is several times as quick as one in each field. */
export function wordToken(field: SearchField, term: string): string {
  return `w${field === 'all' ? '_' : FIELD_LETTERS[field]}${firstCharacters(term, LONGEST_TEXT)}`;
}

/** A whole field, folded. */
export function wholeToken(field: Field, spelling: string): string {
  return `s${FIELD_LETTERS[field]}${firstCharacters(spelling, LONGEST_TEXT).replaceAll(' ', '_')}`;
}

function leadToken(field: Field, spelling: string, length: number): string {
  return `l${FIELD_LETTERS[field]}${firstCharacters(spelling, length).replaceAll(' ', '_')}`;
}

/** Each with a space before it. */
export function leadTokens(field: Field, spelling: string): string {
  let tokens = '';
  for (const length of LEAD_LENGTHS[field])
    if (length <= spelling.length) tokens += ` ${leadToken(field, spelling, length)}`;
  return tokens;
}

export function startingWith(field: Field, spelling: string): Match {
  if (LEAD_LENGTHS[field].includes(spelling.length)) return leadToken(field, spelling, spelling.length);
  return { startingWith: wholeToken(field, spelling) };
}

/** A whole field, as exact mode compares it. */
export function exactToken(field: Field, text: string): string {
  const form = exactForm(field === 'author' ? text.replaceAll(',', '') : text);
  const escaped = firstCharacters(form, LONGEST_TEXT).replace(
    /[^a-z\d\x80-\uffff]/g,
    (sign) => `_${sign.charCodeAt(0).toString(16).padStart(2, '0')}`,
  );
  return `x${FIELD_LETTERS[field]}${escaped}`;
}
