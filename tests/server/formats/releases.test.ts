import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';

import pg from 'pg';
import { describe, expect, onTestFinished, test } from 'vitest';

import { findIndexFaults } from '../../../server/catalogue/searchIndex';
import { type DatabaseLocation, openDatabase, sqliteFile } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { readSettings } from '../../../server/settings';
import { runCommand } from '../support/commandLine';
import { scratchLocation } from '../support/testDatabase';
import { CARDS, CATALOGUE, FROZEN_PASSWORD } from './frozenCity';

const RELEASES = readdirSync(__dirname).filter((name) => name.startsWith('release-'));

describe.each(RELEASES)('what %s stored', (release) => {
  const file = (name: string) => join(__dirname, release, name);

  /** On the engine under test. Returns the name of the replies that go with it. */
  async function unpackDatabase({ dataDir, url }: DatabaseLocation) {
    if (!url) {
      writeFileSync(sqliteFile(dataDir), gunzipSync(readFileSync(file('library.sqlite.gz'))));
      return 'sqlite-replies.json';
    }
    const client = new pg.Client(url);
    await client.connect();
    await client.query(gunzipSync(readFileSync(file('postgres.sql.gz'))).toString()).finally(() => client.end());
    return 'postgres-replies.json';
  }

  async function restoreBackup(location: DatabaseLocation) {
    expect(await runCommand(location, ['restore', file('city.backup')])).toMatchObject({ status: 0, stderr: '' });
    return 'sqlite-replies.json';
  }

  async function open(fill: typeof unpackDatabase | typeof restoreBackup) {
    const location = await scratchLocation();
    const { now, tokens, replies } = JSON.parse(readFileSync(file(await fill(location)), 'utf8'));
    const database = await openDatabase(location);
    const context = { database, now: () => new Date(now) };
    const app = await buildApp(context, readSettings({ LOG_LEVEL: 'error' }));
    onTestFinished(() => app.close().then(() => database.close()));
    async function call(caller: string, method: string, path: string, payload?: object) {
      const headers = { authorization: `Bearer ${tokens[caller]}` };
      return (await app.inject({ method: method as 'GET', url: `/api${path}`, headers, payload })).json();
    }
    return { app, tokens, location, context, database, replies, call };
  }

  test('its database shows the progress of its upgrade, once', async () => {
    const location = await scratchLocation();
    await unpackDatabase(location);
    const first = await runCommand(location, ['staff-key', 'list']);
    expect(first.stderr).toMatch(/ 0%.*rebuilding its search index[^]*100%/);
    expect(await runCommand(location, ['staff-key', 'list'])).toEqual({ ...first, stderr: '' });
  });

  describe.each([
    ['its database', unpackDatabase],
    ['its backup', restoreBackup],
  ])('%s', (_name, fill) => {
    test('gives every reply that it gave then, to the same tokens', async () => {
      const { database, replies, call } = await open(fill);
      expect(replies.length).toBeGreaterThan(40);
      for (const [caller, path, reply] of replies) expect(await call(caller, 'GET', path), path).toMatchObject(reply);
      expect(await findIndexFaults(database, database.read)).toEqual([]);
    });

    test('gives its messages as they were, in any language', async () => {
      const { app, tokens, replies } = await open(fill);
      const lists = replies.filter(([, path]) => path.startsWith('/me/messages'));
      expect(JSON.stringify(lists)).toContain('Ready to collect');
      for (const [caller, path, reply] of lists) {
        const headers = { authorization: `Bearer ${tokens[caller]}`, 'accept-language': 'ar' };
        expect((await app.inject({ url: `/api${path}`, headers })).json()).toMatchObject(reply);
      }
    });

    test('can be browsed, sorted and searched from memory', async () => {
      const { call } = await open(fill);
      const { items } = await call('', 'GET', '/browse?sort=title&format=book');
      expect(items.length).toBeGreaterThan(5);
      for (const { id, title } of items) {
        const { closest } = await call('', 'GET', `/search?query=${encodeURIComponent(`the ${title}s`)}`);
        expect(closest[0], title).toMatchObject({ id });
      }
    });

    test('has the default of each setting added since', async () => {
      const { call } = await open(fill);
      const cardFormat = { minLength: 6, maxLength: 14, letters: false };
      expect(await call('', 'GET', '/city')).toMatchObject({ cardFormat, closedDates: [], transfers: false });
    });

    test('keeps what its desk did through the next import of old files', async () => {
      const { location, call } = await open(fill);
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

    test('keeps its reservations in order and in place when transfers are turned on', async () => {
      const { call } = await open(fill);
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
      const { database, call } = await open(fill);
      const member = await call('', 'POST', '/session', { cardNo: CARDS.ann, password: FROZEN_PASSWORD });
      expect(member.name).toBe('ann');
      const hidden = await database.read.selectFrom('messages').select('title').where('hidden', '=', 1).execute();
      expect(hidden).toEqual([{ title: 'To be hidden' }]);
      const returned = await call('staff', 'POST', '/staff/checkins', { barcode: 'h1' });
      expect(returned).toMatchObject({ wasOnLoan: true, setAsideFor: { cardNo: CARDS.ann, state: 'ready' } });
    });
  });
});
