import { z } from 'zod';

import { cityToday } from '../../city/city';
import type { SystemLoan } from '../connected/connector';
import { type RefusalCode, refused } from '../refusals';
import { type Account, hasExpired } from './account';
import { bodyOf, type Koha } from './api';
import { Checkout, listCheckouts } from './checkouts';
import { fewAtATime } from './fewAtATime';
import { optional, Text } from './fields';
import { ROUTES } from './routes';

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

/** Koha's API would renew for these cards. It does check restrictions and charges, by the library's settings. */
function cardRefusalOf(account: Account, today: string): RefusalCode | undefined {
  if (account.patron_card_lost) return 'card_blocked';
  return hasExpired(account, today) ? 'card_expired' : undefined;
}

function todayOf({ context }: Koha): Promise<string> {
  return cityToday(context.database.read, context.now());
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
  const loans = await listCheckouts(koha, account.patron_id, signal);
  const today = await todayOf(koha);
  if (cardRefusalOf(account, today)) return loans.map((loan) => ({ ...loan, block: 'other' }));
  return fewAtATime(loans, koha.address.timeoutMs, (loan) => withRenewability(koha, loan, today, signal));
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
  // The renewal has succeeded, even if this look-up fails.
  return withRenewability(koha, renewed, today, signal).catch(() => renewed);
}
