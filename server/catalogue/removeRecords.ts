import type { Context } from '../context';
import type { Queries } from '../db/database';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { findRecords } from './batch';
import { dropRecord } from './copyChanges';
import { readTitles } from './readTitles';
import type { Skipped } from './saveRecords';
import { recordFrom } from './title';
import { writeTitles } from './writeTitles';

/** `removed` is false when the source had no such record. */
export type RemoveOutcome = { removed: boolean } | Skipped;

/** Removes a source's records with their copies. An item goes with its last record. */
export async function removeRecords(
  context: Context,
  transaction: Queries,
  source: string,
  controlNumbers: readonly string[],
): Promise<RemoveOutcome[]> {
  const { engine } = context.database;
  const storable = controlNumbers.filter((controlNumber) => !controlNumber.includes('\0'));
  const itemKeys = await findRecords(engine, transaction, source, storable);
  const titles = await readTitles(engine, transaction, [...itemKeys.values()]);
  const byControlNumber = new Map(titles.map((title) => [recordFrom(title, source)?.controlNumber, title]));
  const outcomes = controlNumbers.map((controlNumber): RemoveOutcome => {
    const title = byControlNumber.get(controlNumber);
    if (!title || !recordFrom(title, source)) return { removed: false };
    if (dropRecord(title, source)) return { removed: true };
    return { reason: 'The record is marked as deleted, but the title is on loan or reserved here, so it stays.' };
  });
  await writeTitles(context, transaction, titles, await assignLibraryBits(transaction));
  return outcomes;
}
