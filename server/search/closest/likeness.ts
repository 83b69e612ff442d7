import { type FoundNumber, numberAt } from '../../textIndex/numbers';
import { isSpelled } from '../../textIndex/words';
import { countSlips, mostSlipsIn } from '../typos';
import type { Clue } from './clues';

/** What it costs to take typed words for a title's. As in all the costs, each point makes it about a third as likely. */
const COST = { sameNumber: 0.4, joined: 0.5, otherForm: 0.9, completed: 1, firstSlip: 1.6, nextSlip: 1.4, realWord: 2 };

export interface Likeness {
  cost: number;
  slips: number;
  /** How many of the typed words, and of the title's, it covers. */
  typedLength: number;
  length: number;
}

function likeness(cost: number, typedLength = 1, length = 1, slips = 0): Likeness {
  return { cost, slips, typedLength, length };
}

/** Compares one typed word, with those after it, to places in titles and names. */
export class Comparer {
  private readonly compared = new Map<string, Likeness | undefined>();
  private readonly number: FoundNumber | undefined;
  private readonly withNext: string | undefined;

  constructor(
    readonly clue: Clue,
    followers: readonly string[],
    private readonly forgivesSlips: boolean,
  ) {
    this.number = numberAt([clue.word, ...followers], 0);
    this.withNext = followers[0] && clue.word + followers[0];
  }

  compare(words: readonly string[], at: number): Likeness | undefined {
    const word = words[at] ?? '';
    const typed = this.clue.word;
    if (word === typed) return likeness(0);
    const found = this.number && numberAt(words, at);
    if (found && found.value === this.number?.value) return likeness(COST.sameNumber, this.number.length, found.length);
    for (let length = 1, joined = word; at + length < words.length && typed.startsWith(joined);) {
      joined += words[at + length++];
      if (joined === typed) return likeness(COST.joined, 1, length);
    }
    if (!this.compared.has(word)) this.compared.set(word, this.compareWord(word));
    return this.compared.get(word);
  }

  private compareWord(word: string): Likeness | undefined {
    const { word: typed, forms, isLast, isKey, isUnknown } = this.clue;
    if (word === this.withNext) return likeness(COST.joined, 2);
    if (forms.includes(word)) return likeness(COST.otherForm);
    if (isLast && word.startsWith(typed) && !/^\d/.test(typed)) return likeness(COST.completed);
    if (!this.forgivesSlips || !isKey || !isSpelled(typed)) return undefined;
    const most = Math.min(mostSlipsIn(typed), isUnknown ? Infinity : typed.length > 6 ? 2 : 1);
    const slips = countSlips(typed, word, most);
    if (slips > most) return undefined;
    return likeness(COST.firstSlip + (slips - 1) * COST.nextSlip + (isUnknown ? 0 : COST.realWord), 1, 1, slips);
  }
}
