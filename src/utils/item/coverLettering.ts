import sumBy from 'lodash/sumBy';

const LARGEST = 9;
const SMALLEST = 5;

/** A line may end at a space or a hyphen, and anywhere in Chinese, Japanese or Korean. */
const UNBREAKABLE_RUN = /[^\s\u2e80-\ud7ff-]+-?/g;

/** A little over each letter's width in the bold serif face, in ems. */
function widthOf(letter: string): number {
  if ('mwMW'.includes(letter)) return 0.92;
  if ("fijlrstI.,:;’'!-".includes(letter)) return 0.42;
  return letter === letter.toLowerCase() ? 0.57 : 0.74;
}

/** The type size at which no word of a title breaks on a line this wide. A word too long for any is left to break. */
export function letteringSize(title: string, lineWidth: number): number {
  const sizes = (title.match(UNBREAKABLE_RUN) ?? []).map((word) => lineWidth / sumBy([...word], widthOf));
  return Math.min(LARGEST, ...sizes.filter((size) => size >= SMALLEST));
}
