import { formatCount, plainText } from '../plainText';

/** ISO 2709 stops at 99,999 bytes, but systems write longer records for titles with many copies. */
export const MAX_RECORD_SIZE = 4_000_000;

/** In characters. ISO 2709 stops at 9,999 bytes; MARCXML has no limit of its own. */
export const MAX_FIELD_SIZE = 100_000;

export const SUBFIELD_MARK = '\x1f';

export interface MarcField {
  tag: string;
  /** As ISO 2709 lays it out: a control field's value, or two indicators and then each subfield's mark, code and value. */
  content: string;
}

export interface MarcRecord {
  leader: string;
  fields: MarcField[];
}

/** What a reader gives for each record of a file: the record, or why it could not be read. */
export type MarcResult = MarcRecord | { reason: string };

export const OVERSIZED_RECORD = { reason: `The record is longer than ${formatCount(MAX_RECORD_SIZE)} bytes.` };
export const UNFINISHED_RECORD = { reason: 'The record is cut short. Check that the export or the copy finished.' };

export function withinFieldLimit(record: MarcRecord): MarcResult {
  const oversized = record.fields.find(({ content }) => content.length > MAX_FIELD_SIZE);
  if (!oversized) return record;
  return { reason: `Field ${oversized.tag} is longer than ${formatCount(MAX_FIELD_SIZE)} characters.` };
}

/** Characters that MARC-8 lacks are written as &#x4E2D;, or by Sierra as {u4E2D}, and outlive conversion to UTF-8. */
const CHARACTER_REFERENCE = /&#x([\da-f]{4,5});|\{u([\da-f]{4,5})\}/gi;

function readValue(raw: string): string {
  if (!raw.includes('&#') && !raw.includes('{u')) return plainText(raw);
  return plainText(
    raw.replace(CHARACTER_REFERENCE, (_reference, standard?: string, sierra?: string) =>
      String.fromCodePoint(parseInt(standard ?? sierra ?? '', 16)),
    ),
  );
}

export function fieldsOf(record: MarcRecord, tag: string): MarcField[] {
  return record.fields.filter((field) => field.tag === tag);
}

/** The values of the subfields whose code is one of `codes`, in the field's order. Empty ones are left out. */
export function subfields({ content }: MarcField, codes: string): string[] {
  const values: string[] = [];
  for (let mark = content.indexOf(SUBFIELD_MARK); mark >= 0;) {
    const next = content.indexOf(SUBFIELD_MARK, mark + 1);
    if (codes.includes(content.charAt(mark + 1))) {
      const value = readValue(content.slice(mark + 2, next < 0 ? undefined : next));
      if (value) values.push(value);
    }
    mark = next;
  }
  return values;
}

export function subfield({ content }: MarcField, code: string): string | undefined {
  const mark = content.indexOf(SUBFIELD_MARK + code);
  if (mark < 0) return undefined;
  const next = content.indexOf(SUBFIELD_MARK, mark + 1);
  return readValue(content.slice(mark + 2, next < 0 ? undefined : next)) || undefined;
}
