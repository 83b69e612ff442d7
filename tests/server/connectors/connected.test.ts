import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';

import { describe, expect, test } from 'vitest';

import { runCommand, startServer } from '../support/commandLine';
import { callerAt, succeed } from '../support/runningCity';
import { scratchFolder } from '../support/testDatabase';
import { CONNECTORS, openConnectedCity } from './systems';

describe.each(CONNECTORS)('%s', (kind) => {
  test("loans are tied to the catalogue and the city's libraries, and one that it lacks still shows", async () => {
    const { library, signInAs, item } = await openConnectedCity(kind);
    const ann = await signInAs(library.ann);
    expect((await ann.get('/me/loans')).items).toMatchObject([
      { title: 'Lent From Afar', itemId: '', dueDate: '2027-03-01', renewable: true },
      { title: 'Amber Harbour', itemId: (await item('amber')).id, libraryId: 'central', dueDate: '2027-03-15' },
      { title: 'Café Orchard' },
      { title: 'Copper Lane' },
      { title: 'Elm Winter' },
    ]);
    expect((await ann.get('/me/reservations')).items).toEqual(
      expect.arrayContaining([
        expect.objectContaining({ title: 'Fern Valley', state: 'waiting' }),
        expect.objectContaining({
          title: 'Granite Kite',
          state: 'ready',
          libraryId: 'riverside',
          pickupBy: '2027-03-17',
        }),
      ]),
    );
  });

  test("the system decides each renewal, and a loan's refusal costs nothing", async () => {
    const { library, signInAs } = await openConnectedCity(kind);
    const ann = await signInAs(library.ann);
    const [overdue, , , atLimit, wanted] = (await ann.get('/me/loans')).items;
    const { renewed, refused } = await ann.post('/me/renewals', { loans: [atLimit, overdue, wanted] });
    expect(renewed).toMatchObject([{ title: 'Lent From Afar', dueDate: '2027-03-31' }]);
    const codes = kind === 'sip2' ? ['not_renewable', 'not_renewable'] : ['no_renewals_left', 'someone_waiting'];
    expect(refused.map(({ code }) => code)).toEqual(codes);
    expect(library.writes).toEqual(['renew B104']);
  });

  test('the profile has the name, home library, expiry and balance', async () => {
    const { library, signInAs } = await openConnectedCity(kind);
    const profile = await (await signInAs(library.ann)).get('/me');
    expect(profile).toMatchObject({
      name: 'Ann Brûlé',
      homeLibraryId: 'riverside',
      expiresOn: '2030-01-05',
      balance: 290,
    });
    expect(profile).not.toHaveProperty('blocked');
    expect(await (await signInAs(library.expired)).get('/me')).toMatchObject({ expiresOn: '2020-01-01' });
  });

  test('wrong PINs are throttled here, since the system may never lock, and staff can lift that', async () => {
    const { library, guest, staff, signInAs } = await openConnectedCity(kind);
    const { cardNo, pin } = library.bo;
    const signIn = async (password: string) => (await guest.call('POST', '/session', { cardNo, password })).status;
    for (let tries = 0; tries < 5; tries++) expect(await signIn('    ')).toBe(401);
    expect(await signIn(pin)).toBe(429);
    await staff.post(`/staff/members/${cardNo}/unlock`);
    await signInAs(library.bo);
  });

  test("a branch is matched by a library's code", async () => {
    const { library, signInAs, staff } = await openConnectedCity(kind);
    await staff.put('/staff/libraries/quay', { name: 'Quay', code: 'Riverside', lat: 1, lng: 1 });
    expect((await (await signInAs(library.ann)).get('/me')).homeLibraryId).toBe('quay');
  });

  test("an item's copies are live, or say how old they are, as counts in a search do", async () => {
    const { library, signInAs, search, clock } = await openConnectedCity(kind);
    const copiesAsOf = clock.now.toISOString();
    const results = await search('amber');
    expect(results).toMatchObject({ copiesAsOf, items: [{ availableCopies: 1 }] });
    const item = await (await signInAs(library.bo)).get(`/items/${results.items[0].id}`);
    expect(item.pickupLibraryIds).toEqual(['central', 'hilltop', 'riverside']);
    expect([item.copiesAsOf, item.holdings[0].status]).toEqual(
      kind === 'sip2' ? [copiesAsOf, 'available'] : [undefined, 'onLoan'],
    );
  });

  test("requests and staff's messages still work, and the desk's routes and imports are refused", async () => {
    const { library, signInAs, staff, location, env, file } = await openConnectedCity(kind);
    const { cardNo } = library.ann;
    const ann = await signInAs(library.ann);
    await ann.post('/me/requests', { title: 'A wish', libraryId: 'central' });
    await staff.post('/staff/messages', { cardNo, title: 'Hello', body: 'Your scarf is here.' });
    expect([(await ann.get('/me/requests')).items.length, (await ann.get('/me/messages')).total]).toEqual([1, 1]);

    const desk = [
      ['POST', '/staff/checkouts', { cardNo, barcode: 'B101' }],
      ['POST', '/staff/checkins', { barcode: 'B101' }],
      ['PUT', `/staff/members/${cardNo}`, { name: 'Ann', homeLibraryId: 'central', password: 'another' }],
      ['GET', '/staff/reservations'],
      ['GET', '/staff/pull-list'],
    ] as const;
    for (const [method, path, body] of desk)
      expect((await staff.call(method, path, body)).body.code, path).toBe('not_offered');
    for (const what of ['members', 'loans']) {
      const outcome = await runCommand(location, ['import', what, await file('card,name,barcode\n')], env);
      expect(outcome).toMatchObject({ status: 1, stderr: expect.stringContaining('CIRCULATION_URL') });
    }
  });

  test('no PIN, loan or connector password is in the database, a backup, the log or an error', async () => {
    const { library, standIn, line, location, env, wanted } = await openConnectedCity(kind);
    const server = await startServer(location, 'serve', env);
    const replies: unknown[] = [];
    const signIn = (password: string) =>
      callerAt(server.address)('POST', '/session', { cardNo: library.ann.cardNo, password });
    replies.push((await signIn('mistyped-pin')).body);
    const ann = callerAt(server.address, (await signIn(library.ann.pin)).body.token);
    const [loan] = (await ann('GET', '/me/loans')).body.items;
    expect((await ann('POST', `/me/loans/${loan.id}/renew`, loan)).status).toBe(200);
    expect((await ann('POST', '/me/reservations', wanted)).status).toBe(201);
    line.fault = 'sends other JSON';
    replies.push((await ann('GET', '/me')).body, (await signIn(library.ann.pin)).body);
    await expect.poll(server.output).toContain('the circulation system did not answer');

    const backup = join(await scratchFolder(), 'city.backup');
    await succeed(location, 'backup', backup);
    const rows = gunzipSync(readFileSync(backup)).toString();
    const files = readdirSync(location.dataDir).filter((name) => /sqlite(-wal)?$/.test(name));
    const stored = [rows, ...files.map((name) => readFileSync(join(location.dataDir, name), 'latin1'))];
    expect(rows).not.toMatch(/"table":"(loans|reservations)"/);
    for (const text of [...stored, server.output(), JSON.stringify(replies)]) {
      for (const secret of [library.ann.pin, 'mistyped-pin', standIn.secret, 'Lent From Afar', '"B104"']) {
        expect(text.includes(secret), secret).toBe(false);
      }
    }
  });

  test('check-connection says what works, changes nothing, and fails with the cause', async () => {
    const { library, standIn, line, location, env, contents } = await openConnectedCity(kind);
    const check = (input: string, url = env.CIRCULATION_URL) =>
      runCommand(location, ['check-connection', library.ann.cardNo], { CIRCULATION_URL: url }, input);
    const before = await contents();
    const good = await check(`${library.ann.pin}\n`);
    expect(good, good.stdout).toMatchObject({
      status: 0,
      stdout: expect.stringMatching(/OK +Loans: 5 read[^]*OK +Catalogue/),
    });
    expect([library.writes, await contents()]).toEqual([[], before]);

    expect(await check('wrong')).toMatchObject({ status: 1, stdout: expect.stringMatching(/Fix +Sign-in/) });
    const wrongSecret = await check(library.ann.pin, env.CIRCULATION_URL.replace(standIn.secret, 'not-the-secret'));
    expect(wrongSecret).toMatchObject({
      status: 1,
      stdout: expect.stringMatching(/Fix +Connection: .*CIRCULATION_URL/),
    });
    line.fault = 'hangs up';
    const away = await check(library.ann.pin);
    expect(away).toMatchObject({ status: 1, stdout: expect.stringMatching(/Fix +Connection/) });
    for (const { stdout, stderr } of [good, wrongSecret, away])
      expect(stdout + stderr).not.toMatch(/pin-of|secret@|the-secret|Brûlé/);
  });
});
