import { setTimeout as sleep } from 'node:timers/promises';

import { LRUCache } from 'lru-cache';

import { MINUTE_MS, SECOND_MS } from '../../time';

// Evergreen rate-limits each user on each operation, and rejected calls count too. Two processes that each just obey
// Retry-After can therefore block each other for ever.

/** After this long with no refusal, the limit may have been lifted. */
const LIMIT_TTL_MS = MINUTE_MS;

/** A longer Retry-After is what is left of a longer window, not the gap between two calls. */
const MAX_GAP_MS = SECOND_MS;

/** A time slot is a little longer than the gap, to allow for clock skew and network jitter. */
const SLOT_IN_GAPS = 1.25;

/** A rejected caller skips a slot at random, so that processes with more skew than that still get through. */
const CHANCE_TO_SKIP = 0.3;

interface Limit {
  gapMs: number;
  freeAt: number;
  /** Another process is calling too. All then call at the start of wall-clock slots, where the first to arrive succeeds. */
  isShared: boolean;
}

function delayNext(limit: Limit, forMs: number): void {
  const slotMs = limit.gapMs * SLOT_IN_GAPS;
  const until = Date.now() + forMs;
  limit.freeAt = Math.max(limit.freeAt, limit.isShared ? Math.ceil(until / slotMs) * slotMs : until);
}

/** Spaces out calls, once Evergreen has said that it limits them. */
export class Pacer {
  private readonly limits = new LRUCache<string, Limit>({ max: 20_000, ttl: LIMIT_TTL_MS });

  isLimited(key: string): boolean {
    return this.limits.has(key);
  }

  /** Waits for a free slot, and retries while `retryAfterOf` gives a delay. Undefined if time runs out between tries. */
  async send<Reply>(
    key: string,
    signal: AbortSignal,
    call: () => Promise<Reply>,
    retryAfterOf: (reply: Reply) => number | undefined,
  ): Promise<Reply | undefined> {
    for (;;) {
      const paced = this.limits.get(key);
      if (paced && paced.freeAt > Date.now()) {
        await sleep(paced.freeAt - Date.now(), undefined, { signal }).catch(() => undefined);
        if (signal.aborted) return undefined;
        continue;
      }
      if (paced) delayNext(paced, paced.gapMs);
      const reply = await call();
      const waitMs = retryAfterOf(reply);
      if (waitMs === undefined) {
        // Evergreen counts from when the call arrived, which may be as late as its reply.
        if (paced && !paced.isShared) delayNext(paced, paced.gapMs);
        return reply;
      }
      const limit = this.limits.get(key) ?? { gapMs: Math.min(waitMs, MAX_GAP_MS), freeAt: 0, isShared: false };
      limit.isShared ||= paced !== undefined;
      delayNext(limit, waitMs + (limit.isShared && Math.random() < CHANCE_TO_SKIP ? limit.gapMs * SLOT_IN_GAPS : 0));
      this.limits.set(key, limit);
    }
  }
}
