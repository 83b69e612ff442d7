import { isSmall } from '../../textIndex/titleWords';
import type { Clue } from './clues';
import { Comparer, type Likeness } from './likeness';

/** An item that the index found, as words. */
export interface Candidate {
  /** With its subtitle. */
  title: string[];
  /** How many of those words come before the subtitle. */
  mainLength: number;
  /** The words of its authors and its series. */
  names: string[];
  /** The key words that it was not asked to hold. */
  skipped: readonly Clue[];
  /** How many titles the same probe found. */
  rivals: number;
}

const COST = {
  outOfOrder: 1.2,
  inSubtitle: 0.6,
  inAName: 0.6,
  /** In a subject or another field that is not read here. */
  elsewhere: 3,
  extraSmallWord: 1.2,
  extraWord: 4.5,
  /** A wrong word for a right one is one mistake, and not an extra word and a forgotten one. */
  replaced: 0.4,
  forgottenArticle: 0.2,
  forgottenSmallWord: 0.9,
  forgottenWord: 2.4,
  /** People often type only a title's start, however long the rest. */
  forgottenEnding: 1.3,
  forgottenEndingWord: 0.25,
  forgottenSubtitleWord: 0.04,
  /** No word of the title was typed, as when an author is sought. */
  noTitle: 1.5,
};

/** Once a title costs no more than this, no key word is suspected of being wrong. */
export const CLOSE_ENOUGH = 3.4;

/** A slip for every four letters is still recognisable. */
const LETTERS_PER_SLIP = 4;

interface Found extends Likeness {
  at: number;
}

/** How typed words and one candidate's pair off. */
class Pairing {
  cost = 0;
  /** For each typed word: its place in the title, or -1 if it was found in another field. */
  readonly places: (number | undefined)[] = [];
  readonly slips: number[] = [];
  readonly isTaken: boolean[] = [];

  constructor(private readonly candidate: Candidate) {}

  /** The stretch of the title between the typed word's neighbours. */
  gapOf(typedAt: number): [from: number, to: number] {
    const inTitle = (place: number | undefined): boolean => place !== undefined && place >= 0;
    const before = this.places.slice(0, typedAt).findLast(inTitle) ?? -1;
    return [before + 1, this.places.slice(typedAt + 1).find(inTitle) ?? this.candidate.title.length];
  }

  pair(comparer: Comparer, typedAt: number): void {
    const { title, mainLength, names } = this.candidate;
    const [from, to] = this.gapOf(typedAt);
    let best: Found | undefined;
    for (let at = 0; at < title.length; at++) {
      const like = this.isTaken[at] ? undefined : comparer.compare(title, at);
      const cost =
        like && like.cost + (at >= from && at < to ? 0 : COST.outOfOrder) + (at < mainLength ? 0 : COST.inSubtitle);
      if (like && cost !== undefined && cost < (best?.cost ?? Infinity)) best = { ...like, cost, at };
    }
    for (let at = 0; at < names.length && (best?.cost ?? Infinity) > COST.inAName; at++) {
      const like = comparer.compare(names, at);
      const cost = like && like.cost + COST.inAName;
      if (like && cost !== undefined && cost < (best?.cost ?? Infinity)) best = { ...like, cost, at: -1 };
    }
    if (!best) return;
    this.cost += best.cost;
    this.slips[typedAt] = best.slips;
    for (let more = 0; more < best.typedLength; more++) this.places[typedAt + more] = best.at;
    for (let more = 0; best.at >= 0 && more < best.length; more++) this.isTaken[best.at + more] = true;
  }

  /** Charges for a typed word that the candidate lacks. It may stand for a word of its kind in the same place. */
  charge(cost: number, typedAt: number, word: string): void {
    const { title, mainLength } = this.candidate;
    const [from, to] = this.gapOf(typedAt);
    this.cost += cost;
    for (let at = from; at < Math.min(to, mainLength); at++) {
      if (this.isTaken[at] || isSmall(title[at] ?? '') !== isSmall(word)) continue;
      this.isTaken[at] = true;
      this.cost += COST.replaced;
      return;
    }
  }

  /** What the title's untyped words cost. */
  forgotten(): number {
    const { title, mainLength } = this.candidate;
    if (!this.places.some((place) => place !== undefined && place >= 0)) return COST.noTitle;
    const end = this.isTaken.length;
    let cost = end < mainLength ? COST.forgottenEnding : 0;
    for (const [at, word] of title.entries()) {
      if (this.isTaken[at]) continue;
      if (at >= end) cost += at >= mainLength ? COST.forgottenSubtitleWord : COST.forgottenEndingWord;
      else if (isSmall(word)) cost += at === 0 ? COST.forgottenArticle : COST.forgottenSmallWord;
      else cost += COST.forgottenWord;
    }
    return cost;
  }
}

/** Says how well candidates fit what was typed. */
export class Judge {
  /** Key words first, since small ones are found anywhere and would take the wrong places. */
  private readonly comparers: [typedAt: number, Comparer][];

  constructor(
    private readonly clues: readonly Clue[],
    forgivesSlips: boolean,
  ) {
    const words = clues.map(({ word }) => word);
    this.comparers = clues
      .map((clue, at): [number, Comparer] => [at, new Comparer(clue, words.slice(at + 1), forgivesSlips)])
      .sort(([, a], [, b]) => Number(b.clue.isKey) - Number(a.clue.isKey));
  }

  /** Lower is closer. Undefined when too little of the query is in it. */
  costOf(candidate: Candidate): number | undefined {
    const pairing = new Pairing(candidate);
    for (const [at, comparer] of this.comparers) if (pairing.places[at] === undefined) pairing.pair(comparer, at);
    let [letters, slips, sure, missing] = [0, 0, 0, 0];
    for (const [at, clue] of this.clues.entries()) {
      const { word, isKey, isUnknown } = clue;
      const isPaired = pairing.places[at] !== undefined;
      const isElsewhere = !isPaired && isKey && !candidate.skipped.includes(clue);
      if (isPaired || isElsewhere) {
        const itsSlips = isPaired ? (pairing.slips[at] ?? 0) : clue.slips;
        letters += word.length;
        slips += itsSlips;
        if (isKey && itsSlips === 0 && !isUnknown) sure++;
        if (isElsewhere) pairing.cost += COST.elsewhere * (1 + itsSlips / 2);
      } else if (isSmall(word) && !isKey && !clue.isLast) {
        const namesAuthor = word === 'by' && pairing.places[at + 1] === -1;
        if (!namesAuthor) pairing.charge(COST.extraSmallWord, at, word);
      } else {
        // The fewer titles hold the other words, the likelier that this one is the mistake.
        pairing.charge(COST.extraWord + Math.log(candidate.rivals) / 2, at, word);
        missing++;
      }
    }
    return missing <= sure && slips * LETTERS_PER_SLIP <= letters ? pairing.cost + pairing.forgotten() : undefined;
  }
}
