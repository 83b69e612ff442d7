import type { Position } from '../../../contract/schemas/common';

/** The result of asking the device for its position. `remedy` says where a refused permission can be granted. */
export type Fix =
  | { state: 'found'; position: Position; approximate: boolean }
  | { state: 'refused'; remedy: 'askAgain' | 'phoneSettings' | 'browserSettings' }
  | { state: 'switchedOff' }
  | { state: 'noFix' };

/** When the system's permission prompt may appear. */
export type Prompting = 'never' | 'ifUndecided' | 'always';

export const FIX_TIMEOUT_MS = 10_000;
export const FIX_MAX_AGE_MS = 2 * 60_000;

const APPROXIMATE_BEYOND_METRES = 500;

export function foundAt(coords: { latitude: number; longitude: number; accuracy: number | null }): Fix {
  return {
    state: 'found',
    position: { lat: coords.latitude, lng: coords.longitude },
    approximate: (coords.accuracy ?? 0) > APPROXIMATE_BEYOND_METRES,
  };
}
