import moment from 'moment-timezone';

import { DEFAULT_LANGUAGE, localeOf } from '../../contract/rules/translator';
import type { Weekday } from '../../contract/rules/vocabulary';
import { CalendarDate } from '../../contract/schemas/common';
import { StaffRefusal } from '../refusal';
import { DAY_MS } from '../time';

const DATE_FORMAT = 'YYYY-MM-DD';
const FIRST_DAY = moment.utc('0000-01-01');
const LAST_DAY = moment.utc('9999-12-31');

/** The zone's name as the app's own zone data spells it. */
export function knownTimeZone(name: string): string {
  const zone = moment.tz.zone(name);
  if (zone) return zone.name;
  throw new StaffRefusal(
    'invalid',
    'unknown_time_zone',
    `"${name}" is not a time zone. Use a name such as Europe/Dublin.`,
  );
}

export function isCalendarDate(text: string): boolean {
  return CalendarDate.safeParse(text).success;
}

export function dateIn(timeZone: string, instant: Date): string {
  return moment.tz(instant, timeZone).format(DATE_FORMAT);
}

/** The first and last instant of a day on the city's clocks, as stored instants are written. */
export function spanOfDay(timeZone: string, date: string): { start: string; end: string } {
  const day = moment.tz(date, timeZone);
  // A year of five digits would sort before every other.
  const end = moment.min(day.clone().endOf('day'), LAST_DAY.clone().endOf('day'));
  return { start: day.toISOString(), end: end.toISOString() };
}

/** Stops at the calendar's ends: other systems write 9999-12-31 for a loan that is never due. */
export function addDays(date: string, days: number): string {
  const moved = moment.utc(date).add(days, 'days');
  return moment.min(moment.max(moved, FIRST_DAY), LAST_DAY).format(DATE_FORMAT);
}

/** Below 0 when `to` is the earlier. */
export function daysBetween(from: string, to: string): number {
  return (Date.parse(to) - Date.parse(from)) / DAY_MS;
}

export function weekdayOf(date: string): Weekday {
  return `${moment.utc(date).day()}` as Weekday;
}

/** "Friday 12 March", for the text of a message. */
export function spokenDate(date: string, language = DEFAULT_LANGUAGE): string {
  // Intl's English puts the month first.
  if (language === DEFAULT_LANGUAGE) return moment.utc(date).format('dddd D MMMM');
  const parts = { weekday: 'long', day: 'numeric', month: 'long' } as const;
  return new Date(date).toLocaleDateString(localeOf(language), { ...parts, timeZone: 'UTC' });
}
