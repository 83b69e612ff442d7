import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { pathToFileURL } from 'node:url';

import { expect, onTestFinished, test } from 'vitest';

import { callerAt } from '../server/support/runningCity';
import { scratchFolder } from '../server/support/testDatabase';
import { run } from './support/programs';

/** Where no built SQLite module can be downloaded, each install compiles one. */
const INSTALL_TIMEOUT_MS = 20 * 60_000;

async function packedTarball() {
  const folder = await scratchFolder();
  const printed = await run('npm', ['pack', '--silent', '--pack-destination', folder]);
  return join(folder, printed);
}

/** Git serves what is committed, so this one does not see changes in the working tree. */
const gitUrl = async () => `git+${pathToFileURL(process.cwd())}`;

async function startDemo(folder: string) {
  const command = join(folder, 'node_modules/.bin/library-account');
  const env = { PATH: process.env.PATH };
  const demo = spawn(command, ['demo', '--port', '0'], { cwd: folder, env, stdio: ['ignore', 'pipe', 'inherit'] });
  const exited = once(demo, 'exit');
  onTestFinished(async () => {
    demo.kill();
    await exited;
  });
  for await (const line of createInterface(demo.stdout)) {
    const address = /http:\/\/127\.0\.0\.1:\d+/.exec(line)?.[0];
    if (address) return address;
  }
  throw new Error('The demo stopped without printing its address.');
}

test.each([
  ['the tarball', packedTarball],
  ['a git URL', gitUrl],
])(
  'installed from %s, the demo serves the API and the app, with no React Native',
  async (_, source) => {
    const folder = await scratchFolder();
    await writeFile(join(folder, 'package.json'), '{}');
    const env = { ...process.env, NODE_ENV: undefined };
    await run('npm', ['install', '--no-audit', '--no-fund', '--prefer-offline', await source()], { cwd: folder, env });
    const installed = await run('npm', ['ls', '--all', '--parseable'], { cwd: folder, env });
    expect(installed).toContain('node_modules/fastify');
    expect(installed).not.toMatch(/node_modules\/@?(react|expo)/);

    const address = await startDemo(folder);
    const guest = callerAt(address);
    expect((await guest('GET', '/libraries')).body.items).toHaveLength(23);
    expect((await guest('GET', '/search?query=dune')).body.total).toBeGreaterThan(0);
    expect((await guest('POST', '/session', { cardNo: '001234', password: 'library' })).body.token).toBeTruthy();

    const page = await (await fetch(`${address}/card`)).text();
    const script = await fetch(address + /<script src="([^"]+\/index-[^"]+)"/.exec(page)?.[1]);
    expect(script.headers.get('content-type')).toContain('javascript');
    const tablePaths = (await script.text()).match(/\/_expo\/static\/js\/web\/app-\w+\.js/g) ?? [];
    const tables = (await Promise.all(tablePaths.map(async (path) => (await fetch(address + path)).text()))).join();
    for (const words of ['My Library', 'Mi biblioteca']) expect(tables.includes(words), words).toBe(true);

    const refusal = await fetch(`${address}/api/me`, { headers: { 'accept-language': 'ko' } });
    expect((await refusal.json()).message).toMatch(/\p{Script=Hangul}/u);
  },
  INSTALL_TIMEOUT_MS,
);
