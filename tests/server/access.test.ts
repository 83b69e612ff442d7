import { expect, test } from 'vitest';

import { openTestCity, type TestCity } from './support/testCity';

const PUBLIC_ROUTES = [
  'GET /browse',
  'GET /catalogue/languages',
  'GET /city',
  'GET /covers/{isbn}',
  'GET /eresources',
  'GET /events',
  'GET /events/{id}',
  'GET /health',
  'GET /items/{id}',
  'GET /libraries',
  'GET /notices',
  'GET /notices/{id}',
  'GET /search',
  'POST /email-alerts/off',
  'POST /email-confirmations',
  'POST /push-tokens/forget',
  'POST /password-resets',
  'POST /password-resets/confirm',
  'POST /session',
];

/** From the OpenAPI document, so that a route added later is tried too. */
async function everyRoute(city: TestCity) {
  const { paths } = await city.guest.get('/openapi.json');
  return Object.entries<object>(paths).flatMap(([path, methods]) =>
    Object.keys(methods).map((method) => `${method.toUpperCase()} ${path.replace('/api', '')}`),
  );
}

test('no personal or staff route lets the wrong caller through', async () => {
  const city = await openTestCity();
  const expired = await city.addMember('100001');
  city.clock.advanceDays(30);
  const owner = await city.addMember('100002');
  const other = await city.addMember('100003');
  const signedOut = await city.signIn('100002');
  await signedOut.delete('/session');

  await city.addItem('lent');
  await city.addItem('wanted');
  await city.staff.post('/staff/checkouts', { cardNo: '100001', barcode: 'wanted-1' });
  const loan = await city.staff.post('/staff/checkouts', { cardNo: owner.cardNo, barcode: 'lent-1' });
  const reservation = await owner.post('/me/reservations', { itemId: 'wanted', libraryId: 'central' });
  const request = await owner.post('/me/requests', { title: 'Secret', libraryId: 'central' });
  const message = await city.staff.post('/staff/messages', { cardNo: owner.cardNo, title: 'Hello', body: 'Private' });
  await owner.put('/me/list/lent');
  const lists = ['list', 'loans', 'history', 'reservations', 'requests', 'messages'].map((name) => `/me/${name}`);
  const before = await Promise.all(lists.map((path) => owner.get(path)));

  const ownersThings = {
    'POST /me/loans/{id}/renew': [loan.id, { renewCount: 0 }],
    'POST /me/reservations/{id}/cancel': [reservation.id],
    'PATCH /me/reservations/{id}': [reservation.id, { pausedUntil: null }],
    'PUT /me/list/{itemId}': ['no-such-item'],
    'DELETE /me/list/{itemId}': ['lent', undefined, 204],
    'DELETE /me/requests/{id}': [request.id],
    'PATCH /me/messages/{id}': [message.id, { hidden: true }],
  };
  const guarded = (await everyRoute(city)).filter((route) => !PUBLIC_ROUTES.includes(route));
  expect(guarded.length).toBeGreaterThan(30);

  for (const route of guarded) {
    const [method, template] = route.split(' ');
    const isStaffRoute = template.startsWith('/staff/');
    const [id = '100002', body, strangersStatus = 404] = ownersThings[route] ?? [];
    const path = template.replace(/\{\w+\}/, id);
    for (const caller of [city.guest, city.as('made-up'), expired, signedOut, isStaffRoute ? owner : city.staff]) {
      expect((await caller.call(method, path, body)).status, route).toBe(401);
    }
    if (!isStaffRoute && template.includes('{')) {
      expect(ownersThings, `${route} needs an id of its own in this test`).toHaveProperty([route]);
      expect((await other.call(method, path, body)).status, route).toBe(strangersStatus);
    }
  }

  expect(await other.post('/me/renewals', { loans: [{ id: loan.id, renewCount: 0 }] })).toMatchObject({
    renewed: [],
    refused: [{ code: 'not_found' }],
  });
  for (const path of lists) expect((await other.get(path)).items, path).toEqual([]);
  expect(await Promise.all(lists.map((path) => owner.get(path)))).toEqual(before);
});

test.each(['/%73taff/reservations', '/%6de/loans'])('an escaped address is guarded too: %s', async (path) => {
  const { guest } = await openTestCity();
  expect((await guest.call('GET', path)).status).toBe(401);
});

test("a library's SRU address is never served", async () => {
  const { guest, staff } = await openTestCity();
  await staff.put('/staff/libraries/college', {
    name: 'College',
    lat: 1,
    lng: 1,
    sru: { url: 'http://127.0.0.1:1/secret' },
  });
  const { items } = await guest.get('/libraries');
  expect(items).toContainEqual(expect.objectContaining({ id: 'college', ownCatalogue: true }));
  expect(JSON.stringify(items)).not.toContain('secret');
});
