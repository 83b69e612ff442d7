import { setImmediate as yieldToRequests } from 'node:timers/promises';

import type { ItemInput } from '../../../contract/schemas/catalogue';
import { putItem } from '../../catalogue/items';
import type { Context } from '../../context';
import { freeCopies, isClaimed } from './matching';
import { catchUp } from './passingTime';
import { fillPullList } from './pullList';
import { matchOnTheSpot, setAside } from './queue';

const COPIES_PER_BATCH = 100;

/**
 * Saves a title for the back office, and sets its new copies aside for those who wait, a batch at a time. Until its
 * batch, a copy is on the pull list, so nobody else gets it, even after a crash. New copies stay on that list if they
 * must travel, or if others were on it already: setting them aside would pass over the members who wait for those.
 */
export async function stockItem(context: Context, itemId: string, input: ItemInput): Promise<void> {
  const { database, now } = context;
  await catchUp(context);
  let hasMoreToSetAside = await database.write(async (transaction) => {
    const wasPulling = (await freeCopies(transaction, [itemId])).some(isClaimed);
    await putItem(context, transaction, itemId, input);
    return (await fillPullList(transaction, [itemId])) > 0 && !wasPulling;
  });
  while (hasMoreToSetAside) {
    await yieldToRequests();
    hasMoreToSetAside = await database.write(async (transaction) => {
      const matches = await matchOnTheSpot(transaction, (await freeCopies(transaction, [itemId])).filter(isClaimed));
      await setAside(transaction, now(), matches.slice(0, COPIES_PER_BATCH));
      return matches.length > COPIES_PER_BATCH;
    });
  }
}
