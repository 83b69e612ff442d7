import { once } from 'node:events';
import { readdir, readFile } from 'node:fs/promises';
import { request } from 'node:http';
import { join } from 'node:path';

import { sql } from 'kysely';
import { expect, test } from 'vitest';

import { withDatabase } from '../../../server/commands/dataOption';
import { openPostgres } from '../../../server/db/postgres';
import { FORMAT_VERSION } from '../../../server/formats/migrate';
import { sqliteFile } from '../../../server/formats/open';
import { runCommand } from '../support/commandLine';
import { bookOf, expectWhole, foundAndServe, succeed } from '../support/runningCity';
import { scratchFolder, scratchLocation } from '../support/testDatabase';

test.each(['SIGTERM', 'SIGINT'] as const)(
  'on %s, a request under way is finished and the server exits cleanly',
  async (signal) => {
    const location = await scratchLocation();
    const { address, staffKey, child, exited, output } = await foundAndServe(location);
    const headers = { authorization: `Bearer ${staffKey}`, 'content-type': 'application/json', expect: '100-continue' };
    const underWay = request(`${address}/api/staff/items/late`, { method: 'PUT', headers });
    await once(underWay, 'continue');

    child.kill(signal);
    await expect.poll(output, { timeout: 60_000 }).toContain('stopping');
    const [response] = await once(underWay.end(JSON.stringify(bookOf('late'))), 'response');
    expect(response.resume().statusCode).toBe(200);
    expect(await exited).toEqual([0, null]);
    // A clean close leaves SQLite's log folded into its one file.
    expect((await readdir(location.dataDir)).filter((name) => name.endsWith('-wal'))).toEqual([]);
    expect((await expectWhole(location)).items).toEqual(['late']);
  },
);

/** Something that changes with any write: SQLite's bytes, or PostgreSQL's rows with the transactions that wrote them. */
async function fingerprint({ dataDir, url }: { dataDir: string; url?: string }) {
  if (!url) return (await readFile(sqliteFile(dataDir))).toString('base64');
  const { read, close } = openPostgres(url);
  const versions = sql`select xmin::text from format union all select xmin::text from city
    union all select xmin::text from "staffKeys" union all select relname from pg_class`;
  return (await versions.execute(read).finally(close)).rows;
}

test('every command refuses a database from a newer release, and leaves it untouched', async () => {
  const location = await scratchLocation();
  const backup = join(await scratchFolder(), 'city.backup');
  const init = ['init', '--name', 'Testford', '--time-zone', 'Europe/Dublin', '--city-hall', '53.34,-6.27'];
  await succeed(location, ...init);
  await succeed(location, 'backup', backup);
  await withDatabase(location, ({ database }) =>
    database.write((transaction) => sql`insert into format values (${FORMAT_VERSION + 1})`.execute(transaction)),
  );
  const before = await fingerprint(location);

  const commands = [
    init,
    ['serve', '--port', '0'],
    ['staff-key', 'create', 'desk'],
    ['import', 'catalog', backup],
    ['backup', backup],
    ['restore', backup],
  ];
  for (const command of commands) {
    expect(await runCommand(location, command), command[0]).toMatchObject({
      status: 1,
      stderr: expect.stringContaining('newer release'),
    });
  }
  expect(await fingerprint(location)).toEqual(before);
});
