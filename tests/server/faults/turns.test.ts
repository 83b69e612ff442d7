import BetterSqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';

import type { Database } from '../../../server/db/database';
import { openDatabase } from '../../../server/formats/open';
import { listStaffKeys } from '../../../server/members/staffKeys';
import { scratchLocation } from '../support/testDatabase';

/** Whether another connection has taken its place in the queue for the write lock. */
async function isWriterWaiting({ read, file }: Database) {
  if (!file) {
    const waiters = sql`select 1 from pg_stat_activity where wait_event = 'advisory' and datname = current_database()`;
    return (await waiters.execute(read)).rows.length === 1;
  }
  const turnstile = new BetterSqlite(`${file}-turnstile`, { timeout: 0 });
  try {
    turnstile.exec('begin immediate; rollback');
    return false;
  } catch (error) {
    return error.code === 'SQLITE_BUSY';
  } finally {
    turnstile.close();
  }
}

test("a server's waiting writes go before an import's next batch", async () => {
  const location = await scratchLocation();
  const [importer, server] = [await openDatabase(location), await openDatabase(location)];
  onTestFinished(async () => void (await Promise.all([importer.close(), server.close()])));

  const order: string[] = [];
  let waiting: Promise<unknown>[] = [];
  await importer.write(async () => {
    expect(await isWriterWaiting(importer)).toBe(false);
    waiting = ['renewal', 'checkout'].map((name) => server.write(async () => order.push(name)));
    await expect.poll(() => isWriterWaiting(importer), { timeout: 5000 }).toBe(true);
  });
  await importer.write(async () => order.push('next batch'));
  await Promise.all(waiting);
  expect(order).toEqual(['renewal', 'checkout', 'next batch']);
});

test('a backlog of writes never keeps a read waiting until they end', async () => {
  const location = await scratchLocation();
  const [importer, server] = [await openDatabase(location), await openDatabase(location)];
  onTestFinished(async () => void (await Promise.all([importer.close(), server.close()])));

  let backlog: Promise<string[]>[] = [];
  await importer.write(async () => {
    backlog = Array.from({ length: 5 }, () => server.write(() => listStaffKeys(server.read)));
    await expect.poll(() => isWriterWaiting(importer), { timeout: 5000 }).toBe(true);
  });
  expect(await Promise.all(backlog)).toEqual([[], [], [], [], []]);
});
