import { expect, onTestFinished, test } from 'vitest';

import { SearchQuery } from '../../../contract/schemas/search';
import { Random } from '../../../server/demo/random';
import { seedDemoCity } from '../../../server/demo/seedDemoCity';
import { openDatabase } from '../../../server/formats/open';
import { search } from '../../../server/search/search';
import { copyAt, openTestCatalogue } from '../support/testCatalogue';
import { scratchLocation } from '../support/testDatabase';

const SHELF = [
  { title: 'Tides', subtitle: 'a history', copies: [copyAt('central')] },
  { title: 'Harley Street', authors: ['Dostoyevsky, Fyodor'] },
  { title: 'The Barley Field' },
  { title: 'Lord of the Rings' },
  { title: 'Rungs of a Ladder' },
  { title: 'Война и мир' },
];

test.each([
  ['tides a histroy', {}, 'tides a history'],
  ['Tides: a hisory', {}, 'Tides: a history'],
  ['tiddes histery', {}, 'tides history'],
  ['dostoevsky', { field: 'author' }, 'dostoyevsky'],
  ['lord of the rungs', {}, 'lord of the rings'],
  ['xarley field', {}, 'barley field'],
  ['вайна', {}, 'война'],
  ['Harley Stret', { mode: 'exact' }, 'Harley street'],
  ['lrod of th', { mode: 'startsWith' }, 'lord of th'],
  ['histroy', { libraryIds: 'central' }, 'history'],
  ['histroy', { libraryIds: 'hilltop' }, undefined],
  ['histroy', { field: 'author' }, undefined],
  ['histroy ladder', {}, undefined],
  ['qqqqqq', {}, undefined],
])('%s with %j suggests %s', async (query, rest, suggestion) => {
  const catalogue = await openTestCatalogue();
  await catalogue.save(SHELF);
  const results = await catalogue.search(query, rest);
  expect([results.total, results.suggestion]).toEqual([0, suggestion]);
});

test('a search with hits has no near misses among them, and no suggestion', async () => {
  const catalogue = await openTestCatalogue();
  await catalogue.save(SHELF);
  const results = await catalogue.search('Harley');
  expect(results.items).toMatchObject([{ title: 'Harley Street' }]);
  expect(results).not.toHaveProperty('suggestion');
});

test('a word that has left the catalogue is not suggested', async () => {
  const catalogue = await openTestCatalogue();
  await catalogue.save([{ controlNumber: '1', title: 'History' }]);
  await catalogue.remove(['1']);
  expect(await catalogue.search('histroy')).not.toHaveProperty('suggestion');
});

function misspell(random: Random, word: string) {
  const at = random.between(0, word.length - 2);
  const letter = random.pick([...'abcdefghijklmnopqrstuvwxyz']);
  const [before, here, next, after] = [word.slice(0, at), word[at], word[at + 1], word.slice(at + 2)];
  return before + random.pick([`${next}${here}`, next, `${letter}${next}`, `${here}${letter}${next}`]) + after;
}

test('of 500 slips in words of demo titles, at least 90% lead to the title on the first page', async ({ annotate }) => {
  const database = await openDatabase(await scratchLocation());
  onTestFinished(() => database.close());
  await seedDemoCity({ database, now: () => new Date('2027-03-10T12:00:00Z') }, 'Europe/Dublin');
  const items = await database.read.selectFrom('items').select(['id', 'title']).orderBy('id').execute();
  const find = (query: string) => search(database, SearchQuery.parse({ query }));
  const random = new Random(500_500_500);

  let [tried, inTitle, alone, aloneIfSpelledRight] = [0, 0, 0, 0];
  while (tried < 500) {
    const { id, title } = random.pick(items);
    const word = random.pick(title.match(/(?<![^ ])[a-z]{4,}(?![^ ])/gi) ?? ['']);
    if (!word || title.length >= 100) continue;
    const slip = misspell(random, word);
    const [forTitle, forWord] = [await find(title.replace(word, slip)), await find(slip)];
    if (forTitle.total > 0 || forWord.total > 0) continue;
    const leadsToIt = async (query?: string) =>
      Number(!!query && (await find(query)).items.some((row) => row.id === id));
    tried++;
    inTitle += await leadsToIt(forTitle.suggestion);
    alone += await leadsToIt(forWord.suggestion);
    aloneIfSpelledRight += await leadsToIt(word);
  }
  await annotate(
    `Of 500: ${inTitle} within the title; ${alone} alone, where the right word finds ${aloneIfSpelledRight}.`,
  );
  expect(inTitle).toBeGreaterThanOrEqual(450);
  // Alone, a word that more than a page of titles share cannot lead to each of them, however it is spelled.
  expect(alone).toBeGreaterThanOrEqual(450);
}, 120_000);
