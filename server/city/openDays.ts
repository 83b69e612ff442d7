import { WEEKDAYS } from '../../contract/rules/vocabulary';
import type { Library } from '../../contract/schemas/libraries';
import { addDays, weekdayOf } from './calendar';

type Opening = Pick<Library, 'hours' | 'closedDates'>;

/** The date itself, or the first after it on which the library is not known to be closed. */
export function nextOpenDay({ hours = {}, closedDates }: Opening, date: string): string {
  const closed = new Set(closedDates);
  // A library with no open weekday, such as a depot, would never reach one.
  const hasOpenWeekday = WEEKDAYS.some((weekday) => hours[weekday] !== null);
  let day = date;
  while (closed.delete(day) || (hasOpenWeekday && hours[weekdayOf(day)] === null && addDays(day, 1) > day)) {
    day = addDays(day, 1);
  }
  return day;
}

/** Closed dates do not count towards `pickupDays`, and the last day is an open one. */
export function lastPickupDay(library: Opening, readyOn: string, pickupDays: number): string {
  let day = addDays(readyOn, pickupDays);
  // The dates are in order, so each one that the span has come to cover lengthens it in turn.
  for (const closed of library.closedDates) if (closed > readyOn && closed <= day) day = addDays(day, 1);
  return nextOpenDay(library, day);
}
