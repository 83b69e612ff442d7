import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { expect } from 'vitest';

import { importFiles, type ImportKind } from '../../../server/import/importFiles';
import { JsonOutput } from '../../../server/import/output';
import { ImportReport } from '../../../server/import/report';
import type { ImportOptions } from '../../../server/import/run';
import { openTestCatalogue } from '../support/testCatalogue';
import { scratchFolder } from '../support/testDatabase';

type Content = string | Buffer;

const TABLES = ['libraries', 'items', 'records', 'copies', 'members', 'loans', 'reservations'] as const;

export const csv = (...lines: string[]) => `${lines.join('\n')}\n`;

/** Matches a skipped row or a warning by its place and part of its reason. */
export const skip = (at: string, text: string) => ({ at, reason: expect.stringContaining(text) });

/** A test city into which files are imported from their contents. */
export async function openImportCity(options?: Parameters<typeof openTestCatalogue>[0]) {
  const city = await openTestCatalogue(options);
  const folder = await scratchFolder();
  let fileCount = 0;

  async function file(content: Content) {
    const path = join(folder, `export-${++fileCount}`);
    await writeFile(path, content);
    return path;
  }

  /** Returns what --json prints. */
  async function load(kind: ImportKind, contents: Content | Content[], flags: Partial<ImportOptions> = {}) {
    const output = new JsonOutput();
    const report = new ImportReport((finding) => output.skip(finding));
    const progress = { start: () => undefined, advance: () => undefined };
    const paths = await Promise.all([contents].flat().map(file));
    await importFiles(
      { context: city.context, options: { source: 'default', ...flags }, report, progress },
      kind,
      paths,
    );
    return JSON.parse([...output.render(report)].join(''));
  }

  /** Everything that an import could change. */
  async function contents() {
    const tables = await Promise.all(TABLES.map((table) => city.database.read.selectFrom(table).selectAll().execute()));
    return tables.map((rows) => rows.map((row) => JSON.stringify(row)).sort());
  }

  /** The one item that the query finds, with its holdings. */
  async function item(query: string) {
    const { items } = await city.search(query);
    if (items.length !== 1) throw new Error(`"${query}" found ${items.length} items.`);
    return city.guest.get(`/items/${items[0].id}`);
  }

  return { ...city, file, load, contents, item };
}
