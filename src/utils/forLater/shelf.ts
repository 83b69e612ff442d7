import type { ForLaterRow } from '../../../contract/schemas/forLater';
import { isOnline } from '../item/online';

/** At that library, or at any when the member's own is not known. */
export function isOnShelf(row: ForLaterRow, libraryId: string | undefined): boolean {
  if (isOnline(row)) return false;
  return libraryId === undefined ? row.onShelfAt.length > 0 : row.onShelfAt.includes(libraryId);
}
