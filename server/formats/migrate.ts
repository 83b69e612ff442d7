import { sql } from 'kysely';

import { Refusal } from '../refusal';
import type { Database, Engine, Queries } from '../db/database';
import { createCatalogue } from './steps/1-catalogue';
import { createCirculation } from './steps/1-circulation';
import { createCity } from './steps/1-city';
import { createRemote } from './steps/1-remote';

type Step = (transaction: Queries, engine: Engine) => Promise<void>;

/** The steps that lead to each format version, from 1. A released version's steps never change. */
const MIGRATIONS: readonly (readonly Step[])[] = [[createCity, createCatalogue, createCirculation, createRemote]];

export const FORMAT_VERSION = MIGRATIONS.length;

async function storedVersion(queries: Queries, engine: Engine): Promise<number> {
  const findTable =
    engine === 'sqlite'
      ? sql`select 1 from sqlite_master where name = 'format'`
      : sql`select 1 from pg_tables where tablename = 'format' and schemaname = current_schema()`;
  if ((await findTable.execute(queries)).rows.length === 0) return 0;
  const { rows } = await sql<{ version: number }>`select max(version) as version from format`.execute(queries);
  const version = rows[0]?.version ?? 0;
  if (version > FORMAT_VERSION) {
    throw new Refusal(
      'conflict',
      'newer_database',
      `This database has format ${version}, from a newer release; this one reads up to ${FORMAT_VERSION}. ` +
        'Nothing was changed. Install the newer release.',
    );
  }
  return version;
}

/** Upgrades in one transaction, so a database is never left between two formats. */
export async function migrate({ engine, read, write }: Database): Promise<void> {
  if ((await storedVersion(read, engine)) === FORMAT_VERSION) return;
  await write(async (transaction) => {
    const from = await storedVersion(transaction, engine);
    await sql`create table if not exists format (version integer primary key)`.execute(transaction);
    for (const [at, steps] of MIGRATIONS.entries()) {
      if (at < from) continue;
      for (const step of steps) await step(transaction, engine);
      await sql`insert into format values (${at + 1})`.execute(transaction);
    }
  });
}
