import { existsSync } from 'node:fs';

import { Option } from 'commander';

import { cityKind } from '../city/city';
import type { Context } from '../context';
import { type DatabaseLocation, openDatabase, sqliteFile } from '../formats/open';
import { type Refusal, staffConflict } from '../refusal';
import { ProgressBar } from './progressBar';

export interface DataOptions {
  data: string;
}

export function dataOption(): Option {
  return new Option('--data <dir>', 'folder of the SQLite database; not used when DATABASE_URL is set').default('data');
}

export function locationOf({ data }: DataOptions): DatabaseLocation {
  return { dataDir: data, url: process.env.DATABASE_URL || undefined };
}

/** Opens the database, creating it if need be, for the length of `work`. */
export async function withDatabase<Result>(
  location: DatabaseLocation,
  work: (context: Context) => Promise<Result>,
): Promise<Result> {
  const upgrading = new ProgressBar({ inLogs: true });
  const database = await openDatabase(location, upgrading).finally(() => upgrading.stop());
  try {
    return await work({ database, now: () => new Date() });
  } finally {
    await database.close();
  }
}

function noCity({ dataDir, url }: DatabaseLocation): Refusal {
  const place = url ? 'the database at DATABASE_URL' : `the folder "${dataDir}"`;
  return staffConflict('no_city', `There is no city in ${place}. Run \`library-account init\` first, or check --data.`);
}

/** As `withDatabase`, for a command that needs a city to be there already. */
export async function withCity<Result>(
  options: DataOptions,
  work: (context: Context) => Promise<Result>,
): Promise<Result> {
  const location = locationOf(options);
  if (!location.url && !existsSync(sqliteFile(location.dataDir))) throw noCity(location);
  return withDatabase(location, async (context) => {
    if ((await cityKind(context.database.read)) === 'none') throw noCity(location);
    return work(context);
  });
}
