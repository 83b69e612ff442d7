import { expect, test } from 'vitest';

import { parseAddress } from '../../../server/circulation/connected/address';
import { buildApp } from '../../../server/http/app';
import { runCommand } from '../support/commandLine';
import { openTestCity } from '../support/testCity';
import { openConnectedCity } from './systems';

test.each([
  [
    'sip2s://app:p%40ss@sip.example:6443?institution=city',
    { kind: 'sip2', isSecure: true, port: 6443, user: 'app', password: 'p@ss' },
  ],
  ['sip2://app:pass@[::1]:6001', { hostname: '::1', isSecure: false }],
  ['sip2://app:pass@sip.example:6001?plaintext=true', { isSecure: false }],
  [
    'evergreen+https://eg.example/openapi3/v0/',
    { kind: 'evergreen', baseUrl: 'https://eg.example/openapi3/v0', user: '' },
  ],
  [
    'koha+http://id:pass@localhost:8081?source=koha',
    { kind: 'koha', baseUrl: 'http://localhost:8081', source: 'koha' },
  ],
])('%s is read', (url, address) => {
  expect(parseAddress(url)).toMatchObject(address);
});

test.each([
  ['sip2://app:hunter2@sip.example:6001', 'unencrypted'],
  ['koha+http://id:hunter2@127.0.0.1.example', 'unencrypted'],
  ['https://id:hunter2@koha.example', 'must look like'],
  ['sip2s://app:hunter2#1@sip.example:6001', 'in a password'],
  ['sip2s://app:hunter2%@sip.example:6001', '%25'],
  ['koha+https://id:hunter2@koha.example?timeout=60', 'up to 12 seconds'],
])('%s is refused, and its password is not repeated', (url, cause) => {
  expect(() => parseAddress(url)).toThrow(cause);
  expect(() => parseAddress(url)).not.toThrow('hunter2');
});

test('serve refuses a wrong address at once, and check-connection a missing one', async () => {
  const { location } = await openTestCity();
  const served = await runCommand(location, ['serve', '--port', '0'], { CIRCULATION_URL: 'ftp://127.0.0.1' });
  expect(served).toMatchObject({ status: 1, stderr: expect.stringMatching(/^CIRCULATION_URL must look like/) });
  const checked = await runCommand(location, ['check-connection', '100001']);
  expect(checked).toMatchObject({ status: 1, stderr: expect.stringContaining('is not set') });
});

test('a session ends when the city changes its system, since its card may be another member there', async () => {
  const { library, signInAs, context, settings } = await openConnectedCity('koha');
  const { token } = await signInAs(library.ann);
  const builtin = await openTestCity();
  const member = await builtin.addMember('100001');
  const changes = [
    [context, token, undefined],
    [context, token, settings.circulationUrl?.replace('127.0.0.1', 'localhost')],
    [builtin.context, member.token, settings.circulationUrl],
  ] as const;
  for (const [city, bearer, circulationUrl] of changes) {
    const app = await buildApp(city, { ...settings, circulationUrl });
    const reply = await app.inject({ url: '/api/me/messages', headers: { authorization: `Bearer ${bearer}` } });
    await app.close();
    expect(reply.statusCode, circulationUrl).toBe(401);
  }
});
