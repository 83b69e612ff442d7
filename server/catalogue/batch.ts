import { sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';
import { flushPendingList, lookUpEach } from '../textIndex/indexRows';
import { editionMatch } from './identity';
import { lastKey } from './lastKey';
import { readTitles } from './readTitles';
import { STAFF_SOURCE, type Listing } from './record';
import { recordFrom, type Title } from './title';

export interface Incoming {
  listing: Listing;
  /** Empty if it is not known. */
  controlNumber: string;
  /** The id that it gets if it turns out to be a new item. */
  id: string;
}

/** Everything stored that a batch of one source's records could touch, read in a few queries. */
export interface Batch {
  titles: Title[];
  byControlNumber: Map<string, Title>;
  byId: Map<string, Title>;
  byBarcode: Map<string, Title>;
  /** By control number, for records new to the source: items that may be the same edition. */
  lookalikes: Map<string, Title[]>;
  lastItemKey: number;
  lastCopyKey: number;
}

export async function findRecords(
  engine: Engine,
  queries: Queries,
  source: string,
  controlNumbers: readonly string[],
): Promise<Map<string, number>> {
  const rows = await queries
    .selectFrom('records')
    .select(['controlNumber', 'itemKey'])
    .where('source', '=', source)
    .where('controlNumber', 'in', sqlList(engine, 'text', controlNumbers))
    .execute();
  return new Map(rows.map(({ controlNumber, itemKey }) => [controlNumber, itemKey]));
}

async function hasOtherSources(queries: Queries, source: string): Promise<boolean> {
  // Reads the index's two ends, since "source <> ?" would read all of it.
  for (const direction of ['asc', 'desc'] as const) {
    const end = await queries.selectFrom('records').select('source').orderBy('source', direction).limit(1).execute();
    if (end.some((record) => record.source !== source)) return true;
  }
  return false;
}

/** For this many look-ups, flushing PostgreSQL's pending list once costs less than reading through it for each. */
const MANY_LOOK_UPS = 20;

async function findLookalikes(
  engine: Engine,
  queries: Queries,
  source: string,
  newRecords: readonly Incoming[],
): Promise<Map<string, number[]>> {
  if (source === STAFF_SOURCE || newRecords.length === 0 || !(await hasOtherSources(queries, source))) return new Map();
  const sought = newRecords.flatMap(({ listing, controlNumber }) => {
    const match = 'title' in listing && editionMatch(listing);
    return match ? [{ controlNumber, match }] : [];
  });
  const matches = sought.map(({ match }) => match);
  if (matches.length >= MANY_LOOK_UPS) await flushPendingList(engine, queries);
  const found = await lookUpEach(engine, queries, matches);
  return new Map(sought.map(({ controlNumber }, at) => [controlNumber, found[at]?.sort((a, b) => a - b) ?? []]));
}

export async function readBatch(
  engine: Engine,
  queries: Queries,
  source: string,
  incoming: readonly Incoming[],
): Promise<Batch> {
  const controlNumbers = incoming.map(({ controlNumber }) => controlNumber);
  const known = await findRecords(engine, queries, source, controlNumbers);
  const newRecords = incoming.filter(({ controlNumber }) => !known.has(controlNumber));
  const lookalikes = await findLookalikes(engine, queries, source, newRecords);
  const ids = incoming.map(({ id }) => id);
  const barcodes: string[] = [];
  for (const { listing } of incoming) {
    if (!('title' in listing)) continue;
    for (const { barcode } of listing.copies ?? []) if (barcode && !barcode.includes('\0')) barcodes.push(barcode);
  }
  const withSameIdOrBarcode = await queries
    .selectFrom('items')
    .select('key')
    .where('id', 'in', sqlList(engine, 'text', ids))
    .union(
      queries
        .selectFrom('copies')
        .select('itemKey as key')
        .where('barcode', 'in', sqlList(engine, 'text', barcodes)),
    )
    .execute();

  const keys = new Set([
    ...known.values(),
    ...[...lookalikes.values()].flat(),
    ...withSameIdOrBarcode.map(({ key }) => key),
  ]);
  const titles = await readTitles(engine, queries, [...keys]);
  const byKey = new Map(titles.map((title) => [title.key, title]));
  const batch: Batch = {
    titles,
    byControlNumber: new Map(),
    byId: new Map(titles.map((title) => [title.id, title])),
    byBarcode: new Map(),
    lookalikes: new Map(
      [...lookalikes].map(([number, found]) => [number, found.flatMap((key) => byKey.get(key) ?? [])]),
    ),
    lastItemKey: await lastKey(queries, 'items'),
    lastCopyKey: await lastKey(queries, 'copies'),
  };
  for (const title of titles) {
    const record = recordFrom(title, source);
    if (record) batch.byControlNumber.set(record.controlNumber, title);
    for (const { barcode } of title.copies) if (barcode) batch.byBarcode.set(barcode, title);
  }
  return batch;
}
