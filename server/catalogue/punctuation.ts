/** Cataloguers end each part of a description with the mark that introduces the next. */
const SEPARATORS = ' /:;=,';
const ABBREVIATION = /(?:\.\.|\.\p{L}\p{M}*|(?<!\p{L})(?:bros|cie|co|corp|dept|etc|inc|jr|ltd|pub|publ|sr))\.$/iu;
const INITIAL = /(?:^|[\s,-])\p{Lu}\p{M}*\.$/u;

/** An abbreviation shows in the last few characters, so long values cost no more than short ones. */
const TAIL = 10;

function withoutSeparators(text: string): string {
  let end = text.length;
  while (end > 0 && SEPARATORS.includes(text.charAt(end - 1))) end--;
  return text.slice(0, end);
}

/** A bracket may open in one subfield and close in another. */
function withoutLoneBracket(text: string): string {
  if (text.endsWith(']') && !text.includes('[')) return text.slice(0, -1);
  if (text.startsWith('[') && !text.includes(']')) return text.slice(1);
  return text;
}

function trimEnding(text: string, keepsFullStop: (tail: string) => boolean): string {
  const trimmed = withoutLoneBracket(withoutSeparators(text));
  if (!trimmed.endsWith('.') || keepsFullStop(trimmed.slice(-TAIL))) return trimmed;
  return withoutLoneBracket(withoutSeparators(trimmed.slice(0, -1)));
}

/** "Henry V. /" becomes "Henry V", while "Monsters, Inc." stays. */
export function trimTitle(text: string): string {
  return trimEnding(text, (tail) => ABBREVIATION.test(tail));
}

/** For people and publishers, whose initials keep their full stop. */
export function trimName(text: string): string {
  return trimEnding(text, (tail) => INITIAL.test(tail) || ABBREVIATION.test(tail) || text.endsWith('.,'));
}
