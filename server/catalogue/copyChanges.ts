import type { CopyRow } from '../db/catalogueTables';
import { groupBy } from './groupBy';
import type { CopyRecord } from './record';
import type { Title } from './title';

/**
 * Gives the title these copies, except that two kinds stay as they were: a copy that is lent or set aside here, and
 * the last one that could serve a library's queue. Returns those that had to stay though they were to go.
 */
export function changeCopies(title: Title, wanted: CopyRow[]): CopyRow[] {
  if (title.copies.length === 0) {
    title.copies = wanted;
    return [];
  }
  const next = new Map(wanted.map((copy) => [copy.key, copy]));
  const kept: CopyRow[] = [];
  for (const copy of title.copies) {
    if (!title.copiesInUse.has(copy.key)) continue;
    if (!next.has(copy.key)) kept.push(copy);
    next.set(copy.key, copy);
  }
  for (const libraryId of title.queues) {
    const servesQueue = (copy: CopyRow): boolean => copy.libraryId === libraryId && copy.status !== 'referenceOnly';
    const last = [...next.values()].some(servesQueue) ? undefined : title.copies.find(servesQueue);
    if (!last) continue;
    kept.push(last);
    next.set(last.key, last);
  }
  title.copies = [...next.values()];
  return kept;
}

/** Takes the copies away, unless one of them has to stay: then nothing changes. Says whether they went. */
export function dropCopies(title: Title, isToGo: (copy: CopyRow) => boolean): boolean {
  const rest = title.copies.filter((copy) => !isToGo(copy));
  if (changeCopies({ ...title }, rest).length > 0) return false;
  title.copies = rest;
  return true;
}

/** Takes a source's record and copies from the title, unless a loan or reservation depends on them. */
export function dropRecord(title: Title, source: string): boolean {
  if (title.records.length === 1 && title.queues.size > 0) return false;
  if (!dropCopies(title, (copy) => copy.source === source)) return false;
  title.records = title.records.filter((record) => record.source !== source);
  return true;
}

/**
 * Finds the stored copy that each listed one stands for. Copies without barcodes are told apart by where they stand;
 * one that is in use here is claimed first, so that it is never counted twice.
 */
export function pairCopies(
  title: Title,
  replaced: readonly CopyRow[],
  listed: readonly CopyRecord[],
): (CopyRow | undefined)[] {
  if (title.copies.length === 0) return [];
  const byBarcode = new Map(title.copies.map((copy) => [copy.barcode, copy]));
  const paired = listed.map(({ barcode }) => (barcode ? byBarcode.get(barcode) : undefined));
  const isInUse = ({ key }: CopyRow): number => Number(title.copiesInUse.has(key));
  const unpaired = new Set(replaced.filter(({ barcode }) => !barcode).sort((a, b) => isInUse(b) - isInUse(a)));
  const pairBy = (placeOf: (copy: CopyRow | CopyRecord) => string): void => {
    if (unpaired.size === 0) return;
    const unpairedAt = groupBy([...unpaired], placeOf);
    for (const [at, copy] of listed.entries()) {
      const stored = copy.barcode || paired[at] ? undefined : unpairedAt(placeOf(copy)).shift();
      if (!stored) continue;
      paired[at] = stored;
      unpaired.delete(stored);
    }
  };
  pairBy(({ libraryId, callNo, location }) => JSON.stringify([libraryId, callNo || null, location || null]));
  pairBy(({ libraryId }) => libraryId);
  return paired;
}
