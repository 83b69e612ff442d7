import type { Language, Table } from '../../../contract/rules/translator';

// Metro finds the folders when it builds. In a browser, each lazy table is a download of its own.
const descriptions = require.context('../../utils/strings', true, /\/language\.json$/);
const tables = require.context('../../utils/strings', true, /\/app\.json$/, 'lazy');

export const LANGUAGES: readonly Language[] = descriptions
  .keys()
  .map((file) => ({ ...descriptions<Language>(file), code: file.split('/')[1] ?? '' }));

export async function loadTable(code: string): Promise<Table> {
  return (await tables<Promise<{ default: Table }>>(`./${code}/app.json`)).default;
}
