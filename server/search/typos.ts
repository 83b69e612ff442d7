import { lettersOf } from '../textIndex/vocabulary';

/** How many of a query's words are repaired, for closest titles and for a suggestion. */
export const MOST_MISSPELLED_WORDS = 3;

/** A word that a typist could have meant, and how common that kind of slip is. */
export interface Repair {
  word: string;
  likelihood: number;
}

// A given wrong or extra letter is one of dozens that could have been struck; a given swap or omission is not.
const LIKELIHOOD = { swapped: 1, omitted: 1, doubled: 1, confused: 0.3, wrong: 0.05, extra: 0.05 };

/** Letters that sound alike, then the rows of a keyboard. */
const ALIKE = ['aeiouy', 'cks', 'sz', 'fv', 'gj', 'dt', 'bp'];
const KEY_ROWS = ['qwertyuiop', 'asdfghjkl', 'zxcvbnm'];

function areConfused(a: string, b = ''): boolean {
  // Other scripts' keyboards are not known here.
  if (a > 'z') return true;
  const areNeighbours = KEY_ROWS.some((row) => row.includes(a + b) || row.includes(b + a));
  return b !== '' && (areNeighbours || ALIKE.some((letters) => letters.includes(a) && letters.includes(b)));
}

export function isCommonSlip({ likelihood }: Repair): boolean {
  return likelihood >= LIKELIHOOD.confused;
}

function letters(first: number, last: number): string[] {
  return Array.from({ length: last - first + 1 }, (_, at) => String.fromCharCode(first + at));
}

/** As they are once folded. A word in another script is repaired with its own letters alone. */
const ALPHABETS = Object.values({
  latin: letters(0x61, 0x7a),
  greek: letters(0x3b1, 0x3c9),
  cyrillic: letters(0x430, 0x45f),
  armenian: letters(0x561, 0x586),
  hebrew: letters(0x5d0, 0x5ea),
  arabic: letters(0x621, 0x64a),
});

/** Every text that one slip would have turned into this word. A few come twice. */
export function respellingsOf(typed: string): string[] {
  const characters = [...typed];
  const alphabet = ALPHABETS.find((all) => characters.some((letter) => all.includes(letter))) ?? characters;
  const words: string[] = [];
  let before = '';
  for (const [at, here] of characters.entries()) {
    const [after, next] = [typed.slice(before.length + here.length), characters[at + 1]];
    for (const letter of alphabet) words.push(before + letter + here + after);
    for (const letter of alphabet) if (letter !== here) words.push(before + letter + after);
    words.push(before + after);
    if (next !== undefined && next !== here) words.push(before + next + here + after.slice(next.length));
    before += here;
  }
  for (const letter of alphabet) words.push(typed + letter);
  return words;
}

function slipBetween(typed: string[], meant: string[]): keyof typeof LIKELIHOOD {
  if (meant.length > typed.length) return 'omitted';
  const at = typed.findIndex((letter, place) => letter !== meant[place]);
  const [before, here = '', next] = [typed[at - 1], typed[at], typed[at + 1]];
  if (meant.length < typed.length) {
    if (here === before) return 'doubled';
    return areConfused(here, next) || areConfused(here, before) ? 'confused' : 'extra';
  }
  if (next !== meant[at + 1]) return 'swapped';
  return areConfused(meant[at] ?? '', here) ? 'confused' : 'wrong';
}

/** For one of the typed word's respellings. */
export function toRepair(typed: string, word: string): Repair {
  return { word, likelihood: LIKELIHOOD[slipBetween([...typed], [...word])] };
}

function countBits(bits: number): number {
  return bits === 0 ? 0 : 1 + countBits(bits & (bits - 1));
}

/** How many slips turn one word into the other. Beyond `most`, it gives any greater number. */
export function countSlips(typed: string, word: string, most: number): number {
  if (Math.abs(typed.length - word.length) > most) return most + 1;
  // Each letter that one lacks and the other has takes a slip.
  const [typedLetters, letters] = [lettersOf(typed), lettersOf(word)];
  if (Math.max(countBits(typedLetters & ~letters), countBits(letters & ~typedLetters)) > most) return most + 1;
  let beforeLast: number[] = [];
  let last = Array.from({ length: word.length + 1 }, (_, at) => at);
  for (let at = 0; at < typed.length; at++) {
    const row = [at + 1];
    for (let to = 0; to < word.length; to++) {
      const isSwap = typed[at] === word[to - 1] && typed[at - 1] === word[to];
      const kept = (last[to] ?? 0) + Number(typed[at] !== word[to]);
      const swapped = isSwap ? (beforeLast[to - 1] ?? most) + 1 : kept;
      row.push(Math.min(kept, swapped, (last[to + 1] ?? 0) + 1, (row[to] ?? 0) + 1));
    }
    if (Math.min(...row) > most) return most + 1;
    [beforeLast, last] = [last, row];
  }
  return last[word.length] ?? 0;
}

/** More slips than this leave too little of a word to know it by. */
export function mostSlipsIn({ length }: string): number {
  return length >= 9 ? 3 : length >= 4 ? 2 : length >= 3 ? 1 : 0;
}
