import type { TitleRecord } from '../../catalogue/record';
import { recordFault } from '../../catalogue/recordLimits';
import { describeRecord, type MarcDescription } from '../../marc/description';
import { type BranchCopy, type HoldingsLayout, readCopies } from '../../marc/holdings';
import { Iso2709Reader } from '../../marc/iso2709';
import { decodeMarc8 } from '../../marc/marc8';
import { MarcXmlReader } from '../../marc/marcXml';
import type { MarcResult } from '../../marc/record';
import { decodeRecord, type RecordDecoder } from '../../marc/recordText';
import { Analyser } from '../../textIndex/analyse';
import { type InputFile, readBytes, readText, textDecoder } from '../files';
import type { Progress } from '../run';

export interface MarcJob {
  file: InputFile;
  encoding?: string;
  layout?: HoldingsLayout;
}

type DigestedRecord = { record: TitleRecord; copies?: BranchCopy[] } | Exclude<MarcDescription, TitleRecord>;

/** A stretch of a file, with all the work done on it that needs no database. */
export interface Digest {
  byteCount: number;
  records: DigestedRecord[];
}

function recordDecoder(encoding: string | undefined): RecordDecoder {
  if (encoding === undefined || /^utf-?8$/i.test(encoding)) return decodeRecord;
  return /^marc-?8$/i.test(encoding) ? decodeMarc8 : textDecoder(encoding, { fatal: false });
}

export async function* readMarc({ file, encoding }: MarcJob, progress?: Progress): AsyncGenerator<MarcResult[]> {
  if (file.format === 'xml') {
    const reader = new MarcXmlReader();
    for await (const text of readText(file, encoding, progress)) yield reader.read(text);
    yield reader.end();
  } else {
    const reader = new Iso2709Reader(recordDecoder(encoding));
    for await (const bytes of readBytes(file, progress)) yield reader.read(bytes);
    yield reader.end();
  }
}

export async function* digestMarc(job: MarcJob): AsyncGenerator<Digest> {
  const analyser = new Analyser();
  const digest = (result: MarcResult): DigestedRecord => {
    if ('reason' in result) return result;
    const record = describeRecord(result);
    if (!('title' in record)) return record;
    // Analysing a title that is past the limit would be wasted: it is not going to be saved.
    if (!recordFault(record)) record.analysis = analyser.analyse(record);
    return { record, copies: job.layout && readCopies(result, job.layout) };
  };
  let byteCount = 0;
  for await (const results of readMarc(job, { start: () => undefined, advance: (more) => (byteCount += more) })) {
    yield { byteCount, records: results.map(digest) };
    byteCount = 0;
  }
}
