import { setTimeout as sleep } from 'node:timers/promises';

import { LRUCache } from 'lru-cache';

// Evergreen limits each user's calls to each operation, and counts the calls that it turns away too. Two callers that
// each wait the second asked of them can therefore keep each other out for ever.

/** After this long with no refusal, the limit may have been lifted. */
const LIMIT_REMEMBERED_MS = 60_000;

/** A longer Retry-After is what is left of a longer window, not the gap between two calls. */
const LONGEST_GAP_MS = 1000;

/** The slack covers clocks and networks that differ a little. */
const SLOT_IN_GAPS = 1.25;

/** How often a refused caller sits out a slot, so that callers whose clocks differ more still get through. */
const CHANCE_TO_YIELD = 0.3;

interface Lane {
  gapMs: number;
  freeAt: number;
  /** Another process is calling too. All then call on the same beat of the clock, and on each beat the first one wins. */
  isShared: boolean;
}

function keepBusy(lane: Lane, forMs: number): void {
  const slotMs = lane.gapMs * SLOT_IN_GAPS;
  const until = Date.now() + forMs;
  lane.freeAt = Math.max(lane.freeAt, lane.isShared ? Math.ceil(until / slotMs) * slotMs : until);
}

/** Spaces out calls, once Evergreen has said that it limits them. */
export class Pacer {
  private readonly lanes = new LRUCache<string, Lane>({ max: 20_000, ttl: LIMIT_REMEMBERED_MS });

  isLimited(key: string): boolean {
    return this.lanes.has(key);
  }

  /** Sends in its turn, and again for as long as `waitAskedBy` finds a refusal. Undefined if time runs out between tries. */
  async send<Reply>(
    key: string,
    signal: AbortSignal,
    call: () => Promise<Reply>,
    waitAskedBy: (reply: Reply) => number | undefined,
  ): Promise<Reply | undefined> {
    for (;;) {
      const paced = this.lanes.get(key);
      if (paced && paced.freeAt > Date.now()) {
        await sleep(paced.freeAt - Date.now(), undefined, { signal }).catch(() => undefined);
        if (signal.aborted) return undefined;
        continue;
      }
      if (paced) keepBusy(paced, paced.gapMs);
      const reply = await call();
      const waitMs = waitAskedBy(reply);
      if (waitMs === undefined) {
        // Evergreen counts from when the call arrived, which only the reply is sure to be later than.
        if (paced && !paced.isShared) keepBusy(paced, paced.gapMs);
        return reply;
      }
      const lane = this.lanes.get(key) ?? { gapMs: Math.min(waitMs, LONGEST_GAP_MS), freeAt: 0, isShared: false };
      lane.isShared ||= paced !== undefined;
      keepBusy(lane, waitMs + (lane.isShared && Math.random() < CHANCE_TO_YIELD ? lane.gapMs * SLOT_IN_GAPS : 0));
      this.lanes.set(key, lane);
    }
  }
}
