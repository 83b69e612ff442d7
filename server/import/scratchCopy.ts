import { rmSync } from 'node:fs';
import { mkdtemp } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { copyToSqlite } from '../backup/copyToSqlite';
import type { Context } from '../context';
import { openDatabase } from '../formats/open';

const STOP_SIGNALS = ['SIGINT', 'SIGTERM', 'SIGHUP'] as const;

/**
 * Runs `work` on a private, temporary copy of the database. That makes a dry run truthful: undoing each batch would
 * hide a row's clash with an earlier one, and undoing one long transaction would keep the desk waiting.
 */
export async function withScratchCopy(context: Context, work: (copy: Context) => Promise<void>): Promise<void> {
  const dataDir = await mkdtemp(join(tmpdir(), 'library-account-dry-run-'));
  const remove = (): void => rmSync(dataDir, { recursive: true, force: true });
  // The copy holds members' data, so it goes even when the run is interrupted.
  const removeAndStop = (signal: NodeJS.Signals): void => {
    remove();
    process.kill(process.pid, signal);
  };
  for (const signal of STOP_SIGNALS) process.once(signal, removeAndStop);
  try {
    await copyToSqlite(context.database, dataDir);
    const database = await openDatabase({ dataDir });
    await work({ ...context, database }).finally(() => database.close());
  } finally {
    remove();
    for (const signal of STOP_SIGNALS) process.off(signal, removeAndStop);
  }
}
