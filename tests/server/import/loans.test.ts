import { describe, expect, test } from 'vitest';

import { csv, openImportCity, skip } from './importCity';

describe('loans', () => {
  async function openCity() {
    const city = await openImportCity();
    const [ada, bo] = [await city.addMember('001234'), await city.addMember('001235')];
    for (const id of ['a', 'b', 'c']) await city.addItem(id);
    return { city, ada, bo };
  }

  test('appear with their dates and renewals, and take their copy off the shelf', async () => {
    const { city, ada } = await openCity();
    const file = csv(
      'Patron barcode,Item barcode,Issue date,Date due,Renewals',
      '001234,a-1,01/02/2027,22/02/2027,1',
      '001234,b-1,,,',
    );
    expect(await city.load('loans', file)).toEqual({ read: 2, imported: 2, copies: 0, skipped: [] });
    expect((await ada.get('/me/loans')).items).toMatchObject([
      { itemId: 'a', loanedAt: '2027-02-01', dueDate: '2027-02-22', renewCount: 1 },
      { itemId: 'b', loanedAt: '2027-03-10', dueDate: '2027-03-31', renewCount: 0 },
    ]);
    expect(await city.holdings('a')).toMatchObject([{ status: 'onLoan', dueDate: '2027-02-22' }]);
  });

  test('are not made again or undone after a return or a renewal here', async () => {
    const { city, ada } = await openCity();
    const file = csv(
      'card,barcode,loanedAt,due',
      '001234,a-1,2027-03-01,2027-03-22',
      '001234,b-1,2027-03-01,2027-03-23',
      '001234,c-1,,2027-03-24',
    );
    await city.load('loans', file);
    const [first] = (await ada.get('/me/loans')).items;
    await ada.post(`/me/loans/${first.id}/renew`, { renewCount: 0 });
    for (const barcode of ['b-1', 'c-1']) await city.staff.post('/staff/checkins', { barcode });
    const before = await city.contents();
    expect(await city.load('loans', file)).toMatchObject({
      imported: 0,
      skipped: [
        skip('line 2', 'due date is 2027-04-12, not 2027-03-22'),
        skip('line 3', 'checked in here'),
        skip('line 4', 'checked in here'),
      ],
    });
    expect(await city.contents()).toEqual(before);
  });

  test('are not made again with history off, though a later loan of the copy is', async () => {
    const { city, ada } = await openCity();
    await ada.patch('/me', { keepHistory: false });
    const file = csv('card,barcode,loanedAt', '001234,a-1,2027-03-01');
    await city.load('loans', file);
    await city.staff.post('/staff/checkins', { barcode: 'a-1' });
    city.clock.advanceDays(2);
    await city.load('loans', file);
    expect((await ada.get('/me/loans')).items).toEqual([]);
    await city.load('loans', csv('card,barcode,loanedAt', '001234,a-1,2027-03-11'));
    expect((await ada.get('/me/loans')).items).toMatchObject([{ loanedAt: '2027-03-11' }]);
  });

  test("are skipped by the desk's rules and for unclear dates, in a dry run alike", async () => {
    const { city } = await openCity();
    const file = csv(
      'card,barcode,loaned,due,returned',
      '001234,b-1,,03/04/2027,',
      '001234,b-1,2027-01-01,2027-01-22,2027-01-20',
      '001234,a-1,,2027-03-22,',
      '001235,a-1,,2027-03-22,',
      '009999,b-1,,2027-03-22,',
      '001234,nope,,2027-03-22,',
      '001234,c-1,2027-03-01,2027-02-01,',
    );
    const dryRun = await city.load('loans', file, { dryRun: true });
    expect(await city.holdings('a')).toMatchObject([{ status: 'available' }]);
    expect(dryRun).toMatchObject({
      imported: 1,
      skipped: [
        skip('line 2', '"03/04/2027" is ambiguous'),
        skip('line 3', 'has ended'),
        skip('line 5', 'on loan to another member'),
        skip('line 6', 'could not find that card number'),
        skip('line 7', 'barcode "nope"'),
        skip('line 8', 'before the loan began'),
      ],
    });
    expect(await city.load('loans', file)).toEqual(dryRun);
  });
});
