import { SaxesParser } from 'saxes';

import { parseMarcXml } from '../marc/marcXml';
import type { MarcRecord } from '../marc/record';

export interface SruReply {
  /** How many records match, of which this reply holds `returned`. */
  total: number;
  returned: number;
  /** Those that are readable MARC. */
  records: MarcRecord[];
  /** Errors arrive with HTTP 200, for the whole search or in place of one record. These are their URIs. */
  diagnostics: string[];
}

/** Reads a searchRetrieve reply of SRU 1.1, 1.2 or 2.0. Undefined if the text is anything else, or is cut short. */
export function readSruReply(xml: string): SruReply | undefined {
  let total: number | undefined;
  let returned = 0;
  const diagnostics: string[] = [];
  // A server may pack its records as escaped text, whatever it was asked for.
  const documents = [xml];

  const path: string[] = [];
  let text = '';
  const parser = new SaxesParser({ position: false });
  parser.on('text', (more) => (text += more));
  parser.on('cdata', (more) => (text += more));
  parser.on('opentag', ({ name }) => {
    path.push(name.slice(name.indexOf(':') + 1));
    text = '';
  });
  parser.on('closetag', () => {
    const element = path.pop();
    const parent = path.at(-1);
    if (element === 'numberOfRecords' && parent === 'searchRetrieveResponse') total = Number.parseInt(text, 10);
    else if (element === 'uri' && parent === 'diagnostic') diagnostics.push(text.trim());
    else if (element === 'recordData') {
      returned++;
      documents.push(text);
    }
    text = '';
  });
  try {
    parser.write(xml).close();
  } catch {
    return undefined;
  }
  if (!Number.isInteger(total) && diagnostics.length === 0) return undefined;
  const records = documents.flatMap(parseMarcXml).filter((result) => 'fields' in result);
  return { total: total || 0, returned, records, diagnostics };
}
