import { SECOND_MS } from '../../time';
import { SystemAway, timedOut } from '../connected/connector';
import { Connection, HungUp } from './connection';
import { logIn } from './login';
import type { Sip2Options } from './options';
import type { ServerStatus } from './replies';

const MAX_WAITERS = 256;

/** Evergreen closes a connection that has been idle for 60 seconds. */
const IDLE_TIMEOUT_MS = 50 * SECOND_MS;

/** A connection that has logged in. */
export interface PooledConnection {
  connection: Connection;
  status: ServerStatus;
}

interface Waiter {
  resolve(pooled: PooledConnection): void;
  reject(error: unknown): void;
}

/** A login can take a second, so a caller takes whichever connection is free first, even if one is opening for it. */
export class Pool {
  private readonly connections = new Set<Connection>();
  private readonly opening = new Set<Connection>();
  private readonly idle = new Map<PooledConnection, NodeJS.Timeout>();
  private readonly waiters = new Set<Waiter>();
  private isClosed = false;

  constructor(private readonly options: Sip2Options) {}

  /** `work` that throws `HungUp` is run once more, since a connection can die unseen while it is idle. */
  async use<Result>(signal: AbortSignal, work: (pooled: PooledConnection) => Promise<Result>): Promise<Result> {
    for (let isFirstTry = true; ; isFirstTry = false) {
      const pooled = await this.acquire(signal);
      try {
        return await work(pooled);
      } catch (error) {
        if (!(isFirstTry && error instanceof HungUp)) throw error;
        // The others have been idle even longer, so they are probably dead too.
        for (const { connection } of this.idle.keys()) connection.close();
      } finally {
        this.release(pooled);
      }
    }
  }

  async close(): Promise<void> {
    this.isClosed = true;
    for (const waiter of this.waiters) waiter.reject(timedOut(false));
    for (const connection of this.connections) connection.close();
    await Promise.all([...this.connections].map(({ closed }) => closed));
  }

  private async acquire(signal: AbortSignal): Promise<PooledConnection> {
    if (signal.aborted || this.isClosed) throw timedOut(false);
    const free = [...this.idle.keys()].findLast(({ connection }) => connection.isOpen);
    if (free) return this.removeFromIdle(free);
    if (this.waiters.size >= MAX_WAITERS) {
      throw new SystemAway(`It is too slow for the demand: ${MAX_WAITERS} calls are waiting already.`, false);
    }
    return new Promise((resolve, reject) => {
      const leave = (): void => {
        this.waiters.delete(waiter);
        signal.removeEventListener('abort', giveUp);
      };
      const waiter: Waiter = {
        resolve(pooled) {
          leave();
          resolve(pooled);
        },
        reject(error) {
          leave();
          reject(error);
        },
      };
      const giveUp = (): void => {
        waiter.reject(timedOut(false));
        // Hung logins would otherwise fill the pool even after the server has recovered.
        if (this.waiters.size === 0) for (const connection of this.opening) connection.close();
      };
      signal.addEventListener('abort', giveUp);
      this.waiters.add(waiter);
      this.grow();
    });
  }

  private removeFromIdle(pooled: PooledConnection): PooledConnection {
    clearTimeout(this.idle.get(pooled));
    this.idle.delete(pooled);
    return pooled;
  }

  private release(pooled: PooledConnection): void {
    if (!pooled.connection.isOpen) return;
    const [first] = this.waiters;
    if (first) first.resolve(pooled);
    else this.idle.set(pooled, setTimeout(() => pooled.connection.close(), IDLE_TIMEOUT_MS).unref());
  }

  private grow(): void {
    while (this.connections.size < this.options.connections && this.opening.size < this.waiters.size) void this.open();
  }

  private async open(): Promise<void> {
    const connection = new Connection(this.options);
    const earlierWaiters = [...this.waiters];
    this.connections.add(connection);
    this.opening.add(connection);
    try {
      const status = await logIn(connection, this.options, AbortSignal.timeout(this.options.timeoutMs));
      const pooled = { connection, status };
      this.opening.delete(connection);
      this.release(pooled);
      await connection.closed;
      this.removeFromIdle(pooled);
      this.connections.delete(connection);
    } catch (error) {
      connection.close();
      this.opening.delete(connection);
      this.connections.delete(connection);
      // The server may allow fewer connections, so waiters fail only if none is left.
      if (this.connections.size > 0) return;
      for (const waiter of earlierWaiters) waiter.reject(error);
    }
    this.grow();
  }
}
