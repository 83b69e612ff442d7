import { setImmediate } from 'node:timers/promises';

/** Runs one short step of a request's work when its turn comes. Throws if the request's time is up by then. */
export type InTurn = <Result>(step: () => Result | Promise<Result>) => Promise<Result>;

/**
 * Reading and storing libraries' answers can take seconds. Done a short step at a time, with the event loop turning
 * after each, it costs other requests one step's wait however many answers are under way.
 */
export class Turns {
  private last: Promise<unknown> = Promise.resolve();

  until(signal: AbortSignal): InTurn {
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

/** What one member's request may spend on libraries' catalogues. */
export interface Allowance {
  /** Ends the wait for their servers. */
  signal: AbortSignal;
  /** Lasts a moment longer, to store what they sent. */
  inTurn: InTurn;
}
