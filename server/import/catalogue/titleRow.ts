import { typeOfFormat } from '../../../contract/rules/format';
import { MAX_AUTHORS, MAX_COPIES_PER_TITLE } from '../../../contract/rules/limits';
import type { ItemType } from '../../../contract/rules/vocabulary';
import { trimName, trimTitle } from '../../catalogue/punctuation';
import type { CopyRecord, RecordField, TitleRecord } from '../../catalogue/record';
import { withinLimits } from '../../catalogue/recordLimits';
import { statusIn } from '../../catalogue/statusWords';
import { formatCount } from '../../plainText';
import { FORMAT_AS_TEXT, identifier, plainIdentifier, SCIENTIFIC_NOTATION, wholeNumber } from '../csv/cells';
import type { DateCells } from '../csv/dateCells';
import type { Row } from '../csv/table';
import type { ImportReport } from '../report';
import { badRow } from '../run';
import { authorsIn, isbnsIn, typeIn, yearIn } from './cellValues';
import { ROLE_FIELDS, type TitleField } from './columns';
import { formatIn } from './detailCells';
import { DetailRow, NOT_A_WEB_URL, webUrlIn } from './detailRow';

type TitleRow = Row<TitleField>;

const TOTAL_LABEL = /^(grand |sub)?totals?:?$/i;

/** A detail that cannot be read is no reason to lose the title: it is left out, with a warning. */
function detail<Value>(
  row: TitleRow,
  report: ImportReport,
  field: TitleField,
  parse: (text: string) => Value | undefined,
  otherwise: string,
): Value | undefined {
  const text = row.text(field);
  const value = text === undefined ? undefined : parse(text);
  if (text !== undefined && value === undefined) report.warn(field, row.at, `${row.cite(field)} ${otherwise}`);
  return value;
}

function isbnsOf(row: TitleRow, report: ImportReport): string[] | undefined {
  const cells = row.all('isbn');
  const isbns = [...new Set(cells.flatMap(isbnsIn))];
  if (isbns.length > 0 || cells.length === 0) return isbns;
  if (cells.some((cell) => SCIENTIFIC_NOTATION.test(cell))) {
    const cause = 'is in scientific notation, which has lost digits, so it is left out.';
    report.warn('scientific isbn', row.at, `${row.cite('isbn')} ${cause} ${FORMAT_AS_TEXT}`);
  } else {
    report.warn('isbn', row.at, `${row.cite('isbn')} is not a valid ISBN, so it is left out.`);
  }
  return undefined;
}

const CELL_OF = {
  subtitle: 'subtitle',
  authors: 'authors',
  publisher: 'publisher',
  year: 'year',
  isbns: 'isbn',
  type: 'type',
  coverUrl: 'coverUrl',
  language: 'language',
  audience: 'audience',
  edition: 'edition',
  series: 'series',
  summary: 'summary',
  subjects: 'subjects',
  otherTitles: 'otherTitles',
  url: 'url',
  callNo: 'callNo',
  location: 'location',
  dueDate: 'dueDate',
} satisfies Partial<Record<RecordField, TitleField>>;

/** The fields that a table has no column for. */
export function unstatedBy(table: Pick<TitleRow, 'has'>): RecordField[] {
  const fields = Object.keys(CELL_OF) as (keyof typeof CELL_OF)[];
  const lacked: RecordField[] = ['otherScripts', ...fields.filter((field) => !table.has(CELL_OF[field]))];
  const hasContributors = table.has('contributors') || ROLE_FIELDS.some((role) => table.has(role));
  return hasContributors ? lacked : [...lacked, 'contributors'];
}

/** Why the row stands for no title, if it does not. A row that only adds copies to an id may leave its title empty. */
export function whyNoTitle(row: TitleRow): string | undefined {
  const label = identifier(row, 'id') ?? trimTitle(row.text('title') ?? '');
  if (!label) return 'The title is empty.';
  const isTotal = TOTAL_LABEL.test(label) && !row.text('authors') && !row.text('isbn');
  return isTotal ? 'This is a row of totals, not a title.' : undefined;
}

export function descriptionIn(row: TitleRow, report: ImportReport, surnamesFirst: boolean): TitleRecord {
  const controlNumber = identifier(row, 'id');
  const title = trimTitle(row.text('title') ?? '');
  const authors =
    row.text('authors') === undefined ? [] : row.verbatim('authors').flatMap((cell) => authorsIn(cell, surnamesFirst));
  const subtitle = trimTitle(row.text('subtitle') ?? '');
  const detailRow = new DetailRow(row, report);
  const fuller = withinLimits(detailRow.read(surnamesFirst), [title, subtitle]);
  const typeOrOther = (text: string): ItemType | undefined => typeIn(text) ?? (formatIn(text) && 'book');
  const details = {
    year: detail(row, report, 'year', yearIn, 'holds no four-digit year, so it is left out.'),
    isbns: isbnsOf(row, report),
    type: detail(
      row,
      report,
      'type',
      typeOrOther,
      'is not book, ebook, av or periodical. A new title counts as a book.',
    ),
    coverUrl: detail(row, report, 'coverUrl', webUrlIn, NOT_A_WEB_URL),
  };
  const fields = Object.keys(details) as (keyof typeof details)[];
  return {
    controlNumber,
    title,
    subtitle: subtitle || undefined,
    authors: [...new Set(authors)].slice(0, MAX_AUTHORS),
    publisher: trimName(row.text('publisher') ?? '') || undefined,
    ...details,
    isbns: details.isbns ?? [],
    // A row with no id is known by its type too, so another column must not change that.
    type: details.type ?? (controlNumber ? typeOfFormat(fuller.format) : 'book'),
    ...fuller,
    // A cell that cannot be read keeps the stored value, while an empty one clears it.
    unstated: [
      ...fields.filter((field) => details[field] === undefined && row.text(CELL_OF[field]) !== undefined),
      ...detailRow.unstated,
    ],
  };
}

/** Without a library, these describe a copy only where there is a default library. */
const SHELF_FIELDS = ['callNo', 'location', 'status'] as const;

export function listsCopies(table: Pick<TitleRow, 'has'>, hasOneLibrary: boolean): boolean {
  const fields = ['libraryId', 'barcode', 'copies', ...(hasOneLibrary ? SHELF_FIELDS : [])] as const;
  return fields.some((field) => table.has(field));
}

export function copiesIn(
  row: TitleRow,
  report: ImportReport,
  dates: DateCells<TitleField>,
  hasOneLibrary: boolean,
): CopyRecord[] {
  const library = identifier(row, 'libraryId') ?? '';
  const barcodes = (identifier(row, 'barcode') ?? '')
    .split(/ ?[;,|] ?/)
    .filter(Boolean)
    .map(plainIdentifier);
  const isPlaced = library !== '' || (hasOneLibrary && SHELF_FIELDS.some((field) => row.text(field)));
  const count = Math.max(wholeNumber(row, 'copies') ?? (isPlaced ? 1 : 0), barcodes.length);
  if (count > MAX_COPIES_PER_TITLE) throw badRow(`A title has at most ${formatCount(MAX_COPIES_PER_TITLE)} copies.`);

  const [dueDate] = dates(row, 'dueDate');
  const unknown = 'is not available, onLoan, reserved, inProcess, referenceOnly or lost, so it counts as inProcess.';
  const ifEmpty = row.has('status') && !dueDate ? 'available' : undefined;
  const status = row.text('status') ? (detail(row, report, 'status', statusIn, unknown) ?? 'inProcess') : ifEmpty;
  const copy: CopyRecord = { library, status, callNo: row.text('callNo'), location: row.text('location'), dueDate };
  return Array.from({ length: count }, (_, at) => ({ ...copy, barcode: barcodes[at] }));
}
