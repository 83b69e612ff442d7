import sortBy from 'lodash/sortBy';

import type { Reservation } from '../../../contract/schemas/circulation';

const GROUPS = ['ready', 'waiting', 'past'] as const;

export function groupOf({ state }: Reservation): (typeof GROUPS)[number] {
  return state === 'ready' || state === 'waiting' ? state : 'past';
}

/** Ready ones first, then waiting, then the rest. Within a group the backend's order stays. */
export function byState(reservations: readonly Reservation[]): Reservation[] {
  return sortBy(reservations, (reservation) => GROUPS.indexOf(groupOf(reservation)));
}

/** A saved reservation may have lapsed since the backend last spoke of it. `today` is the city's date. */
export function asOf(today: string, reservation: Reservation): Reservation {
  const lapsed = reservation.state === 'ready' && reservation.pickupBy !== undefined && reservation.pickupBy < today;
  return lapsed ? { ...reservation, state: 'expired' } : reservation;
}
