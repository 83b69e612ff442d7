import { describe, expect, test } from 'vitest';

import { CopyReader, detectHoldings } from '../../../server/marc/holdings';
import { listingOf } from '../../../server/marc/listing';
import { marc, titled } from './marcFixtures';

const fixedField = (date: string, form = ' ') => `008 ${`990101s${date}`.padEnd(23)}${form}`;

describe('the description', () => {
  test('has the title, names, imprint and every valid ISBN, without cataloguing punctuation', () => {
    const record = marc([
      '001  ocm42 ',
      '020   $a0-14-044913-2 (pbk.) :$c£9.99$z9780198709862',
      '020   $a9780140449136$a1234567890$a080442957X',
      '100 1 $aDostoyevsky, Fyodor,$d1821-1881.',
      '245 14$aThe tides$h[text] :$ba history /$cby F. D.',
      '260   $aLondon :$bOlder Press,$c1950.',
      '264  2$bDistributor Ltd.',
      '264  1$a[London] :$bPenguin, Inc.,$c[2003]',
      '700 1 $aMcDuff, David J.,$etranslator.',
      '700 12$aOther, Ann.$tAnother work.',
      '710 2 $aRich Trust,$edonor.',
    ]);
    expect(listingOf(record)).toEqual({
      controlNumber: 'ocm42',
      title: 'The tides',
      subtitle: 'a history',
      authors: ['Dostoyevsky, Fyodor', 'McDuff, David J.'],
      publisher: 'Penguin, Inc.',
      year: 2003,
      isbns: ['9780140449136', '9780804429573'],
      type: 'book',
      format: 'book',
      contributors: [{ name: 'McDuff, David J.', role: 'translator' }],
      unstated: ['coverUrl'],
    });
  });

  test.each([
    ['14$aJob :', 'Job'],
    ['10$kPapers.', 'Papers'],
    ['10$aHenry V. /', 'Henry V'],
    ['10$aMonsters, Inc.', 'Monsters, Inc.'],
    ['10$aAnd then...', 'And then...'],
    ['10$aBirds.$nVolume 2,$pWaders /', 'Birds. Volume 2. Waders'],
    ['10$a\u0098The \u009cend\u200f.', 'The end'],
    ['10$aCafe\u0301', 'Café'],
  ])('245 %s is "%s"', (field, title) => {
    expect(listingOf(marc([`245 ${field}`]))).toMatchObject({ title });
  });

  test.each([
    [[fixedField('1999'), '260   $c2001'], 1999],
    [[fixedField('19uu'), '260   $c©1987.'], 1987],
    [[fixedField('    '), fixedField('1961')], 1961],
    [['260   $c2021 [1964]'], 1964],
    [['264  4$c©2013'], 2013],
    [[fixedField('9999'), '260   $c[n.d.]'], undefined],
  ])('the year of %j is %s', (fields, year) => {
    expect(listingOf(titled('T', ...fields))).toHaveProperty('year', year);
  });

  test.each([
    ['ngm a', [], 'av'],
    ['nis a', [], 'av'],
    ['nas a', [fixedField('2000', 'o')], 'periodical'],
    ['nam a', [fixedField('2000', 'o')], 'ebook'],
    ['nam a', [fixedField('2000', 'd')], 'book'],
    ['nmm a', ['007 cr', '020   $a0140449132'], 'ebook'],
    ['nmm a', [], 'book'],
  ])('leader %s with %j is %s', (kind, fields, type) => {
    expect(listingOf(marc(['245 10$aT', ...fields], kind))).toMatchObject({ type });
  });

  test('keeps other scripts, from 880 or from doubled fields', () => {
    const linked = titled(
      'Bada',
      '880 10$6245-01$a바다 :$b노래',
      '880 1 $6100-02$a김민수.',
      '880   $6260-03$b민음사,',
      '880   $6500-00$a주',
    );
    expect(listingOf(linked)).toMatchObject({
      otherScripts: { titles: ['바다', '바다 노래'], authors: ['김민수'], publishers: ['민음사'] },
    });
    expect(listingOf(titled('सागर', '245 10$aSāgar', '100 1 $aशाह.', '100 1 $aŚāha.'))).toMatchObject({
      authors: ['शाह'],
      otherScripts: { titles: ['Sāgar'], authors: ['Śāha'] },
    });
  });

  test.each([
    ['999   $c17$d17', '17'],
    ['907   $a.b1234567x', '.b1234567x'],
    ['901   $aocm1$c35$tbiblio', '35'],
    ['999   $aPR1$c1$d6/28/1996$mMAIN', 'ocm1'],
  ])("with %s is known by its system's number, %s", (field, controlNumber) => {
    expect(listingOf(titled('T', '001 ocm1', field))).toMatchObject({ controlNumber });
  });

  test.each([
    [marc(['001 5'], 'dam a'), { deleted: '5' }],
    [marc(['245 10$aT'], 'dam a'), { reason: expect.stringContaining('no control number'), controlNumber: '' }],
    [
      marc(['001 5', '852   $bMAIN'], 'ny  a'),
      { reason: expect.stringContaining('holdings record'), controlNumber: '' },
    ],
    [marc(['100 1 $aName'], 'nz  a'), { reason: expect.stringContaining('authority record'), controlNumber: '' }],
    [marc(['200 1 $aTitre']), { reason: expect.stringContaining('UNIMARC') }],
    [marc(['245 10$cby nobody']), { reason: expect.stringContaining('no title') }],
  ])('says what a record without a title is (%#)', (record, description) => {
    expect(listingOf(record)).toEqual(description);
  });
});

describe('copies', () => {
  function copiesOf(...fields: string[]) {
    const record = titled('T', ...fields);
    const layout = detectHoldings([record]);
    return layout && new CopyReader(layout).copiesOf(record);
  }

  test.each([
    [
      '952   $aCPL$bMPL$p007$o823 A$cGEN$q2027-03-10$xstaff note',
      { library: 'MPL', status: 'onLoan', dueDate: '2027-03-10' },
    ],
    ['999   $a823$vA$i007$lGEN$mMAIN', { library: 'MAIN', status: 'available' }],
    ['945   $a823$bA$i0 07$lGEN  $s-  ', { library: 'GEN', status: 'available' }],
  ])('%s is one copy', (field, copy) => {
    expect(copiesOf(field)).toEqual([{ barcode: '007', callNo: '823 A', location: 'GEN', ...copy }]);
  });

  test.each([
    ['952   $aCPL$00$10$40$70', 'available'],
    ['952   $aCPL$71', 'referenceOnly'],
    ['952   $aCPL$7-1', 'inProcess'],
    ['952   $aCPL$41', 'inProcess'],
    ['952   $aCPL$01', 'gone'],
    ['952   $aCPL$12$q2020-01-01', 'gone'],
    ['949   $mM$lSTACKS$kCHECKEDOUT', 'onLoan'],
    ['949   $mM$kHOLDS', 'reserved'],
    ['999   $mM$kINTRANSIT', 'inProcess'],
    ['999   $mM$lSTACKS$rN', 'referenceOnly'],
    ['999   $mM$lWITHDRAWN', 'gone'],
    ['945   $lmain$s!', 'reserved'],
    ['945   $lmain$so', 'referenceOnly'],
    ['945   $lmain$st', 'inProcess'],
    ['945   $lmain$sm', 'gone'],
    ['945   $lmain$s-$on', 'hidden'],
    ['945   $lmain$s-$o-', 'available'],
    ['999   $mM$lSTACKS$kSTACKS', 'available'],
    ['999   $mM$lSTACKS$kILL', 'inProcess'],
    ['852 4 $bA$bB$sOn holds shelf', 'reserved'],
    ['852 4 $bA$bB$sReshelving', 'available'],
    ['852 4 $bA$bB$sILL', 'inProcess'],
    ['852 4 $bA$bB$sDiscard/Weed', 'gone'],
    ['852 4 $bA$bB$sAvailable$xunholdable$xnoncirculating', 'referenceOnly'],
    ['952 ff$cN$t1', 'hidden'],
    ['952 ff$cN$pReading room', 'referenceOnly'],
  ])('%s is %s', (field, status) => {
    expect(copiesOf(field)?.map((copy) => copy.status)).toEqual([status]);
  });

  test('a note in 952 and a record number in 999 are no copies', () => {
    expect(copiesOf('952   $aLibrary has 2 copies.', '999   $c7$d7')).toBeUndefined();
  });

  test("a stray field from another library's system is no copy", () => {
    expect(copiesOf('945   $lelsewhere', '952   $aCPL', '952   $aMPL')).toMatchObject([
      { library: 'CPL' },
      { library: 'MPL' },
    ]);
  });

  test('the system is also found under a tag of the library’s choice', () => {
    expect(detectHoldings([titled('T', '989   $a823$lmain')], '989')).toEqual({ system: 'sierra', tags: ['989'] });
    expect(detectHoldings([titled('T', '995   $aCPL$p1')], '995')).toEqual({ system: 'koha', tags: ['995'] });
  });
});
