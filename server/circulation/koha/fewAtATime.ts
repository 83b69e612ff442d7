const CALLS_AT_ONCE = 4;

/** After this share of a request's time, no further call is started. */
const SHARE_OF_TIME_TO_START = 0.4;

/** Koha has few workers, which its desks need too. Rows that there is no time for are returned as they were. */
export async function fewAtATime<Row>(
  rows: readonly Row[],
  timeoutMs: number,
  complete: (row: Row) => Promise<Row>,
): Promise<Row[]> {
  const lastStart = performance.now() + timeoutMs * SHARE_OF_TIME_TO_START;
  const completed = [...rows];
  const waiting = rows.entries();
  const takeTurns = async (): Promise<void> => {
    for (const [at, row] of waiting) {
      if (performance.now() > lastStart) return;
      completed[at] = await complete(row);
    }
  };
  await Promise.all(Array.from({ length: CALLS_AT_ONCE }, takeTurns));
  return completed;
}
