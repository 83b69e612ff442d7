import countBy from 'lodash/countBy';

import { renewalBlock, type RenewalBlock } from '../../../contract/rules/renewal';
import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { daysUntil, deviceDate } from '../app/dates';
import { loanStrings as strings } from '../strings/circulation';

const DUE_SOON_DAYS = 3;
const WEEK_DAYS = 7;

export type Urgency = 'overdue' | 'dueSoon' | 'later';

export function urgencyOf(loan: Pick<Loan, 'dueDate'>, now: number): Urgency {
  const daysLeft = daysUntil(loan.dueDate, now);
  if (daysLeft < 0) return 'overdue';
  return daysLeft <= DUE_SOON_DAYS ? 'dueSoon' : 'later';
}

/** Why Renew is not offered. A saved loan may have fallen overdue since the backend last gave its own answer. */
export function whyNotRenewable(loan: Loan, now: number): RenewalBlock | undefined {
  return renewalBlock({ ...loan, someoneWaiting: false }, deviceDate(now)) ?? loan.renewalBlock;
}

/** Whether Renew all ticks it to start with. */
export function worthRenewing(loan: Loan, now: number): boolean {
  return !whyNotRenewable(loan, now) && daysUntil(loan.dueDate, now) <= WEEK_DAYS;
}

/** What came of a Renew all whose reply was lost, or undefined while the `current` loans show no sign of it. */
export function renewalsShownBy(current: readonly Loan[], asked: readonly Loan[]): Renewals | undefined {
  const countsBefore = new Map(asked.map(({ id, renewCount }) => [id, renewCount]));
  const renewed = current.filter(({ id, renewCount }) => renewCount > (countsBefore.get(id) ?? Infinity));
  if (renewed.length === 0) return undefined;
  const others = asked.filter(({ id }) => !renewed.some((loan) => loan.id === id));
  return { renewed, refused: others.map(({ id }) => ({ id, code: 'not_renewed', message: strings.notRenewed })) };
}

export interface LoanCount {
  library: Library;
  count: number;
}

/** How many of the loans each lending library has made. */
export function countByLibrary(loans: readonly Loan[], libraries: ReadonlyMap<string, Library>): LoanCount[] {
  return Object.entries(countBy(loans, 'libraryId')).flatMap(([id, count]) => {
    const library = libraries.get(id);
    return library ? [{ library, count }] : [];
  });
}
