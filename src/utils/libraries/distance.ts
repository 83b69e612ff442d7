import sortBy from 'lodash/sortBy';

import type { Position } from '../../../contract/schemas/common';
import { t } from '../app/language';
import { formatTenths } from '../app/numbers';

const EARTH_RADIUS_KM = 6371;

const radians = (degrees: number): number => (degrees * Math.PI) / 180;

/** The haversine formula. */
export function distanceKm(from: Position, to: Position): number {
  const haversine =
    Math.sin(radians(to.lat - from.lat) / 2) ** 2 +
    Math.cos(radians(from.lat)) * Math.cos(radians(to.lat)) * Math.sin(radians(to.lng - from.lng) / 2) ** 2;
  // Rounding can push opposite points just past 1.
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.sqrt(Math.min(haversine, 1)));
}

export function formatDistance(km: number): string {
  return t('common.kilometres', { distance: formatTenths(km) });
}

export interface AtDistance<Place> {
  library: Place;
  km: number;
}

/** Nearest first. */
export function byDistance<Place extends Position>(libraries: readonly Place[], from: Position): AtDistance<Place>[] {
  return sortBy(
    libraries.map((library) => ({ library, km: distanceKm(from, library) })),
    'km',
  );
}
