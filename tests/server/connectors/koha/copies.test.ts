import { describe, expect, test } from 'vitest';

import { openKohaCity } from './kohaCity';

/** For a title whose copies have not been asked for yet, and so are not remembered. */
async function openWithTitle() {
  const city = await openKohaCity();
  const [{ id }] = (await city.search('amber')).items;
  return { ...city, lent: city.library.copyOf('B101'), readItem: () => city.guest.get(`/items/${id}`) };
}

describe('copies in koha', () => {
  test('are live for a guest, without those that its catalogue hides or that are gone', async () => {
    const { library, koha, lent, readItem } = await openWithTitle();
    const add = (barcode: string, fields = {}, hidden = false) => {
      const id = library.nextId() + 2000;
      library.copies.push({ ...lent, id, barcode, hidden });
      koha.itemFields[id] = fields;
    };
    add('hidden', {}, true);
    add('lost', { lost_status: 1 });
    add('withdrawn', { withdrawn: 1 });
    add('moved', { holding_library_id: 'HILLTOP' });
    add('reference', { effective_not_for_loan_status: 1 });
    add('ordered', { not_for_loan_status: -1, effective_not_for_loan_status: -1 });
    add('damaged', { damaged_status: 1 });
    add('travelling', { transfer: { transfer_id: 1 } });
    add('set aside');
    library.hold(library.bo, lent.recordId, { state: 'ready', barcode: 'set aside' });

    const { holdings, copiesAsOf } = await readItem();
    expect(copiesAsOf).toBeUndefined();
    expect(holdings[0]).toMatchObject({ callNo: 'F 101', location: 'Fiction', dueDate: '2027-03-15' });
    expect(holdings.map(({ barcode, libraryId, status }) => `${barcode} ${libraryId} ${status}`)).toEqual([
      'B101 central onLoan',
      'moved hilltop available',
      'reference central referenceOnly',
      'ordered central inProcess',
      'damaged central inProcess',
      'travelling central inProcess',
      'set aside central reserved',
    ]);
  });

  test('more than a page of them are all shown', async () => {
    const { library, lent, readItem } = await openWithTitle();
    for (let id = 2000; id < 2120; id++) library.copies.push({ ...lent, id, barcode: `C${id}` });
    expect((await readItem()).holdings).toHaveLength(121);
  });

  test('of a record that has been deleted are none', async () => {
    const { library, readItem } = await openWithTitle();
    library.records.shift();
    expect((await readItem()).holdings).toEqual([]);
  });

  test.each(['RESTPublicAPI', 'RESTPublicAnonymousRequests'])('are those of the import without %s', async (name) => {
    const { koha, readItem } = await openWithTitle();
    koha.preferences[name] = false;
    expect(await readItem()).toMatchObject({
      copiesAsOf: expect.any(String),
      holdings: [{ status: 'available' }],
    });
  });
});
