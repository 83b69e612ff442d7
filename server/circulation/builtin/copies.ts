import type { CopyStatus } from '../../../contract/rules/vocabulary';
import { LISTED_AS_BEFORE } from '../../catalogue/copyState';
import type { Errand } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';

interface DeskState {
  status: CopyStatus;
  dueDate?: string;
  errand?: Errand;
}

/** Every change that circulation makes to a copy's state goes through here, so that no import undoes it. */
export async function setCopies(transaction: Queries, keys: readonly number[], state: DeskState): Promise<void> {
  if (keys.length === 0) return;
  await transaction
    .updateTable('copies')
    .set({
      listedAs: LISTED_AS_BEFORE,
      status: state.status,
      dueDate: state.dueDate ?? null,
      errand: state.errand ?? null,
    })
    .where('key', 'in', keys)
    .execute();
}
