import { randomBytes } from 'node:crypto';
import { readdirSync, statSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { describe, expect, test, vi } from 'vitest';

import { insertRows } from '../../../server/db/bulk';
import { runCommand, startCommand } from '../support/commandLine';
import { openTestCity } from '../support/testCity';
import { scratchFolder } from '../support/testDatabase';

/** A city whose copy takes long enough to be caught half made. */
async function openLargeCity() {
  const city = await openTestCity();
  const notices = Array.from({ length: 1500 }, (_, at) => ({
    id: `n${at}`,
    title: 'News',
    body: randomBytes(15_000).toString('base64'),
    publishedAt: '2027-01-01T00:00:00.000Z',
    pinned: 0 as const,
  }));
  await city.database.write((transaction) => insertRows(city.database.engine, transaction, 'notices', notices));
  return city;
}

describe.each(['backup', 'dry run'])('a %s', (kind) => {
  /** Starts the command, and holds it still once it has written some of the city to the folder. */
  async function catchHalfWay() {
    const [{ location }, folder, members] = [
      await openLargeCity(),
      await scratchFolder(),
      join(await scratchFolder(), 'members.csv'),
    ];
    const rows = Array.from({ length: 10_000 }, (_, at) => `${100_000 + at},Ada,central`);
    await writeFile(members, ['cardNo,name,homeLibraryId', ...rows].join('\n'));
    const env = kind === 'backup' ? {} : { TMPDIR: folder };
    const args = (name: string) =>
      kind === 'backup' ? ['backup', join(folder, name)] : ['import', 'members', members, '--dry-run'];
    const leftovers = () => readdirSync(folder).filter((name) => !name.endsWith('.backup'));
    const hasData = (name: string) => {
      const stats = statSync(join(folder, name), { throwIfNoEntry: false });
      return stats?.isFile() && stats.size > 0;
    };

    const { child, exited } = startCommand(location, args('monday.backup'), env);
    const written = () => readdirSync(folder, { recursive: true, encoding: 'utf8' }).some(hasData);
    await vi.waitUntil(written, { interval: 2, timeout: 60_000 });
    child.kill('SIGSTOP');
    expect(leftovers()).toHaveLength(1);
    const runAgain = async () => expect((await runCommand(location, args('tuesday.backup'), env)).status).toBe(0);
    return { child, exited, leftovers, runAgain };
  }

  test.each(['SIGINT', 'SIGTERM'] as const)('leaves nothing when %s stops it', async (signal) => {
    const { child, exited, leftovers } = await catchHalfWay();
    child.kill(signal);
    child.kill('SIGCONT');
    expect(await exited).toEqual([null, signal]);
    expect(leftovers()).toEqual([]);
  });

  test('that was killed is cleared away by the next', async () => {
    const { child, exited, leftovers, runAgain } = await catchHalfWay();
    child.kill('SIGKILL');
    await exited;
    await runAgain();
    expect(leftovers()).toEqual([]);
  });

  test('that is still running is left alone by the next', async () => {
    const { child, exited, leftovers, runAgain } = await catchHalfWay();
    await runAgain();
    expect(leftovers()).toHaveLength(1);
    child.kill('SIGCONT');
    expect(await exited).toEqual([0, null]);
    expect(leftovers()).toEqual([]);
  });
});
