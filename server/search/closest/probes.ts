import { allOf, type Match } from '../../textIndex/match';
import { gistToken, isSmall } from '../../textIndex/titleWords';
import { exactToken, type Field, wholeToken, wordToken } from '../../textIndex/tokens';
import { commonnessOf } from '../commonness';
import type { Question } from '../plan';
import { type Clue, MOST_COMPLETIONS } from './clues';

/** A look-up in the index, of which only the first few hits are read. */
export interface Probe {
  match: Match;
  /** The key words that it does not ask for. */
  skipped: Clue[];
}

/** Asking for every word with a shorter start would read too much of the index. */
const SHORTEST_OPEN_START = 3;
/** With more key words than this, each half is left out in turn, and not each word. */
const MOST_SKIPPED_SINGLY = 5;
/** With one word wrong, the others are sought only as typed and in one other form. */
const ALTERNATIVES_BESIDE_A_WRONG_WORD = 2;
const MOST_GUESSES = 60;

function matchesNothing({ alternatives }: Clue): boolean {
  return alternatives.length === 0;
}

function holding({ alternatives }: Clue, fields: readonly Question['field'][], mostAlternatives?: number): Match {
  const inAField = (word: string): Match => ({ any: fields.map((field) => wordToken(field, word)) });
  return { any: alternatives.slice(0, mostAlternatives).map((words) => ({ all: words.map(inAField) })) };
}

/** The typed words with each unknown one replaced. With none unknown, any one may be in another form. */
function guessesAt(clues: readonly Clue[]): string[][] {
  const mainClues = clues.filter(({ isKey, word }) => isKey || !isSmall(word));
  const alternativesOf = ({ alternatives, unlikelyRepairs }: Clue): string[][] => [
    ...alternatives,
    ...unlikelyRepairs.map((repair) => [repair]),
  ];
  if (mainClues.some(({ isUnknown }) => isUnknown)) {
    return mainClues.reduce(
      (starts: string[][], clue) =>
        starts
          .flatMap((start) =>
            (clue.isUnknown ? alternativesOf(clue) : [[clue.word]]).map((alternative) => [...start, ...alternative]),
          )
          .slice(0, MOST_GUESSES),
      [[]],
    );
  }
  const typed = mainClues.map(({ word }) => word);
  const changed = mainClues.flatMap((clue, at) =>
    alternativesOf(clue).flatMap((alternative) =>
      alternative.every(isSmall) ? [] : [typed.toSpliced(at, 1, ...alternative)],
    ),
  );
  return [typed, ...changed].slice(0, MOST_GUESSES);
}

/** Makes the probes for one query, from its clues as they stand. */
export class Prober {
  readonly keys: Clue[];
  private readonly fields: [Field, ...Field[]];

  constructor(
    private readonly question: Question,
    readonly clues: readonly Clue[],
  ) {
    this.keys = clues.filter(({ isKey }) => isKey);
    this.fields = question.field === 'all' ? ['title', 'author'] : [question.field];
  }

  /** Titles that are just the typed words, or start with them. It finds "Love" among thousands that have that word. */
  forGists(): Probe[] {
    const { keys, clues, fields, question } = this;
    // Exact mode ignores spaces, so this finds a field whose words were all run together.
    const runTogether = exactToken(fields[0], question.query);
    if (fields[0] !== 'title') return [{ match: runTogether, skipped: [] }];
    const words = clues.map(({ word }) => word);
    const typed = gistToken(words);
    const matches: Match[] = [{ any: [runTogether, typed] }];
    // A gist that has lost a word, to a repair such as "and", has so many titles that it would crowd out the others.
    const guesses = guessesAt(clues);
    const hasLostWord = (guess: string[]): boolean => guess.filter((word) => !isSmall(word)).length < keys.length;
    for (const kind of [guesses.filter((guess) => !hasLostWord(guess)), guesses.filter(hasLostWord)]) {
      const gists = kind.map(gistToken).filter((gist) => gist !== typed);
      if (gists.length > 0) matches.push({ any: gists });
    }
    const last = clues.at(-1);
    // A small word at the end may be the start of another.
    const start = last && isSmall(last.word) && keys.at(-1) !== last ? typed + last.word : typed;
    if (start.length > SHORTEST_OPEN_START) matches.push({ startingWith: start });

    const by = words.lastIndexOf('by');
    const [titleGuesses, surname] = [by > 0 ? guessesAt(clues.slice(0, by)).map(gistToken) : [], keys.at(-1)];
    if (titleGuesses.length > 0 && surname && clues.indexOf(surname) > by && !matchesNothing(surname)) {
      matches.push({ all: [{ any: titleGuesses }, holding(surname, fields)] });
    }
    return matches.map((match) => ({ match, skipped: keys }));
  }

  /**
   * With one key word among small ones: the title as typed, for each word that it may be. Their gists have so many
   * titles that "The Land" would crowd out "On the Island".
   */
  forWholeTitles(): Probe[] {
    const { keys, clues, fields } = this;
    const [key] = keys;
    if (!key || keys.length > 1 || clues.length === 1 || fields[0] !== 'title') return [];
    return key.alternatives.map((alternative) => {
      const words = clues.flatMap((clue) => (clue === key ? alternative : clue.word));
      return { match: wholeToken('title', words.join(' ')), skipped: keys };
    });
  }

  /** Titles that hold every key word in some form. */
  forEveryWord(): Probe[] {
    return this.skipping([], [this.question.field]);
  }

  /** Whether the last key word starts more words than are listed. */
  get isOpenEnded(): boolean {
    return (this.keys.at(-1)?.endings ?? 0) > MOST_COMPLETIONS;
  }

  forAllButLast(): Probe[] {
    return this.skipping(this.keys.slice(-1), this.fields, ALTERNATIVES_BESIDE_A_WRONG_WORD);
  }

  /** Every key word, with any ending to the last. A real word is not sought so: its own entries would all be read. */
  forEveryEnding(): Probe[] {
    const { keys, fields } = this;
    const last = keys.at(-1);
    const others = keys.slice(0, -1);
    if (!last?.isUnknown || last.word.length < SHORTEST_OPEN_START || others.some(matchesNothing)) return [];
    const starts = fields.map((field) => ({ startingWith: wordToken(field, last.word) }));
    return [{ match: { all: [...others.map((clue) => holding(clue, fields)), { any: starts }] }, skipped: [] }];
  }

  /** Leaves out each key word in turn. */
  forAllButOne(): Probe[] {
    const { keys } = this;
    const half = keys.length / 2;
    const choices =
      keys.length > MOST_SKIPPED_SINGLY ? [keys.slice(0, half), keys.slice(half)] : keys.map((key) => [key]);
    const probes = choices.flatMap((skipped) => this.skipping(skipped, this.fields, ALTERNATIVES_BESIDE_A_WRONG_WORD));
    if (keys.length < 3 || this.fields[0] !== 'title') return probes;
    // Where the other words are common, these still find a title with a word added or a wrong last word.
    const gists = keys.map((skipped) => gistToken(keys.filter((key) => key !== skipped).map(({ word }) => word)));
    return [
      ...probes,
      ...[{ any: gists }, { startingWith: gists.at(-1) ?? '' }].map((match) => ({ match, skipped: keys })),
    ];
  }

  private skipping(skipped: Clue[], fields: readonly Question['field'][], mostAlternatives?: number): Probe[] {
    const asked = this.keys.filter((clue) => !skipped.includes(clue));
    if (asked.length === 0 || asked.some(matchesNothing)) return [];
    const rarestFirst = asked.sort((a, b) => commonnessOf(a.word) - commonnessOf(b.word));
    const match = allOf(
      rarestFirst.map((clue) => holding(clue, fields, clue.isUnknown ? undefined : mostAlternatives)),
    );
    return [{ match, skipped }];
  }
}
