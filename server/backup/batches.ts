import { sql } from 'kysely';

import { rebuildSearchIndex } from '../catalogue/searchIndex';
import { cityKind } from '../city/city';
import { insertValues } from '../db/bulk';
import type { Database, Engine, Queries } from '../db/database';
import { conflict } from '../refusal';
import { tidySearchIndex } from '../textIndex/indexUpkeep';
import type { Batch } from './format';
import { BACKUP_TABLES, type BackupTable } from './tables';

const ROWS_PER_BATCH = 1024;

/** A Batch, already written as JSON. */
export interface BatchText {
  table: BackupTable;
  rowCount: number;
  json: string;
}

async function* dumpTable(engine: Engine, snapshot: Queries, table: BackupTable): AsyncGenerator<BatchText> {
  const [first] = await snapshot.selectFrom(table).selectAll().limit(1).execute();
  if (!first) return;
  const columns = Object.keys(first);
  const values = sql.join(columns.map((column) => sql.id(column)));
  // The database writes the JSON, in a fraction of the time that making an object of each row takes.
  const asJson =
    engine === 'sqlite' ? sql<string>`json_array(${values})` : sql<string>`json_build_array(${values})::text`;
  const rows: string[] = [];
  const takeRows = (): BatchText => ({
    table,
    rowCount: rows.length,
    json: `{"table":"${table}","columns":${JSON.stringify(columns)},"rows":[${rows.splice(0).join()}]}`,
  });
  for await (const { row } of snapshot.selectFrom(table).select(asJson.as('row')).stream(ROWS_PER_BATCH)) {
    if (rows.push(row) === ROWS_PER_BATCH) yield takeRows();
  }
  if (rows.length > 0) yield takeRows();
}

/** All of a city's data, in a form that suits either engine. */
export async function* dumpBatches(engine: Engine, snapshot: Queries): AsyncGenerator<BatchText> {
  for (const table of BACKUP_TABLES) yield* dumpTable(engine, snapshot, table);
}

/** Fills an empty database in one transaction, so that it ends up whole or still empty. */
export async function loadBatches(database: Database, batches: AsyncIterable<Batch>): Promise<void> {
  await database.write(async (transaction) => {
    const kind = await cityKind(transaction);
    if (kind !== 'none') {
      throw conflict(
        'city_exists',
        `This database already holds a ${kind} city. Nothing was changed. Restore into an empty one, with --data or DATABASE_URL.`,
      );
    }
    for await (const { table, columns, rows } of batches) {
      await insertValues(database.engine, transaction, table, columns, rows);
    }
    await rebuildSearchIndex(database, transaction);
  });
  await tidySearchIndex(database);
}
