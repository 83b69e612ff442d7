import type { DayHours } from '../../../contract/schemas/libraries';
import { inCity } from '../app/cityTime';
import { formatDate, weekdayName } from '../app/dates';
import { t } from '../app/language';
import { MINUTES_A_DAY, openSpans, type OpenStatus } from './openingHours';

function describeClosed(opensAt: number | undefined, timeZone: string, now: number): string {
  if (opensAt === undefined) return t('hours.closed');
  const opening = inCity(opensAt, timeZone);
  const time = opening.format('HH:mm');
  const days = opening.clone().startOf('day').diff(inCity(now, timeZone).startOf('day'), 'days');
  if (days === 0) return t('hours.opensToday', { time });
  if (days === 1) return t('hours.opensTomorrow', { time });
  if (days < 7) return t('hours.opensOnWeekday', { weekday: weekdayName(opening, 'short'), time });
  return t('hours.opensOnDate', { date: formatDate(opening, now), time });
}

function describeOpen(closesAt: number | undefined, timeZone: string, now: number): string {
  if (closesAt === undefined || closesAt - now > MINUTES_A_DAY * 60_000) return t('hours.openAllDay');
  const time = inCity(closesAt, timeZone).format('HH:mm');
  return time === '00:00' ? t('hours.openUntilMidnight') : t('hours.openUntil', { time });
}

export function describeOpenStatus(status: OpenStatus, timeZone: string, now: number): string {
  switch (status.state) {
    case 'open':
      return describeOpen(status.closesAt, timeZone, now);
    case 'closed':
      return describeClosed(status.opensAt, timeZone, now);
    case 'unknown':
      return t('hours.notListed');
  }
}

function clockTime(minute: number): string {
  const shown = minute > MINUTES_A_DAY ? minute - MINUTES_A_DAY : minute;
  return [Math.floor(shown / 60), shown % 60].map((part) => String(part).padStart(2, '0')).join(':');
}

/** One line for each opening of a weekday: "10:00–13:00", then "14:00–18:00". */
export function describeDayHours(day: DayHours | null | undefined): string[] {
  if (day === undefined) return [t('hours.notListed')];
  const lines = (day ? openSpans(day) : []).map(({ start, end }) =>
    start === 0 && end === MINUTES_A_DAY ? t('hours.openAllDay') : `${clockTime(start)}–${clockTime(end)}`,
  );
  return lines.length > 0 ? lines : [t('hours.closed')];
}
