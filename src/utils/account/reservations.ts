import sortBy from 'lodash/sortBy';

import type { Feature } from '../../../contract/rules/vocabulary';
import type { Reservation } from '../../../contract/schemas/circulation';

const GROUPS = ['ready', 'coming', 'waiting', 'past'] as const;

export function groupOf({ state, inTransit }: Reservation): (typeof GROUPS)[number] {
  if (state === 'waiting' && inTransit) return 'coming';
  return state === 'ready' || state === 'waiting' ? state : 'past';
}

/** Ready ones first, then those on their way, waiting and past. Within a group the backend's order stays. */
export function byState<Row extends Reservation>(reservations: readonly Row[]): Row[] {
  return sortBy(reservations, (reservation) => GROUPS.indexOf(groupOf(reservation)));
}

/** A system that says for itself what can be cancelled lists open reservations only. */
export function staysListed({ canCancel }: Reservation): boolean {
  return canCancel === undefined;
}

/** Whether it can be paused or moved, where the city offers that. */
export function canChange({ canChange: said, state, inTransit }: Reservation): boolean {
  return said ?? (state === 'waiting' && !inTransit);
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
  const { state, canCancel } = reservation;
  const isOpen = groupOf(reservation) !== 'past';
  return {
    cancel: offers('cancel') && (canCancel ?? state === 'waiting'),
    call: isOpen && (!offers('cancel') || canCancel === false),
    pause: offers('pause') && canChange(reservation) && state === 'waiting',
    move: offers('changePickup') && canChange(reservation),
  };
}

/**
 * By the built-in rules, a saved reservation may have lapsed since the backend last spoke of it.
 * `today` is the city's date.
 */
export function asOf<Row extends Reservation>(today: string, reservation: Row): Row {
  const lapsed = reservation.state === 'ready' && reservation.pickupBy !== undefined && reservation.pickupBy < today;
  return lapsed ? { ...reservation, state: 'expired' } : reservation;
}
