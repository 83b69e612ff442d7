import { describe, expect, test } from 'vitest';

import { CLASSIC, KOHA, NEWER } from './answers';
import { AWAY, openSipCity } from './sipCity';

const BY_BARCODE = { ...CLASSIC, holdsBy: 'barcode' } as const;
const statesOf = (rows: { title: string; state: string }[]) =>
  rows.map(({ title, state }) => `${title}: ${state}`).sort();

describe('the list', () => {
  test.each([
    ['Koha', KOHA],
    ['Evergreen by barcode', BY_BARCODE],
    ['Evergreen with only the ready ones first', { ...BY_BARCODE, listsReadyOnly: true }],
    [
      "Evergreen's newer service, which hangs up on a copy on the hold shelf",
      { ...NEWER, holdsBy: 'barcode' } as const,
    ],
  ])('on %s tells ready from waiting, and each can be cancelled', async (_, options) => {
    const { signInAs, library } = await openSipCity(options);
    const ann = await signInAs();
    const { items } = await ann.get('/me/reservations');
    expect(statesOf(items)).toEqual(['Fern Valley: waiting', 'Granite Kite: ready']);
    for (const { id } of items) await ann.post(`/me/reservations/${id}/cancel`);
    expect([library.writes.toSorted(), (await ann.get('/me/reservations')).items]).toEqual([
      ['cancel 107', 'cancel 108'],
      [],
    ]);
  });

  test.each([false, true])('by title (ready ones only: %s) shows, and cannot be cancelled', async (listsReadyOnly) => {
    const { signInAs, heard, advice } = await openSipCity({ ...CLASSIC, listsReadyOnly });
    const ann = await signInAs();
    const { items } = await ann.get('/me/reservations');
    expect(statesOf(items)).toEqual(['Fern Valley: waiting', 'Granite Kite: ready']);
    expect(items).toMatchObject([{ canCancel: false }, { canCancel: false }]);
    expect((await ann.call('POST', `/me/reservations/${items[0].id}/cancel`)).body.code).toBe('not_changeable');
    expect([heard('15'), heard('17')]).toEqual([[], []]);
    expect(await advice()).toMatch(/note: .*msg64_hold_datatype to barcode/);
  });

  test("a title that is also some copy's barcode stays a title, and two of one title stay two", async () => {
    const { library, list } = await openSipCity(CLASSIC);
    library.records[6].title = 'B109';
    library.records[7].title = 'Poems';
    library.hold(library.ann, library.stock('Poems').recordId);
    const rows = await list('reservations');
    expect(statesOf(rows)).toEqual(['B109: waiting', 'Poems: ready', 'Poems: waiting']);
    expect(new Set(rows.map(({ id }) => id)).size).toBe(3);
  });

  test("only the member's own copy on the hold shelf gives a place and a date", async () => {
    const { library, list } = await openSipCity();
    library.hold(library.bo, 108, { branch: 'HILLTOP' });
    expect(await list('reservations')).toContainEqual(
      expect.objectContaining({ state: 'ready', libraryId: 'riverside', pickupBy: '2027-03-17' }),
    );
    const bos = (await list('reservations', library.bo)).find(({ title }) => title === 'Granite Kite');
    expect([bos.state, bos.libraryId, bos.pickupBy]).toEqual(['waiting', '', undefined]);
  });

  test("the newer service does not make ready a copy that is another member's, nor pass their card on", async () => {
    const { library, list } = await openSipCity({ ...NEWER, holdsBy: 'barcode' });
    library.hold(library.bo, 108);
    library.hold(library.ann, 106, { state: 'inTransit', barcode: 'B106' });
    const rows = await list('reservations', library.bo);
    expect(statesOf(rows)).toEqual(['Elm Winter: waiting', 'Granite Kite: waiting']);
    expect(JSON.stringify(rows)).not.toContain(library.ann.cardNo);
  });

  test('the newer service by title calls none ready unless all are, and check-connection says so', async () => {
    const { library, list, advice } = await openSipCity(NEWER);
    expect(statesOf(await list('reservations'))).toEqual(['Fern Valley: waiting', 'Granite Kite: waiting']);
    expect(await advice()).toMatch(/a ready one can show as waiting/);
    library.holds[1].state = 'cancelled';
    expect(statesOf(await list('reservations'))).toEqual(['Granite Kite: ready']);
  });

  test.each([
    ['Koha', KOHA],
    ['Evergreen', BY_BARCODE],
  ])('on %s, one for a title with no copies is counted, though not named', async (_, options) => {
    const { library, list } = await openSipCity(options);
    library.holds[1].state = 'cancelled';
    library.hold(library.ann, 999);
    expect(statesOf(await list('reservations'))).toEqual([
      'Granite Kite: ready',
      'Title not given by the library: waiting',
    ]);
  });

  test('is read again after a change between its two halves', async () => {
    const { library, standIn, list } = await openSipCity(BY_BARCODE);
    const changes = [() => library.hold(library.ann, 109)];
    standIn.rewrite = (text) => {
      if (text.includes('|AS')) changes.pop()?.();
      return text;
    };
    expect(statesOf(await list('reservations'))).toEqual([
      'Fern Valley: waiting',
      'Granite Kite: ready',
      'Heron Road: waiting',
    ]);
  });

  test('that never stops changing makes nothing look ready', async () => {
    const { library, standIn, signInAs } = await openSipCity(BY_BARCODE);
    standIn.rewrite = (text) => {
      if (text.includes('|AS')) library.hold(library.ann, 109);
      return text;
    };
    expect(await (await signInAs()).call('GET', '/me/reservations')).toMatchObject(AWAY);
  });
});

describe('reserving', () => {
  async function openReserving(...settings: Parameters<typeof openSipCity>) {
    const city = await openSipCity(...settings);
    const reserve = async (title: string, patron = city.library.ann) =>
      (await city.signInAs(patron)).call('POST', '/me/reservations', {
        itemId: (await city.item(title)).id,
        libraryId: 'hilltop',
      });
    return { ...city, reserve };
  }

  test.each([
    ['Evergreen', CLASSIC, ''],
    ['its newer service', NEWER, ''],
    ['a server that the address forbids', KOHA, '&reserve=false'],
  ])('is neither offered nor sent to %s', async (_, options, query) => {
    const { guest, reserve, heard } = await openReserving(options, query);
    expect((await guest.get('/city')).features).toEqual(['renew', 'cancel']);
    expect([(await reserve('heron')).body.code, heard('15')]).toEqual(['not_offered', []]);
  });

  test('is not sent to an Evergreen that claims to take it, nor offered once that has shown itself', async () => {
    const { reserve, heard, advice, guest } = await openReserving({ ...CLASSIC, claimsHolds: true });
    expect([(await reserve('heron')).body.code, heard('15')]).toEqual(['not_offered', []]);
    expect((await guest.get('/city')).features).not.toContain('reserve');
    expect(await advice()).toMatch(/fix: .*reserve=false/);
  });

  test("names the branch in capitals, or exactly as the library's code has it", async () => {
    const { reserve, library, staff } = await openReserving();
    await reserve('heron');
    await staff.put('/staff/libraries/hilltop', { name: 'Hilltop', lat: 53, lng: -6, code: 'hTop' });
    await reserve('iron');
    expect(library.holds.slice(-2)).toMatchObject([{ branch: 'HILLTOP' }, { branch: 'hTop' }]);
  });

  test('tries another copy when the first is refused', async () => {
    const { reserve, library, load } = await openReserving();
    const first = library.copies[8];
    library.copies.push({ ...first, barcode: 'B109b' });
    await load('catalog', library.catalogue());
    first.hidden = true;
    expect([(await reserve('heron')).status, library.writes]).toEqual([201, ['reserve 109']]);
  });

  test('says why it is refused, where that can be told', async () => {
    const { reserve, library } = await openReserving();
    library.copies[8].hidden = true;
    const refusals = [await reserve('amber'), await reserve('heron'), await reserve('fern', library.expired)];
    expect(refusals.map(({ body }) => body.code)).toEqual(['already_on_loan', 'not_reservable', 'card_expired']);
    expect(library.writes).toEqual([]);
  });
});

describe('cancelling', () => {
  test('is not called done when the server only passes it on to staff', async () => {
    const ann = await (await openSipCity({ onlyNotesCancels: true })).signInAs();
    const [{ id }] = (await ann.get('/me/reservations')).items;
    expect((await ann.call('POST', `/me/reservations/${id}/cancel`)).body.code).toBe('not_changeable');
  });

  test('is not offered where the server takes no hold messages, or could pick the wrong one of two', async () => {
    expect(await (await openSipCity({ claimsHolds: false })).list('reservations')).toMatchObject([
      { canCancel: false },
      { canCancel: false },
    ]);
    const { library, list } = await openSipCity();
    library.hold(library.bo, 106);
    expect(await list('reservations', library.bo)).toMatchObject([{ canCancel: false }, { canCancel: false }]);
  });
});
