import { SystemAway, tooLate } from '../connected/connector';
import { Connection, HungUp } from './connection';
import { logIn } from './login';
import type { Sip2Options } from './options';
import type { ServerStatus } from './replies';

const LONGEST_QUEUE = 256;

/** Evergreen closes a connection that has been idle for 60 seconds. */
const IDLE_FOR_MS = 50_000;

/** A connection that has logged in. */
export interface Line {
  connection: Connection;
  status: ServerStatus;
}

interface Waiter {
  resolve(line: Line): void;
  reject(error: unknown): void;
}

/** A login can take a second, so a caller takes whichever line is free first, and not the one opened on its account. */
export class Pool {
  private readonly connections = new Set<Connection>();
  private readonly opening = new Set<Connection>();
  private readonly idle = new Map<Line, NodeJS.Timeout>();
  private readonly waiters = new Set<Waiter>();
  private isClosed = false;

  constructor(private readonly options: Sip2Options) {}

  /** `work` that throws `HungUp` is run once more, since a connection can die unseen while it is idle. */
  async use<Result>(signal: AbortSignal, work: (line: Line) => Promise<Result>): Promise<Result> {
    for (let isFirstTry = true; ; isFirstTry = false) {
      const line = await this.take(signal);
      try {
        return await work(line);
      } catch (error) {
        if (!(isFirstTry && error instanceof HungUp)) throw error;
        // The others have been idle for longer still.
        for (const { connection } of this.idle.keys()) connection.close();
      } finally {
        this.offer(line);
      }
    }
  }

  async close(): Promise<void> {
    this.isClosed = true;
    for (const waiter of this.waiters) waiter.reject(tooLate(false));
    for (const connection of this.connections) connection.close();
    await Promise.all([...this.connections].map(({ closed }) => closed));
  }

  private async take(signal: AbortSignal): Promise<Line> {
    if (signal.aborted || this.isClosed) throw tooLate(false);
    const free = [...this.idle.keys()].findLast(({ connection }) => connection.isOpen);
    if (free) return this.wake(free);
    if (this.waiters.size >= LONGEST_QUEUE) {
      throw new SystemAway(`It is too slow for the demand: ${LONGEST_QUEUE} calls are waiting already.`, false);
    }
    return new Promise((resolve, reject) => {
      const leave = (): void => {
        this.waiters.delete(waiter);
        signal.removeEventListener('abort', giveUp);
      };
      const waiter: Waiter = {
        resolve(line) {
          leave();
          resolve(line);
        },
        reject(error) {
          leave();
          reject(error);
        },
      };
      const giveUp = (): void => {
        waiter.reject(tooLate(false));
        // Logins that hang would keep their places after the server has recovered.
        if (this.waiters.size === 0) for (const connection of this.opening) connection.close();
      };
      signal.addEventListener('abort', giveUp);
      this.waiters.add(waiter);
      this.grow();
    });
  }

  private wake(line: Line): Line {
    clearTimeout(this.idle.get(line));
    this.idle.delete(line);
    return line;
  }

  private offer(line: Line): void {
    if (!line.connection.isOpen) return;
    const [first] = this.waiters;
    if (first) first.resolve(line);
    else this.idle.set(line, setTimeout(() => line.connection.close(), IDLE_FOR_MS).unref());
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
      const line = { connection, status };
      this.opening.delete(connection);
      this.offer(line);
      await connection.closed;
      this.wake(line);
      this.connections.delete(connection);
    } catch (error) {
      connection.close();
      this.opening.delete(connection);
      this.connections.delete(connection);
      // A server that allows fewer connections is served by those that it has allowed.
      if (this.connections.size > 0) return;
      for (const waiter of earlierWaiters) waiter.reject(error);
    }
    this.grow();
  }
}
