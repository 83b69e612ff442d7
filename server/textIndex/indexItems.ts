import { insertRows } from '../db/bulk';
import type { ItemRow, SortKeysRow } from '../db/catalogueTables';
import type { Engine, Queries } from '../db/database';
import { Analyser, type Searchable, shownTitleTokens } from './analyse';
import { addToIndex } from './indexRows';
import { sortKeysOf } from './sortKeys';
import { addTags, tagsOf } from './tags';
import { addWords } from './vocabulary';

/** What is indexed of an item's descriptions. None of it depends on the item's key or copies. */
export interface ItemAnalysis {
  /** Separated by spaces. */
  tokens: string;
  sortKeys: Omit<SortKeysRow, 'key'>;
  /** Those that the analyser had not met before. Store them with `addNewTerms`, even if the item is not stored. */
  newWords: string[];
  newTags: string[];
}

export class ItemAnalyser {
  private readonly analyser = new Analyser();
  private readonly metTags = new Set<string>();

  analyse(item: ItemRow, records: readonly { description: Searchable }[]): ItemAnalysis {
    const sortKeys = sortKeysOf(item);
    const tags = tagsOf(item, sortKeys);
    const newTags = tags.filter((tag) => !this.metTags.has(tag));
    for (const tag of newTags) this.metTags.add(tag);
    const analyses = records.map(({ description }) => this.analyser.analyse(description));
    return {
      tokens: [shownTitleTokens(item), ...tags, ...analyses.map(({ tokens }) => tokens)].join(' '),
      sortKeys,
      newWords: analyses.flatMap(({ newWords }) => newWords),
      newTags,
    };
  }
}

export async function addNewTerms(
  engine: Engine,
  transaction: Queries,
  analyses: readonly ItemAnalysis[],
): Promise<void> {
  const words = analyses.flatMap(({ newWords }) => newWords);
  await addWords(engine, transaction, words);
  await addTags(engine, transaction, new Set(analyses.flatMap(({ newTags }) => newTags)));
}

export interface IndexedItem {
  item: ItemRow;
  /** A record's `analysis` is that of an item with no other record, and its new terms have been stored. */
  records: readonly { description: Searchable; analysis?: ItemAnalysis }[];
}

/** Adds items to the text index and to the tables that are derived with it. They must not be there yet. */
export async function indexItems(
  engine: Engine,
  transaction: Queries,
  items: readonly IndexedItem[],
  analyser: ItemAnalyser,
): Promise<void> {
  const madeHere: ItemAnalysis[] = [];
  const rows = items.map(({ item, records }) => {
    const given = records.length === 1 ? records[0]?.analysis : undefined;
    const analysis = given ?? analyser.analyse(item, records);
    if (!given) madeHere.push(analysis);
    return { entry: BigInt(item.entry), tokens: analysis.tokens, sortKeys: { ...analysis.sortKeys, key: item.key } };
  });
  const sortKeys = rows.map((row) => row.sortKeys);
  await addNewTerms(engine, transaction, madeHere);
  await insertRows(engine, transaction, 'sortKeys', sortKeys);
  await addToIndex(engine, transaction, rows);
}
