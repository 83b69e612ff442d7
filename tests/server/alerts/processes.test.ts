import { once } from 'node:events';
import { type AddressInfo, connect, createServer, type Socket } from 'node:net';

import { expect, onTestFinished, test } from 'vitest';

import { CLAIM_MS } from '../../../server/alerts/outbox';
import { startServer } from '../support/commandLine';
import { callerAt } from '../support/runningCity';
import { openTestCity, PASSWORD } from '../support/testCity';
import { scratchFolder } from '../support/testDatabase';
import { openMailpit, withAlerts } from './alertCity';

const PATIENCE = { timeout: 90_000 };

/** Stands between the backend and the mail server. It can hang up on callers, or keep them waiting until it opens. */
async function startGate(smtpPort: number) {
  const waiting: Socket[] = [];
  const gate = { mode: 'hangUp' as 'hangUp' | 'hold' | 'open', waiting, url: '', open };
  function letThrough(caller: Socket) {
    const mailServer = connect(smtpPort, '127.0.0.1').on('error', () => caller.destroy());
    caller.pipe(mailServer).pipe(caller);
  }
  function open() {
    gate.mode = 'open';
    for (const caller of waiting.splice(0)) if (!caller.destroyed) letThrough(caller);
  }
  const server = createServer((caller) => {
    caller.on('error', () => caller.destroy());
    if (gate.mode === 'open') letThrough(caller);
    else if (gate.mode === 'hold') waiting.push(caller);
    else caller.destroy();
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void server.close());
  gate.url = `smtp://127.0.0.1:${(server.address() as AddressInfo).port}`;
  return gate;
}

/** The test's own app sets the scene and sends nothing: that is left to server processes. */
async function openServedCity(books: number) {
  const mailpit = await openMailpit();
  const gate = await startGate(mailpit.smtpPort);
  const city = withAlerts(await openTestCity());
  city.clock.now = new Date();
  await city.staff.put('/staff/libraries/central', { name: 'Central', lat: 53, lng: -6, loanLimit: 100 });
  const ada = await city.addMemberWith('100001', 'ada@home.example');
  const titles = Array.from({ length: books }, (_, at) => `Volume ${at}`);
  const barcodes = [];
  for (const title of titles) barcodes.push(await city.reserveBook(ada, title));

  async function serve() {
    const server = await startServer(city.location, 'serve', { ...mailpit.settings, SMTP_URL: gate.url });
    const checkIn = async (barcode: string) => {
      const { status } = await callerAt(server.address, city.staff.token)('POST', '/staff/checkins', { barcode });
      expect(status).toBe(200);
    };
    return { ...server, checkIn };
  }
  async function expectEachOnce(...others: string[]) {
    await expect.poll(city.outbox, PATIENCE).toEqual([]);
    const subjects = (await mailpit.mail()).map(({ subject }) => subject);
    expect(subjects.sort()).toEqual([...titles.map((title) => `Ready to collect: ${title}`), ...others].sort());
  }
  return { ...city, gate, barcodes, serve, expectEachOnce };
}

test('with the mail server away and the backend killed, every alert still arrives, once', async () => {
  const { gate, barcodes, serve, expectEachOnce, database, outbox } = await openServedCity(6);
  const first = await serve();
  for (const barcode of barcodes.slice(0, 3)) await first.checkIn(barcode);
  await expect.poll(first.output, PATIENCE).toContain('email not sent');

  // Check-ins carry on while an email hangs, and the process dies with that one claimed.
  gate.mode = 'hold';
  await expect.poll(() => gate.waiting.length, PATIENCE).toBeGreaterThan(0);
  for (const barcode of barcodes.slice(3)) await first.checkIn(barcode);
  await callerAt(first.address)('POST', '/password-resets', { cardNo: '100001' });
  first.child.kill('SIGKILL');
  await first.exited;
  expect(await outbox()).toHaveLength(7);
  expect(first.output()).not.toMatch(/ada@|Volume/);

  // Stands in for the half minute in which its claims lapse.
  for (const { id, dueAt } of await outbox()) {
    const earlier = new Date(Date.parse(dueAt) - CLAIM_MS).toISOString();
    await database.write((rows) => rows.updateTable('outbox').set({ dueAt: earlier }).where('id', '=', id).execute());
  }
  gate.open();
  await serve();
  await expectEachOnce('Choose a new library password');
});

test('two server processes share the sending, and neither sends what the other has', async () => {
  const { gate, barcodes, serve, expectEachOnce, outbox } = await openServedCity(20);
  gate.mode = 'hold';
  const servers = await Promise.all([serve(), serve()]);
  await Promise.all(barcodes.map((barcode, at) => servers[at % 2].checkIn(barcode)));
  await expect.poll(() => gate.waiting.length, PATIENCE).toBeGreaterThan(1);

  // A slow mail server does not make a claim lapse.
  const lastClaim = async () => Math.max(...(await outbox()).map(({ dueAt }) => Date.parse(dueAt)));
  const claimedUntil = await lastClaim();
  await expect.poll(lastClaim, PATIENCE).toBeGreaterThan(claimedUntil);
  gate.open();
  await expectEachOnce();
});

test('a server that is told to stop does not wait for a silent mail server, and leaves the alert to the next', async () => {
  const { gate, barcodes, serve, outbox } = await openServedCity(1);
  gate.mode = 'hold';
  const server = await serve();
  await server.checkIn(barcodes[0]);
  await expect.poll(() => gate.waiting.length, PATIENCE).toBeGreaterThan(0);
  server.child.kill('SIGTERM');
  expect(await server.exited).toEqual([0, null]);
  expect(server.output()).toContain('EABORT');
  expect((await outbox()).map(({ dueAt }) => Date.parse(dueAt) <= Date.now())).toEqual([true]);
});

test('the demo needs no mail server, and prints an email whose link works', async () => {
  const { address, output } = await startServer({ dataDir: await scratchFolder() }, 'demo');
  await expect.poll(output, PATIENCE).toContain('Ctrl+C');
  const [guest, staff] = [callerAt(address), callerAt(address, /Staff key: (\w+)/.exec(output())?.[1])];
  const cardNo = '20000000000006';
  await staff('PATCH', `/staff/members/${cardNo}`, { email: 'demo@home.example' });
  await guest('POST', '/password-resets', { cardNo });
  const link = new RegExp(`${address}/reset\\?token=(\\w{64})`);
  await expect.poll(output, PATIENCE).toMatch(link);
  const token = link.exec(output())?.[1];
  expect((await guest('POST', '/password-resets/confirm', { token, password: PASSWORD })).status).toBe(204);
});
