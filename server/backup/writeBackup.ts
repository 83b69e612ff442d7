import { createWriteStream, existsSync } from 'node:fs';
import { open, rename } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { constants, createGzip } from 'node:zlib';

import type { Context } from '../context';
import type { Database } from '../db/database';
import { FORMAT_VERSION } from '../formats/migrate';
import { staffConflict } from '../refusal';
import { type BatchText, dumpBatches } from './batches';
import { BACKUP_VERSION, addRowCount, type End, type Header, type RowCounts } from './format';
import { isBackup } from './readBackup';
import { refuseOtherCitysBackup } from './sameCity';
import { withScratchFolder } from './scratchFolder';

function line(value: Header | End): string {
  return `${JSON.stringify(value)}\n`;
}

async function* backupLines(
  batches: AsyncIterable<BatchText>,
  now: Date,
  rowCounts: RowCounts,
): AsyncGenerator<string> {
  const createdAt = now.toISOString();
  yield line({ kind: 'library-account-backup', version: BACKUP_VERSION, databaseFormat: FORMAT_VERSION, createdAt });
  for await (const { table, rowCount, json } of batches) {
    addRowCount(rowCounts, table, rowCount);
    yield `${json}\n`;
  }
  yield line({ rowCounts });
}

async function syncToDisk(path: string): Promise<void> {
  const handle = await open(path);
  await handle.sync().finally(() => handle.close());
}

async function checkReplaceable(database: Database, file: string): Promise<void> {
  if (!(await isBackup(file))) {
    throw staffConflict(
      'not_a_backup',
      `${file} exists and is not a backup, so it was not replaced. Choose another name.`,
    );
  }
  await refuseOtherCitysBackup(database, file);
}

/** Saves the data of one moment. `file` is whole and on the disk when this returns, and untouched when it throws. */
export async function writeBackup({ database, now }: Context, file: string): Promise<RowCounts> {
  if (!existsSync(dirname(file)))
    throw staffConflict('no_folder', `There is no folder "${dirname(file)}" to write to.`);
  const rowCounts: RowCounts = {};
  // Beside the file, since a rename cannot cross file systems.
  await withScratchFolder(dirname(file), async (folder) => {
    if (existsSync(file)) await checkReplaceable(database, file);
    const unfinished = join(folder, 'backup');
    await database.snapshot((snapshot) =>
      pipeline(
        backupLines(dumpBatches(database.engine, snapshot), now(), rowCounts),
        createGzip({ level: constants.Z_BEST_SPEED, chunkSize: 1 << 20 }),
        createWriteStream(unfinished, { flags: 'wx', mode: 0o600 }),
      ),
    );
    await syncToDisk(unfinished);
    await rename(unfinished, file);
    await syncToDisk(dirname(file));
  });
  return rowCounts;
}
