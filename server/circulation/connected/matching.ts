import type { RawBuilder } from 'kysely';

import type { CatalogItem } from '../../../contract/schemas/catalogue';
import type { Library } from '../../../contract/schemas/libraries';
import { importSource } from '../../catalogue/record';
import { listLibraries } from '../../city/libraries';
import { sqlList } from '../../db/bulk';
import { withoutNulls } from '../../db/rows';
import { plainText } from '../../plainText';
import type { SystemTitle } from './connector';
import type { Link } from './link';

// Maps the system's branch codes, barcodes and record numbers to this backend's libraries and items, and back.

export function libraryOf(libraries: readonly Library[], branch = ''): Library | undefined {
  const isBranch = (name?: string): boolean => name?.toLowerCase() === branch.toLowerCase();
  return libraries.find(({ code }) => code && isBranch(code)) ?? libraries.find(({ id }) => isBranch(id));
}

export function branchOf({ id, code }: Library): string {
  return code ?? id;
}

export type CatalogueMatch = Pick<CatalogItem, 'title' | 'isbn' | 'coverUrl'> & { itemId: string; libraryId: string };

/** Returns a look-up for these rows. One that the catalogue lacks keeps the system's title. */
export async function matchTitles(
  { context, address }: Link,
  rows: readonly SystemTitle[],
  language?: string,
): Promise<(row: SystemTitle) => CatalogueMatch> {
  const { engine, read } = context.database;
  const listOf = (field: 'barcode' | 'recordNumber'): RawBuilder<string> => {
    const values = rows.map((row) => plainText(row[field] ?? ''));
    return sqlList(engine, 'text', values);
  };
  const items = read.selectFrom('items').select(['items.id as itemId', 'title', 'isbn', 'coverUrl']);
  const [libraries, ofCopies, ofRecords] = await Promise.all([
    listLibraries(read),
    items
      .innerJoin('copies', 'copies.itemKey', 'items.key')
      .select('barcode as name')
      .where('source', '=', importSource(address.source))
      .where('barcode', 'in', listOf('barcode'))
      .execute(),
    items
      .innerJoin('records', 'records.itemKey', 'items.key')
      .select('controlNumber as name')
      .where('source', '=', importSource(address.source))
      .where('controlNumber', 'in', listOf('recordNumber'))
      .execute(),
  ]);
  const [byBarcode, byNumber] = [ofCopies, ofRecords].map(
    (found) => new Map(found.map(({ name, ...item }) => [name ?? undefined, withoutNulls(item)])),
  );
  return ({ title, barcode, recordNumber, branch }) => ({
    ...(byNumber?.get(recordNumber) ??
      byBarcode?.get(barcode) ?? {
        itemId: '',
        title: typeof title === 'string' ? plainText(title) : title.in(language),
      }),
    libraryId: libraryOf(libraries, branch)?.id ?? '',
  });
}

/** The system's number for an item, if the item came from its export. */
export async function recordNumberOf({ context, address }: Link, itemId: string): Promise<string | undefined> {
  const record = await context.database.read
    .selectFrom('items')
    .innerJoin('records', 'records.itemKey', 'items.key')
    .select('controlNumber')
    .where('items.id', '=', itemId)
    .where('source', '=', importSource(address.source))
    .executeTakeFirst();
  return record?.controlNumber;
}

/** Only of copies from the system's export. Another source's barcode may be a different book's in the system. */
export async function barcodesOf({ context, address }: Link, itemId: string): Promise<string[]> {
  const copies = await context.database.read
    .selectFrom('items')
    .innerJoin('copies', 'copies.itemKey', 'items.key')
    .select('barcode')
    .where('items.id', '=', itemId)
    .where('source', '=', importSource(address.source))
    .orderBy('copies.key')
    .execute();
  return copies.flatMap(({ barcode }) => barcode ?? []);
}
