import type { CopyStatus } from '../../../contract/rules/vocabulary';
import { LISTED_AS_BEFORE } from '../../catalogue/copyState';
import type { CopyRow, Errand } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';

interface DeskState {
  status: CopyStatus;
  dueDate?: string;
  errand?: Errand | null;
  awayAt?: string | null;
}

/** The state of a copy that is kept for nobody. Away from its own library it is never available. */
export function unclaimed(awayAt: string | null, errand?: 'reshelve'): DeskState {
  return { status: awayAt === null ? 'available' : 'inProcess', awayAt, errand };
}

/** The `awayAt` of a copy that lies at a library. */
export function lyingAt(libraryId: string, copy: Pick<CopyRow, 'libraryId'>): string | null {
  return libraryId === copy.libraryId ? null : libraryId;
}

/** Every change that circulation makes to a copy's state goes through here, so that no import undoes it. */
export async function setCopies<Copy extends { key: number }>(
  transaction: Queries,
  copies: readonly Copy[],
  stateOf: (copy: Copy) => DeskState,
): Promise<void> {
  const alike = new Map<string, DeskState & { keys: number[] }>();
  for (const copy of copies) {
    const state = stateOf(copy);
    const name = JSON.stringify(state);
    const group = alike.get(name) ?? { ...state, keys: [] };
    group.keys.push(copy.key);
    alike.set(name, group);
  }
  for (const { keys, status, dueDate = null, errand = null, awayAt = null } of alike.values()) {
    await transaction
      .updateTable('copies')
      .set({ listedAs: LISTED_AS_BEFORE, status, dueDate, errand, awayAt })
      .where('key', 'in', keys)
      .execute();
  }
}
