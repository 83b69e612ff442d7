import { expect, onTestFinished, test } from 'vitest';

import { RENEWAL_BLOCKS } from '../../contract/rules/renewal';
import * as vocabulary from '../../contract/rules/vocabulary';
import { EResourceInput, EventInput, NoticeInput } from '../../contract/schemas/content';
import { LibraryInput } from '../../contract/schemas/libraries';
import { addDays, dateIn } from '../../server/city/calendar';
import { seedDemoCity } from '../../server/demo/seedDemoCity';
import { openDatabase } from '../../server/formats/open';
import { buildApp } from '../../server/http/app';
import { readSettings } from '../../server/settings';
import { scratchLocation } from './support/testDatabase';

async function openDemo(instant = '2027-03-10T12:00:00Z', timeZone = 'Europe/London') {
  const context = { database: await openDatabase(await scratchLocation()), now: () => new Date(instant) };
  const { cards } = await seedDemoCity(context, timeZone);
  const app = await buildApp(context, readSettings({ LOG_LEVEL: 'error', RATE_LIMIT_PER_MINUTE: '0' }));
  onTestFinished(async () => {
    await app.close();
    await context.database.close();
  });
  const get = async (path: string, headers = {}) => (await app.inject({ url: `/api${path}`, headers })).json();
  const members = [];
  for (const payload of cards) {
    const { token } = (await app.inject({ method: 'POST', url: '/api/session', payload })).json();
    members.push((path: string) => get(`/me${path}`, { authorization: `Bearer ${token}` }));
  }
  return { get, members, cards, read: context.database.read, today: dateIn(timeZone, context.now()) };
}

const valuesOf = (rows: Record<string, unknown>[], field: string) => new Set(rows.map((row) => row[field]));

test.each([
  ['just after midnight', '2027-01-04T11:01:00Z', 'Pacific/Auckland'],
  ['in the last minute of a year', '2028-01-01T07:59:00Z', 'America/Los_Angeles'],
  ['on the Sunday that the clocks change', '2027-03-28T01:30:00Z', 'Europe/London'],
  ['on a leap day', '2028-02-29T12:00:00Z', 'Asia/Kolkata'],
])('a demo made %s shows every state', async (_, instant, timeZone) => {
  const { get, members, today } = await openDemo(instant, timeZone);
  const [rich, twoLoans, newcomer, child, partner] = members;

  expect(valuesOf((await rich('/loans')).items, 'renewalBlock')).toEqual(new Set([undefined, ...RENEWAL_BLOCKS]));
  expect(valuesOf((await rich('/reservations')).items, 'state')).toEqual(new Set(vocabulary.RESERVATION_STATES));
  const waiting = (await rich('/reservations')).items.filter(({ state }) => state === 'waiting');
  expect(waiting).toContainEqual(expect.objectContaining({ inTransit: true, expectedBy: expect.any(String) }));
  expect(waiting).toContainEqual(expect.objectContaining({ paused: true }));
  expect(waiting).toContainEqual(expect.objectContaining({ queuePos: 2, expectedBy: expect.any(String) }));
  expect(valuesOf((await rich('/requests')).items, 'state')).toEqual(new Set(vocabulary.REQUEST_STATES));
  expect(valuesOf((await rich('/messages')).items, 'read')).toEqual(new Set([true, false]));
  const savedAtHome = (await rich('/list')).items.map(({ onShelfAt }) => onShelfAt.includes('riverside'));
  expect(new Set(savedAtHome)).toEqual(new Set([true, false]));
  expect((await rich('/history?page=2')).items).not.toEqual([]);

  expect((await twoLoans('/loans')).items.map(({ dueDate }) => dueDate < today).sort()).toEqual([false, true]);
  expect(await twoLoans('/messages')).toMatchObject({ total: 2, unread: 2 });

  const pictureBooks = (await child('/loans')).items;
  expect(valuesOf(pictureBooks, 'title').size).toBe(35);
  expect(valuesOf(pictureBooks, 'dueDate').size).toBeGreaterThan(2);
  expect(await partner('')).toMatchObject({ balance: 340, expiresOn: addDays(today, 19) });
  expect((await partner('/reservations')).items).toMatchObject([{ state: 'ready', libraryId: 'station-square' }]);

  for (const list of ['/loans', '/history', '/reservations', '/requests', '/messages']) {
    expect((await newcomer(list)).items).toEqual([]);
  }

  expect(valuesOf((await get('/events')).items, 'signupState')).toEqual(new Set(vocabulary.SIGNUP_STATES));
  expect(valuesOf((await get('/events')).items, 'audience')).toEqual(new Set([undefined, ...vocabulary.AUDIENCES]));
  expect(valuesOf((await get('/notices')).items, 'pinned')).toEqual(new Set([true, false]));
  expect(valuesOf((await get('/eresources')).items, 'kind')).toEqual(new Set(vocabulary.ERESOURCE_KINDS));
});

test('the demo holds thousands of titles of every type, with copies in every status at 23 libraries', async () => {
  const { read } = await openDemo();
  const items = await read.selectFrom('items').select('type').execute();
  const copies = await read.selectFrom('copies').select(['status', 'libraryId']).execute();

  expect(items.length).toBeGreaterThan(2000);
  expect(valuesOf(items, 'type')).toEqual(new Set(vocabulary.ITEM_TYPES));
  expect(valuesOf(copies, 'status')).toEqual(new Set(vocabulary.COPY_STATUSES));
  expect(valuesOf(copies, 'libraryId').size).toBe(23);
});

test('what a newcomer types finds something', async () => {
  const { get } = await openDemo();
  const firstTitles = {
    '1984': '1984',
    'the hobbit': 'The Hobbit',
    'harry potter goblet': 'Harry Potter and the Goblet of Fire',
    'les miserables': 'Les Misérables',
    'nesbo snowman': 'The Snowman',
    '0-14-044913-2': 'Crime and Punishment',
    ノルウェイ: 'ノルウェイの森',
  };
  for (const [query, title] of Object.entries(firstTitles)) {
    expect((await get(`/search?${new URLSearchParams({ query })}`)).items[0]).toMatchObject({ title });
  }
});

test('the back office could have sent everything that the demo publishes', async () => {
  const { get } = await openDemo();
  const schemas = { libraries: LibraryInput, notices: NoticeInput, events: EventInput, eresources: EResourceInput };
  for (const [list, schema] of Object.entries(schemas)) {
    expect(
      schema
        .array()
        .nonempty()
        .safeParse((await get(`/${list}`)).items).error,
    ).toBeUndefined();
  }
});

test('the demo shows every way of finding something to read', async () => {
  const { get, today } = await openDemo();
  const rows = async (path: string) => (await get(path)).items;

  expect(await rows('/browse?subject=Dinosaurs&audience=children')).toContainEqual(
    expect.objectContaining({ title: 'The Enormous Egg' }),
  );
  const volumes = await rows('/browse?series=Discworld');
  expect(volumes.map(({ series }) => series.number)).toEqual([1, 2, 3, 4, 8, 10]);
  expect(
    (await rows('/browse?audience=children&language=es&libraryIds=riverside&availableOnly=true')).length,
  ).toBeGreaterThan(4);

  const [hobbit] = await rows('/search?query=the+hobbit');
  const { summary, otherEditions } = await get(`/items/${hobbit.id}`);
  expect(summary).toContain('Bilbo');
  expect(valuesOf(otherEditions, 'format')).toEqual(new Set(['largePrint', 'audiobook', 'ebook']));
  const edition = (format: string) => get(`/items/${otherEditions.find((row) => row.format === format).id}`);
  expect(await edition('ebook')).toHaveProperty('url');
  expect(await edition('audiobook')).toMatchObject({ contributors: [{ role: 'narrator' }] });

  for (const { id } of await rows('/libraries')) {
    const newest = await rows(`/browse?libraryIds=${id}&availableOnly=true&sort=newest`);
    expect(newest.filter(({ year }) => today.startsWith(year)).length, id).toBeGreaterThan(5);
  }
});
