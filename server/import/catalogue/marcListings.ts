import type { Listing } from '../../catalogue/record';
import { recordFault } from '../../catalogue/recordLimits';
import { analyseRecord } from '../../catalogue/title';
import { CopyReader, type HoldingsLayout } from '../../marc/holdings';
import { Iso2709Reader } from '../../marc/iso2709';
import { listingOf } from '../../marc/listing';
import { decodeMarc8 } from '../../marc/marc8';
import { MarcXmlReader } from '../../marc/marcXml';
import type { MarcResult } from '../../marc/record';
import { decodeRecord, type RecordDecoder } from '../../marc/recordText';
import type { Progress } from '../../progress';
import { ItemAnalyser } from '../../textIndex/indexItems';
import { type InputFile, readBytes, readText, textDecoder } from '../files';

export interface MarcJob {
  file: InputFile;
  layout?: HoldingsLayout;
}

/** The records that end in one chunk of a file, with all the work done on them that needs no database. */
export interface Chunk<Form = Listing> {
  /** From the start of the file. */
  bytesRead: number;
  listings: Form[];
}

function recordDecoder(encoding: string): RecordDecoder {
  if (/^utf-?8$/i.test(encoding)) return decodeRecord;
  return /^marc-?8$/i.test(encoding) ? decodeMarc8 : textDecoder(encoding, { fatal: false });
}

export async function* readMarc(file: InputFile, progress?: Progress): AsyncGenerator<MarcResult[]> {
  if (file.format === 'xml') {
    const reader = new MarcXmlReader();
    for await (const text of readText(file, progress)) yield reader.read(text);
    yield reader.end();
  } else {
    const reader = new Iso2709Reader(recordDecoder(file.encoding));
    for await (const bytes of readBytes(file, progress)) yield reader.read(bytes);
    yield reader.end();
  }
}

export async function* readChunks({ file, layout }: MarcJob): AsyncGenerator<Chunk> {
  const analyser = new ItemAnalyser();
  const copyReader = layout && new CopyReader(layout);
  const toListing = (result: MarcResult): Listing => {
    const listing = 'reason' in result ? result : listingOf(result, copyReader);
    // A title that is past a limit will not be saved.
    if ('title' in listing && !recordFault(listing)) listing.analysis = analyseRecord(analyser, listing);
    return listing;
  };
  let bytesRead = 0;
  for await (const results of readMarc(file, { start: () => undefined, advance: (more) => (bytesRead += more) })) {
    yield { bytesRead, listings: results.map(toListing) };
  }
}
