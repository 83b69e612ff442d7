import { WEEKDAYS } from '../../contract/rules/vocabulary';
import type { LibraryInput, WeeklyHours } from '../../contract/schemas/libraries';
import { parseNumber, wholeNumber } from './csv/cells';
import type { DateCells } from './csv/dateCells';
import type { Columns } from './csv/header';
import type { Row } from './csv/table';
import { parseDayHours, parseWeekHours } from './hours';

/** In the order of WEEKDAYS, each with its short forms. */
const DAYS = {
  sunday: 'sun su',
  monday: 'mon mo mn',
  tuesday: 'tue tues tu',
  wednesday: 'wed weds we',
  thursday: 'thu thur thurs th',
  friday: 'fri fr',
  saturday: 'sat sa',
};
type Day = keyof typeof DAYS;
const DAY_NAMES = Object.keys(DAYS) as Day[];

function daySpellings<Suffix extends string>(suffix: Suffix, forms: string): Record<`${Day}${Suffix}`, string> {
  const pairs = DAY_NAMES.map((day) => [
    `${day}${suffix}`,
    [day, ...DAYS[day].split(' ')].map((name) => forms.replaceAll('*', name)).join(','),
  ]);
  return Object.fromEntries(pairs) as Record<`${Day}${Suffix}`, string>;
}

const spellings = {
  id: 'library id, branch id, code, branch code, library code',
  name: 'library name, branch name, library, branch',
  district: 'neighbourhood, neighborhood, area, ward, borough',
  lat: 'latitude',
  lng: 'longitude, lon, long',
  address: 'street address, street, address 1, address line 1, address 2, address line 2, address 3',
  phone: 'phone number, phone no, telephone, telephone number, tel',
  hours: 'opening hours, opening times, hours of operation',
  ...daySpellings('', '*, * hours, hours *, * opening hours, * staffed hours'),
  ...daySpellings('Open', '* open, * opens, * opening, open *'),
  ...daySpellings('Close', '* close, * closes, * closing, close *'),
  closedDates: 'closed days, closures, holidays',
  loanLimit: 'max loans, maximum loans, borrowing limit, checkout limit',
  loanDays: 'loan period, loan period days, loan length',
  renewals: 'max renewals, renewals allowed, renewal limit, renewal count',
};

export type LibraryField = keyof typeof spellings;
type LibraryRow = Row<LibraryField>;

export const LIBRARY_COLUMNS: Columns<LibraryField> = {
  spellings,
  required: [['name'], ['lat'], ['lng']],
  repeatable: ['address'],
};

const HOURS_FIELDS = Object.keys(spellings).filter((field) =>
  /^hours$|day(Open|Close)?$/.test(field),
) as LibraryField[];
const EXAMPLES =
  'Write hours as "10:00-18:00", "10am-1pm, 2pm-6pm" or "Closed". Afternoon times with a leading zero need "pm".';

/** "53.35", "53,35" or "6.26° W". */
function degrees(row: LibraryRow, field: 'lat' | 'lng'): number {
  const [, number = '', side = ''] = /^(\S+?) ?°? ?([NSEW])?$/i.exec(row.required(field)) ?? [];
  const limit = field === 'lat' ? 90 : 180;
  const value = parseNumber(number);
  if (!(Math.abs(value) <= limit)) throw row.fault(field, `is not in decimal degrees from -${limit} to ${limit}.`);
  return /[SW]/i.test(side) ? -Math.abs(value) : value;
}

function cell(row: LibraryRow, field: LibraryField): string | undefined {
  return row.text(field) && row.verbatim(field).join();
}

/** An empty cell leaves the day unknown, which is not the same as closed. */
function hoursOf(row: LibraryRow): WeeklyHours | undefined {
  const weekText = cell(row, 'hours');
  const week = weekText === undefined ? {} : parseWeekHours(weekText);
  if (!week)
    throw row.fault('hours', 'cannot be read. Write a week as "Mon-Fri 9:00-17:00; Sat 10:00-14:00; Sun closed".');
  for (const [at, weekday] of WEEKDAYS.entries()) {
    const day = DAY_NAMES[at] ?? 'sunday';
    const ends = [cell(row, `${day}Open`), cell(row, `${day}Close`)].filter(Boolean);
    const text = cell(row, day) ?? ends.join('-');
    if (!text) continue;
    const hours = parseDayHours(text);
    if (hours === undefined) throw row.fault(row.text(day) ? day : `${day}Open`, `cannot be read. ${EXAMPLES}`);
    week[weekday] = hours;
  }
  return Object.keys(week).length > 0 ? week : undefined;
}

/** Only the fields that the file has columns for, so that the others keep their stored values. */
export function libraryIn(row: LibraryRow, dates: DateCells<LibraryField>): LibraryInput {
  const library: LibraryInput = { name: row.required('name'), lat: degrees(row, 'lat'), lng: degrees(row, 'lng') };
  if (library.lat === 0 && library.lng === 0) throw row.fault('lat', "stands for no position. Give the library's own.");
  for (const field of ['district', 'address', 'phone'] as const) {
    if (row.has(field)) library[field] = row.all(field).join(', ') || undefined;
  }
  for (const field of ['loanLimit', 'loanDays', 'renewals'] as const) {
    if (row.has(field)) library[field] = wholeNumber(row, field);
  }
  if (HOURS_FIELDS.some((field) => row.has(field))) library.hours = hoursOf(row);
  if (row.has('closedDates')) library.closedDates = [...new Set(dates(row, 'closedDates'))].sort();
  return library;
}
