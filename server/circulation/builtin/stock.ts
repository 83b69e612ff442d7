import { setImmediate as otherWork } from 'node:timers/promises';

import type { ItemInput } from '../../../contract/schemas/catalogue';
import { putItem } from '../../catalogue/items';
import type { Context } from '../../context';
import { freeCopies, isToPull } from './matching';
import { fillPullList } from './pullList';
import { releaseCopies } from './queue';

const COPIES_PER_BATCH = 200;

/**
 * Saves a title for the back office, and sets its new copies aside for those who wait, a batch at a time. Until its turn
 * a copy is on the pull list, so nobody else gets it, even after a crash. If some were there already, the members who have
 * waited longest are waiting for those, and the new ones stay there with them.
 */
export async function stockItem(context: Context, itemId: string, input: ItemInput): Promise<void> {
  const { database, now } = context;
  let isToServe = await database.write(async (transaction) => {
    await putItem(context, transaction, itemId, input);
    const wasPulling = (await freeCopies(transaction, [itemId])).some(isToPull);
    return (await fillPullList(transaction, [itemId])) > 0 && !wasPulling;
  });
  while (isToServe) {
    await otherWork();
    isToServe = await database.write(async (transaction) => {
      const copies = (await freeCopies(transaction, [itemId])).filter(isToPull);
      const batch = copies.slice(0, COPIES_PER_BATCH).map(({ key }) => ({ copyKey: key, itemId }));
      await releaseCopies(transaction, now(), batch);
      return copies.length > batch.length;
    });
  }
}
