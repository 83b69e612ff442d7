import { gzipSync } from 'node:zlib';

import fc from 'fast-check';
import Papa from 'papaparse';
import { describe, expect, test } from 'vitest';

import { MAX_ROW_SIZE } from '../../../server/import/csv/limits';
import { CsvReader } from '../../../server/import/csv/rows';
import { csv, openImportCity } from './importCity';
import { marcFile, titled } from './marcFixtures';

const ROWS = {
  libraries: [
    ['name', 'latitude', 'longitude', 'Monday'],
    ['Café “Nord”, Quay', '53.3', '-6.2', '10:00-13:00, 14:00-17:00'],
    ['South; Bank', '53.2', '-6.1', 'Closed'],
  ],
  catalog: [
    ['id', 'title', 'Author', 'library', 'barcode'],
    ['1', 'Winter’s "Gate"; a tale', 'Nesbø, Jo', 'central', '0071'],
    ['2', 'Two\nlines', 'Hugo, Victor', 'riverside', '0072'],
  ],
  members: [
    ['card number', 'name', 'home library'],
    ['001234', 'O’Neill, Zoë', 'central'],
    ['001235', 'Bo; Chen', 'hilltop'],
  ],
  loans: [
    ['card number', 'barcode', 'due date', 'remark'],
    ['001234', '0071', '2027-03-20', 'é, è'],
    ['001235', '0072', '2027-03-21', ''],
  ],
};

type Rows = string[][];
const saved = (rows: Rows, settings = {}) => Papa.unparse(rows, { newline: '\n', ...settings });
const inWindows1252 = (text: string) =>
  Buffer.from(
    text.replace(/[’“”]/g, (mark) => '\x92\x93\x94'['’“”'.indexOf(mark)]),
    'latin1',
  );

const WAYS_TO_SAVE: Record<string, (rows: Rows) => [string | Buffer, object?]> = {
  semicolons: (rows) => [saved(rows, { delimiter: ';' })],
  tabs: (rows) => [saved(rows, { delimiter: '\t' })],
  'a BOM, CRLF and quotes': (rows) => [`\ufeff${saved(rows, { newline: '\r\n', quotes: true })}\r\n`],
  'CR alone': (rows) => [saved(rows, { newline: '\r' })],
  'another header case': ([header, ...rows]) => [
    saved([header.map((name) => ` ${name.toUpperCase().replace(' ', '_')}`), ...rows]),
  ],
  'empty rows': (rows) => [saved(rows.flatMap((row) => [[''], row.map(() => ''), row]))],
  'a title above the header': (rows) => [`Export of 10 March, 2027\nTitle\n\n${saved(rows, { delimiter: ';' })}`],
  'the header repeated': (rows) => [`${saved(rows.slice(0, 2))}\n${saved([rows[0], rows[2]])}`],
  'windows-1252': (rows) => [inWindows1252(saved(rows)), { encoding: 'windows-1252' }],
  'UTF-16': (rows) => [Buffer.from(`\ufeff${saved(rows, { delimiter: '\t' })}`, 'utf16le'), { encoding: 'utf-16le' }],
};

async function importAll(save: (rows: Rows) => [string | Buffer, object?]) {
  const city = await openImportCity();
  const reports = [];
  for (const [kind, rows] of Object.entries(ROWS)) {
    const { read, imported, copies, skipped } = await city.load(kind, ...save(rows));
    reports.push({ read, imported, copies, skipped });
  }
  const withoutRandomIds = JSON.stringify(await city.contents()).replace(/[\da-f-]{36}/g, '');
  return { reports, contents: withoutRandomIds };
}

test.each(Object.keys(WAYS_TO_SAVE))('every import gives the same result with %s', async (way) => {
  const clean = await importAll((rows) => [saved(rows)]);
  expect(clean.reports).toMatchObject(Array(4).fill({ read: 2, imported: 2, skipped: [] }));
  expect(await importAll(WAYS_TO_SAVE[way])).toEqual(clean);
});

describe('a wrong file is refused, and nothing changes', () => {
  const GOOD = csv('title', 'First');

  test.each(Object.keys(ROWS))('%s in another encoding', async (kind) => {
    const city = await openImportCity();
    const text = saved(ROWS[kind]);
    for (const bytes of [inWindows1252(text), Buffer.from(text, 'utf16le')]) {
      await expect(city.load(kind, bytes)).rejects.toThrow('--encoding');
    }
  });

  test.each([
    [
      'a bad byte far into the file',
      Buffer.from(csv('title', ...Array.from({ length: 30_000 }, (_, n) => `Book ${n}`), 'Café'), 'latin1'),
      /--encoding/,
    ],
    ['an empty file', '', /is empty/],
    ['blank lines', '\n ,, \n', /is empty/],
    ['a spreadsheet', 'PK\x03\x04...', /save the sheet as CSV/],
    ['gzip', gzipSync(GOOD), /gzip/],
    ["MarcEdit's text", '=LDR  00000nam', /MarcEdit/],
    ['other XML', '<?xml version="1.0"?><books><book/></books>', /no MARC records/],
    ['no title column', csv('Titel;Autor', 'a;b'), /no column for title.*--map title=COLUMN.*"Titel", "Autor"/],
    ['two title columns', csv('title,Title', 'a,b'), /two columns named/],
    ['members', csv('Title,Name,Card number', 'Ms,Ada,001234'), /looks like members or loans/],
  ])('%s, after a good one', async (_what, content, message) => {
    const city = await openImportCity();
    const before = await city.contents();
    await expect(city.load('catalog', [marcFile(titled('One')), GOOD, content])).rejects.toThrow(message);
    expect(await city.contents()).toEqual(before);
  });

  test.each([
    [{ map: [['title', 'Titel']] }, /no such column/],
    [{ map: [['colour', 'title']] }, /no field "colour"/],
    [{ branch: [['CPL', 'nowhere']] }, /no such library.*central, hilltop, riverside/],
    [{ encoding: 'klingon' }, /--encoding klingon is not known/],
  ])('the flags %j', async (flags, message) => {
    await expect((await openImportCity()).load('catalog', GOOD, flags)).rejects.toThrow(message);
  });

  test('MARC given as members', async () => {
    await expect((await openImportCity()).load('members', marcFile(titled('One')))).rejects.toThrow(/is MARC/);
  });

  test("members without a header, and the message does not show anyone's password", async () => {
    const refusal = await (await openImportCity()).load('members', csv('001234,Ada,central,s3cret')).catch(String);
    expect(refusal).toContain('no header row');
    expect(refusal).not.toContain('s3cret');
  });
});

test('--map names columns that have no everyday spelling', async () => {
  const city = await openImportCity();
  const map = [
    ['title', 'titel'],
    ['author', 'Verfasser'],
    ['authors', 'Übersetzer'],
  ];
  await city.load('catalog', csv('Title;Titel;Verfasser;Übersetzer', 'wrong;Der Wal;Ann Meer;Jo See'), { map });
  expect(await city.item('wal')).toMatchObject({ title: 'Der Wal', authors: ['Ann Meer', 'Jo See'] });
});

test('a malformed row is skipped with its line, and the rest go in', async () => {
  const city = await openImportCity();
  const file = csv(
    'Stock list',
    'title,author',
    '"Two',
    'lines",A',
    '"Stray quote,B',
    'Kept,"C"',
    'Unquoted, comma,D',
    `${'x'.repeat(MAX_ROW_SIZE + 20_000)},E`,
    `${'x'.repeat(100_001)},F`,
    'Caf\ufffd,G',
    '"Never closed,H',
    'Last,I',
  );
  expect(await city.load('catalog', file)).toMatchObject({
    read: 9,
    imported: 3,
    skipped: [
      { at: 'line 5', reason: expect.stringContaining('quote marks') },
      { at: 'line 7', reason: expect.stringContaining('3 cells and the header 2') },
      { at: 'line 8', reason: expect.stringContaining('longer than 1,000,000') },
      { at: 'line 9', reason: expect.stringContaining('longer than 100,000') },
      { at: 'line 10', reason: expect.stringContaining('garbled') },
      { at: 'line 11', reason: expect.stringContaining('quote marks') },
    ],
  });
});

test('rows are read as written wherever the text is cut into pieces', () => {
  const cell = fc.string({ unit: fc.constantFrom(...'ab ,";\né'), maxLength: 6 });
  const table = fc.array(fc.tuple(fc.constant('x'), cell, cell), { minLength: 1 });
  fc.assert(
    fc.property(table, fc.integer({ min: 1, max: 40 }), (rows, size) => {
      const reader = new CsvReader(',');
      const pieces = saved(rows).match(new RegExp(`.{1,${size}}`, 'gs'));
      const results = [...pieces.flatMap((piece) => reader.read(piece)), ...reader.end()];
      expect(results.map(({ cells }) => cells)).toEqual(rows);
    }),
    { seed: 4180, numRuns: 500 },
  );
});

test('any text is read to its end, with each line in at most one row', () => {
  const text = fc.string({ unit: fc.constantFrom(...'a,""\n\n\ufeff '), maxLength: 60 });
  fc.assert(
    fc.property(text, text, (first, second) => {
      const reader = new CsvReader(',');
      const results = [first, second, '\n"\n",x\nlast'].flatMap((piece) => reader.read(piece)).concat(reader.end());
      const lines = results.map(({ line }) => line);
      expect(lines).toEqual([...new Set(lines)].sort((one, other) => one - other));
      expect(results.at(-1)).toEqual({ line: (first + second).split('\n').length + 3, cells: ['last'] });
    }),
    { seed: 4180, numRuns: 3000 },
  );
});
