import { PAGE_SIZE } from '../../../contract/rules/limits';
import { cardBlock } from '../../../contract/rules/standing';
import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import type { Page } from '../../../contract/schemas/common';
import { cityToday } from '../../city/city';
import { notFound, Refusal } from '../../refusal';
import { notOffered } from '../circulation';
import { blockedRenewal, refused, staleRenewal } from '../refusals';
import { type SystemLoan, SystemAway } from './connector';
import { isInDoubt, type Write } from './ledger';
import type { Link, MemberRequest } from './link';
import { matchTitles, type CatalogueMatch } from './matching';
import { readStanding } from './members';

/** Renew all starts no further renewal once this share of its time has gone. */
const SHARE_OF_TIME_TO_START = 0.6;

function keyOf({ ledger }: Link, { patron }: MemberRequest, { id }: SystemLoan): string {
  return ledger.hash(patron.cardNo, 'renew', id);
}

/** Changes with every renewal. The due date alone would not: a renewal on the day of the loan may leave it as it was. */
function fingerprintOf({ ledger }: Link, { handle, dueDate, renewCount, renewalsLeft }: SystemLoan): string {
  // `renewalsLeft` is only a fallback, since a slow Koha sometimes omits it.
  return ledger.hash(handle, dueDate, renewCount ?? renewalsLeft);
}

/** The system's count, or else the ledger's count of renewals made here, which is enough to detect a repeat. */
function renewalsOf(link: Link, loan: SystemLoan, last: Write | undefined): number {
  const tookEffect = last !== undefined && isInDoubt(last) && last.mark !== fingerprintOf(link, loan);
  return Math.max(loan.renewCount ?? 0, (last?.count ?? 0) + Number(tookEffect));
}

function toLoan(loan: SystemLoan, match: CatalogueMatch, renewCount: number): Loan {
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
    ...match,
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

function readLoans(link: Link, request: MemberRequest): Promise<[SystemLoan[], Map<string, Write>]> {
  return link.readOwn(request, 'loans', (connector) => connector.loans(request.patron, request.signal));
}

/** False if the standing cannot be read: the loans are still worth showing, and the system refuses what it must. */
async function isCardBlocked(link: Link, request: MemberRequest): Promise<boolean> {
  try {
    const { expiresOn, blocked } = await readStanding(link, request);
    const today = await cityToday(link.context.database.read, link.context.now());
    return cardBlock({ expiresOn, blocked: blocked?.in() }, today) !== undefined;
  } catch (error) {
    if (error instanceof SystemAway) return false;
    throw error;
  }
}

export async function listLoans(link: Link, request: MemberRequest): Promise<Loan[]> {
  const [[loans, writes], isBlocked] = await Promise.all([
    readLoans(link, request),
    link.connector.loansIgnoreStanding && isCardBlocked(link, request),
  ]);
  const match = await matchTitles(link, loans, request.session.language);
  return loans
    .map((loan) => toLoan(loan, match(loan), renewalsOf(link, loan, writes.get(keyOf(link, request, loan)))))
    .map((loan) => (isBlocked ? { ...loan, renewable: false } : loan))
    .sort((a, b) => a.dueDate.localeCompare(b.dueDate) || a.id.localeCompare(b.id));
}

export async function listPastLoans(link: Link, request: MemberRequest, page: number): Promise<Page<Loan>> {
  const { patron, signal } = request;
  await link.require('history');
  const { loans, total } = await link.ask(
    signal,
    async (connector) => connector.history?.(patron, page, signal) ?? Promise.reject(notOffered()),
  );
  const match = await matchTitles(link, loans, request.session.language);
  const items = loans.map((loan): Loan => {
    const past = { ...toLoan(loan, match(loan), loan.renewCount ?? 0), renewable: false };
    return loan.returnedAt
      ? past
      : { ...past, returnedAt: loan.dueDate, unknown: [...(past.unknown ?? []), 'returnedAt'] };
  });
  // The system pages by number, so the cursor only signals that there is another page.
  return { items, page, total, next: page * PAGE_SIZE < total ? 'more' : undefined };
}

/** `loan` must come from the member's own list. That is the ownership check. */
async function renewOne(link: Link, request: MemberRequest, loan: SystemLoan, seenCount: number): Promise<Loan> {
  const { patron, signal } = request;
  const renewed = await link.ledger.once(patron.cardNo, signal, {
    key: keyOf(link, request, loan),
    decide(last) {
      const count = renewalsOf(link, loan, last);
      const refusal = staleRenewal(seenCount, count);
      if (refusal) throw refusal;
      if (loan.block && loan.block !== 'other') throw blockedRenewal(loan.block);
      return { count, mark: fingerprintOf(link, loan) };
    },
    send: () => link.ask(signal, (connector) => connector.renew(patron, loan, signal)),
    record: () => ({ count: seenCount + 1, mark: null }),
  });
  const match = await matchTitles(link, [renewed], request.session.language);
  return toLoan(renewed, match(renewed), seenCount + 1);
}

export async function renew(link: Link, request: MemberRequest, id: string, seenCount: number): Promise<Loan> {
  const [loans] = await readLoans(link, request);
  const loan = loans.find((own) => own.id === id);
  if (!loan) throw notFound('loan');
  return renewOne(link, request, loan, seenCount);
}

/** Renews one at a time. Those that there is no time for are refused as `not_tried`, and the app sends them again. */
export async function renewMany(link: Link, request: MemberRequest, input: RenewalsInput): Promise<Renewals> {
  const lastStart = performance.now() + link.address.timeoutMs * SHARE_OF_TIME_TO_START;
  const [loans] = await readLoans(link, request);
  const outcome: Renewals = { renewed: [], refused: [] };
  const alreadyRenewed = new Set<string>();
  let isAway = false;
  const seenCounts = new Map(input.loans.map(({ id, renewCount }) => [id, renewCount]));
  for (const [at, [id, seenCount]] of [...seenCounts].entries()) {
    try {
      const loan = loans.find((own) => own.id === id);
      if (!loan) throw notFound('loan');
      if (isAway || (at > 0 && performance.now() > lastStart)) throw refused('not_tried');
      outcome.renewed.push(await renewOne(link, request, loan, seenCount));
    } catch (error) {
      if (!(error instanceof Refusal) || error.kind === 'unauthorized') throw error;
      isAway ||= error instanceof SystemAway;
      if (isAway && outcome.renewed.length === 0) throw error;
      if (error.code === 'already_renewed') alreadyRenewed.add(id);
      else outcome.refused.push({ id, code: error.code, message: error.reason.in(request.session.language) });
    }
  }
  // Read again, since `loans` may predate the request that renewed them.
  if (alreadyRenewed.size > 0)
    outcome.renewed.push(...(await listLoans(link, request)).filter(({ id }) => alreadyRenewed.has(id)));
  return outcome;
}
