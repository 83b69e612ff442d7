// Freezes what this release stores, for every later one to open:
//   TEST_DATABASE_URL=postgres://… npx tsx tests/server/formats/freeze.ts tests/server/formats/release-VERSION
import { execFileSync } from 'node:child_process';
import { mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';

import { findSubscriber } from '../../../server/alerts/subscription';
import { writeBackup } from '../../../server/backup/writeBackup';
import { createCity } from '../../../server/city/city';
import { type DatabaseLocation, openDatabase, sqliteFile } from '../../../server/formats/open';
import { buildApp } from '../../../server/http/app';
import { importFiles } from '../../../server/import/importFiles';
import { ImportReport } from '../../../server/import/report';
import { createStaffKey } from '../../../server/members/staffKeys';
import { readSettings } from '../../../server/settings';
import { ED, storeFormat2 } from './format2Scene';
import { type Call, CATALOGUE, liveThroughAMonth, readEverything } from './frozenCity';

const [folder] = process.argv.slice(2);
const serverUrl = process.env.TEST_DATABASE_URL ?? '';
if (!folder || !serverUrl) throw new Error('Give a folder, and set TEST_DATABASE_URL.');

/** Fills the database, and writes down its backup and what the API answers from it. */
async function freeze(location: DatabaseLocation) {
  const database = await openDatabase(location);
  let now = new Date('2027-02-10T12:00:00Z');
  const context = { database, now: () => now };
  const staffKey = await database.write(async (transaction) => {
    await createCity(
      transaction,
      { name: 'Frostham', timeZone: 'Europe/Dublin', cityHall: { lat: 53, lng: -6 } },
      'real',
    );
    return createStaffKey(transaction, 'desk');
  });
  const app = await buildApp(context, readSettings({ LOG_LEVEL: 'error' }));
  const call: Call = async (token, method, path, payload) => {
    const headers = { authorization: `Bearer ${token}` };
    const reply = await app.inject({ method: method as 'GET', url: `/api${path}`, headers, payload });
    if (reply.statusCode >= 300) throw new Error(`${method} ${path}: ${reply.body}`);
    return reply.body && reply.json();
  };
  const tokens = await liveThroughAMonth(call, staffKey, {
    passDays: (days) => void (now = new Date(now.getTime() + days * 86_400_000)),
    async importCatalogue() {
      const file = join(location.dataDir, 'catalogue.csv');
      writeFileSync(file, CATALOGUE);
      const progress = { start: () => undefined, advance: () => undefined };
      const report = new ImportReport(console.error);
      await importFiles({ context, options: { source: 'default' }, report, progress }, 'catalog', [file]);
    },
  });
  Object.assign(tokens, await storeFormat2(call, staffKey));
  const replies = await readEverything(call, tokens);
  // The token that an email to this member would carry in its link to turn alerts off.
  tokens.alertsOff = (await database.write((transaction) => findSubscriber(transaction, ED.cardNo))).offToken;
  writeFileSync(join(folder, `${database.engine}-replies.json`), JSON.stringify({ now, tokens, replies }));
  if (database.engine === 'sqlite') await writeBackup(context, join(folder, 'city.backup'));
  await app.close();
  await database.close();
}

async function freezeBothEngines() {
  mkdirSync(folder, { recursive: true });
  const dataDir = mkdtempSync(join(tmpdir(), 'freeze-'));
  await freeze({ dataDir });
  writeFileSync(join(folder, 'library.sqlite.gz'), gzipSync(readFileSync(sqliteFile(dataDir))));

  const url = new URL('/frozen', serverUrl).href;
  execFileSync('psql', [serverUrl, '-c', 'create database frozen']);
  await freeze({ dataDir, url });
  const dump = execFileSync('pg_dump', ['--inserts', '--no-owner', url], { encoding: 'utf8' });
  // Lines that start with a backslash are for psql alone.
  writeFileSync(join(folder, 'postgres.sql.gz'), gzipSync(dump.replace(/^\\.*$/gm, '')));
  execFileSync('psql', [serverUrl, '-c', 'drop database frozen']);
  rmSync(dataDir, { recursive: true });
}

void freezeBothEngines();
