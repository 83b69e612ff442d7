import { copyFile, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';

import { expect, test } from 'vitest';

import { withDatabase } from '../../server/commands/dataOption';
import type { Queries } from '../../server/db/database';
import type { DatabaseLocation } from '../../server/formats/open';
import { runCommand } from './support/commandLine';
import { succeed } from './support/runningCity';
import { openTestCity } from './support/testCity';
import { scratchFolder, scratchLocation } from './support/testDatabase';

const scratchFile = async () => join(await scratchFolder(), 'city.backup');

async function expectRefused(location: DatabaseLocation, file: string) {
  const before = await readFile(file);
  const refused = await runCommand(location, ['backup', file]);
  expect(refused).toMatchObject({ status: 1, stderr: expect.stringMatching(/another city.*--data/) });
  expect(await readFile(file)).toEqual(before);
}

async function found(name: string) {
  const location = await scratchLocation();
  await succeed(location, 'init', '--name', name, '--time-zone', 'Europe/Dublin', '--city-hall', '53.34,-6.27');
  return location;
}

test("another city's backup is not replaced, though the two have one name", async () => {
  const [city, trial, file] = [await openTestCity(), await openTestCity(), await scratchFile()];
  await succeed(city.location, 'backup', file);
  await expectRefused(trial.location, file);
});

test('a city replaces its own after a rename, and after a move to another database', async () => {
  const [{ location, staff }, moved, file] = [await openTestCity(), await scratchLocation(), await scratchFile()];
  await succeed(location, 'backup', file);
  await staff.put('/staff/city', { name: 'Newford' });
  await succeed(location, 'backup', file);
  await succeed(moved, 'restore', file);
  await succeed(moved, 'backup', file);
});

const OLD_BACKUP = join(__dirname, 'formats/release-1.0.0/city.backup');

const CHANGES = {
  libraries: (transaction: Queries) => transaction.updateTable('libraries').set({ updatedAt: '2030-01-01' }).execute(),
  passwords: (transaction: Queries) => transaction.updateTable('members').set({ passwordHash: null }).execute(),
  keys: (transaction: Queries) => transaction.deleteFrom('staffKeys').execute(),
};

test.each(Object.keys(CHANGES))(
  'a renamed city replaces its backup from 1.0.0, as long as its %s are as they were',
  async (kept) => {
    const [location, file] = [await scratchLocation(), await scratchFile()];
    await copyFile(OLD_BACKUP, file);
    await succeed(location, 'restore', file);
    await withDatabase(location, ({ database }) =>
      database.write(async (transaction) => {
        await transaction.updateTable('city').set({ settings: '{"name":"Newford"}' }).execute();
        for (const [what, change] of Object.entries(CHANGES)) if (what !== kept) await change(transaction);
      }),
    );
    await succeed(location, 'backup', file);
  },
);

test("a backup from 1.0.0 is not replaced by a namesake's, unless it holds no more than a name", async () => {
  const file = await scratchFile();
  await copyFile(OLD_BACKUP, file);
  const [header = '', city = ''] = gunzipSync(await readFile(file))
    .toString()
    .split('\n');
  const namesake = await found(JSON.parse(JSON.parse(city).rows[0][1]).name);
  await expectRefused(namesake, file);

  await writeFile(file, gzipSync(`${header}\n${city}\n{"rowCounts":{"city":1}}\n`));
  await expectRefused(await found('Otherton'), file);
  await succeed(namesake, 'backup', file);
});
