import type { Moment } from 'moment';
// A phone's own zone data is not dependable, and the full build is 730 kB.
import moment from 'moment-timezone/builds/moment-timezone-with-data-10-year-range';

/** An instant as the city's clocks show it. */
export function inCity(instant: string | number, timeZone: string): Moment {
  return moment.tz(instant, timeZone);
}

/** "GMT" or "UTC+04" for an instant from `inCity`. Undefined when the device's clock shows the same time then. */
export function zoneUnlessDevices(time: Moment): string | undefined {
  if (time.utcOffset() === -time.toDate().getTimezoneOffset()) return undefined;
  // Many zones have no letters, only an offset.
  return time.format('z').replace(/^[+-]/, 'UTC$&');
}
