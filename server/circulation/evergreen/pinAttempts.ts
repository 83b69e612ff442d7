import { setTimeout as sleep } from 'node:timers/promises';

import { LRUCache } from 'lru-cache';

import { tooManyAttempts } from '../../members/throttle';
import { tooLate } from '../connected/connector';

/** Evergreen locks an account, for its own catalogue too, at ten wrong PINs with under 90 seconds between them. */
const MOST_WRONG = 8;
const FORGOTTEN_AFTER_SECONDS = 95;

const POLL_MS = 25;

/** The backend's throttle counts a guess once it has failed, so guesses sent together would all reach Evergreen. */
export class Guesses {
  private readonly byUser = new LRUCache<string, { wrong: number; running: number; lastAt: number }>({ max: 20_000 });

  constructor(private readonly now: () => Date) {}

  /** `guess` gives undefined for a wrong PIN. */
  async allow<Result>(
    userName: string,
    signal: AbortSignal,
    guess: () => Promise<Result | undefined>,
  ): Promise<Result | undefined> {
    const tries = this.byUser.get(userName) ?? { wrong: 0, running: 0, lastAt: 0 };
    this.byUser.set(userName, tries);
    if (this.now().getTime() - tries.lastAt > FORGOTTEN_AFTER_SECONDS * 1000) tries.wrong = 0;
    while (tries.wrong + tries.running >= MOST_WRONG) {
      if (tries.running === 0) throw tooManyAttempts(FORGOTTEN_AFTER_SECONDS);
      if (signal.aborted) throw tooLate(false);
      await sleep(POLL_MS);
    }
    tries.running++;
    try {
      const result = await guess();
      tries.wrong = result === undefined ? tries.wrong + 1 : 0;
      tries.lastAt = this.now().getTime();
      return result;
    } finally {
      tries.running--;
    }
  }
}
