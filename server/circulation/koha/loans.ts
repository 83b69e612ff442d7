import { z } from 'zod';

import { PAGE_SIZE } from '../../../contract/rules/limits';
import { cityToday } from '../../city/city';
import { SystemAway, type SystemLoan } from '../connected/connector';
import { type RefusalCode, refused } from '../refusals';
import { type Account, hasExpired } from './account';
import { bodyOf, type Koha } from './api';
import { Biblio, Day, optional, Text, titleOf } from './fields';
import { ROUTES } from './routes';

const CALLS_AT_ONCE = 4;

/** After this share of a request's time, the remaining loans are listed without asking whether they can be renewed. */
const SHARE_OF_TIME_TO_ASK = 0.5;

const Checkout = z.object({
  checkout_id: z.int(),
  patron_id: z.int().nullable(),
  library_id: Text,
  checkout_date: optional(Day),
  due_date: Day,
  checkin_date: optional(Day),
  renewals_count: optional(z.int()),
  item: optional(z.object({ external_id: Text, biblio_id: z.int(), biblio: Biblio })),
});
type Checkout = z.infer<typeof Checkout>;

const Renewability = z.object({
  allows_renewal: z.boolean(),
  // The text of a circulation rule, which may be blank.
  max_renewals: optional(z.union([z.int(), z.string()])),
  current_renewals: z.int(),
  error: Text,
});

const REFUSALS = new Map<string | undefined, RefusalCode>([
  ['too_many', 'no_renewals_left'],
  ['on_reserve', 'someone_waiting'],
  ['recalled', 'someone_waiting'],
  ['booked', 'someone_waiting'],
  ['overdue', 'overdue'],
  ['too_soon', 'too_soon'],
  ['auto_too_soon', 'too_soon'],
  ['restriction', 'card_blocked'],
  ['auto_account_expired', 'card_expired'],
]);

const BLOCKS: Partial<Record<RefusalCode, SystemLoan['block']>> = {
  no_renewals_left: 'noRenewalsLeft',
  someone_waiting: 'someoneWaiting',
  overdue: 'overdue',
};

function refusalOf(reason: string | undefined, { dueDate }: SystemLoan, today: string): RefusalCode {
  // Koha can be set to give this reason for every loan of a member who has one that is overdue.
  if (reason === 'overdue' && dueDate >= today) return 'not_renewable';
  return REFUSALS.get(reason) ?? 'not_renewable';
}

/** Koha's API would renew for these cards. It weighs restrictions and charges itself, by the library's settings. */
function cardRefusalOf(account: Account, today: string): RefusalCode | undefined {
  if (account.patron_card_lost) return 'card_blocked';
  return hasExpired(account, today) ? 'card_expired' : undefined;
}

function todayOf({ context }: Koha): Promise<string> {
  return cityToday(context.database.read, context.now());
}

function toLoan({ item, ...checkout }: Checkout): SystemLoan {
  return {
    id: `${checkout.checkout_id}`,
    title: titleOf(item?.biblio),
    barcode: item?.external_id,
    recordNumber: item?.biblio_id.toString(),
    branch: checkout.library_id,
    loanedAt: checkout.checkout_date,
    dueDate: checkout.due_date,
    returnedAt: checkout.checkin_date,
    renewCount: checkout.renewals_count,
  };
}

async function withRenewability(koha: Koha, loan: SystemLoan, today: string, signal: AbortSignal): Promise<SystemLoan> {
  const reply = await koha.call(ROUTES.renewability, { id: loan.id, signal });
  // One loan that has just been returned, or that no circulation rule covers, must not hide the others.
  if (reply.error && (reply.status === 404 || reply.status === 500)) return loan;
  const answer = bodyOf(ROUTES.renewability, reply, Renewability);
  const block = answer.allows_renewal ? undefined : (BLOCKS[refusalOf(answer.error, loan, today)] ?? 'other');
  if (block === 'noRenewalsLeft') return { ...loan, block, renewalsLeft: 0 };
  // The limit that Koha quotes is the lending library's, which need not be the one that it applies.
  const left = Number(answer.max_renewals) - answer.current_renewals;
  return { ...loan, block, renewalsLeft: left > 0 ? left : undefined };
}

export async function listLoans(koha: Koha, account: Account, signal: AbortSignal): Promise<SystemLoan[]> {
  const lastStart = performance.now() + koha.address.timeoutMs * SHARE_OF_TIME_TO_ASK;
  const { patron_id: patronId } = account;
  const checkouts = await koha.list(ROUTES.checkouts, Checkout, { query: { patron_id: patronId }, signal });
  const loans = checkouts.filter((checkout) => checkout.patron_id === patronId).map(toLoan);
  const today = await todayOf(koha);
  if (cardRefusalOf(account, today)) return loans.map((loan) => ({ ...loan, block: 'other' }));

  const waiting = loans.entries();
  const askInTurn = async (): Promise<void> => {
    for (const [at, loan] of waiting) {
      if (performance.now() > lastStart) return;
      loans[at] = await withRenewability(koha, loan, today, signal);
    }
  };
  await Promise.all(Array.from({ length: CALLS_AT_ONCE }, askInTurn));
  return loans;
}

export async function renew(koha: Koha, account: Account, loan: SystemLoan, signal: AbortSignal): Promise<SystemLoan> {
  const today = await todayOf(koha);
  const ofCard = cardRefusalOf(account, today);
  if (ofCard) throw refused(ofCard);

  // Koha limits renewals that no librarian has seen.
  const reply = await koha.call(ROUTES.renew, { id: loan.id, query: { seen: 0 }, signal });
  const reason = /^Renewal not authorized \((.*)\)$/.exec(reply.error ?? '')?.[1];
  if (reply.status === 403 && reason !== undefined) throw refused(refusalOf(reason, loan, today));
  if (reply.status === 404 && reply.error) throw refused('loan_changed');
  const { due_date: dueDate, renewals_count: renewCount } = bodyOf(ROUTES.renew, reply, Checkout);

  const renewed = { ...loan, dueDate, renewCount, renewalsLeft: undefined, block: undefined };
  // The renewal stands, whatever becomes of this question.
  return withRenewability(koha, renewed, today, signal).catch(() => renewed);
}

export async function listPastLoans(
  koha: Koha,
  { patron_id: patronId }: Account,
  page: number,
  signal: AbortSignal,
): Promise<{ loans: SystemLoan[]; total: number }> {
  const query = { patron_id: patronId, checked_in: true, _order_by: '-checkin_date,-checkout_id' };
  const { rows, total } = await koha.page(ROUTES.checkouts, Checkout, { query, signal }, page, PAGE_SIZE);
  // Leaving the others' rows out would not do here: the pages and their total would still be everyone's.
  if (rows.some((row) => row.patron_id !== patronId)) {
    throw new SystemAway("GET /checkouts gave other patrons' loans. Check that no proxy drops the query.", false);
  }
  return { loans: rows.map(toLoan), total };
}
