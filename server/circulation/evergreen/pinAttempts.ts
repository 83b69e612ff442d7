import { setTimeout as sleep } from 'node:timers/promises';

import { LRUCache } from 'lru-cache';

import { tooManyAttempts } from '../../members/throttle';
import { SECOND_MS } from '../../time';
import { timedOut } from '../connected/connector';

/** Evergreen locks an account, for its own catalogue too, at ten wrong PINs with under 90 seconds between them. */
const MAX_WRONG = 8;
const RESET_AFTER_SECONDS = 95;

const POLL_MS = 25;

/** Counts attempts under way too. The backend's throttle counts only failed ones, so a burst would all reach Evergreen. */
export class PinAttempts {
  private readonly byUser = new LRUCache<string, { wrong: number; running: number; lastAt: number }>({ max: 20_000 });

  constructor(private readonly now: () => Date) {}

  /** `attempt` gives undefined for a wrong PIN. */
  async allow<Result>(
    userName: string,
    signal: AbortSignal,
    attempt: () => Promise<Result | undefined>,
  ): Promise<Result | undefined> {
    const tries = this.byUser.get(userName) ?? { wrong: 0, running: 0, lastAt: 0 };
    this.byUser.set(userName, tries);
    if (this.now().getTime() - tries.lastAt > RESET_AFTER_SECONDS * SECOND_MS) tries.wrong = 0;
    while (tries.wrong + tries.running >= MAX_WRONG) {
      if (tries.running === 0) throw tooManyAttempts(RESET_AFTER_SECONDS);
      if (signal.aborted) throw timedOut(false);
      await sleep(POLL_MS);
    }
    tries.running++;
    try {
      const result = await attempt();
      tries.wrong = result === undefined ? tries.wrong + 1 : 0;
      tries.lastAt = this.now().getTime();
      return result;
    } finally {
      tries.running--;
    }
  }
}
