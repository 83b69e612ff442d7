import { sql } from 'kysely';

import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import { addDays } from '../../city/calendar';
import { listLibraries } from '../../city/libraries';
import type { Queries } from '../../db/database';
import { notFound, type Refusal } from '../../refusal';
import type { Asker } from '../circulation';
import { blockedRenewal, staleRenewal } from '../refusals';
import { listLoans, readLoan } from './loans';
import { cardRefusal } from './standing';

function refusalOf(loan: Loan | undefined, seenRenewCount: number, ofCard?: Refusal): Refusal | undefined {
  if (!loan) return notFound('loan');
  return (
    staleRenewal(seenRenewCount, loan.renewCount) ?? ofCard ?? (loan.renewalBlock && blockedRenewal(loan.renewalBlock))
  );
}

/** Moves each loan's due date on by its library's loan period, in two statements however many there are. */
async function extend(transaction: Queries, loans: readonly Loan[]): Promise<void> {
  if (loans.length === 0) return;
  const loanDays = new Map((await listLibraries(transaction)).map((library) => [library.id, library.loanDays]));
  const dueDates = loans.map(
    ({ id, dueDate, libraryId }) => sql`when ${id} then ${addDays(dueDate, loanDays.get(libraryId) ?? 0)}`,
  );
  const renewed = await transaction
    .updateTable('loans')
    .set((loan) => ({
      dueDate: sql`case id ${sql.join(dueDates, sql` `)} end`,
      renewCount: loan('renewCount', '+', 1),
    }))
    .where(
      'id',
      'in',
      loans.map(({ id }) => id),
    )
    .returning('copyKey')
    .execute();
  await transaction
    .updateTable('copies')
    .set(({ selectFrom }) => ({
      dueDate: selectFrom('loans').select('loans.dueDate').whereRef('copyKey', '=', 'copies.key'),
    }))
    .where(
      'key',
      'in',
      renewed.map(({ copyKey }) => copyKey),
    )
    .execute();
}

/** Renews those that can be, and returns the refusal of each of the others. */
async function renewEach(
  transaction: Queries,
  now: Date,
  cardNo: string,
  asked: RenewalsInput['loans'],
): Promise<Map<string, Refusal>> {
  const seen = new Map(asked.map(({ id, renewCount }) => [id, renewCount]));
  const loans = new Map((await listLoans(transaction, now, cardNo, [...seen.keys()])).map((loan) => [loan.id, loan]));
  const ofCard = await cardRefusal(transaction, now, cardNo);
  const refusals = new Map<string, Refusal>();
  for (const [id, renewCount] of seen) {
    const refusal = refusalOf(loans.get(id), renewCount, ofCard);
    if (refusal) refusals.set(id, refusal);
  }
  await extend(
    transaction,
    [...loans.values()].filter((loan) => !refusals.has(loan.id)),
  );
  return refusals;
}

export async function renew(
  transaction: Queries,
  now: Date,
  cardNo: string,
  id: string,
  renewCount: number,
): Promise<Loan> {
  const refusal = (await renewEach(transaction, now, cardNo, [{ id, renewCount }])).get(id);
  if (refusal) throw refusal;
  return readLoan(transaction, now, cardNo, id);
}

export async function renewMany(
  transaction: Queries,
  now: Date,
  { cardNo, language }: Asker,
  { loans }: RenewalsInput,
): Promise<Renewals> {
  const refused = [...(await renewEach(transaction, now, cardNo, loans))]
    .map(([id, { code, reason }]) => ({ id, code, message: reason.in(language) }))
    .filter(({ code }) => code !== 'already_renewed');
  const refusedIds = new Set(refused.map(({ id }) => id));
  const after = await listLoans(
    transaction,
    now,
    cardNo,
    loans.map(({ id }) => id),
  );
  return { renewed: after.filter(({ id }) => !refusedIds.has(id)), refused };
}
