import { beforeWrite, timedOut } from './connector';

/** Lets a connector that knows that nothing was sent reject first, with that better error. */
const ABORT_GRACE_MS = 100;

/** Rejects when the signal aborts, even if the work ignores it. */
export function untilAborted<Result>(signal: AbortSignal, work: Promise<Result>): Promise<Result> {
  return new Promise((resolve, reject) => {
    const giveUp = (): unknown => setTimeout(() => reject(timedOut(true)), ABORT_GRACE_MS);
    if (signal.aborted) giveUp();
    else signal.addEventListener('abort', giveUp, { once: true });
    work.then(resolve, reject).finally(() => signal.removeEventListener('abort', giveUp));
  });
}

/** Lets concurrent requests share one call that changes nothing, such as a login. */
export class SingleFlight<Result> {
  private readonly running = new Map<unknown, Promise<Result>>();

  /** `signal` ends only this caller's wait, so `start` needs a timeout of its own. */
  run(signal: AbortSignal, start: () => Promise<Result>, key?: unknown): Promise<Result> {
    const call = this.running.get(key) ?? start().finally(() => this.running.delete(key));
    this.running.set(key, call);
    return beforeWrite(untilAborted(signal, call));
  }
}

/** Keeps the rows' order, with at most `limit` calls under way. After one fails, no more are started. */
export async function mapConcurrently<Row, Result>(
  rows: readonly Row[],
  limit: number,
  map: (row: Row) => Promise<Result>,
): Promise<Result[]> {
  const results: Result[] = [];
  const pending = [...rows.entries()].reverse();
  const worker = async (): Promise<void> => {
    for (let next = pending.pop(); next; next = pending.pop()) results[next[0]] = await map(next[1]);
  };
  await Promise.all(Array.from({ length: limit }, worker)).finally(() => (pending.length = 0));
  return results;
}
