import type { Moment } from 'moment';

import { type Weekday, WEEKDAYS } from '../../../contract/rules/vocabulary';
import type { DayHours, Library } from '../../../contract/schemas/libraries';
import { inCity } from '../app/cityTime';

/** Times are in epoch milliseconds, and are left out when the listed hours do not tell. */
export type OpenStatus =
  { state: 'open'; closesAt?: number } | { state: 'closed'; opensAt?: number } | { state: 'unknown' };

export type Timetable = Pick<Library, 'hours' | 'closedDates'>;

/** Minutes on the wall clock since a midnight, so a clock change moves nothing. The end is not included. */
interface Span {
  start: number;
  end: number;
}

export const MINUTES_A_DAY = 24 * 60;
const DAYS_AHEAD = 45;
const MILLISECONDS_A_DAY = MINUTES_A_DAY * 60_000;

/** Null when closed on that weekday (0 is Sunday), undefined when not listed. */
export function hoursOn({ hours }: Timetable, weekday: number): DayHours | null | undefined {
  return hours?.[String(weekday) as Weekday];
}

function minutes(clockTime: string): number {
  return Number(clockTime.slice(0, 2)) * 60 + Number(clockTime.slice(3));
}

function spanFrom(start: number, endTime: string): Span {
  const end = minutes(endTime);
  return { start, end: end > start ? end : end + MINUTES_A_DAY };
}

/** The parts of one day's opening that lie between its breaks. */
export function openSpans({ open, close, breaks = [] }: DayHours): Span[] {
  const whole = spanFrom(minutes(open), close);
  return breaks
    .map(({ start, end }) => spanFrom(minutes(start), end))
    .flatMap((pause) => [pause, shifted(pause, 1)])
    .reduce(
      (spans, pause) =>
        spans
          .flatMap(({ start, end }) => [
            { start, end: Math.min(end, pause.start) },
            { start: Math.max(start, pause.end), end },
          ])
          .filter(({ start, end }) => start < end),
      [whole],
    );
}

function shifted({ start, end }: Span, days: number): Span {
  return { start: start + days * MINUTES_A_DAY, end: end + days * MINUTES_A_DAY };
}

/** Openings in minutes since today's midnight, from yesterday's up to the first later day with no listed hours. */
function comingSpans(timetable: Timetable, today: Moment): { spans: Span[]; todayIsListed: boolean } {
  const midnight = Date.UTC(today.year(), today.month(), today.date());
  const dayAt = (offset: number): Date => new Date(midnight + offset * MILLISECONDS_A_DAY);
  const closed = new Set(timetable.closedDates.map(Date.parse));
  const isClosed = (offset: number): boolean => closed.has(dayAt(offset).getTime());

  const week = WEEKDAYS.map((weekday) => {
    const hours = hoursOn(timetable, Number(weekday));
    return hours && openSpans(hours);
  });

  const spans: Span[] = [];
  for (let offset = -1; offset <= DAYS_AHEAD; offset++) {
    const day = isClosed(offset) ? null : week[dayAt(offset).getUTCDay()];
    if (day === undefined && offset >= 0) return { spans, todayIsListed: offset > 0 };
    // A closed date also cuts short a late opening of the evening before.
    const latest = isClosed(offset + 1) ? MINUTES_A_DAY : Infinity;
    for (const { start, end } of day ?? []) {
      if (start < latest) spans.push(shifted({ start, end: Math.min(end, latest) }, offset));
    }
  }
  return { spans, todayIsListed: true };
}

export function openStatus(timetable: Timetable, timeZone: string, now: number): OpenStatus {
  const clock = inCity(now, timeZone);
  const minuteNow = clock.hour() * 60 + clock.minute();
  const instantOf = (minute: number): number =>
    clock
      .clone()
      .add(Math.floor(minute / MINUTES_A_DAY), 'days')
      .set({ hour: Math.floor((minute % MINUTES_A_DAY) / 60), minute: minute % 60, second: 0, millisecond: 0 })
      .valueOf();

  const { spans, todayIsListed } = comingSpans(timetable, clock);
  const [next, ...later] = spans.filter(({ end }) => end > minuteNow);
  if (next && next.start <= minuteNow) {
    const end = later.reduce((until, span) => (span.start <= until ? Math.max(until, span.end) : until), next.end);
    return { state: 'open', closesAt: end > DAYS_AHEAD * MINUTES_A_DAY ? undefined : instantOf(end) };
  }
  if (!todayIsListed) return { state: 'unknown' };
  return { state: 'closed', opensAt: next && instantOf(next.start) };
}
