import type { ForLaterPage, ForLaterRow } from '../../../contract/schemas/forLater';
import { isOnline } from '../item/online';
import type { RemoteState } from '../remote/remote';

/** A saved list this recent still counts as current while it is being refreshed. */
const RECENT_MS = 5 * 60_000;

/** Whether availability may be out of date, in which case rows word it in the past tense. */
export function isStale(list: RemoteState<ForLaterPage>, now: number): boolean {
  if (list.data?.copiesAsOf !== undefined) return true;
  return list.status === 'saved' && (list.error !== undefined || now - list.savedAt > RECENT_MS);
}

/** At that library, or at any when the member's own is not known. */
export function isOnShelf(row: ForLaterRow, libraryId: string | undefined): boolean {
  if (isOnline(row)) return false;
  return libraryId === undefined ? row.onShelfAt.length > 0 : row.onShelfAt.includes(libraryId);
}
