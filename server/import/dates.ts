import { isCalendarDate } from '../city/calendar';
import { quoted } from '../plainText';
import { badRow } from './run';

export type DateOrder = 'dayFirst' | 'monthFirst';

const MONTHS = 'january february march april may june july august september october november december'.split(' ');

const WEEKDAY = /^(?:sun|mon|tue|wed|thu|fri|sat)[a-z]*\.?,? /i;
const TIME_OF_DAY = /(?:T|,? )\d{1,2}:\d\d(?::\d\d(?:\.\d+)?)? ?(?:[ap]m)? ?(?:Z|UTC|GMT|[+-]\d\d(?::?\d\d)?)?$/i;
const YEAR_FIRST = /^(\d{4})(?:[-/.](\d\d?)[-/.](\d\d?)|(\d\d)(\d\d))$/;
const YEAR_LAST = /^(\d\d?)[-/.] ?(\d\d?)[-/.] ?(\d{4}|\d\d)$/;
const DAY_THEN_NAME = /^(?<day>\d\d?)(?:st|nd|rd|th|\.)?[-/ ]?(?<name>[a-z]{3,9})\.?,?[-/ ]?(?<year>\d{4}|\d\d)$/i;
const NAME_THEN_DAY = /^(?<name>[a-z]{3,9})\.?[-/ ](?<day>\d\d?)(?:st|nd|rd|th)?,?[-/ ](?<year>\d{4}|\d\d)$/i;

function isoDate(year = '', month = '', day = ''): string | undefined {
  const date = `${year.padStart(4, '20')}-${month.padStart(2, '0')}-${day.padStart(2, '0')}`;
  return isCalendarDate(date) ? date : undefined;
}

/** The date that the text means in each order. Most spellings mean the same in both. */
function readings(typed: string): Record<DateOrder, string | undefined> {
  const text = typed.replace(WEEKDAY, '').replace(TIME_OF_DAY, '');
  const [, one, other, lastYear] = YEAR_LAST.exec(text) ?? [];
  if (lastYear) return { dayFirst: isoDate(lastYear, other, one), monthFirst: isoDate(lastYear, one, other) };
  const numbers = YEAR_FIRST.exec(text)?.slice(1).filter(Boolean);
  const { day, name = '?', year } = (DAY_THEN_NAME.exec(text) ?? NAME_THEN_DAY.exec(text))?.groups ?? {};
  const month = MONTHS.findIndex((full) => full.startsWith(name.toLowerCase())) + 1;
  const date = numbers ? isoDate(...numbers) : isoDate(year, String(month), day);
  return { dayFirst: date, monthFirst: date };
}

/** Reads one file's dates. 03/04/2027 is read only if other dates of the file, such as 25/04/2027, settle the order. */
export class DateReader {
  private readonly provenOrders = new Set<DateOrder>();

  learnFrom(text: string): void {
    const { dayFirst, monthFirst } = readings(text);
    if (dayFirst && !monthFirst) this.provenOrders.add('dayFirst');
    if (monthFirst && !dayFirst) this.provenOrders.add('monthFirst');
  }

  read(text: string): string {
    const dates = readings(text);
    const { dayFirst, monthFirst } = dates;
    const [order, ...rivals] = this.provenOrders;
    const isAmbiguous = dayFirst && monthFirst && dayFirst !== monthFirst;
    const date = isAmbiguous ? (order && rivals.length === 0 ? dates[order] : undefined) : (dayFirst ?? monthFirst);
    if (date) return date;
    const cause = isAmbiguous ? `is ambiguous: it could be ${dayFirst} or ${monthFirst}` : 'is not a date';
    throw badRow(`${quoted(text)} ${cause}. Write dates as YYYY-MM-DD.`);
  }
}
