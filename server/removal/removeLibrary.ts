import { setImmediate } from 'node:timers/promises';

import type { Library, LibraryInput } from '../../contract/schemas/libraries';
import { removeSomeLibraryCopies } from '../catalogue/libraryCopies';
import { refillPullListOf } from '../circulation/builtin/pullList';
import { putLibrary } from '../city/libraries';
import type { Context } from '../context';
import type { Database, Queries } from '../db/database';
import { commitWithoutWaiting } from '../db/lazyCommit';
import { oneAtATime, type Serial } from '../db/oneAtATime';
import { staffNotFound } from '../refusal';
import { catalogueAddressOf, dropSomeRemoteRecords } from '../remote/remoteRecords';
import { flushPendingList } from '../textIndex/indexRows';
import { catchUpOnMerging } from '../textIndex/indexUpkeep';
import { deletedLibraryIds, releaseLibraryBit } from '../textIndex/libraryBits';
import { refuseWhileLibraryInUse } from './inUse';

/** Runs `batch` as one transaction after another until it gives a result. Other requests are served in between. */
async function writeInBatches<Result>(
  { database }: Context,
  batch: (transaction: Queries) => Promise<Result | undefined>,
): Promise<Result> {
  for (;;) {
    const result = await database.write(batch);
    if (result !== undefined) return result;
    await setImmediate();
    // Flushes new index entries and the engine's log now. Left to pile up, they would make one later batch slow.
    await flushPendingList(database.engine, database.read);
    await database.dropErased();
    await setImmediate();
  }
}

/** Removes whatever a deleted library left in the catalogue. It can be run again, or by two processes at once. */
async function clearAwayNow(context: Context, id: string): Promise<void> {
  let after: number | undefined = -1;
  await writeInBatches(context, async (transaction) => {
    if (!(await deletedLibraryIds(transaction)).includes(id)) return 'done';
    await commitWithoutWaiting(context.database.engine, transaction);
    // Merging goes first: a step of it is only short while most of the entries that it reads are still alive.
    if (await catchUpOnMerging(context.database.engine, transaction)) return undefined;
    if (after === undefined) {
      await releaseLibraryBit(transaction, id);
      return 'done';
    }
    if (await dropSomeRemoteRecords(context, transaction, id)) return undefined;
    after = await removeSomeLibraryCopies(context, transaction, id, after);
    return undefined;
  });
}

const clearings = new WeakMap<Database, Serial>();

/** One at a time, or each minute's housekeeping would join a long one, and others would wait behind a batch of each. */
function clearAway(context: Context, id: string): Promise<void> {
  const inTurn = clearings.get(context.database) ?? oneAtATime();
  clearings.set(context.database, inTurn);
  return inTurn(() => clearAwayNow(context, id));
}

/**
 * The library itself goes first, in one transaction with the checks. From then on nothing can be lent, reserved or
 * added there, so its copies can follow in batches, and after a crash too.
 */
export async function removeLibrary(context: Context, id: string): Promise<void> {
  await context.database.write(async (transaction) => {
    await refuseWhileLibraryInUse(transaction, id, context.now());
    const { numDeletedRows } = await transaction.deleteFrom('libraries').where('id', '=', id).executeTakeFirstOrThrow();
    if (numDeletedRows === 0n && !(await deletedLibraryIds(transaction)).includes(id)) throw staffNotFound('library');
    await refillPullListOf(transaction, id);
  });
  await clearAway(context, id);
}

/** Finishes any deletion that was cut short. */
export async function clearAwayDeletedLibraries(context: Context): Promise<void> {
  for (const id of await deletedLibraryIds(context.database.read)) await clearAway(context, id);
}

/**
 * Saves a library once nothing is left of a deleted one with its id, or of its former catalogue's records. Until the
 * last batch it stays as it was, only with fewer cached records.
 */
export async function replaceLibrary(context: Context, id: string, input: LibraryInput): Promise<Library> {
  if ((await deletedLibraryIds(context.database.read)).includes(id)) await clearAway(context, id);
  return writeInBatches(context, async (transaction) => {
    const hasMoved = (await catalogueAddressOf(transaction, id)) !== input.sru?.url;
    if (hasMoved && (await dropSomeRemoteRecords(context, transaction, id))) return undefined;
    const library = await putLibrary(transaction, context.now(), id, input);
    if (hasMoved) await refillPullListOf(transaction, id);
    return library;
  });
}
