import { describe, expect, test } from 'vitest';

import { SaveRun } from '../../../server/catalogue/saveRun';
import { rebuildSearchIndex } from '../../../server/catalogue/searchIndex';
import { clearIndex } from '../../../server/textIndex/indexRows';
import { tidySearchIndex } from '../../../server/textIndex/indexUpkeep';
import { copyAt, openTestCatalogue } from '../support/testCatalogue';

const ISBN = '9780140449136';
const barcodesOf = (holdings: { barcode?: string }[]) => holdings.map(({ barcode }) => barcode);

describe('saving again', () => {
  test('updates in place, under the same id', async () => {
    const { saveOne, titles, holdings, indexFaults } = await openTestCatalogue();
    const copies = [copyAt('central', { barcode: 'a' }), copyAt('central', { barcode: 'b' })];
    const id = await saveOne({ controlNumber: '1', title: 'Old name', copies });
    const moved = [copyAt('hilltop', { barcode: 'b', callNo: 'FIC' })];
    expect(await saveOne({ controlNumber: '1', title: 'New name', copies: moved })).toBe(id);

    expect(await titles('old')).toEqual([]);
    expect(await titles('name', { libraryIds: 'hilltop' })).toEqual(['New name']);
    expect(await titles('name', { libraryIds: 'central' })).toEqual([]);
    expect(await holdings(id)).toEqual([
      { itemId: id, libraryId: 'hilltop', barcode: 'b', callNo: 'FIC', status: 'available' },
    ]);
    expect(await indexFaults()).toEqual([]);
  });

  test('leaves the copies alone when the record says nothing of them', async () => {
    const { saveOne, holdings } = await openTestCatalogue();
    const id = await saveOne({ controlNumber: '1', title: 'Tides', copies: [copyAt('central')] });
    await saveOne({ controlNumber: '1', title: 'Tides', year: 2001 });
    expect(await holdings(id)).toHaveLength(1);
  });

  test('drops no copy when one could not be placed', async () => {
    const { save, saveOne, holdings } = await openTestCatalogue();
    const tides = { controlNumber: '1', title: 'Tides' };
    const id = await saveOne({ ...tides, copies: [copyAt('central'), copyAt('hilltop')] });
    await save([{ ...tides, copies: [copyAt('central'), copyAt('nowhere')] }]);
    expect(await holdings(id)).toHaveLength(2);
    await save([{ ...tides, copies: [copyAt('central')] }]);
    expect(await holdings(id)).toHaveLength(1);
  });

  test('knows a record with no control number by its description, and its copies by their place', async () => {
    const { save, search, database } = await openTestCatalogue();
    const copies = [copyAt('central'), copyAt('central'), copyAt('hilltop')];
    const records = [1990, 2005].map((year) => ({ title: 'Poems', year, copies }));
    const storedCopies = () => database.read.selectFrom('copies').selectAll().orderBy('key').execute();
    const first = await save(records);
    const stored = await storedCopies();

    expect(await save(records)).toEqual(first);
    expect(await storedCopies()).toEqual(stored);
    expect((await search('poems')).items).toMatchObject([{ totalCopies: 3 }, { totalCopies: 3 }]);
  });

  test('a deleted record goes, and comes back under the same id', async () => {
    const { saveOne, remove, titles, guest, indexFaults } = await openTestCatalogue();
    const record = { controlNumber: 'ocm 1/2', title: 'Tides', copies: [copyAt('central', { barcode: 'a' })] };
    const id = await saveOne(record);
    expect(await remove(['ocm 1/2', 'unknown'])).toEqual([{ removed: true }, { removed: false }]);
    expect(await titles('tides')).toEqual([]);
    expect((await guest.call('GET', `/items/${id}`)).status).toBe(404);
    expect(await indexFaults()).toEqual([]);
    expect(await saveOne(record)).toBe(id);
  });
});

describe('several sources', () => {
  test('the same control number in two sources is two titles', async () => {
    const { saveOne, remove, titles } = await openTestCatalogue();
    await saveOne({ controlNumber: '1', title: 'Sea stories' }, 'import:north');
    await saveOne({ controlNumber: '1', title: 'Land stories' }, 'import:south');
    await remove(['1'], 'import:north');
    expect(await titles('stories')).toEqual(['Land stories']);
  });

  test('one edition is one result, and each source keeps its own copies', async () => {
    const { saveOne, remove, search, holdings, indexFaults } = await openTestCatalogue();
    const north = { controlNumber: 'n', title: 'Tides', isbns: [ISBN], copies: [copyAt('central')] };
    const south = { controlNumber: 's', title: 'TIDES', subtitle: 'a history', isbns: ['9780804429573', ISBN] };
    const id = await saveOne(north, 'import:north');
    expect(await saveOne({ ...south, copies: [copyAt('hilltop')] }, 'import:south')).toBe(id);
    await saveOne(north, 'import:north');
    expect((await search('9780804429573')).items).toMatchObject([{ id, title: 'Tides', totalCopies: 2 }]);

    await remove(['n'], 'import:north');
    expect((await search('tides')).items).toMatchObject([{ id, title: 'TIDES' }]);
    expect(await holdings(id)).toMatchObject([{ libraryId: 'hilltop' }]);
    expect(await indexFaults()).toEqual([]);
  });

  test('without an ISBN, an edition is its title, author, publisher and year', async () => {
    const { saveOne } = await openTestCatalogue();
    const edition = { controlNumber: '1', title: 'Poems', authors: ['Keats, John'], publisher: 'Moxon', year: 1854 };
    const id = await saveOne(edition, 'import:north');
    expect(await saveOne({ ...edition, authors: ['John Keats'] }, 'import:south')).toBe(id);
    expect(await saveOne({ ...edition, year: 1870 }, 'import:east')).not.toBe(id);
  });

  test.each([
    [{ title: 'Works. Volume 1' }, { title: 'Works. Volume 2' }],
    [
      { title: 'Works', subtitle: 'volume 1' },
      { title: 'Works', subtitle: 'volume 2' },
    ],
  ])('two volumes that share an ISBN stay two', async (first, second) => {
    const { saveOne, search } = await openTestCatalogue();
    const id = await saveOne({ ...first, controlNumber: '1', isbns: [ISBN] }, 'import:north');
    expect(await saveOne({ ...second, controlNumber: '2', isbns: [ISBN] }, 'import:south')).not.toBe(id);
    expect((await search(ISBN)).total).toBe(2);
  });

  test('a control number that now names another work leaves the shared edition', async () => {
    const { saveOne, search, indexFaults } = await openTestCatalogue();
    const tides = { controlNumber: '1', title: 'Tides', isbns: [ISBN] };
    const id = await saveOne({ ...tides, copies: [copyAt('central', { barcode: 'a' })] }, 'import:north');
    await saveOne({ ...tides, copies: [copyAt('hilltop')] }, 'import:south');
    await saveOne({ controlNumber: '1', title: 'Bees', copies: [copyAt('central', { barcode: 'a' })] }, 'import:north');

    expect((await search('tides')).items).toMatchObject([{ id, totalCopies: 1 }]);
    expect((await search('bees')).items).toMatchObject([{ title: 'Bees', totalCopies: 1 }]);
    expect(await indexFaults()).toEqual([]);
  });
});

describe('repeats within one file', () => {
  const titled = (title: string, ...barcodes: string[]) => ({
    controlNumber: title,
    title,
    copies: barcodes.map((barcode) => copyAt('central', { barcode })),
  });

  test('a barcode stays with its first title, whatever the batches and however often the file is read', async () => {
    const { save } = await openTestCatalogue();
    const records = [titled('First', 'x', 'x'), titled('Second', 'x', 'y')];
    const together = await save(records);
    expect(together).toMatchObject([
      { copies: 1, copyProblems: ['The barcode x is listed twice.'] },
      { copies: 1, copyProblems: ['The barcode x already belongs to "First".'] },
    ]);
    const run = new SaveRun();
    const apart = [await save(records.slice(0, 1), undefined, run), await save(records.slice(1), undefined, run)];
    expect(apart.flat()).toEqual(together);
  });

  test('a barcode moves between runs, but never away from another source', async () => {
    const { save, saveOne, holdings } = await openTestCatalogue();
    const first = await saveOne(titled('First', 'x', 'y'));
    const second = await saveOne(titled('Second', 'x'));
    expect(await save([titled('Third', 'x')], 'import:other')).toMatchObject([{ copies: 0 }]);
    expect(barcodesOf(await holdings(first))).toEqual(['y']);
    expect(barcodesOf(await holdings(second))).toEqual(['x']);
  });

  test('a record that comes again adds its copies, unless it is another title', async () => {
    const { save, search } = await openTestCatalogue();
    const file = [titled('Tides', 'x'), titled('Tides', 'y'), { ...titled('Tides', 'z'), title: 'Bees' }];
    await save(file);
    expect((await save(file))[2]).toEqual({ reason: 'The number Tides was already used for "Tides".' });
    expect((await search('tides')).items).toMatchObject([{ totalCopies: 2 }]);
  });
});

test('a record past a limit is skipped with the reason, and the rest go in', async () => {
  const { save } = await openTestCatalogue();
  expect(
    await save([
      { title: ' ' },
      { title: 'x'.repeat(1001) },
      { title: 'Nul\0' },
      { title: 'Crowd', authors: Array(101).fill('Someone') },
      { title: '森'.repeat(1000), copies: [copyAt('nowhere'), copyAt('central')] },
    ]),
  ).toMatchObject([
    { reason: 'There is no title.' },
    { reason: 'The title is longer than 1000 characters.' },
    { reason: 'The title holds a character that is not text.' },
    { reason: 'There are more than 100 authors.' },
    { copies: 1, unknownLibraries: ['nowhere'] },
  ]);
});

test('a lost index is noticed, and rebuilt from the tables', async () => {
  const { save, database, search, titles, indexFaults } = await openTestCatalogue();
  await save([{ controlNumber: '1', title: 'Tides', copies: [copyAt('hilltop')] }]);
  await database.write((transaction) => clearIndex(database.engine, transaction));
  expect(await indexFaults()).toEqual(['1 items have no index row.', expect.stringContaining('not found by its own')]);

  await database.write((transaction) => rebuildSearchIndex(database, transaction));
  await tidySearchIndex(database);
  expect(await indexFaults()).toEqual([]);
  expect(await titles('tides', { libraryIds: 'hilltop' })).toEqual(['Tides']);
  expect((await search('tidse')).suggestion).toBe('tides');
});
