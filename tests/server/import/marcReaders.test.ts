import fc from 'fast-check';
import { describe, expect, test } from 'vitest';

import { CopyReader, detectHoldings } from '../../../server/marc/holdings';
import { listingOf } from '../../../server/marc/listing';
import { MarcXmlReader, parseMarcXml } from '../../../server/marc/marcXml';
import { MAX_FIELD_SIZE, MAX_RECORD_SIZE } from '../../../server/marc/record';
import { collectionXml, iso2709, marc, marcFile, readIso2709, recordXml, titled, titlesOf } from './marcFixtures';

const reason = (pattern: RegExp) => ({ reason: expect.stringMatching(pattern) });
const [ONE, TWO, THREE] = ['One', 'Twö', 'Three'].map((title) => titled(title, '952   $aCPL$p1', '880 10$6245-01$a海'));

function readXml(xml: string, pieceSize: number) {
  const reader = new MarcXmlReader();
  const results = [];
  for (let at = 0; at < xml.length; at += pieceSize) results.push(...reader.read(xml.slice(at, at + pieceSize)));
  return [...results, ...reader.end()];
}

describe('ISO 2709', () => {
  test.each([1, 7, 1000])('is read in pieces of %i bytes, with line ends between records', (pieceSize) => {
    const bytes = Buffer.concat([
      Buffer.from('\ufeff'),
      iso2709(ONE),
      Buffer.from('\r\n'),
      iso2709(TWO),
      Buffer.from('\n'),
    ]);
    expect(readIso2709(bytes, pieceSize)).toMatchObject([{ fields: ONE.fields }, { fields: TWO.fields }]);
  });

  test.each([
    ['accents', 'Mis\xe2erables et l\xe1a \xa6uvre de Nesb\xb2', 'Misérables et là Œuvre de Nesbø'],
    ['two accents on a letter', 'Vi\xf2\xe3et', 'Việt'],
    ['Cyrillic with a space', '\x1b(NwOJNA I MIR\x1b(B', 'Война и мир'],
    ['Chinese', "\x1b＄1'F*!5=\x1b(B", '历史'],
    ['the full escape for the default set', '\x1b)!ECaf\xe2e Stra\xc7e', 'Café Straße'],
    ['a character by number inside Cyrillic', '\x1b(NM{u0456}R\x1b(B', 'мір'],
    ['characters written by number', '&#x4E2D;{u6587}', '中文'],
  ])('MARC-8 with %s is read', (_what, bytes, title) => {
    expect(titlesOf(readIso2709(iso2709(marc([`245 10$a${bytes}`], 'nam  '), 'latin1')))).toEqual([title]);
  });

  test('UTF-8 is read under a leader that says MARC-8', () => {
    expect(titlesOf(readIso2709(iso2709(marc(['245 10$aЛюди, café'], 'nam  '))))).toEqual(['Люди, café']);
  });

  test.each([
    ['Latin-1 under a MARC-8 leader', 'García Márquez für José', 'nam  '],
    ['Latin-1 under a UTF-8 leader', 'Les Misérables', 'nam a'],
    ['Latin-1 that would pass for MARC-8', 'Señor', 'nam a'],
    ['MARC-8 under a UTF-8 leader', 'Mis\xe2erables', 'nam a'],
    ['damaged UTF-8', 'Caf\xc3\xa9 th\xc3 x', 'nam a'],
  ])('%s is skipped, never garbled', (_what, bytes, kind) => {
    expect(titlesOf(readIso2709(iso2709(marc([`245 10$a${bytes}`], kind), 'latin1')))).toEqual([reason(/--encoding/)]);
  });

  test('a bad byte in a note costs nothing', () => {
    const bytes = iso2709(marc(['245 10$aCaf\xc3\xa9', '500   $a\xff']), 'latin1');
    expect(titlesOf(readIso2709(bytes))).toEqual(['Café']);
  });

  test('a damaged or unfinished record costs only itself', () => {
    const damaged = iso2709(TWO).fill('?', 30, 34);
    const cut = iso2709(TWO).subarray(0, 70);
    expect(titlesOf(readIso2709(Buffer.concat([damaged, iso2709(ONE), cut, iso2709(THREE), cut])))).toEqual([
      reason(/damaged/),
      'One',
      reason(/cut short/),
      'Three',
      reason(/cut short/),
    ]);
  });

  test('fields may be stored in another order than the directory lists them', () => {
    const text = iso2709(marc(['001 7', '245 10$aSwapped'])).toString();
    const swapped = text.slice(0, 24) + text.slice(36, 48) + text.slice(24, 36) + text.slice(48);
    expect(titlesOf(readIso2709(Buffer.from(swapped)))).toEqual(['Swapped']);
  });

  test("fields keep the directory's order, in which the first author comes first", () => {
    const record = titled('Edited', '700 1 $aSecond', '700 1 $aFirst');
    const text = iso2709(record).toString();
    const swapped = text.slice(0, 36) + text.slice(48, 60) + text.slice(36, 48) + text.slice(60);
    expect(listingOf(readIso2709(Buffer.from(swapped))[0])).toMatchObject({ authors: ['First', 'Second'] });
  });

  test.each(['wrapped', 'widened'] as const)(
    'a record past 99,999 bytes, with %s numbers, keeps all its copies',
    (overflow) => {
      const copies = Array.from({ length: 3000 }, (_, at) => `952   $aCPL$p${at}$o${'x'.repeat(40)}`);
      const [record] = readIso2709(iso2709(titled('Bestseller', ...copies), 'utf8', overflow), 65_536);
      expect(new CopyReader(detectHoldings([record])).copiesOf(record)).toHaveLength(3000);
    },
  );

  test.each(['wrapped', 'widened'] as const)('a field past 9,999 bytes, with a %s length, is read', (overflow) => {
    const record = titled('Collected songs', `505 0 $a${'x'.repeat(12_000)}`, '952   $aCPL$p1');
    expect(readIso2709(iso2709(record, 'utf8', overflow))).toMatchObject([{ fields: record.fields }]);
  });
});

describe('MARCXML', () => {
  test.each([1, 13, 10_000])('is read in pieces of %i characters, with or without a prefix', (pieceSize) => {
    const xml = collectionXml(recordXml(ONE), `<!-- ${recordXml(THREE)} -->`, recordXml(TWO, 'marc:'));
    expect(readXml(xml, pieceSize)).toEqual([ONE, TWO]);
  });

  test('is found inside an envelope that has record elements of its own', () => {
    const wrapped = (inner: string) =>
      `<zs:record><zs:recordData>${inner}</zs:recordData><zs:recordPosition/></zs:record>`;
    const xml = `<zs:records>${[recordXml(ONE), '<diagnostic/>', recordXml(TWO)].map(wrapped).join('')}</zs:records>`;
    expect(parseMarcXml(xml)).toEqual([ONE, TWO]);
  });

  test('a malformed or unfinished record costs only itself', () => {
    const bareAmpersand = recordXml(TWO).replace('Twö', 'This & that');
    const unclosed = recordXml(TWO).replace('</record>', '');
    const xml = collectionXml(bareAmpersand, recordXml(ONE), unclosed, recordXml(THREE), unclosed);
    expect(titlesOf(parseMarcXml(xml))).toEqual([
      reason(/not well-formed/),
      'One',
      reason(/cut short/),
      'Three',
      reason(/cut short/),
    ]);
  });

  test.each([1, 10_000])('"<!--" in a record hides no later record, in pieces of %i characters', (pieceSize) => {
    const records = ['<![CDATA[a <!-- b]]>', 'c <!-- d', 'e<!-- f -->', 'One'].map((text) =>
      recordXml(ONE).replace('One', text),
    );
    expect(titlesOf(readXml(collectionXml(...records), pieceSize))).toEqual([
      'a <!-- b',
      reason(/not well-formed/),
      'e',
      'One',
    ]);
  });

  test('a comment with no end is reported', () => {
    const xml = collectionXml(recordXml(ONE), '<!-- withdrawn', recordXml(TWO));
    expect(titlesOf(parseMarcXml(xml))).toEqual(['One', reason(/comment .* has no end/)]);
  });

  test('entities are never expanded', () => {
    const doctype = '<!DOCTYPE collection [<!ENTITY a "ha"><!ENTITY b "&a;&a;"><!ENTITY c SYSTEM "package.json">]>';
    const records = ['&b;', '&c;', 'Q &amp; A &#233;'].map((text) => recordXml(ONE).replace('One', text));
    expect(titlesOf(parseMarcXml(`${doctype}<collection>${records.join('')}</collection>`))).toEqual([
      reason(/never expanded/),
      reason(/never expanded/),
      'Q & A é',
    ]);
  });
});

test('a record or a field past its limit is skipped, in both formats', () => {
  const records = [MAX_RECORD_SIZE, MAX_FIELD_SIZE].map((size) => titled('Long', `500   $a${'x'.repeat(size)}`));
  const expected = [reason(/longer than 4,000,000/), reason(/Field 500 is longer than 100,000/), 'One'];
  expect(titlesOf(readIso2709(marcFile(...records, ONE), 65_536))).toEqual(expected);
  expect(titlesOf(readXml(collectionXml(...[...records, ONE].map((one) => recordXml(one))), 65_536))).toEqual(expected);
});

describe('fuzzing', () => {
  const settings = { seed: 2709, numRuns: 3000 };
  const rich = marc([
    '001 9',
    '008 990101s1999',
    '020   $a0140449132 (pbk.)',
    '100 1 $aN\xe2e, A.$eauthor',
    '245 10$6880-01$aT :$bs /$n1',
    '264  1$bP,$c[1999]',
    "880 10$6245-01$a\x1b＄1'F*!5=\x1b(B&#x4E2D;",
    '945   $lx$s-',
    '952   $aCPL$q2027-03-10$7-1',
    '999   $mM$kHOLDS',
  ]);
  const special = fc.constantFrom(...Buffer.from('\x00\x1b\x1d\x1e\x1f$()1<>&;"/'), 0xe2, 0xc3, 0xff);
  const edits = fc.array(fc.tuple(fc.nat(), fc.nat(3), fc.array(fc.oneof(special, fc.nat(255)), { maxLength: 4 })), {
    maxLength: 8,
  });

  function mutated(original: Buffer, changes: [number, number, number[]][]) {
    const bytes = [...original];
    for (const [at, removed, added] of changes) bytes.splice(at % bytes.length, removed, ...added);
    return Buffer.from(bytes);
  }

  function expectStorable(results: ReturnType<typeof readIso2709>) {
    for (const result of results.filter((one) => 'fields' in one)) {
      const description = listingOf(result);
      const layout = detectHoldings([result]);
      expect(JSON.stringify([description, layout && new CopyReader(layout).copiesOf(result)])).not.toMatch(
        /\\u00[01]|\\ud[89a-f]/,
      );
      if ('title' in description) expect(description.title).not.toContain('\ufffd');
    }
  }

  test('no damage to an ISO 2709 record crashes the reader or costs the next record', () => {
    fc.assert(
      fc.property(edits, fc.integer({ min: 1, max: 400 }), (changes, pieceSize) => {
        const results = readIso2709(
          Buffer.concat([mutated(iso2709(rich, 'latin1'), changes), iso2709(ONE)]),
          pieceSize,
        );
        expectStorable(results);
        expect(results.at(-1)).toMatchObject({ fields: ONE.fields });
      }),
      settings,
    );
  });

  test('no damage to a MARCXML record crashes the reader or costs the next record', () => {
    const original = Buffer.from(recordXml(rich).replaceAll('\x1b', ''));
    fc.assert(
      fc.property(edits, fc.integer({ min: 1, max: 400 }), (changes, pieceSize) => {
        const results = readXml(mutated(original, changes).toString() + recordXml(ONE), pieceSize);
        expectStorable(results);
        expect(results.at(-1)).toEqual(ONE);
      }),
      settings,
    );
  });
});
