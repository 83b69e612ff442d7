import { expect, test } from 'vitest';

import { csv, openImportCity } from './importCity';
import { iso2709, titled } from './marcFixtures';

test.each(['euc-kr', 'cp949', 'CP949'])('--encoding %s reads every Korean syllable', async (encoding) => {
  const city = await openImportCity();
  const file = Buffer.concat([Buffer.from('title\n'), Buffer.from('8c63b9e6', 'hex')]);
  expect((await city.load('catalog', file, { encoding })).accented).toEqual(['똠방']);
  expect(await city.titles('똠방')).toEqual(['똠방']);
});

test.each(['utf8', 'utf16le'] as const)('a byte order mark for %s overrules --encoding', async (actual) => {
  const city = await openImportCity();
  const load = (kind, ...lines: string[]) =>
    city.load(kind, Buffer.from(`\ufeff${csv(...lines)}`, actual), { encoding: 'windows-1252' });
  await load('catalog', 'title', 'Les Misérables');
  expect(await city.titles('miserables')).toEqual(['Les Misérables']);

  const outcome = await load('members', 'card,name,library,pin', '001234,Zoé,central,sécret');
  expect(outcome.accented, 'names, and never a password').toEqual(['Zoé']);
  await city.signIn('001234', 'sécret');
});

test('the outcome shows a few accented values, so that a wrong --encoding is seen', async () => {
  const city = await openImportCity();
  const file = csv('title', 'Plain', 'Misérables', 'Café', 'Señor', 'Zoé');
  const { accented } = await city.load('catalog', file, { encoding: 'windows-1252', dryRun: true });
  expect(accented).toEqual(['MisÃ©rables', 'CafÃ©', 'SeÃ±or']);
});

test('Latin-1 under a UTF-8 leader is not guessed at', async () => {
  const city = await openImportCity();
  const file = iso2709(titled('Señor'), 'latin1');
  expect(await city.load('catalog', file)).toMatchObject({
    imported: 0,
    skipped: [{ reason: expect.stringContaining('--encoding') }],
  });
  expect((await city.load('catalog', file, { encoding: 'latin1' })).accented).toEqual(['Señor']);
});
