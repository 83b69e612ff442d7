import type { z } from 'zod';

import {
  type CardFormat,
  cardNumberRule,
  WIDEST_CARD_FORMAT,
  parseCardNumber,
} from '../../../contract/rules/cardNumber';
import { faultOf } from '../../invalidInput';
import { badRow } from '../run';
import type { Row } from './table';

/** What a spreadsheet makes of a long number: 9.78044E+12. Its last digits are gone. */
export const SCIENTIFIC_NOTATION = /\d[.,]\d+e\+?\d+|\de\+\d+/i;

export const FORMAT_AS_TEXT = 'Export the file again, with this column formatted as text.';

/** Without the apostrophe that marks text in a spreadsheet, or the ".0" that number columns gain. */
export function plainIdentifier(text: string): string {
  return text.replace(/^'(?=\d)/, '').replace(/^(\d+)\.0+$/, '$1');
}

/** An id, a barcode or a card number, with its leading zeros. */
export function identifier<Field extends string>(row: Row<Field>, field: Field): string | undefined {
  const text = row.text(field);
  if (text === undefined) return undefined;
  if (SCIENTIFIC_NOTATION.exec(text)?.[0] === text) {
    throw row.fault(field, `is in scientific notation, which has lost digits. ${FORMAT_AS_TEXT}`);
  }
  return plainIdentifier(text);
}

export function cardNumber<Field extends string>(row: Row<Field | 'cardNo'>, format: CardFormat): string {
  const typed = identifier(row, 'cardNo') ?? row.required('cardNo');
  const cardNo = parseCardNumber(typed, format);
  if (cardNo !== undefined) return cardNo;
  const hint = /^\d{1,5}$/.test(typed) ? ` It may have lost leading zeros. ${FORMAT_AS_TEXT}` : '';
  const setting = parseCardNumber(typed, WIDEST_CARD_FORMAT)
    ? ' If the city has such cards, set its cardFormat (PUT /staff/city).'
    : '';
  throw row.fault('cardNo', `is not a card number. ${cardNumberRule(format)}${setting}${hint}`);
}

/** With a decimal point or a decimal comma. NaN for anything else. */
export function parseNumber(text: string): number {
  const plain = text.normalize('NFKC').replace('\u2212', '-').replace(',', '.');
  return /^[+-]?\d+(\.\d+)?(e[+-]?\d+)?$/i.test(plain) ? Number(plain) : NaN;
}

export function wholeNumber<Field extends string>(row: Row<Field>, field: Field): number | undefined {
  const text = row.text(field);
  if (text === undefined) return undefined;
  const value = parseNumber(text);
  // "1,000" and "1.000" are each one in some countries and a thousand in others.
  if (Number.isInteger(value) && value >= 0 && value < 1e9 && !/[.,]\d{3}$/.test(text)) return value;
  throw row.fault(field, 'is not a whole number. Write digits only.');
}

/** Holds a row to the rules of the back-office call that does the same thing. */
export function checked<Output>(schema: z.ZodType<Output>, input: unknown): Output {
  const { data, error } = schema.safeParse(input);
  if (!error) return data;
  throw badRow(error.issues.map((issue) => `${issue.path.join('.')}: ${faultOf(issue).in()}`).join(' '));
}
