import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { describe, expect, test } from 'vitest';

import { findIndexFaults } from '../../../server/catalogue/searchIndex';
import { runCommand } from '../support/commandLine';
import { scratchLocation } from '../support/testDatabase';
import { CITY_SETTINGS, DI, ED, FULL_RECORD, REMOVED_CARDS } from './format2Scene';
import { CARDS, CATALOGUE, FROZEN_PASSWORD } from './frozenCity';
import { FIRST_RELEASE, RELEASES, storedBy, unpackDatabase } from './frozenRelease';

test('every release is among those frozen', () => {
  expect(RELEASES).toEqual(expect.arrayContaining([FIRST_RELEASE, 'release-2.0.0']));
});

describe.each(storedBy(RELEASES))('%s', (_name, open) => {
  test('gives every reply that it gave then, to the same tokens', async () => {
    const { database, replies, call } = await open();
    expect(replies.length).toBeGreaterThan(40);
    for (const [caller, path, reply] of replies) expect(await call(caller, 'GET', path), path).toMatchObject(reply);
    expect(await findIndexFaults(database, database.read)).toEqual([]);
  });

  test('can be browsed, sorted and searched from memory', async () => {
    const { call } = await open();
    const { items } = await call('', 'GET', '/browse?sort=title&format=book');
    expect(items.length).toBeGreaterThan(5);
    for (const { id, title } of items) {
      const { closest } = await call('', 'GET', `/search?query=${encodeURIComponent(`the ${title}s`)}`);
      expect(closest[0], title).toMatchObject({ id });
    }
  });

  test('keeps its reservations in order and in place when transfers are turned on', async () => {
    const { call } = await open();
    const scan = (barcode: string, libraryId: string) =>
      call('staff', 'POST', '/staff/checkins', { barcode, libraryId });
    const before = await call('ann', 'GET', '/me/reservations');
    await call('staff', 'PUT', '/staff/city', { transfers: true });
    expect(await call('ann', 'GET', '/me/reservations')).toEqual(before);

    const { itemId } = before.items.find(({ title }) => title === 'Heron Road');
    expect(await call('cy', 'POST', '/me/reservations', { itemId, libraryId: 'north' })).toMatchObject({
      queuePos: 2,
    });
    expect(await scan('h1', 'north')).toMatchObject({ wasOnLoan: true, sendTo: 'south' });
    expect(await scan('h1', 'south')).toMatchObject({ setAsideFor: { cardNo: CARDS.ann } });
    const collected = await call('staff', 'POST', '/staff/checkouts', { cardNo: CARDS.ann, barcode: 'c1' });
    expect(collected).toMatchObject({ title: 'Copper Lane' });
  });

  test('keeps passwords, hidden messages and queues', async () => {
    const { database, call } = await open();
    const member = await call('', 'POST', '/session', { cardNo: CARDS.ann, password: FROZEN_PASSWORD });
    expect(member.name).toBe('ann');
    const hidden = await database.read.selectFrom('messages').select('title').where('hidden', '=', 1).execute();
    expect(hidden).toEqual([{ title: 'To be hidden' }]);
    const returned = await call('staff', 'POST', '/staff/checkins', { barcode: 'h1' });
    expect(returned).toMatchObject({ wasOnLoan: true, setAsideFor: { cardNo: CARDS.ann, state: 'ready' } });
  });
});

test('a database of format 1 shows the progress of its upgrade, once', async () => {
  const location = await scratchLocation();
  await unpackDatabase(FIRST_RELEASE, location);
  const first = await runCommand(location, ['staff-key', 'list']);
  expect(first.stderr).toMatch(/ 0%.*rebuilding its search index[^]*100%/);
  expect(await runCommand(location, ['staff-key', 'list'])).toEqual({ ...first, stderr: '' });
});

describe.each(storedBy([FIRST_RELEASE]))('upgraded from format 1, %s', (_name, open) => {
  test('gives its messages as they were, in any language', async () => {
    const { app, tokens, replies } = await open();
    const lists = replies.filter(([, path]) => path.startsWith('/me/messages'));
    expect(JSON.stringify(lists)).toContain('Ready to collect');
    for (const [caller, path, reply] of lists) {
      const headers = { authorization: `Bearer ${tokens[caller]}`, 'accept-language': 'ar' };
      expect((await app.inject({ url: `/api${path}`, headers })).json()).toMatchObject(reply);
    }
  });

  test('keeps what its desk did through the next import of old files', async () => {
    const { location, call } = await open();
    await call('staff', 'POST', '/staff/checkins', { barcode: 'i1' });
    const catalogue = join(location.dataDir, 'catalogue.csv');
    const loans = join(location.dataDir, 'loans.csv');
    writeFileSync(catalogue, CATALOGUE.replace(/^([29],.*),,$/gm, '$1,Checked out,'));
    writeFileSync(loans, `card,barcode,loanedAt\n${CARDS.bo},b1,2027-02-10\n`);
    expect((await runCommand(location, ['import', 'catalog', catalogue])).status).toBe(0);
    expect((await runCommand(location, ['import', 'loans', loans])).stdout).toContain('checked in here');
    for (const query of ['blue', 'iron']) {
      expect((await call('', 'GET', `/search?query=${query}`)).items).toMatchObject([{ availableCopies: 1 }]);
    }
  });

  test('has the default of each setting added since', async () => {
    const { call } = await open();
    const cardFormat = { minLength: 6, maxLength: 14, letters: false };
    expect(await call('', 'GET', '/city')).toMatchObject({ cardFormat, closedDates: [], transfers: false });
  });
});

describe.each(storedBy(RELEASES.filter((release) => release !== FIRST_RELEASE)))('%s', (_name, open) => {
  test("keeps the city's settings, event audiences, full records, members' standing and For later", async () => {
    const { call } = await open();
    expect(await call('', 'GET', '/city')).toMatchObject(CITY_SETTINGS);
    expect((await call('', 'GET', '/events?audience=children')).items).toMatchObject([
      { title: 'Rhymes', signupUrl: 'https://frostham.example/rhymes' },
    ]);

    expect(await call('', 'GET', '/items/juniper')).toMatchObject(FULL_RECORD);
    const searches = ['lighthouses', 'moorland', 'wren', 'enebro'].map((word) => `/search?query=${word}`);
    const shelves = ['format=largePrint', 'language=es', 'audience=teens'].map((filter) => `/browse?${filter}`);
    for (const path of [...searches, ...shelves]) {
      expect((await call('', 'GET', path)).items, path).toMatchObject([{ id: 'juniper' }]);
    }

    expect(await call('di', 'GET', '/me')).toMatchObject({ ...DI, language: 'es', emailAlerts: false });
    expect(await call('ed', 'GET', '/me')).toMatchObject(ED);
    expect((await call('di', 'GET', '/me/list')).items).toMatchObject([
      { title: 'Juniper Night' },
      { title: 'Nettle Soup', unlisted: true },
    ]);
  });

  test("gives each kind of system message in the reader's language, and staff's as written", async () => {
    const { app, tokens } = await open();
    const titlesInSpanish = async (caller: string) => {
      const headers = { authorization: `Bearer ${tokens[caller]}`, 'accept-language': 'es' };
      return (await app.inject({ url: '/api/me/messages', headers })).json().items.map(({ title }) => title);
    };
    expect(await titlesInSpanish('di')).toEqual([
      'Más tiempo para recoger: Moss Garden',
      'Reserva lista para recoger: Moss Garden',
    ]);
    expect(await titlesInSpanish('ann')).toEqual(
      expect.arrayContaining(['Reserva vencida: Blue Orchard', 'Tu solicitud no fue aceptada', 'To be read']),
    );
  });

  test('keeps what its desk did through an import that lists the same statuses as the last', async () => {
    const { location, call } = await open();
    const catalogue = join(location.dataDir, 'catalogue.csv');
    const loans = join(location.dataDir, 'loans.csv');
    writeFileSync(catalogue, CATALOGUE.replaceAll('Dusty Atlas', 'Dusty World Atlas'));
    writeFileSync(loans, `card,barcode,loanedAt\n${CARDS.bo},b1,2027-02-10\n`);
    expect((await runCommand(location, ['import', 'catalog', catalogue])).status).toBe(0);
    expect((await runCommand(location, ['import', 'loans', loans])).stdout).toContain('checked in here');
    const { items } = await call('', 'GET', '/search?query=dusty');
    expect(items).toMatchObject([{ title: 'Dusty World Atlas', availableCopies: 1 }]);
  });

  test('turns alerts off by the link in an email that it sent', async () => {
    const { app, tokens, call } = await open();
    expect(await call('ed', 'GET', '/me')).toMatchObject({ emailAlerts: true });
    await app.inject({ method: 'POST', url: `/api/email-alerts/off?token=${tokens.alertsOff}` });
    expect(await call('ed', 'GET', '/me')).toMatchObject({ emailAlerts: false });
  });

  test('carries on with a paused, a travelling and a pulled reservation, and keeps removed cards out', async () => {
    const { location, call } = await open();
    const scan = (barcode: string, libraryId: string) =>
      call('staff', 'POST', '/staff/checkins', { barcode, libraryId });
    const pullList = async () => (await call('staff', 'GET', '/staff/pull-list')).items.map(({ barcode }) => barcode);
    const { items } = await call('di', 'GET', '/me/reservations');
    const [paused, travelling] = ['kelp', 'lark'].map((id) => items.find(({ itemId }) => itemId === id));
    expect(paused).toMatchObject({ paused: true, pausedUntil: '2027-04-15' });
    expect(travelling).toMatchObject({ state: 'waiting', inTransit: true });
    expect(await pullList()).toEqual(['juniper']);

    expect(await scan('lark', 'east')).toMatchObject({ setAsideFor: { id: travelling.id, state: 'ready' } });
    await call('di', 'PATCH', `/me/reservations/${paused.id}`, { pausedUntil: null });
    expect(await pullList()).toEqual(['juniper', 'kelp']);

    const cards = [...Object.values(REMOVED_CARDS), '200008'];
    const members = join(location.dataDir, 'members.csv');
    writeFileSync(members, ['card,name,library', ...cards.map((cardNo) => `${cardNo},Gil,north`)].join('\n'));
    await runCommand(location, ['import', 'members', members]);
    const found = await Promise.all(cards.map((cardNo) => call('staff', 'GET', `/staff/members/${cardNo}`)));
    expect(found.map(({ name }) => name)).toEqual([undefined, undefined, 'Gil']);
  });
});
