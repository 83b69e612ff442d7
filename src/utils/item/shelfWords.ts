import lowerFirst from 'lodash/lowerFirst';

import { formatRecent } from '../app/dates';
import { joinFacts } from '../app/joinFacts';
import { formatDistance } from '../libraries/distance';
import { describeOpenStatus } from '../libraries/openingWords';
import { itemStrings } from '../strings/item';
import type { Shelf, Viewpoint } from './shelves';

/** "0.8 km · open until 20:00" */
export function describeVisit({ library, km, opening }: Shelf, { origin, timeZone, now }: Viewpoint): string {
  const distance = library === origin.position ? itemStrings.homeLibrary : formatDistance(km);
  return joinFacts(distance, lowerFirst(describeOpenStatus(opening, timeZone, now)));
}

export function describeUnconfirmed({ confirmedAt }: { confirmedAt?: string }, now: number): string {
  return itemStrings.unconfirmed(confirmedAt && formatRecent(confirmedAt, now));
}
