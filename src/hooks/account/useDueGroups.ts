import { useState } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import { type Owned, rowKey } from '../../utils/account/cards';
import { type GroupedLoan, inDueGroups } from '../../utils/account/dueGroups';

/** A loan stays in the group where this screen first saw it, so that none moves from under the member's thumb. */
export function useDueGroups(loans: readonly Owned<Loan>[], mayMove: boolean): GroupedLoan[] {
  const [firstDates] = useState(() => new Map<string, string>());
  for (const loan of loans) if (mayMove || !firstDates.has(rowKey(loan))) firstDates.set(rowKey(loan), loan.dueDate);
  return inDueGroups(loans, (loan) => firstDates.get(rowKey(loan)) ?? loan.dueDate);
}
