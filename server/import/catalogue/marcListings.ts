import type { Listing } from '../../catalogue/record';
import { recordFault } from '../../catalogue/recordLimits';
import { CopyReader, type HoldingsLayout } from '../../marc/holdings';
import { Iso2709Reader } from '../../marc/iso2709';
import { listingOf } from '../../marc/listing';
import { decodeMarc8 } from '../../marc/marc8';
import { MarcXmlReader } from '../../marc/marcXml';
import type { MarcResult } from '../../marc/record';
import { decodeRecord, type RecordDecoder } from '../../marc/recordText';
import type { Progress } from '../../progress';
import { Analyser } from '../../textIndex/analyse';
import { type InputFile, readBytes, readText, textDecoder } from '../files';

export interface MarcJob {
  file: InputFile;
  layout?: HoldingsLayout;
}

/** A stretch of a file, with all the work done on it that needs no database. */
export interface Stretch {
  byteCount: number;
  listings: Listing[];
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

export async function* readStretches({ file, layout }: MarcJob): AsyncGenerator<Stretch> {
  const analyser = new Analyser();
  const copyReader = layout && new CopyReader(layout);
  const toListing = (result: MarcResult): Listing => {
    const listing = 'reason' in result ? result : listingOf(result, copyReader);
    // Analysing a title that is past the limit would be wasted: it is not going to be saved.
    if ('title' in listing && !recordFault(listing)) listing.analysis = analyser.analyse(listing);
    return listing;
  };
  let byteCount = 0;
  for await (const results of readMarc(file, { start: () => undefined, advance: (more) => (byteCount += more) })) {
    yield { byteCount, listings: results.map(toListing) };
    byteCount = 0;
  }
}
