import countBy from 'lodash/countBy';

import { renewalBlock, type RenewalBlock } from '../../../contract/rules/renewal';
import type { Loan } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { daysUntil, deviceDate } from '../app/dates';

const DUE_SOON_DAYS = 3;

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
