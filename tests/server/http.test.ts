import { mkdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { expect, test } from 'vitest';

import { openTestCity } from './support/testCity';
import { scratchFolder } from './support/testDatabase';

const JSON_TYPE = 'application/json';

test.each([
  ['broken JSON', '{"title":', JSON_TYPE, 400, /not valid JSON/],
  ['a poisoned prototype', '{"__proto__":{"pinned":true}}', JSON_TYPE, 400, /not valid JSON/],
  ['no body', '', JSON_TYPE, 400, /body: This is needed/],
  ['no title', '{"body":""}', JSON_TYPE, 400, /^title: This is needed\.$/],
  [
    'a time past the calendar',
    '{"title":"x","body":"","publishedAt":"9999-12-31T23:59:59-05:00"}',
    JSON_TYPE,
    400,
    /publishedAt: .*9999/,
  ],
  ['a form', 'title=x', 'application/x-www-form-urlencoded', 415, /application\/json/],
  ['over a megabyte', JSON.stringify({ title: 'x'.repeat(1_100_000) }), JSON_TYPE, 413, /limit of 1 MB/],
  ['deep nesting', `{"title":${'['.repeat(100_000)}${']'.repeat(100_000)}}`, JSON_TYPE, 400, /title/],
  ['a NUL', '{"title":"a\\u0000b","body":""}', JSON_TYPE, 400, /title: .*not text/],
  ['half a surrogate pair', '{"title":"\\ud83d","body":""}', JSON_TYPE, 400, /title: .*not text/],
  ['a wrong type', '{"title":"x","body":"","pinned":"yes"}', JSON_TYPE, 400, /pinned: .*expected boolean/],
])('a body with %s gets a refusal that names the cause', async (_name, payload, type, status, message) => {
  const { app, staff } = await openTestCity();
  const headers = { authorization: `Bearer ${staff.token}`, 'content-type': type };
  const reply = await app.inject({ method: 'PUT', url: '/api/staff/notices/x', headers, payload });
  const { fields, ...problem } = reply.json();
  expect([reply.statusCode, problem]).toEqual([
    status,
    { code: expect.any(String), message: expect.stringMatching(message) },
  ]);
});

test.each([
  ['/notices?page=0', 400, /page/],
  ['/notices?page=1e99', 400, /page/],
  ['/notices?page=1&page=2', 400, /page/],
  ['/notices/%00', 400, /id/],
  ['/notices/%E0%A4%A', 400, /percent-escape/],
  [`/notices/${'x'.repeat(500)}`, 400, /at most 100/],
  ['/nothing-here', 404, /could not find/],
])('the address %s gets a refusal that names the cause', async (path, status, message) => {
  const { guest } = await openTestCity();
  expect(await guest.call('GET', path)).toMatchObject({ status, body: { message: expect.stringMatching(message) } });
});

test('a request has 30 seconds to arrive, by each of the settings that Node reads for it', async () => {
  const { app } = await openTestCity({ libraries: {} });
  expect(app.server).toMatchObject({
    requestTimeout: 30_000,
    headersTimeout: 30_000,
    connectionsCheckingInterval: 500,
  });
});

test("every screen's address serves the web app, with security headers, and nothing outside it", async () => {
  const folder = await scratchFolder();
  await mkdir(join(folder, 'web/_expo'), { recursive: true });
  await writeFile(join(folder, 'web/index.html'), '<title>App</title>');
  await writeFile(join(folder, 'web/_expo/app.js'), 'app');
  await writeFile(join(folder, 'secret'), 'secret');
  const { app } = await openTestCity({ env: { WEB_APP_DIR: join(folder, 'web') } });

  for (const url of ['/', '/items/a.b', '/results?query=x', '/notices/100%', '/items/%E0%A4%A?x=%']) {
    const { body, headers } = await app.inject(url);
    expect(body, url).toBe('<title>App</title>');
    expect(headers).toMatchObject({
      'x-content-type-options': 'nosniff',
      'content-security-policy': expect.stringContaining("default-src 'self'"),
    });
  }
  expect((await app.inject('/_expo/app.js')).headers['cache-control']).toContain('immutable');
  expect((await app.inject('/_expo/gone.js')).statusCode).toBe(404);
  expect((await app.inject('/_expo/..%2f..%2fsecret')).statusCode).toBe(403);
  expect((await app.inject('/api/city')).headers['cache-control']).toBe('no-store');
});

test.each([null, '', '  '])('an optional field sent as %j is the same as one left out', async (blank) => {
  const { staff, guest } = await openTestCity();
  const day = { open: '10:00', close: '18:00' };
  const times = { startsAt: '2027-04-01T10:00:00Z', endsAt: '2027-04-01T11:00:00Z' };
  const calls: [path: string, needed: object, optional: string[], nested?: object][] = [
    ['items', { title: 'T' }, ['subtitle', 'authors', 'publisher', 'year', 'isbn', 'type', 'holdings']],
    [
      'items',
      { title: 'T', holdings: [{ libraryId: 'central' }] },
      [],
      { holdings: [{ libraryId: 'central', status: blank }] },
    ],
    ['notices', { title: 'T', body: 'B' }, ['pinned', 'publishedAt']],
    ['events', { title: 'T', body: 'B', ...times }, ['place', 'signupState']],
    ['eresources', { name: 'N', kind: 'ebook', webUrl: 'https://reader.example' }, ['order', 'storeUrl']],
    [
      'libraries',
      { name: 'N', lat: 1, lng: 2, hours: { 1: day } },
      ['phone'],
      { hours: { 1: { ...day, breaks: blank } } },
    ],
  ];
  for (const [path, needed, optional, nested] of calls) {
    const blanks = Object.fromEntries(optional.map((field) => [field, blank]));
    const expected = await staff.put(`/staff/${path}/x`, needed);
    expect(await staff.put(`/staff/${path}/x`, { ...needed, ...blanks, ...nested })).toEqual(expected);
  }
  expect(await guest.get('/search?query=t&field=&mode=&availableOnly=&localOnly=&page=')).toEqual(
    await guest.get('/search?query=t'),
  );
});
