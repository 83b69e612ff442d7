import { isDeepStrictEqual } from 'node:util';

import { Id } from '../../contract/schemas/common';
import { LibraryInput } from '../../contract/schemas/libraries';
import { extendPickupDays } from '../circulation/builtin/pickupDays';
import { putLibrary } from '../city/libraries';
import type { Queries } from '../db/database';
import { quoted } from '../plainText';
import { checked, identifier } from './csv/cells';
import { dateCells } from './csv/dateCells';
import { openTables, type Row } from './csv/table';
import type { InputFile } from './files';
import { LIBRARY_COLUMNS, type LibraryField, libraryIn } from './libraryRow';
import { badRow, type ImportRun } from './run';
import { saveRows } from './saveRows';

const ROWS_PER_BATCH = 50;

/** "St. Mary's Café" becomes "st-marys-cafe". Other scripts keep their letters. */
function idFromName(name: string): string {
  const plain = name
    .toLowerCase()
    .normalize('NFD')
    .replace(/(?<=[a-z])\p{M}+|['’]/gu, '')
    .normalize();
  return plain.match(/[\p{L}\p{M}\p{N}]+/gu)?.join('-') ?? name;
}

/** Each library as it was put, without the city's rules in place of those that it does not state. */
async function statedLibraries(queries: Queries): Promise<Map<string, LibraryInput>> {
  const rows = await queries.selectFrom('libraries').selectAll().execute();
  return new Map(
    rows.map(({ id, details, sru, ...row }) => {
      const parsed = { ...row, ...(JSON.parse(details) as object), sru: JSON.parse(sru ?? 'null') as unknown };
      return [id, LibraryInput.parse(parsed)];
    }),
  );
}

/** As stored: without the fields that are undefined. */
function asJson(library: LibraryInput): unknown {
  return JSON.parse(JSON.stringify(library));
}

export async function importLibraries(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  const { context, report } = run;
  const tables = await openTables(run, files, LIBRARY_COLUMNS);
  const stored = await statedLibraries(context.database.read);
  const storedIds = new Map([...stored.keys()].map((id) => [id.toLowerCase(), id]));
  const idsByName = new Map([...stored].map(([id, { name }]) => [name.toLowerCase(), id]));
  const firstRows = new Map<string, string>();

  /** Branch codes match ids in any case, so "CPL" and "cpl" are one library. */
  function idOf(row: Row<LibraryField>, name: string): string {
    const id = identifier(row, 'id') ?? idsByName.get(name.toLowerCase()) ?? idFromName(name);
    if (!Id.safeParse(id).success) throw badRow(`${quoted(id)} is too long for an id. Give one in an "id" column.`);
    const first = firstRows.get(id.toLowerCase());
    if (first) throw badRow(`The id ${quoted(id)} is taken by ${first}. Give each library its own in an "id" column.`);
    return storedIds.get(id.toLowerCase()) ?? id;
  }

  const ids: string[] = [];
  for (const table of tables) {
    const dates = await dateCells(table, ['closedDates']);
    const readRow = (row: Row<LibraryField>): { at: string; id: string; library: LibraryInput } => {
      const id = idOf(row, row.required('name'));
      const library = libraryIn(row, report, dates, stored.get(id));
      checked(LibraryInput, library);
      firstRows.set(id.toLowerCase(), row.at);
      return { at: row.at, id, library };
    };
    for await (const rows of table.read(readRow, ROWS_PER_BATCH)) {
      await saveRows(run, rows, async (transaction, { id, library }) => {
        const before = stored.get(id);
        const isUnchanged = before && isDeepStrictEqual(asJson(before), asJson(library));
        if (!isUnchanged) await putLibrary(transaction, context.now(), id, library);
        ids.push(id);
      });
    }
  }
  await extendPickupDays(context);
  if (ids.length > 0) report.notes.push(`Library ids: ${ids.join(', ')}.`);
}
