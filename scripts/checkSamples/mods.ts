import { isUtf8 } from 'node:buffer';
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { ESCAPE } from '../../server/marc/marc8';

/** The Library of Congress's mapping from MARC to MODS, where Debian's `yaz` package puts it. */
const STYLESHEET = '/usr/share/yaz/etc/MARC21slim2MODS.xsl';

/** What that mapping says of one record, in its own words. */
export interface Mods {
  resource?: string;
  issuance?: string;
  forms: string[];
  language?: string;
  audiences: string[];
  /** The text of each, with its number. */
  series: string[];
}

function run(program: string, args: string[]): string {
  return execFileSync(program, args, { encoding: 'utf8', maxBuffer: 2 ** 28, stdio: ['ignore', 'pipe', 'ignore'] });
}

function textsOf(xml: string, element: string, attributes = '(?: [^>]*)?'): string[] {
  const matches = xml.matchAll(new RegExp(`<${element}${attributes}(?<!/)>(.*?)</${element}>`, 'gs'));
  return [...matches].map(([, inner = '']) =>
    inner
      .replace(/<[^>]*>/g, ' ')
      .replaceAll('&amp;', '&')
      .trim(),
  );
}

function readMods(xml: string): Mods {
  return {
    resource: textsOf(xml, 'typeOfResource')[0],
    issuance: textsOf(xml, 'issuance')[0],
    forms: textsOf(xml, 'form'),
    language: textsOf(xml, 'language')[0],
    audiences: textsOf(xml, 'targetAudience'),
    series: textsOf(xml, 'relatedItem', ' type="series"'),
  };
}

/** A MARC file as YAZ reads it, with none of this project's code. */
export function modsOf(path: string): Mods[] {
  const bytes = readFileSync(path);
  const encoding = isUtf8(bytes) && !bytes.includes(ESCAPE) ? 'utf-8' : 'marc-8';
  const input = path.endsWith('.xml') ? ['-i', 'marcxml'] : ['-f', encoding, '-t', 'utf-8'];
  const folder = mkdtempSync(join(tmpdir(), 'mods-'));
  try {
    const [conversion, records] = [join(folder, 'conversion.xml'), join(folder, 'records.xml')];
    writeFileSync(conversion, `<backend><xslt stylesheet="${STYLESHEET}"/></backend>`);
    writeFileSync(records, run('yaz-marcdump', [...input, '-o', 'marcxml', path]));
    return run('yaz-record-conv', [conversion, records]).split('<mods>').slice(1).map(readMods);
  } finally {
    rmSync(folder, { recursive: true });
  }
}
