import { expect, test } from 'vitest';

import { ItemInput } from '../../../contract/schemas/catalogue';
import { listingOf } from '../../../server/marc/listing';
import { openImportCity } from './importCity';
import { marc, marcFile, titled } from './marcFixtures';

/** An 008 with these characters at these positions. */
function fixed(codes: Record<number, string>) {
  const places = [...'990101s1999'.padEnd(40)];
  for (const [at, code] of Object.entries(codes)) places.splice(Number(at), code.length, ...code);
  return `008 ${places.join('')}`;
}

const read = (fields: string[], kind = 'am') => listingOf(marc(['245 10$aT', ...fields], `n${kind} a`));

test.each([
  ['am', [], 'book'],
  ['am', [fixed({ 23: 'd' })], 'largePrint'],
  ['am', ['007 tb'], 'largePrint'],
  ['am', ['250   $aLarge print ed.'], 'largePrint'],
  ['am', ['300   $a608 p. (large print)'], 'largePrint'],
  ['am', ['655  7$aLarge print books.$2lcgft'], 'largePrint'],
  ['am', ['650  0$aLarge type books.'], 'largePrint'],
  ['am', ['650  0$aLarge type books$vBibliography.'], 'book'],
  ['am', [fixed({ 23: 'o' })], 'ebook'],
  ['am', ['338   $aonline resource$bcr'], 'ebook'],
  ['am', ['007 cr', '338   $avolume$bnc', '338   $aonline resource$bcr'], 'book'],
  ['am', [fixed({ 23: 'f' })], 'other'],
  ['as', [], 'periodical'],
  ['im', [fixed({ 23: 'o' })], 'audiobook'],
  ['mm', ['336   $aspoken word$bspw'], 'audiobook'],
  ['mm', [fixed({ 26: 'd' })], 'ebook'],
  ['mm', [fixed({ 26: 'g' })], 'other'],
  ['jm', [], 'music'],
  ['gm', [fixed({ 33: 'v' })], 'video'],
  ['gm', [fixed({ 33: 's' })], 'other'],
  ['em', [], 'other'],
  ['  ', [], undefined],
])('leader "%s" with %j has the format %s', (kind, fields, format) => {
  expect(read(fields, kind)).toHaveProperty('format', format);
});

test.each([
  ['am', [fixed({ 22: 'a' })], 'children'],
  ['am', [fixed({ 22: 'j' })], 'children'],
  ['am', [fixed({ 22: 'j' }), '655  7$aYoung adult fiction.$2lcgft'], 'teens'],
  ['am', [fixed({ 22: 'd' }), '650  0$aSchools$vJuvenile fiction.'], 'teens'],
  ['am', [fixed({ 22: 'e' })], 'adults'],
  ['am', [fixed({ 22: 'g' })], undefined],
  ['as', [fixed({ 22: 'a' })], undefined],
  ['am', ['521 1 $a004-008.'], 'children'],
  ['am', ['521 2 $a9-12.'], 'teens'],
  ['am', ['521 0 $a4.5'], undefined],
  ['am', ['521   $aAges 14 and up.'], 'teens'],
  ['gm', ['521 8 $aMPAA rating: PG-13.'], undefined],
  ['am', ['385   $aTeenagers$2lcdgt'], 'teens'],
  ['am', ['650  0$aBees$vJuvenile literature.'], 'children'],
  ['am', ['650  1$aBees.'], 'children'],
  ['am', ['650  0$aJuvenile delinquents.'], undefined],
  ['am', ["650  0$aChildren's stories$xHistory and criticism."], undefined],
  ['am', ['650  0$aPicture books for children$xAuthorship.'], undefined],
])('leader "%s" with %j is for %s', (kind, fields, audience) => {
  expect(read(fields, kind)).toHaveProperty('audience', audience);
});

test.each([
  [[fixed({ 35: 'spa' }), '041 1 $aeng$hspa'], 'es'],
  [[fixed({ 35: 'haw' })], 'haw'],
  [[fixed({ 35: 'gae' })], 'gd'],
  [[fixed({ 35: 'mul' }), '041 0 $agerfre'], 'de'],
  [[fixed({ 35: 'zxx' })], undefined],
  [[fixed({ 35: '|||' })], undefined],
])('%j is in %s', (fields, language) => {
  expect(read(fields)).toHaveProperty('language', language);
});

test.each([
  [['490 0 $aTide tales ;$vv. 10.'], { name: 'Tide tales', number: 'v. 10' }],
  [['440  0$aTide tales ; Bk. 3.'], { name: 'Tide tales', number: 'Bk. 3' }],
  [['490 0 $aArea 51'], { name: 'Area 51' }],
  [['490 1 $aA tide tale ;$v2', '830  0$aTide tales (Series)'], { name: 'Tide tales', number: '2' }],
  [['830  0$aPuffin books.', '800 1 $aQuill, Ada.$tTide tales ;$v02.'], { name: 'Tide tales', number: '02' }],
  [['830  0$aPuffin books.', '490 0 $aTide tales ;$v2'], { name: 'Tide tales', number: '2' }],
  [['490 1 $aThe Arden Quill', '800 1 $aQuill, Ada.$tWorks.$f1995.'], { name: 'The Arden Quill' }],
  [['810 2 $aTide Office.$tReport ;$vno. 3.'], { name: 'Tide Office. Report', number: 'no. 3' }],
])('%j is in the series %j', (fields, series) => {
  expect(read(fields)).toHaveProperty('series', series);
});

test.each([
  [
    ['650  0$aDinosaurs$zMontana$vJuvenile literature.', '650  7$adinosaurs.$2fast', '650  6$aDinosaures.'],
    ['Dinosaurs', 'Montana'],
  ],
  [
    ['600 10$aAnning, Mary,$d1799-1847$vBiography.', '651  0$aRome$xHistory$y30 B.C.-476 A.D.$xSources.'],
    ['Anning, Mary', 'Rome', 'Biography', 'History'],
  ],
  [['040   $aX$bfre', '650  0$aBees.', '650  6$aAbeilles.'], ['Abeilles']],
  [['650  7$aBienen$2gnd', '650  7$aAbejas$2bidex'], ['Bienen']],
  [['650  0$aBees.', '650  7$aNATURE / Insects.$2bisacsh', '655  0$aElectronic books.', '653   $ahoney'], ['Bees']],
  [['653   $aCheese;$aFestivals.'], ['Cheese', 'Festivals']],
])('%j has the subjects %j', (fields, subjects) => {
  expect(read(fields)).toHaveProperty('subjects', subjects);
});

test.each([
  [
    'o',
    ['856 42$uhttps://a.example/about', '856 4 $3Cover image$uhttps://a.example/c', '856 40$uhttps://a.example/1'],
    'https://a.example/1',
  ],
  ['o', ['856 40$3Excerpt$uhttps://a.example/1', '856 40$uhttps://a.example/1.jpg'], undefined],
  ['o', ['856 40$ujavascript:alert(1)', '856 40$uftp://a.example/1'], undefined],
  [' ', ['856 41$3Table of contents$uhttps://a.example/1'], undefined],
  [' ', ['856 40$3A shop$uhttps://a.example/1'], undefined],
  [' ', ['856 41$3Electronic version$uhttps://a.example/1'], 'https://a.example/1'],
])('with the form "%s", %j links to %s', (form, fields, url) => {
  expect(read([fixed({ 23: form }), ...fields])).toHaveProperty('url', url);
});

test('contributors have their roles in words, and stay among the authors', () => {
  const names = [
    '100 1 $aQuill, Ada,$eauthor,$eillustrator.',
    '700 1 $aReed, Ben,$ejoint tr.',
    '700 1 $aRoy, Luc,$enarrateur.$4nrt',
    '700 1 $aVale, Cy.$4http://id.loc.gov/vocabulary/relators/edt',
    '700 1 $aWren, Di,$ecolorist.',
    '700 1 $aYew, Eve.',
    '710 2 $aRich Trust,$edonor.',
  ];
  expect(read(names)).toMatchObject({
    authors: ['Quill, Ada', 'Reed, Ben', 'Roy, Luc', 'Vale, Cy', 'Wren, Di', 'Yew, Eve'],
    contributors: [
      { name: 'Quill, Ada', role: 'illustrator' },
      { name: 'Reed, Ben', role: 'translator' },
      { name: 'Roy, Luc', role: 'narrator' },
      { name: 'Vale, Cy', role: 'editor' },
      { name: 'Wren, Di', role: 'colorist' },
    ],
  });
});

test('the summary, edition and other titles come without what only cataloguers need', () => {
  const fields = ['130 0 $aEbb (Motion picture)', '240 10$aWorks.$kSelections', '246 30$at', '246 3 $aHigh water.'];
  const notes = ['520 4 $aViolence.', '520 1 $aA triumph.', '520   $aThe sea rises.$bThen it falls.'];
  expect(read([...fields, ...notes, '250   $a2nd ed. /$brevised by A. Q.'])).toMatchObject({
    otherTitles: ['Ebb', 'High water'],
    summary: 'The sea rises. Then it falls.',
    edition: '2nd ed.',
  });
});

test('overlong, countless or garbled details are cut to what the staff API takes, and the title goes in', async () => {
  const { load, item } = await openImportCity();
  // Unspaced text makes the most tokens for its length.
  let code = 0;
  const long = (length: number) =>
    Array.from({ length }, () => String.fromCodePoint(0x4e00 + ((code += 7) % 20_000))).join('');
  const many = (count: number, field: () => string) => Array.from({ length: count }, field);
  const record = titled(
    'Tides',
    `250   $a${long(400)}`,
    `490 0 $a${long(400)}$v${long(400)}`,
    `520   $a${long(9000)}`,
    `856 41$uhttps://a.example/${'x'.repeat(3000)}`,
    '650  0$aCaf\ufffd',
    ...many(60, () => `650  0$a${long(400)}`),
    ...many(30, () => `246 3 $a${long(400)}`),
    ...many(60, () => `700 1 $a${long(100)}$e${long(200)}`),
  );
  expect(await load('catalog', marcFile(record))).toMatchObject({ imported: 1, skipped: [] });
  const stored = await item('tides');
  expect(ItemInput.safeParse(stored).error).toBeUndefined();
  expect(
    [stored.subjects, stored.otherTitles, stored.contributors, stored.summary].map(({ length }) => length),
  ).toEqual([50, 20, 50, 5000]);
  expect(stored.url).toBeUndefined();
});

test('a record with no number gains details when it is imported again, and stays the same item', async () => {
  const { load, item } = await openImportCity();
  await load('catalog', marcFile(titled('Tides', '700 1 $aReed, Ben.')));
  const before = await item('tides');
  await load('catalog', marcFile(titled('Tides', '700 1 $aReed, Ben,$etranslator.', '338   $aonline resource')));
  expect(await item('tides')).toEqual({
    ...before,
    format: 'ebook',
    contributors: [{ name: 'Reed, Ben', role: 'translator' }],
  });
});
