import sortBy from 'lodash/sortBy';

import type { Feature } from '../../../contract/rules/vocabulary';
import type { Reservation } from '../../../contract/schemas/circulation';

const GROUPS = ['ready', 'waiting', 'past'] as const;

export function groupOf({ state }: Reservation): (typeof GROUPS)[number] {
  return state === 'ready' || state === 'waiting' ? state : 'past';
}

/** Ready ones first, then waiting, then the rest. Within a group the backend's order stays. */
export function byState(reservations: readonly Reservation[]): Reservation[] {
  return sortBy(reservations, (reservation) => GROUPS.indexOf(groupOf(reservation)));
}

/** A system that says for itself what can be cancelled lists open reservations only. */
export function staysListed({ canCancel }: Reservation): boolean {
  return canCancel === undefined;
}

export interface ReservationOffers {
  cancel: boolean;
  /** It cannot be cancelled here, but the library can do it. */
  call: boolean;
  pause: boolean;
  move: boolean;
}

/** What the city's features and the row's own flags allow. */
export function offersFor(reservation: Reservation, offers: (feature: Feature) => boolean): ReservationOffers {
  const { state, inTransit, canCancel, canChange = state === 'waiting' && !inTransit } = reservation;
  const isOpen = groupOf(reservation) !== 'past';
  return {
    cancel: offers('cancel') && (canCancel ?? state === 'waiting'),
    call: isOpen && (!offers('cancel') || canCancel === false),
    pause: offers('pause') && canChange && state === 'waiting',
    move: offers('changePickup') && canChange,
  };
}

/**
 * By the built-in rules, a saved reservation may have lapsed since the backend last spoke of it.
 * `today` is the city's date.
 */
export function asOf(today: string, reservation: Reservation): Reservation {
  const lapsed = reservation.state === 'ready' && reservation.pickupBy !== undefined && reservation.pickupBy < today;
  return lapsed ? { ...reservation, state: 'expired' } : reservation;
}
