import { sql } from 'kysely';

import type { Database, Queries } from './database';
import { isDatabaseOutage } from './outage';
import type { ReadPause } from './readPause';

/** Any number will do, as long as every process of this program uses the same one. */
const WRITE_LOCK = 0x11b2a27;

/** A writer whose network has gone loses the write lock after this long. */
export const ABANDONED_TURN_MS = 30_000;

/** After this, writes that are still waiting let other processes go first. */
const LONGEST_TURN_MS = 1000;

/**
 * Each statement of a write waits for the event loop, so among many reads a backlog of writes would only grow. When
 * another process has kept this many waiting, reads pause for them: no longer than they waited, nor than `longestMs`.
 */
const BACKLOG = { writes: 4, waitedMs: 10, longestMs: 500 };

interface WaitingWrite {
  run(connection: Queries): Promise<void>;
  fail(error: unknown): void;
}

/**
 * Processes take turns by an advisory lock, and the writes that have queued up in one go through together, each in its
 * own transaction. If each queued for the lock by itself, a server would get one write for each batch of an import.
 */
export function postgresWriter(pool: Queries, readPause: ReadPause): Database['write'] {
  const waiting: WaitingWrite[] = [];
  let isWriting = false;

  async function takeTurn(connection: Queries): Promise<void> {
    const askedAt = performance.now();
    await sql`
      select set_config('idle_session_timeout', ${String(ABANDONED_TURN_MS)}, false), pg_advisory_lock(${WRITE_LOCK})
    `.execute(connection);
    const waitedMs = performance.now() - askedAt;
    const isBacklog = waiting.length >= BACKLOG.writes && waitedMs >= BACKLOG.waitedMs;
    const resumeReads = isBacklog ? readPause.start(Math.min(waitedMs, BACKLOG.longestMs)) : undefined;
    const end = performance.now() + LONGEST_TURN_MS;
    try {
      for (let left = waiting.length; left > 0 && performance.now() < end; left--) {
        const write = waiting.shift();
        await write?.run(connection).catch((error: unknown) => {
          write.fail(error);
          if (isDatabaseOutage(error)) throw error;
        });
      }
    } finally {
      resumeReads?.();
      // This fails only if the connection is gone, and the lock goes with it.
      await sql`select pg_advisory_unlock_all()`.execute(connection).catch(() => undefined);
    }
  }

  /** An outage fails every write that is waiting, so that they do not time out one after another. */
  async function writeAll(): Promise<void> {
    isWriting = true;
    while (waiting.length > 0) {
      try {
        await pool.connection().execute(takeTurn);
      } catch (error) {
        for (const write of waiting.splice(0)) write.fail(error);
      }
    }
    isWriting = false;
  }

  return (work) =>
    new Promise((resolve, fail) => {
      waiting.push({ run: (connection) => connection.transaction().execute(work).then(resolve), fail });
      if (!isWriting) void writeAll();
    });
}
