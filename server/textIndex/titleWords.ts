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

const LARGEST_SIZE = 9;

/** Stands for the titles whose main part has this many words that are not small. */
export function sizeToken(size: number): string {
  return `n${Math.min(size, LARGEST_SIZE)}`;
}

export function sizeOf(title: string): number {
  return wordsOf(splitTitle(title)[0]).filter((word) => !isSmall(word)).length;
}
