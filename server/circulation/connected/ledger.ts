import { createHmac } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Context } from '../../context';
import type { Queries } from '../../db/database';
import type { SystemWriteRow } from '../../db/tables';
import { phrase } from '../../phrase';
import { Refusal } from '../../refusal';
import { after, DAY_MS, MINUTE_MS, SECOND_MS } from '../../time';
import { isRefusalCode, refused } from '../refusals';
import { SystemAway, timedOut } from './connector';

// A repeated renewal or reservation would be carried out twice. So each write first claims a row here, which acts as a
// lock across processes and afterwards records the outcome.

const POLL_MS = 50;

/** A claim that is older than this belonged to a process that has died. */
const ABANDONED_AFTER_MS = 20 * SECOND_MS;

/** A write that got no reply may still take effect for this long, so a repeat is refused until then. */
const IN_DOUBT_FOR_MS = 2 * MINUTE_MS;

/** Longer than an app that is online could show a stale list, and repeat a write from it. */
const RETENTION_MS = 30 * DAY_MS;

export type Write = Pick<SystemWriteRow, 'state' | 'count' | 'mark' | 'changedAt'>;

/** `count` is of the writes under one key. `mark` is a fingerprint of the data that the write changes. */
type Claim = Pick<Write, 'count' | 'mark'>;

interface PlannedWrite<Result> {
  /** Identifies the loan or reservation, and the kind of write. */
  key: string;
  /** Throws if the previous write under this key rules this one out. */
  decide(last: Write | undefined): Claim;
  send(): Promise<Result>;
  /** Replaces the claim after a success. */
  record?(result: Result): Claim;
}

function unconfirmed(): Refusal {
  return new Refusal('unavailable', phrase('unconfirmed'), IN_DOUBT_FOR_MS / SECOND_MS);
}

function stateAfter(error: unknown): string {
  if (error instanceof SystemAway) return error.mayHaveActed ? 'unsure' : 'failed';
  if (!(error instanceof Refusal)) return 'unsure';
  return isRefusalCode(error.code) ? error.code : 'failed';
}

/** Whether a write that was sent may have taken effect although no reply confirmed it. */
export function isInDoubt({ state }: Write): boolean {
  return state === 'unsure' || state === 'running';
}

export class Ledger {
  /** Rows hold only hashes keyed with `secret`, which is not in the database, so they reveal no card or book. */
  constructor(
    private readonly context: Context,
    private readonly secret: string,
  ) {}

  hash(...parts: readonly unknown[]): string {
    return createHmac('sha256', this.secret).update(JSON.stringify(parts)).digest('base64url');
  }

  /** By key. */
  async writesOf(cardNo: string): Promise<Map<string, Write>> {
    const rows = this.context.database.read.selectFrom('systemWrites').selectAll();
    const own = await rows.where('owner', '=', this.hash(cardNo)).orderBy('key').execute();
    return new Map(own.map((row) => [row.key, row]));
  }

  /** While another request holds the key, this one waits. If that one is refused, this one gets the same refusal. */
  async once<Result>(cardNo: string, signal: AbortSignal, write: PlannedWrite<Result>): Promise<Result> {
    const row = { key: write.key, owner: this.hash(cardNo), ...(await this.claim(cardNo, signal, write)) };
    const finish = (state: string, claim?: Claim): Promise<void> =>
      this.context.database.write((transaction) => this.put(transaction, { ...row, ...claim, state }));
    const result = await write.send().catch(async (error: unknown) => {
      await finish(stateAfter(error));
      throw error;
    });
    await finish('done', write.record?.(result));
    return result;
  }

  private async claim(cardNo: string, signal: AbortSignal, { key, decide }: PlannedWrite<unknown>): Promise<Claim> {
    const { database, now } = this.context;
    const lastOf = (queries: Queries): Promise<Write | undefined> =>
      queries.selectFrom('systemWrites').selectAll().where('key', '=', key).executeTakeFirst();
    const ageOf = ({ changedAt }: Write): number => now().getTime() - Date.parse(changedAt);
    const isTaken = (last?: Write): boolean => last?.state === 'running' && ageOf(last) < ABANDONED_AFTER_MS;

    for (let hasWaited = false; !signal.aborted; hasWaited = true) {
      const claim = isTaken(await lastOf(database.read))
        ? undefined
        : await database.write(async (transaction) => {
            const last = await lastOf(transaction);
            if (isTaken(last)) return undefined;
            if (hasWaited && last && isRefusalCode(last.state)) throw refused(last.state);
            const decided = decide(last);
            if (last && isInDoubt(last) && decided.mark === last.mark && ageOf(last) < IN_DOUBT_FOR_MS)
              throw unconfirmed();
            await this.put(transaction, { key, owner: this.hash(cardNo), state: 'running', ...decided });
            return decided;
          });
      if (claim) return claim;
      await sleep(POLL_MS);
    }
    throw timedOut(false);
  }

  private async put(transaction: Queries, write: Omit<SystemWriteRow, 'changedAt'>): Promise<void> {
    const row = { ...write, changedAt: this.context.now().toISOString() };
    await transaction
      .insertInto('systemWrites')
      .values(row)
      .onConflict((clash) => clash.column('key').doUpdateSet(row))
      .execute();
  }
}

export async function dropOldWrites(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('systemWrites').where('changedAt', '<', after(now, -RETENTION_MS)).execute();
}
