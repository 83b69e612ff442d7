import { setImmediate } from 'node:timers/promises';

/** Queues one short step of a request's work. Throws if the request's time is up by then. */
export type RunStep = <Result>(step: () => Result | Promise<Result>) => Promise<Result>;

/**
 * Parsing and storing libraries' answers can take seconds. This runs them one short step at a time, and yields to the
 * event loop before each, so other requests wait for one step at most.
 */
export class StepQueue {
  private last: Promise<unknown> = Promise.resolve();

  until(signal: AbortSignal): RunStep {
    return (step) => {
      const result = this.last.then(async () => {
        await setImmediate();
        signal.throwIfAborted();
        return step();
      });
      this.last = result.catch(() => undefined);
      return result;
    };
  }
}

/** The time that one member's request may spend on libraries' catalogues. */
export interface Budget {
  /** Ends the wait for their servers. */
  signal: AbortSignal;
  /** Works for a moment after `signal` aborts, to store what they sent. */
  runStep: RunStep;
}
