export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;

/** As stored instants are written. Below 0, `ms` goes back. */
export function after(now: Date, ms: number): string {
  return new Date(now.getTime() + ms).toISOString();
}
