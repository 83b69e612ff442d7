import type { CopyStatus } from './vocabulary';

export type ReservationBlock = 'ownDesk' | 'noLendableCopy' | 'copyAvailable';

export function isLendable(status: CopyStatus): boolean {
  return status !== 'referenceOnly';
}

/**
 * Why a title cannot be reserved at a library that has these copies of it, or undefined if it can. `supply` is the
 * copies that could fill the reservation.
 */
export function reservationBlock(
  library: { ownCatalogue: boolean },
  copies: readonly { status: CopyStatus }[],
  supply = copies,
): ReservationBlock | undefined {
  if (library.ownCatalogue) return 'ownDesk';
  if (!supply.some((copy) => isLendable(copy.status))) return 'noLendableCopy';
  if (copies.some((copy) => copy.status === 'available')) return 'copyAvailable';
  return undefined;
}

interface Branch {
  id: string;
  ownCatalogue: boolean;
}

/**
 * Why a title with these holdings cannot be collected at a library, or undefined if it can. With `transfers`, a copy
 * may come from any library that lends through this system.
 */
export function pickupBlock(
  library: Branch,
  holdings: readonly { libraryId: string; status: CopyStatus }[],
  { libraries, transfers }: { libraries: readonly Branch[]; transfers?: boolean },
): ReservationBlock | undefined {
  const here = holdings.filter(({ libraryId }) => libraryId === library.id);
  const senders = new Set(libraries.filter(({ ownCatalogue }) => !ownCatalogue).map(({ id }) => id));
  return reservationBlock(library, here, transfers ? holdings.filter(({ libraryId }) => senders.has(libraryId)) : here);
}
