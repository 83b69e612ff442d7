import { LRUCache } from 'lru-cache';
import { z } from 'zod';

import { PAGE_SIZE } from '../../../contract/rules/limits';
import { MINUTE_MS } from '../../time';
import type { JsonReply } from '../connected/askJson';
import { type Advice, SystemAway, type SystemLoan } from '../connected/connector';
import type { Account } from './account';
import type { Call } from './api';
import { Checkout, titleOf } from './loans';
import type { Locale } from './locale';
import type { Member } from './members';
import { Id, Instant, isListDenied, read } from './replies';

// A member's history is a list of bare transactions: one for each loan, open or not, and one for each renewal. Only
// the integrator can read a transaction's details, with one call for each.

const CALLS_AT_ONCE = 4;

/** Long enough to scroll to the next page, which reads this page's transactions again. */
const CHECKOUTS_TTL_MS = MINUTE_MS;

/** No user or transaction has this id. */
const NOBODY = '0';

const Transactions = z.array(z.object({ id: Id, xact_finish: Instant.nullish() }));

interface Transaction {
  id: string;
  /** It is closed once the copy is back and any fine is paid, so the copy was not returned after this. */
  closedAt: number;
}

/** Those that are not closed come first, and then the last closed. */
export function readTransactions(reply: JsonReply): Transaction[] {
  return read(reply, Transactions, 'a list of past loans')
    .map(({ id, xact_finish }) => ({ id, closedAt: xact_finish ? Date.parse(xact_finish) : Number.MAX_SAFE_INTEGER }))
    .sort((a, b) => b.closedAt - a.closedAt);
}

export function readCheckout(reply: JsonReply): Checkout {
  return read(reply, Checkout, 'a past loan');
}

function transaction(userId: string, id: string): Call {
  return { route: '/patron/:user/transaction/:id', ids: [userId, id] };
}

function returnedAt({ circ }: Checkout): number {
  return Date.parse(circ.checkin_time ?? '');
}

/** Last returned first. */
function returnedAmong(checkouts: readonly Checkout[]): Checkout[] {
  const renewed = new Set(checkouts.map(({ circ }) => circ.parent_circ));
  return checkouts
    .filter(({ circ }) => circ.checkin_time && circ.stop_fines !== 'RENEW' && !renewed.has(circ.id))
    .sort((a, b) => returnedAt(b) - returnedAt(a) || Number(b.circ.id) - Number(a.circ.id));
}

export class History {
  private readonly checkouts = new LRUCache<string, Checkout>({
    max: 20_000,
    ttl: CHECKOUTS_TTL_MS,
    ttlAutopurge: true,
  });

  constructor(private readonly integrator: Account | undefined) {}

  /** Undefined if history can be offered. */
  async whyNotOffered(signal: AbortSignal): Promise<Advice | undefined> {
    const note = (cure: string): Advice => ({ level: 'note', text: `History is not offered. ${cure}` });
    const limit = 'a rate limit of 100 a second on retrievePatronXact';
    const { integrator } = this;
    if (!integrator) return note(`It needs an integrator with VIEW_USER_TRANSACTIONS and ${limit}.`);
    const reply = await integrator.call({ route: '/patron/:user/checkouts/history', ids: [NOBODY] }, signal);
    if (isListDenied(reply)) return note(`To offer it, give the integrator VIEW_USER_TRANSACTIONS and ${limit}.`);
    readTransactions(reply);
    const isLimited = await integrator.isLimited(transaction(NOBODY, NOBODY), signal);
    return isLimited ? note(`Each row takes a call, so give the integrator ${limit}.`) : undefined;
  }

  async page(
    member: Member,
    page: number,
    locale: Locale,
    signal: AbortSignal,
  ): Promise<{ loans: SystemLoan[]; total: number }> {
    const all = readTransactions(await member.account.call({ route: '/self/checkouts/history' }, signal));
    const end = page * PAGE_SIZE;
    const seen: Checkout[] = [];
    let returned: Checkout[] = [];
    // Reads on until no unread transaction can sort before the first row of the next page.
    for (let next = all[0]; next; next = all[seen.length]) {
      const firstOfNextPage = returned[end];
      if (firstOfNextPage && returnedAt(firstOfNextPage) > next.closedAt) break;
      const batch = all.slice(seen.length, seen.length + CALLS_AT_ONCE);
      seen.push(...(await Promise.all(batch.map(({ id }) => this.checkout(member, id, signal)))));
      if (seen.length > end || seen.length === all.length) returned = returnedAmong(seen);
    }
    const ids = new Set(all.map(({ id }) => id));
    const loans: SystemLoan[] = [];
    for (const last of returned.slice(end - PAGE_SIZE, end)) {
      let [first, renewCount] = [last.circ, 0];
      // Follows the renewals back to the first loan, unless Evergreen has anonymised it.
      for (; first.parent_circ && ids.delete(first.parent_circ); renewCount++) {
        first = (await this.checkout(member, first.parent_circ, signal)).circ;
      }
      loans.push({
        ...titleOf(last),
        ...(!first.parent_circ && { loanedAt: locale.dateOf(first.xact_start), renewCount }),
        id: `past-${last.circ.id}`,
        branch: locale.branchOf(first.circ_lib),
        dueDate: locale.dateOf(last.circ.due_date),
        returnedAt: locale.dateOf(last.circ.checkin_time ?? ''),
      });
    }
    return { loans, total: returned.length };
  }

  private async checkout({ userId }: Member, id: string, signal: AbortSignal): Promise<Checkout> {
    if (!this.integrator) throw new SystemAway('Past loans need an integrator.');
    const checkout =
      this.checkouts.get(id) ?? readCheckout(await this.integrator.call(transaction(userId, id), signal));
    // Evergreen ignores the user in the path.
    if (checkout.circ.usr !== userId) throw new SystemAway("It listed another member's loan.");
    if (checkout.circ.checkin_time && !this.checkouts.has(id)) this.checkouts.set(id, checkout);
    return checkout;
  }
}
