import { describe, expect, test } from 'vitest';

import type { CopyRecord } from '../../../server/catalogue/record';
import { copyAt, openTestCatalogue } from '../support/testCatalogue';

const tides = (...copies: CopyRecord[]) => ({ controlNumber: '1', title: 'Tides', copies });

async function openWith(...copies: CopyRecord[]) {
  const catalogue = await openTestCatalogue();
  const itemId = await catalogue.saveOne(tides(...copies));
  const member = await catalogue.addMember('100001');
  const reserve = () => member.post('/me/reservations', { itemId, libraryId: 'central' });
  const reservationState = async () => (await member.get('/me/reservations')).items[0].state;
  return { ...catalogue, itemId, member, reserve, reservationState };
}

describe('a copy that is lent here', () => {
  async function openWithLoan() {
    const catalogue = await openWith(copyAt('central', { barcode: 'a' }));
    await catalogue.staff.post('/staff/checkouts', { cardNo: '100001', barcode: 'a' });
    return { ...catalogue, lent: await catalogue.holdings(catalogue.itemId) };
  }

  test('is not changed, dropped, moved or deleted by an import', async () => {
    const { save, remove, holdings, itemId, lent, indexFaults } = await openWithLoan();
    expect(await save([tides(copyAt('hilltop', { barcode: 'a' }))])).toMatchObject([{ copies: 1, keptCopies: 0 }]);
    expect(await save([tides()])).toMatchObject([{ keptCopies: 1 }]);
    expect(await save([{ title: 'Bees', copies: [copyAt('central', { barcode: 'a' })] }])).toMatchObject([
      { copies: 0 },
    ]);
    expect(await remove(['1'])).toEqual([{ reason: expect.stringContaining('on loan or reserved') }]);
    expect(await holdings(itemId)).toEqual(lent);
    expect(await indexFaults()).toEqual([]);
  });

  test('goes with the first import after its return', async () => {
    const { save, staff, holdings, itemId } = await openWithLoan();
    await save([tides()]);
    await staff.post('/staff/checkins', { barcode: 'a' });
    await save([tides()]);
    expect(await holdings(itemId)).toEqual([]);
  });
});

describe('a queue', () => {
  test('is offered beside a reference copy, shown on the item, and served by a copy that is scanned', async () => {
    const shelf = [copyAt('central', { status: 'referenceOnly' }), copyAt('central', { status: 'onLoan' })];
    const { save, staff, guest, itemId, reserve, reservationState } = await openWith(...shelf);
    await reserve();
    expect((await guest.get(`/items/${itemId}`)).queues).toEqual([{ libraryId: 'central', waiting: 1 }]);
    await save([tides(...shelf, copyAt('central', { barcode: 'new' }))]);
    await staff.post('/staff/checkins', { barcode: 'new' });
    expect(await reservationState()).toBe('ready');
    expect((await guest.get(`/items/${itemId}`)).queues).toEqual([]);
  });

  test('keeps the last copy that could serve it', async () => {
    const out = ['a', 'b'].map((barcode) => copyAt('central', { barcode, status: 'onLoan' }));
    const { save, remove, holdings, itemId, reserve } = await openWith(...out);
    await reserve();
    expect(await save([tides(...out.slice(1))])).toMatchObject([{ keptCopies: 0 }]);
    for (const copy of [
      copyAt('hilltop', { barcode: 'b' }),
      copyAt('central', { barcode: 'b', status: 'referenceOnly' }),
    ]) {
      expect(await save([tides(copy)])).toMatchObject([{ keptCopies: 1 }]);
    }
    expect(await remove(['1'])).toMatchObject([{ reason: expect.any(String) }]);
    expect(await holdings(itemId)).toMatchObject([{ barcode: 'b', libraryId: 'central', status: 'onLoan' }]);
  });

  test('keeps a copy set aside that has no barcode, and it is not counted twice', async () => {
    const { save, staff, holdings, itemId, reserve, reservationState } = await openWith(
      copyAt('central', { status: 'onLoan' }),
    );
    await reserve();
    await staff.put(`/staff/items/${itemId}`, { title: 'Tides', holdings: [{ libraryId: 'central' }] });
    await save([tides(copyAt('central', { callNo: 'NEW' }))]);
    expect(await reservationState()).toBe('ready');
    expect(await holdings(itemId)).toMatchObject([{ status: 'reserved' }]);
  });
});
