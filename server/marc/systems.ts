import type { CopyStatus } from '../../contract/rules/vocabulary';
import type { CopyRecord, ListedStatus } from '../catalogue/record';
import { statusIn } from '../catalogue/statusWords';
import { isCalendarDate } from '../city/calendar';
import { fieldsOf, type MarcField, type MarcRecord, subfield, subfields } from './record';

export const HOLDINGS_SYSTEMS = ['koha', 'symphony', 'sierra', 'evergreen', 'folio'] as const;
export type HoldingsSystem = (typeof HOLDINGS_SYSTEMS)[number];

/** How to read each part of a copy from its field. A part that the system does not export has no reader. */
export type CopyReaders = {
  [Part in keyof CopyRecord]?: (field: MarcField, record: MarcRecord) => CopyRecord[Part] | undefined;
};

interface System {
  tags: readonly string[];
  /** `library` gives undefined for a field that is no copy: the same local tags also hold notes and record ids. */
  read: CopyReaders;
  hasLoanStatus: boolean;
}

export function joined(field: MarcField | undefined, codes: string): string | undefined {
  return (field && subfields(field, codes).join(' ')) || undefined;
}

const one = (code: string) => (field: MarcField) => subfield(field, code);

function isSet(field: MarcField, code: string): boolean {
  return (subfield(field, code) ?? '0') !== '0';
}

/** Koha's own number for the record, which it writes in 999 $c and $d. */
export function kohaNumber(record: MarcRecord): string | undefined {
  const field = fieldsOf(record, '999').find(({ content }) => /^..\Wc\d+\Wd\d+$/.test(content));
  return field && subfield(field, 'c');
}

export function sierraNumber(record: MarcRecord): string | undefined {
  return fieldsOf(record, '907')
    .flatMap((field) => subfields(field, 'ay'))
    .find((value) => /^\.b\d+x?$/.test(value));
}

export function evergreenNumber(record: MarcRecord): string | undefined {
  const field = fieldsOf(record, '901').find((candidate) => subfield(candidate, 't') === 'biblio');
  return field && subfield(field, 'c');
}

/** The field in which FOLIO writes the record's UUID. */
function folioIds(record: MarcRecord): MarcField | undefined {
  return fieldsOf(record, '999').find((field) => /^[\da-f]{8}-[\da-f-]{27}$/.test(subfield(field, 'i') ?? ''));
}

/** FOLIO shares Koha's tag, and many of its subfields with other meanings. */
function isFolioCopy(field: MarcField, record: MarcRecord): boolean {
  return field.content.startsWith('ff') || (folioIds(record) !== undefined && kohaNumber(record) === undefined);
}

/** Only Evergreen repeats $b: first the owning branch, then the one that lends the copy. */
function evergreenBranch(field: MarcField): string | undefined {
  return subfields(field, 'b')[1];
}

/** Suppressed, withdrawn or deleted, in Sierra's BCODE3 and ICODE2. */
const SIERRA_SUPPRESSED = /^[nswd]$/;

function anyHas(record: MarcRecord, tag: string, code: string, value: RegExp): boolean {
  return fieldsOf(record, tag).some((field) => value.test(subfield(field, code) ?? ''));
}

/** Whether the exporting system keeps the whole record from the public. */
export function isSuppressed(record: MarcRecord): boolean {
  const ids = folioIds(record);
  if (ids && !kohaNumber(record)) return subfield(ids, 't') === '1';
  if (anyHas(record, '942', 'n', /^(1|yes|true)$/i)) return true;
  // A record that came from a Sierra library keeps that library's 907, which says nothing of this one.
  const isSierras = (): boolean => !!sierraNumber(record) && !kohaNumber(record) && !evergreenNumber(record);
  return anyHas(record, '907', 'c', SIERRA_SUPPRESSED) && isSierras();
}

export function dateAtStart(text = ''): string | undefined {
  const date = text.slice(0, 10);
  return date && isCalendarDate(date) ? date : undefined;
}

const koha: System = {
  tags: ['952'],
  hasLoanStatus: true,
  read: {
    library(field, record) {
      const branch = subfield(field, 'b') ?? subfield(field, 'a');
      const isNote = branch?.includes(' ') && subfields(field, 'py9').length === 0;
      return isNote || evergreenBranch(field) || isFolioCopy(field, record) ? undefined : branch;
    },
    status(field) {
      if (isSet(field, '0') || isSet(field, '1')) return 'gone';
      if (isSet(field, 'q') && subfield(field, 'q') !== '0000-00-00') return 'onLoan';
      // A negative "not for loan" is a copy on order or in processing, which can take holds.
      if (isSet(field, '7')) return subfield(field, '7')?.startsWith('-') ? 'inProcess' : 'referenceOnly';
      return isSet(field, '4') ? 'inProcess' : 'available';
    },
    barcode: one('p'),
    callNo: one('o'),
    location: one('c'),
    dueDate: (field) => dateAtStart(subfield(field, 'q')),
  },
};

/** Symphony tells a copy's state by moving it to a location of that name. */
const SYMPHONY_LOCATIONS: readonly [RegExp, ListedStatus][] = [
  [/^(LOST|MISSING|DISCARD|WITHDRAWN|LONGOV)/i, 'gone'],
  [/^SHADOW/i, 'hidden'],
  [/^CHECKED-?OUT/i, 'onLoan'],
  [/^HOLDS?$/i, 'reserved'],
  [/^(IN-?TRANSIT|IN-?PROCESS|ON-?ORDER|BINDERY|REPAIR|MENDING|DAMAGED|CATALOGING)/i, 'inProcess'],
];

const symphony: System = {
  tags: ['999', '949'],
  hasLoanStatus: true,
  read: {
    library: one('m'),
    status(field) {
      const home = subfield(field, 'l') ?? '';
      const current = subfield(field, 'k') ?? home;
      const state = SYMPHONY_LOCATIONS.find(([name]) => name.test(current));
      if (state) return state[1];
      if (subfield(field, 'r') === 'N' || /^REF/i.test(subfield(field, 't') ?? '')) return 'referenceOnly';
      // Libraries name locations of their own, and a copy that is away from its home is not on its shelf.
      return current.toUpperCase() === home.toUpperCase() ? 'available' : 'inProcess';
    },
    barcode: one('i'),
    callNo: (field) => joined(field, 'av'),
    location: one('l'),
  },
};

const SIERRA_STATUSES = new Map<string, CopyStatus>([
  ['-', 'available'],
  ['!', 'reserved'],
  ['o', 'referenceOnly'],
]);
/** Missing, lost, lost and paid, billed, claimed returned, withdrawn. */
const SIERRA_GONE = new Set('ml$nzw');
const LOCAL_CALL_NUMBER_TAGS = ['090', '092', '099'];

const sierra: System = {
  tags: ['945'],
  hasLoanStatus: false,
  read: {
    library: one('l'),
    status(field) {
      if (SIERRA_SUPPRESSED.test(subfield(field, 'o') ?? '')) return 'hidden';
      const code = subfield(field, 's') ?? '-';
      // Libraries add codes of their own, and none of those promises a copy on the shelf.
      return SIERRA_GONE.has(code) ? 'gone' : (SIERRA_STATUSES.get(code) ?? 'inProcess');
    },
    barcode: (field) => subfield(field, 'i')?.replaceAll(' ', ''),
    // A copy has a call number of its own only where it differs from its title's.
    callNo(field, { fields }) {
      const ofTitle = fields.find(({ tag }) => LOCAL_CALL_NUMBER_TAGS.includes(tag));
      return [joined(field, 'ab') ?? joined(ofTitle, 'ab'), subfield(field, 'c')].join(' ').trim() || undefined;
    },
    location: one('l'),
  },
};

/** As `marc_export --items` writes it. */
const evergreen: System = {
  tags: ['852'],
  hasLoanStatus: true,
  read: {
    library: evergreenBranch,
    status(field) {
      const flags = subfields(field, 'x');
      if (flags.includes('hidden')) return 'hidden';
      const name = subfield(field, 's');
      const status = name && (statusIn(name) ?? 'inProcess');
      const isIn = !status || status === 'available';
      return isIn && (flags.includes('reference') || flags.includes('noncirculating'))
        ? 'referenceOnly'
        : status || undefined;
    },
    barcode: one('p'),
    callNo: (field) => joined(field, 'kjm'),
    location: one('c'),
  },
};

/** As its OAI-PMH feed writes `marc21_withholdings`, which has a loan type but no status. */
const folio: System = {
  tags: ['952'],
  hasLoanStatus: false,
  read: {
    library: (field, record) => (isFolioCopy(field, record) ? subfield(field, 'c') : undefined),
    status(field) {
      if (subfield(field, 't') === '1') return 'hidden';
      return statusIn(subfield(field, 'p') ?? '') === 'referenceOnly' ? 'referenceOnly' : undefined;
    },
    barcode: one('m'),
    callNo: (field) => [...'feg'].flatMap((code) => subfield(field, code) ?? []).join(' ') || undefined,
    location: one('d'),
  },
};

export const SYSTEMS: Record<HoldingsSystem, System> = { koha, symphony, sierra, evergreen, folio };
