import type { ForLaterPage, ForLaterRow } from '../../../contract/schemas/forLater';
import { isOnline } from '../item/online';
import type { RemoteState } from '../remote/remote';

/** A copy this recent still speaks in the present while a newer one is on its way. */
const RECENT_MS = 5 * 60_000;

/** Whether the counts tell how the shelves were, and not how they are. */
export function isDated(list: RemoteState<ForLaterPage>, now: number): boolean {
  if (list.data?.copiesAsOf !== undefined) return true;
  return list.status === 'saved' && (list.error !== undefined || now - list.savedAt > RECENT_MS);
}

/** At that library, or at any when the member's own is not known. */
export function isOnShelf(row: ForLaterRow, libraryId: string | undefined): boolean {
  if (isOnline(row)) return false;
  return libraryId === undefined ? row.onShelfAt.length > 0 : row.onShelfAt.includes(libraryId);
}
