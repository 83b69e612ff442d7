import { mapConcurrently } from '../connected/concurrency';

const CALLS_AT_ONCE = 4;

/** After this share of a request's time, no further call is started. */
const SHARE_OF_TIME_TO_START = 0.4;

/** Koha has few workers, which its desks need too. Rows that there is no time for are returned unchanged. */
export function fewAtATime<Row>(
  rows: readonly Row[],
  timeoutMs: number,
  complete: (row: Row) => Promise<Row>,
): Promise<Row[]> {
  const lastStart = performance.now() + timeoutMs * SHARE_OF_TIME_TO_START;
  return mapConcurrently(rows, CALLS_AT_ONCE, async (row) => (performance.now() > lastStart ? row : complete(row)));
}
