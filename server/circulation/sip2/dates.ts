import moment from 'moment-timezone';

import { dateIn, isCalendarDate } from '../../city/calendar';

/** Four spaces in place of a zone mean local time. */
export function sipTimestamp(timeZone: string, instant: Date): string {
  return moment.tz(instant, timeZone).format('YYYYMMDD[    ]HHmmss');
}

/** Reads 20270112, 20270112    235959 and 2027-01-12 23:59:59 as local, and a zone of Z as UTC. */
export function readDate(text: string | undefined, timeZone: string): string | undefined {
  const parts = /^(\d{4})-?(\d\d)-?(\d\d)(?: +(Z?)(\d\d):?(\d\d):?\d\d)?$/.exec(text ?? '');
  if (!parts) return undefined;
  const [, year, month, day, isUtc, hour, minute] = parts;
  const date = `${year}-${month}-${day}`;
  if (!isCalendarDate(date)) return undefined;
  return isUtc ? dateIn(timeZone, new Date(`${date}T${hour}:${minute}Z`)) : date;
}
