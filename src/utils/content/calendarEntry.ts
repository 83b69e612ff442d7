import moment from 'moment';

import type { LibraryEvent } from '../../../contract/schemas/content';

export type CalendarEntry = Pick<LibraryEvent, 'id' | 'title' | 'body' | 'startsAt' | 'endsAt'> & { location?: string };

/** `handedOver`: the system's calendar form opened, and either the member did not save or Android does not say. */
export type CalendarOutcome = 'saved' | 'handedOver' | 'downloaded' | 'refused';

/** A line may hold 75 octets, and a character outside ASCII takes up to 4. */
const FOLDED_PIECE = /[ -~]{74}|[ -~]{1,74}$|.{1,18}/gu;

const escaped = (text: string): string =>
  text
    .replace(/[\\;,]/g, '\\$&')
    .replace(/\r\n?|[\n\u2028\u2029]/g, '\\n')
    .replace(/\p{Cc}/gu, ' ');

const utc = (instant: string | number): string => moment.utc(instant).format('YYYYMMDD[T]HHmmss[Z]');

/** An iCalendar file (RFC 5545). Its UID makes a second import update the entry instead of doubling it. */
export function icsFile(entry: CalendarEntry, host: string, now: number): string {
  return [
    'BEGIN:VCALENDAR',
    'VERSION:2.0',
    'PRODID:-//Library Account//EN',
    'BEGIN:VEVENT',
    `UID:${escaped(`${entry.id}@${host}`)}`,
    `DTSTAMP:${utc(now)}`,
    `DTSTART:${utc(entry.startsAt)}`,
    // The format wants an end after the start, or none.
    ...(entry.endsAt === entry.startsAt ? [] : [`DTEND:${utc(entry.endsAt)}`]),
    `SUMMARY:${escaped(entry.title)}`,
    `DESCRIPTION:${escaped(entry.body)}`,
    ...(entry.location ? [`LOCATION:${escaped(entry.location)}`] : []),
    'END:VEVENT',
    'END:VCALENDAR',
  ]
    .map((line) => `${line.match(FOLDED_PIECE)?.join('\r\n ')}\r\n`)
    .join('');
}
