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

/** Every text that one slip would have turned into this word. */
export function repairsOf(typed: string): Repair[] {
  const characters = [...typed];
  const alphabet = ALPHABETS.find((all) => characters.some((letter) => all.includes(letter))) ?? characters;
  const repairs = new Map<string, number>();
  const add = (word: string, slip: keyof typeof LIKELIHOOD): void => {
    if (word !== typed) repairs.set(word, Math.max(repairs.get(word) ?? 0, LIKELIHOOD[slip]));
  };
  for (let at = 0; at <= characters.length; at++) {
    const [before, here, next] = [characters.slice(0, at).join(''), characters[at], characters[at + 1]];
    const after = characters.slice(at + 1).join('');
    for (const letter of alphabet) add(before + letter + (here ?? '') + after, 'omitted');
    if (here === undefined) break;
    for (const letter of alphabet) add(before + letter + after, areConfused(letter, here) ? 'confused' : 'wrong');
    const isBrushed = areConfused(here, next) || areConfused(here, characters[at - 1]);
    add(before + after, here === next ? 'doubled' : isBrushed ? 'confused' : 'extra');
    if (next !== undefined) add(before + next + here + after.slice(next.length), 'swapped');
  }
  return [...repairs].map(([word, likelihood]) => ({ word, likelihood }));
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
