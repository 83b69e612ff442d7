import { sql } from 'kysely';

import { rebuildSearchIndex } from '../catalogue/searchIndex';
import type { Database, Engine, Queries } from '../db/database';
import type { Progress } from '../progress';
import { StaffRefusal } from '../refusal';
import { tidySearchIndex } from '../textIndex/indexUpkeep';
import { createCatalogue } from './steps/1-catalogue';
import { createCirculation } from './steps/1-circulation';
import { createCity } from './steps/1-city';
import { createRemote } from './steps/1-remote';
import { prepareForAlerts } from './steps/2-alerts';
import { identifyCity } from './steps/2-city';
import { prepareForConnectors } from './steps/2-connectors';
import { createKnownDevices } from './steps/2-devices';
import { prepareForBrowsing } from './steps/2-finding';
import { prepareForRepeatedImports } from './steps/2-imports';
import { prepareForLanguages } from './steps/2-languages';
import { indexLibraryUsers } from './steps/2-libraryUsers';
import { createListsAndEventFilters } from './steps/2-lists';
import { addStanding } from './steps/2-standing';
import { addTransfersAndPauses } from './steps/2-transfers';

type Step = (transaction: Queries, engine: Engine) => Promise<void>;

/** The steps that lead to each format version, from 1. A released version's steps never change. */
const MIGRATIONS: readonly (readonly Step[])[] = [
  [createCity, createCatalogue, createCirculation, createRemote],
  [
    identifyCity,
    createKnownDevices,
    prepareForRepeatedImports,
    prepareForConnectors,
    createListsAndEventFilters,
    prepareForBrowsing,
    addStanding,
    addTransfersAndPauses,
    prepareForAlerts,
    prepareForLanguages,
    indexLibraryUsers,
  ],
];

export const FORMAT_VERSION = MIGRATIONS.length;

/** The format in which the text index last changed its tokens. An older one's index is built again. */
const INDEX_VERSION = 2;

/** 0 for a database with no tables yet. */
export async function storedVersion(queries: Queries, engine: Engine): Promise<number> {
  const findTable =
    engine === 'sqlite'
      ? sql`select 1 from sqlite_master where name = 'format'`
      : sql`select 1 from pg_tables where tablename = 'format' and schemaname = current_schema()`;
  if ((await findTable.execute(queries)).rows.length === 0) return 0;
  const { rows } = await sql<{ version: number }>`select max(version) as version from format`.execute(queries);
  const version = rows[0]?.version ?? 0;
  if (version > FORMAT_VERSION) {
    throw new StaffRefusal(
      'conflict',
      'newer_database',
      `This database has format ${version}, from a newer release; this one reads up to ${FORMAT_VERSION}. ` +
        'Nothing was changed. Install the newer release.',
    );
  }
  return version;
}

/** Takes the tables from one format to a later one. Call it inside `database.restructure`. */
export async function runSteps(transaction: Queries, engine: Engine, from: number, to: number): Promise<void> {
  await sql`create table if not exists format (version integer primary key)`.execute(transaction);
  for (let version = from + 1; version <= to; version++) {
    for (const step of MIGRATIONS[version - 1] ?? []) await step(transaction, engine);
    await sql`insert into format values (${version})`.execute(transaction);
  }
}

/** Upgrades in one transaction, so a database is never left between two formats. */
export async function migrate(database: Database, progress?: Progress): Promise<void> {
  const { engine } = database;
  if ((await storedVersion(database.read, engine)) === FORMAT_VERSION) return;
  const wasReindexed = await database.restructure(async (transaction) => {
    const from = await storedVersion(transaction, engine);
    await runSteps(transaction, engine, from, FORMAT_VERSION);
    const hasOldIndex = from > 0 && from < INDEX_VERSION;
    if (hasOldIndex) await rebuildSearchIndex(database, transaction, progress);
    return hasOldIndex;
  });
  if (wasReindexed) await tidySearchIndex(database);
}
