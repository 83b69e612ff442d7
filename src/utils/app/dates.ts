import moment, { type Moment } from 'moment';

const CALENDAR_DATE = 'YYYY-MM-DD';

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
  // `Date.parse` reads such a date as midnight in UTC, many times faster than moment, which tells with 100 loans.
  return moment.duration(Date.parse(date) - Date.parse(deviceDate(now))).asDays();
}

/** "Fri 12 Mar", with the year when it is not this one. Takes a calendar date, or an instant from `inCity`. */
export function formatDate(date: string | Moment, now: number): string {
  const day = moment(date);
  return day.format(day.year() === moment(now).year() ? 'ddd D MMM' : 'ddd D MMM YYYY');
}

/** "12 Mar 2027", for records, where the weekday no longer matters. */
export function formatFullDate(date: string | Moment): string {
  return moment(date).format('D MMM YYYY');
}

/** "today at 14:05", "yesterday at 09:30" or "Fri 12 Mar at 18:00", by the device's clock. */
export function formatRecent(instant: string | number, now: number): string {
  const then = moment(instant);
  const daysAgo = -daysUntil(then.format(CALENDAR_DATE), now);
  const day = ['today', 'yesterday'][daysAgo] ?? formatDate(then, now);
  return `${day} at ${then.format('HH:mm')}`;
}
