import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { describe, expect, onTestFinished, test, vi } from 'vitest';

import { parseAddress } from '../../../../server/circulation/connected/address';
import { readOptions } from '../../../../server/circulation/sip2/options';
import { Pool } from '../../../../server/circulation/sip2/pool';
import { scratchFolder } from '../../support/testDatabase';
import { PretendLibrary } from '../pretendLibrary';
import { AWAY, openSipCity } from './sipCity';
import { startStandIn } from './standIn';

const RENEWAL = ['POST', '/me/loans/B101/renew', { renewCount: 0 }] as const;

function gate() {
  let open = (): void => undefined;
  const opened = new Promise<void>((resolve) => (open = resolve));
  return { open, opened };
}

describe('the pool', () => {
  test.each([
    [{}, '', 4],
    [{}, '&connections=2', 2],
    [{ room: 1 }, '', 1],
  ])('on a server with %o and "%s" serves many members on %i connections', async (options, query, most) => {
    const { library, standIn, signInAs, heard } = await openSipCity(options, query);
    const loggedIn = gate();
    // No loan is described until that many connections have logged in, so the first cannot do all the work.
    standIn.beforeReply = (message) => {
      if (heard('93').length >= most) loggedIn.open();
      return message.startsWith('17') ? loggedIn.opened : undefined;
    };
    const sessions = await Promise.all([library.ann, library.bo, library.barred, library.ann].map(signInAs));
    const lists = await Promise.all(sessions.map((session) => session.get('/me/loans')));
    expect(lists.map(({ items }) => items.length)).toEqual([5, 2, 1, 5]);
    expect(standIn.mostConnections).toBe(most);
  });

  test("a long list takes turns with another member's call", async () => {
    const { library, standIn, signInAs } = await openSipCity();
    for (let at = 0; at < 400; at++) library.lend(library.bo, library.stock(`Volume ${at}`));
    const [ann, bo] = [await signInAs(), await signInAs(library.bo)];
    const [begun, annIsQueued] = [gate(), gate()];
    standIn.beforeReply = (message) => {
      if (!message.startsWith('17')) return undefined;
      begun.open();
      return annIsQueued.opened;
    };
    const long = bo.get('/me/loans');
    await begun.opened;
    const use = vi.spyOn(Pool.prototype, 'use');
    onTestFinished(() => use.mockRestore());
    const profile = ann.get('/me');
    await expect.poll(() => use.mock.calls.length, { timeout: 10_000 }).toBe(1);
    annIsQueued.open();
    await profile;
    expect((await long).items).toHaveLength(402);
    const annAskedAt = standIn.heard.findLastIndex((message) => message.includes(library.ann.cardNo));
    expect(standIn.heard.slice(0, annAskedAt).filter((message) => message.startsWith('17')).length).toBeLessThan(400);
  });

  test('past 256 waiting calls it refuses at once, and those that give up leave the queue', async () => {
    const standIn = await startStandIn(new PretendLibrary());
    const pool = new Pool(readOptions(parseAddress(standIn.urlAt(standIn.port))));
    onTestFinished(() => pool.close());
    standIn.damage = () => '';
    const callers = Array.from({ length: 257 }, () => new AbortController());
    const calls = callers.map(({ signal }) => pool.use(signal, async () => 'served').catch((error) => error));
    expect(await calls[256]).toMatchObject({ why: expect.stringContaining('256'), mayHaveActed: false });
    for (const caller of callers) caller.abort();
    expect(await calls[0]).toMatchObject({ why: expect.stringContaining('in time'), mayHaveActed: false });
    standIn.damage = (bytes) => bytes;
    expect(await pool.use(AbortSignal.timeout(5000), async () => 'served')).toBe('served');
  });

  test.each(['seen', 'unseen'] as const)('an idle close that is %s fails no read and no write', async (how) => {
    const { signInAs, standIn, heard, list } = await openSipCity();
    await list('loans');
    standIn.dropConnections(how);
    const ann = await signInAs();
    await ann.get('/me/loans');
    standIn.dropConnections(how);
    expect([(await ann.call(...RENEWAL)).status, heard('29').length]).toEqual([200, 1]);
  });

  test.each([
    ['a hang-up', undefined],
    ['a request to send it again', '96'],
    ['garbage', '30?'],
  ])('a write that is met with %s is not sent again', async (_, reply) => {
    const { signInAs, standIn, heard } = await openSipCity();
    standIn.rewrite = (text) => (text.startsWith('30') ? reply : text);
    expect(await (await signInAs()).call(...RENEWAL)).toMatchObject(AWAY);
    expect(heard('29')).toHaveLength(1);
  });

  test('a write that was never sent can be made at once', async () => {
    const { signInAs, standIn } = await openSipCity();
    const ann = await signInAs();
    await ann.get('/me/loans');
    standIn.isLimiting = true;
    expect(await ann.call(...RENEWAL)).toMatchObject(AWAY);
    standIn.isLimiting = false;
    expect((await ann.call(...RENEWAL)).status).toBe(200);
  });
});

describe('a reply', () => {
  /** Adds 1 to the sequence number and takes 1 from the name, which leaves the checksum right. */
  const outOfSequence = (bytes: string) =>
    bytes.replace('AEAnn', 'AEAnm').replace(/AY(\d)/, (_, digit) => `AY${Number(digit) + 1}`);

  test.each([
    ['with a changed byte', (bytes: string) => bytes.replace('AEAnn', 'AEAnm'), /failed its checksum/],
    ['that has lost its checksum', (bytes: string) => bytes.replace(/AY\dAZ\w+/, ''), /failed its checksum/],
    ['out of sequence', outOfSequence, /sequence number/],
    ['with no end', () => '64'.repeat(600_000), /not the SIP2/],
  ])('%s is not believed', async (_, damage, why) => {
    const { standIn, trySignIn, advice } = await openSipCity();
    standIn.damage = (bytes) => (bytes.startsWith('64') ? damage(bytes) : bytes);
    expect(await trySignIn()).toMatchObject(AWAY);
    expect(await advice()).toMatch(why);
  });

  test('that comes twice does not answer the next request', async () => {
    const { standIn, signInAs, trySignIn } = await openSipCity({}, '&checksums=false');
    standIn.damage = (bytes) => (bytes.includes('CQY') ? bytes + bytes : bytes);
    await signInAs();
    expect((await trySignIn('wrong')).status).toBe(401);
  });

  test("about another copy is not taken for the member's loan", async () => {
    const { standIn, signInAs } = await openSipCity();
    standIn.rewrite = (text) => text.replace('ABB101', 'ABB109');
    expect(await (await signInAs()).call('GET', '/me/loans')).toMatchObject(AWAY);
  });

  test('that says "offline" is not followed by a question', async () => {
    const { standIn, trySignIn, heard } = await openSipCity();
    standIn.rewrite = (text) => text.replace(/^98Y/, '98N');
    expect([await trySignIn(), heard('63')]).toMatchObject([AWAY, []]);
  });
});

describe('TLS', () => {
  async function certificateFor(name: string) {
    const folder = await scratchFolder();
    const [key, cert] = [join(folder, 'key.pem'), join(folder, 'cert.pem')];
    const request = 'req -x509 -newkey ec -pkeyopt ec_paramgen_curve:P-256 -nodes -days 2 -subj /CN=sip'.split(' ');
    execFileSync('openssl', [...request, '-addext', `subjectAltName=${name}`, '-keyout', key, '-out', cert], {
      stdio: 'pipe',
    });
    return { tls: { key: readFileSync(key), cert: readFileSync(cert) }, trusted: `&ca=${encodeURIComponent(cert)}` };
  }

  test('carries a whole visit to a server whose authority is named', async () => {
    const { tls, trusted } = await certificateFor('IP:127.0.0.1');
    const { signInAs, library } = await openSipCity({ tls }, trusted);
    await (await signInAs()).call(...RENEWAL);
    expect(library.writes).toEqual(['renew B101']);
  });

  test.each([
    ['from an unknown authority', 'IP:127.0.0.1', false, 'DEPTH_ZERO_SELF_SIGNED_CERT'],
    ['for another name', 'DNS:other.example', true, 'ERR_TLS_CERT_ALTNAME_INVALID'],
  ])('sends nothing to a server with a certificate %s', async (_, name, isTrusted, code) => {
    const { tls, trusted } = await certificateFor(name);
    const { trySignIn, standIn, advice } = await openSipCity({ tls }, isTrusted ? trusted : '');
    expect(await trySignIn()).toMatchObject(AWAY);
    expect(await advice()).toContain(`certificate is not trusted (${code})`);
    expect(standIn.heard).toEqual([]);
  });

  test('check-connection points to it when the port wants it', async () => {
    const { advice, url } = await openSipCity(await certificateFor('IP:127.0.0.1'));
    expect(await advice(url.replace('sip2s:', 'sip2:'))).toMatch(/^fix: Connection: .*TLS/);
  });
});

describe('the address', () => {
  test("with no institution, the account's own is used", async () => {
    const { advice, url, heard } = await openSipCity();
    expect(await advice(url.replace('institution=town&', ''))).toBe('');
    expect(heard('63')[0]).toContain('AOtown|');
  });

  test.each([
    ['sip2://a:b@127.0.0.1', /port/],
    ['sip2://a:b%7CCP@127.0.0.1:1', /cannot carry/],
    ['sip2://a:b@127.0.0.1:1?location=%0D', /cannot carry/],
    ['sip2://a:b@127.0.0.1:1?encoding=utf-16', /encoding/],
    ['sip2://a:b@127.0.0.1:1?encoding=runes', /encoding/],
    ['sip2://a:b@127.0.0.1:1?connections=5', /1 to 4/],
    ['sip2://a:b@127.0.0.1:1?checksums=no', /checksums=false/],
    ['sip2s://a:b@127.0.0.1:1?ca=missing.pem', /ca file/],
  ])('%s is refused', (url, message) => {
    expect(() => readOptions(parseAddress(url))).toThrow(message);
  });
});
