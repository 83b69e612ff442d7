import { sql } from 'kysely';

import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import { addDays, daysBetween } from '../../city/calendar';
import { type LoanTerms, readLoanTerms } from '../../city/loanTerms';
import type { Queries } from '../../db/database';
import { readMember } from '../../members/members';
import { notFound, type Refusal } from '../../refusal';
import type { Asker } from '../circulation';
import { blockedRenewal, staleRenewal } from '../refusals';
import { describeLoansOf, withRenewability } from './loans';
import { cardRefusal } from './standing';

function refusalOf(loan: Loan | undefined, seenRenewCount: number, ofCard?: Refusal): Refusal | undefined {
  if (!loan) return notFound('loan');
  return (
    staleRenewal(seenRenewCount, loan.renewCount) ?? ofCard ?? (loan.renewalBlock && blockedRenewal(loan.renewalBlock))
  );
}

/** A loan that could be renewed had nobody waiting for it, and still has nobody. */
function extended(loan: Loan, { byLibrary, today }: LoanTerms): Loan {
  const dueDate = addDays(loan.dueDate, byLibrary.get(loan.libraryId)?.loanDays ?? 0);
  return withRenewability({ ...loan, dueDate, renewCount: loan.renewCount + 1 }, false, today);
}

/** In two statements, however many loans there are. */
async function saveRenewals(transaction: Queries, loans: readonly Loan[]): Promise<void> {
  if (loans.length === 0) return;
  const dueDates = loans.map(({ id, dueDate }) => sql`when ${id} then ${dueDate}`);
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

interface Outcome {
  /** Those asked for that the member has, as they now stand, oldest first. */
  loans: Loan[];
  refusals: Map<string, Refusal>;
}

/** Renews those that can be, and gives the refusal of each of the others. */
async function renewEach(
  transaction: Queries,
  now: Date,
  cardNo: string,
  asked: RenewalsInput['loans'],
): Promise<Outcome> {
  const seenCounts = new Map(asked.map(({ id, renewCount }) => [id, renewCount]));
  const terms = await readLoanTerms(transaction, now);
  const member = await readMember(transaction, cardNo);
  const rows = await transaction
    .selectFrom('loans')
    .selectAll()
    .where('cardNo', '=', cardNo)
    .where('returnedAt', 'is', null)
    .where('id', 'in', [...seenCounts.keys()])
    .orderBy('sequence')
    .execute();
  const before = new Map((await describeLoansOf(transaction, terms, member, rows)).map((loan) => [loan.id, loan]));
  const ofCard = cardRefusal(member, terms.today);
  const refusals = new Map<string, Refusal>();
  for (const [id, renewCount] of seenCounts) {
    const refusal = refusalOf(before.get(id), renewCount, ofCard);
    if (refusal) refusals.set(id, refusal);
  }
  const loans = [...before.values()].map((loan) => (refusals.has(loan.id) ? loan : extended(loan, terms)));
  await saveRenewals(
    transaction,
    loans.filter(({ id }) => !refusals.has(id)),
  );
  return { loans, refusals };
}

export async function renew(
  transaction: Queries,
  now: Date,
  cardNo: string,
  id: string,
  renewCount: number,
): Promise<Loan> {
  const { loans, refusals } = await renewEach(transaction, now, cardNo, [{ id, renewCount }]);
  const refusal = refusals.get(id);
  if (refusal) throw refusal;
  return loans[0] as Loan;
}

export async function renewMany(
  transaction: Queries,
  now: Date,
  { cardNo, language }: Asker,
  input: RenewalsInput,
): Promise<Renewals> {
  const { loans, refusals } = await renewEach(transaction, now, cardNo, input.loans);
  const refused = [...refusals]
    .map(([id, { code, reason }]) => ({ id, code, message: reason.in(language) }))
    .filter(({ code }) => code !== 'already_renewed');
  const refusedIds = new Set(refused.map(({ id }) => id));
  const renewed = loans.filter(({ id }) => !refusedIds.has(id)).sort((a, b) => daysBetween(b.dueDate, a.dueDate));
  return { renewed, refused };
}
