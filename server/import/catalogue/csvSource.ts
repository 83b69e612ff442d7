import { MAX_COPIES_PER_TITLE } from '../../../contract/rules/limits';
import { controlNumberOf, haveSameTitle } from '../../catalogue/identity';
import { type Listing, NO_TITLE, type TitleRecord } from '../../catalogue/record';
import { looseName, quoted } from '../../plainText';
import type { Progress } from '../../progress';
import { Refusal } from '../../refusal';
import type { Branches } from '../branches';
import { identifier } from '../csv/cells';
import { dateCells } from '../csv/dateCells';
import { CARD_NUMBER_SPELLINGS } from '../csv/spellings';
import { openTable, type Row, type Table } from '../csv/table';
import type { InputFile } from '../files';
import type { ImportReport } from '../report';
import { type ImportRun, wrongInput } from '../run';
import { Spool } from '../spool';
import { putSurnamesFirst } from './cellValues';
import { TITLE_COLUMNS, type TitleField } from './columns';
import type { Located, Source } from './source';
import { copiesIn, descriptionIn, listsCopies, unstatedBy, whyNoTitle } from './titleRow';

/** Files of members (Mr, Ms) and of loans have a "Title" column too. */
const PERSONAL_COLUMNS = new Set(`card no, password, pin, ${CARD_NUMBER_SPELLINGS}`.split(',').map(looseName));

const ROWS_AT_A_TIME = 100;

const NO_COPIES =
  'No column names a library, a barcode or a number of copies, so no copy is added and stored ones stay as they are.';

/** Judged by the first chunk of the file that has authors. */
async function listsSurnamesFirst(table: Table<TitleField>): Promise<boolean> {
  if (!table.has('authors')) return false;
  for await (const rows of table.preview()) {
    const cells = rows.flatMap((row) => row.verbatim('authors')).filter((cell) => cell.trim());
    if (cells.length > 0) return putSurnamesFirst(cells);
  }
  return false;
}

async function spoolTable(
  table: Table<TitleField>,
  hasOneLibrary: boolean,
  report: ImportReport,
  spool: Spool<Located>,
): Promise<void> {
  const dates = await dateCells(table, ['dueDate']);
  const surnamesFirst = await listsSurnamesFirst(table);
  const hasCopies = listsCopies(table, hasOneLibrary);
  const lackedColumns = unstatedBy(table);
  const listingIn = (row: Row<TitleField>): Listing => {
    const reason = whyNoTitle(row);
    if (reason) return { reason, controlNumber: NO_TITLE };
    let record: TitleRecord | undefined;
    try {
      record = descriptionIn(row, report, surnamesFirst);
      record.unstated = [...lackedColumns, ...(record.unstated ?? [])];
      if (hasCopies) record.copies = copiesIn(row, report, dates, hasOneLibrary);
      return record;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      return { reason: error.message, controlNumber: record ? controlNumberOf(record) : identifier(row, 'id') };
    }
  };
  for await (const rows of table.read((row) => ({ at: row.at, listing: listingIn(row) }), ROWS_AT_A_TIME, report)) {
    for (const row of rows) spool.add(row, 'title' in row.listing ? controlNumberOf(row.listing) : row.at);
  }
}

/** Adds a later row of the same id to its title, or says why it does not belong there. */
function join(at: string, record: TitleRecord, later: TitleRecord): string | undefined {
  if (record.title && later.title && record.title !== later.title && !haveSameTitle(record, later)) {
    return `The id ${quoted(record.controlNumber ?? '')} belongs to ${quoted(record.title)} (${at}). Give this title its own.`;
  }
  record.title ||= later.title;
  // Rows come back from the spool without their empty fields, so this fills the first row's gaps.
  const { copies, ...described } = later;
  Object.assign(record, { ...described, ...record });
  if (record.authors.length === 0) record.authors = later.authors;
  // Past the limit the title is refused anyway, so there is no need to hold more.
  if ((record.copies?.length ?? 0) > MAX_COPIES_PER_TITLE || record.isbns.length > MAX_COPIES_PER_TITLE)
    return undefined;
  record.isbns.push(...later.isbns.filter((isbn) => !record.isbns.includes(isbn)));
  if (copies) (record.copies ??= []).push(...copies);
  return undefined;
}

/** Rows of one title may be far apart, and each may give a part of its description, so they are brought together. */
async function* titlesIn(spool: Spool<Located>, progress: Progress): AsyncGenerator<Located[]> {
  progress.start('Saving', spool.size);
  let rows: Located[] = [];
  let lastGroup: number | undefined;
  for (const [group, row] of spool.drainGrouped()) {
    progress.advance(1);
    const [first] = rows;
    if (group === lastGroup && first && 'title' in first.listing && 'title' in row.listing) {
      const reason = join(first.at, first.listing, row.listing);
      if (reason) rows.push({ at: row.at, listing: { reason, controlNumber: controlNumberOf(row.listing) } });
    } else {
      yield rows;
      [rows, lastGroup] = [[row], group];
    }
  }
  yield rows;
}

export async function openCsv(run: ImportRun, files: InputFile[], branches: Branches): Promise<Source> {
  const hasOneLibrary = branches.fallback !== undefined;
  const tables: Table<TitleField>[] = [];
  for (const file of files) {
    const table = await openTable(run, file, TITLE_COLUMNS);
    const personal = table.unusedColumns.find((name) => PERSONAL_COLUMNS.has(looseName(name)));
    if (personal !== undefined) {
      throw wrongInput(
        `${file.path} has a column ${quoted(personal)}, so it looks like members or loans. ` +
          'If it is a catalogue, remove that column.',
      );
    }
    if (!listsCopies(table, hasOneLibrary)) run.report.notes.push(NO_COPIES);
    tables.push(table);
  }
  return {
    files,
    async *read(report) {
      const spool = new Spool<Located>();
      for (const table of tables) await spoolTable(table, hasOneLibrary, report, spool);
      yield* titlesIn(spool, run.progress);
    },
  };
}
