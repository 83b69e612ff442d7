import type { CopyRecord, RecordField } from '../catalogue/record';
import { statusIn } from '../catalogue/statusWords';
import { type MarcField, type MarcRecord, subfield } from './record';
import { type CopyReaders, dateAtStart, HOLDINGS_SYSTEMS, type HoldingsSystem, joined, SYSTEMS } from './systems';

export const COPY_PARTS = ['library', 'barcode', 'callNo', 'location', 'status', 'dueDate'] as const;
export type CopyPart = (typeof COPY_PARTS)[number];

/** Which fields describe copies, and how. Plain data, so that it can be sent to another thread. */
export interface HoldingsLayout {
  /** Absent when `subfields` says it all. */
  system?: HoldingsSystem;
  tags: readonly string[];
  /** The codes of the subfields that hold a part, in place of the system's own. */
  subfields?: Partial<Record<CopyPart, string>>;
}

/** A system's layout, under its usual tags or the one given. */
export function holdingsLayout(system: HoldingsSystem, tag?: string): HoldingsLayout {
  return { system, tags: tag === undefined ? SYSTEMS[system].tags : [tag] };
}

function readersOf({ system, subfields = {} }: HoldingsLayout): CopyReaders {
  const readers = { ...(system && SYSTEMS[system].read) };
  for (const part of ['library', 'barcode', 'callNo', 'location'] as const) {
    const codes = subfields[part];
    if (codes) readers[part] = (field) => (codes.length > 1 ? joined(field, codes) : subfield(field, codes));
  }
  // With no subfield for it, every copy is at the default library.
  readers.library ??= () => '';
  const { status, dueDate } = subfields;
  if (dueDate) readers.dueDate = (field) => dateAtStart(subfield(field, dueDate));
  const ownStatus = readers.status;
  if (status || dueDate) {
    readers.status = (field, record) => {
      const own = ownStatus?.(field, record);
      if (own === 'hidden') return own;
      const word = status && subfield(field, status);
      const mapped = word ? (statusIn(word) ?? 'inProcess') : own;
      const isDue = dueDate && /[1-9]/.test(subfield(field, dueDate) ?? '');
      return isDue && (mapped ?? 'available') === 'available'
        ? 'onLoan'
        : (mapped ?? (status ? 'available' : undefined));
    };
  }
  return readers;
}

/** Reads records' copies by one layout, lost and hidden ones included. */
export class CopyReader {
  /** The parts that this layout has no subfield for. */
  readonly unstated: RecordField[];
  private readonly read: CopyReaders;

  constructor(private readonly layout: HoldingsLayout) {
    this.read = readersOf(layout);
    this.unstated = (['callNo', 'location', 'dueDate'] as const).filter((part) => !this.read[part]);
  }

  copiesOf(record: MarcRecord): CopyRecord[] {
    const copies: CopyRecord[] = [];
    for (const field of record.fields) {
      const copy = this.layout.tags.includes(field.tag) && this.copyOf(field, record);
      if (copy) copies.push(copy);
    }
    return copies;
  }

  private copyOf(field: MarcField, record: MarcRecord): CopyRecord | undefined {
    const { read } = this;
    const library = read.library?.(field, record);
    if (library === undefined) return undefined;
    return {
      library,
      status: read.status?.(field, record),
      barcode: read.barcode?.(field, record),
      callNo: read.callNo?.(field, record),
      location: read.location?.(field, record),
      dueDate: read.dueDate?.(field, record),
    };
  }
}

/** How well a layout fits: a point for each copy that it finds, and another for each barcode. */
export function fitOf(layout: HoldingsLayout, records: readonly MarcRecord[]): number {
  const reader = new CopyReader(layout);
  return records.flatMap((record) => reader.copiesOf(record)).reduce((sum, { barcode }) => sum + (barcode ? 2 : 1), 0);
}

/** The layout that fits best. Records keep stray fields from the libraries they were copied from. */
export function detectHoldings(records: readonly MarcRecord[], tag?: string): HoldingsLayout | undefined {
  const layouts = HOLDINGS_SYSTEMS.flatMap((system) =>
    (tag === undefined ? SYSTEMS[system].tags : [tag]).map((one) => holdingsLayout(system, one)),
  );
  // Under an unusual tag, Koha's subfields would also fit the others' call numbers, so it is tried last.
  if (tag !== undefined && !SYSTEMS.koha.tags.includes(tag)) layouts.push(...layouts.splice(0, 1));
  const fits = layouts.map((layout) => fitOf(layout, records));
  const best = Math.max(...fits);
  return best === 0 ? undefined : layouts[fits.indexOf(best)];
}
