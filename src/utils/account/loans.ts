import countBy from 'lodash/countBy';
import unionBy from 'lodash/unionBy';

import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { daysUntil, formatDate } from '../app/dates';
import { loanStrings as strings } from '../strings/circulation';

const DUE_SOON_DAYS = 3;
const WEEK_DAYS = 7;

export type Urgency = 'overdue' | 'dueSoon' | 'later';

export function urgencyOf(loan: Pick<Loan, 'dueDate'>, now: number): Urgency {
  const daysLeft = daysUntil(loan.dueDate, now);
  if (daysLeft < 0) return 'overdue';
  return daysLeft <= DUE_SOON_DAYS ? 'dueSoon' : 'later';
}

export function describeDue({ dueDate }: Loan, now: number): string {
  const [date, daysLeft] = [formatDate(dueDate, now), daysUntil(dueDate, now)];
  return daysLeft < 0 ? strings.wasDue(date) : strings.due(date, daysLeft);
}

/** By the built-in rules, a saved loan may have fallen overdue since the backend last gave its answer. */
export function blockIfOverdue<Row extends Loan>(loan: Row, now: number): Row {
  const hasFallen = loan.renewalBlock !== 'overdue' && urgencyOf(loan, now) === 'overdue';
  return hasFallen ? { ...loan, renewable: false, renewalBlock: 'overdue' } : loan;
}

export function whyNotRenewable({ renewalBlock }: Loan): string {
  return renewalBlock ? strings.blocks[renewalBlock] : strings.notRenewable;
}

/** As much as is known of a loan's renewals. */
export function describeRenewals({
  renewalsLeft,
  renewCount,
  renewalsAllowed,
  unknown = [],
}: Loan): string | undefined {
  if (renewalsLeft !== undefined) return strings.renewalsLeft(renewalsLeft);
  if (unknown.includes('renewCount')) return undefined;
  if (!unknown.includes('renewalsAllowed')) return strings.renewalsUsed(renewCount, renewalsAllowed);
  return renewCount > 0 ? strings.renewalsSoFar(renewCount) : undefined;
}

/** Whether Renew all ticks it to start with. */
export function worthRenewing(loan: Loan, now: number): boolean {
  return loan.renewable && daysUntil(loan.dueDate, now) <= WEEK_DAYS;
}

function renewedSince(asked: readonly Loan[], current: readonly Loan[]): Loan[] {
  const countsBefore = new Map(asked.map(({ id, renewCount }) => [id, renewCount]));
  return current.filter(({ id, renewCount }) => renewCount > (countsBefore.get(id) ?? Infinity));
}

/**
 * What came of Renew all. A reply may be lost, on its way from the backend or to it, so a loan also counts as renewed
 * if the `current` list shows that. With no `reply`, it is undefined until the list shows some sign.
 */
export function renewalsShownBy(
  current: readonly Loan[],
  asked: readonly Loan[],
  reply?: Renewals,
): Renewals | undefined {
  const renewed = unionBy(reply?.renewed ?? [], renewedSince(asked, current), 'id');
  if (!reply && renewed.length === 0) return undefined;
  const others = reply?.refused ?? asked.map(({ id }) => ({ id, code: 'not_renewed', message: strings.notRenewed }));
  return { renewed, refused: others.filter(({ id }) => !renewed.some((loan) => loan.id === id)) };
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
