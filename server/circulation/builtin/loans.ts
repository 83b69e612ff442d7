import { renewalBlock } from '../../../contract/rules/renewal';
import type { Loan } from '../../../contract/schemas/circulation';
import type { Page, PageQuery } from '../../../contract/schemas/common';
import { cityToday } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import type { Queries } from '../../db/database';
import { type Order, readPage } from '../../db/paging';
import { withoutNulls } from '../../db/rows';
import type { LoanRow } from '../../db/tables';
import { notFound } from '../../refusal';
import { awaitedLoans } from './awaited';
import { cardRefusal } from './standing';
import { withTitles } from './titles';

async function describeLoans(queries: Queries, now: Date, rows: readonly LoanRow[]): Promise<Loan[]> {
  const today = await cityToday(queries, now);
  const renewals = new Map((await listLibraries(queries)).map((library) => [library.id, library.renewals]));
  const awaited = await awaitedLoans(
    queries,
    rows.filter(({ returnedAt }) => returnedAt === null),
  );
  const loans = rows.map(({ sequence, cardNo, copyKey, ...row }): Loan => {
    const loan = { ...withoutNulls(row), renewalsAllowed: renewals.get(row.libraryId) ?? 0 };
    if (row.returnedAt !== null) return { ...loan, renewable: false };
    const block = renewalBlock({ ...loan, someoneWaiting: awaited.has(row.id) }, today);
    return { ...loan, renewable: block === undefined, renewalBlock: block };
  });
  return withTitles(queries, loans);
}

/** A member's current loans, soonest due first: all of them, or those with these ids. */
export async function listLoans(queries: Queries, now: Date, cardNo: string, ids?: readonly string[]): Promise<Loan[]> {
  const current = queries
    .selectFrom('loans')
    .selectAll()
    .where('cardNo', '=', cardNo)
    .where('returnedAt', 'is', null)
    .orderBy('dueDate')
    .orderBy('sequence');
  const loans = await describeLoans(queries, now, await (ids ? current.where('id', 'in', ids) : current).execute());
  return (await cardRefusal(queries, now, cardNo)) ? loans.map((loan) => ({ ...loan, renewable: false })) : loans;
}

export async function readLoan(queries: Queries, now: Date, cardNo: string, id: string): Promise<Loan> {
  const [loan] = await listLoans(queries, now, cardNo, [id]);
  if (!loan) throw notFound('loan');
  return loan;
}

const LAST_RETURNED_FIRST: Order<LoanRow> = [
  ['returnedAt', 'text', 'desc'],
  ['sequence', 'number', 'desc'],
];

export async function listPastLoans(queries: Queries, now: Date, cardNo: string, page: PageQuery): Promise<Page<Loan>> {
  const past = queries.selectFrom('loans').selectAll().where('cardNo', '=', cardNo).where('returnedAt', 'is not', null);
  const rows = await readPage(past, LAST_RETURNED_FIRST, page, (row) => row);
  return { ...rows, items: await describeLoans(queries, now, rows.items) };
}
