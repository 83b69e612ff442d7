import { WEEKDAYS } from '../../contract/rules/vocabulary';
import { LoanRules } from '../../contract/schemas/city';
import type { Position } from '../../contract/schemas/common';
import type { DayHours, LibraryInput, WeeklyHours } from '../../contract/schemas/libraries';
import { quoted } from '../plainText';
import { Refusal } from '../refusal';
import { parseNumber, wholeNumber } from './csv/cells';
import type { DateCells } from './csv/dateCells';
import type { Columns } from './csv/header';
import type { Row } from './csv/table';
import { parseDayHours, parseWeekHours } from './hours';
import type { ImportReport } from './report';
import { badRow } from './run';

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
  position:
    'coordinates, geolocation, georeference, geo point, point, lat lng, lat long, the geom, location 1, location',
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
  required: [['name'], ['lat', 'position'], ['lng', 'position']],
  repeatable: ['address'],
};

const HOURS_EXAMPLES =
  'Write hours as "10:00-18:00", "10am-1pm, 2pm-6pm", "00:00-24:00" or "Closed". Afternoon times with a leading zero need "pm".';
const WEEK_EXAMPLE = 'Write a week as "Mon-Fri 9:00-17:00; Sat 10:00-14:00; Sun closed".';

const POINT = /^POINT ?\( ?(?<lng>\S+) (?<lat>[^\s)]+) ?\)$/i;
/** It may follow an address. */
const PAIR = /(?:^|\() ?(?<lat>[+-]?\d+\.\d+)°? ?[,;] ?(?<lng>[+-]?\d+\.\d+)°? ?\)?$/;

/** "53.35", "53,35" or "6.26° W". */
function degrees(row: LibraryRow, axis: 'lat' | 'lng', text: string): number {
  const [, number = '', side = ''] = /^(\S+?) ?°? ?([NSEW])?$/i.exec(text) ?? [];
  const limit = axis === 'lat' ? 90 : 180;
  const value = parseNumber(number);
  if (Math.abs(value) <= limit) return /[SW]/i.test(side) ? -Math.abs(value) : value;
  throw row.fault(row.has(axis) ? axis : 'position', `is not in decimal degrees from -${limit} to ${limit}.`);
}

/** From two columns, or from one as open-data portals write it: "(41.9, -87.7)", or "POINT (-87.7 41.9)". */
function positionOf(row: LibraryRow): Position {
  if (row.has('lat') && row.has('lng')) {
    return { lat: degrees(row, 'lat', row.required('lat')), lng: degrees(row, 'lng', row.required('lng')) };
  }
  const text = row.required('position');
  const { lat, lng } = (POINT.exec(text) ?? PAIR.exec(text))?.groups ?? {};
  if (!lat || !lng) throw row.fault('position', 'holds no latitude and longitude, such as "(53.35, -6.26)".');
  return { lat: degrees(row, 'lat', lat), lng: degrees(row, 'lng', lng) };
}

function cell(row: LibraryRow, field: LibraryField): string | undefined {
  return row.text(field) && row.verbatim(field).join();
}

/** A detail that cannot be read is no reason to lose the library: it is left out, with a warning. */
function detail<Value>(row: LibraryRow, report: ImportReport, read: () => Value): Value | undefined {
  try {
    return read();
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    report.warn(error.message, row.at, `${error.message} The library goes in without it.`);
    return undefined;
  }
}

function weekIn(row: LibraryRow): WeeklyHours {
  const text = cell(row, 'hours');
  const week = text === undefined ? {} : parseWeekHours(text);
  if (!week) throw row.fault('hours', `cannot be read. ${WEEK_EXAMPLE}`);
  return week;
}

function dayIn(row: LibraryRow, day: Day): DayHours | null | undefined {
  const text = cell(row, day) ?? [cell(row, `${day}Open`), cell(row, `${day}Close`)].filter(Boolean).join('-');
  const hours = text ? parseDayHours(text) : undefined;
  if (hours !== undefined || !text) return hours;
  throw badRow(`The ${day} hours ${quoted(text)} are unclear. ${HOURS_EXAMPLES}`);
}

/** An empty cell leaves the day unknown, which is not the same as closed. A day with no column stays as stored. */
function hoursOf(row: LibraryRow, report: ImportReport, stored: WeeklyHours = {}): WeeklyHours | undefined {
  const week = row.has('hours') ? (detail(row, report, () => weekIn(row)) ?? stored) : stored;
  const known = WEEKDAYS.flatMap((weekday, at) => {
    const day = DAY_NAMES[at] ?? 'sunday';
    const own = detail(row, report, () => dayIn(row, day));
    const isEmptied =
      !row.has('hours') && [day, `${day}Open`, `${day}Close`].some((field) => row.has(field as LibraryField));
    const hours = own !== undefined || isEmptied ? own : week[weekday];
    return hours === undefined ? [] : [[weekday, hours] as const];
  });
  return known.length > 0 ? Object.fromEntries(known) : undefined;
}

function ruleIn(row: LibraryRow, field: keyof LoanRules): number | undefined {
  const rule = LoanRules.shape[field];
  const value = wholeNumber(row, field);
  if (value === undefined || rule.safeParse(value).success) return value;
  throw row.fault(field, `is not from ${rule.minValue} to ${rule.maxValue}.`);
}

/** The library as the row leaves it. A field that has no column, or cannot be read, keeps its stored value. */
export function libraryIn(
  row: LibraryRow,
  report: ImportReport,
  dates: DateCells<LibraryField>,
  stored?: LibraryInput,
): LibraryInput {
  const library: LibraryInput = { ...stored, name: row.required('name'), ...positionOf(row) };
  if (library.lat === 0 && library.lng === 0) throw badRow("0, 0 stands for no position. Give the library's own.");
  for (const field of ['district', 'address', 'phone'] as const) {
    if (row.has(field)) library[field] = row.all(field).join(', ') || undefined;
  }
  for (const field of ['loanLimit', 'loanDays', 'renewals'] as const) {
    if (row.has(field)) detail(row, report, () => (library[field] = ruleIn(row, field)));
  }
  if (row.has('closedDates')) {
    detail(row, report, () => (library.closedDates = [...new Set(dates(row, 'closedDates'))].sort()));
  }
  return { ...library, hours: hoursOf(row, report, stored?.hours) };
}
