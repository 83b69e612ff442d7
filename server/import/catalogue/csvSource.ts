import { MAX_COPIES_PER_TITLE } from '../../../contract/rules/limits';
import { controlNumberOf, haveSameTitle } from '../../catalogue/identity';
import type { TitleRecord } from '../../catalogue/record';
import { quoted } from '../../plainText';
import type { Branches } from '../branches';
import { dateCells } from '../csv/dateCells';
import { looseName } from '../csv/header';
import { CARD_NUMBER_SPELLINGS } from '../csv/spellings';
import { openTable, type Row, type Table } from '../csv/table';
import type { InputFile } from '../files';
import { type ImportRun, wrongInput } from '../run';
import { Spool } from '../spool';
import { putSurnamesFirst } from './cellValues';
import { TITLE_COLUMNS, type TitleField } from './columns';
import { type Entry, placeCopies } from './entry';
import { copiesIn, descriptionIn, listsCopies } from './titleRow';

interface TitleEntry {
  at: string;
  record: TitleRecord;
}

/** Stands for a row whose copies could not be read, so that its title keeps the stored ones. */
interface UnreadRow {
  unread: true;
}

/** Files of members (Mr, Ms) and of loans have a "Title" column too. */
const PERSONAL_COLUMNS = new Set(`card no, password, pin, ${CARD_NUMBER_SPELLINGS}`.split(',').map(looseName));

const ROWS_AT_A_TIME = 100;

const NO_COPIES =
  'No column names a library, a barcode or a number of copies, so no copy is added and stored ones stay as they are.';

/** Judged by the file's first stretch of authors. */
async function listsSurnamesFirst(table: Table<TitleField>): Promise<boolean> {
  if (!table.has('authors')) return false;
  for await (const rows of table.preview()) {
    const cells = rows.flatMap((row) => row.verbatim('authors')).filter((cell) => cell.trim());
    if (cells.length > 0) return putSurnamesFirst(cells);
  }
  return false;
}

async function spoolTable(
  { report }: ImportRun,
  table: Table<TitleField>,
  branches: Branches,
  spool: Spool<TitleEntry | UnreadRow>,
): Promise<void> {
  const dates = await dateCells(table, ['dueDate']);
  const surnamesFirst = await listsSurnamesFirst(table);
  const hasOneLibrary = branches.fallback !== undefined;
  const hasCopies = listsCopies(table, hasOneLibrary);
  if (!hasCopies) report.notes.push(NO_COPIES);
  const readRow = (row: Row<TitleField>): TitleEntry => {
    const record = descriptionIn(row, report, surnamesFirst);
    try {
      if (hasCopies)
        Object.assign(record, placeCopies(copiesIn(row, report, dates, hasOneLibrary), branches, report, row.at));
    } catch (error) {
      spool.add({ unread: true }, controlNumberOf(record));
      throw error;
    }
    return { at: row.at, record };
  };
  for await (const entries of table.read(readRow, ROWS_AT_A_TIME)) {
    for (const entry of entries) spool.add(entry, controlNumberOf(entry.record));
  }
}

/** Adds a later row of the same id to its title, or says why it does not belong there. */
function join(first: TitleEntry, later: TitleRecord): string | undefined {
  const { record } = first;
  if (record.title && later.title && record.title !== later.title && !haveSameTitle(record, later)) {
    return `The id ${quoted(record.controlNumber ?? '')} belongs to ${quoted(record.title)} (${first.at}). Give this title its own.`;
  }
  record.title ||= later.title;
  record.subtitle ??= later.subtitle;
  record.publisher ??= later.publisher;
  record.year ??= later.year;
  record.coverUrl ??= later.coverUrl;
  record.hasUnreadCopies ||= later.hasUnreadCopies;
  if (record.authors.length === 0) record.authors = later.authors;
  // Past the limit the title is refused anyway, so there is no need to hold more.
  if ((record.copies?.length ?? 0) > MAX_COPIES_PER_TITLE || record.isbns.length > MAX_COPIES_PER_TITLE)
    return undefined;
  record.isbns.push(...later.isbns.filter((isbn) => !record.isbns.includes(isbn)));
  if (later.copies) (record.copies ??= []).push(...later.copies);
  return undefined;
}

/** A title is saved once, with the copies of all its rows, since what it is saved with replaces what it had. */
async function* entriesOf(run: ImportRun, tables: Table<TitleField>[], branches: Branches): AsyncGenerator<Entry[]> {
  const spool = new Spool<TitleEntry | UnreadRow>();
  for (const table of tables) await spoolTable(run, table, branches, spool);
  run.progress.start('Saving', spool.size);
  let title: (TitleEntry & { group: number }) | undefined;
  let partlyUnreadGroup: number | undefined;
  for (const [group, row] of spool.drainGrouped()) {
    run.progress.advance(1);
    if ('unread' in row) {
      partlyUnreadGroup = group;
    } else if (title?.group === group) {
      const reason = join(title, row.record);
      if (reason) run.report.skip(row.at, reason);
    } else {
      if (title) yield [title];
      title = { ...row, group };
    }
    if (title && title.group === partlyUnreadGroup) title.record.hasUnreadCopies = true;
  }
  if (title) yield [title];
}

/** Checks the files now, and reads their entries when they are asked for. */
export async function openCsv(run: ImportRun, files: InputFile[], branches: Branches): Promise<AsyncIterable<Entry[]>> {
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
    tables.push(table);
  }
  return entriesOf(run, tables, branches);
}
