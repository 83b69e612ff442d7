import { expect, test, vi } from 'vitest';

import { MAX_REPLY_BYTES } from '../../../server/replyText';
import { type Answer, body, silence, startStandIn, status } from '../support/standIn';
import { diagnostic, diagnosticXml, hits, openCityWithRemote, replyXml, TIDES } from './sruServer';

const LOCAL_ONLY = { titles: ['Tides at home'], partial: true, unreachableLibraryIds: ['hilltop'] };

test.each<[string, Answer]>([
  ['an HTTP error', status(503)],
  ['a diagnostic', diagnostic(16)],
  ['a web page', body('<html><body>Down for maintenance</body></html>')],
  ['a reply that is cut short', body(replyXml([TIDES]).slice(0, -40))],
  ['hits in another schema', body(replyXml(['<dc><title>Tides</title></dc>']))],
  ['hits that it does not give', body(replyXml([], 5))],
  ['an entity', body(`<!DOCTYPE a [<!ENTITY t "Tides">]>${replyXml([TIDES.replace('Tides', '&t;')])}`)],
  ['an oversized reply', body(replyXml([TIDES], 1, ' '.repeat(MAX_REPLY_BYTES)))],
  ['a dropped connection', (_, response) => response.destroy()],
  ['silence', silence],
  ['a reply that never ends', (_, response) => response.write('<searchRetrieveResponse>')],
])('after %s, local results arrive and name the library', async (_, answer) => {
  const { search } = await openCityWithRemote(answer);
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
});

test('a redirect is not followed', async () => {
  const elsewhere = await startStandIn(hits([TIDES]));
  const { search } = await openCityWithRemote((_, response) =>
    response.writeHead(302, { location: elsewhere.url }).end(),
  );
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
  expect(elsewhere.asked).toEqual([]);
});

test('a diagnostic in place of one record keeps the others, and the result is partial', async () => {
  const { search } = await openCityWithRemote(body(replyXml([TIDES, diagnosticXml(67)])));
  expect(await search('tides')).toMatchObject({ total: 2, partial: true });
});

test('libraries are asked at once, and one that hangs does not cost the others their answer', async () => {
  const { search, server, setSru } = await openCityWithRemote(silence);
  const working = await startStandIn(hits([TIDES]));
  await setSru('riverside', { url: working.url });
  expect(await search('tides')).toMatchObject({ total: 2, unreachableLibraryIds: ['hilltop'] });
  expect(server.asked).toHaveLength(1);
});

test('a failing server is skipped for longer each time, and then asked again', async () => {
  const { search, server, clock } = await openCityWithRemote(status(500));
  for (const [wait, calls] of [
    [0, 1],
    [4000, 1],
    [1000, 2],
    [9000, 2],
  ]) {
    clock.advance(wait);
    expect(await search('tides')).toMatchObject(LOCAL_ONLY);
    expect(server.asked).toHaveLength(calls);
  }
  server.answer = hits([TIDES]);
  clock.advance(1000);
  expect(await search('tides')).toMatchObject({ total: 2, partial: false });
});

test("a query that the server cannot handle does not spoil the next member's", async () => {
  const { search, server } = await openCityWithRemote(diagnostic(28));
  expect(await search('tid', { mode: 'startsWith' })).toMatchObject(LOCAL_ONLY);
  server.answer = hits([TIDES]);
  expect(await search('tides')).toMatchObject({ total: 2, partial: false });
});

test('local results arrive when the answer cannot be stored', async () => {
  const { search, database } = await openCityWithRemote(hits([TIDES]), { LOG_LEVEL: 'silent' });
  vi.spyOn(database, 'write').mockRejectedValueOnce(new Error('The disk is full'));
  expect(await search('tides')).toMatchObject(LOCAL_ONLY);
  expect(await search('tides')).toMatchObject({ total: 2, partial: false });
});
