import { type Language, RIGHT_TO_LEFT_LETTER, RIGHT_TO_LEFT_MARK } from '../../../contract/rules/translator';

export type Direction = Language['direction'];

/** The direction marks count as letters, and Arabic's digits do not. */
const LETTER = /[A-Za-z\u00C0-\u065F\u066E-\u06EF\u06FA-\u1FFF\u200E\u200F\u2C00-\uD7FF\uF900-\uFEFC]/;

/** What `isolate` wraps a value in. This matches only the innermost. */
const ISOLATED = /\u2068[^\u2068\u2069]*\u2069/g;

/** The scripts after Latin, Greek and Cyrillic. Symbols and emoji do not count. */
const BEYOND_THE_SERIF = /[\u0530-\u1CFF\u2C00-\uD7FF\uF900-\uFDFF\uFE70-\uFEFC]/;

const HANGUL = /[\uAC00-\uD7A3]/;

const runsRightToLeft = (text: string): boolean => text.includes(RIGHT_TO_LEFT_MARK) || RIGHT_TO_LEFT_LETTER.test(text);

function withoutValues(text: string): string {
  const rest = text.replace(ISOLATED, '');
  return rest === text ? text : withoutValues(rest);
}

/**
 * The direction of a text's first letter, leaving aside the values set into it. A text of values alone follows the app,
 * unless none of them does. One with no letters is a number, a time or a code, and runs left to right.
 */
export function directionOf(text: string, ofApp: Direction): Direction {
  const [first] = LETTER.exec(withoutValues(text)) ?? [];
  if (first) return runsRightToLeft(first) ? 'rtl' : 'ltr';
  return LETTER.test(text) && runsRightToLeft(text) ? ofApp : 'ltr';
}

export const isBeyondTheSerif = (text: string): boolean => BEYOND_THE_SERIF.test(text);

export const hasHangul = (text: string): boolean => HANGUL.test(text);
