import { expect, test } from 'vitest';

import { contributorsIn, formatIn, subjectsIn, volumeIn } from '../../../server/import/catalogue/detailCells';
import { csv, openImportCity, skip } from './importCity';

const FULL = csv(
  'ID,Title,Format,Language,Age Group,Edition,Series,Series #,Description,Subject,Subject,Translator,Original Title,URL',
  '1,Tides,Large Print,SPA,Ages 4-8,2nd ed.,Sea tales,2.0,The sea rises.,Sea; Moon -- Fiction,sea,Ben Reed,Mareas,https://a.example/1',
);
const DETAILS = {
  type: 'book',
  format: 'largePrint',
  language: 'es',
  audience: 'children',
  edition: '2nd ed.',
  series: { name: 'Sea tales', number: '2' },
  summary: 'The sea rises.',
  subjects: ['Sea', 'Moon'],
  contributors: [{ name: 'Ben Reed', role: 'translator' }],
  otherTitles: ['Mareas'],
  url: 'https://a.example/1',
};

test('every detail has a column, a file without it keeps the value, and an empty cell clears it', async () => {
  const { load, item } = await openImportCity();
  expect(await load('catalog', FULL)).toEqual({ read: 1, imported: 1, copies: 0, skipped: [] });
  expect(await item('tides')).toMatchObject(DETAILS);

  await load('catalog', csv('id,title,type,series', '1,Tides,book,Sea tales'));
  expect(await item('tides')).toMatchObject(DETAILS);

  await load('catalog', FULL.replace(/^1,Tides.*/m, '1,Tides'));
  expect(Object.keys(await item('tides')).filter((field) => field in DETAILS)).toEqual(['type']);
});

test('a stored format does not outlive its type', async () => {
  const { load, item } = await openImportCity();
  await load('catalog', FULL);
  await load('catalog', csv('id,title,type', '1,Tides,av'));
  expect(await item('tides')).not.toHaveProperty('format');
});

test('an unreadable detail costs a warning, and neither the title nor the stored value', async () => {
  const { load, item } = await openImportCity();
  await load('catalog', FULL);
  const header = 'id,title,binding,language,audience,edition,summary,url';
  const outcome = await load(
    'catalog',
    csv(header, '1,Tides,Scroll,Elvish,12-Aug,#REF!,Caf\ufffd,javascript:alert(1)'),
  );
  expect(outcome).toMatchObject({
    imported: 1,
    warnings: ['Scroll', 'Elvish', '12-Aug', '#REF!', 'garbled', 'javascript'].map((text) => skip('line 2', text)),
  });
  expect(await item('tides')).toMatchObject(DETAILS);
});

test('an overlong summary is cut, and a later row of a title fills its gaps', async () => {
  const { load, item } = await openImportCity();
  await load(
    'catalog',
    csv('id,title,summary,series', `1,Tides,${'sea '.repeat(5000)},`, '1,Tides,Other,Sea tales #10'),
  );
  expect(await item('tides')).toMatchObject({
    summary: expect.stringMatching(/^sea .{4990,4995}…$/),
    series: { name: 'Sea tales', number: '10' },
  });
});

test.each([
  ['id,title,item type', '1,Tides,DVD', [], 'av', 'video'],
  ['id,title,item type,format', '1,Tides,Book,Large print', [], 'book', 'largePrint'],
  ['id,title,binding', '1,Tides,Audible Audio', [], 'av', 'audiobook'],
  ['id,title,format', '1,Tides,other', [], 'book', 'other'],
  ['id,title,format', '1,Tides,CD', [], 'av', undefined],
  ['id,title,kind', '1,Tides,Audiobook', [['format', 'kind']], 'av', 'audiobook'],
  [
    'id,title,a,b',
    '1,Tides,book,large type',
    [
      ['type', 'a'],
      ['format', 'b'],
    ],
    'book',
    'largePrint',
  ],
])('%s holding %s, mapped by %j, is of type %s and format %s', async (header, row, map, type, format) => {
  const { load, item } = await openImportCity();
  expect(await load('catalog', csv(header, row), { map })).not.toHaveProperty('warnings');
  const stored = await item('tides');
  expect([stored.type, stored.format]).toEqual([type, format]);
});

test('a row with no id stays the same item when its file gains columns', async () => {
  const { load, item } = await openImportCity();
  await load('catalog', csv('title,author', 'Tides,Ada Quill'));
  const { id } = await item('tides');
  await load('catalog', csv('title,author,binding,narrator', 'Tides,Ada Quill,Audiobook,Ben Reed'));
  expect(await item('tides')).toMatchObject({ id, authors: ['Ada Quill'], format: 'audiobook' });
});

test.each(
  Object.entries({
    book: ['Hardcover', 'Mass Market Paperback', 'Board book', 'Library Binding'],
    largePrint: ['largePrint', 'Large print hardback'],
    audiobook: ['eAudiobook', 'Book on CD', 'Audio book'],
    ebook: ['E-book', 'Kindle Edition'],
    music: ['music', 'Music CD'],
    video: ['Blu-ray', 'Music DVD'],
    other: ['Video game', 'Microfilm', 'Sheet music'],
  }),
)('the format %s is written %j', (format, cells) => {
  expect(cells.map(formatIn)).toEqual(cells.map(() => format));
});

test.each([
  ['Cooking, French', ['Cooking, French']],
  ['sea, moon, boats', ['sea', 'moon', 'boats']],
  ['Anning, Mary, 1799-1847', ['Anning, Mary, 1799-1847']],
  ['Bees--Juvenile literature.|Honey\nWax', ['Bees', 'Honey', 'Wax']],
])('the subjects of %j are %j', (cell, subjects) => {
  expect(subjectsIn(cell)).toEqual(subjects);
});

test("a contributor's role may stand in brackets, before a colon or after a comma", () => {
  expect(
    contributorsIn('Ben Reed (Translator), Cy Vale (ill.); Narrator: Di Wren; Yew, Eve, editor; Roy, Luc'),
  ).toEqual([
    { name: 'Ben Reed', role: 'translator' },
    { name: 'Cy Vale', role: 'illustrator' },
    { name: 'Di Wren', role: 'narrator' },
    { name: 'Yew, Eve', role: 'editor' },
    { name: 'Roy, Luc', role: 'contributor' },
  ]);
});

test("a series' number loses what a spreadsheet added, and nothing else", () => {
  expect(['2.0', '2,00', '1.0E+01', '２', '#2', '2.5', 'v. 02'].map(volumeIn)).toEqual([
    '2',
    '2',
    '10',
    '2',
    '2',
    '2.5',
    'v. 02',
  ]);
});
