import type BetterSqlite from 'better-sqlite3';
import { sql } from 'kysely';

import type { Queries } from './database';
import { oneAtATime } from './oneAtATime';
import type { SqliteTurnstile } from './sqliteTurnstile';

type Work<Result> = (transaction: Queries) => Promise<Result>;

interface WaitingWrite {
  work: Work<unknown>;
  resolve(result: unknown): void;
  reject(error: unknown): void;
}

async function checkReferences(transaction: Queries): Promise<void> {
  const broken = sql<{ table: string; parent: string }>`select * from pragma_foreign_key_check limit 1`;
  const [row] = (await broken.execute(transaction)).rows;
  if (row) throw new Error(`A row of ${row.table} refers to one that ${row.parent} lacks.`);
}

/**
 * Group commit: the writes that queue up while this process waits for the lock share one transaction, and so one wait
 * for the disk. Each has a savepoint, so it fails alone, and no caller hears its outcome before the commit.
 */
export class SqliteWriter {
  private readonly inTurn = oneAtATime();
  /** The group that has not got the lock yet, which new writes join. */
  private gathering?: WaitingWrite[];

  constructor(
    private readonly sqlite: BetterSqlite.Database,
    private readonly queries: Queries,
    private readonly turnstile: SqliteTurnstile,
  ) {}

  write<Result>(work: Work<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      if (!this.gathering) {
        const group: WaitingWrite[] = (this.gathering = []);
        void this.inTurn(() => this.commitGroup(group));
      }
      this.gathering.push({ work, resolve, reject });
    });
  }

  restructure<Result>(work: Work<Result>): Promise<Result> {
    return this.alone(async () => {
      // SQLite ignores this setting inside a transaction.
      this.sqlite.pragma('foreign_keys = off');
      try {
        return await this.transact(async (transaction) => {
          const result = await work(transaction);
          await checkReferences(transaction);
          return result;
        });
      } finally {
        this.sqlite.pragma('foreign_keys = on');
      }
    });
  }

  /** Runs `work` outside any transaction, after the writes that have been asked for and before any others. */
  alone<Result>(work: () => Promise<Result>): Promise<Result> {
    this.gathering = undefined;
    return this.inTurn(work);
  }

  private async transact<Result>(work: Work<Result>): Promise<Result> {
    try {
      await this.turnstile.enter();
      return await this.queries.transaction().execute(async (transaction) => {
        await this.turnstile.leave();
        return work(transaction);
      });
    } finally {
      await this.turnstile.leave();
    }
  }

  private async commitGroup(group: WaitingWrite[]): Promise<void> {
    const stopGathering = (): void => {
      if (this.gathering === group) this.gathering = undefined;
    };
    const replies: (() => void)[] = [];
    try {
      await this.transact(async (transaction) => {
        stopGathering();
        for (const write of group) replies.push(await this.run(transaction, write, group.length > 1));
      });
      for (const reply of replies) reply();
    } catch (error) {
      stopGathering();
      for (const { reject } of group) reject(error);
    }
  }

  /** Gives the function that tells the caller. A lone write needs no savepoint, which would slow a large one. */
  private async run(
    transaction: Queries,
    { work, resolve, reject }: WaitingWrite,
    isShared: boolean,
  ): Promise<() => void> {
    if (isShared) this.sqlite.exec('savepoint write');
    try {
      const result = await work(transaction);
      if (isShared) this.sqlite.exec('release write');
      return () => resolve(result);
    } catch (error) {
      // After a full disk or an I/O error, SQLite has rolled the whole transaction back.
      if (!isShared || !this.sqlite.inTransaction) throw error;
      this.sqlite.exec('rollback to write; release write');
      return () => reject(error);
    }
  }
}
