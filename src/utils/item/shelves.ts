import groupBy from 'lodash/groupBy';

import { isLendable, reservationBlock } from '../../../contract/rules/reservation';
import type { Holding, ItemDetail } from '../../../contract/schemas/catalogue';
import type { Position } from '../../../contract/schemas/common';
import type { Library } from '../../../contract/schemas/libraries';
import { byDistance } from '../libraries/distance';
import { type OpenStatus, openStatus } from '../libraries/openingHours';

const CLOSING_SOON_MINUTES = 30;

/** What distances are measured from. */
export interface Origin {
  kind: 'position' | 'homeLibrary' | 'cityHall';
  position: Position;
}

export interface Viewpoint {
  origin: Origin;
  timeZone: string;
  now: number;
}

/** One library's copies of a title. */
export interface Shelf {
  library: Library;
  km: number;
  opening: OpenStatus;
  /** Minutes until it closes, when that is too soon to count on getting there. */
  closesIn: number | undefined;
  copies: Holding[];
  available: number;
  lendable: number;
  waiting: number;
  /**
   * What Reserve does at this library, if it is offered. `ownQueue`: joins the queue for these copies.
   * `wholeTitle`: has any library's copy sent here.
   */
  reserving: 'ownQueue' | 'wholeTitle' | undefined;
  /** Present when the library's own catalogue did not respond. */
  unconfirmed: ItemDetail['unconfirmed'][number] | undefined;
}

export function originOf(position: Position | undefined, homeLibrary: Library | undefined, cityHall: Position): Origin {
  if (position) return { kind: 'position', position };
  return homeLibrary ? { kind: 'homeLibrary', position: homeLibrary } : { kind: 'cityHall', position: cityHall };
}

function minutesIfClosingSoon(opening: OpenStatus, now: number): number | undefined {
  if (opening.state !== 'open' || opening.closesAt === undefined) return undefined;
  const minutes = Math.ceil((opening.closesAt - now) / 60_000);
  return minutes <= CLOSING_SOON_MINUTES ? minutes : undefined;
}

function reservingAt(library: Library, copies: Holding[], pickupLibraryIds: string[] | undefined): Shelf['reserving'] {
  if (!pickupLibraryIds) return reservationBlock(library, copies) === undefined ? 'ownQueue' : undefined;
  const isIn = copies.some(({ status }) => status === 'available');
  return !isIn && pickupLibraryIds.includes(library.id) ? 'wholeTitle' : undefined;
}

/** The libraries that hold a title, nearest first. */
export function shelvesOf(item: ItemDetail, libraries: readonly Library[], viewpoint: Viewpoint): Shelf[] {
  const copiesByLibrary = new Map(Object.entries(groupBy(item.holdings, 'libraryId')));
  return byDistance(libraries, viewpoint.origin.position).flatMap(({ library, km }) => {
    const copies = copiesByLibrary.get(library.id);
    if (!copies) return [];
    const isHere = ({ libraryId }: { libraryId: string }): boolean => libraryId === library.id;
    const opening = openStatus(library, viewpoint.timeZone, viewpoint.now);
    return {
      library,
      km,
      opening,
      closesIn: minutesIfClosingSoon(opening, viewpoint.now),
      copies,
      available: copies.filter(({ status }) => status === 'available').length,
      lendable: copies.filter(({ status }) => isLendable(status)).length,
      waiting: item.queues.find(isHere)?.waiting ?? 0,
      reserving: reservingAt(library, copies, item.pickupLibraryIds),
      unconfirmed: item.unconfirmed.find(isHere),
    };
  });
}
