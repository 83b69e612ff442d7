import type { DayHours } from '../../../contract/schemas/libraries';
import { inCity } from '../app/cityTime';
import { hoursStrings } from '../strings/hours';
import { MINUTES_A_DAY, openSpans, type OpenStatus } from './openingHours';

/** "at 14:00", "tomorrow 10:00", "Tue 10:00" or, a week or more away, "Tue 12 Mar 10:00". */
function describeOpeningTime(opensAt: number, timeZone: string, now: number): string {
  const opening = inCity(opensAt, timeZone);
  const days = opening.clone().startOf('day').diff(inCity(now, timeZone).startOf('day'), 'days');
  if (days === 0) return hoursStrings.today(opening.format('HH:mm'));
  if (days === 1) return hoursStrings.tomorrow(opening.format('HH:mm'));
  return opening.format(days < 7 ? 'ddd HH:mm' : 'ddd D MMM HH:mm');
}

function describeOpen(closesAt: number | undefined, timeZone: string, now: number): string {
  if (closesAt === undefined || closesAt - now > MINUTES_A_DAY * 60_000) return hoursStrings.openAllDay;
  const time = inCity(closesAt, timeZone).format('HH:mm');
  return hoursStrings.openUntil(time === '00:00' ? hoursStrings.midnight : time);
}

export function describeOpenStatus(status: OpenStatus, timeZone: string, now: number): string {
  switch (status.state) {
    case 'open':
      return describeOpen(status.closesAt, timeZone, now);
    case 'closed':
      return status.opensAt === undefined
        ? hoursStrings.closed
        : hoursStrings.closedUntil(describeOpeningTime(status.opensAt, timeZone, now));
    case 'unknown':
      return hoursStrings.notListed;
  }
}

function clockTime(minute: number): string {
  const shown = minute > MINUTES_A_DAY ? minute - MINUTES_A_DAY : minute;
  return [Math.floor(shown / 60), shown % 60].map((part) => String(part).padStart(2, '0')).join(':');
}

/** One line for each opening of a weekday: "10:00–13:00", then "14:00–18:00". */
export function describeDayHours(day: DayHours | null | undefined): string[] {
  if (day === undefined) return [hoursStrings.notListed];
  const lines = (day ? openSpans(day) : []).map(({ start, end }) =>
    start === 0 && end === MINUTES_A_DAY ? hoursStrings.openAllDay : `${clockTime(start)}–${clockTime(end)}`,
  );
  return lines.length > 0 ? lines : [hoursStrings.closed];
}
