import { setTimeout as sleep } from 'node:timers/promises';

import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';

import { openDatabase } from '../../../server/formats/open';
import { scratchLocation } from '../support/testDatabase';

async function waitersAt({ read }) {
  const waiters = sql`select 1 from pg_stat_activity where wait_event = 'advisory' and datname = current_database()`;
  return (await waiters.execute(read)).rows.length;
}

test("a server's waiting writes go before an import's next batch", async () => {
  const location = await scratchLocation();
  const [importer, server] = [await openDatabase(location), await openDatabase(location)];
  onTestFinished(async () => void (await Promise.all([importer.close(), server.close()])));

  const order: string[] = [];
  let waiting: Promise<unknown>[] = [];
  await importer.write(async () => {
    waiting = ['renewal', 'checkout'].map((name) => server.write(async () => order.push(name)));
    await sleep(1);
    if (server.engine === 'postgres') await expect.poll(() => waitersAt(importer), { timeout: 5000 }).toBe(1);
  });
  await importer.write(async () => order.push('next batch'));
  await Promise.all(waiting);
  expect(order).toEqual(['renewal', 'checkout', 'next batch']);
});
