import BetterSqlite from 'better-sqlite3';
import { sql } from 'kysely';

import type { Database } from '../db/database';
import { FORMAT_VERSION } from '../formats/migrate';
import { connect, sqliteFile } from '../formats/open';
import { type BatchText, dumpBatches, loadBatches } from './batches';
import type { Batch } from './format';

/** In one step, because SQLite starts a copy again whenever another process writes between two steps. */
const ALL_PAGES = 2 ** 31 - 1;

async function* parsed(batches: AsyncIterable<BatchText>): AsyncGenerator<Batch> {
  for await (const { json } of batches) yield JSON.parse(json) as Batch;
}

/** Leaves a copy of the database, as of one moment, in the empty folder `dataDir`. */
export async function copyToSqlite(database: Database, dataDir: string): Promise<void> {
  if (database.engine === 'sqlite') {
    const { rows } = await sql<{ file: string }>`pragma database_list`.execute(database.read);
    const original = new BetterSqlite(rows[0]?.file, { readonly: true });
    await original.backup(sqliteFile(dataDir), { progress: () => ALL_PAGES }).finally(() => original.close());
  } else {
    const copy = connect({ dataDir });
    await database
      .snapshot((snapshot) => loadBatches(copy, FORMAT_VERSION, parsed(dumpBatches(database.engine, snapshot))))
      .finally(() => copy.close());
  }
}
