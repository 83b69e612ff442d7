import { numberAt, waysToWrite } from '../../textIndex/numbers';
import { isSmall } from '../../textIndex/titleWords';
import { isSpelled, wordsOf } from '../../textIndex/words';
import type { Lexicon } from '../lexicon';
import { MOST_MISSPELLED_WORDS } from '../typos';
import { otherFormsOf, splitsOf } from './wordForms';

/** A typed word, and what a title might have in its place. */
export interface Clue {
  word: string;
  /** Whether titles are sought by it. The others only help to rank those found. */
  isKey: boolean;
  /** The catalogue has never held it, so it is a slip or no word. */
  isUnknown: boolean;
  /** It is the last word, so it may be half typed. */
  isLast: boolean;
  /** For the last word: how many of the catalogue's words start with it, counted to one more than `alternatives` lists. */
  endings: number;
  /** Its plural or singular, and its short or long form. */
  forms: string[];
  /** What may stand for it in a title: one word each, or several that must all be there. */
  alternatives: string[][];
  /** Less likely repairs, too many to seek word by word. */
  unlikelyRepairs: string[];
  /** How many slips the furthest of them takes. */
  slips: number;
}

/** Later words are ignored. Each key word costs a look-up of every other. */
const MOST_WORDS = 16;
const MOST_KEY_WORDS = 8;
export const MOST_COMPLETIONS = 10;
const MOST_SPLITS = 3;
/** Of a real word. A large catalogue holds almost any two letters, so "gold" would be sought as "go ld". */
const SHORTEST_HALF = 3;
const MOST_REPAIRS = 6;
const SHORTEST_LAST_KEY_WORD = 3;

function keyPlaces(words: readonly string[]): Set<number> {
  const places = [...words.keys()];
  const main = places.filter((at) => !isSmall(words[at] ?? ''));
  // A letter or two at the end may be the start of anything.
  const last = words.at(-1) ?? '';
  const isStub = last.length < SHORTEST_LAST_KEY_WORD && isSpelled(last);
  const whole = main.filter((at) => !isStub || at < words.length - 1);
  return new Set(([whole, main].find(({ length }) => length > 0) ?? places).slice(0, MOST_KEY_WORDS));
}

function addNumbers(clues: readonly Clue[], words: readonly string[]): void {
  for (let at = 0; at < words.length; at++) {
    const found = numberAt(words, at);
    if (!found) continue;
    for (const clue of clues.slice(at, at + found.length)) clue.alternatives.push(...waysToWrite(found.value));
    at += found.length - 1;
  }
}

/** The words of a query, each with the other forms that it could have. */
export function readClues(query: string): Clue[] {
  const allWords = wordsOf(query);
  const words = allWords.slice(0, MOST_WORDS);
  const keys = keyPlaces(words);
  const clues = words.map((word, at): Clue => {
    const forms = otherFormsOf(word);
    const alternatives = [word, ...forms].map((form) => [form]);
    const isLast = at === allWords.length - 1;
    return {
      word,
      isKey: keys.has(at),
      isUnknown: false,
      isLast,
      endings: 0,
      forms,
      alternatives,
      unlikelyRepairs: [],
      slips: 0,
    };
  });
  addNumbers(clues, words);
  return clues;
}

/** Drops the alternatives whose words the catalogue lacks, and adds the joins, splits and completions that it has. */
export async function checkClues(clues: readonly Clue[], lexicon: Lexicon): Promise<void> {
  const drafts = clues.map((clue, at) => {
    const [before, after] = [clues[at - 1], clues[at + 1]];
    const joins = [before && before.word + clue.word, after && clue.word + after.word].flatMap((join) =>
      join ? [[join]] : [],
    );
    return {
      clue,
      wholes: [...clue.alternatives, ...joins],
      splits: clue.isKey && isSpelled(clue.word) ? splitsOf(clue.word) : [],
    };
  });
  const start = clues.find(({ isLast, isKey, word }) => isLast && isKey && /\p{L}/u.test(word));
  const [completions] = await Promise.all([
    start ? lexicon.completionsOf(start.word, MOST_COMPLETIONS + 1) : [],
    lexicon.lookUp(drafts.flatMap(({ wholes, splits }) => [...wholes, ...splits]).flat()),
  ]);
  for (const { clue, wholes, splits } of drafts) {
    // The word table leaves out numbers, lone letters and unspaced text, so these are never ruled out.
    const held = wholes.filter((alternative) => alternative.every((word) => lexicon.holds(word) || !isSpelled(word)));
    clue.isUnknown = isSpelled(clue.word) && !lexicon.holds(clue.word);
    const isHalf = (half: string): boolean =>
      (lexicon.holds(half) || half === 'a' || half === 'i') && (clue.isUnknown || half.length >= SHORTEST_HALF);
    const halves = splits.filter((pair) => pair.every(isHalf));
    const endings = clue === start ? completions.slice(0, MOST_COMPLETIONS).map((word) => [word]) : [];
    clue.alternatives = [...held, ...endings, ...halves.slice(0, MOST_SPLITS)];
    clue.endings = clue === start ? completions.length : 0;
  }
}

/** Widens words to those that they may be slips for. */
export async function addRepairs(
  clues: readonly Clue[],
  repairsOf: (word: string) => Promise<string[]>,
  slips: number,
): Promise<void> {
  for (const clue of clues.slice(0, MOST_MISSPELLED_WORDS)) {
    const words = isSpelled(clue.word) ? await repairsOf(clue.word) : [];
    for (const word of words.slice(0, MOST_REPAIRS)) clue.alternatives.push([word]);
    clue.unlikelyRepairs.push(...words.slice(MOST_REPAIRS));
    if (words.length > 0) clue.slips = slips;
  }
}
