import type { Context } from '../context';
import { insertRows, sqlList } from '../db/bulk';
import type { CopyRow, ItemRow, RecordRow } from '../db/catalogueTables';
import type { Queries } from '../db/database';
import { Analyser } from '../textIndex/analyse';
import { type IndexedItem, indexItems } from '../textIndex/indexItems';
import { removeFromIndex } from '../textIndex/indexRows';
import type { LibraryBits } from '../textIndex/libraryBits';
import { isSameRow, itemRowOf, recordRowsOf, type Title } from './title';

/** The rows by which titles in memory differ from the tables. */
class Changes {
  readonly items: ItemRow[] = [];
  readonly records: RecordRow[] = [];
  readonly copies: CopyRow[] = [];
  readonly toIndex: IndexedItem[] = [];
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
      this.toIndex.push({ item, records: title.records });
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
    ['sortKeys', 'key', changes.goneItems],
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
  await indexItems(engine, transaction, changes.toIndex, analyser);
}
