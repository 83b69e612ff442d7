import { fold } from './folding';

const CJK = String.raw`\p{Script=Han}\p{Script=Hiragana}\p{Script=Katakana}\p{Script=Hangul}ー`;
const HAS_CJK = new RegExp(`[${CJK}]`, 'u');
const ALL_CJK = new RegExp(`^[${CJK}]+$`, 'u');
const RUNS_BY_SCRIPT = new RegExp(`[${CJK}]+|[^${CJK}]+`, 'gu');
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

/** The folded words with a space between each: one spelling for each way of reading the punctuation inside them. */
export function spellingsOf(text: string): string[] {
  const folded = fold(text);
  if (ONLY_PLAIN_WORDS.test(folded)) return [folded];
  const apart = folded.match(LETTERS)?.join(' ');
  if (apart === undefined) return [];
  if (!INNER_PUNCTUATION.test(folded)) return [apart];
  const joined = chunksOf(text).map((parts) => parts.join(''));
  const apartButForApostrophes = folded.replaceAll("'", '').match(LETTERS)?.join(' ') ?? apart;
  return [...new Set([joined.join(' '), apartButForApostrophes, apart])];
}

export function isAllCjk(text: string): boolean {
  return ALL_CJK.test(text);
}

function splitCjk(word: string, termsOfRun: (characters: string[]) => string[]): string[] {
  if (!HAS_CJK.test(word)) return [word];
  return (word.match(RUNS_BY_SCRIPT) ?? []).flatMap((run) => (HAS_CJK.test(run) ? termsOfRun([...run]) : [run]));
}

function pairsOf(characters: string[]): string[] {
  return characters.slice(1).map((second, at) => `${characters[at]}${second}`);
}

/** Chinese, Japanese and Korean words hide inside unspaced text, so each character and each pair is a term. */
export function termsToIndex(spelling: string): string[] {
  const words = spelling.split(' ');
  if (!HAS_CJK.test(spelling)) return words;
  return words.flatMap((word) => splitCjk(word, (characters) => [...characters, ...pairsOf(characters)]));
}

export function termsToSeek(word: string): string[] {
  return splitCjk(word, (characters) => (characters.length === 1 ? characters : pairsOf(characters)));
}

const LONGEST_SPELLED_WORD = 30;

/** Whether a term is a word that someone could misspell. */
export function isSpelled(term: string): boolean {
  return term.length > 1 && term.length <= LONGEST_SPELLED_WORD && !/\d/.test(term) && !HAS_CJK.test(term);
}
