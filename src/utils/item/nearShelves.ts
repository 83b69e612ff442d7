import partition from 'lodash/partition';

import type { Shelf } from './shelves';

const NEAREST = 3;

/** Splits shelves, given nearest first, into those to show and those to collapse. */
export function splitShelves(
  shelves: readonly Shelf[],
  alwaysShownIds: readonly (string | undefined)[],
): { near: readonly Shelf[]; distant: readonly Shelf[] } {
  const nearest = shelves.slice(0, NEAREST);
  const [near, distant] = partition(
    shelves,
    (shelf) => nearest.includes(shelf) || alwaysShownIds.includes(shelf.library.id),
  );
  // Folding one library away would cost a tap and save no room.
  return distant.length > 1 ? { near, distant } : { near: shelves, distant: [] };
}
