import { controlNumberOf } from '../catalogue/identity';
import type { Deletion, TitleRecord } from '../catalogue/record';
import { CopyReader, detectHoldings } from '../marc/holdings';
import { listingOf } from '../marc/listing';
import type { MarcRecord } from '../marc/record';

/**
 * The titles in a library's answer by control number, and those that it hides. Every copy is that library's, except
 * one whose branch code is in `siblingIds`: the ids of other libraries that the same server answers for.
 */
export function remoteTitles(
  records: readonly MarcRecord[],
  libraryId: string,
  siblingIds: readonly string[],
): Map<string, TitleRecord | Deletion> {
  const layout = detectHoldings(records);
  const copyReader = layout && new CopyReader(layout);
  const otherBranches = new Set(siblingIds.map((id) => id.toLowerCase()));
  const titles = new Map<string, TitleRecord | Deletion>();
  for (const record of records) {
    const listing = listingOf(record, copyReader);
    if ('reason' in listing) continue;
    if ('title' in listing) {
      // Barcodes are left out: another system's may equal ours, and these copies are not lent at our desks.
      listing.copies = (listing.copies ?? [])
        .filter(({ library }) => !otherBranches.has(library.toLowerCase()))
        .map((copy) => ({ ...copy, library: libraryId, barcode: undefined }));
    }
    titles.set(controlNumberOf(listing), listing);
  }
  return titles;
}
