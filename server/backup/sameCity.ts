import { sql } from 'kysely';

import { readCity } from '../city/city';
import { sqlList } from '../db/bulk';
import type { Database } from '../db/database';
import { staffConflict } from '../refusal';
import type { Batch } from './format';
import { readBatches } from './readBackup';
import { BACKUP_TABLES, type BackupTable } from './tables';

/** Values that no other city would hold, each with the key of its row. They identify a backup of format 1, which has no uuid. */
const IDENTIFYING_COLUMNS: Partial<Record<BackupTable, [key: string, value: string]>> = {
  libraries: ['id', 'updatedAt'],
  members: ['cardNo', 'passwordHash'],
  staffKeys: ['name', 'keyHash'],
};
const LAST_IDENTIFYING_TABLE = BACKUP_TABLES.findLastIndex((table) => table in IDENTIFYING_COLUMNS);

function valuesOf({ columns, rows }: Batch, column: string): unknown[] {
  return rows.map((row) => row[columns.indexOf(column)]);
}

async function sharesAValue(
  { engine, read }: Database,
  batch: Batch,
  [key, value]: [string, string],
): Promise<boolean> {
  const list = (column: string): unknown => sqlList(engine, 'text', valuesOf(batch, column).map(String));
  const { rows } = await sql`
    select 1 from ${sql.id(batch.table)} where ${sql.id(key)} in ${list(key)} and ${sql.id(value)} in ${list(value)} limit 1
  `.execute(read);
  return rows.length > 0;
}

/** The name of the city that a backup holds, if that is not the database's. */
async function otherCityIn(database: Database, file: string): Promise<string | undefined> {
  let name = '';
  let hasIdentifyingRows = false;
  for await (const batch of readBatches(file, {})) {
    if (batch.table === 'city') {
      ({ name } = JSON.parse(String(valuesOf(batch, 'settings')[0])) as { name: string });
      const [uuid] = valuesOf(batch, 'uuid');
      const own = await database.read.selectFrom('city').select('uuid').executeTakeFirstOrThrow();
      if (uuid !== undefined) return uuid === own.uuid ? undefined : name;
    }
    if (BACKUP_TABLES.indexOf(batch.table) > LAST_IDENTIFYING_TABLE) break;
    const columns = IDENTIFYING_COLUMNS[batch.table];
    if (columns && (await sharesAValue(database, batch, columns))) return undefined;
    hasIdentifyingRows ||= columns !== undefined;
  }
  return !hasIdentifyingRows && name === (await readCity(database.read)).name ? undefined : name;
}

/** A mistyped --data must not overwrite another city's backup. A name is weak proof: a test city may have the same. */
export async function refuseOtherCitysBackup(database: Database, file: string): Promise<void> {
  const other = await otherCityIn(database, file);
  if (other === undefined) return;
  const { name } = await readCity(database.read);
  throw staffConflict(
    'other_city',
    `${file} is the backup of another city ("${other}") than the one in this database ("${name}"), so it was not ` +
      'replaced. Check --data and DATABASE_URL, or choose another name.',
  );
}
