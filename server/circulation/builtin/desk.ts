import { randomUUID } from 'node:crypto';

import type { CopyStatus } from '../../../contract/rules/vocabulary';
import type { CheckoutInput, Loan } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { addDays } from '../../city/calendar';
import { readLibrary } from '../../city/libraries';
import { type LoanTerms, readLoanTerms } from '../../city/loanTerms';
import { nextOpenDay } from '../../city/openDays';
import { compiledOnce } from '../../db/compiledOnce';
import type { Queries } from '../../db/database';
import { countRows, nextSequence } from '../../db/rows';
import type { LoanRow, MemberRow } from '../../db/tables';
import { readMember } from '../../members/members';
import { staffConflict, staffNotFound, StaffRefusal } from '../../refusal';
import { setCopies } from './copies';
import { describeLoansOf } from './loans';
import { type DeskCopy, deskCopies, isClaimed } from './matching';
import { fillPullList, jumpsQueue } from './pullList';
import { closeReservations } from './queue';
import { openReservations, reservationHolding } from './reservations';
import { refuseUnusableCard } from './standing';

const NOT_LENDABLE: Partial<Record<CopyStatus, string>> = {
  referenceOnly: 'This copy is for reference only.',
  inProcess: 'This copy is still being processed. Check it in first.',
  reserved: 'The catalogue marks this copy as reserved. Check it in first.',
};

const selectCopy = compiledOnce((queries, barcode: string) => deskCopies(queries).where('barcode', '=', barcode));

export async function readCopy(queries: Queries, barcode: string): Promise<DeskCopy> {
  const [copy] = await selectCopy(queries, barcode);
  if (!copy) throw staffNotFound('barcode');
  return copy;
}

function loanOfCopy(queries: Queries, copyKey: number): Promise<LoanRow | undefined> {
  return queries.selectFrom('loans').selectAll().where('copyKey', '=', copyKey).executeTakeFirst();
}

async function refuseAtLoanLimit(queries: Queries, { byLibrary }: LoanTerms, cardNo: string): Promise<void> {
  const limit = [...byLibrary.values()].reduce((sum, { loanLimit }) => sum + loanLimit, 0);
  const loans = await countRows(
    queries.selectFrom('loans').where('cardNo', '=', cardNo).where('returnedAt', 'is', null),
  );
  if (loans >= limit) throw staffConflict('loan_limit', `This member has reached the limit of ${limit} loans.`);
}

function loanDates(input: CheckoutInput, today: string, library: Library): Pick<LoanRow, 'loanedAt' | 'dueDate'> {
  const { dueDate: givenDueDate } = input;
  const { loanDays } = library;
  const wasDueBefore = givenDueDate !== undefined && givenDueDate < today;
  const loanedAt = input.loanedAt ?? (wasDueBefore ? addDays(givenDueDate, -loanDays) : today);
  const dueDate = givenDueDate ?? nextOpenDay(library, addDays(loanedAt, loanDays));
  // A day's grace, for a desk whose clock is in another zone.
  if (loanedAt > addDays(today, 1))
    throw new StaffRefusal('invalid', 'invalid_request', `loanedAt: ${loanedAt} is in the future.`);
  if (dueDate < loanedAt)
    throw new StaffRefusal('invalid', 'invalid_request', `dueDate: ${dueDate} is before the loan began.`);
  return { loanedAt, dueDate };
}

/** Any copy fulfils the member's reservation, if they have one. Another that was kept for them passes on. */
async function fulfilReservation(transaction: Queries, now: Date, cardNo: string, lent: DeskCopy): Promise<void> {
  const reservation = (await openReservations(transaction, cardNo)).find(({ itemId }) => itemId === lent.itemId);
  if (reservation) await closeReservations(transaction, now, [reservation], 'collected');
  else if (isClaimed(lent)) await fillPullList(transaction, [lent.itemId]);
}

/** A loan that an earlier system made, so no loan limit, card's standing or catalogue status can refuse it. */
interface CarriedOver {
  renewCount: number;
}

interface Lending {
  now: Date;
  terms: LoanTerms;
  member: MemberRow;
  carriedOver?: CarriedOver;
}

/** Lending a copy to the same member again returns the same loan. */
async function startLoan(
  transaction: Queries,
  input: CheckoutInput,
  { now, terms, member, carriedOver }: Lending,
): Promise<LoanRow> {
  const { cardNo } = member;
  const copy = await readCopy(transaction, input.barcode);
  const current = await loanOfCopy(transaction, copy.key);
  if (current?.cardNo === cardNo) return current;
  if (current) throw staffConflict('copy_on_loan', 'This copy is on loan to another member. Check it in first.');

  const library = await readLibrary(transaction, copy.libraryId);
  if (library.ownCatalogue) throw staffConflict('own_desk', `${library.name} lends through its own system.`);
  const heldFor = copy.status === 'reserved' ? await reservationHolding(transaction, copy.key) : undefined;
  if (heldFor && heldFor.cardNo !== cardNo)
    throw staffConflict('copy_set_aside', 'This copy is set aside for another member.');
  if (!carriedOver) {
    refuseUnusableCard(member, terms.today);
    if (!heldFor && (await jumpsQueue(transaction, cardNo, copy))) {
      throw staffConflict('copy_set_aside', 'Another member is waiting for this copy. Check it in to set it aside.');
    }
    const hasDeskStatus = heldFor !== undefined || isClaimed(copy) || copy.awayAt !== null;
    const notLendable = hasDeskStatus ? undefined : NOT_LENDABLE[copy.status];
    if (notLendable) throw staffConflict('copy_not_lendable', notLendable);
    await refuseAtLoanLimit(transaction, terms, cardNo);
  }

  const loan: LoanRow = {
    id: randomUUID(),
    sequence: await nextSequence(transaction, 'loans'),
    cardNo,
    itemId: copy.itemId,
    title: copy.title,
    libraryId: copy.libraryId,
    copyKey: copy.key,
    ...loanDates(input, terms.today, library),
    returnedAt: null,
    renewCount: carriedOver?.renewCount ?? 0,
  };
  await transaction.insertInto('loans').values(loan).execute();
  await setCopies(transaction, [copy], () => ({ status: 'onLoan', dueDate: loan.dueDate }));
  await fulfilReservation(transaction, now, cardNo, copy);
  return loan;
}

/** Returns the loan's id. */
export async function lend(
  transaction: Queries,
  now: Date,
  input: CheckoutInput,
  carriedOver?: CarriedOver,
): Promise<string> {
  const [member, terms] = [await readMember(transaction, input.cardNo), await readLoanTerms(transaction, now)];
  return (await startLoan(transaction, input, { now, terms, member, carriedOver })).id;
}

export async function checkOut(transaction: Queries, now: Date, input: CheckoutInput): Promise<Loan> {
  const [member, terms] = [await readMember(transaction, input.cardNo), await readLoanTerms(transaction, now)];
  const loan = await startLoan(transaction, input, { now, terms, member });
  return (await describeLoansOf(transaction, terms, member, [loan]))[0] as Loan;
}
