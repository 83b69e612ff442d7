import { onTestFinished, vi } from 'vitest';

import type { Database, Queries } from '../../../server/db/database';
import { countRows } from '../../../server/db/rows';

/** Gives the number of the event loop's current turn. */
export function watchTurns(): () => number {
  let turn = 0;
  let next = setImmediate(function count() {
    turn++;
    next = setImmediate(count);
  });
  onTestFinished(() => clearImmediate(next));
  return () => turn;
}

/** From now on, lists each transaction that adds or removes copies. `afterEach` runs once one has committed. */
export function watchCopies(database: Database, afterEach?: () => Promise<unknown>) {
  const { write } = database;
  const turn = watchTurns();
  const batches: { copies: number; turn: number }[] = [];
  const count = (transaction: Queries) => countRows(transaction.selectFrom('copies'));
  const spy = vi.spyOn(database, 'write').mockImplementation(async (work) => {
    let copies = 0;
    const result = await write(async (transaction) => {
      const [before, done, after] = [await count(transaction), await work(transaction), await count(transaction)];
      copies = Math.abs(after - before);
      if (copies > 0) batches.push({ copies, turn: turn() });
      return done;
    });
    if (copies > 0) await afterEach?.();
    return result;
  });
  return {
    largest: () => Math.max(...batches.map(({ copies }) => copies)),
    sharedTurns: () => batches.length - new Set(batches.map((batch) => batch.turn)).size,
    stop: () => spy.mockRestore(),
  };
}
