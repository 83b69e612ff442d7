import { type DirectoryEntry, readDirectory } from './directory';
import {
  type MarcField,
  type MarcResult,
  MAX_RECORD_SIZE,
  OVERSIZED_RECORD,
  UNFINISHED_RECORD,
  withinFieldLimit,
} from './record';
import { decodeRecord, type RecordDecoder } from './recordText';

const RECORD_END = 0x1d;
const FIELD_END = '\x1e';
const LEADER_LENGTH = 24;
const LONGEST_STATED_LENGTH = 99_999;

/** A leader starts with the record's length. */
const STATED_LENGTH = /^\d{5}/;
/** Line ends, padding and byte order marks, which transfers and editors leave between records. */
const FILLER = new Set([0x00, 0x09, 0x0a, 0x0d, 0x1a, 0x20, 0xef, 0xbb, 0xbf]);

const DAMAGED_RECORD = { reason: 'The record is damaged: its leader or directory does not fit its fields.' };

function withoutFiller(bytes: Buffer): Buffer {
  const start = bytes.findIndex((byte) => !FILLER.has(byte));
  return start === 0 ? bytes : bytes.subarray(start < 0 ? bytes.length : start);
}

/** The directory gives the fields' order, and their data may be stored in another. */
function fieldsFrom(entries: readonly DirectoryEntry[], contents: readonly string[], length: number): MarcField[] {
  // The starts in a longer record may have wrapped round.
  const isStoredInOrder =
    length > LONGEST_STATED_LENGTH || entries.every(({ start }, at) => start >= (entries[at - 1]?.start ?? 0));
  const stored = isStoredInOrder ? undefined : entries.toSorted((one, other) => one.start - other.start);
  return entries.map((entry, at) => ({ tag: entry.tag, content: contents[stored?.indexOf(entry) ?? at] ?? '' }));
}

/** Splits at the field terminators, since stated lengths overflow in long records and are stale in re-encoded ones. */
function parseRecord(bytes: Buffer, decode: RecordDecoder): MarcResult {
  const contents = decode(bytes).split(FIELD_END);
  if (contents.at(-1) === '') contents.pop();
  const head = contents.shift() ?? '';
  const entries = STATED_LENGTH.test(head) && readDirectory(head.slice(LEADER_LENGTH), contents.length);
  if (!entries) return DAMAGED_RECORD;
  return withinFieldLimit({
    leader: head.slice(0, LEADER_LENGTH),
    fields: fieldsFrom(entries, contents, bytes.length),
  });
}

/** A record without its terminator runs into the next, whose leader then states the distance to the end. */
function startOfLastRecord(bytes: Buffer): number | undefined {
  for (const { 0: length, index } of bytes.toString('latin1').matchAll(/\d{5}(?=[a-z]{2})/g)) {
    if (index > 0 && index + Number(length) === bytes.length + 1) return index;
  }
  return undefined;
}

/** Reads ISO 2709 that arrives in pieces. */
export class Iso2709Reader {
  private pieces: Buffer[] = [];
  private unfinishedLength = 0;

  constructor(private readonly decode: RecordDecoder = decodeRecord) {}

  read(bytes: Buffer): MarcResult[] {
    const results: MarcResult[] = [];
    let start = 0;
    for (let end = bytes.indexOf(RECORD_END); end >= 0; end = bytes.indexOf(RECORD_END, start)) {
      const record = this.takeRecord(bytes.subarray(start, end));
      start = end + 1;
      if (!record) results.push(OVERSIZED_RECORD);
      else if (record.length > 0) this.parseInto(results, record);
    }
    this.unfinishedLength += bytes.length - start;
    if (this.unfinishedLength <= MAX_RECORD_SIZE) this.pieces.push(bytes.subarray(start));
    return results;
  }

  end(): MarcResult[] {
    const rest = this.takeRecord(Buffer.alloc(0));
    if (!rest) return [OVERSIZED_RECORD];
    return rest.length === 0 ? [] : [UNFINISHED_RECORD];
  }

  /** Undefined when the record is past the limit. */
  private takeRecord(lastPiece: Buffer): Buffer | undefined {
    const { pieces, unfinishedLength } = this;
    this.pieces = [];
    this.unfinishedLength = 0;
    if (unfinishedLength + lastPiece.length > MAX_RECORD_SIZE) return undefined;
    return withoutFiller(unfinishedLength === 0 ? lastPiece : Buffer.concat([...pieces, lastPiece]));
  }

  private parseInto(results: MarcResult[], bytes: Buffer): void {
    const result = parseRecord(bytes, this.decode);
    const next = result === DAMAGED_RECORD ? startOfLastRecord(bytes) : undefined;
    if (next === undefined) results.push(result);
    else results.push(UNFINISHED_RECORD, parseRecord(bytes.subarray(next), this.decode));
  }
}
