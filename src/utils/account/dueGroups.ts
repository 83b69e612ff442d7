import groupBy from 'lodash/groupBy';
import min from 'lodash/min';
import sortBy from 'lodash/sortBy';

import type { Loan } from '../../../contract/schemas/circulation';
import { type Owned, rowKey } from './cards';

export interface DueGroup {
  dueDate: string;
  count: number;
}

export interface GroupedLoan {
  id: string;
  loan: Owned<Loan>;
  group: DueGroup;
  opensGroup: boolean;
}

/**
 * Loans in groups by `listedUnder`, which is their due date or the one that they had before a renewal. A group goes by
 * its earliest date, and counts the loans that are due then.
 */
export function inDueGroups(loans: readonly Owned<Loan>[], listedUnder: (loan: Owned<Loan>) => string): GroupedLoan[] {
  const groups = groupBy(sortBy(loans, listedUnder, 'holder', 'title', 'id'), listedUnder);
  return Object.values(groups).flatMap((members) => {
    const dueDate = min(members.map((loan) => loan.dueDate)) ?? '';
    const group = { dueDate, count: members.filter((loan) => loan.dueDate === dueDate).length };
    return members.map((loan, at) => ({ id: rowKey(loan), loan, group, opensGroup: at === 0 }));
  });
}
