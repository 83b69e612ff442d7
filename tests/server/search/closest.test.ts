import { describe, expect, test } from 'vitest';

import { copyAt, openTestCatalogue, type RecordSketch } from '../support/testCatalogue';

const SHELF: RecordSketch[] = [
  { title: 'The Marmalade Detective', authors: ['Quill, Rosalind'] },
  { title: 'Lantern Street', authors: ['Okoro, Ada'] },
  { title: 'Lantern Street', subtitle: 'a memoir', authors: ['Voss, Peter'] },
  { title: 'Keepers of the Weir', isbns: ['9780140449136'] },
  { title: 'Tide Pool Almanac' },
  { title: 'The Moonflower Thief' },
  { title: 'Salt & Cedar' },
  { title: 'Harbour Kings II' },
  { title: 'Harbour Kings III' },
  { title: 'Twelve Ferries' },
  { title: 'The 7 Lamps' },
  { title: 'Twenty-One Balloons Aloft' },
  { title: 'The Hidden Orchard of Glass Bay' },
  { title: 'The Secret Life of Moss' },
  { title: 'The Wolf and the Children' },
  { title: 'Mister Pennyworth' },
  { title: 'Giants of Long Ago', subjects: ['Dinosaurs'] },
  { title: 'First Frost', series: { name: 'The Northwind Chronicles', number: 1 } },
  { title: 'Las olas', otherTitles: ['The Breakers'], contributors: [{ name: 'Ferrante, Lucia', role: 'translator' }] },
  { title: '푸른 바다의 노래' },
  { title: 'The Barley Field' },
  { title: 'Winter Gate', authors: ['Harley, Ann'] },
];

async function openShelf(shelf = SHELF) {
  const city = await openTestCatalogue();
  await city.save(shelf.map((record, at) => ({ controlNumber: String(at), ...record })));
  const closest = async (query: string, rest?: Record<string, string>): Promise<string[] | undefined> =>
    (await city.search(query, rest)).closest?.map(({ title }: { title: string }) => title);
  return { ...city, closest };
}

test('a title typed from memory is no hit, and the first of the closest', async () => {
  const { titles, closest } = await openShelf();
  for (const [query, title] of [
    ['marmelade detective', 'The Marmalade Detective'],
    ['marmelaid detective', 'The Marmalade Detective'],
    ['marmelad', 'The Marmalade Detective'],
    ['marmelaid detectiv by quil', 'The Marmalade Detective'],
    ['marmalade detec', 'The Marmalade Detective'],
    ['marmalade d', 'The Marmalade Detective'],
    ['themarmaladedetective', 'The Marmalade Detective'],
    ['the lantern street', 'Lantern Street'],
    ['keepers in the weir', 'Keepers of the Weir'],
    ['keeper of the weir', 'Keepers of the Weir'],
    ['keepers of the wear', 'Keepers of the Weir'],
    ['tidepool almanac', 'Tide Pool Almanac'],
    ['moon flower thief', 'The Moonflower Thief'],
    ['moon flower', 'The Moonflower Thief'],
    ['harbour kings 2', 'Harbour Kings II'],
    ['harbour kings three', 'Harbour Kings III'],
    ['12 ferries', 'Twelve Ferries'],
    ['seven lamps', 'The 7 Lamps'],
    ['21 balloons', 'Twenty-One Balloons Aloft'],
    ['the secret orchard of glass bay', 'The Hidden Orchard of Glass Bay'],
    ['the wolves and the child', 'The Wolf and the Children'],
    ['mr pennyworth', 'Mister Pennyworth'],
    ['wolg', 'The Wolf and the Children'],
    ['dinosaur', 'Giants of Long Ago'],
    ['northwind chronicle', 'First Frost'],
    ['the brekers', 'Las olas'],
    ['ferante', 'Las olas'],
    ['푸른 바다의 노레', '푸른 바다의 노래'],
  ] as const) {
    expect.soft(await titles(query), query).toEqual([]);
    expect.soft((await closest(query))?.[0], query).toBe(title);
  }
});

test('the author tells two titles of one name apart', async () => {
  const { search } = await openShelf();
  expect((await search('lantern street by okoro')).closest[0].authors).toEqual(['Okoro, Ada']);
  expect((await search('lantren street by peter voss')).closest[0].authors).toEqual(['Voss, Peter']);
});

test('a half-typed word is completed anywhere in a title or name', async () => {
  const { closest } = await openShelf();
  for (const start of ['de', 'det', 'detecti', 'rosal', 'quill ros']) {
    expect.soft(await closest(start), start).toContain('The Marmalade Detective');
  }
  expect(await closest('oko', { field: 'author' })).toEqual(['Lantern Street']);
  expect(await closest('oko', { field: 'title' })).toEqual([]);
});

test('nonsense is close to nothing', async () => {
  const { closest } = await openShelf();
  for (const query of [
    'xqzvbn',
    'mosq',
    'asdfgh qwerty',
    'the zzkj of wkjhg',
    'blorf lantirn quaxo',
    'vvv www moss',
    '?!',
    '4821',
  ]) {
    expect.soft(await closest(query), query).toEqual([]);
  }
});

test('a word that has hits is not taken for a slip, and no hit is listed twice', async () => {
  const { titles, closest } = await openShelf([...SHELF, { title: 'Winter Gates' }]);
  expect([await titles('harley'), await closest('harley')]).toEqual([['Winter Gate'], []]);
  expect([await titles('winter gate'), await closest('winter gate')]).toEqual([['Winter Gate'], ['Winter Gates']]);
});

test('a hit that has the words by chance does not hide the title that is meant', async () => {
  const { titles, closest } = await openShelf([
    { title: 'Night Over Water' },
    { title: 'Tide Tables', subtitle: 'over the year', subjects: ['Night fishing', 'Sea'] },
  ]);
  expect([await titles('night over sea'), await closest('night over sea')]).toEqual([
    ['Tide Tables'],
    ['Night Over Water'],
  ]);
});

test('a long title that starts as typed comes before a series that shares a word', async () => {
  const { closest } = await openShelf([
    { title: 'Snow', series: { name: 'Hattie Hole' } },
    { title: 'Hattie Plum and the Order of the Golden Heron' },
  ]);
  expect((await closest('hattie p'))?.[0]).toMatch(/^Hattie Plum/);
});

test('exact mode and ISBN searches get neither hits nor closest titles from a near miss', async () => {
  const { search } = await openShelf();
  for (const [query, rest] of [
    ['salt and cedar', { mode: 'exact' }],
    ['keeper of the weir', { mode: 'exact' }],
    ['9780140449143', {}],
    ['978-0-14-044913-7', {}],
    ['keepers of the wier', { field: 'isbn' }],
  ] as const) {
    const { items, closest } = await search(query, rest);
    expect.soft([items, closest], query).toEqual([[], undefined]);
  }
});

test('they come on page 1 only, with fewer than five hits, twenty at most', async () => {
  const many = (title: string, length: number) => Array.from({ length }, () => ({ title }));
  const { closest } = await openShelf([...many('Heron', 4), ...many('Herons', 25)]);
  expect(await closest('heron')).toEqual(Array(20).fill('Herons'));
  expect(await closest('heron', { page: '2' })).toBeUndefined();
  expect(await closest('herons')).toBeUndefined();
});

test('they keep to the filters, and count copies at the chosen libraries', async () => {
  const { search, closest } = await openShelf([
    { title: 'Heron Road', format: 'largePrint', copies: [copyAt('central'), copyAt('hilltop')] },
    { title: 'Heron Roads', copies: [copyAt('riverside', { status: 'onLoan' })] },
  ]);
  expect(await closest('herron road', { format: 'book' })).toEqual(['Heron Roads']);
  expect(await closest('herron road', { availableOnly: 'true' })).toEqual(['Heron Road']);
  expect((await search('herron road', { libraryIds: 'hilltop' })).closest).toMatchObject([{ totalCopies: 1 }]);
});

test('a short title is found behind hundreds of longer, better held ones with the same words', async () => {
  const crowd = Array.from({ length: 200 }, (_, at) => ({
    title: `Love Story Number ${at + 100}`,
    copies: [copyAt('central'), copyAt('hilltop')],
  }));
  const { closest } = await openShelf([...crowd, { title: 'Love Story' }]);
  for (const query of ['the love story', 'love stories', 'love stroy', 'love sto']) {
    expect.soft((await closest(query))?.[0], query).toBe('Love Story');
  }
});

describe('what is simply the same word is a hit', () => {
  const shelf = [
    'Salt & Cedar',
    'Bread and Roses',
    'Moss, vol. 2',
    'Fern, Volume 3',
    'ドラゴンの島',
    'ねこのくに',
    'แมวน้อยผจญภัย',
  ];
  test.each([
    ['salt and cedar', 0],
    ['bread & roses', 1],
    ['moss volume 2', 2],
    ['fern vol. 3', 3],
    ['どらごん', 4],
    ['ネコ', 5],
  ])('%s', async (query, at) => {
    const { titles } = await openShelf(shelf.map((title) => ({ title })));
    expect(await titles(query)).toEqual([shelf[at]]);
    expect(await titles(query, { mode: 'startsWith' })).toEqual([shelf[at]]);
    expect(await titles(query, { mode: 'exact' })).toEqual([]);
  });

  test('Thai is found inside unspaced text', async () => {
    const { titles } = await openShelf(shelf.map((title) => ({ title })));
    expect(await titles('ผจญภัย')).toEqual([shelf[6]]);
  });
});

test('a slip that could also be a small word finds its title among many that are just the other word', async () => {
  const nights = Array.from({ length: 40 }, () => ({ title: 'Night' }));
  const longer = Array.from({ length: 40 }, (_, at) => ({ title: `Night Watch Log ${at}` }));
  const { closest } = await openShelf([...nights, ...longer, { title: 'Tea with Ida' }, { title: 'Night Watch' }]);
  expect((await closest('night wath'))?.[0]).toBe('Night Watch');
});

test('a slip in the one main word finds its title among many that have only that word or a neighbour', async () => {
  const crowd = ['Island', 'The Land'].flatMap((title) => Array.from({ length: 40 }, () => ({ title })));
  const { closest } = await openShelf([...crowd, { title: 'On the Island' }]);
  expect((await closest('on the iland'))?.[0]).toBe('On the Island');
});

test('namesakes of one title do not hide another that is as close', async () => {
  const namesakes = Array.from({ length: 8 }, () => ({ title: 'Silver Crow' }));
  const { closest } = await openShelf([...namesakes, { title: 'Silver Crown' }]);
  expect((await closest('silver crowm'))?.slice(0, 3)).toEqual(['Silver Crow', 'Silver Crown', 'Silver Crow']);
});
