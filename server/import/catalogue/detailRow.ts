import { isWebUrl } from '../../../contract/rules/links';
import type { Format } from '../../../contract/rules/vocabulary';
import type { Contributor, Series } from '../../../contract/schemas/catalogue';
import { audienceIn } from '../../catalogue/audienceWords';
import type { Details, RecordField } from '../../catalogue/record';
import { seriesIn } from '../../catalogue/seriesWords';
import { UNREADABLE } from '../../plainText';
import { cellText, type Row } from '../csv/table';
import type { ImportReport } from '../report';
import { authorsIn, typeIn } from './cellValues';
import { ROLE_FIELDS, type TitleField } from './columns';
import { contributorsIn, formatIn, languageIn, listIn, subjectsIn, volumeIn } from './detailCells';

export const NOT_A_WEB_URL = 'is not an https:// or http:// address, so it is left out.';

const SPREADSHEET_ERROR = /^#(?:DIV\/0!|NAME\?|NULL!|NUM!|REF!|VALUE!)$/;

export function webUrlIn(text: string): string | undefined {
  return isWebUrl(text) ? text : undefined;
}

/** Reads a row's details. A cell that cannot be read gives a warning, and leaves its field `unstated`. */
export class DetailRow {
  readonly unstated: RecordField[] = [];

  constructor(
    private readonly row: Row<TitleField>,
    private readonly report: ImportReport,
  ) {}

  read(surnamesFirst: boolean): Details {
    const named = (role: (typeof ROLE_FIELDS)[number]): Contributor[] =>
      this.cells(role, 'contributors').flatMap((cell) =>
        authorsIn(cell, surnamesFirst).map((name) => ({ name, role })),
      );
    return {
      format: this.format(),
      language: this.parsed('language', languageIn, 'is not a language such as es, spa or Spanish, so it is left out.'),
      audience: this.parsed(
        'audience',
        audienceIn,
        'is not children, teens, adults or an age range, so it is left out.',
      ),
      edition: this.text('edition', 'edition'),
      series: this.series(),
      summary: this.text('summary', 'summary'),
      subjects: this.cells('subjects', 'subjects').flatMap(subjectsIn),
      contributors: [
        ...ROLE_FIELDS.flatMap(named),
        ...this.cells('contributors', 'contributors').flatMap(contributorsIn),
      ],
      otherTitles: this.cells('otherTitles', 'otherTitles').flatMap(listIn),
      url: this.parsed('url', webUrlIn, NOT_A_WEB_URL),
    };
  }

  private leaveOut(column: TitleField, field: RecordField, cause: string): undefined {
    this.report.warn(column, this.row.at, `${this.row.cite(column)} ${cause}`);
    this.unstated.push(field);
  }

  /** The cells that hold something, with their line breaks. */
  private cells(column: TitleField, field: RecordField): string[] {
    if (!this.row.has(column)) return [];
    const cells = this.row.verbatim(column).filter(cellText);
    if (!cells.some((cell) => cell.includes(UNREADABLE) || SPREADSHEET_ERROR.test(cell))) return cells;
    this.leaveOut(column, field, 'was garbled before it reached this file, so it is left out.');
    return [];
  }

  private text(column: TitleField, field: RecordField): string | undefined {
    const [cell] = this.cells(column, field);
    return cell && cellText(cell);
  }

  private parsed<Value>(
    field: TitleField & RecordField,
    parse: (text: string) => Value | undefined,
    otherwise: string,
  ): Value | undefined {
    const text = this.text(field, field);
    return text === undefined ? undefined : (parse(text) ?? this.leaveOut(field, field, otherwise));
  }

  private series(): Series | undefined {
    const cells = this.cells('series', 'series').map(cellText);
    // Headers are matched without punctuation, so a column "Series #" is among the series' own.
    const isDoubled = this.row.verbatim('series').length > 1;
    const numbers = isDoubled ? cells.filter((cell) => /^#?[\d.,]+$/.test(cell)) : [];
    const name = cells.find((cell) => !numbers.includes(cell));
    const number = this.text('seriesNumber', 'seriesNumber') ?? numbers[0];
    if (!this.row.has('seriesNumber') && !isDoubled) this.unstated.push('seriesNumber');
    return name === undefined ? undefined : seriesIn(name, number && volumeIn(number));
  }

  /** The most specific format in the format's and the type's cells. A type that is only "Book" leaves a stored format alone. */
  private format(): Format | undefined {
    const cells = this.cells('format', 'format');
    const formats = cells.flatMap((cell) => formatIn(cell) ?? []);
    const ofType = formatIn(this.row.text('type') ?? '');
    const format = [...formats, ofType].find((one) => one && one !== 'book') ?? formats[0];
    if (format) return format;
    const [cell] = cells;
    if (cell !== undefined && !typeIn(cell)) {
      return this.leaveOut(
        'format',
        'format',
        'is not a format such as large print, audiobook or DVD, so it is left out.',
      );
    }
    if (!this.row.has('format')) this.unstated.push('format');
    return undefined;
  }
}
