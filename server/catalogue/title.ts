import type { CopyRow, ItemRow, RecordRow } from '../db/catalogueTables';
import { entryOf } from '../textIndex/entry';
import type { ItemAnalyser, ItemAnalysis } from '../textIndex/indexItems';
import { type LibraryBits, libraryMask } from '../textIndex/libraryBits';
import type { Description } from './record';

export interface SourceRecord {
  source: string;
  controlNumber: string;
  description: Description;
  /** Of the description, if its reader has made one. */
  analysis?: ItemAnalysis;
}

/** An item with its records and copies, in memory while a batch changes it. */
export interface Title {
  key: number;
  id: string;
  /** The first is the one shown. With none, the item is to be deleted. */
  records: SourceRecord[];
  copies: CopyRow[];
  /** Keys of the copies that are lent, set aside or on their way to a member. */
  copiesInUse: ReadonlySet<number>;
  /** For each queue in which members wait for it, the ids of the libraries whose copies can serve them. */
  queues: ReadonlySet<ReadonlySet<string>>;
  /** As the tables have it; absent when the item is new. */
  stored?: { item: ItemRow; records: RecordRow[]; copies: CopyRow[] };
}

export function recordFrom(title: Title, source: string): SourceRecord | undefined {
  return title.records.find((record) => record.source === source);
}

/** Whether it has a queue, or a copy that staff are to fetch or reshelve for one. */
export function isAwaited({ queues, copies }: Title): boolean {
  return queues.size > 0 || copies.some(({ errand }) => errand !== null);
}

export function recordRowsOf({ key, records }: Title): RecordRow[] {
  return records.map(({ source, controlNumber, description }, position) => ({
    itemKey: key,
    source,
    controlNumber,
    position,
    description: JSON.stringify(description),
  }));
}

/** What the first record says of a field, or failing that the next. */
export function firstKnown<Value>(
  records: readonly Pick<SourceRecord, 'description'>[],
  pick: (description: Description) => Value | undefined,
): Value | undefined {
  for (const { description } of records) {
    const value = pick(description);
    if (value !== undefined) return value;
  }
  return undefined;
}

/** The first record's description, with its gaps filled from the others. Undefined when no record is left. */
export function itemRowOf(
  {
    key,
    id,
    records,
    copies,
  }: Pick<Title, 'key' | 'id' | 'copies'> & { records: readonly Pick<SourceRecord, 'description'>[] },
  bits: LibraryBits,
): ItemRow | undefined {
  const known = <Value>(pick: (description: Description) => Value | undefined): Value | null =>
    firstKnown(records, pick) ?? null;
  if (!records[0]) return undefined;
  const { title, type } = records[0].description;
  const year = known(({ year }) => year);
  const libraryIds = copies.map(({ libraryId }) => libraryId);
  const facts = {
    key,
    copies: copies.length,
    year: year ?? undefined,
    type,
    libraryMask: libraryMask(bits, libraryIds),
  };
  return {
    key,
    id,
    title,
    subtitle: known(({ subtitle }) => subtitle),
    authors: JSON.stringify(known(({ authors }) => (authors.length > 0 ? authors : undefined)) ?? []),
    publisher: known(({ publisher }) => publisher),
    year,
    isbn: known(({ isbns }) => isbns[0]),
    type,
    coverUrl: known(({ coverUrl }) => coverUrl),
    format: known(({ format }) => format),
    language: known(({ language }) => language),
    audience: known(({ audience }) => audience),
    edition: known(({ edition }) => edition),
    series: known(({ series }) => series && JSON.stringify(series)),
    entry: String(entryOf(facts)),
  };
}

const NO_LIBRARIES: LibraryBits = new Map();

/** The analysis of a title that has no other record. It needs no database, so any thread can make it. */
export function analyseRecord(analyser: ItemAnalyser, description: Description): ItemAnalysis | undefined {
  const records = [{ description }];
  const item = itemRowOf({ key: 0, id: '', records, copies: [] }, NO_LIBRARIES);
  return item && analyser.analyse(item, records);
}

export function isSameRow<Row extends object>(a: Row, b: Row | undefined): boolean {
  if (a === b) return true;
  if (!b) return false;
  for (const column in a) if (a[column] !== b[column]) return false;
  return true;
}
