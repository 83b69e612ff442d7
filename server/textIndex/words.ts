import { fold } from './folding';

const UNSPACED = String.raw`\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}\p{Script=Hangul}ー\p{Script=Thai}\p{Script=Lao}\p{Script=Khmer}\p{Script=Myanmar}`;
const HAS_UNSPACED = new RegExp(`[${UNSPACED}]`, 'u');
const ALL_UNSPACED = new RegExp(`^[${UNSPACED}]+$`, 'u');
const RUNS_BY_SCRIPT = new RegExp(`[${UNSPACED}]+|[^${UNSPACED}]+`, 'gu');
const LETTERS = /[\p{L}\p{N}][\p{L}\p{N}\p{M}]*/gu;
const INNER_PUNCTUATION = /[\p{L}\p{N}\p{M}][^\p{L}\p{N}\p{M}\s]+[\p{L}\p{N}\p{M}]/u;
const ONLY_PLAIN_WORDS = /^[a-z\d]+(?: [a-z\d]+)*$/;

/** The folded text between spaces, each as the words that its punctuation parts: "Spider-Man" is spider and man. */
export function chunksOf(text: string): string[][] {
  return fold(text)
    .split(/\s+/)
    .map((chunk): string[] => chunk.match(LETTERS) ?? [])
    .filter((parts) => parts.length > 0);
}

const SHORT_FORMS = /(?<=\s)&(?=\s)|(?<![\p{L}\p{N}])vol(?![\p{L}\p{N}])/gu;
const MAY_HAVE_SHORT_FORM = /&|vol/;

function writtenOut(folded: string): string {
  return folded.replace(SHORT_FORMS, (short) => (short === '&' ? 'and' : 'volume'));
}

/**
 * The folded words with a space between each: one spelling for each way of reading the punctuation inside them, and
 * the same again with "&" and "vol." written out.
 */
export function spellingsOf(text: string): string[] {
  const folded = fold(text);
  const spellings = readingsOf(folded);
  return MAY_HAVE_SHORT_FORM.test(folded) ? [...new Set([...spellings, ...readingsOf(writtenOut(folded))])] : spellings;
}

function readingsOf(folded: string): string[] {
  if (ONLY_PLAIN_WORDS.test(folded)) return [folded];
  const apart = folded.match(LETTERS)?.join(' ');
  if (apart === undefined) return [];
  if (!INNER_PUNCTUATION.test(folded)) return [apart];
  const joined = chunksOf(folded).map((parts) => parts.join(''));
  const apartButForApostrophes = folded.replaceAll("'", '').match(LETTERS)?.join(' ') ?? apart;
  return [...new Set([joined.join(' '), apartButForApostrophes, apart])];
}

export function isAllUnspaced(text: string): boolean {
  return ALL_UNSPACED.test(text);
}

function splitUnspaced(word: string, termsOfRun: (characters: string[]) => string[]): string[] {
  if (!HAS_UNSPACED.test(word)) return [word];
  return (word.match(RUNS_BY_SCRIPT) ?? []).flatMap((run) => (HAS_UNSPACED.test(run) ? termsOfRun([...run]) : [run]));
}

function pairsOf(characters: string[]): string[] {
  return characters.slice(1).map((second, at) => `${characters[at]}${second}`);
}

/** Chinese, Japanese, Korean and Thai words hide inside unspaced text, so each character and each pair is a term. */
export function termsToIndex(spelling: string): string[] {
  const words = spelling.split(' ');
  if (!HAS_UNSPACED.test(spelling)) return words;
  return words.flatMap((word) => splitUnspaced(word, (characters) => [...characters, ...pairsOf(characters)]));
}

export function termsToSeek(word: string): string[] {
  if (word === 'vol') return ['volume'];
  return splitUnspaced(word, (characters) => (characters.length === 1 ? characters : pairsOf(characters)));
}

/** The text's words, in a spelling that is among those indexed for it. */
export function wordsOf(text: string): string[] {
  const words = fold(text).replaceAll(' & ', ' and ').replaceAll("'", '').match(LETTERS) ?? [];
  return HAS_UNSPACED.test(text) ? words.flatMap(termsToSeek) : words;
}

const LONGEST_SPELLED_WORD = 30;

/** Whether a term is a word that someone could misspell. */
export function isSpelled(term: string): boolean {
  return term.length > 1 && term.length <= LONGEST_SPELLED_WORD && !/\d/.test(term) && !HAS_UNSPACED.test(term);
}
