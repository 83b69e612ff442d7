import { describe, expect, test } from 'vitest';

import { openImportCity } from './importCity';
import { marcFile, titled } from './marcFixtures';

const kelp = (...fields: string[]) => marcFile(titled('Kelp Garden', '001 in1', ...fields));

const EVERGREEN = kelp(
  '852 4 $bhilltop$bcentral$cStacks$kREF$j780 B35$mv.2$pe1$sChecked out$y＄4.99',
  '852 4 $bcentral$bcentral$cStacks$j780$pe2$sAvailable',
  '852 4 $bcentral$bcentral$cStacks$j780$pe3$sAvailable$xhidden',
  '901   $a35$c35$tbiblio',
);
const FOLIO_IDS = '999   $i11111111-2222-3333-4444-555555555555$s66666666-2222-3333-4444-555555555555';
const FOLIO = kelp('952   $aTestville$bCity$ccentral$dStacks$eF QUI$hDewey$ibook$m30051', FOLIO_IDS);

describe('layouts', () => {
  test.each([{}, { holdings: 'evergreen' as const }])("Evergreen's is read with %j", async (flags) => {
    const city = await openImportCity();
    expect(await city.load('catalog', EVERGREEN, flags)).toMatchObject({ copies: 2, skipped: [] });
    expect((await city.item('kelp')).holdings).toMatchObject([
      { libraryId: 'central', barcode: 'e1', callNo: 'REF 780 B35 v.2', location: 'Stacks', status: 'onLoan' },
      { barcode: 'e2', status: 'available' },
    ]);
  });

  test.each([{}, { holdings: 'folio' as const }])("FOLIO's is read with %j", async (flags) => {
    const city = await openImportCity();
    await city.load('catalog', FOLIO, flags);
    expect((await city.item('kelp')).holdings).toMatchObject([
      { libraryId: 'central', barcode: '30051', callNo: 'F QUI', location: 'Stacks', status: 'available' },
    ]);
  });

  test('any other is read by --holdings-map, alone or over a system', async () => {
    const city = await openImportCity();
    const own = kelp(
      '876   $1central$2F$3QUI$pm1$jChecked Out$d2027-03-20T23:59',
      '876   $1hilltop$pm2$jIn',
      '876   $1hilltop$pm3$jLost',
    );
    const holdingsMap = Object.entries({ branch: '1', 'call number': '23', barcode: 'p', status: 'j', dueDate: 'd' });
    await city.load('catalog', own, { holdingsTag: '876', holdingsMap });
    await city.load('catalog', kelp('952 ff$criverside$mm4$zAwaiting pickup'), {
      holdings: 'folio',
      holdingsMap: [['status', 'z']],
      source: 'f',
    });
    expect((await city.search('kelp')).total).toBe(2);
    const found = await Promise.all((await city.search('kelp')).items.map(({ id }) => city.holdings(id)));
    expect(found.flat()).toMatchObject([
      { libraryId: 'central', barcode: 'm1', callNo: 'F QUI', status: 'onLoan', dueDate: '2027-03-20' },
      { libraryId: 'hilltop', barcode: 'm2', status: 'available' },
      { libraryId: 'riverside', barcode: 'm4', status: 'reserved' },
    ]);
  });

  test.each([
    [EVERGREEN, { holdings: 'koha', holdingsTag: '852' }, /some in evergreen's field 852/],
    [EVERGREEN, { holdings: 'symphony', holdingsTag: '852' }, /some in evergreen's field 852/],
    [FOLIO, { holdings: 'koha' }, /some in folio's field 952/],
    [kelp('952   $acentral$cGEN$m2$p1'), { holdings: 'folio' }, /some in koha's field 952/],
    [kelp('876   $1central'), { holdings: 'sierra', holdingsTag: '876' }, /other subfields/],
    [
      kelp('876   $1central$p1'),
      {
        holdingsTag: '876',
        holdingsMap: [
          ['branch', '1'],
          ['barcode', 'b'],
        ],
      },
      /no such subfield/,
    ],
    [FOLIO, { holdingsMap: [['barcode', 'm']] }, /needs --holdings-tag/],
    [FOLIO, { holdings: 'folio', holdingsMap: [['price', 'y']] }, /no field "price"/],
  ])('one that does not fit is refused (%#)', async (file, flags, message) => {
    const city = await openImportCity();
    await expect(city.load('catalog', file, { branch: [['*', 'central']], ...flags })).rejects.toThrow(message);
    expect(await city.titles('kelp')).toEqual([]);
  });

  test.each(['ILL', 'UNKNOWN'])('a Symphony copy that is at %s is not available', async (location) => {
    const city = await openImportCity();
    await city.load('catalog', kelp(`999   $mcentral$i1$lSTACKS$k${location}`));
    expect((await city.search('kelp')).items).toMatchObject([{ availableCopies: 0, totalCopies: 1 }]);
  });
});

describe('what a system hides from the public', () => {
  test.each([
    ['Koha', ['952   $acentral$p1', '942   $cBK$n0'], ['952   $acentral$p1', '942   $cBK$n1']],
    ['Sierra', ['945   $lcentral$i1', '907   $a.b10$c-'], ['945   $lcentral$i1', '907   $a.b10$cn']],
    ["Sierra's only copy", ['945   $lcentral$i1$o-'], ['945   $lcentral$i1$on']],
    ["Evergreen's only copy", ['852   $bx$bcentral$p1$sAvailable'], ['852   $bx$bcentral$p1$sAvailable$xhidden']],
    ['FOLIO', ['952 ff$ccentral$m1', `${FOLIO_IDS}$t0`], ['952 ff$ccentral$m1', `${FOLIO_IDS}$t1`]],
  ])('%s: the title is not shown, and is removed if it was', async (_system, shown, hidden) => {
    const city = await openImportCity();
    for (const [fields, total] of [
      [hidden, 0],
      [shown, 1],
      [hidden, 0],
    ] as const) {
      expect((await city.load('catalog', kelp(...fields))).skipped).toEqual([]);
      expect((await city.search('kelp')).total).toBe(total);
    }
    expect(await city.indexFaults()).toEqual([]);
  });

  test('the mark of a system that the record has left hides nothing', async () => {
    const city = await openImportCity();
    await city.load('catalog', kelp('907   $a.b10$cn', '952   $acentral', '999   $c4$d4'));
    expect(await city.titles('kelp')).toEqual(['Kelp Garden']);
  });

  test('a hidden copy goes, and the others stay', async () => {
    const city = await openImportCity();
    await city.load('catalog', kelp('945   $lcentral$i1', '945   $lhilltop$i2'));
    await city.load('catalog', kelp('945   $lcentral$i1$on'));
    expect((await city.item('kelp')).holdings).toMatchObject([{ barcode: '2' }]);
  });
});
