import { describe, expect, test } from 'vitest';

import { csv, openImportCity, skip } from './importCity';
import { collectionXml, iso2709, marc, marcFile, recordXml, titled } from './marcFixtures';

const book = (id: string, title: string, ...more: string[]) => titled(title, `001 ${id}`, ...more);

describe('from MARC', () => {
  test('a file is known as MARC though its records end with a tag of letters', async () => {
    const city = await openImportCity();
    const file = marcFile(book('1', 'Tides', 'CAT   $aBATCH'));
    expect(await city.load('catalog', file)).toMatchObject({ imported: 1, skipped: [] });
  });

  const RECORDS = [
    book(
      '1',
      'Bada',
      '020   $a0140449132',
      '880 10$6245-01$a푸른 바다의 노래',
      '952   $aCENTRAL$p01',
      '952   $aRiverside$p02$q2027-03-20',
    ),
    marc(['001 2']),
    book('3', 'Tides', '952   $acentral$p03$11'),
  ];

  test.each([
    ['ISO 2709', marcFile(...RECORDS)],
    ['MARCXML', collectionXml(...RECORDS.map((record) => recordXml(record)))],
  ])('%s brings titles and copies, and a second run changes nothing', async (_format, file) => {
    const city = await openImportCity();
    const report = { read: 3, imported: 2, copies: 2, skipped: [skip('record 2', 'no title')] };
    expect(await city.load('catalog', file)).toEqual(report);
    expect(await city.item('바다')).toMatchObject({
      title: 'Bada',
      isbn: '9780140449136',
      holdings: [
        { libraryId: 'central', barcode: '01', status: 'available' },
        { libraryId: 'riverside', barcode: '02', status: 'onLoan', dueDate: '2027-03-20' },
      ],
    });
    const before = await city.contents();
    expect(await city.load('catalog', file)).toEqual(report);
    expect(await city.contents()).toEqual(before);
  });

  test('an unknown branch is reported once, with its count and its flag', async () => {
    const city = await openImportCity();
    const file = marcFile(
      book('1', 'One', '945   $lcenfic', '945   $lRV'),
      book('2', 'Two', '945   $lRV', '945   $lcenjuv'),
    );
    const first = await city.load('catalog', file, { branch: [['cen*', 'central']] });
    expect(first).toMatchObject({ imported: 2, copies: 2, skipped: [{ at: 'record 1' }] });
    expect(first.skipped[0].reason).toMatch(/^2 copies left out.*"RV".*--branch RV=LIBRARY_ID/);
    const branch = [
      ['cen*', 'central'],
      ['rv', 'RIVERSIDE'],
    ];
    expect(await city.load('catalog', file, { branch })).toMatchObject({ copies: 4, skipped: [] });

    await city.load('catalog', file);
    expect((await city.item('one')).holdings, 'after a run that forgot the flags').toHaveLength(2);
  });

  test('the system is found even when the first copy comes late, and flags overrule it', async () => {
    const city = await openImportCity();
    const plain = Array.from({ length: 1500 }, (_, at) => book(`e${at}`, `Online ${at}`));
    const file = marcFile(...plain, book('p', 'Printed', '949   $mcentral', '989   $lhilltop'));
    expect(await city.load('catalog', file)).toMatchObject({ imported: 1501, copies: 1 });
    await city.load('catalog', file, { holdings: 'sierra', holdingsTag: '989', complete: true, force: true });
    expect((await city.item('printed')).holdings).toMatchObject([{ libraryId: 'hilltop' }]);
    await expect(city.load('catalog', file, { holdings: 'koha' })).rejects.toThrow(
      /no copies in koha.*symphony's field 949/,
    );
  });

  test('a later export updates and deletes, but leaves a loan made here alone', async () => {
    const city = await openImportCity();
    const ada = await city.addMember('001234');
    await city.load(
      'catalog',
      marcFile(...['Lent', 'Old name', 'Weeded'].map((title, at) => book(`${at}`, title, `952   $acentral$pb${at}`))),
    );
    const { id } = await city.item('old name');
    await city.staff.post('/staff/checkouts', { cardNo: ada.cardNo, barcode: 'b0' });

    const deleted = (number: string) => marc([`001 ${number}`], 'dam a');
    const update = marcFile(
      book('0', 'Lent', '952   $acentral$pb0'),
      deleted('0'),
      book('1', 'New name', '952   $acentral$pb1$11'),
      deleted('2'),
      deleted('9'),
    );
    expect(await city.load('catalog', update)).toMatchObject({
      read: 5,
      imported: 2,
      deleted: 2,
      skipped: [skip('record 2', 'on loan')],
    });
    expect(await city.item('new name')).toMatchObject({ id, holdings: [] });
    expect(await city.titles('weeded')).toEqual([]);
    expect((await city.item('lent')).holdings).toMatchObject([{ status: 'onLoan' }]);
    expect(await city.indexFaults()).toEqual([]);
  });

  test('sources keep their numbers apart, one edition is one result, and two volumes stay two', async () => {
    const city = await openImportCity();
    const volume = (id: string, number: number, branch: string) =>
      book(id, `Birds.$nVolume ${number}`, '020   $a0140449132', `952   $a${branch}`);
    await city.load('catalog', marcFile(volume('1', 1, 'central'), volume('2', 2, 'central')), { source: 'east' });
    await city.load('catalog', marcFile(book('1', 'Fishes'), volume('7', 1, 'hilltop')), { source: 'west' });
    expect((await city.titles('birds')).sort()).toEqual(['Birds. Volume 1', 'Birds. Volume 2']);
    expect((await city.item('birds volume 1')).holdings).toHaveLength(2);
    expect(await city.titles('fishes')).toEqual(['Fishes']);
  });

  test('files given together are one export, and a position names its file', async () => {
    const city = await openImportCity();
    const files = [
      marcFile(book('1', 'One', '952   $acentral')),
      marcFile(book('1', 'One', '952   $ahilltop'), book('1', 'Other')),
    ];
    const { skipped } = await city.load('catalog', files);
    expect(skipped).toEqual([
      { at: expect.stringMatching(/export-2 record 2$/), reason: expect.stringContaining('already used') },
    ]);
    expect((await city.item('one')).holdings).toHaveLength(2);
  });

  test('--encoding reads records that are in neither of MARC’s encodings', async () => {
    const city = await openImportCity();
    const file = Buffer.concat([iso2709(book('1', 'Les Misérables \x96 1'), 'latin1')]);
    expect(await city.load('catalog', file)).toMatchObject({ imported: 0, skipped: [skip('record 1', '--encoding')] });
    await city.load('catalog', file, { encoding: 'windows-1252' });
    expect(await city.titles('miserables')).toEqual(['Les Misérables – 1']);
  });
});

describe('from CSV', () => {
  test('values are read as catalogues and spreadsheets write them', async () => {
    const city = await openImportCity();
    const report = await city.load(
      'catalog',
      csv(
        'Title,Subtitle,Author,Publisher,Year,ISBN,ISBN13,Format',
        'Crime and punishment :,a novel /,"Dostoyevsky, Fyodor,","Penguin,",2003.0,140449132; 9780198709862,9.78014E+12,Paperback',
        'Guesswork,,NULL,,someday,,9.78014E+12,DVD',
      ),
    );
    expect(await city.item('9780198709862')).toMatchObject({
      title: 'Crime and punishment',
      subtitle: 'a novel',
      authors: ['Dostoyevsky, Fyodor'],
      publisher: 'Penguin',
      year: 2003,
      isbn: '9780140449136',
      type: 'book',
    });
    const { id, ...guesswork } = await city.item('guesswork');
    expect(guesswork, id).toEqual({
      title: 'Guesswork',
      format: 'video',
      otherEditions: [],
      authors: [],
      type: 'av',
      holdings: [],
      queues: [],
      unconfirmed: [],
    });
    expect(report).toMatchObject({
      imported: 2,
      skipped: [],
      warnings: [skip('line 3', 'year'), skip('line 3', 'scientific notation')],
    });
  });

  test('rows with one id, or one description, are one title however far apart they stand', async () => {
    const city = await openImportCity();
    const between = Array.from({ length: 1200 }, (_, at) => `f${at},Filler ${at},central,1,,`);
    const file = csv(
      'id,title,library,copies,barcode,status',
      '1,Tides,central,2,,',
      ',Nameless,central,,007,Checked out',
      ...between,
      '1,,Riverside,,008,Reference',
      '1,Tides,hilltop,1,009,Lost',
      '1,Another work,hilltop,1,,',
      ',Nameless,hilltop,,,',
    );
    expect(await city.load('catalog', file)).toEqual({
      read: 1206,
      imported: 1202,
      copies: 1205,
      skipped: [skip('line 1206', 'belongs to "Tides" (line 2)')],
    });
    expect((await city.item('tides')).holdings).toMatchObject([
      { libraryId: 'central', status: 'available' },
      { libraryId: 'central', status: 'available' },
      { libraryId: 'riverside', barcode: '008', status: 'referenceOnly' },
    ]);
    expect((await city.item('nameless')).holdings).toMatchObject([
      { barcode: '007', status: 'onLoan' },
      { libraryId: 'hilltop' },
    ]);
    const before = await city.contents();
    await city.load('catalog', file);
    expect(await city.contents()).toEqual(before);
  });

  test('copies need a library, unless one is named for all', async () => {
    const city = await openImportCity();
    const file = csv('title,quantity', 'Tides,3');
    expect((await city.load('catalog', file)).skipped).toEqual([skip('line 2', "--branch '*=LIBRARY_ID'")]);
    expect(await city.load('catalog', file, { branch: [['*', 'hilltop']] })).toMatchObject({ copies: 3, skipped: [] });
  });

  test('a bad row is skipped with its value and the fix', async () => {
    const city = await openImportCity();
    const file = csv(
      'title,library,copies,barcode',
      ',central,1,',
      'A,central,two,',
      'B,central,1,3.99E+13',
      'C,central,99999,',
      'D,central,"1,000",',
      'E,central,1.0,',
      'Total,,5,',
    );
    expect(await city.load('catalog', file)).toMatchObject({
      imported: 1,
      skipped: [
        skip('line 2', 'title is empty'),
        skip('line 3', 'copies "two" is not a whole number'),
        skip('line 4', 'barcode "3.99E+13" is in scientific notation'),
        skip('line 5', 'at most 5,000 copies'),
        skip('line 6', 'Write digits only'),
        skip('line 8', 'row of totals'),
      ],
    });
  });
});

test('a dry run reports what the real run does, also across batches, and changes nothing', async () => {
  const city = await openImportCity();
  await city.addItem('desk');
  const rows = Array.from({ length: 2500 }, (_, at) => `Book ${at},central,b${at}`);
  const file = csv('title,library,barcode', ...rows, 'Late,central,b0', 'Taken,central,desk-1');
  const before = await city.contents();
  const dryRun = await city.load('catalog', file, { dryRun: true });
  expect(await city.contents()).toEqual(before);
  expect(dryRun.skipped).toEqual([
    skip('line 2502', 'b0 already belongs'),
    skip('line 2503', 'desk-1 already belongs'),
  ]);
  expect(await city.load('catalog', file)).toEqual(dryRun);
});
