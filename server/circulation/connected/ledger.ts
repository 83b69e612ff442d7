import { createHmac } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Context } from '../../context';
import type { Queries } from '../../db/database';
import type { SystemWriteRow } from '../../db/tables';
import { phrase } from '../../phrase';
import { Refusal } from '../../refusal';
import { isRefusalCode, refused } from '../refusals';
import { SystemAway, tooLate } from './connector';

// No circulation system is safe to ask twice, so each write is claimed here first, by one request of any process.

const POLL_MS = 50;

/** A claim that is older than this belonged to a process that has died. */
const ABANDONED_AFTER_MS = 20_000;

/** How long a write with no reply may yet take effect. Until then it is not sent again. */
const UNSURE_FOR_MS = 2 * 60_000;

/** Longer than any app goes on showing a list without asking again, once it has a signal. */
const REMEMBERED_FOR_MS = 30 * 24 * 60 * 60_000;

export type Write = Pick<SystemWriteRow, 'state' | 'count' | 'mark' | 'changedAt'>;
export type Claim = Pick<Write, 'count' | 'mark'>;

function unconfirmed(): Refusal {
  return new Refusal('unavailable', phrase('unconfirmed'), UNSURE_FOR_MS / 1000);
}

function stateAfter(error: unknown): string {
  if (error instanceof SystemAway) return error.mayHaveActed ? 'unsure' : 'failed';
  if (!(error instanceof Refusal)) return 'unsure';
  return isRefusalCode(error.code) ? error.code : 'failed';
}

/** Whether a write that was sent may have taken effect without this backend hearing so. */
export function isInDoubt({ state }: Write): boolean {
  return state === 'unsure' || state === 'running';
}

export class Ledger {
  /** The database does not hold the `secret`. Unless it can be guessed, no row can be tied to a card or a book. */
  constructor(
    private readonly context: Context,
    private readonly secret: string,
  ) {}

  nameOf(...parts: readonly unknown[]): string {
    return createHmac('sha256', this.secret).update(JSON.stringify(parts)).digest('base64url');
  }

  /** By key. */
  async writesOf(cardNo: string): Promise<Map<string, Write>> {
    const rows = this.context.database.read.selectFrom('systemWrites').selectAll();
    const own = await rows.where('owner', '=', this.nameOf(cardNo)).orderBy('key').execute();
    return new Map(own.map((row) => [row.key, row]));
  }

  /**
   * Sends a write, unless `decide` throws on seeing the last one under this key. While another request has the key, this
   * one waits, and then shares its refusal or is decided afresh. `send` may return a new mark.
   */
  async once(
    cardNo: string,
    key: string,
    signal: AbortSignal,
    decide: (last: Write | undefined) => Claim,
    send: () => Promise<Partial<Claim>>,
  ): Promise<void> {
    const row = { key, owner: this.nameOf(cardNo), ...(await this.claim(cardNo, key, signal, decide)) };
    const finish = (state: string, change?: Partial<Claim>): Promise<void> =>
      this.context.database.write((transaction) => this.put(transaction, { ...row, ...change, state }));
    let change: Partial<Claim>;
    try {
      change = await send();
    } catch (error) {
      await finish(stateAfter(error));
      throw error;
    }
    await finish('done', change);
  }

  private async claim(
    cardNo: string,
    key: string,
    signal: AbortSignal,
    decide: (last: Write | undefined) => Claim,
  ): Promise<Claim> {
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
            if (last && isInDoubt(last) && decided.mark === last.mark && ageOf(last) < UNSURE_FOR_MS)
              throw unconfirmed();
            await this.put(transaction, { key, owner: this.nameOf(cardNo), state: 'running', ...decided });
            return decided;
          });
      if (claim) return claim;
      await sleep(POLL_MS);
    }
    throw tooLate(false);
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
  const oldest = new Date(now.getTime() - REMEMBERED_FOR_MS).toISOString();
  await transaction.deleteFrom('systemWrites').where('changedAt', '<', oldest).execute();
}
