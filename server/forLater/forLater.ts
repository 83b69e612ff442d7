import { MAX_FOR_LATER } from '../../contract/rules/limits';
import type { Page } from '../../contract/schemas/common';
import type { ForLaterQuery, ForLaterRow } from '../../contract/schemas/forLater';
import { toCatalogItem } from '../catalogue/items';
import { sqlList } from '../db/bulk';
import type { Database, Queries } from '../db/database';
import { type Order, readPage } from '../db/paging';
import type { ForLaterEntryRow } from '../db/tables';
import { conflict, notFound } from '../refusal';
import { describeEntries } from './rows';

const NEWEST_FIRST: Order<ForLaterEntryRow> = [['sequence', 'number', 'desc']];

/** As in a search, a title needs a copy at one of `libraryIds`, and with `availableOnly` that copy must be in. */
export async function listForLater(
  database: Database,
  cardNo: string,
  query: ForLaterQuery,
): Promise<Page<ForLaterRow>> {
  const { engine, read } = database;
  const { libraryIds, availableOnly } = query;
  let entries = read.selectFrom('forLater').selectAll().where('cardNo', '=', cardNo);
  if (libraryIds.length > 0 || availableOnly) {
    entries = entries.where(({ exists, selectFrom }) =>
      exists(
        selectFrom('items')
          .innerJoin('copies', 'itemKey', 'items.key')
          .select('itemKey')
          .whereRef('items.id', '=', 'forLater.itemId')
          .$if(libraryIds.length > 0, (copies) => copies.where('libraryId', 'in', sqlList(engine, 'text', libraryIds)))
          .$if(availableOnly, (copies) => copies.where('status', '=', 'available'))
          // Keeps PostgreSQL from making this a join, which could read every copy that the city has.
          .limit(1)
          .offset(0),
      ),
    );
  }
  if (query.whole) {
    const items = await describeEntries(database, await entries.orderBy('sequence', 'desc').execute(), libraryIds);
    return { items, page: 1, total: items.length };
  }
  const page = await readPage(entries, NEWEST_FIRST, query, (entry) => entry);
  return { ...page, items: await describeEntries(database, page.items, libraryIds) };
}

/** A title that is there already keeps its place. */
export async function saveForLater(transaction: Queries, cardNo: string, itemId: string): Promise<ForLaterEntryRow> {
  const list = transaction.selectFrom('forLater').where('cardNo', '=', cardNo);
  const existing = await list.selectAll().where('itemId', '=', itemId).executeTakeFirst();
  if (existing) return existing;

  const item = await transaction.selectFrom('items').selectAll().where('id', '=', itemId).executeTakeFirst();
  if (!item) throw notFound('item');
  const { size, latest } = await list
    .select(({ fn }) => [fn.countAll<number>().as('size'), fn.max<number | null>('sequence').as('latest')])
    .executeTakeFirstOrThrow();
  if (size >= MAX_FOR_LATER) {
    throw conflict('list_full', { count: MAX_FOR_LATER });
  }
  const entry = { cardNo, itemId, sequence: (latest ?? 0) + 1, description: JSON.stringify(toCatalogItem(item)) };
  await transaction.insertInto('forLater').values(entry).execute();
  return entry;
}

export async function removeFromForLater(transaction: Queries, cardNo: string, itemId: string): Promise<void> {
  await transaction.deleteFrom('forLater').where('cardNo', '=', cardNo).where('itemId', '=', itemId).execute();
}
