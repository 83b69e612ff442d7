import type { Context } from '../context';
import { insertRows, sqlList } from '../db/bulk';
import type { CopyRow, ItemRow, RecordRow } from '../db/catalogueTables';
import type { Engine, Queries } from '../db/database';
import { Analyser, shownTitleTokens } from '../textIndex/analyse';
import { addToIndex, removeFromIndex } from '../textIndex/indexRows';
import type { LibraryBits } from '../textIndex/libraryBits';
import { addWords } from '../textIndex/vocabulary';
import { isSameRow, itemRowOf, recordRowsOf, type SourceRecord, type Title } from './title';

export interface IndexedTitle {
  title: Pick<Title, 'records'>;
  item: Pick<ItemRow, 'entry' | 'title' | 'subtitle'>;
}

export async function indexTitles(
  engine: Engine,
  transaction: Queries,
  titles: IndexedTitle[],
  analyser: Analyser,
): Promise<void> {
  const words: string[] = [];
  const tokensOf = ({ description, tokens }: SourceRecord): string => {
    if (tokens !== undefined) return tokens;
    const analysis = analyser.analyse(description);
    for (const word of analysis.newWords) words.push(word);
    return analysis.tokens;
  };
  const rows = titles.map(({ title, item }) => ({
    entry: BigInt(item.entry),
    tokens: [shownTitleTokens(item), ...title.records.map(tokensOf).filter(Boolean)].join(' '),
  }));
  await addWords(engine, transaction, words);
  await addToIndex(engine, transaction, rows);
}

/** The rows by which titles in memory differ from the tables. */
class Changes {
  readonly items: ItemRow[] = [];
  readonly records: RecordRow[] = [];
  readonly copies: CopyRow[] = [];
  readonly toIndex: IndexedTitle[] = [];
  readonly goneItems: number[] = [];
  readonly goneRecordsOf: number[] = [];
  readonly goneCopies: number[] = [];
  readonly goneEntries: string[] = [];

  constructor(titles: readonly Title[], bits: LibraryBits) {
    for (const title of titles) {
      this.addDescription(title, itemRowOf(title, bits));
      this.addCopies(title);
    }
  }

  private addDescription(title: Title, item: ItemRow | undefined): void {
    const { key, stored } = title;
    const records = recordRowsOf(title);
    const isAsDescribed =
      records.length === stored?.records.length && records.every((row, at) => isSameRow(row, stored.records[at]));
    if (!isAsDescribed) {
      if (stored) this.goneRecordsOf.push(key);
      this.records.push(...records);
    }
    if (isAsDescribed && item?.entry === stored.item.entry) return;
    if (stored) this.goneEntries.push(stored.item.entry);
    if (item) {
      this.items.push(item);
      this.toIndex.push({ title, item });
    } else {
      this.goneItems.push(key);
    }
  }

  private addCopies({ copies, stored }: Title): void {
    const before = stored && new Map(stored.copies.map((copy) => [copy.key, copy]));
    for (const copy of copies) {
      if (!isSameRow(copy, before?.get(copy.key))) this.copies.push(copy);
      before?.delete(copy.key);
    }
    if (before) this.goneCopies.push(...before.keys());
  }
}

/** Stores what has changed, and keeps the text index in step. */
export async function writeTitles(
  context: Context,
  transaction: Queries,
  titles: readonly Title[],
  bits: LibraryBits,
  analyser = new Analyser(),
): Promise<void> {
  const { engine } = context.database;
  const changes = new Changes(titles, bits);
  const deletions = [
    ['items', 'key', changes.goneItems],
    ['records', 'itemKey', changes.goneRecordsOf],
    ['copies', 'key', changes.goneCopies],
  ] as const;
  for (const [table, column, keys] of deletions) {
    if (keys.length === 0) continue;
    await transaction
      .deleteFrom(table)
      .where(column, 'in', sqlList(engine, 'bigint', keys))
      .execute();
  }
  await insertRows(engine, transaction, 'items', changes.items, 'key');
  await insertRows(engine, transaction, 'records', changes.records);
  await insertRows(engine, transaction, 'copies', changes.copies, 'key');
  await removeFromIndex(engine, transaction, changes.goneEntries);
  await indexTitles(engine, transaction, changes.toIndex, analyser);
}
