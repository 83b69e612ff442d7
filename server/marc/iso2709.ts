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
const SLOT_LENGTH = 12;
const LONGEST_STATED_LENGTH = 99_999;

/** A leader, then for each field a tag, a length and a position. */
const HEAD = /^\d{5}.{19}(?:\w{3}\d{9})+$/s;
/** Line ends, padding and byte order marks, which transfers and editors leave between records. */
const FILLER = new Set([0x00, 0x09, 0x0a, 0x0d, 0x1a, 0x20, 0xef, 0xbb, 0xbf]);

const DAMAGED_RECORD = { reason: 'The record is damaged: its leader or directory does not fit its fields.' };

function withoutFiller(bytes: Buffer): Buffer {
  const start = bytes.findIndex((byte) => !FILLER.has(byte));
  return start === 0 ? bytes : bytes.subarray(start < 0 ? bytes.length : start);
}

/** The directory may list fields in another order than they are stored in. */
function slotsInStoredOrder(head: string, recordLength: number): number[] {
  const slots: number[] = [];
  let isOrdered = true;
  const position = (slot: number): string => head.slice(slot + 7, slot + SLOT_LENGTH);
  let previous = '';
  for (let slot = LEADER_LENGTH; slot < head.length; slot += SLOT_LENGTH) {
    const current = position(slot);
    isOrdered &&= previous <= current;
    previous = current;
    slots.push(slot);
  }
  if (isOrdered || recordLength > LONGEST_STATED_LENGTH) return slots;
  return slots.sort((one, other) => Number(position(one)) - Number(position(other)));
}

/** Goes by the marks that end each field: stated lengths overflow in long records, and go stale in recoded ones. */
function parseRecord(bytes: Buffer, decode: RecordDecoder): MarcResult {
  const parts = decode(bytes).split(FIELD_END);
  if (parts.at(-1) === '') parts.pop();
  const head = parts[0] ?? '';
  if (head.length !== LEADER_LENGTH + SLOT_LENGTH * (parts.length - 1) || !HEAD.test(head)) return DAMAGED_RECORD;
  const fields = slotsInStoredOrder(head, bytes.length).map((slot, at): MarcField => ({
    tag: head.slice(slot, slot + 3),
    content: parts[at + 1] ?? '',
  }));
  return withinFieldLimit({ leader: head.slice(0, LEADER_LENGTH), fields });
}

/** A record that lost its end runs into the next, whose leader then states the distance to the end mark. */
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
