import { randomUUID } from 'node:crypto';

import type { CopyStatus } from '../../../contract/rules/vocabulary';
import type { Checkin, CheckoutInput, Loan } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { addDays } from '../../city/calendar';
import { cityToday } from '../../city/city';
import { listLibraries, readLibrary } from '../../city/libraries';
import { nextOpenDay } from '../../city/openDays';
import type { Errand } from '../../db/catalogueTables';
import type { Queries } from '../../db/database';
import { countRows, nextSequence } from '../../db/rows';
import type { LoanRow } from '../../db/tables';
import { readMember } from '../../members/members';
import { conflict, notFound, Refusal } from '../../refusal';
import { setCopies } from './copies';
import { eraseHistory } from './history';
import { readLoan } from './loans';
import { fillPullList, isPulledFor } from './pullList';
import { closeReservations, releaseCopies } from './queue';
import { openReservations, reservationHolding } from './reservations';
import { refuseUnusableCard } from './standing';

interface DeskCopy {
  key: number;
  itemId: string;
  title: string;
  libraryId: string;
  status: CopyStatus;
  errand: Errand | null;
}

const NOT_LENDABLE: Partial<Record<CopyStatus, string>> = {
  referenceOnly: 'This copy is for reference only.',
  inProcess: 'This copy is still being processed. Check it in first.',
  reserved: 'The catalogue marks this copy as reserved. Check it in first.',
};

async function readCopy(queries: Queries, barcode: string): Promise<DeskCopy> {
  const copy = await queries
    .selectFrom('copies')
    .innerJoin('items', 'items.key', 'copies.itemKey')
    .select(['copies.key', 'items.id as itemId', 'items.title', 'copies.libraryId', 'copies.status', 'errand'])
    .where('barcode', '=', barcode)
    .executeTakeFirst();
  if (!copy) throw notFound('barcode');
  return copy;
}

function loanOfCopy(queries: Queries, copyKey: number): Promise<LoanRow | undefined> {
  return queries.selectFrom('loans').selectAll().where('copyKey', '=', copyKey).executeTakeFirst();
}

async function refuseAtLoanLimit(queries: Queries, cardNo: string): Promise<void> {
  const limit = (await listLibraries(queries)).reduce((sum, library) => sum + library.loanLimit, 0);
  const loans = await countRows(
    queries.selectFrom('loans').where('cardNo', '=', cardNo).where('returnedAt', 'is', null),
  );
  if (loans >= limit) throw conflict('loan_limit', `This member has reached the limit of ${limit} loans.`);
}

function loanDates(input: CheckoutInput, today: string, library: Library): Pick<LoanRow, 'loanedAt' | 'dueDate'> {
  const { dueDate: givenDueDate } = input;
  const { loanDays } = library;
  const wasDueBefore = givenDueDate !== undefined && givenDueDate < today;
  const loanedAt = input.loanedAt ?? (wasDueBefore ? addDays(givenDueDate, -loanDays) : today);
  const dueDate = givenDueDate ?? nextOpenDay(library, addDays(loanedAt, loanDays));
  // A day's grace, for a desk whose clock is in another zone.
  if (loanedAt > addDays(today, 1))
    throw new Refusal('invalid', 'invalid_request', `loanedAt: ${loanedAt} is in the future.`);
  if (dueDate < loanedAt)
    throw new Refusal('invalid', 'invalid_request', `dueDate: ${dueDate} is before the loan began.`);
  return { loanedAt, dueDate };
}

/** Any copy fulfils the member's reservation, if they have one. Another that was set aside for them passes on. */
async function fulfilReservation(transaction: Queries, now: Date, cardNo: string, lent: DeskCopy): Promise<boolean> {
  const reservation = (await openReservations(transaction, cardNo)).find(({ itemId }) => itemId === lent.itemId);
  if (!reservation) return false;
  const { id, copyKey, itemId } = reservation;
  await closeReservations(transaction, [id], 'collected');
  if (copyKey !== null && copyKey !== lent.key)
    await releaseCopies(transaction, now, [{ copyKey, itemId }], 'reshelve');
  return true;
}

/**
 * Lends a copy and returns the loan's id; lending it to the same member again returns the same loan. A `carriedOver`
 * loan was made by an earlier system, so no loan limit, card's standing or catalogue status can undo it.
 */
export async function lend(
  transaction: Queries,
  now: Date,
  input: CheckoutInput,
  carriedOver?: { renewCount: number },
): Promise<string> {
  const { cardNo } = await readMember(transaction, input.cardNo);
  const copy = await readCopy(transaction, input.barcode);
  const current = await loanOfCopy(transaction, copy.key);
  if (current?.cardNo === cardNo) return current.id;
  if (current) throw conflict('copy_on_loan', 'This copy is on loan to another member. Check it in first.');

  const library = await readLibrary(transaction, copy.libraryId);
  if (library.ownCatalogue) throw conflict('own_desk', `${library.name} lends through its own system.`);
  const heldFor = copy.status === 'reserved' ? await reservationHolding(transaction, copy.key) : undefined;
  if (heldFor && heldFor.cardNo !== cardNo)
    throw conflict('copy_set_aside', 'This copy is set aside for another member.');
  if (!carriedOver) {
    await refuseUnusableCard(transaction, now, cardNo);
    const isPulled = copy.errand === 'pull';
    if (isPulled && !(await isPulledFor(transaction, cardNo, copy.itemId, copy.libraryId))) {
      throw conflict('copy_set_aside', 'Another member is waiting for this copy. Check it in to set it aside.');
    }
    const notLendable = heldFor || isPulled ? undefined : NOT_LENDABLE[copy.status];
    if (notLendable) throw conflict('copy_not_lendable', notLendable);
    await refuseAtLoanLimit(transaction, cardNo);
  }

  const loan: LoanRow = {
    id: randomUUID(),
    sequence: await nextSequence(transaction, 'loans'),
    cardNo,
    itemId: copy.itemId,
    title: copy.title,
    libraryId: copy.libraryId,
    copyKey: copy.key,
    ...loanDates(input, await cityToday(transaction, now), library),
    returnedAt: null,
    renewCount: carriedOver?.renewCount ?? 0,
  };
  await transaction.insertInto('loans').values(loan).execute();
  await setCopies(transaction, [copy.key], { status: 'onLoan', dueDate: loan.dueDate });
  const wasReserved = await fulfilReservation(transaction, now, cardNo, copy);
  if (wasReserved || copy.errand === 'pull') await fillPullList(transaction, [copy.itemId]);
  return loan.id;
}

export async function checkOut(transaction: Queries, now: Date, input: CheckoutInput): Promise<Loan> {
  return readLoan(transaction, now, input.cardNo, await lend(transaction, now, input));
}

/** Ends the copy's loan, if it has one, and says where the copy goes. Scanning it again, before it is lent, changes nothing. */
export async function checkIn(transaction: Queries, now: Date, barcode: string): Promise<Checkin> {
  const { key, status, errand, ...copy } = await readCopy(transaction, barcode);
  const loan = await loanOfCopy(transaction, key);
  const today = await cityToday(transaction, now);
  await transaction.updateTable('copies').set({ checkedInOn: today }).where('key', '=', key).execute();
  if (loan) {
    await transaction
      .updateTable('loans')
      .set({ returnedAt: today, copyKey: null })
      .where('id', '=', loan.id)
      .execute();
    if (!(await readMember(transaction, loan.cardNo)).keepHistory) await eraseHistory(transaction, loan.cardNo);
  }
  const staysPut = status === 'referenceOnly' || (await reservationHolding(transaction, key)) !== undefined;
  if (!staysPut) await releaseCopies(transaction, now, [{ copyKey: key, itemId: copy.itemId }]);
  return {
    ...copy,
    barcode,
    status: (await readCopy(transaction, barcode)).status,
    wasOnLoan: loan !== undefined,
    setAsideFor: await reservationHolding(transaction, key),
  };
}
