import { inCity } from '../app/cityTime';
import { joinFacts } from '../app/joinFacts';
import { t } from '../app/language';
import { hoursOn, MINUTES_A_DAY, openSpans, openStatus, type Timetable } from '../libraries/openingHours';
import { describeDayHours, describeOpenStatus } from '../libraries/openingWords';

/** "Open now · Today 09:00–20:00". Once the day's hours are over, and on a closed day, it says when it next opens. */
export function describeHoursToday(library: Timetable, timeZone: string, now: number): string {
  const opening = openStatus(library, timeZone, now);
  const status = describeOpenStatus(opening, timeZone, now);
  const clock = inCity(now, timeZone);
  const minute = clock.hour() * 60 + clock.minute();
  const hours = library.closedDates.includes(clock.format('YYYY-MM-DD')) ? null : hoursOn(library, clock.day());
  const next = hours && openSpans(hours).find(({ end }) => end > minute);
  if (!next || next.end - next.start === MINUTES_A_DAY) return status;

  const today = t('homeShelf.today', { hours: describeDayHours(hours) });
  if (next.start <= minute) return joinFacts(t('homeShelf.openNow'), today);
  // It may still be open from the evening before.
  return joinFacts(opening.state === 'open' ? status : t('homeShelf.closedNow'), today);
}
