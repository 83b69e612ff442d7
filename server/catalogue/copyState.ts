import { sql } from 'kysely';

import type { CopyStatus } from '../../contract/rules/vocabulary';
import type { CopyRow } from '../db/catalogueTables';

// Both imports and the desk change a copy's state. Once the desk has, `listedAs` holds the state in the last import, and
// a later import overrides the desk only if it gives a different one.

export type CopyState = Pick<CopyRow, 'status' | 'dueDate'>;

/** The `listedAs` of a copy that the desk handled in format 1, which did not store it. */
const NOT_KNOWN = '';

/** What `listedAs` becomes in a statement by which the desk changes a copy. */
export const LISTED_AS_BEFORE = sql<string>`coalesce("listedAs", status || ' ' || coalesce("dueDate", ''))`;

export function stateText({ status, dueDate }: CopyState): string {
  return `${status} ${dueDate ?? ''}`;
}

/** The copy's state in the last import. */
export function listedState(copy: CopyRow): CopyState {
  if (!copy.listedAs) return copy;
  const [status, dueDate] = copy.listedAs.split(' ');
  return { status: status as CopyStatus, dueDate: dueDate || null };
}

export function hasChangedAtSource(copy: CopyRow, state: CopyState): boolean {
  return copy.listedAs !== NOT_KNOWN && stateText(state) !== stateText(listedState(copy));
}

export function afterImport(copy: CopyRow, state: CopyState): CopyRow {
  const listedAs = copy.listedAs === null ? null : stateText(state);
  return hasChangedAtSource(copy, state) ? { ...copy, ...state, listedAs, errand: null } : { ...copy, listedAs };
}

/** For a change that staff make through the back office. */
export function afterEdit(copy: CopyRow, state: CopyState): CopyRow {
  if (stateText(state) === stateText(copy)) return copy;
  return { ...copy, ...state, listedAs: copy.listedAs ?? stateText(copy), errand: null };
}
