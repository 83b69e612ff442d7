import { sql } from 'kysely';

import { rebuildSearchIndex } from '../catalogue/searchIndex';
import { cityKind } from '../city/city';
import { insertValues } from '../db/bulk';
import { DERIVED_TABLES } from '../db/catalogueTables';
import type { Database, Engine, Queries } from '../db/database';
import { FORMAT_VERSION, runSteps, storedVersion } from '../formats/migrate';
import { staffConflict } from '../refusal';
import { tidySearchIndex } from '../textIndex/indexUpkeep';
import type { Batch } from './format';
import { BACKUP_TABLES, type BackupTable, TRANSIENT_TABLES } from './tables';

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

/** A command that found no city may have left empty tables, in a later format than the backup's. */
async function dropEmptyTables(engine: Engine, transaction: Queries): Promise<void> {
  if ((await storedVersion(transaction, engine)) === 0) return;
  const kind = await cityKind(transaction);
  if (kind !== 'none') {
    throw staffConflict(
      'city_exists',
      `This database already holds a ${kind} city. Nothing was changed. Restore into an empty one, with --data or DATABASE_URL.`,
    );
  }
  for (const table of [...[...BACKUP_TABLES, ...TRANSIENT_TABLES].reverse(), ...DERIVED_TABLES, 'format']) {
    await sql`drop table if exists ${sql.id(table)}`.execute(transaction);
  }
}

/**
 * Fills an empty database in one transaction, so that it ends up whole or still empty. The rows go into tables of
 * their own `format`, and then through the same steps as a database of that age.
 */
export async function loadBatches(database: Database, format: number, batches: AsyncIterable<Batch>): Promise<void> {
  const { engine } = database;
  await database.restructure(async (transaction) => {
    await dropEmptyTables(engine, transaction);
    await runSteps(transaction, engine, 0, format);
    for await (const { table, columns, rows } of batches) await insertValues(engine, transaction, table, columns, rows);
    await runSteps(transaction, engine, format, FORMAT_VERSION);
    await rebuildSearchIndex(database, transaction);
  });
  await tidySearchIndex(database);
}
