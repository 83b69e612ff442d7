import { PAGE_SIZE } from '../../../contract/rules/limits';
import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import type { Page } from '../../../contract/schemas/common';
import { notFound, Refusal } from '../../refusal';
import { notOffered } from '../circulation';
import { blockedRenewal, refused, staleRenewal } from '../refusals';
import { type SystemLoan, SystemAway } from './connector';
import { isInDoubt, type Write } from './ledger';
import type { Link, Visit } from './link';
import { place, type Placed } from './placing';

/** Renew all starts no further renewal once this share of its time has gone. */
const SHARE_OF_TIME_TO_START = 0.6;

function keyOf({ ledger }: Link, { patron }: Visit, { id }: SystemLoan): string {
  return ledger.nameOf(patron.cardNo, 'renew', id);
}

/** Whatever a renewal changes. One that is made on the day of the loan may leave the due date as it was. */
function markOf({ ledger }: Link, { handle, dueDate, renewCount, renewalsLeft }: SystemLoan): string {
  // The count alone where there is one: a slow system may leave out what is left.
  return ledger.nameOf(handle, dueDate, renewCount ?? renewalsLeft);
}

/** The system's own count, or else that of the renewals made through this backend, which does as well to spot a repeat. */
function renewalsOf(link: Link, loan: SystemLoan, last: Write | undefined): number {
  const tookEffect = last !== undefined && isInDoubt(last) && last.mark !== markOf(link, loan);
  return Math.max(loan.renewCount ?? 0, (last?.count ?? 0) + Number(tookEffect));
}

function toLoan(loan: SystemLoan, placed: Placed, renewCount: number): Loan {
  const { id, loanedAt, dueDate, returnedAt, renewalsLeft } = loan;
  const block = loan.block ?? (renewalsLeft === 0 ? 'noRenewalsLeft' : undefined);
  const hasCount = loan.renewCount !== undefined;
  const isUnknown = {
    loanedAt: !loanedAt,
    renewCount: !hasCount,
    renewalsAllowed: !hasCount || renewalsLeft === undefined,
  };
  const unknown = (['loanedAt', 'renewCount', 'renewalsAllowed'] as const).filter((field) => isUnknown[field]);
  return {
    ...placed,
    id,
    loanedAt: loanedAt ?? dueDate,
    dueDate,
    returnedAt,
    renewCount,
    // Apps of release 1.0.0 offer Renew only below this number.
    renewalsAllowed: renewCount + (renewalsLeft ?? Number(!block)),
    renewalsLeft,
    renewable: !block && !returnedAt,
    renewalBlock: block === 'other' ? undefined : block,
    unknown: unknown.length > 0 ? unknown : undefined,
  };
}

function readLoans(link: Link, visit: Visit): Promise<[SystemLoan[], Map<string, Write>]> {
  return link.list(visit, 'loans', (connector) => connector.loans(visit.patron, visit.signal));
}

export async function listLoans(link: Link, visit: Visit): Promise<Loan[]> {
  const [loans, writes] = await readLoans(link, visit);
  const placed = await place(link, loans, visit.session.language);
  return loans
    .map((loan) => toLoan(loan, placed(loan), renewalsOf(link, loan, writes.get(keyOf(link, visit, loan)))))
    .sort((a, b) => a.dueDate.localeCompare(b.dueDate) || a.id.localeCompare(b.id));
}

export async function listPastLoans(link: Link, visit: Visit, page: number): Promise<Page<Loan>> {
  const { patron, signal } = visit;
  await link.require('history');
  const { loans, total } = await link.ask(
    signal,
    async (connector) => connector.history?.(patron, page, signal) ?? Promise.reject(notOffered()),
  );
  const placed = await place(link, loans, visit.session.language);
  const items = loans.map((loan): Loan => {
    const past = { ...toLoan(loan, placed(loan), loan.renewCount ?? 0), renewable: false };
    return loan.returnedAt
      ? past
      : { ...past, returnedAt: loan.dueDate, unknown: [...(past.unknown ?? []), 'returnedAt'] };
  });
  // The system pages by number, so the cursor has nothing to say but that more follows.
  return { items, page, total, next: page * PAGE_SIZE < total ? 'more' : undefined };
}

/** `loan` is from the member's own list, which is what keeps anyone from renewing another's. */
async function renewOne(link: Link, visit: Visit, loan: SystemLoan, seenCount: number): Promise<Loan> {
  const { patron, signal } = visit;
  let renewed = loan;
  await link.ledger.once(
    patron.cardNo,
    keyOf(link, visit, loan),
    signal,
    (last) => {
      const count = renewalsOf(link, loan, last);
      const refusal =
        staleRenewal(seenCount, count) ?? (loan.block && loan.block !== 'other' && blockedRenewal(loan.block));
      if (refusal) throw refusal;
      return { count, mark: markOf(link, loan) };
    },
    async () => {
      renewed = await link.ask(signal, (connector) => connector.renew(patron, loan, signal));
      return { count: seenCount + 1, mark: null };
    },
  );
  return toLoan(renewed, (await place(link, [renewed], visit.session.language))(renewed), seenCount + 1);
}

export async function renew(link: Link, visit: Visit, id: string, seenCount: number): Promise<Loan> {
  const [loans] = await readLoans(link, visit);
  const loan = loans.find((own) => own.id === id);
  if (!loan) throw notFound('loan');
  return renewOne(link, visit, loan, seenCount);
}

/** One after another. A slow system may leave some `not_tried`, which the same call takes up when it is sent again. */
export async function renewMany(link: Link, visit: Visit, input: RenewalsInput): Promise<Renewals> {
  const lastStart = performance.now() + link.address.timeoutMs * SHARE_OF_TIME_TO_START;
  const [loans] = await readLoans(link, visit);
  const outcome: Renewals = { renewed: [], refused: [] };
  const doneBefore = new Set<string>();
  let isAway = false;
  for (const [at, [id, seenCount]] of [
    ...new Map(input.loans.map((asked) => [asked.id, asked.renewCount])),
  ].entries()) {
    try {
      const loan = loans.find((own) => own.id === id);
      if (!loan) throw notFound('loan');
      if (isAway || (at > 0 && performance.now() > lastStart)) throw refused('not_tried');
      outcome.renewed.push(await renewOne(link, visit, loan, seenCount));
    } catch (error) {
      if (!(error instanceof Refusal) || error.kind === 'unauthorized') throw error;
      isAway ||= error instanceof SystemAway;
      if (isAway && outcome.renewed.length === 0) throw error;
      if (error.code === 'already_renewed') doneBefore.add(id);
      else outcome.refused.push({ id, code: error.code, message: error.reason.in(visit.session.language) });
    }
  }
  // The list in hand may be from before another request renewed them.
  if (doneBefore.size > 0)
    outcome.renewed.push(...(await listLoans(link, visit)).filter(({ id }) => doneBefore.has(id)));
  return outcome;
}
