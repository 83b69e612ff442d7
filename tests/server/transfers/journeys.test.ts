import { expect, test } from 'vitest';

import { keepHouse } from '../../../server/http/housekeeping';
import { openTransferCity, refusal } from './transferCity';

test('a copy is pulled, sent, scanned in, collected and sent home, and each scan can be repeated', async () => {
  const { guest, staff, itemId, ann, scan, listed, available } = await openTransferCity();
  const scanTwice = async (libraryId?: string) => {
    const first = await scan('c1', libraryId);
    expect(await scan('c1', libraryId)).toEqual({ ...first, wasOnLoan: false });
    return first;
  };
  expect((await guest.get('/city')).features).toEqual(expect.arrayContaining(['pause', 'changePickup']));
  expect(await ann.reserve('central')).toMatchObject(refusal('copy_available'));
  expect((await ann.reserve('hilltop')).body).toMatchObject({ state: 'waiting', queuePos: 1, libraryId: 'hilltop' });
  expect([await listed('pull', 'central'), await listed('pull', 'hilltop'), await available()]).toEqual([
    ['c1'],
    [],
    0,
  ]);

  const sent = await scanTwice();
  expect([sent.sendTo, sent.setAsideFor]).toEqual(['hilltop', undefined]);
  expect(await ann.reservation()).toMatchObject({ state: 'waiting', inTransit: true, expectedBy: '2027-03-13' });
  expect((await staff.get('/staff/reservations')).items).toMatchObject([{ inTransit: true, barcode: 'c1' }]);
  expect(await guest.get(`/items/${itemId}`)).toMatchObject({ queues: [], holdings: [{ status: 'reserved' }] });
  expect(await scanTwice('riverside'), 'the van took it to the wrong library').toMatchObject({ sendTo: 'hilltop' });
  expect([await listed('pull'), await ann.messages(), await available()]).toEqual([[], [], 0]);

  const arrived = await scanTwice('hilltop');
  expect([arrived.sendTo, arrived.setAsideFor.cardNo]).toEqual([undefined, ann.cardNo]);
  expect(await scan('c1', 'central'), 'it strayed from the hold shelf').toMatchObject({ sendTo: 'hilltop' });
  expect(await ann.messages()).toEqual([expect.stringContaining('waiting for you at Hilltop')]);
  expect((await ann.borrow('c1')).body).toMatchObject({ libraryId: 'central', dueDate: '2027-03-31' });
  expect(await ann.reservation()).toMatchObject({ state: 'collected' });

  expect(await scanTwice('riverside')).toMatchObject({ wasOnLoan: true, sendTo: 'central', status: 'inProcess' });
  expect((await guest.get('/search?query=amber&availableOnly=true')).items).toEqual([]);
  const unknown = await staff.call('POST', '/staff/checkins', { barcode: 'c1', libraryId: 'nowhere' });
  expect(unknown).toMatchObject(refusal('unknown_library', 400));
  expect(await scanTwice('central')).not.toHaveProperty('sendTo');
  expect(await available()).toBe(1);
});

test('a title has one queue, which blocks a renewal unless a shelved copy will serve it', async () => {
  const { ann, bo, cy, scan, listed } = await openTransferCity(['c1,central,In', 'r1,riverside,In']);
  await cy.borrow('c1');
  await ann.reserve('hilltop');
  expect(await cy.loan()).toMatchObject({ renewable: true });
  expect((await bo.reserve('central')).body.queuePos).toBe(2);
  expect(await cy.loan()).toMatchObject({ renewalBlock: 'someoneWaiting' });

  expect(await scan('c1', 'central')).toMatchObject({ sendTo: 'hilltop' });
  expect([(await bo.reservation()).queuePos, await listed('pull')]).toEqual([1, ['r1']]);
});

test('a copy on its way follows a move, and after a cancellation goes to the next member or home', async () => {
  const { ann, bo, scan, available } = await openTransferCity();
  await ann.reserve('hilltop');
  await bo.reserve('central');
  await scan('c1');
  expect((await ann.change({ libraryId: 'riverside' })).body).toMatchObject({
    libraryId: 'riverside',
    inTransit: true,
  });
  expect(await scan('c1', 'hilltop')).toMatchObject({ sendTo: 'riverside' });
  await ann.cancel();
  expect(await scan('c1', 'riverside')).toMatchObject({ sendTo: 'central', status: 'reserved' });
  await bo.cancel();
  expect(await available()).toBe(0);
  expect(await scan('c1', 'central')).toMatchObject({ status: 'available' });
});

test('a move keeps its place, and is refused to a library with a copy in, or once it is ready', async () => {
  const { ann, bo, scan, listed } = await openTransferCity(['c1,central,In', 'c2,central,In', 'c3,central,In']);
  await ann.reserve('hilltop');
  await bo.reserve('hilltop');
  expect(await ann.change({ libraryId: 'central' })).toMatchObject(refusal('copy_available'));
  expect((await ann.change({ libraryId: 'riverside' })).body.queuePos).toBe(1);
  expect(await listed('pull')).toEqual(['c1', 'c2']);
  await scan('c1', 'riverside');
  expect(await ann.change({ libraryId: 'hilltop' })).toMatchObject(refusal('not_changeable'));
  expect(await ann.change({ pausedUntil: '2027-04-01' })).toMatchObject(refusal('not_changeable'));
  expect((await ann.change({ libraryId: 'riverside' })).body, 'sent again').toMatchObject({ state: 'ready' });
});

test('a travelling copy is lent only to the member whose turn it is, or to anyone if nobody waits', async () => {
  const { ann, bo, cy, scan } = await openTransferCity();
  await ann.reserve('hilltop');
  expect(await cy.borrow('c1')).toMatchObject(refusal('copy_set_aside'));
  await scan('c1');
  expect(await cy.borrow('c1')).toMatchObject(refusal('copy_set_aside'));
  expect((await ann.borrow('c1')).status).toBe(201);
  expect(await ann.reservation()).toMatchObject({ state: 'collected' });

  await scan('c1', 'hilltop');
  await bo.reserve('riverside');
  expect(await cy.borrow('c1')).toMatchObject(refusal('copy_set_aside'));
  await bo.cancel();
  expect((await cy.borrow('c1')).status).toBe(201);
});

test("a lapsed copy passes on where it lies, or waits on that library's reshelve list to be sent", async () => {
  const { clock, ann, bo, cy, scan, listed, available } = await openTransferCity();
  await ann.reserve('hilltop');
  await bo.reserve('hilltop');
  await cy.reserve('riverside');
  await scan('c1', 'hilltop');
  clock.advanceDays(8);
  expect(await bo.reservation()).toMatchObject({ state: 'ready' });
  clock.advanceDays(8);
  expect(await cy.reservation()).toMatchObject({ state: 'waiting', queuePos: 1 });
  expect([await listed('reshelve', 'hilltop'), await listed('reshelve', 'central')]).toEqual([['c1'], []]);
  expect(await scan('c1', 'hilltop')).toMatchObject({ sendTo: 'riverside' });
  await scan('c1', 'riverside');
  clock.advanceDays(8);
  expect([await listed('reshelve', 'riverside'), await available()]).toEqual([['c1'], 0]);
  expect(await scan('c1', 'riverside')).toMatchObject({ sendTo: 'central' });
  expect([await listed('reshelve'), await available()]).toEqual([[], 0]);
});

test('a member whose copy has not been seen for two weeks is first in the queue again', async () => {
  const { context, clock, ann, scan, listed } = await openTransferCity(['c1,central,In', 'r1,riverside,In']);
  await ann.reserve('hilltop');
  await scan('c1');
  clock.advanceDays(14);
  await keepHouse(context);
  expect(await ann.reservation()).toMatchObject({ inTransit: true, expectedBy: '2027-03-25' });
  clock.advanceDays(1);
  await keepHouse(context);
  expect([(await ann.reservation()).queuePos, await listed('pull')]).toEqual([1, ['r1']]);
  expect(await scan('c1', 'hilltop')).toMatchObject({ setAsideFor: { cardNo: ann.cardNo } });
  expect(await listed('pull')).toEqual([]);
});

test('without transfers, a copy is back at its own library wherever it is scanned', async () => {
  const { guest, ann, bo, scan } = await openTransferCity(['c1,central,In'], false);
  expect((await guest.get('/city')).features).not.toContain('changePickup');
  expect(await ann.reserve('hilltop')).toMatchObject(refusal('no_lendable_copy'));
  await bo.borrow('c1');
  await ann.reserve('central');
  expect(await ann.change({ libraryId: 'hilltop' })).toMatchObject(refusal('not_offered'));
  const reply = await scan('c1', 'hilltop');
  expect([reply.sendTo, reply.setAsideFor.libraryId]).toEqual([undefined, 'central']);
});

test("an e-book's copy is not sent anywhere", async () => {
  const { staff, ann, listed } = await openTransferCity();
  const holdings = [{ barcode: 'e1', libraryId: 'central' }];
  await staff.put('/staff/items/online', { title: 'Online', type: 'ebook', holdings });
  const reply = await ann.call('POST', '/me/reservations', { itemId: 'online', libraryId: 'riverside' });
  expect(reply).toMatchObject(refusal('not_reservable'));
  expect(await listed('pull')).toEqual([]);
});
