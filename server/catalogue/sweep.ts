import type { Context } from '../context';
import type { CopyRow } from '../db/catalogueTables';
import type { Queries } from '../db/database';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { dropCopies, dropRecord } from './copyChanges';
import { readTitles } from './readTitles';
import type { SaveRun } from './saveRun';
import { isAwaited, recordFrom } from './title';
import { writeTitles } from './writeTitles';

const KEYS_PER_READ = 5000;

export interface Stock {
  itemKeys: number[];
  copies: Pick<CopyRow, 'key' | 'itemKey' | 'libraryId'>[];
}

/** All that is stored of a source, a stretch of titles at a time. */
export async function* stockOf(queries: Queries, source: string): AsyncGenerator<Stock> {
  const [last] = await queries.selectFrom('items').select('key').orderBy('key', 'desc').limit(1).execute();
  for (let from = 0; from <= (last?.key ?? -1); from += KEYS_PER_READ) {
    const stretch = [from, from + KEYS_PER_READ - 1] as const;
    // The source is sifted here: in the query, it would draw the planner to an index of every record that it has.
    const records = await queries
      .selectFrom('records')
      .select(['itemKey', 'source'])
      .where((where) => where.between('itemKey', ...stretch))
      .execute();
    const copies = await queries
      .selectFrom('copies')
      .select(['key', 'itemKey', 'libraryId'])
      .where((where) => where.between('itemKey', ...stretch))
      .where('source', '=', source)
      .execute();
    yield { itemKeys: records.filter((record) => record.source === source).map(({ itemKey }) => itemKey), copies };
  }
}

/** The titles that `run` did not list, or of which it left out a copy. */
export function unlistedIn({ itemKeys, copies }: Stock, run: SaveRun): number[] {
  const titles = itemKeys.filter((key) => !run.savedItems.has(key));
  const ofCopies = copies.filter(({ key }) => !run.listedCopies.has(key)).map(({ itemKey }) => itemKey);
  return [...new Set([...titles, ...ofCopies])].filter((key) => !run.sparedItems.has(key));
}

export interface Swept {
  titles: number;
  copies: number;
  /** The titles of which something had to stay, since it is lent or reserved here. */
  kept: string[];
}

/** Takes from these titles whatever the source once gave and `run`, its whole export, did not list. */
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
