import type { DayHours } from '../../../contract/schemas/libraries';
import { inCity } from '../app/cityTime';
import { formatDate, weekdayName } from '../app/dates';
import { t } from '../app/language';
import { MINUTES_A_DAY, openSpans, type OpenStatus } from './openingHours';

/** Text that follows a distance ("0.8 km · open until…") has its own keys, since capitalisation differs by language. */
type Section = 'hours' | 'hoursAfterDistance';

function describeClosed(opensAt: number | undefined, timeZone: string, now: number, section: Section): string {
  if (opensAt === undefined) return t(`${section}.closed`);
  const opening = inCity(opensAt, timeZone);
  const time = opening.format('HH:mm');
  const days = opening.clone().startOf('day').diff(inCity(now, timeZone).startOf('day'), 'days');
  if (days === 0) return t(`${section}.opensToday`, { time });
  if (days === 1) return t(`${section}.opensTomorrow`, { time });
  if (days < 7) return t(`${section}.opensOnWeekday`, { weekday: weekdayName(opening, 'short'), time });
  return t(`${section}.opensOnDate`, { date: formatDate(opening, now), time });
}

function describeOpen(closesAt: number | undefined, timeZone: string, now: number, section: Section): string {
  if (closesAt === undefined || closesAt - now > MINUTES_A_DAY * 60_000) return t(`${section}.openAllDay`);
  const time = inCity(closesAt, timeZone).format('HH:mm');
  return time === '00:00' ? t(`${section}.openUntilMidnight`) : t(`${section}.openUntil`, { time });
}

export function describeOpenStatus(
  status: OpenStatus,
  timeZone: string,
  now: number,
  section: Section = 'hours',
): string {
  switch (status.state) {
    case 'open':
      return describeOpen(status.closesAt, timeZone, now, section);
    case 'closed':
      return describeClosed(status.opensAt, timeZone, now, section);
    case 'unknown':
      return t(`${section}.notListed`);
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
    start === 0 && end === MINUTES_A_DAY
      ? t('hours.openAllDay')
      : t('dates.timeSpan', { from: clockTime(start), to: clockTime(end) }),
  );
  return lines.length > 0 ? lines : [t('hours.closed')];
}
