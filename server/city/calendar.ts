import moment from 'moment-timezone';

import { DEFAULT_LANGUAGE, localeOf } from '../../contract/rules/translator';
import type { Weekday } from '../../contract/rules/vocabulary';
import { CalendarDate } from '../../contract/schemas/common';
import { StaffRefusal } from '../refusal';
import { DAY_MS, MINUTE_MS } from '../time';

const FIRST_INSTANT = Date.parse('0000-01-01T00:00:00.000Z');
const LAST_INSTANT = Date.parse('9999-12-31T23:59:59.999Z');

/** Stops at the calendar's ends, since a year of five digits would sort before every other. */
function isoInstant(ms: number): string {
  return new Date(Math.min(Math.max(ms, FIRST_INSTANT), LAST_INSTANT)).toISOString();
}

function utcDate(ms: number): string {
  return isoInstant(ms).slice(0, 'YYYY-MM-DD'.length);
}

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
  const minutesBehindUtc = moment.tz.zone(timeZone)?.utcOffset(instant.getTime()) ?? 0;
  return utcDate(instant.getTime() - minutesBehindUtc * MINUTE_MS);
}

/** The first and last instant of a day on the city's clocks, as stored instants are written. */
export function spanOfDay(timeZone: string, date: string): { start: string; end: string } {
  const day = moment.tz(date, timeZone);
  return { start: day.toISOString(), end: isoInstant(day.endOf('day').valueOf()) };
}

/** Stops at the calendar's ends: other systems write 9999-12-31 for a loan that is never due. */
export function addDays(date: string, days: number): string {
  return utcDate(Date.parse(date) + days * DAY_MS);
}

/** Below 0 when `to` is the earlier. */
export function daysBetween(from: string, to: string): number {
  return (Date.parse(to) - Date.parse(from)) / DAY_MS;
}

export function weekdayOf(date: string): Weekday {
  return `${new Date(date).getUTCDay()}` as Weekday;
}

/** "Friday 12 March", for the text of a message. */
export function spokenDate(date: string, language = DEFAULT_LANGUAGE): string {
  // Intl's English puts the month first.
  if (language === DEFAULT_LANGUAGE) return moment.utc(date).format('dddd D MMMM');
  const parts = { weekday: 'long', day: 'numeric', month: 'long' } as const;
  return new Date(date).toLocaleDateString(localeOf(language), { ...parts, timeZone: 'UTC' });
}
