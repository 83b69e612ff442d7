import { mkdirSync } from 'node:fs';
import { join } from 'node:path';

import type { Database } from '../db/database';
import { openPostgres } from '../db/postgres';
import { openSqlite } from '../db/sqlite';
import type { Progress } from '../progress';
import { migrate } from './migrate';

export interface DatabaseLocation {
  dataDir: string;
  /** PostgreSQL's address. With one, `dataDir` is not used. */
  url?: string;
}

export function sqliteFile(dataDir: string): string {
  return join(dataDir, 'library.sqlite');
}

/** Opens the database in whatever format it has. */
export function connect({ dataDir, url }: DatabaseLocation): Database {
  if (url) return openPostgres(url);
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  return openSqlite(sqliteFile(dataDir));
}

/** Opens the database and brings its format up to date. */
export async function openDatabase(location: DatabaseLocation, progress?: Progress): Promise<Database> {
  const database = connect(location);
  try {
    await migrate(database, progress);
  } catch (error) {
    await database.close();
    throw error;
  }
  return database;
}
