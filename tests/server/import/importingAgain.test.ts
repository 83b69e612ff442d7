import { describe, expect, test } from 'vitest';

import { csv, openImportCity } from './importCity';
import { marcFile, titled } from './marcFixtures';

const skip = (at: string, text: string | RegExp) => ({ at, reason: expect.stringMatching(text) });
const COMPLETE = { complete: true };

/** A Koha record, with a copy for each of its 952s. */
const koha = (number: number, title: string, ...copies: string[]) =>
  titled(title, '100 1 $aQuill, Ada', ...copies.map((copy) => `952   ${copy}`), `999   $c${number}$d${number}`);
const others = [11, 12, 13, 14, 15].map((number) => koha(number, `Filler ${number}`, `$acentral$pf${number}`));

describe('a file with fewer columns', () => {
  const FULL = csv(
    'id,title,subtitle,author,publisher,year,isbn,type,cover,library,barcode,call number,location,status,due',
    '1,Atlas,of tides,Ada Quill,Tern,1999,0140449132,DVD,https://covers.example/1,central,a,912 QUI,Maps,Reference,',
    '1,,,,,,,DVD,,hilltop,b,912,Maps,Checked out,2027-03-20',
  );

  test.each([
    [['id,title,library,barcode', '1,Atlas,central,a']],
    [['id,title,barcode', '1,Atlas,a', '1,Atlas,b']],
    [['title,library,barcode', 'Atlas,central,a']],
    [['id,title,library,copies', '1,Atlas,central,1', '1,Atlas,hilltop,1']],
    [['id,title,barcode,status', '1,Atlas,b,Checked out']],
    [['id,title,barcode,due', '1,Atlas,a,']],
    [['id,title,isbn,year', '1,Atlas,9.78014E+12,someday']],
  ])('%j keeps every stored value', async (lines) => {
    const city = await openImportCity();
    await city.load('catalog', FULL);
    const before = await city.contents();
    expect((await city.load('catalog', csv(...lines))).skipped).toEqual([]);
    expect(await city.contents()).toEqual(before);
  });

  test('changes what it has a column for, and an empty cell clears its field', async () => {
    const city = await openImportCity();
    await city.load('catalog', FULL);
    await city.load('catalog', csv('id,title,subtitle,year,barcode,due', '1,Atlas,,2001,b,'));
    const item = await city.item('atlas');
    expect(item).toMatchObject({
      year: 2001,
      publisher: 'Tern',
      holdings: [{}, { status: 'available', callNo: '912' }],
    });
    expect(item).not.toHaveProperty('subtitle');
  });

  test('copies that were only counted gain their barcodes, and are not doubled', async () => {
    const city = await openImportCity();
    await city.load('catalog', csv('id,title,library,copies', '1,Atlas,central,2'));
    await city.load('catalog', csv('id,title,library,barcode', '1,Atlas,central,a;b'));
    expect((await city.item('atlas')).holdings).toMatchObject([{ barcode: 'a' }, { barcode: 'b' }]);
  });
});

describe("a second branch's file", () => {
  test.each([
    [marcFile(koha(20, 'Kite', '$acentral$p1')), marcFile(koha(20, 'Kite', '$ahilltop$p2'))],
    [csv('id,title,library,copies', '20,Kite,central,1'), csv('id,title,library,copies', '20,Kite,hilltop,1')],
  ])("leaves the first branch's copies alone (%#)", async (first, second) => {
    const city = await openImportCity();
    for (const file of [first, second, first]) expect(await city.load('catalog', file)).not.toHaveProperty('warnings');
    expect((await city.item('kite')).holdings).toMatchObject([{ libraryId: 'central' }, { libraryId: 'hilltop' }]);
  });

  test.each([
    '1,Omega,Ben Reed,hilltop,z',
    '1,Omega,Ada Quill,hilltop,z',
    '1,Omega,,central,z',
    '1,Alpha,Ben Reed,hilltop,z',
    '1,Omega,Ben Reed,,',
  ])('cannot turn a title into another work with %s', async (row) => {
    const city = await openImportCity();
    const header = 'id,title,author,library,barcode';
    await city.load('catalog', csv(header, '1,Alpha,Ada Quill,central,a'));
    await city.addMember('001234');
    await city.staff.post('/staff/checkouts', { cardNo: '001234', barcode: 'a' });
    const before = await city.contents();
    expect((await city.load('catalog', csv(header, row))).skipped).toEqual([skip('line 2', /"Alpha".*--source/)]);
    expect(await city.contents()).toEqual(before);
    expect(await city.load('catalog', csv(header, row), { source: 'second' })).toMatchObject({
      imported: 1,
      skipped: [],
    });
  });

  test('a correction is no other work, and --force lets a number pass to one', async () => {
    const city = await openImportCity();
    const load = (row: string, flags = {}) => city.load('catalog', csv('id,title,author,library,barcode', row), flags);
    await load('1,Alhpa,Ada Quill,central,a');
    const { id } = await city.item('alhpa');
    await load('1,Alpha,Ada Quill,,');
    await load('1,Beta,Ben Reed,central,a');
    expect(await city.item('beta')).toMatchObject({ id, holdings: [{ barcode: 'a' }] });
    await load('1,Omega,Cy Stone,central,z', { force: true });
    expect(await city.titles('beta')).toEqual([]);
    expect((await city.item('omega')).id).not.toBe(id);
  });
});

describe('what the desk did', () => {
  const saying = (status: string, due = '') =>
    csv('id,title,library,barcode,status,due', `1,Tides,central,a,${status},${due}`);

  test('stands against the same file, a new one that says the same, and an old one', async () => {
    const city = await openImportCity();
    const statusAfter = async (file: string) => {
      await city.load('catalog', file);
      return (await city.item('tides')).holdings[0].status;
    };
    const out = saying('Checked out');
    expect(await statusAfter(out)).toBe('onLoan');
    await city.staff.post('/staff/checkins', { barcode: 'a' });
    expect(await statusAfter(out)).toBe('available');
    expect(await statusAfter(`${out}2,Bees,central,b,,\n`)).toBe('available');
    expect(await statusAfter(saying('Available'))).toBe('available');
    expect(await statusAfter(out)).toBe('available');
    expect(await statusAfter(saying('Checked out', '2027-04-01')), 'a later loan in the other system').toBe('onLoan');
  });

  test('includes a state that staff set through the back office', async () => {
    const city = await openImportCity();
    await city.load('catalog', saying('Available'));
    const { id, title, holdings } = await city.item('tides');
    await city.staff.put(`/staff/items/${id}`, { title, holdings: [{ ...holdings[0], status: 'referenceOnly' }] });
    await city.load('catalog', saying('In'));
    expect(await city.holdings(id)).toMatchObject([{ status: 'referenceOnly' }]);
  });

  test("stands against the next night's files, and the outcome names each row that disagrees", async () => {
    const city = await openImportCity();
    const ann = await city.addMember('200001');
    const night = (elm: string, fern: string) =>
      marcFile(koha(5, 'Elm', `$acentral$p6${elm}`), koha(6, 'Fern', `$acentral$p7${fern}`));
    const header = 'cardnumber,barcode,issuedate,date_due,renewals_count';
    await city.load('catalog', night('$q2027-03-20', '$q2027-03-20'));
    await city.load('loans', csv(header, '200001,6,2027-02-27,2027-03-20,0', '200001,7,2027-02-27,2027-03-20,0'));

    expect((await city.load('catalog', night('', '$q2027-04-10'))).skipped).toEqual([
      skip('record 1', '"6" is available in the file, but on loan until 2027-03-20 here'),
      skip('record 2', '"7" is on loan until 2027-04-10 in the file'),
    ]);
    expect(await city.load('loans', csv(header, '200001,7,2027-02-27,2027-04-10,1'))).toMatchObject({
      imported: 0,
      skipped: [skip('line 2', 'due date is 2027-03-20, not 2027-04-10, and its number of renewals is 0, not 1')],
    });
    expect((await ann.get('/me/loans')).items).toMatchObject([{ dueDate: '2027-03-20' }, { dueDate: '2027-03-20' }]);
  });
});

describe('a title that is missing from the next export', () => {
  const BEFORE = marcFile(
    koha(50, 'Maple', '$acentral$p50', '$ahilltop$p51'),
    koha(52, 'Maple twin', '$acentral$p52'),
    ...others,
  );
  const AFTER = marcFile(koha(50, 'Maple', '$acentral$p50', '$acentral$p52'), ...others);

  test('stays, until --complete removes it and every unlisted copy of that source', async () => {
    const city = await openImportCity();
    await city.addItem('own');
    await city.load('catalog', csv('title,library', 'Zine,central'), { source: 'zines' });
    await city.load('catalog', BEFORE);
    await city.load('catalog', AFTER);
    expect((await city.search('maple')).items).toMatchObject([{ totalCopies: 3 }, { totalCopies: 0 }]);

    expect(await city.load('catalog', AFTER, COMPLETE)).toMatchObject({
      removed: { titles: 1, copies: 1 },
      skipped: [],
    });
    expect((await city.item('maple')).holdings).toMatchObject([{ barcode: '50' }, { barcode: '52' }]);
    for (const kept of ['zine', 'own']) expect((await city.item(kept)).holdings).toHaveLength(1);
    expect(await city.indexFaults()).toEqual([]);
  });

  test('keeps only what is lent or reserved here, and goes with the first export after that', async () => {
    const city = await openImportCity();
    await city.load(
      'catalog',
      marcFile(
        koha(1, 'Lent', '$acentral$p1', '$acentral$p2'),
        koha(2, 'Awaited', '$acentral$p3$q2027-04-01'),
        ...others,
      ),
    );
    const member = await city.addMember('001234');
    await city.staff.post('/staff/checkouts', { cardNo: member.cardNo, barcode: '1' });
    const reservation = await member.post('/me/reservations', {
      itemId: (await city.item('awaited')).id,
      libraryId: 'central',
    });
    const load = () => city.load('catalog', marcFile(...others), { ...COMPLETE, force: true });

    expect(await load()).toMatchObject({ removed: { titles: 0, copies: 1 }, warnings: [{ at: '"Lent"', count: 2 }] });
    expect((await city.item('lent')).holdings).toMatchObject([{ barcode: '1', status: 'onLoan' }]);
    await city.staff.post('/staff/checkins', { barcode: '1' });
    await member.post(`/me/reservations/${reservation.id}/cancel`);
    expect(await load()).toMatchObject({ removed: { titles: 2, copies: 2 } });
  });

  test('is not one whose record could not be used', async () => {
    const city = await openImportCity();
    await city.load('catalog', marcFile(koha(1, 'Tides', '$acentral$p1'), ...others));
    const outcome = await city.load('catalog', marcFile(koha(1, '', '$acentral$p1'), ...others), COMPLETE);
    expect(outcome).toMatchObject({ removed: { titles: 0, copies: 0 }, skipped: [skip('record 1', 'no title')] });
  });

  test.each([
    ['over a fifth of the titles', marcFile(...others), /2 of the 7 titles.*--force/],
    [
      "one branch's copies",
      marcFile(...[50, 52, 11, 12, 13, 14, 15].map((number) => koha(number, 'x', '$ahilltop'))),
      /7 of the 8 copies/,
    ],
    ['a file that was cut short', BEFORE.subarray(0, -20), /cannot tell which title record 7 is.*cut short/],
    ['a row that cannot be read', csv('id,title', '50,"Maple'), /cannot tell which title line 2 is/],
  ])('--complete refuses %s, and changes nothing', async (_name, file, message) => {
    const city = await openImportCity();
    await city.load('catalog', BEFORE);
    const before = await city.contents();
    await expect(city.load('catalog', file, COMPLETE)).rejects.toThrow(message);
    expect(await city.contents()).toEqual(before);
  });
});
