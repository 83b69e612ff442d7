import type { Kysely } from 'kysely';

import type { Tables } from './tables';

export type Queries = Kysely<Tables>;
export type Engine = 'sqlite' | 'postgres';

export interface Database {
  readonly engine: Engine;
  /** SQLite's. */
  readonly file?: string;
  /** Sees committed data and takes no lock. On PostgreSQL it pauses briefly behind a backlog of this process's writes. */
  readonly read: Queries;
  /**
   * Runs `work` as one transaction. Writers take turns, across processes too, so what `work` reads stays true until
   * it commits and no rule needs a lock of its own. Keep it short, and never call `write` from inside it.
   */
  write<Result>(work: (transaction: Queries) => Promise<Result>): Promise<Result>;
  /**
   * As `write`, for changes to the tables themselves. A table may be dropped and made anew without deleting the rows
   * that refer to it, as long as every reference holds again by the end.
   */
  restructure<Result>(work: (transaction: Queries) => Promise<Result>): Promise<Result>;
  /** For long reads, which may stream: `work` sees the data of one moment throughout, and writers carry on. */
  snapshot<Result>(work: (queries: Queries) => Promise<Result>): Promise<Result>;
  /** Drops the copies of deleted rows that the engine's own log still holds, where the engine allows it. */
  dropErased(): Promise<void>;
  /**
   * From now on, PostgreSQL reuses its plans and SQLite reads through a memory map. Neither suits a command, which may
   * change or fill a table under its plan, or read the whole file into its memory.
   */
  tuneForServing(): void;
  /**
   * From now on, a statement that gets no answer in time fails as an outage. For serving: a command's statements may
   * rightly take minutes.
   */
  limitSilence(): void;
  close(): Promise<void>;
}

/** How long a writer waits for its turn before the caller is told to try again. */
export const WRITE_TURN_TIMEOUT_MS = 10_000;
