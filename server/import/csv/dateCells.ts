import { plainText } from '../../plainText';
import { DateReader } from '../dates';
import type { Row, Table } from './table';

/** Dates in one cell are separated by ; or |, a line break, or a comma that is not the one in "March 10, 2027". */
function datesIn<Field extends string>(row: Row<Field>, field: Field): string[] {
  return row
    .verbatim(field)
    .flatMap((cell) => cell.split(/[;|\n]|(?<=\d{4}|[-/.]\d\d),(?! ?\d\d?:)|(?<=\d{4}-\d\d-\d\d) (?=\d{4}-)/))
    .map(plainText)
    .filter((text) => text && !text.startsWith('0000-00-00'));
}

/** Reads the dates of a row's field, in the order of day and month that the whole table shows. */
export type DateCells<Field extends string> = (row: Row<Field>, field: Field) => string[];

export function singleDate<Field extends string>(
  dates: DateCells<Field>,
  row: Row<Field>,
  field: Field,
): string | undefined {
  const [date, another] = dates(row, field);
  if (another) throw row.fault(field, 'holds more than one date.');
  return date;
}

export async function dateCells<Field extends string>(
  table: Table<Field>,
  fields: readonly Field[],
): Promise<DateCells<Field>> {
  const reader = new DateReader();
  if (fields.some((field) => table.has(field))) {
    for await (const rows of table.preview()) {
      for (const text of rows.flatMap((row) => fields.flatMap((field) => datesIn(row, field)))) reader.learnFrom(text);
    }
  }
  return (row, field) => (row.text(field) === undefined ? [] : datesIn(row, field).map((text) => reader.read(text)));
}
