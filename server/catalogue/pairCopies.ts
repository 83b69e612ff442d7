import type { CopyRow } from '../db/catalogueTables';
import { groupBy } from './groupBy';
import type { CopyRecord } from './record';

/** A listed copy on its way in, with the stored one that it stands for once that is found. */
export interface Pairing {
  listed: CopyRecord;
  libraryId: string;
  stored?: CopyRow;
}

/**
 * Pairs the copies that no barcode has paired, by where they stand. A copy can gain a barcode this way, or be listed
 * without its own, but two that have different barcodes are never the same. Earlier `candidates` are taken first.
 */
export function pairByPlace(pairings: readonly Pairing[], candidates: readonly CopyRow[]): void {
  const unpaired = new Set(candidates);
  for (const { stored } of pairings) if (stored) unpaired.delete(stored);
  const shelfOf = (libraryId: string, { callNo, location }: CopyRow | CopyRecord): string =>
    JSON.stringify([libraryId, callNo || null, location || null]);
  const libraryOf = (libraryId: string): string => libraryId;

  for (const takesBarcoded of [false, true]) {
    for (const placeOf of [shelfOf, libraryOf]) {
      if (unpaired.size === 0) return;
      const offered = [...unpaired].filter(({ barcode }) => Boolean(barcode) === takesBarcoded).reverse();
      const offeredAt = groupBy(offered, (copy) => placeOf(copy.libraryId, copy));
      for (const pairing of pairings) {
        if (pairing.stored || (takesBarcoded && pairing.listed.barcode)) continue;
        pairing.stored = offeredAt(placeOf(pairing.libraryId, pairing.listed)).pop();
        if (pairing.stored) unpaired.delete(pairing.stored);
      }
    }
  }
}
