import type { Context } from '../context';
import { insertRows, sqlList } from '../db/bulk';
import type { CopyRow, ItemRow, RecordRow } from '../db/catalogueTables';
import type { Queries } from '../db/database';
import { type IndexedItem, indexItems, ItemAnalyser } from '../textIndex/indexItems';
import { removeFromIndex } from '../textIndex/indexRows';
import type { LibraryBits } from '../textIndex/libraryBits';
import { isSameRow, itemRowOf, recordRowsOf, type Title } from './title';

/** The rows by which titles in memory differ from the tables. */
class Changes {
  readonly newItems: ItemRow[] = [];
  readonly changedItems: ItemRow[] = [];
  readonly newRecords: RecordRow[] = [];
  readonly newCopies: CopyRow[] = [];
  readonly changedCopies: CopyRow[] = [];
  readonly toIndex: IndexedItem[] = [];
  readonly goneItems: number[] = [];
  readonly goneRecordsOf: number[] = [];
  readonly goneCopies: number[] = [];
  readonly toUnindex: ItemRow[] = [];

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
      this.newRecords.push(...records);
    }
    if (isAsDescribed && item?.entry === stored.item.entry) return;
    if (stored) this.toUnindex.push(stored.item);
    if (item) {
      (stored ? this.changedItems : this.newItems).push(item);
      this.toIndex.push({ item, records: title.records });
    } else {
      this.goneItems.push(key);
    }
  }

  /** A copy that moves to another title is both gone from one and new to the other. */
  private addCopies({ copies, stored }: Title): void {
    const before = stored && new Map(stored.copies.map((copy) => [copy.key, copy]));
    for (const copy of copies) {
      const storedCopy = before?.get(copy.key);
      if (!storedCopy) this.newCopies.push(copy);
      else if (!isSameRow(copy, storedCopy)) this.changedCopies.push(copy);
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
  analyser = new ItemAnalyser(),
): Promise<void> {
  const { engine } = context.database;
  const changes = new Changes(titles, bits);
  const deletions = [
    ['items', 'key', changes.goneItems],
    ['sortKeys', 'key', changes.toUnindex.map(({ key }) => key)],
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
  await insertRows(engine, transaction, 'items', changes.changedItems, 'key');
  await insertRows(engine, transaction, 'items', changes.newItems);
  await insertRows(engine, transaction, 'records', changes.newRecords);
  await insertRows(engine, transaction, 'copies', changes.changedCopies, 'key');
  await insertRows(engine, transaction, 'copies', changes.newCopies);
  const goneEntries = changes.toUnindex.map(({ entry }) => entry);
  await removeFromIndex(engine, transaction, goneEntries);
  await indexItems(engine, transaction, changes.toIndex, analyser);
}
