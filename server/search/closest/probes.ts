import type { Match } from '../../textIndex/match';
import { isSmall, sizeToken } from '../../textIndex/titleWords';
import { exactToken, type Field, startingWith, wordToken } from '../../textIndex/tokens';
import { spellingsOf } from '../../textIndex/words';
import type { Question } from '../plan';
import type { Clue } from './clues';

/** A question for the index. It gives only its first few answers, so there is a narrower one for when it has more. */
export interface Probe {
  match: Match;
  narrower: Match[];
  /** The key words that it does not ask for. */
  spared: Clue[];
}

/** Asking for every word with a shorter start would read too much of the index. */
const SHORTEST_OPEN_START = 3;

/** Of more key words than this, either half is enough to find the title by. */
const MOST_SPARED_SINGLY = 5;

function holding(clues: readonly Clue[], fields: readonly Field[], isOpenEnded = false): Match {
  const inAField = (word: string): Match => ({ any: fields.map((field) => wordToken(field, word)) });
  return {
    all: clues.map(({ word, ways, hasManyEndings }) => {
      const listed = ways.map((words): Match => ({ all: words.map(inAField) }));
      if (!isOpenEnded || !hasManyEndings || word.length < SHORTEST_OPEN_START) return { any: listed };
      const starts = fields.slice(0, 2).map((field) => ({ startingWith: wordToken(field, word) }));
      return {
        any: [...starts, ...listed.filter((_, at) => ways[at]?.length !== 1 || !ways[at][0]?.startsWith(word))],
      };
    }),
  };
}

function ofSize(...sizes: number[]): Match {
  return { any: sizes.filter((size) => size >= 0).map(sizeToken) };
}

/** Makes the probes for one query, from its clues as they stand. */
export class Prober {
  private readonly keys: Clue[];
  private readonly fields: Field[];
  private readonly seeksTitles: boolean;

  constructor(
    private readonly question: Question,
    private readonly clues: readonly Clue[],
  ) {
    const { field } = question;
    this.keys = clues.filter(({ isKey }) => isKey);
    this.fields = field === 'all' ? ['title', 'author'] : [field];
    this.seeksTitles = this.fields.includes('title');
  }

  /** Titles that hold every key word in some form. */
  forEveryWord(isOpenEnded: boolean): Probe[] {
    const { keys, fields, question, seeksTitles } = this;
    // Exact mode ignores spaces, so this finds a title whose words were all run together.
    const runTogether = exactToken(fields[0] ?? 'title', question.query);
    if (keys.some(({ ways }) => ways.length === 0)) return [{ match: runTogether, narrower: [], spared: [] }];
    const everywhere: Field[] = question.field === 'all' ? [...fields, 'series', 'subject'] : fields;
    const match = { any: [holding(keys, everywhere, isOpenEnded), runTogether] };
    if (!seeksTitles) return [{ match, narrower: [], spared: [] }];

    const start = spellingsOf(question.query)[0] ?? '';
    const named = holding(keys, fields, isOpenEnded);
    const by = this.clues.findLastIndex(({ word }) => word === 'by');
    const size = this.clues.filter(({ word }, at) => !isSmall(word) && (by < 1 || at < by)).length;
    const narrower = [
      { all: [named, ofSize(size)] },
      { all: [named, ofSize(size - 1, size + 1)] },
      { any: [start, `the ${start}`].map((spelling) => startingWith('title', spelling)) },
    ];
    return [{ match, narrower, spared: [] }];
  }

  /** Titles that hold all but one, for each one. */
  forAllButOne(): Probe[] {
    const { keys, fields, clues, seeksTitles } = this;
    const smallWords = clues.filter(({ isKey, word }) => !isKey && isSmall(word) && word !== 'by');
    const withSmallWords = smallWords.slice(0, 3).map(({ word }) => wordToken('title', word));
    const half = keys.length / 2;
    const choices =
      keys.length > MOST_SPARED_SINGLY ? [keys.slice(0, half), keys.slice(half)] : keys.map((key) => [key]);
    return choices.flatMap((spared) => {
      const others = keys.filter((clue) => !spared.includes(clue));
      if (others.length === 0 || others.some(({ ways }) => ways.length === 0)) return [];
      const match = holding(others, fields);
      const inTitle = holding(others, ['title']);
      const narrower = [keys.length, keys.length - 1].map((size) => ({
        all: [inTitle, ofSize(size), ...withSmallWords],
      }));
      return { match, narrower: seeksTitles ? narrower : [], spared };
    });
  }
}
