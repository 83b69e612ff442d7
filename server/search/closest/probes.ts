import { allOf, type Match } from '../../textIndex/match';
import { gistToken, isSmall } from '../../textIndex/titleWords';
import { exactToken, type Field, wordToken } from '../../textIndex/tokens';
import type { Question } from '../plan';
import { type Clue, MOST_COMPLETIONS } from './clues';

/** A question for the index, which gives only its first few answers. */
export interface Probe {
  match: Match;
  /** The key words that it does not ask for. */
  spared: Clue[];
}

/** Asking for every word with a shorter start would read too much of the index. */
const SHORTEST_OPEN_START = 3;
/** Of more key words than this, either half is enough to find the title by. */
const MOST_SPARED_SINGLY = 5;
/** With one word wrong, the others are sought only as typed and in one other form. */
const WAYS_BESIDE_A_WRONG_WORD = 2;
const MOST_GUESSES = 60;

/** No title can hold it. */
function isLost({ ways }: Clue): boolean {
  return ways.length === 0;
}

function holding({ ways }: Clue, fields: readonly Question['field'][], mostWays?: number): Match {
  const inAField = (word: string): Match => ({ any: fields.map((field) => wordToken(field, word)) });
  return { any: ways.slice(0, mostWays).map((words) => ({ all: words.map(inAField) })) };
}

/** The typed words with each unknown one replaced. With none unknown, any one may be in another form. */
function guessesAt(clues: readonly Clue[]): string[][] {
  const told = clues.filter(({ isKey, word }) => isKey || !isSmall(word));
  const waysOf = ({ ways, longShots }: Clue): string[][] => [...ways, ...longShots.map((repair) => [repair])];
  if (told.some(({ isUnknown }) => isUnknown)) {
    return told.reduce(
      (starts: string[][], clue) =>
        starts
          .flatMap((start) => (clue.isUnknown ? waysOf(clue) : [[clue.word]]).map((way) => [...start, ...way]))
          .slice(0, MOST_GUESSES),
      [[]],
    );
  }
  const typed = told.map(({ word }) => word);
  const changed = told.flatMap((clue, at) =>
    waysOf(clue).flatMap((way) => (way.every(isSmall) ? [] : [typed.toSpliced(at, 1, ...way)])),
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

  /** Titles that are just the typed words, or start so. It finds "Love" where thousands of titles have that word. */
  forGists(): Probe[] {
    const { keys, clues, fields, question } = this;
    // Exact mode ignores spaces, so this finds a field whose words were all run together.
    const runTogether = exactToken(fields[0], question.query);
    if (fields[0] !== 'title') return [{ match: runTogether, spared: [] }];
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
    if (titleGuesses.length > 0 && surname && clues.indexOf(surname) > by && !isLost(surname)) {
      matches.push({ all: [{ any: titleGuesses }, holding(surname, fields)] });
    }
    return matches.map((match) => ({ match, spared: keys }));
  }

  /** Titles that hold every key word in some form. */
  forEveryWord(): Probe[] {
    return this.sparing([], [this.question.field]);
  }

  /** Whether the last key word starts more words than are listed. */
  get isOpenEnded(): boolean {
    return (this.keys.at(-1)?.endings ?? 0) > MOST_COMPLETIONS;
  }

  forAllButLast(): Probe[] {
    return this.sparing(this.keys.slice(-1), this.fields);
  }

  /** Every key word, with any ending to the last. A real word is not sought so: its own entries would all be read. */
  forEveryEnding(): Probe[] {
    const { keys, fields } = this;
    const last = keys.at(-1);
    const others = keys.slice(0, -1);
    if (!last?.isUnknown || last.word.length < SHORTEST_OPEN_START || others.some(isLost)) return [];
    const starts = fields.map((field) => ({ startingWith: wordToken(field, last.word) }));
    return [{ match: { all: [...others.map((clue) => holding(clue, fields)), { any: starts }] }, spared: [] }];
  }

  /** Titles that hold all but one, for each one. */
  forAllButOne(): Probe[] {
    const { keys } = this;
    const half = keys.length / 2;
    const choices =
      keys.length > MOST_SPARED_SINGLY ? [keys.slice(0, half), keys.slice(half)] : keys.map((key) => [key]);
    const probes = choices.flatMap((spared) => this.sparing(spared, this.fields, WAYS_BESIDE_A_WRONG_WORD));
    if (keys.length < 3 || this.fields[0] !== 'title') return probes;
    // Where the other words are common, these still find a title with a word added or a wrong last word.
    const gists = keys.map((spared) => gistToken(keys.filter((key) => key !== spared).map(({ word }) => word)));
    return [
      ...probes,
      ...[{ any: gists }, { startingWith: gists.at(-1) ?? '' }].map((match) => ({ match, spared: keys })),
    ];
  }

  private sparing(spared: Clue[], fields: readonly Question['field'][], mostWays?: number): Probe[] {
    const asked = this.keys.filter((clue) => !spared.includes(clue));
    if (asked.length === 0 || asked.some(isLost)) return [];
    const longestFirst = asked.sort((a, b) => b.word.length - a.word.length);
    const match = allOf(longestFirst.map((clue) => holding(clue, fields, clue.isUnknown ? undefined : mostWays)));
    return [{ match, spared }];
  }
}
