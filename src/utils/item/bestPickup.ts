import minBy from 'lodash/minBy';
import sortBy from 'lodash/sortBy';

import { inCity } from '../app/cityTime';
import type { Shelf, Viewpoint } from './shelves';

export interface Pickup {
  /**
   * `today` and `later`: a copy is on the shelf, and the library is or is not known to be open at some time today.
   * `queue`: every copy is out, and can be reserved here. `wholeTitle`: out, and the next copy is sent where the member
   * chooses. `ownDesk`: out, and only the library itself takes reservations. `reference`: it can only be read there.
   */
  way: 'today' | 'later' | 'queue' | 'wholeTitle' | 'ownDesk' | 'reference';
  shelf: Shelf;
}

/** The best place to get a title, given its shelves nearest first. Undefined when no library holds it. */
export function bestPickup(shelves: readonly Shelf[], { timeZone, now }: Viewpoint): Pickup | undefined {
  const endOfToday = inCity(now, timeZone).endOf('day').valueOf();
  const opensAt = ({ opening }: Shelf): number => {
    if (opening.state === 'open') return now;
    // With no listed hours it may well be open: worse than a sure opening today, better than one tomorrow.
    return opening.state === 'unknown' ? endOfToday : (opening.opensAt ?? Infinity);
  };

  // Both sortBy and minBy keep the first of equals, which is the nearest.
  const [onShelf] = sortBy(
    shelves.filter(({ available }) => available > 0),
    [opensAt, ({ closesIn }) => closesIn !== undefined, ({ unconfirmed }) => unconfirmed !== undefined],
  );
  if (onShelf) return { way: opensAt(onShelf) < endOfToday ? 'today' : 'later', shelf: onShelf };

  const shortestQueue = minBy(
    shelves.filter(({ reserving }) => reserving === 'ownQueue'),
    ({ waiting, lendable }) => waiting / lendable,
  );
  if (shortestQueue) return { way: 'queue', shelf: shortestQueue };

  const sending = shelves.find(({ reserving }) => reserving === 'wholeTitle');
  if (sending) return { way: 'wholeTitle', shelf: sending };

  const lending = shelves.find(({ lendable }) => lendable > 0);
  if (lending) return { way: 'ownDesk', shelf: lending };

  const [nearest] = shelves;
  return nearest && { way: 'reference', shelf: nearest };
}
