/** Endings that a word has in one number and the other. */
const ENDINGS = [
  ['', 's'],
  ['', 'es'],
  ['y', 'ies'],
  ['f', 'ves'],
  ['fe', 'ves'],
  ['man', 'men'],
  ['child', 'children'],
  ['person', 'people'],
  ['mouse', 'mice'],
  ['foot', 'feet'],
  ['tooth', 'teeth'],
  ['goose', 'geese'],
] as const;

const SHORT_FOR = [
  ['mr', 'mister'],
  ['dr', 'doctor'],
  ['st', 'saint'],
  ['st', 'street'],
  ['mt', 'mount'],
  ['vs', 'versus'],
  ['pt', 'part'],
  ['vol', 'volume'],
  ['no', 'number'],
] as const;

const SHORTEST_NOUN = 3;

/** What else the same word could be: singular or plural, short or written out. Most are no word at all. */
export function otherFormsOf(word: string): string[] {
  const forms: string[] = SHORT_FOR.flatMap(([short, long]) => (word === short ? long : word === long ? short : []));
  for (const [one, many] of ENDINGS) {
    if (word.endsWith(one) && word.length >= SHORTEST_NOUN) forms.push(word.slice(0, word.length - one.length) + many);
    const singular = word.slice(0, -many.length) + one;
    if (word.endsWith(many) && singular.length >= SHORTEST_NOUN) forms.push(singular);
  }
  return forms;
}

/** Each way in which it could be two words run together, the most even first. */
export function splitsOf(word: string): [string, string][] {
  const splits: [string, string][] = [];
  let first = '';
  for (const character of word) {
    if (first) splits.push([first, word.slice(first.length)]);
    first += character;
  }
  return splits.sort((a, b) => Math.abs(a[0].length - a[1].length) - Math.abs(b[0].length - b[1].length));
}
