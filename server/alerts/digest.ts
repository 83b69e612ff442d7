import { randomUUID } from 'node:crypto';

import { type Expression, sql, type SqlBool } from 'kysely';

import { addDays } from '../city/calendar';
import { cityToday } from '../city/city';
import type { Context } from '../context';
import type { OutboxRow } from '../db/alertTables';
import type { Queries } from '../db/database';
import type { Turn } from './outbox';

const DAYS_AHEAD = 3;
const LOANS_A_TURN = 200;

export interface DueLoan {
  title: string;
  dueDate: string;
}

/** Due within three days, not just on the third, so that a day without the server skips nobody. */
function isToRemind(today: string): Expression<SqlBool> {
  // The first line is spelled as in the index `loansToRemind`.
  return sql`"returnedAt" is null and coalesce("remindedFor", '') <> "dueDate"
    and "dueDate" between ${today} and ${addDays(today, DAYS_AHEAD)}`;
}

async function queueFor(transaction: Queries, now: Date, today: string, cardNumbers: string[]): Promise<void> {
  const loans = await transaction
    .updateTable('loans')
    .set(({ ref }) => ({ remindedFor: ref('dueDate') }))
    .where('cardNo', 'in', cardNumbers)
    .where(isToRemind(today))
    .returning(['cardNo', 'dueDate'])
    .execute();
  const subscribers = await transaction
    .selectFrom('members')
    .select('cardNo')
    .where('cardNo', 'in', cardNumbers)
    .where('email', 'is not', null)
    .where('emailAlerts', '=', 1)
    .execute();
  const queuedAt = now.toISOString();
  const digests = subscribers.flatMap(({ cardNo }) => {
    const dates = new Set(loans.filter((loan) => loan.cardNo === cardNo).map(({ dueDate }) => dueDate));
    const row = { id: randomUUID(), kind: 'digestEmail' as const, cardNo, queuedAt, dueAt: queuedAt };
    // None if another process came first.
    return dates.size === 0 ? [] : [{ ...row, dueDates: JSON.stringify([...dates]) }];
  });
  if (digests.length > 0) await transaction.insertInto('outbox').values(digests).execute();
}

/** Queues the digests of the next few members. A loan is in one digest for each due date that it has. */
export async function queueDigests({ database, now }: Context): Promise<Turn> {
  const today = await cityToday(database.read, now());
  const loans = await database.read
    .selectFrom('loans')
    .select('cardNo')
    .where(isToRemind(today))
    .limit(LOANS_A_TURN)
    .execute();
  if (loans.length === 0) return 'idle';
  const cardNumbers = loans.map(({ cardNo }) => cardNo);
  await database.write((transaction) => queueFor(transaction, now(), today, cardNumbers));
  return 'busy';
}

/** What a digest lists at the time of sending, so without what has since been returned or renewed. */
export function loansOf(queries: Queries, { cardNo, dueDates }: OutboxRow): Promise<DueLoan[]> {
  return queries
    .selectFrom('loans')
    .select(['title', 'dueDate'])
    .where('cardNo', '=', cardNo)
    .where('returnedAt', 'is', null)
    .where('dueDate', 'in', JSON.parse(dueDates ?? '[]') as string[])
    .orderBy('dueDate')
    .orderBy('sequence')
    .execute();
}
