import { MAX_LENGTH, PAGE_SIZE } from '../../contract/rules/limits';
import type { SearchQuery } from '../../contract/schemas/search';
import { countTokens } from '../textIndex/match';
import { chunksOf, isSpelled, spellingsOf } from '../textIndex/words';
import { CLOSE_ENOUGH } from './closest/fit';
import type { CloseTitle } from './closest/shortlist';
import { type HitFinder, isFiltered } from './hits';
import type { Lexicon } from './lexicon';
import { planSearch } from './plan';
import { countSlips, MOST_MISSPELLED_WORDS, type Repair } from './typos';

/** Each guess costs a search. */
const MOST_GUESSES = 12;
/** Of the search and all its guesses together, so a long query gets fewer, and the longest none. */
const MOST_TOKENS = 80;
const MOST_TITLES_CONSULTED = 3;
/** A short word has so many real neighbours that doubting it only wastes guesses. */
const SHORTEST_DOUBTED_WORD = 4;

interface Evidence {
  lexicon: Lexicon;
  closest: readonly CloseTitle[];
}

interface Guess {
  /** The word meant, by the word typed. */
  changes: Map<string, string>;
  likelihood: number;
}

function takeWithinBudget<Value>(budget: number, list: Value[], costOf: (value: Value) => number): Value[] {
  let spent = 0;
  const firstOver = list.findIndex((value) => (spent += costOf(value)) > budget);
  return firstOver < 0 ? list : list.slice(0, firstOver);
}

function likeliest(guesses: Guess[]): Guess[] {
  return guesses.sort((a, b) => b.likelihood - a.likelihood).slice(0, MOST_GUESSES);
}

function combine(some: Guess[], others: Guess[]): Guess[] {
  const both = (a: Guess, b: Guess): Guess => ({
    changes: new Map([...a.changes, ...b.changes]),
    likelihood: a.likelihood * b.likelihood,
  });
  return likeliest(some.flatMap((a) => others.map((b) => both(a, b))));
}

function toGuess(typed: string, { word, likelihood }: Repair): Guess {
  return { changes: new Map([[typed, word]]), likelihood };
}

function oneSlipFrom(typed: string, words: readonly string[]): string[] {
  return words.filter((word) => countSlips(typed, word, 1) === 1);
}

/** Changes each typed word that the title lacks to the title's word that is one slip away. */
function guessFromTitle(title: CloseTitle, words: readonly string[]): Guess {
  const lacked = words.filter((typed) => !title.words.includes(typed)).slice(0, MOST_MISSPELLED_WORDS);
  return {
    changes: new Map(lacked.map((typed) => [typed, oneSlipFrom(typed, title.words)[0] ?? typed])),
    likelihood: 1,
  };
}

/** Every word that the catalogue lacks must change. If it has them all, one may change to a word of the closest titles. */
async function guessFromWords({ lexicon, closest }: Evidence, words: string[], query: SearchQuery): Promise<Guess[]> {
  await lexicon.lookUp(words);
  const unfinished = query.mode === 'startsWith' && words.length > 1 ? words.at(-1) : undefined;
  const unknown = words.filter((word) => !lexicon.holds(word) && word !== unfinished);
  if (unknown.length > MOST_MISSPELLED_WORDS) return [];
  if (unknown.length === 0) {
    // Where real words find nothing within a filter, the filter is the likelier cause.
    const doubted = words.filter(
      (word) => !lexicon.holds(word) || (!isFiltered(query) && word.length >= SHORTEST_DOUBTED_WORD),
    );
    const near = [...new Set(closest.slice(0, MOST_TITLES_CONSULTED).flatMap((title) => title.words))];
    return likeliest(
      doubted.flatMap((typed) => oneSlipFrom(typed, near).map((word) => toGuess(typed, { word, likelihood: 1 }))),
    );
  }
  let guesses: Guess[] = [{ changes: new Map(), likelihood: 1 }];
  for (const typed of unknown) {
    const repairs = await lexicon.nearWords(typed);
    guesses = combine(
      guesses,
      repairs.map((repair) => toGuess(typed, repair)),
    );
  }
  return guesses;
}

/** For a search with no hits: a near spelling, from the catalogue's own words, that has hits within the same filters. */
export async function suggestSpelling(
  finder: HitFinder,
  evidence: Evidence,
  query: SearchQuery,
  tokensSought: number,
): Promise<string | undefined> {
  const budget = MOST_TOKENS - tokensSought;
  if (budget < tokensSought) return undefined;
  // Words are at the odd places, with what was typed between them at the even ones.
  const pieces = query.query.split(/([\p{L}\p{N}][\p{L}\p{N}\p{M}'’]*)/u);
  const folded = pieces.map((piece, at) => (at % 2 === 1 && spellingsOf(piece)[0]) || '');
  const words = [...new Set(folded)].filter(isSpelled);
  if (words.length === 0) return undefined;

  const reworded = ({ changes }: Guess): string =>
    pieces.map((piece, at) => changes.get(folded[at] ?? '') ?? piece).join('');
  const [closest] = evidence.closest;
  if (query.mode === 'keyword' && words.length > 1 && closest && closest.cost <= CLOSE_ENOUGH) {
    const text = reworded(guessFromTitle(closest, words));
    const isHit = chunksOf(text).every((parts) => closest.words.includes(parts.join('')));
    return isHit && text.length <= MAX_LENGTH.query ? text : undefined;
  }

  const guessed = (await guessFromWords(evidence, words, query)).flatMap((guess) => {
    const text = reworded(guess);
    const plan = text.length <= MAX_LENGTH.query && planSearch({ ...query, query: text });
    return plan ? [{ text, likelihood: guess.likelihood, match: plan.hits }] : [];
  });
  const tries = takeWithinBudget(budget, guessed, ({ match }) => countTokens(match));
  if (tries.length === 0) return undefined;
  const matches = tries.map(({ match }) => match);
  const found = await finder.find(matches, PAGE_SIZE);
  const scores = tries.map(({ likelihood }, at) => likelihood * (found[at]?.count ?? 0));
  const best = Math.max(...scores);
  return best > 0 ? tries[scores.indexOf(best)]?.text : undefined;
}
