import { expect } from 'vitest';

import { findIndexFaults } from '../../../server/catalogue/searchIndex';
import { withDatabase } from '../../../server/commands/dataOption';
import type { DatabaseLocation } from '../../../server/formats/open';
import { runCommand, startServer } from './commandLine';
import { LIBRARIES, PASSWORD } from './testCity';

export const CARD = '100001';

/** Calls a server in another process. It rejects only when no reply comes. */
export function callerAt(address: string, token?: string) {
  return async (method: string, path: string, payload?: object) => {
    const response = await fetch(`${address}/api${path}`, {
      method,
      headers: { 'content-type': 'application/json', ...(token && { authorization: `Bearer ${token}` }) },
      body: payload && JSON.stringify(payload),
    });
    const text = await response.text();
    return { status: response.status, headers: response.headers, body: text ? JSON.parse(text) : undefined };
  };
}

export async function succeed(location: DatabaseLocation, ...args: string[]) {
  const { status, stdout, stderr } = await runCommand(location, args);
  expect(status, stderr).toBe(0);
  return stdout.trim();
}

export async function serve(location: DatabaseLocation, staffKey?: string) {
  const server = await startServer(location, 'serve', { RATE_LIMIT_PER_MINUTE: '0' });
  return { ...server, staff: callerAt(server.address, staffKey), guest: callerAt(server.address) };
}

/** Sets a city up as an operator would and serves it, so that only the server has the database open. */
export async function foundAndServe(location: DatabaseLocation) {
  await succeed(location, 'init', '--name', 'Testford', '--time-zone', 'Europe/Dublin', '--city-hall', '53.34,-6.27');
  const staffKey = await succeed(location, 'staff-key', 'create', 'tests');
  const server = await serve(location, staffKey);
  await server.staff('PUT', '/staff/libraries/central', { ...LIBRARIES.central, loanLimit: 1000 });
  await server.staff('PUT', `/staff/members/${CARD}`, { name: 'Ada', homeLibraryId: 'central', password: PASSWORD });
  return { ...server, staffKey };
}

/** An item that is found by its id, with two copies. */
export function bookOf(id: string) {
  return {
    title: `Volume ${id}`,
    holdings: [1, 2].map((copy) => ({ barcode: `${id}-${copy}`, libraryId: 'central' })),
  };
}

/** Checks that no write was left half done, and returns the ids of the items and of the open loans. */
export function expectWhole(location: DatabaseLocation) {
  return withDatabase(location, async ({ database }) => {
    const { read } = database;
    expect(await findIndexFaults(database, read)).toEqual([]);
    const loans = await read
      .selectFrom('loans')
      .selectAll()
      .where('returnedAt', 'is', null)
      .orderBy('copyKey')
      .execute();
    // A library with its own catalogue lends copies that have no barcode here.
    const lent = await read
      .selectFrom('copies')
      .select('key')
      .where('barcode', 'is not', null)
      .where('status', '=', 'onLoan')
      .orderBy('key')
      .execute();
    expect(lent.map(({ key }) => key)).toEqual(loans.map(({ copyKey }) => copyKey));
    const items = await read.selectFrom('items').select('id').execute();
    return { items: items.map(({ id }) => id), loans: loans.map(({ id }) => id) };
  });
}

/** Adds and lends books from four desks until a call fails or `stop` is called, noting what was acknowledged. */
export function keepWriting(staff: ReturnType<typeof callerAt>, prefix: string) {
  const acknowledged = { items: [] as string[], loans: [] as string[] };
  let isStopped = false;
  let count = 0;
  async function work() {
    while (!isStopped) {
      const id = `${prefix}n${count++}`;
      const item = await staff('PUT', `/staff/items/${id}`, bookOf(id));
      if (item.status !== 200) return item;
      acknowledged.items.push(id);
      const loan = await staff('POST', '/staff/checkouts', { cardNo: CARD, barcode: `${id}-1` });
      if (loan.status === 201) acknowledged.loans.push(loan.body.id);
      else if (loan.body.code !== 'loan_limit') return loan;
    }
    return 'stopped';
  }
  /** Why each desk ended: 'stopped', 'no reply', or the reply that refused it. */
  const ended = Promise.all([1, 2, 3, 4].map(() => work().catch(() => 'no reply')));
  return {
    acknowledged,
    ended,
    reach: (items: number) =>
      expect.poll(() => acknowledged.items.length, { interval: 2, timeout: 60_000 }).toBeGreaterThanOrEqual(items),
    stop() {
      isStopped = true;
      return ended;
    },
  };
}

export function holding({ items, loans }: { items: string[]; loans: string[] }) {
  return { items: expect.arrayContaining(items), loans: expect.arrayContaining(loans) };
}
