import type { CopyStatus } from '../../contract/rules/vocabulary';
import type { CopyRecord } from '../catalogue/record';
import { isCalendarDate } from '../city/calendar';
import { fieldsOf, type MarcField, type MarcRecord, subfield, subfields } from './record';

export const HOLDINGS_SYSTEMS = ['koha', 'symphony', 'sierra'] as const;
export type HoldingsSystem = (typeof HOLDINGS_SYSTEMS)[number];

/** Which system's subfields describe a copy, and under which tags. */
export interface HoldingsLayout {
  system: HoldingsSystem;
  tags: readonly string[];
}

/** A copy under the exporting system's own code for its library. */
export type BranchCopy = Omit<CopyRecord, 'libraryId'> & { branch: string };

interface Dialect {
  tags: readonly string[];
  /** Undefined when the field is no copy: libraries use the same local tags for notes and record ids. */
  branch(field: MarcField): string | undefined;
  /** Undefined for a lost or withdrawn copy. */
  status(field: MarcField): CopyStatus | undefined;
  details(field: MarcField, record: MarcRecord): Omit<BranchCopy, 'branch' | 'status'>;
}

function joined(field: MarcField | undefined, codes: string): string | undefined {
  return (field && subfields(field, codes).join(' ')) || undefined;
}

function isSet(field: MarcField, code: string): boolean {
  return (subfield(field, code) ?? '0') !== '0';
}

function kohaDueDate(field: MarcField): string | undefined {
  const date = subfield(field, 'q')?.slice(0, 10);
  return date !== undefined && isCalendarDate(date) ? date : undefined;
}

const koha: Dialect = {
  tags: ['952'],
  branch(field) {
    const branch = subfield(field, 'b') ?? subfield(field, 'a');
    const isNote = branch?.includes(' ') && subfields(field, 'py9').length === 0;
    return isNote ? undefined : branch;
  },
  status(field) {
    if (isSet(field, '0') || isSet(field, '1')) return undefined;
    if (isSet(field, 'q') && subfield(field, 'q') !== '0000-00-00') return 'onLoan';
    // A negative "not for loan" is a copy on order or in processing, which can take holds.
    if (isSet(field, '7')) return subfield(field, '7')?.startsWith('-') ? 'inProcess' : 'referenceOnly';
    return isSet(field, '4') ? 'inProcess' : 'available';
  },
  details: (field) => ({
    barcode: subfield(field, 'p'),
    callNo: subfield(field, 'o'),
    location: subfield(field, 'c'),
    dueDate: kohaDueDate(field),
  }),
};

/** Symphony tells a copy's state by moving it to a location of that name. */
const SYMPHONY_LOCATIONS: readonly [RegExp, CopyStatus | undefined][] = [
  [/^(LOST|MISSING|DISCARD|WITHDRAWN|LONGOV)/i, undefined],
  [/^CHECKED-?OUT/i, 'onLoan'],
  [/^HOLDS?$/i, 'reserved'],
  [/^(IN-?TRANSIT|IN-?PROCESS|ON-?ORDER|BINDERY|REPAIR|MENDING|DAMAGED|CATALOGING)/i, 'inProcess'],
];

const symphony: Dialect = {
  tags: ['999', '949'],
  branch: (field) => subfield(field, 'm'),
  status(field) {
    const location = subfield(field, 'k') ?? subfield(field, 'l') ?? '';
    const state = SYMPHONY_LOCATIONS.find(([name]) => name.test(location));
    if (state) return state[1];
    const circulates = subfield(field, 'r') !== 'N' && !/^REF/i.test(subfield(field, 't') ?? '');
    return circulates ? 'available' : 'referenceOnly';
  },
  details: (field) => ({
    barcode: subfield(field, 'i'),
    callNo: joined(field, 'av'),
    location: subfield(field, 'l'),
  }),
};

const SIERRA_STATUSES = new Map<string, CopyStatus>([
  ['-', 'available'],
  ['!', 'reserved'],
  ['o', 'referenceOnly'],
]);
/** Missing, lost, lost and paid, billed, claimed returned, withdrawn. */
const SIERRA_GONE = new Set('ml$nzw');
const LOCAL_CALL_NUMBER_TAGS = ['090', '092', '099'];

/** A Sierra copy has a call number of its own only where it differs from its title's. */
function titleCallNumber({ fields }: MarcRecord): string | undefined {
  const field = fields.find(({ tag }) => LOCAL_CALL_NUMBER_TAGS.includes(tag));
  return joined(field, 'ab');
}

const sierra: Dialect = {
  tags: ['945'],
  branch: (field) => subfield(field, 'l'),
  status(field) {
    const code = subfield(field, 's') ?? '-';
    // Libraries add codes of their own, and none of those promises a copy on the shelf.
    return SIERRA_GONE.has(code) ? undefined : (SIERRA_STATUSES.get(code) ?? 'inProcess');
  },
  details: (field, record) => ({
    barcode: subfield(field, 'i')?.replaceAll(' ', ''),
    callNo: [joined(field, 'ab') ?? titleCallNumber(record), subfield(field, 'c')].join(' ').trim() || undefined,
    location: subfield(field, 'l'),
  }),
};

const DIALECTS: Record<HoldingsSystem, Dialect> = { koha, symphony, sierra };

/** A system's layout, under its usual tags or the one given. */
export function holdingsLayout(system: HoldingsSystem, tag?: string): HoldingsLayout {
  return { system, tags: tag === undefined ? DIALECTS[system].tags : [tag] };
}

/** The fields that describe a copy, lost and withdrawn ones included. */
export function copyFields(record: MarcRecord, { system, tags }: HoldingsLayout): MarcField[] {
  return tags.flatMap((tag) => fieldsOf(record, tag)).filter((field) => DIALECTS[system].branch(field) !== undefined);
}

/** The layout that finds the most copies. Records keep stray fields from the libraries they were copied from. */
export function detectHoldings(records: readonly MarcRecord[], tag?: string): HoldingsLayout | undefined {
  const tags = tag === undefined ? undefined : [tag];
  const layouts = HOLDINGS_SYSTEMS.flatMap((system) =>
    (tags ?? DIALECTS[system].tags).map((one) => holdingsLayout(system, one)),
  );
  // Under an unusual tag, Koha's subfields would also fit the others' call numbers, so it is tried last.
  if (tag !== undefined && !koha.tags.includes(tag)) layouts.push(...layouts.splice(0, 1));
  const counts = layouts.map((layout) => records.reduce((sum, record) => sum + copyFields(record, layout).length, 0));
  const most = Math.max(...counts);
  return most === 0 ? undefined : layouts[counts.indexOf(most)];
}

/** Lost and withdrawn copies are left out. */
export function readCopies(record: MarcRecord, { system, tags }: HoldingsLayout): BranchCopy[] {
  const dialect = DIALECTS[system];
  const copies: BranchCopy[] = [];
  for (const field of record.fields) {
    if (!tags.includes(field.tag)) continue;
    const branch = dialect.branch(field);
    const status = branch === undefined ? undefined : dialect.status(field);
    if (branch !== undefined && status !== undefined)
      copies.push({ branch, status, ...dialect.details(field, record) });
  }
  return copies;
}
