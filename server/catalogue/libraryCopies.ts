import type { Context } from '../context';
import type { Queries } from '../db/database';
import { withShortMerge } from '../textIndex/indexUpkeep';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { dropCopies } from './copyChanges';
import { readTitles } from './readTitles';
import { shortBatchOf, TITLES_PER_BATCH } from './shortBatch';
import { writeTitles } from './writeTitles';

/** Copies are not indexed by library, so they are scanned for, this many titles at a time. */
const KEYS_PER_SCAN = 20_000;

/**
 * Removes a short batch of a deleted library's copies, from the titles whose keys follow `after`. Its titles stay.
 * Gives the key to go on from, or undefined once there are no more.
 */
export async function removeSomeLibraryCopies(
  context: Context,
  transaction: Queries,
  libraryId: string,
  after: number,
): Promise<number | undefined> {
  const { engine } = context.database;
  const later = transaction.selectFrom('copies').select('itemKey').where('itemKey', '>', after).orderBy('itemKey');
  const first = await later.limit(1).executeTakeFirst();
  if (!first) return undefined;
  const end = first.itemKey + KEYS_PER_SCAN;
  const holding = later.distinct().where('itemKey', '<=', end).where('libraryId', '=', libraryId);
  const batch = await shortBatchOf(engine, transaction, await holding.limit(TITLES_PER_BATCH).execute());
  if (batch.length === 0) return end;
  const keys = batch.map(({ itemKey }) => itemKey);
  const titles = await readTitles(engine, transaction, keys);
  for (const title of titles) dropCopies(title, (copy) => copy.libraryId === libraryId);
  const bits = await assignLibraryBits(transaction);
  await withShortMerge(engine, transaction, () => writeTitles(context, transaction, titles, bits));
  return keys.at(-1);
}
