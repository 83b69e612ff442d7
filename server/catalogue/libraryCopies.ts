import type { Context } from '../context';
import type { Queries } from '../db/database';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { readTitlesInParts } from './readTitles';
import { writeTitles } from './writeTitles';

/** For a library that is being deleted, and has no open loan or reservation. Its titles stay. */
export async function removeLibraryCopies(context: Context, transaction: Queries, libraryId: string): Promise<void> {
  const bits = await assignLibraryBits(transaction);
  const held = transaction.selectFrom('copies').select('itemKey as key').distinct().where('libraryId', '=', libraryId);
  for await (const titles of readTitlesInParts(context.database.engine, transaction, await held.execute())) {
    for (const title of titles) title.copies = title.copies.filter((copy) => copy.libraryId !== libraryId);
    await writeTitles(context, transaction, titles, bits);
  }
}
