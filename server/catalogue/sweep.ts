import type { Context } from '../context';
import type { CopyRow } from '../db/catalogueTables';
import type { Queries } from '../db/database';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { dropCopies, dropRecord } from './copyChanges';
import { lastKey } from './lastKey';
import { readTitles } from './readTitles';
import type { SaveRun } from './saveRun';
import { isAwaited, recordFrom } from './title';
import { writeTitles } from './writeTitles';

const KEYS_PER_READ = 5000;

export interface Stock {
  itemKeys: number[];
  copies: Pick<CopyRow, 'key' | 'itemKey' | 'libraryId'>[];
}

/** A source's stored titles and copies, a range of keys at a time. */
export async function* stockOf(queries: Queries, source: string): AsyncGenerator<Stock> {
  const last = await lastKey(queries, 'items');
  for (let from = 0; from <= last; from += KEYS_PER_READ) {
    const range = [from, from + KEYS_PER_READ - 1] as const;
    // Filtered by source below. With that in the query, the planner would scan all of the source's records.
    const records = await queries
      .selectFrom('records')
      .select(['itemKey', 'source'])
      .where((where) => where.between('itemKey', ...range))
      .execute();
    const copies = await queries
      .selectFrom('copies')
      .select(['key', 'itemKey', 'libraryId'])
      .where((where) => where.between('itemKey', ...range))
      .where('source', '=', source)
      .execute();
    yield { itemKeys: records.filter((record) => record.source === source).map(({ itemKey }) => itemKey), copies };
  }
}

/** The titles that `run` did not list, or of which it left out a copy. */
export function unlistedIn({ itemKeys, copies }: Stock, run: SaveRun): number[] {
  const titles = itemKeys.filter((key) => !run.savedItems.has(key));
  const ofCopies = copies.filter(({ key }) => !run.listedCopies.has(key)).map(({ itemKey }) => itemKey);
  return [...new Set([...titles, ...ofCopies])].filter((key) => !run.exemptFromSweep.has(key));
}

export interface Swept {
  titles: number;
  copies: number;
  /** The titles of which something had to stay, since it is lent or reserved here. */
  kept: string[];
}

/** Removes the source's records and copies of these titles that `run`, a complete export, did not list. */
export async function sweep(
  context: Context,
  transaction: Queries,
  source: string,
  itemKeys: readonly number[],
  run: SaveRun,
): Promise<Swept> {
  const titles = await readTitles(context.database.engine, transaction, itemKeys);
  const swept: Swept = { titles: 0, copies: 0, kept: [] };
  for (const title of titles) {
    const record = recordFrom(title, source);
    if (!record) continue;
    const copiesBefore = title.copies.length;
    const isDone = run.savedItems.has(title.key)
      ? dropCopies(title, (copy) => copy.source === source && !run.listedCopies.has(copy.key))
      : dropRecord(title, source);
    if (!isDone) swept.kept.push(record.description.title);
    if (!recordFrom(title, source)) swept.titles++;
    swept.copies += copiesBefore - title.copies.length;
    if (isAwaited(title)) run.awaitedIds.add(title.id);
  }
  await writeTitles(context, transaction, titles, await assignLibraryBits(transaction));
  return swept;
}
