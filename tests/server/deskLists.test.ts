import { describe, expect, test } from 'vitest';

import { csv, openImportCity } from './import/importCity';

const exported = (...statuses: string[]) =>
  csv(
    'id,title,library,barcode,call number,status',
    ...statuses.map((status, at) => `1,Amber Harbour,central,a${at},F QUI,${status}`),
  );

/** Ann, then Bo, wait for a title whose two copies the last export had as checked out. */
async function openWithQueue() {
  const city = await openImportCity();
  await city.load('catalog', exported('Out', 'Out'));
  const itemId = (await city.item('amber')).id;
  const [ann, bo, cy] = [
    await city.addMember('200001'),
    await city.addMember('200002'),
    await city.addMember('200003'),
  ];
  for (const member of [ann, bo]) await member.post('/me/reservations', { itemId, libraryId: 'central' });
  const listed = async (list: string) =>
    (await city.staff.get(`/staff/${list}-list?libraryId=central`)).items.map(({ barcode }) => barcode);
  const reservationOf = async (member) => (await member.get('/me/reservations')).items[0];
  const scan = (barcode: string) => city.staff.post('/staff/checkins', { barcode });
  const lend = ({ cardNo }, barcode: string) => city.staff.call('POST', '/staff/checkouts', { cardNo, barcode });
  return { ...city, itemId, ann, bo, cy, listed, reservationOf, scan, lend };
}

describe('the pull list', () => {
  test("an import makes no reservation ready: the desk's scan of the pulled copy does", async () => {
    const { load, staff, search, ann, listed, reservationOf, scan } = await openWithQueue();
    await load('catalog', exported('In', 'Out'));
    expect(await reservationOf(ann)).toMatchObject({ state: 'waiting', queuePos: 1 });
    expect((await ann.get('/me/messages')).total).toBe(0);
    expect((await staff.get('/staff/pull-list?libraryId=central')).items).toMatchObject([
      { barcode: 'a0', callNo: 'F QUI', title: 'Amber Harbour' },
    ]);
    expect((await staff.get('/staff/pull-list?libraryId=hilltop')).items).toEqual([]);
    expect((await search('amber')).items, 'nobody is sent to the shelf for it').toMatchObject([{ availableCopies: 0 }]);

    await load('catalog', exported('Available', 'Out'));
    expect(await scan('a0')).toMatchObject({ setAsideFor: { cardNo: ann.cardNo, state: 'ready' } });
    expect(await listed('pull')).toEqual([]);
  });

  test('holds as many copies as members wait for', async () => {
    const { load, holdings, itemId, ann, bo, listed, reservationOf, scan } = await openWithQueue();
    await load('catalog', exported('In', 'In', 'In'));
    expect(await listed('pull')).toEqual(['a0', 'a1']);
    await bo.post(`/me/reservations/${(await reservationOf(bo)).id}/cancel`);
    expect(await listed('pull')).toEqual(['a0']);
    await scan('a2');
    expect(await listed('pull')).toEqual([]);
    expect(await reservationOf(ann)).toMatchObject({ state: 'ready' });
    expect(await holdings(itemId)).toMatchObject([
      { status: 'available' },
      { status: 'available' },
      { status: 'reserved' },
    ]);
  });

  test('loses a copy that the other system has lent meanwhile', async () => {
    const { load, listed } = await openWithQueue();
    await load('catalog', exported('In', 'Out'));
    await load('catalog', exported('Out', 'In'));
    expect(await listed('pull')).toEqual(['a1']);
  });

  test('a copy on it is lent only to the member whose turn it is', async () => {
    const { load, ann, bo, cy, listed, reservationOf, lend } = await openWithQueue();
    await load('catalog', exported('In', 'Out'));
    for (const member of [bo, cy])
      expect(await lend(member, 'a0')).toMatchObject({ status: 409, body: { code: 'copy_set_aside' } });
    expect((await lend(ann, 'a0')).status).toBe(201);
    expect(await reservationOf(ann)).toMatchObject({ state: 'collected' });
    expect(await listed('pull')).toEqual([]);
  });
});

describe('the reshelve list', () => {
  test('has a copy that nobody collected and nobody waits for, until it is scanned', async () => {
    const { clock, bo, listed, reservationOf, scan } = await openWithQueue();
    await scan('a0');
    clock.advanceDays(8);
    expect(await listed('reshelve')).toEqual([]);
    expect(await reservationOf(bo)).toMatchObject({ state: 'ready' });
    clock.advanceDays(8);
    expect(await listed('reshelve')).toEqual(['a0']);
    expect(await scan('a0')).toMatchObject({ status: 'available' });
    expect(await listed('reshelve')).toEqual([]);
  });

  test('has a copy whose member borrowed another', async () => {
    const { load, ann, listed, scan, lend } = await openWithQueue();
    await scan('a0');
    await scan('a1');
    await load('catalog', exported('Out', 'Out', 'In'));
    await lend(ann, 'a2');
    expect(await listed('reshelve')).toEqual(['a0']);
  });
});

test('both lists are for staff, and refuse an unknown library', async () => {
  const { staff, ann } = await openWithQueue();
  for (const list of ['pull', 'reshelve']) {
    expect((await ann.call('GET', `/staff/${list}-list`)).status).toBe(401);
    expect((await staff.call('GET', `/staff/${list}-list?libraryId=nowhere`)).body.code).toBe('unknown_library');
  }
});
