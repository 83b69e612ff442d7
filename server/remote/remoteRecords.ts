import type { SruSettings } from '../../contract/schemas/libraries';
import { controlNumberOf } from '../catalogue/identity';
import type { Description, Listing } from '../catalogue/record';
import { saveRecords } from '../catalogue/saveRecords';
import { shortBatchOf, TITLES_PER_BATCH } from '../catalogue/shortBatch';
import type { Context } from '../context';
import { sqlList } from '../db/bulk';
import type { Queries } from '../db/database';
import { withShortMerge } from '../textIndex/indexUpkeep';
import { DAY_MS } from '../time';

/** A record that its catalogue has not returned for this long may be gone from it, so it is dropped here. */
const RECORD_TTL_MS = DAY_MS;

export interface RemoteRecord extends Description {
  source: string;
  controlNumber: string;
  confirmedAt: string;
}

export function sourceOf(libraryId: string): string {
  return `sru:${libraryId}`;
}

/** An item's stored records from libraries' own catalogues. */
export async function remoteRecordsOf(queries: Queries, itemId: string): Promise<RemoteRecord[]> {
  const rows = await queries
    .selectFrom('items')
    .innerJoin('records', 'records.itemKey', 'items.key')
    .innerJoin('remoteRecords as remote', (join) =>
      join.onRef('remote.source', '=', 'records.source').onRef('remote.controlNumber', '=', 'records.controlNumber'),
    )
    .select(['remote.source', 'remote.controlNumber', 'remote.confirmedAt', 'records.description'])
    .where('items.id', '=', itemId)
    .execute();
  return rows.map(({ description, ...row }) => ({ ...(JSON.parse(description) as Description), ...row }));
}

export async function dropRemoteRecords(
  context: Context,
  transaction: Queries,
  libraryId: string,
  controlNumbers: readonly string[],
): Promise<void> {
  if (controlNumbers.length === 0) return;
  const source = sourceOf(libraryId);
  await saveRecords(
    context,
    transaction,
    source,
    controlNumbers.map((deleted) => ({ deleted })),
  );
  await transaction
    .deleteFrom('remoteRecords')
    .where('source', '=', source)
    .where('controlNumber', 'in', sqlList(context.database.engine, 'text', controlNumbers))
    .execute();
}

export async function catalogueAddressOf(queries: Queries, libraryId: string): Promise<string | undefined> {
  const library = await queries.selectFrom('libraries').select('sru').where('id', '=', libraryId).executeTakeFirst();
  return library?.sru ? (JSON.parse(library.sru) as SruSettings).url : undefined;
}

/** Drops a short batch of a library's records, or of those last confirmed before a time. Says whether any are left. */
export async function dropSomeRemoteRecords(
  context: Context,
  transaction: Queries,
  libraryId: string,
  confirmedBefore?: Date,
): Promise<boolean> {
  const stored = transaction
    .selectFrom('remoteRecords as remote')
    .leftJoin('records', (join) =>
      join.onRef('remote.source', '=', 'records.source').onRef('remote.controlNumber', '=', 'records.controlNumber'),
    )
    .select(({ fn, lit }) => ['remote.controlNumber', fn.coalesce('itemKey', lit(0)).as('itemKey')])
    .where('remote.source', '=', sourceOf(libraryId));
  const toGo = confirmedBefore ? stored.where('confirmedAt', '<', confirmedBefore.toISOString()) : stored;
  const rows = await toGo.limit(TITLES_PER_BATCH + 1).execute();
  if (rows.length === 0) return false;
  const { engine } = context.database;
  const batch = await shortBatchOf(engine, transaction, rows);
  const controlNumbers = batch.map((row) => row.controlNumber);
  await withShortMerge(engine, transaction, () => dropRemoteRecords(context, transaction, libraryId, controlNumbers));
  return batch.length < rows.length;
}

export async function dropLapsedRecords(context: Context, transaction: Queries, libraryId: string): Promise<void> {
  await dropSomeRemoteRecords(context, transaction, libraryId, new Date(context.now().getTime() - RECORD_TTL_MS));
}

/** Puts a library's answer in the local catalogue, where it is searched and ranked like any other title. */
export async function storeRemoteRecords(
  context: Context,
  transaction: Queries,
  libraryId: string,
  titles: readonly Listing[],
): Promise<void> {
  const source = sourceOf(libraryId);
  const confirmedAt = context.now().toISOString();
  const outcomes = await saveRecords(context, transaction, source, titles);
  const saved = titles.filter((_title, at) => 'itemId' in (outcomes[at] ?? {}));
  if (saved.length > 0) {
    await transaction
      .insertInto('remoteRecords')
      .values(saved.map((title) => ({ source, controlNumber: controlNumberOf(title), confirmedAt })))
      .onConflict((clash) => clash.columns(['source', 'controlNumber']).doUpdateSet({ confirmedAt }))
      .execute();
  }
}
