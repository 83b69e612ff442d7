import { wordsOf } from './words';

/** People drop, add and confuse these, so they say little about which title is meant. */
const SMALL_WORDS = new Set(
  `an and as at by for from in into of on or the to with
   de del du el la las le les los et der das und`.split(/\s+/),
);

export function isSmall(word: string): boolean {
  return SMALL_WORDS.has(word) || /^[a-z]$/.test(word);
}

/** The part that people remember, and what follows it in brackets or after a colon. */
export function splitTitle(title: string): [main: string, rest: string] {
  const at = title.search(/(?<=\S)(?: [(/[]| ?[:;] )/);
  return at < 0 ? [title, ''] : [title.slice(0, at), title.slice(at)];
}

const LONGEST_GIST = 40;

/** A title's gist is its main words run together, which is the same whatever small words and spaces are typed. */
export function gistToken(words: readonly string[]): string {
  const gist = words.filter((word) => !isSmall(word)).join('') || words.join('');
  return `g${gist.slice(0, LONGEST_GIST).toWellFormed()}`;
}

export function gistOf(title: string): string {
  return gistToken(wordsOf(splitTitle(title)[0]));
}
