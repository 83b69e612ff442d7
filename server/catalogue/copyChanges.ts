import type { CopyRow } from '../db/catalogueTables';
import type { Title } from './title';

/**
 * Gives the title these copies, except that two kinds stay as they were: a copy that is lent or set aside here, and
 * the last one that could serve a queue. Returns those that had to stay though they were to go.
 */
export function changeCopies(title: Title, wanted: CopyRow[]): CopyRow[] {
  const next = new Map(wanted.map((copy) => [copy.key, copy]));
  const kept: CopyRow[] = [];
  for (const copy of title.copies) {
    if (!title.copiesInUse.has(copy.key)) continue;
    if (!next.has(copy.key)) kept.push(copy);
    next.set(copy.key, { ...copy, listedAs: next.get(copy.key)?.listedAs ?? copy.listedAs });
  }
  for (const suppliers of title.queues) {
    const servesQueue = (copy: CopyRow): boolean => suppliers.has(copy.libraryId) && copy.status !== 'referenceOnly';
    const last = [...next.values()].some(servesQueue) ? undefined : title.copies.find(servesQueue);
    if (!last) continue;
    kept.push(last);
    next.set(last.key, last);
  }
  title.copies = [...next.values()];
  return kept;
}

/** Takes away those of the copies that can go. Says whether they all did. */
export function dropCopies(title: Title, isToGo: (copy: CopyRow) => boolean): boolean {
  const rest = title.copies.filter((copy) => !isToGo(copy));
  return changeCopies(title, rest).length === 0;
}

/** Takes a source's copies from the title, and its record too unless a loan or reservation depends on it. */
export function dropRecord(title: Title, source: string): boolean {
  if (!dropCopies(title, (copy) => copy.source === source)) return false;
  if (title.records.length === 1 && title.queues.size > 0) return false;
  title.records = title.records.filter((record) => record.source !== source);
  return true;
}
