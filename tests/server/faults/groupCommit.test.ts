import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';

import type { Queries } from '../../../server/db/database';
import { openDatabase } from '../../../server/formats/open';
import { createStaffKey, listStaffKeys } from '../../../server/members/staffKeys';
import { scratchLocation } from '../support/testDatabase';

async function open(...engine: Parameters<typeof scratchLocation>) {
  const database = await openDatabase(await scratchLocation(...engine));
  onTestFinished(() => database.close());
  return database;
}

const outcomes = async (writes: Promise<unknown>[]) => (await Promise.allSettled(writes)).map(({ status }) => status);

test('of writes that wait together, one that fails takes back only its own changes', async () => {
  const { write, read } = await open();
  const failing = async (transaction: Queries) => {
    await createStaffKey(transaction, 'undone');
    await sql`select * from nowhere`.execute(transaction);
  };
  const writes = [
    write((transaction) => createStaffKey(transaction, 'first')),
    write(failing),
    write((transaction) => createStaffKey(transaction, 'first')),
    write((transaction) => createStaffKey(transaction, 'last')),
  ];
  expect(await outcomes(writes)).toEqual(['fulfilled', 'rejected', 'rejected', 'fulfilled']);
  expect(await listStaffKeys(read)).toEqual(['first', 'last']);
});

test('a write is answered only once others can read it', async () => {
  const { write, read } = await open();
  const seen = ['a', 'b', 'c'].map(async (name) => {
    await write((transaction) => createStaffKey(transaction, name));
    return (await listStaffKeys(read)).includes(name);
  });
  expect(await Promise.all(seen)).toEqual([true, true, true]);
});

test('when SQLite rolls a whole group back, none of its writes is acknowledged', async () => {
  const { write, read } = await open(null);
  const writes = [
    write((transaction) => createStaffKey(transaction, 'first')),
    // As SQLite does by itself on a full disk.
    write((transaction) => sql`insert or rollback into "staffKeys" select * from "staffKeys"`.execute(transaction)),
    write((transaction) => createStaffKey(transaction, 'last')),
  ];
  expect(await outcomes(writes)).toEqual(['rejected', 'rejected', 'rejected']);
  await write((transaction) => createStaffKey(transaction, 'later'));
  expect(await listStaffKeys(read)).toEqual(['later']);
});
