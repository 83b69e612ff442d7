import { looseName } from '../plainText';
import type { ListedStatus } from './record';

const STATUS_WORDS: readonly (readonly [ListedStatus, RegExp])[] = [
  ['available', /^(available|in|checkedin|onshelf|ontheshelf|inlibrary|returned|reshelving|yes)$/],
  ['onLoan', /^(onloan|out|checkedout|issued|borrowed|lent|loaned|overdue)$/],
  ['reserved', /^(reserved|onhold|hold|(on)?holds?shelf|onreservationshelf|awaitingpickup|awaitingdelivery|paged)$/],
  ['referenceOnly', /^(reference|referenceonly|notforloan|libraryuseonly|inlibraryuse|noncirculating|readingroom)$/],
  ['inProcess', /^(inprocess|processing|onorder|ordered|intransit|repair|inrepair|damaged|binding|unavailable)$/],
  ['gone', /^(lost|missing|withdrawn|discard|deleted|weeded|longoverdue|longmissing|declaredlost|agedtolost)/],
  ['hidden', /^(hidden|suppressed)$/],
];

/** What a status means, in the words that systems and people use for it. */
export function statusIn(text: string): ListedStatus | undefined {
  const word = looseName(text);
  return STATUS_WORDS.find(([, pattern]) => pattern.test(word))?.[0];
}
