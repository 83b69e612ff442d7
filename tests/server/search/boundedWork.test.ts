import { expect, test } from 'vitest';

import { parametersSentBy } from '../support/statements';
import { copyAt, openTestCatalogue } from '../support/testCatalogue';

const run = (first: number, length: number, joint = '') =>
  Array.from({ length }, (_, at) => String.fromCodePoint(first + at)).join(joint);

const REAL_WORDS = 'harbour lantern orchard meadow thistle granite saffron juniper compass pebble willow ember marsh';
const SHELF = ['the thaw thy two', 'of to at or on', 'and an as ants', ...REAL_WORDS.split(' ')].map((title) => ({
  title,
  copies: [copyAt('central')],
}));

/** Every token, word and id that a search asks the database about. */
async function termsAskedFor(query: string, rest?: Record<string, string>) {
  const { save, search } = await openTestCatalogue();
  await save(SHELF);
  const sent = await parametersSentBy(() => search(query, rest));
  const terms = sent.flat(2).flatMap((value) => String(value).match(/[^\s"'()[\],&|]+/g) ?? []);
  return terms.filter((term) => term !== 'AND' && term !== 'OR');
}

test.each([
  ['slips and characters that fold into words', `thw ot ans ${run(0x3300, 88)}`],
  ['slips and unspaced text', `thw ot ans ${run(0x4e00, 88)}`],
  ['slips and unspaced text with punctuation', `thw ot ans ${run(0x4e00, 44, '-')}`],
  ['slips and characters that fold into brackets', `thw ot ans ${run(0x249c, 26)}${run(0x3200, 62)}`],
  ['slips and numbers', 'thw ans 1 2 3 4 five six 7th viii 9 ten 11 12 13 14 15 16 17 18 19 20'],
  ['many real words', REAL_WORDS],
  ['slips and one-letter words', `thw ot ans ${run(0x61, 26, ' ')} ${run(0x3b1, 17, ' ')}`],
])('a query of %s takes a bounded number of look-ups in the index', async (_, query) => {
  const tokens = (await termsAskedFor(query)).filter((term) => /^w[_tapus]/.test(term));
  expect(tokens.length).toBeGreaterThan(30);
  expect(tokens.length).toBeLessThan(700);
});

test('a query of three long slips has a bounded number of repairs looked up', async () => {
  const { length } = await termsAskedFor([run(0x430, 30), run(0x431, 30), run(0x432, 30)].join(' '));
  expect(length).toBeGreaterThan(1000);
  expect(length).toBeLessThan(4000);
});

test('libraries that do not exist are not looked for among the copies', async () => {
  const libraryIds = [...Array.from({ length: 1500 }, (_, at) => `no${at}`), 'central'].join();
  const terms = await termsAskedFor('the', { libraryIds, availableOnly: 'true' });
  expect(terms).toContain('central');
  expect(terms).not.toContain('no7');
});

test('the longest queries still find their titles, and only those', async () => {
  const { save, titles } = await openTestCatalogue();
  const shelf = [
    `${run(0x4e00, 99)}上`,
    `${run(0x4e00, 99)}下`,
    `${'Straße '.repeat(13)}Größenmaß`,
    run(0x3300, 88),
    'ß'.repeat(100),
    run(0x5e00, 50, '-'),
    `${run(0x61, 26, ' ')} ${run(0x3b1, 17, ' ')}`,
  ];
  await save(shelf.map((title) => ({ title })));
  for (const title of shelf) expect(await titles(title)).toEqual([title]);
});
