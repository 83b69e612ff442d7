import { formatCount, plainText, quoted, UNREADABLE } from '../../plainText';
import type { Progress } from '../../progress';
import { checkText, type InputFile, readText } from '../files';
import { badRow, type ImportRun, wrongInput } from '../run';
import { type Columns, findHeader, type Header } from './header';
import { MAX_CELL_SIZE } from './limits';
import { CsvReader, type CsvResult, withUnixLineEnds } from './rows';

/** The header must lie within this many characters of the start. */
const HEAD_SIZE = 60_000;

/** What databases write for an empty value, and the formula by which spreadsheets keep a number's zeros. */
const NO_VALUE = /^(NULL|\\N|#?N\/A|n\/a|NaN|-)$/;
const TEXT_FORMULA = /^="(.*)"$/;

export function cellText(cell: string): string {
  const text = plainText(cell);
  return NO_VALUE.test(text) ? '' : text.replace(TEXT_FORMULA, '$1');
}

export class Row<Field extends string> {
  constructor(
    readonly at: string,
    private readonly cells: readonly string[],
    private readonly header: Header<Field>,
  ) {}

  has(field: Field): boolean {
    return this.header.positions.has(field);
  }

  /** Exactly as written, for passwords and for cells whose line breaks mean something. */
  verbatim(field: Field): string[] {
    return (this.header.positions.get(field) ?? []).map((position) => this.cells[position] ?? '');
  }

  /** The field's cells that hold something. */
  all(field: Field): string[] {
    const values = this.verbatim(field).map(cellText).filter(Boolean);
    if (values.some((value) => value.includes(UNREADABLE))) {
      throw this.fault(field, 'was garbled before it reached this file. Export it again as UTF-8.');
    }
    return values;
  }

  text(field: Field): string | undefined {
    return this.all(field)[0];
  }

  required(field: Field): string {
    const text = this.text(field);
    if (text === undefined) throw badRow(`The ${this.columnOf(field)} cell is empty, and this one is needed.`);
    return text;
  }

  /** The field's column and value, with which a message about it starts. */
  cite(field: Field): string {
    return `${this.columnOf(field)} ${quoted(this.verbatim(field).join(' '))}`;
  }

  fault(field: Field, cause: string): Error {
    return badRow(`${this.cite(field)} ${cause}`);
  }

  private columnOf(field: Field): string {
    const [position = -1] = this.header.positions.get(field) ?? [];
    return plainText(this.header.names[position] ?? field);
  }
}

/** A CSV file whose encoding and header are known to be good. */
export class Table<Field extends string> {
  constructor(
    private readonly run: ImportRun,
    private readonly file: InputFile,
    private readonly header: Header<Field>,
  ) {}

  get unusedColumns(): string[] {
    const used = new Set([...this.header.positions.values()].flat());
    return this.header.names.filter((name, at) => name.trim() && !used.has(at));
  }

  /** Which column went where, for the operator to check. */
  describe(): string {
    const { names, positions } = this.header;
    const used = [...positions].map(
      ([field, places]) => `${field} from ${places.map((at) => quoted(names[at] ?? '')).join(' and ')}`,
    );
    const unused = this.unusedColumns.map(quoted).join(', ');
    return `${this.file.path}: ${used.join(', ')}.${unused && ` Not used: ${unused}.`}`;
  }

  has(field: Field): boolean {
    return this.header.positions.has(field);
  }

  /** Reads the rows without counting them or reporting faults. */
  async *preview(): AsyncGenerator<Row<Field>[]> {
    for await (const results of this.results()) {
      yield results.flatMap((result) => ('cells' in result ? new Row('', result.cells, this.header) : []));
    }
  }

  /** What `read` makes of each row, in batches. A malformed row, or one that `read` refuses, is skipped. */
  async *read<Value>(
    read: (row: Row<Field>) => Value,
    batchSize: number,
    report = this.run.report,
  ): AsyncGenerator<Value[]> {
    const { progress } = this.run;
    const shown = [...this.header.positions].flatMap(([field, places]) => (field === 'password' ? [] : places));
    let batch: Value[] = [];
    for await (const results of this.results(progress)) {
      for (const result of results) {
        const at = `${this.file.prefix}line ${result.line}`;
        report.read++;
        try {
          const cells = this.cellsOf(result);
          for (const place of shown) report.noteAccents(cells[place] ?? '');
          batch.push(read(new Row(at, cells, this.header)));
        } catch (error) {
          report.skipIfRefused(at, error);
        }
        if (batch.length === batchSize) {
          yield batch;
          batch = [];
        }
      }
    }
    if (batch.length > 0) yield batch;
  }

  private cellsOf(result: CsvResult): string[] {
    if ('reason' in result) throw badRow(result.reason);
    const { names, delimiter } = this.header;
    if (result.cells.slice(names.length).some((cell) => cell.trim())) {
      throw badRow(
        `The row has ${result.cells.length} cells and the header ${names.length}. ` +
          `Put quotes around a value that holds ${JSON.stringify(delimiter)}.`,
      );
    }
    if (result.cells.some((cell) => cell.length > MAX_CELL_SIZE)) {
      throw badRow(`A cell is longer than ${formatCount(MAX_CELL_SIZE)} characters.`);
    }
    return result.cells;
  }

  private async *results(progress?: Progress): AsyncGenerator<CsvResult[]> {
    const { names, delimiter, line, offset } = this.header;
    // Reports repeat the header on each page, and joined files at each join.
    const isData = (result: CsvResult): boolean =>
      'reason' in result || !names.every((name, at) => name.trim() === result.cells[at]?.trim());
    const reader = new CsvReader(delimiter, line);
    let toSkip = offset;
    for await (const text of withUnixLineEnds(readText(this.file, progress))) {
      yield reader.read(text.slice(toSkip)).filter(isData);
      toSkip = Math.max(0, toSkip - text.length);
    }
    yield reader.end().filter(isData);
  }
}

export async function openTable<Field extends string>(
  run: ImportRun,
  file: InputFile,
  columns: Columns<Field>,
): Promise<Table<Field>> {
  if (file.format !== 'csv') {
    throw wrongInput(
      `${file.path} is ${file.format === 'xml' ? 'XML' : 'MARC'}, which only "import catalog" reads. Give a CSV file.`,
    );
  }
  await checkText(file);
  let head = '';
  for await (const text of withUnixLineEnds(readText(file))) {
    head += text;
    if (head.length >= HEAD_SIZE) break;
  }
  const header = findHeader(file.path, head.slice(0, HEAD_SIZE), columns, run.options.map);
  const table = new Table(run, file, header);
  run.report.notes.push(table.describe());
  return table;
}

/** Opens every file before any is read, so that a wrong one is refused with nothing changed. */
export async function openTables<Field extends string>(
  run: ImportRun,
  files: readonly InputFile[],
  columns: Columns<Field>,
): Promise<Table<Field>[]> {
  const tables: Table<Field>[] = [];
  for (const file of files) tables.push(await openTable(run, file, columns));
  return tables;
}
