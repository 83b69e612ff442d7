import { expect, test } from 'vitest';

import { toLanguageCode } from '../../../contract/rules/language';
import { openTestCatalogue } from '../support/testCatalogue';

const DETAILS = {
  format: 'audiobook',
  language: 'es',
  audience: 'teens',
  edition: 'Unabridged',
  series: { name: 'Sea tales', number: 2 },
  summary: 'The sea rises.\n\nThen it falls.',
  subjects: ['Sea', 'Moon'],
  contributors: [{ name: 'Ben Reed', role: 'narrator' }],
  otherTitles: ['Mareas'],
  url: 'https://a.example/1',
};

test('an item gives back its details as they were sent, and the next PUT replaces them', async () => {
  const { staff } = await openTestCatalogue();
  const put = (body: object) => staff.put('/staff/items/1', { title: 'Tides', ...body });
  expect(await put(DETAILS)).toMatchObject({ ...DETAILS, type: 'av' });
  expect(await put({ ...DETAILS, type: 'ebook' })).toMatchObject({ type: 'ebook', format: 'audiobook' });
  const series = { name: 'Sea tales', number: 'Book Two' };
  expect(await put({ series })).toMatchObject({ series, type: 'book' });
  const cleared = await put(Object.fromEntries(Object.keys(DETAILS).map((field) => [field, null])));
  expect(Object.keys(cleared).filter((field) => field in DETAILS)).toEqual([]);
});

test('a detail that is wrong or past its limit is refused by name', async () => {
  const { staff } = await openTestCatalogue();
  const faults = {
    url: 'javascript:alert(1)',
    language: 'Elvish',
    format: 'scroll',
    summary: 'x'.repeat(5001),
    subjects: Array.from({ length: 51 }, (_, at) => `Subject ${at}`),
    series: { number: 2 },
    contributors: [{ name: 'Ben Reed' }],
  };
  for (const [field, value] of Object.entries(faults)) {
    const reply = await staff.call('PUT', '/staff/items/1', { title: 'Tides', [field]: value });
    expect(reply).toMatchObject({ status: 400, body: { message: expect.stringContaining(field) } });
  }
});

test('a language is stored and filtered under one code', async () => {
  const { staff, guest } = await openTestCatalogue();
  await staff.put('/staff/items/1', { title: 'Tides', language: 'English' });
  expect(await staff.put('/staff/items/2', { title: 'Mareas', language: 'SPA' })).toMatchObject({ language: 'es' });
  expect((await guest.get('/browse?language=Spanish')).items).toMatchObject([{ id: '2' }]);
});

test.each([
  ['es', ['es', 'spa', ' SPA ', 'es-MX', 'es_419', 'Spanish', 'espanol', 'Spanish (Mexico)']],
  ['fr', ['fre', 'fra', 'Français']],
  ['tl', ['tl', 'tgl', 'fil', 'Tagalog']],
  ['haw', ['haw', 'Hawaiian']],
  [undefined, ['', 'xx', 'und', 'mul', 'e1', 'constructor']],
])('the language %s is written %j', (code, spellings) => {
  expect(spellings.map(toLanguageCode)).toEqual(spellings.map(() => code));
});
