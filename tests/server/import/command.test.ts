import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readdir } from 'node:fs/promises';
import { text as textOf } from 'node:stream/consumers';

import { expect, test } from 'vitest';

import { CLI, runCommand } from '../support/commandLine';
import { scratchFolder } from '../support/testDatabase';
import { csv, openImportCity } from './importCity';
import { marc, marcFile, titled } from './marcFixtures';

async function openCommandLine() {
  const city = await openImportCity();
  const run = async (kind: string, content: string | Buffer, flags: string[] = [], env = {}) =>
    runCommand(city.location, ['import', kind, await city.file(content), ...flags], env);
  return { city, run };
}

test('exits with 0 when all went in, and --json prints the counts alone', async () => {
  const { city, run } = await openCommandLine();
  const file = marcFile(titled('Tides', '995   $aCPL', '995   $aMPL'));
  const flags = '--json --source east --holdings koha --holdings-tag 995 --branch CPL=central --branch MPL=hilltop';
  const { status, stdout, stderr } = await run('catalog', file, flags.split(' '));
  expect([status, JSON.parse(stdout), stderr]).toEqual([0, { read: 1, imported: 1, copies: 2, skipped: [] }, '']);
  expect((await city.item('tides')).holdings).toHaveLength(2);
});

test('exits with 2 when some were skipped: people see the first, and --json lists them all', async () => {
  const { run } = await openCommandLine();
  const file = csv('Titel,library,shelf mark', 'Tides,XY,', ...Array(3000).fill(',central,'));
  const text = await run('catalog', file, ['--map', 'title=Titel']);
  expect(text.status).toBe(2);
  expect(text.stdout).toContain('title from "Titel"');
  expect(text.stdout).toContain('Skipped, line 3: The title is empty.');
  expect(text.stdout).toContain('Skipped 2,950 more. --json lists them all.');
  expect(text.stdout).toContain('--branch XY=LIBRARY_ID');
  expect(text.stdout).toMatch(/Read 3,001 records, imported 1 title with 0 copies, skipped 3,001.\n$/);
  const json = await run('catalog', file, ['--map', 'title=Titel', '--json']);
  expect([json.status, JSON.parse(json.stdout).skipped.length]).toEqual([2, 3001]);
});

test.each([
  ['libraries', [], /no column for lat \(latitude\).* Nothing was changed.\n$/],
  ['catalog', ['no-such-file.mrc'], /There is no file no-such-file.mrc/],
  ['catalog', ['.'], /is a folder/],
  ['catalog', ['--map', 'title'], /Write a name, then =/],
  ['catalog', ['--holdings', 'aleph'], /koha, symphony, sierra/],
  ['fines', [], /libraries, catalog, members, loans/],
])('exits with 1 and the cause for import %s %j', async (kind, flags, message) => {
  const { city, run } = await openCommandLine();
  const before = await city.contents();
  const outcome = await run(kind, csv('title,name', 'Tides,Ada'), ['--json', ...flags]);
  expect(outcome).toEqual({ status: 1, stdout: '', stderr: expect.stringMatching(message) });
  expect(await city.contents()).toEqual(before);
});

test('a dry run says so, and leaves no copy of the database behind', async () => {
  const { city, run } = await openCommandLine();
  const TMPDIR = await scratchFolder();
  const { status, stdout } = await run('catalog', csv('title', 'Tides'), ['--dry-run'], { TMPDIR });
  expect([status, stdout]).toEqual([0, expect.stringMatching(/would import 1 title.*nothing was changed/)]);
  expect(await city.titles('tides')).toEqual([]);
  expect(await readdir(TMPDIR)).toEqual([]);
});

test('a large file, which is read on another thread, gives what one thread gives', async () => {
  const records = Array.from({ length: 3000 }, (_, at) =>
    at % 1000 === 999
      ? marc([`001 ${at - 1}`], at < 2000 ? 'dam a' : 'nam a')
      : titled(`Tïtle ${at}`, `001 ${at}`, `500   $a${'x'.repeat(900)}`, `952   $a${at % 7 ? 'central' : 'XY'}$p${at}`),
  );
  const file = marcFile(...records);
  const [{ city, run }, oneThread] = [await openCommandLine(), await openImportCity()];
  const report = JSON.parse((await run('catalog', file, ['--json'])).stdout);
  expect(report).toMatchObject({
    read: 3000,
    imported: 2997,
    deleted: 2,
    skipped: [{ at: 'record 3000' }, { at: 'record 1' }],
  });
  expect(await oneThread.load('catalog', file)).toEqual(report);
  expect(await city.contents()).toEqual(await oneThread.contents());
  expect(await city.indexFaults()).toEqual([]);
});

test('a reader that stops early, as `head` does, brings no false message', async () => {
  const { city } = await openCommandLine();
  const file = await city.file(csv('title,library', 'Tides,central', ...Array(20_000).fill(',central')));
  const env = { ...process.env, DATABASE_URL: city.location.url ?? '' };
  const child = spawn(process.execPath, [CLI, 'import', 'catalog', file, '--json', '--data', city.location.dataDir], {
    env,
  });
  child.stdout.once('data', () => child.stdout.destroy());
  const [stderr, [status]] = await Promise.all([textOf(child.stderr), once(child, 'exit')]);
  expect([status, stderr]).toEqual([2, '']);
});

test('a nightly export runs from the command line, and /api/health tells when it last did', async () => {
  const { city, run } = await openCommandLine();
  const night = (count: number) =>
    marcFile(...Array.from({ length: count }, (_, at) => titled(`Tides ${at}`, `001 ${at}`, `876   $ycentral$z${at}`)));
  const flags = '--complete --holdings-tag 876 --holdings-map branch=y --holdings-map barcode=$z'.split(' ');
  await run('catalog', night(6), [...flags, '--dry-run']);
  expect(await city.guest.get('/health')).toEqual({ status: 'ok' });

  const before = new Date().toISOString();
  await run('catalog', night(6), flags);
  expect((await run('catalog', night(5), flags)).stdout).toContain('removed 1 title and 1 copy that the files lack');
  expect(await run('catalog', night(3), flags)).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/2 of the 5 titles.*--force/),
  });
  expect((await city.guest.get('/health')).lastImportAt >= before).toBe(true);
});
