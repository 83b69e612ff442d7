import { insertRows } from '../db/bulk';
import type { ItemRow } from '../db/catalogueTables';
import type { Engine, Queries } from '../db/database';
import { type Analyser, type Searchable, shownTitleTokens } from './analyse';
import { addToIndex } from './indexRows';
import { sortKeysOf } from './sortKeys';
import { addTags, tagsOf } from './tags';
import { addWords } from './vocabulary';

export interface IndexedItem {
  item: ItemRow;
  /** With their tokens, if these have been made already. */
  records: readonly { description: Searchable; tokens?: string }[];
}

/** Adds items to the text index and to the tables that are derived with it. */
export async function indexItems(
  engine: Engine,
  transaction: Queries,
  items: readonly IndexedItem[],
  analyser: Analyser,
): Promise<void> {
  const words: string[] = [];
  const allTags = new Set<string>();
  const rows = items.map(({ item, records }) => {
    const sortKeys = sortKeysOf(item);
    const tags = tagsOf(item, sortKeys);
    for (const tag of tags) allTags.add(tag);
    let tokens = `${shownTitleTokens(item)} ${tags.join(' ')}`;
    for (const record of records) {
      const analysis = record.tokens === undefined ? analyser.analyse(record.description) : undefined;
      for (const word of analysis?.newWords ?? []) words.push(word);
      const more = record.tokens ?? analysis?.tokens;
      if (more) tokens += ` ${more}`;
    }
    return { entry: BigInt(item.entry), tokens, sortKeys };
  });
  const sortKeys = rows.map((row) => row.sortKeys);
  await addWords(engine, transaction, words);
  await addTags(engine, transaction, allTags);
  await insertRows(engine, transaction, 'sortKeys', sortKeys, 'key');
  await addToIndex(engine, transaction, rows);
}
