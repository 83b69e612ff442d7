import memoize from 'lodash/memoize';
import moment, { type Moment } from 'moment';

import { localeOf } from '../../../contract/rules/translator';
import { currentLanguage, t } from './language';

const CALENDAR_DATE = 'YYYY-MM-DD';
const DAY_MS = 86_400_000;

/** The device's calendar date, as YYYY-MM-DD. */
export function deviceDate(now: number): string {
  return moment(now).format(CALENDAR_DATE);
}

/** The calendar date so many days after another. */
export function addDays(date: string, days: number): string {
  return moment.utc(date).add(days, 'days').format(CALENDAR_DATE);
}

/** Whole days from the device's date to a calendar date; negative once it has passed. */
export function daysUntil(date: string, now: number): number {
  // Home calls this for every loan, and moment is many times slower. `Date.parse` reads a date as midnight in UTC.
  const today = new Date(now);
  return (Date.parse(date) - Date.UTC(today.getFullYear(), today.getMonth(), today.getDate())) / DAY_MS;
}

/** Which wording a day so many days from now takes. */
export function dayAhead(days: number): 'today' | 'tomorrow' | 'later' {
  return (['today', 'tomorrow'] as const)[days] ?? 'later';
}

// Intl gives only the names, each once: on a phone it is slow, and its patterns differ from one system to the next.
const intlName = memoize(
  (code: string, options: Intl.DateTimeFormatOptions, instant: number) =>
    new Intl.DateTimeFormat(localeOf(code), { ...options, timeZone: 'UTC' }).format(instant),
  (...args) => JSON.stringify(args),
);

export function weekdayName(day: Moment, weekday: 'short' | 'long'): string {
  // 2023 began on a Sunday.
  return intlName(currentLanguage().code, { weekday }, Date.UTC(2023, 0, 1 + day.day()));
}

export function monthName(day: Moment): string {
  return intlName(currentLanguage().code, { month: 'short' }, Date.UTC(2023, day.month()));
}

function partsOf(day: Moment): Record<'weekday' | 'day' | 'month' | 'year', string> {
  return { weekday: weekdayName(day, 'short'), day: `${day.date()}`, month: monthName(day), year: `${day.year()}` };
}

/** "Fri 12 Mar", with the year when it is not this one. Takes a calendar date, or an instant from `inCity`. */
export function formatDate(date: string | Moment, now: number): string {
  const day = moment(date);
  return t(day.year() === moment(now).year() ? 'dates.weekdayDayMonth' : 'dates.weekdayDayMonthYear', partsOf(day));
}

/** "12 Mar 2027", for records, where the weekday no longer matters. */
export function formatFullDate(date: string | Moment): string {
  return t('dates.dayMonthYear', partsOf(moment(date)));
}

/** "12 Mar" */
export function formatDayOfMonth(day: Moment): string {
  return t('dates.dayMonth', partsOf(day));
}

/** "today at 14:05", "yesterday at 09:30" or "Fri 12 Mar at 18:00", by the device's clock. */
export function formatRecent(instant: string | number, now: number): string {
  const then = moment(instant);
  const time = then.format('HH:mm');
  const daysAgo = -daysUntil(then.format(CALENDAR_DATE), now);
  if (daysAgo === 0) return t('dates.todayAt', { time });
  return daysAgo === 1 ? t('dates.yesterdayAt', { time }) : t('dates.dayAt', { date: formatDate(then, now), time });
}
