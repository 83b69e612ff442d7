import { formatRecent } from '../app/dates';
import { joinFacts } from '../app/joinFacts';
import { t } from '../app/language';
import { formatDistance } from '../libraries/distance';
import { describeOpenStatus } from '../libraries/openingWords';
import type { Shelf, Viewpoint } from './shelves';

/** "0.8 km · open until 20:00" */
export function describeVisit({ library, km, opening }: Shelf, { origin, timeZone, now }: Viewpoint): string {
  const distance = library === origin.position ? t('item.homeLibrary') : formatDistance(km);
  return joinFacts(distance, describeOpenStatus(opening, timeZone, now, 'hoursAfterDistance'));
}

export function describeUnconfirmed({ confirmedAt }: { confirmedAt?: string }, now: number): string {
  return confirmedAt ? t('item.lastConfirmed', { when: formatRecent(confirmedAt, now) }) : t('item.unconfirmed');
}

/** "3 people waiting for 2 copies" */
export function describeQueue({ waiting, lendable }: Shelf): string {
  return t('shelf.queue', { count: waiting, forCopies: t('shelf.forCopies', { count: lendable }) });
}

export function describeCollection(homeName: string | undefined): string {
  return homeName ? t('reserve.collectAt', { library: homeName }) : t('reserve.collectAnywhere');
}
