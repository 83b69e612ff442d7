import { Iso2709Reader } from '../../../server/marc/iso2709';
import { listingOf } from '../../../server/marc/listing';
import type { MarcRecord } from '../../../server/marc/record';

/** A record from lines such as '245 10$aTitle$bsubtitle' and '001 42'. `kind` is the leader from position 5 to 9. */
export function marc(lines: string[], kind = 'nam a'): MarcRecord {
  const fields = lines.map((line) => ({
    tag: line.slice(0, 3),
    content: line
      .slice(4)
      .replace(/\$(?=\w)/g, '\x1f')
      .replaceAll('＄', '$'),
  }));
  return { leader: `00000${kind}2200000 a 4500`, fields };
}

const digits = (value: number, length: number) => String(value).padStart(length, '0').slice(-length);

/**
 * With 'latin1', each character of the record stands for one byte, which is how the tests write MARC-8. A number that is
 * too large for its place in the directory either loses its first digits or takes more room.
 */
export function iso2709(
  { leader, fields }: MarcRecord,
  encoding: BufferEncoding = 'utf8',
  overflow: 'wrapped' | 'widened' = 'wrapped',
) {
  const number = (value: number, length: number) =>
    overflow === 'wrapped' ? digits(value, length) : String(value).padStart(length, '0');
  const contents = fields.map(({ content }) => Buffer.from(`${content}\x1e`, encoding));
  let position = 0;
  const entries = contents.map(
    ({ length }, at) => `${fields[at].tag}${number(length, 4)}${number((position += length) - length, 5)}`,
  );
  const base = 24 + 12 * fields.length + 1;
  const head = `${digits(base + position + 1, 5)}${leader.slice(5, 12)}${digits(base, 5)}${leader.slice(17)}`;
  return Buffer.concat([Buffer.from(`${head}${entries.join('')}\x1e`), ...contents, Buffer.from('\x1d')]);
}

export const marcFile = (...records: MarcRecord[]) => Buffer.concat(records.map((record) => iso2709(record)));

const escaped = (text: string) => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

export function recordXml({ leader, fields }: MarcRecord, prefix = '') {
  const element = (name: string, attributes: string, body: string) =>
    `<${prefix}${name}${attributes}>${body}</${prefix}${name}>`;
  const body = fields.map(({ tag, content }) => {
    if (tag < '010') return element('controlfield', ` tag="${tag}"`, escaped(content));
    const [indicators, ...subfields] = content.split('\x1f');
    const inner = subfields.map((one) => element('subfield', ` code="${one[0]}"`, escaped(one.slice(1))));
    return element('datafield', ` tag="${tag}" ind1="${indicators[0]}" ind2="${indicators[1]}"`, inner.join('\n'));
  });
  return element('record', '', [element('leader', '', leader), ...body].join('\n'));
}

export const collectionXml = (...records: string[]) =>
  `<?xml version="1.0"?>\n<collection xmlns="http://www.loc.gov/MARC21/slim">${records.join('\n')}</collection>`;

export function readIso2709(bytes: Buffer, pieceSize = bytes.length) {
  const reader = new Iso2709Reader();
  const results = [];
  for (let at = 0; at < bytes.length; at += pieceSize) results.push(...reader.read(bytes.subarray(at, at + pieceSize)));
  return [...results, ...reader.end()];
}

/** Each record's title, or why it has none. */
export function titlesOf(results: ReturnType<typeof readIso2709>) {
  return results.map((result) => {
    const description = 'reason' in result ? result : listingOf(result);
    return 'title' in description ? description.title : description;
  });
}

export const titled = (title: string, ...more: string[]) => marc([`245 10$a${title}`, ...more]);
