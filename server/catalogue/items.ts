import { typeOfFormat } from '../../contract/rules/format';
import type { CatalogItem, ItemDetail, ItemInput, Series } from '../../contract/schemas/catalogue';
import type { Context } from '../context';
import type { ItemRow } from '../db/catalogueTables';
import type { Queries } from '../db/database';
import { withoutNulls } from '../db/rows';
import { notFound, staffConflict, StaffRefusal } from '../refusal';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { dropRecord } from './copyChanges';
import { readTitles } from './readTitles';
import { type Description, STAFF_SOURCE } from './record';
import { saveRecords } from './saveRecords';
import { firstKnown } from './title';
import { writeTitles } from './writeTitles';

export type LocalItem = Omit<ItemDetail, 'unconfirmed'>;

export function toCatalogItem(row: Omit<ItemRow, 'key' | 'entry'>): CatalogItem {
  return {
    id: row.id,
    title: row.title,
    subtitle: row.subtitle ?? undefined,
    authors: JSON.parse(row.authors) as string[],
    publisher: row.publisher ?? undefined,
    year: row.year ?? undefined,
    isbn: row.isbn ?? undefined,
    type: row.type,
    coverUrl: row.coverUrl ?? undefined,
    format: row.format ?? undefined,
    language: row.language ?? undefined,
    audience: row.audience ?? undefined,
    edition: row.edition ?? undefined,
    series: row.series === null ? undefined : (JSON.parse(row.series) as Series),
  };
}

async function readItemRow(queries: Queries, id: string): Promise<ItemRow> {
  const row = await queries.selectFrom('items').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row) throw notFound('item');
  return row;
}

/** How many members wait for a title, by where they will collect it. One whose copy is on its way has left the queue. */
function waitingQueues(queries: Queries, itemId: string): Promise<ItemDetail['queues']> {
  return queries
    .selectFrom('reservations')
    .select(({ fn }) => ['libraryId', fn.countAll<number>().as('waiting')])
    .where('state', '=', 'waiting')
    .where('sentCopyKey', 'is', null)
    .where('itemId', '=', itemId)
    .groupBy('libraryId')
    .orderBy('libraryId')
    .execute();
}

const DETAILS = ['summary', 'subjects', 'contributors', 'otherTitles', 'url'] as const;

/** Only Item Detail shows these, so they are read from the records and not copied to the item's row. */
async function readDetails(queries: Queries, itemKey: number): Promise<Pick<ItemDetail, (typeof DETAILS)[number]>> {
  const rows = queries.selectFrom('records').select('description').where('itemKey', '=', itemKey).orderBy('position');
  const records = (await rows.execute()).map((row) => ({ description: JSON.parse(row.description) as Description }));
  return Object.fromEntries(DETAILS.map((field) => [field, firstKnown(records, (description) => description[field])]));
}

export async function readItem(queries: Queries, id: string): Promise<LocalItem> {
  const row = await readItemRow(queries, id);
  const copies = await queries
    .selectFrom('copies')
    .select(['libraryId', 'barcode', 'callNo', 'location', 'status', 'dueDate'])
    .where('itemKey', '=', row.key)
    .orderBy('libraryId')
    .orderBy('key')
    .execute();
  const holdings = copies.map((copy) => ({ itemId: id, ...withoutNulls(copy) }));
  const [details, queues] = await Promise.all([readDetails(queries, row.key), waitingQueues(queries, id)]);
  return { ...toCatalogItem(row), ...details, holdings, queues };
}

/** All or nothing: a copy that cannot go in, or cannot go, refuses the whole call. */
export async function putItem(context: Context, transaction: Queries, id: string, input: ItemInput): Promise<void> {
  const { holdings, isbn, type = typeOfFormat(input.format), ...description } = input;
  const copies = holdings?.map(({ libraryId, ...copy }) => ({ ...copy, library: libraryId }));
  const record = { ...description, type, controlNumber: id, isbns: isbn ? [isbn] : [], copies };
  for (const outcome of await saveRecords(context, transaction, STAFF_SOURCE, [record])) {
    if ('reason' in outcome) throw new StaffRefusal('invalid', 'invalid_request', outcome.reason);
    if (!('itemId' in outcome)) continue;
    const [stray] = outcome.unknownLibraries;
    if (stray) throw new StaffRefusal('invalid', 'unknown_library', `There is no library with the id ${stray}.`);
    if (outcome.copyProblems[0]) throw staffConflict('barcode_taken', outcome.copyProblems[0]);
    if (outcome.keptCopies > 0) {
      throw staffConflict(
        'in_use',
        'This would take away a copy that is on loan, set aside, on its way, or the last for a queue.',
      );
    }
  }
}

/** Deletes the item whichever sources describe it. */
export async function deleteItem(context: Context, transaction: Queries, id: string): Promise<void> {
  const { key } = await readItemRow(transaction, id);
  const titles = await readTitles(context.database.engine, transaction, [key]);
  if (!titles.every((title) => title.records.every(({ source }) => dropRecord(title, source)))) {
    throw staffConflict('in_use', 'This cannot be deleted: it has an open loan or reservation.');
  }
  await writeTitles(context, transaction, titles, await assignLibraryBits(transaction));
}
