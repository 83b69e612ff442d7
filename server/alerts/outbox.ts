import type { Context } from '../context';
import type { OutboxKind, OutboxRow } from '../db/alertTables';
import type { Queries } from '../db/database';
import { after, DAY_MS, HOUR_MS, SECOND_MS } from '../time';

/** A claim on rows times out after this, in case its process has died. A live process renews it. */
export const CLAIM_MS = 30 * SECOND_MS;
const RETRY = { firstMs: 5 * SECOND_MS, longestMs: 6 * HOUR_MS };
const GIVE_UP_MS = 7 * DAY_MS;

export type Outcome =
  /** Sent, or no longer to be sent. */
  | 'done'
  /** The service would not take this one now, and may take others. */
  | 'refused'
  /** The service takes nothing now. */
  | 'away'
  /** It stays, with these changes. */
  | (Pick<OutboxRow, 'dueAt'> & Partial<OutboxRow>);

/** Sends one kind of the outbox's rows. */
export interface Courier {
  kind: OutboxKind;
  batchSize: number;
  /** Gives an outcome for each row, in their order. */
  deliver(rows: readonly OutboxRow[], signal: AbortSignal): Promise<Outcome[]>;
}

/** How a turn of background work ended, which decides when the next one starts. */
export type Turn = 'idle' | 'busy' | 'failed';

export function retryTime(now: Date, refusals: number): string {
  return after(now, Math.min(RETRY.firstMs * 2 ** refusals, RETRY.longestMs));
}

async function postpone(transaction: Queries, rows: readonly OutboxRow[], dueAt: string): Promise<void> {
  if (rows.length === 0) return;
  const ids = rows.map(({ id }) => id);
  await transaction.updateTable('outbox').set({ dueAt }).where('id', 'in', ids).execute();
}

/** Writers take turns, so no two processes claim the same row. With nothing due, it takes no write lock. */
async function claim({ database, now }: Context, { kind, batchSize }: Courier): Promise<OutboxRow[]> {
  const due = (queries: Queries, limit: number): Promise<OutboxRow[]> =>
    queries
      .selectFrom('outbox')
      .selectAll()
      .where('kind', '=', kind)
      .where('dueAt', '<=', now().toISOString())
      .orderBy('dueAt')
      .limit(limit)
      .execute();
  if ((await due(database.read, 1)).length === 0) return [];
  return database.write(async (transaction) => {
    const rows = await due(transaction, batchSize);
    await postpone(transaction, rows, after(now(), CLAIM_MS));
    return rows;
  });
}

async function settle(transaction: Queries, now: Date, rows: OutboxRow[], outcomes: Outcome[]): Promise<void> {
  const done = rows.filter((_, at) => outcomes[at] === 'done').map(({ id }) => id);
  if (done.length > 0) await transaction.deleteFrom('outbox').where('id', 'in', done).execute();
  // The job backs off, so these need no delay. They go to the back of the queue, in case one of them was the cause.
  const unsent = rows.filter((_, at) => outcomes[at] === 'away');
  await postpone(transaction, unsent, now.toISOString());
  for (const [at, { id, refusals }] of rows.entries()) {
    const outcome = outcomes[at];
    const change = outcome === 'refused' ? { refusals: refusals + 1, dueAt: retryTime(now, refusals) } : outcome;
    if (typeof change === 'object') await transaction.updateTable('outbox').set(change).where('id', '=', id).execute();
  }
}

/** Sends one batch of what is due. No transaction is open while the service is being called. */
export async function sendDue(context: Context, courier: Courier, signal: AbortSignal): Promise<Turn> {
  const { database, now } = context;
  const rows = await claim(context, courier);
  if (rows.length === 0) return 'idle';
  // A renewal that fails is made up for by the next. At worst the claim lapses, and the row is sent twice.
  const renew = (): Promise<void> =>
    database.write((transaction) => postpone(transaction, rows, after(now(), CLAIM_MS))).catch(() => undefined);
  const renewals = setInterval(renew, CLAIM_MS / 6);
  const outcomes = await courier.deliver(rows, signal).finally(() => clearInterval(renewals));
  await database.write((transaction) => settle(transaction, now(), rows, outcomes));
  return outcomes.includes('away') ? 'failed' : 'busy';
}

export async function dropStaleAlerts(transaction: Queries, now: Date): Promise<void> {
  await transaction.deleteFrom('outbox').where('queuedAt', '<=', after(now, -GIVE_UP_MS)).execute();
}
