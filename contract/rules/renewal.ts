export const RENEWAL_BLOCKS = ['overdue', 'noRenewalsLeft', 'someoneWaiting'] as const;
export type RenewalBlock = (typeof RENEWAL_BLOCKS)[number];

interface RenewalFacts {
  dueDate: string;
  renewCount: number;
  renewalsAllowed: number;
  someoneWaiting: boolean;
}

/** Why a loan cannot be renewed on `today` (YYYY-MM-DD), or undefined if it can. */
export function renewalBlock(loan: RenewalFacts, today: string): RenewalBlock | undefined {
  if (loan.dueDate < today) return 'overdue';
  if (loan.renewCount >= loan.renewalsAllowed) return 'noRenewalsLeft';
  if (loan.someoneWaiting) return 'someoneWaiting';
  return undefined;
}
