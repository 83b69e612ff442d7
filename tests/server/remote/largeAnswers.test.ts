import { SaxesParser } from 'saxes';
import { expect, onTestFinished, test, vi } from 'vitest';

import { RemoteLibrary } from '../../../server/remote/remoteLibrary';
import { MINUTE_MS } from '../../../server/time';
import { body } from '../support/standIn';
import { watchCopies, watchTurns } from '../support/watching';
import { hits, marcXml, openCityWithRemote, replyXml, TIDES } from './sruServer';

const withCopies = (count: number, copies: number) =>
  Array.from({ length: count }, (_, at) => marcXml(`m${at}`, `Waves part ${at}`, { copies: Array(copies).fill({}) }));

/** Gives how many characters of XML have been parsed in each turn of the event loop that parsed any. */
function watchParsing() {
  const [turn, parsed, { write }] = [watchTurns(), new Map<number, number>(), SaxesParser.prototype];
  const spy = vi.spyOn(SaxesParser.prototype, 'write').mockImplementation(function (this: SaxesParser, text) {
    parsed.set(turn(), (parsed.get(turn()) ?? 0) + String(text ?? '').length);
    return write.call(this, text);
  });
  onTestFinished(() => spy.mockRestore());
  return () => [...parsed.values()];
}

test.each([
  ['as XML', withCopies(50, 950)],
  ['as escaped text', withCopies(2, 20_000).map((record) => record.replaceAll('<', '&lt;'))],
])('twenty searches read 7 MB pages %s a little in each turn, and stop when they are answered', async (_, records) => {
  const page = replyXml(records, 100);
  expect(page.length).toBeGreaterThan(7_000_000);
  const { search } = await openCityWithRemote(body(page), { LOG_LEVEL: 'silent' });
  const parsed = watchParsing();
  const librarySearch = vi.spyOn(RemoteLibrary.prototype, 'search');
  onTestFinished(() => librarySearch.mockRestore());
  const results = await Promise.all(Array.from({ length: 20 }, (_, at) => search(`tides${' at'.repeat(at)}`)));
  for (const { titles } of results) expect(titles).toEqual(['Tides at home']);
  expect(Math.max(...parsed())).toBeLessThan(100_000);

  const { length } = parsed();
  expect(librarySearch).toHaveBeenCalledTimes(20);
  await Promise.allSettled(librarySearch.mock.results.map(({ value }) => value));
  expect(parsed()).toHaveLength(length);
});

test('an answer with many copies is stored in short transactions, and dropped in them', async () => {
  const { search, database, setSru, server, clock } = await openCityWithRemote(hits(withCopies(20, 250)));
  const copies = watchCopies(database);
  const stored = async () => (await search('waves', { localOnly: 'true' })).total;
  // A busy machine may run out of time, and then the next search stores the rest.
  while ((await search('waves')).partial) clock.advance(MINUTE_MS);
  expect(await stored()).toBe(20);

  server.answer = hits([]);
  clock.advanceDays(2);
  await search('tides');
  expect(await stored()).toBeLessThan(20);
  await setSru('hilltop', undefined);
  expect(await stored()).toBe(0);
  expect(copies.largest()).toBeLessThan(3000);
  expect(copies.sharedTurns()).toBe(0);
});

test.each(['disconnected', 'deleted'])('an answer that comes after its library is %s is not stored', async (change) => {
  const { search, server, setSru, staff } = await openCityWithRemote();
  server.answer = async (...call) => {
    await (change === 'deleted' ? staff.delete('/staff/libraries/hilltop') : setSru('hilltop', undefined));
    hits([TIDES])(...call);
  };
  expect((await search('tides')).titles).toEqual(['Tides at home']);
});
