import { join } from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { openDatabase } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { hits } from '../remote/sruServer';
import { runCommand } from '../support/commandLine';
import { startStandIn } from '../support/standIn';
import { LIBRARIES } from '../support/testCity';
import { scratchFolder, scratchLocation } from '../support/testDatabase';
import { exported, openTransferCity, refusal } from './transferCity';

test('turning transfers on joins the queues by age, and turning them off strands nobody', async () => {
  const { staff, ann, bo, cy, scan, listed, load } = await openTransferCity(
    ['c1,central,Out', 'r1,riverside,Out'],
    false,
  );
  const places = () => Promise.all([ann, bo].map(async (member) => (await member.reservation()).queuePos));
  await ann.reserve('riverside');
  await bo.reserve('central');
  await load('catalog', exported('c1,central,Out', 'r1,riverside,Out', 'h2,hilltop,In'));
  expect([await places(), await listed('pull')]).toEqual([[1, 1], []]);
  await staff.put('/staff/city', { transfers: true });
  expect([await places(), await listed('pull')]).toEqual([[1, 2], ['h2']]);
  await staff.put('/staff/city', { transfers: false });
  expect([await places(), await listed('pull')]).toEqual([[1, 1], []]);

  await staff.put('/staff/libraries/quay', { name: 'Quay', lat: 53, lng: -6 });
  await staff.put('/staff/city', { transfers: true });
  await cy.reserve('quay');
  await scan('h2');
  await bo.cancel();
  await staff.put('/staff/city', { transfers: false });
  expect(await scan('h2', 'riverside')).toMatchObject({ setAsideFor: { cardNo: ann.cardNo } });
  expect(await scan('c1'), 'Quay has no copy of its own').toMatchObject({ sendTo: 'quay' });
  expect(await scan('c1', 'quay')).toMatchObject({ setAsideFor: { cardNo: cy.cardNo } });
  await ann.borrow('h2');
  expect(await scan('h2', 'riverside')).toMatchObject({ status: 'available' });
});

test('no import or edit shelves a travelling copy, or takes one that a member waits for', async () => {
  const city = await openTransferCity(['c1,central,In', 'r1,riverside,Out']);
  const { staff, itemId, ann, load, scan, available, holdings } = city;
  const put = (...copies: object[]) =>
    staff.call('PUT', `/staff/items/${itemId}`, { title: 'Amber Harbour', holdings: copies });
  await ann.reserve('hilltop');
  await scan('c1');
  await load('catalog', exported('r1,riverside,Out'), { complete: true, force: true });
  expect(await staff.call('DELETE', `/staff/items/${itemId}`)).toMatchObject(refusal('in_use'));
  expect(await ann.reservation()).toMatchObject({ inTransit: true });

  await ann.change({ pausedUntil: '2027-04-01' });
  await load('catalog', exported('c1,central,Out', 'r1,riverside,Out'));
  await load('catalog', exported('c1,central,Available', 'r1,riverside,Out'));
  expect((await put({ barcode: 'c1', libraryId: 'central' })).status).toBe(200);
  expect(await available()).toBe(0);

  await load('catalog', exported('c1,central,Withdrawn', 'r1,riverside,Withdrawn'));
  expect(await holdings(itemId), 'the last one that could serve the queue').toHaveLength(1);
});

test('a new copy is set aside where the first member collects, and is otherwise left to be sent', async () => {
  const { staff, ann, bo, addItem, listed } = await openTransferCity();
  const lent = { barcode: 'n1', libraryId: 'central', status: 'onLoan' };
  await addItem('new', { holdings: [lent] });
  await ann.post('/me/reservations', { itemId: 'new', libraryId: 'riverside' });
  await bo.post('/me/reservations', { itemId: 'new', libraryId: 'hilltop' });
  await addItem('new', {
    holdings: [lent, { barcode: 'n2', libraryId: 'central' }, { barcode: 'n3', libraryId: 'riverside' }],
  });
  expect((await staff.get('/staff/reservations')).items).toMatchObject([
    { state: 'ready', barcode: 'n3' },
    { queuePos: 1 },
  ]);
  expect(await listed('pull')).toEqual(['n2']);
});

test('a library that others depend on stays, and one that goes hands its pull list on', async () => {
  const { staff, clock, ann, bo, scan, listed } = await openTransferCity(['r1,riverside,In', 'h1,hilltop,In']);
  const remove = async (id: string) => (await staff.call('DELETE', `/staff/libraries/${id}`)).body?.message;
  await staff.put('/staff/libraries/quay', { name: 'Quay', lat: 53, lng: -6 });
  await ann.reserve('quay');
  expect([await listed('pull'), await remove('riverside'), await listed('pull')]).toEqual([['r1'], undefined, ['h1']]);
  expect(await remove('hilltop')).toContain('a title that only it lends');
  await scan('h1', 'quay');
  expect(await remove('hilltop')).toContain('set aside at other libraries');
  clock.advanceDays(8);
  await ann.reservation();
  expect(await remove('quay')).toContain('on its reshelve list');
  await scan('h1', 'quay');
  expect(await remove('quay')).toBeUndefined();

  await scan('h1');
  await bo.reserve('central');
  await staff.put('/staff/libraries/hilltop', {
    ...LIBRARIES.hilltop,
    sru: { url: (await startStandIn(hits([]))).url },
  });
  expect(await listed('pull'), 'it now lends through its own system').toEqual([]);
  expect(await ann.reserve('central')).toMatchObject(refusal('no_lendable_copy'));
});

test('a backup holds journeys and pauses', async () => {
  const { location, context, settings, staff, ann, bo, scan } = await openTransferCity();
  await ann.reserve('hilltop');
  await bo.reserve('riverside');
  await bo.change({ pausedUntil: '2027-04-01' });
  await scan('c1');
  const [file, target] = [join(await scratchFolder(), 'city.backup'), await scratchLocation()];
  expect((await runCommand(location, ['backup', file])).status).toBe(0);
  expect((await runCommand(target, ['restore', file])).status).toBe(0);

  const database = await openDatabase(target);
  const app = await buildApp({ ...context, database }, settings);
  onTestFinished(() => app.close().then(() => database.close()));
  const restored = await app.inject({
    url: '/api/staff/reservations',
    headers: { authorization: `Bearer ${staff.token}` },
  });
  expect(restored.json().items).toMatchObject([{ inTransit: true, barcode: 'c1' }, { pausedUntil: '2027-04-01' }]);
});
