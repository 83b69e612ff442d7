import type { CopyRecord, TitleRecord } from '../../catalogue/record';
import type { BranchCopy } from '../../marc/holdings';
import { type Branches, unknownBranch } from '../branches';
import type { ImportReport } from '../report';

/** One thing that a file asks for, and where it does. */
export type Entry = { at: string; record: TitleRecord } | { at: string; deleted: string };

/**
 * Gives each copy its library, and reports those whose branch is not known. The list is then marked as partial, so
 * that a forgotten --branch does not take away the copies that an earlier import brought.
 */
export function placeCopies(
  copies: readonly BranchCopy[],
  branches: Branches,
  report: ImportReport,
  at: string,
): Pick<TitleRecord, 'copies' | 'hasUnreadCopies'> {
  const placed: CopyRecord[] = [];
  for (const { branch, status, barcode, callNo, location, dueDate } of copies) {
    const libraryId = branch ? branches.find(branch) : branches.fallback;
    if (libraryId === undefined) report.leaveOutCopy(at, unknownBranch(branch));
    else placed.push({ libraryId, status, barcode, callNo, location, dueDate });
  }
  return { copies: placed, hasUnreadCopies: placed.length < copies.length };
}
