import groupBy from 'lodash/groupBy';

import type { Loan } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { daysUntil, formatDate } from '../app/dates';
import { t } from '../app/language';
import { type Owned, rowKey } from './cards';

const DUE_SOON_DAYS = 3;
const WEEK_DAYS = 7;

export type Urgency = 'overdue' | 'dueSoon' | 'later';

export function urgencyOf(loan: Pick<Loan, 'dueDate'>, now: number): Urgency {
  const daysLeft = daysUntil(loan.dueDate, now);
  if (daysLeft < 0) return 'overdue';
  return daysLeft <= DUE_SOON_DAYS ? 'dueSoon' : 'later';
}

export function describeDue({ dueDate }: Pick<Loan, 'dueDate'>, now: number): string {
  const [date, daysLeft] = [formatDate(dueDate, now), daysUntil(dueDate, now)];
  return daysLeft < 0 ? t('loans.wasDue', { date }) : t('loans.due', { date, count: daysLeft });
}

/** By the built-in rules, a saved loan may have fallen overdue since the backend last gave its answer. */
export function blockIfOverdue<Row extends Loan>(loan: Row, now: number): Row {
  const isNewlyOverdue = loan.renewalBlock !== 'overdue' && urgencyOf(loan, now) === 'overdue';
  return isNewlyOverdue ? { ...loan, renewable: false, renewalBlock: 'overdue' } : loan;
}

export function whyNotRenewable({ renewalBlock }: Loan): string {
  return renewalBlock ? t(`loans.blocks.${renewalBlock}`) : t('loans.notRenewable');
}

/** As much as is known of a loan's renewals. */
export function describeRenewals({
  renewalsLeft,
  renewCount,
  renewalsAllowed,
  unknown = [],
}: Loan): string | undefined {
  if (renewalsLeft !== undefined) return t('loans.renewalsLeft', { count: renewalsLeft });
  if (unknown.includes('renewCount')) return undefined;
  if (!unknown.includes('renewalsAllowed'))
    return t('loans.renewalsUsed', { used: renewCount, count: renewalsAllowed });
  return renewCount > 0 ? t('loans.renewalsSoFar', { count: renewCount }) : undefined;
}

/** Whether Renew all ticks it to start with. */
export function worthRenewing(loan: Loan, now: number): boolean {
  return loan.renewable && daysUntil(loan.dueDate, now) <= WEEK_DAYS;
}

export interface LoanCount {
  /** Limits are each card's own. */
  holder?: string;
  library: Library;
  count: number;
}

/** How many loans each lending library has made to each card. */
export function countByLibrary(loans: readonly Owned<Loan>[], libraries: ReadonlyMap<string, Library>): LoanCount[] {
  return Object.values(groupBy(loans, ({ card, libraryId }) => rowKey({ card, id: libraryId }))).flatMap((own) => {
    const [first] = own;
    const library = first && libraries.get(first.libraryId);
    return library ? [{ holder: first.holder, library, count: own.length }] : [];
  });
}
