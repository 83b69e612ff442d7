export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

/** The instant `ms` after `now`, as the ISO text that the database stores. `ms` may be negative. */
export function after(now: Date, ms: number): string {
  return new Date(now.getTime() + ms).toISOString();
}
