import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import Papa from 'papaparse';

import type { CopyStatus } from '../../contract/rules/vocabulary';
import { createCity } from '../../server/city/city';
import { listLibraries, putLibrary } from '../../server/city/libraries';
import { withDatabase } from '../../server/commands/dataOption';
import type { Queries } from '../../server/db/database';
import { parseDayHours } from '../../server/import/hours';
import type { Finding } from '../../server/import/report';
import type { Check, ExpectedRecord, Samples } from './samples';

interface Outcome {
  status: number | null;
  stderr: string;
  report: { read?: number; imported?: number; copies?: number; skipped?: Finding[] };
}

interface ScratchCity {
  runImport(...args: string[]): Outcome;
  /** Returns the path of a file with this text. */
  file(text: string): string;
  read<Result>(query: (queries: Queries) => Promise<Result>): Promise<Result>;
}

function runCommand(dataDir: string, ...args: string[]): Outcome {
  const options = { encoding: 'utf8', env: { ...process.env, DATABASE_URL: '' } } as const;
  const { status, stdout, stderr } = spawnSync(process.execPath, ['dist/cli.mjs', ...args, '--data', dataDir], options);
  return { status, stderr, report: stdout.startsWith('{') ? (JSON.parse(stdout) as Outcome['report']) : {} };
}

/** A new city with one library, "main", into which the built command imports. */
async function inScratchCity(work: (city: ScratchCity) => void | Promise<void>): Promise<void> {
  const dataDir = mkdtempSync(join(tmpdir(), 'library-account-samples-'));
  const position = { lat: 1, lng: 1 };
  try {
    await withDatabase({ dataDir }, ({ database, now }) =>
      database.write(async (transaction) => {
        await createCity(transaction, { name: 'Samples', timeZone: 'UTC', cityHall: position }, 'real');
        await putLibrary(transaction, now(), 'main', { name: 'Main', ...position });
      }),
    );
    await work({
      runImport: (...args) => runCommand(dataDir, 'import', ...args, '--json'),
      file(text) {
        writeFileSync(join(dataDir, 'file.csv'), text);
        return join(dataDir, 'file.csv');
      },
      read: (query) => withDatabase({ dataDir }, ({ database }) => query(database.read)),
    });
  } finally {
    rmSync(dataDir, { recursive: true });
  }
}

async function assertStored(city: ScratchCity, expected: ExpectedRecord): Promise<void> {
  const { title, subtitle, firstAuthor, year, isbn13, publisher } = expected;
  const items = await city.read((queries) =>
    queries.selectFrom('items').selectAll().where('title', '=', title).orderBy('key').execute(),
  );
  const item = items.find((one) => one.year === year) ?? items[0] ?? assert.fail(`No item is titled "${title}".`);
  assert.deepEqual(
    [item.subtitle, (JSON.parse(item.authors) as string[])[0] ?? null, item.year, item.isbn, item.publisher],
    [subtitle, firstAuthor, year, isbn13, publisher],
  );
}

/** Where less is imported than a file holds: copies that are gone or skipped, and records marked as deleted or hidden. */
const LEFT_OUT: Record<string, { gone?: number; skipped?: number; deleted?: number } | undefined> = {
  // Six copies are withdrawn, one is lost, and two repeat a barcode within their record.
  'marc/solrmarc/specTestRecs.mrc': { gone: 7, skipped: 2 },
  // Two records are suppressed in 942 $n, and one of them has a copy.
  'derived/koha_sample_952.mrc': { deleted: 2, gone: 1 },
  'marc/traject/test_data.utf8.mrc': { deleted: 1 },
  'marc/traject/test_data.utf8.marc.xml': { deleted: 1 },
};

async function checkCatalogue(samples: Samples, city: ScratchCity, file: string, count: number): Promise<void> {
  const holdings = samples.expected.holdings.find((entry) => entry.file === file);
  const { status, stderr, report } = city.runImport('catalog', samples.path(file), '--branch', '*=main');
  if (count === 0) {
    assert.equal(status, 1);
    assert.match(stderr, /no MARC records/);
  } else if (holdings?.system === 'MFHD') {
    assert.deepEqual([status, report.read, report.imported], [2, count, 0]);
    assert.equal(report.skipped?.filter(({ reason }) => reason.includes('holdings record')).length, count);
  } else {
    const { gone = 0, skipped = 0, deleted = 0 } = LEFT_OUT[file] ?? {};
    assert.deepEqual(
      [status, report.read, report.imported, report.copies, report.skipped?.length],
      [skipped ? 2 : 0, count, count - deleted, (holdings?.copies ?? 0) - gone - skipped, skipped],
      `${stderr}${JSON.stringify(report)}`,
    );
  }
  for (const record of samples.expected.records) if (record.file === file) await assertStored(city, record);
}

async function checkQueens(samples: Samples, city: ScratchCity): Promise<void> {
  const { status, report } = city.runImport('libraries', samples.path('branches/queens.csv'));
  assert.deepEqual([status, report.read, report.imported], [2, 68, 65]);
  assert.equal(report.skipped?.filter(({ reason }) => reason.includes('Latitude')).length, 3);
  const { lat, hours } = (await city.read(listLibraries)).find(({ id }) => id === 'rosedale') ?? assert.fail();
  assert.deepEqual([lat, hours?.[0], hours?.[1]], [40.660152, null, { open: '12:00', close: '20:00' }]);
}

function checkSheffield(samples: Samples, city: ScratchCity): void {
  const file = 'branches/uk_sheffield.csv';
  const { status, stderr } = city.runImport('libraries', samples.path(file));
  assert.equal(status, 1);
  assert.match(stderr, /no column for lat \(latitude\) or lng \(longitude\)/);
  const rows = Papa.parse<Record<string, string>>(samples.text(file), { header: true, skipEmptyLines: true }).data;
  const cells = rows.flatMap((row) =>
    Object.entries(row).filter(([name, text]) => / staffed hours$/.test(name) && text),
  );
  assert.equal(rows.length, 29);
  assert.deepEqual(
    cells.filter(([, text]) => !parseDayHours(text)),
    [],
  );
  assert.ok(cells.some(([, text]) => parseDayHours(text)?.breaks));
}

interface EvergreenCopy {
  barcode: string;
  branch: string;
  location: string;
  callNumberPrefix?: string;
  callNumber: string;
  callNumberSuffix?: string;
  status: string;
  publiclyVisible: boolean;
}

const EVERGREEN_STATUSES: Record<string, CopyStatus> = {
  Available: 'available',
  'Checked out': 'onLoan',
  'On holds shelf': 'reserved',
  'In transit': 'inProcess',
};

/** Against the same copies as Evergreen's own database has them. */
async function checkEvergreen(samples: Samples, city: ScratchCity): Promise<void> {
  const file = samples.path('evergreen/evergreen-holdings.xml');
  const titles = JSON.parse(samples.text('evergreen/evergreen-holdings.expected.json')) as {
    record: number;
    copies: EvergreenCopy[];
  }[];
  const copies = titles.flatMap(({ record, copies }) => copies.map((copy) => ({ record, ...copy })));
  const libraries = [...new Set(copies.map(({ branch }) => branch))].map((id) => `${id},${id},1,1`);
  city.runImport('libraries', city.file(['id,name,lat,lng', ...libraries].join('\n')));
  assert.equal(city.runImport('catalog', file, '--holdings', 'koha', '--holdings-tag', '852').status, 1);
  assert.equal(city.runImport('catalog', file).status, 0);

  const stored = await city.read((queries) =>
    queries.selectFrom('copies').innerJoin('records', 'records.itemKey', 'copies.itemKey').selectAll().execute(),
  );
  assert.deepEqual(
    stored
      .map((copy) => [copy.barcode, copy.controlNumber, copy.libraryId, copy.location, copy.callNo, copy.status].join())
      .sort(),
    copies
      .filter(({ publiclyVisible }) => publiclyVisible)
      .map(({ barcode, record, branch, location, status, ...call }) => {
        const callNo = [call.callNumberPrefix, call.callNumber, call.callNumberSuffix].filter(Boolean).join(' ');
        return [barcode, record, branch, location, callNo, EVERGREEN_STATUSES[status]].join();
      })
      .sort(),
  );
}

/** Checks of the real command, each on a city of its own. */
export function importChecks(samples: Samples): Check[] {
  const catalogues = { ...samples.expected.recordCounts, 'csv/goodbooks-10k_books.csv': 10_000 };
  return [
    ...Object.entries(catalogues).map(([file, count]): Check => [
      `import catalog ${file}`,
      () => inScratchCity((city) => checkCatalogue(samples, city, file, count)),
    ]),
    ['import catalog evergreen/evergreen-holdings.xml', () => inScratchCity((city) => checkEvergreen(samples, city))],
    ['import libraries branches/queens.csv', () => inScratchCity((city) => checkQueens(samples, city))],
    ['import libraries branches/uk_sheffield.csv', () => inScratchCity((city) => checkSheffield(samples, city))],
  ];
}
