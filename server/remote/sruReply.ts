import type { SaxesTagPlain } from 'saxes';

import { localName, MarcXmlRecord, parserFor } from '../marc/marcXml';
import { type MarcRecord, MAX_RECORD_SIZE, withinFieldLimit } from '../marc/record';
import type { RunStep } from './stepQueue';

export const MAX_HITS_FETCHED = 100;
const CHARACTERS_PER_STEP = 16_384;

export interface SruReply {
  /** How many records match, of which this reply holds `returned`. */
  total: number;
  returned: number;
  /** Those that are readable MARC. */
  records: MarcRecord[];
  /** Errors arrive with HTTP 200, for the whole search or in place of one record. These are their URIs. */
  diagnostics: string[];
}

/** Gathers the parts of a reply, or of one record that was packed in it. */
class SruDocument {
  total: number | undefined;
  returned = 0;
  readonly records: MarcRecord[] = [];
  readonly diagnostics: string[] = [];
  /** A server may pack its records as escaped text, whatever it was asked for. */
  readonly packedRecords: string[] = [];

  private readonly parser = parserFor(this);
  private readonly path: string[] = [];
  private record: MarcXmlRecord | undefined;
  private recordStart = 0;

  /** Says whether the text was well-formed XML. */
  async read(pieces: AsyncIterable<string> | Iterable<string>, runStep: RunStep): Promise<boolean> {
    for await (const piece of pieces) {
      for (let at = 0; at < piece.length; at += CHARACTERS_PER_STEP) {
        if (!(await runStep(() => this.accepts(piece.slice(at, at + CHARACTERS_PER_STEP))))) return false;
      }
    }
    return this.accepts(null);
  }

  open(tag: SaxesTagPlain): void {
    const element = localName(tag.name);
    this.path.push(element);
    if (element === 'record' && this.returned < MAX_HITS_FETCHED) {
      this.record = new MarcXmlRecord();
      this.recordStart = this.parser.position;
    }
    this.record?.open(tag);
  }

  close(tag: SaxesTagPlain, text: string): void {
    const element = this.path.pop();
    const parent = this.path.at(-1);
    this.record?.close(tag, text);
    if (element === 'record') this.finishRecord();
    else if (element === 'numberOfRecords' && parent === 'searchRetrieveResponse') this.total = parseInt(text, 10);
    else if (element === 'uri' && parent === 'diagnostic') this.diagnostics.push(text.trim());
    else if (element === 'recordData' && this.returned++ < MAX_HITS_FETCHED && text.includes('<')) {
      this.packedRecords.push(text.trim());
    }
  }

  /** The envelope has `record` elements of its own, which hold no fields. */
  private finishRecord(): void {
    const { record } = this;
    this.record = undefined;
    if (!record?.fields.length || this.parser.position - this.recordStart > MAX_RECORD_SIZE) return;
    if ('fields' in withinFieldLimit(record)) this.records.push(record);
  }

  /** Null ends the text. */
  private accepts(text: string | null): boolean {
    try {
      this.parser.write(text);
      return true;
    } catch {
      return false;
    }
  }
}

/** Reads a searchRetrieve reply of SRU 1.1, 1.2 or 2.0. Undefined if the text is anything else, or is cut short. */
export async function readSruReply(
  pieces: AsyncIterable<string> | Iterable<string>,
  runStep: RunStep,
): Promise<SruReply | undefined> {
  const reply = new SruDocument();
  if (!(await reply.read(pieces, runStep))) return undefined;
  const { total, returned, records, diagnostics } = reply;
  if (!Number.isInteger(total) && diagnostics.length === 0) return undefined;
  for (const xml of reply.packedRecords) {
    const packed = new SruDocument();
    if (await packed.read([xml], runStep)) records.push(...packed.records.slice(0, 1));
  }
  return { total: total || 0, returned, records, diagnostics };
}
