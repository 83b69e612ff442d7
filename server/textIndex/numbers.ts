const UNITS = `zero one two three four five six seven eight nine ten eleven twelve thirteen fourteen fifteen sixteen
  seventeen eighteen nineteen`.split(/\s+/);
const TENS = 'twenty thirty forty fifty sixty seventy eighty ninety'.split(' ');
const ORDINALS = `first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth thirteenth
  fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth`.split(/\s+/);
const ROMAN_UNITS = ['', ...'i ii iii iv v vi vii viii ix'.split(' ')];
const ROMAN_TENS = ['', ...'x xx xxx xl l lx lxx lxxx xc'.split(' ')];

const SCALES = new Map([
  ['hundred', 100],
  ['thousand', 1000],
  ['million', 1_000_000],
]);

function roman(value: number): string | undefined {
  return value > 0 && value < 100 ? `${ROMAN_TENS[Math.floor(value / 10)]}${ROMAN_UNITS[value % 10]}` : undefined;
}

const COUNTING_WORDS = new Map<string, number>([
  ...UNITS.map((word, at) => [word, at] as const),
  ...TENS.map((word, at) => [word, 20 + 10 * at] as const),
]);

const LONE_NUMBERS = new Map<string, number>([
  ...ORDINALS.map((word, at) => [word, at + 1] as const),
  ...Array.from({ length: 99 }, (_, at) => [roman(at + 1) ?? '', at + 1] as const),
]);

export interface FoundNumber {
  value: number;
  /** How many words it takes. */
  length: number;
}

function spelledNumberAt(words: readonly string[], from: number): FoundNumber | undefined {
  let [total, part, room, at] = [0, 0, 100, from];
  for (; at < words.length; at++) {
    const [count, scale] = [COUNTING_WORDS.get(words[at] ?? ''), SCALES.get(words[at] ?? '')];
    if (scale === 100) [part, room] = [(part || 1) * scale, 100];
    else if (scale) [total, part, room] = [total + (part || 1) * scale, 0, 100];
    else if (count !== undefined && count < room) [part, room] = [part + count, count < 20 ? 0 : 10];
    else break;
  }
  return at > from ? { value: total + part, length: at - from } : undefined;
}

/** The number that starts at this place among folded words: 21, 21st, xxi or twenty one. */
export function numberAt(words: readonly string[], at: number): FoundNumber | undefined {
  const word = words[at] ?? '';
  const digits = /^(\d{1,9})(?:st|nd|rd|th)?$/.exec(word)?.[1];
  const value = digits ? Number(digits) : LONE_NUMBERS.get(word);
  return value === undefined ? spelledNumberAt(words, at) : { value, length: 1 };
}

function inWords(value: number): string[] {
  const [scaleWord, scale] = [...SCALES].findLast(([, size]) => value >= size) ?? [];
  if (!scaleWord || !scale) {
    if (value < 20) return UNITS.slice(value, value + 1);
    return [TENS[Math.floor(value / 10) - 2] ?? '', ...(value % 10 ? inWords(value % 10) : [])];
  }
  // The "one" of "one hundred" is as often "a".
  const times = Math.floor(value / scale);
  return [...(times > 1 ? inWords(times) : []), scaleWord, ...(value % scale ? inWords(value % scale) : [])];
}

/** Each way to write a number, as the words that a title must hold for it. */
export function waysToWrite(value: number): string[][] {
  const ending = (Math.floor(value / 10) % 10 !== 1 && ['st', 'nd', 'rd'][(value % 10) - 1]) || 'th';
  const lone = [String(value), `${value}${ending}`, roman(value), ORDINALS[value - 1]];
  return [...lone.flatMap((word) => (word ? [[word]] : [])), inWords(value)];
}
