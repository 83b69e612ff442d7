import { sql } from 'kysely';

import type { CopyStatus } from '../../contract/rules/vocabulary';
import type { CopyRow } from '../db/catalogueTables';

// A copy's state has two authors: its source, by import, and the desk. Once the desk has changed it, `listedAs` keeps
// what the source last said, and an import counts only where the source has changed its word since.

export type CopyState = Pick<CopyRow, 'status' | 'dueDate'>;

/** Of a copy that the desk handled before the source's word was kept. */
const NOT_KNOWN = '';

/** What `listedAs` becomes in a statement by which the desk changes a copy. */
export const LISTED_AS_BEFORE = sql<string>`coalesce("listedAs", status || ' ' || coalesce("dueDate", ''))`;

export function stateText({ status, dueDate }: CopyState): string {
  return `${status} ${dueDate ?? ''}`;
}

/** What the source last said of a stored copy. */
export function listedState(copy: CopyRow): CopyState {
  if (!copy.listedAs) return copy;
  const [status, dueDate] = copy.listedAs.split(' ');
  return { status: status as CopyStatus, dueDate: dueDate || null };
}

/** Whether a source that says `state` has something new to tell of the copy. */
export function isNews(copy: CopyRow, state: CopyState): boolean {
  return copy.listedAs !== NOT_KNOWN && stateText(state) !== stateText(listedState(copy));
}

export function afterImport(copy: CopyRow, state: CopyState): CopyRow {
  const listedAs = copy.listedAs === null ? null : stateText(state);
  return isNews(copy, state) ? { ...copy, ...state, listedAs, errand: null } : { ...copy, listedAs };
}

/** For a change that staff make through the back office. */
export function afterEdit(copy: CopyRow, state: CopyState): CopyRow {
  if (stateText(state) === stateText(copy)) return copy;
  return { ...copy, ...state, listedAs: copy.listedAs ?? stateText(copy), errand: null };
}
