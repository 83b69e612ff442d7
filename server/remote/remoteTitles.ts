import { controlNumberOf } from '../catalogue/identity';
import type { TitleRecord } from '../catalogue/record';
import { describeRecord } from '../marc/description';
import { detectHoldings, readCopies } from '../marc/holdings';
import type { MarcRecord } from '../marc/record';

/**
 * The titles in a library's answer, by control number. Every copy is that library's, except one whose branch code is
 * in `sharers`: the ids of other libraries that the same server answers for.
 */
export function remoteTitles(
  records: readonly MarcRecord[],
  libraryId: string,
  sharers: readonly string[],
): Map<string, TitleRecord> {
  const layout = detectHoldings(records);
  const otherBranches = new Set(sharers.map((id) => id.toLowerCase()));
  const titles = new Map<string, TitleRecord>();
  for (const record of records) {
    const title = describeRecord(record);
    if (!('title' in title)) continue;
    // Barcodes are left out: another system's may equal ours, and these copies are not lent at our desks.
    const copies = (layout ? readCopies(record, layout) : [])
      .filter(({ branch }) => !otherBranches.has(branch.toLowerCase()))
      .map(({ status, callNo, location, dueDate }) => ({ libraryId, status, callNo, location, dueDate }));
    titles.set(controlNumberOf(title), { ...title, copies });
  }
  return titles;
}
