import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';

import pg from 'pg';
import { expect, onTestFinished } from 'vitest';

import { type DatabaseLocation, openDatabase, sqliteFile } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { readSettings } from '../../../server/settings';
import { runCommand } from '../support/commandLine';
import { scratchLocation } from '../support/testDatabase';

export const RELEASES = readdirSync(__dirname).filter((name) => name.startsWith('release-'));

/** The only release that stored format 1. */
export const FIRST_RELEASE = 'release-1.0.0';

const file = (release: string, name: string) => join(__dirname, release, name);

/** On the engine under test. Returns the name of the replies that go with it. */
export async function unpackDatabase(release: string, { dataDir, url }: DatabaseLocation) {
  const unzip = (name: string) => gunzipSync(readFileSync(file(release, name)));
  if (!url) {
    writeFileSync(sqliteFile(dataDir), unzip('library.sqlite.gz'));
    return 'sqlite-replies.json';
  }
  const client = new pg.Client(url);
  await client.connect();
  await client.query(unzip('postgres.sql.gz').toString()).finally(() => client.end());
  return 'postgres-replies.json';
}

async function restoreBackup(release: string, location: DatabaseLocation) {
  const restored = await runCommand(location, ['restore', file(release, 'city.backup')]);
  expect(restored).toMatchObject({ status: 0, stderr: '' });
  return 'sqlite-replies.json';
}

async function open(release: string, fill: typeof unpackDatabase | typeof restoreBackup) {
  const location = await scratchLocation();
  const { now, tokens, replies } = JSON.parse(readFileSync(file(release, await fill(release, location)), 'utf8'));
  const database = await openDatabase(location);
  const context = { database, now: () => new Date(now) };
  const app = await buildApp(context, readSettings({ LOG_LEVEL: 'error' }));
  onTestFinished(() => app.close().then(() => database.close()));
  async function call(caller: string, method: string, path: string, payload?: object) {
    const headers = { authorization: `Bearer ${tokens[caller]}` };
    return (await app.inject({ method: method as 'GET', url: `/api${path}`, headers, payload })).json();
  }
  return { app, tokens, location, database, replies, call };
}

/** Each release's database and its backup, as [name, a function that opens a fresh copy]. */
export function storedBy(releases: string[]) {
  return releases.flatMap((release) => [
    [`the database of ${release}`, () => open(release, unpackDatabase)] as const,
    [`the backup of ${release}`, () => open(release, restoreBackup)] as const,
  ]);
}
