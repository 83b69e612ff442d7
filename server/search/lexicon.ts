import type { Database } from '../db/database';
import { knownWords, wordsOfLikeLetters, wordsStartingWith } from '../textIndex/vocabulary';
import { countSlips, mostSlipsIn, type Repair, repairsOf } from './typos';

/** Each letter makes fifty repairs or more, which are all looked up. */
const MOST_LETTERS_REPAIRED = 48;
const MOST_LIKE_WORDS_READ = 500;

/** What the catalogue's words say of those that were typed. It lasts for one search, and asks nothing twice. */
export class Lexicon {
  private readonly isHeld = new Map<string, boolean>();
  private readonly repairs = new Map<string, Repair[]>();
  private lettersRepaired = 0;

  constructor(private readonly database: Database) {}

  /** After this, `holds` knows these words. */
  async lookUp(words: readonly string[]): Promise<void> {
    const unasked = words.filter((word) => !this.isHeld.has(word));
    const known = await knownWords(this.database.engine, this.database.read, unasked);
    for (const word of unasked) this.isHeld.set(word, known.has(word));
  }

  holds(word: string): boolean {
    return this.isHeld.get(word) === true;
  }

  completionsOf(start: string, limit: number): Promise<string[]> {
    return wordsStartingWith(this.database.read, start, limit);
  }

  /** The catalogue's words that are one slip away, likeliest first. */
  async nearWords(typed: string): Promise<Repair[]> {
    let repairs = this.repairs.get(typed);
    if (!repairs) {
      this.lettersRepaired += typed.length;
      const all = this.lettersRepaired <= MOST_LETTERS_REPAIRED ? repairsOf(typed) : [];
      const words = all.map(({ word }) => word);
      const known = await knownWords(this.database.engine, this.database.read, words);
      repairs = all.filter(({ word }) => known.has(word)).sort((a, b) => b.likelihood - a.likelihood);
      this.repairs.set(typed, repairs);
    }
    return repairs;
  }

  /** Those that are two or three slips away, nearest first. */
  async farWords(typed: string): Promise<string[]> {
    const most = mostSlipsIn(typed);
    if (most < 2) return [];
    const like = await wordsOfLikeLetters(this.database.read, typed, MOST_LIKE_WORDS_READ);
    // Misspellings mostly keep a word's letters, in another order or number.
    const foreign = (a: string, b: string): number => [...a].filter((letter) => !b.includes(letter)).length;
    return like
      .map((word) => ({ word, slips: countSlips(typed, word, most) }))
      .filter(({ slips }) => slips > 1 && slips <= most)
      .map(({ word, slips }) => ({ word, distance: slips + (foreign(word, typed) + foreign(typed, word)) / 4 }))
      .sort((a, b) => a.distance - b.distance)
      .map(({ word }) => word);
  }
}
