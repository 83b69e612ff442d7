import type { Database } from '../db/database';
import { knownWords, wordsOfLikeLetters, wordsStartingWith } from '../textIndex/findWords';
import { countSlips, mostSlipsIn, type Repair, respellingsOf, toRepair } from './typos';

/** Each letter makes fifty repairs or more, which are all looked up. */
const MOST_LETTERS_REPAIRED = 48;
const MOST_LIKE_WORDS_READ = 500;

/** Looks typed words up in the catalogue's word table, and caches the answers for one search. */
export class Lexicon {
  private readonly isHeld = new Map<string, boolean>();
  private readonly repairs = new Map<string, Repair[]>();
  private lettersRepaired = 0;

  constructor(private readonly database: Database) {}

  /** After this, `holds` knows these words. */
  async lookUp(words: readonly string[]): Promise<void> {
    const unasked = words.filter((word) => !this.isHeld.has(word));
    const known = await knownWords(this.database, unasked);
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
      const words = this.lettersRepaired <= MOST_LETTERS_REPAIRED ? respellingsOf(typed) : [];
      const known = await knownWords(this.database, words);
      repairs = [...known].map((word) => toRepair(typed, word)).sort((a, b) => b.likelihood - a.likelihood);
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
