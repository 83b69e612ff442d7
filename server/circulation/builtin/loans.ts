import { renewalBlock } from '../../../contract/rules/renewal';
import type { Loan } from '../../../contract/schemas/circulation';
import type { Page, PageQuery } from '../../../contract/schemas/common';
import { type LoanTerms, readLoanTerms } from '../../city/loanTerms';
import { compiledOnce } from '../../db/compiledOnce';
import type { Queries } from '../../db/database';
import { type Order, readPage } from '../../db/paging';
import { withoutNulls } from '../../db/rows';
import type { LoanRow, MemberRow } from '../../db/tables';
import { readMember } from '../../members/members';
import { awaitedLoans } from './awaited';
import { cardRefusal } from './standing';
import { withTitles } from './titles';

async function describeLoans(queries: Queries, terms: LoanTerms, rows: readonly LoanRow[]): Promise<Loan[]> {
  const awaited = await awaitedLoans(
    queries,
    rows.filter(({ returnedAt }) => returnedAt === null),
  );
  const loans = rows.map(({ sequence, cardNo, copyKey, ...row }): Loan => {
    const renewalsAllowed = terms.byLibrary.get(row.libraryId)?.renewals ?? 0;
    const loan = { ...withoutNulls(row), renewalsAllowed, renewable: false };
    return row.returnedAt === null ? withRenewability(loan, awaited.has(row.id), terms.today) : loan;
  });
  return withTitles(queries, loans);
}

/** A member's loans as a reply gives them. None is renewable on a card that has expired or is blocked. */
export async function describeLoansOf(
  queries: Queries,
  terms: LoanTerms,
  member: MemberRow,
  rows: readonly LoanRow[],
): Promise<Loan[]> {
  const loans = await describeLoans(queries, terms, rows);
  return cardRefusal(member, terms.today) ? loans.map((loan) => ({ ...loan, renewable: false })) : loans;
}

export function withRenewability(loan: Loan, someoneWaiting: boolean, today: string): Loan {
  const block = renewalBlock({ ...loan, someoneWaiting }, today);
  return { ...loan, renewable: block === undefined, renewalBlock: block };
}

/** A member's current loans, soonest due first. */
const currentLoans = compiledOnce((queries, cardNo: string) =>
  queries
    .selectFrom('loans')
    .selectAll()
    .where('cardNo', '=', cardNo)
    .where('returnedAt', 'is', null)
    .orderBy('dueDate')
    .orderBy('sequence'),
);

export async function listLoans(queries: Queries, now: Date, cardNo: string): Promise<Loan[]> {
  const terms = await readLoanTerms(queries, now);
  return describeLoansOf(queries, terms, await readMember(queries, cardNo), await currentLoans(queries, cardNo));
}

const LAST_RETURNED_FIRST: Order<LoanRow> = [
  ['returnedAt', 'text', 'desc'],
  ['sequence', 'number', 'desc'],
];

export async function listPastLoans(queries: Queries, now: Date, cardNo: string, page: PageQuery): Promise<Page<Loan>> {
  const past = queries.selectFrom('loans').selectAll().where('cardNo', '=', cardNo).where('returnedAt', 'is not', null);
  const rows = await readPage(past, LAST_RETURNED_FIRST, page, (row) => row);
  return { ...rows, items: await describeLoans(queries, await readLoanTerms(queries, now), rows.items) };
}
