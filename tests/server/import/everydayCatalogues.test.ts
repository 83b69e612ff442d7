import { expect, test } from 'vitest';

import { csv, openImportCity } from './importCity';

test('the other authors of a file settle whether a comma parts two people or one name', async () => {
  const { load, item } = await openImportCity();
  await load('catalog', csv('Title,Author', 'Emma,"Austen, Jane"', 'Memoria,"García Márquez, Gabriel José"'));
  await load('catalog', csv('Title,Author', 'Persuasion,Jane Austen', 'Omens,"Neil Gaiman, Terry Pratchett"'));
  expect((await item('memoria')).authors).toEqual(['García Márquez, Gabriel José']);
  expect((await item('omens')).authors).toEqual(['Neil Gaiman', 'Terry Pratchett']);
});

test('a shelf list with no library column gives copies at the one library that it is for', async () => {
  const { load, item } = await openImportCity();
  const shelfList = csv('Title,Call number,Status', 'Emma,F AUS,Ｃｈｅｃｋｅｄ out', 'Sanditon,,');
  expect(await load('catalog', shelfList)).toMatchObject({ imported: 2, copies: 0, skipped: [] });
  expect(await load('catalog', shelfList, { branch: [['*', 'hilltop']] })).toMatchObject({ imported: 2, copies: 1 });
  expect((await item('emma')).holdings).toMatchObject([{ libraryId: 'hilltop', callNo: 'F AUS', status: 'onLoan' }]);
});

test.each([
  ['an unknown branch', '1,Emma,RIV,b,'],
  ['an unreadable date', '1,Emma,riverside,b,soon'],
])('a row with %s does not cost its title the stored copy', async (_name, badRow) => {
  const { load, item } = await openImportCity();
  const [header, goodRow] = ['id,title,library,barcode,due', '1,Emma,central,a,'];
  await load('catalog', csv(header, goodRow, '1,Emma,riverside,b,'));
  for (const rows of [
    [goodRow, badRow],
    [badRow, goodRow],
  ]) {
    expect((await load('catalog', csv(header, ...rows), { complete: true, force: true })).skipped).toHaveLength(1);
    expect((await item('emma')).holdings).toMatchObject([{ barcode: 'a' }, { barcode: 'b' }]);
  }
});

test.each([
  ['Ada Quill/Ben Reed', ['Ada Quill', 'Ben Reed']],
  ['Homer / Robert Fagles', ['Homer', 'Robert Fagles']],
  ['"Quill, Ada/Reed, Ben"', ['Quill, Ada', 'Reed, Ben']],
  ['AC/DC', ['AC/DC']],
  ['Nordisk Film A/S', ['Nordisk Film A/S']],
])('the authors of %s are %j', async (cell, authors) => {
  const { load, item } = await openImportCity();
  await load('catalog', csv('title,authors', `Quiet Mill,${cell}`));
  expect((await item('mill')).authors).toEqual(authors);
});

test('neither a long list of authors nor a quoted first word costs the title', async () => {
  const { load, item } = await openImportCity();
  const names = Array.from({ length: 40 }, (_, at) => `Author Number${at}`);
  const file = csv(
    'title,authors',
    `Anthology,${names.join('/')}`,
    `Essays,${names.join(' and ')}`,
    '"Loud" Mill,"Ada Quill"',
  );
  expect(await load('catalog', file)).toMatchObject({ imported: 3, skipped: [] });
  expect((await item('anthology')).authors).toEqual(names);
  expect(await item('mill')).toMatchObject({ title: '"Loud" Mill', authors: ['Ada Quill'] });
});
