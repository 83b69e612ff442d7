import truncate from 'lodash/truncate';

const EXCERPT_LENGTH = 220;
/** Shorter summaries are shown whole, since "Read more" would reveal too little. */
const SHOWN_WHOLE_UP_TO = 320;

/** The start of a long summary. Undefined for one that is shown whole. */
export function excerptOf(summary: string): string | undefined {
  if (summary.length <= SHOWN_WHOLE_UP_TO) return undefined;
  const cut = truncate(summary.replace(/\s+/g, ' '), { length: EXCERPT_LENGTH, omission: '' });
  // Back to the end of a word, unless the script has no spaces.
  return `${cut.replace(/[,;:.]? \S{0,24}$/, '')}…`;
}
