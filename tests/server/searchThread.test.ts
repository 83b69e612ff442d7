import { expect, test } from 'vitest';

import { bookOf, foundAndServe } from './support/runningCity';
import { scratchLocation } from './support/testDatabase';

test('a busy server on SQLite gives the same replies as an idle one, and sees its latest writes', async () => {
  const { staff, guest, child, exited, output } = await foundAndServe(await scratchLocation(null));
  for (const id of ['amber', 'blue']) await staff('PUT', `/staff/items/${id}`, bookOf(id));
  const paths = ['volume', 'amber', 'volme', 'copper', 'volume&after=broken'].map((query) => `/search?query=${query}`);
  const ask = async (path: string) => {
    const { status, body } = await guest('GET', path);
    return { status, body };
  };
  const crowd = Array.from({ length: 20 }, () => paths).flat();

  async function expectSameWhenBusy() {
    const idle = new Map();
    for (const path of paths) idle.set(path, await ask(path));
    expect([...idle.values()].map(({ status }) => status)).toEqual([200, 200, 200, 200, 400]);
    expect(await Promise.all(crowd.map(ask))).toEqual(crowd.map((path) => idle.get(path)));
  }

  while (!output().includes('search thread started')) {
    await expectSameWhenBusy();
    expect(output()).not.toContain('search thread failed');
  }
  for (const id of ['copper', 'dune', 'ember']) {
    await staff('PUT', `/staff/items/${id}`, bookOf(id));
    await expectSameWhenBusy();
  }
  child.kill('SIGTERM');
  expect(await exited).toEqual([0, null]);
});
