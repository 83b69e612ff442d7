import { tmpdir } from 'node:os';

import { copyToSqlite } from '../backup/copyToSqlite';
import { withScratchFolder } from '../backup/scratchFolder';
import type { Context } from '../context';
import { openDatabase } from '../formats/open';

/**
 * Runs `work` on a private, temporary copy of the database. A dry run needs one: rolling back each batch would
 * hide a row's clash with an earlier batch, and one long transaction would keep the desk waiting.
 */
export function withScratchCopy(context: Context, work: (copy: Context) => Promise<void>): Promise<void> {
  return withScratchFolder(tmpdir(), async (dataDir) => {
    await copyToSqlite(context.database, dataDir);
    const database = await openDatabase({ dataDir });
    await work({ ...context, database }).finally(() => database.close());
  });
}
