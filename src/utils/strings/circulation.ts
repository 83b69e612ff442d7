import type { RenewalBlock } from '../../../contract/rules/renewal';
import { countOf } from './common';

export const loanStrings = {
  due: (date: string, daysLeft: number) =>
    `Due ${date} · ${daysLeft === 0 ? 'today' : `${countOf(daysLeft, 'day')} left`}`,
  dueOn: (date: string) => `Due ${date}`,
  wasDue: (date: string) => `Was due ${date}`,
  overdue: (daysLeft: number) => `Overdue · ${countOf(daysLeft, 'day')}`,
  onLoan: (count: number) => `${countOf(count, 'item')} on loan`,
  limits: 'Loan limits',
  limit: (count: number, limit: number) => (count <= limit ? `${count} of ${limit}` : `${count} on loan`),
  sharedLimit: (total: number) =>
    `The libraries’ limits add up: you may have ${countOf(total, 'item')} in all, from any of them.`,
  sharedLimitEach: (total: number) =>
    `The libraries’ limits add up: each card may have ${countOf(total, 'item')} in all, from any of them.`,
  dueThen: (count: number) => countOf(count, 'item'),
  renew: 'Renew',
  renewName: (title: string) => `Renew ${title}`,
  renewalsUsed: (used: number, allowed: number) => `${used} of ${countOf(allowed, 'renewal')} used`,
  renewalsSoFar: (used: number) => `${countOf(used, 'renewal')} used`,
  renewalsLeft: (left: number) => `${countOf(left, 'renewal')} left`,
  renewed: 'Renewed',
  sameDueDate: 'The due date stays the same.',
  renewedAsBefore: (date: string) => `Renewed, and still due ${date}`,
  askToRenew: 'To renew a loan, ask your library.',
  renewedUntil: (date: string) => `Renewed until ${date}`,
  blocks: {
    overdue: 'Too late to renew. Please return it.',
    noRenewalsLeft: 'No renewals left',
    someoneWaiting: 'Someone is waiting for it, so it cannot be renewed',
  } satisfies Record<RenewalBlock, string>,
  renewAll: 'Renew all',
  chooseTitle: 'Renew which loans?',
  chooseSoonTicked: 'Those due within a week are ticked to start with.',
  chooseNoneSoon: 'None that can be renewed is due within a week. Tick any that you want to renew now.',
  notRenewable: 'Cannot be renewed',
  confirmRenewal: (count: number) => (count === 0 ? 'Confirm' : `Confirm: renew ${count}`),
  notRenewed: 'Not renewed',
  renewAllTitle: (renewed: number, asked: number) =>
    renewed === 0 ? 'Nothing was renewed' : `${renewed} of ${asked} renewed`,
  renewAllFailed: 'The renewals were not confirmed',
  renewAllSafe: 'Trying again will not renew anything twice.',
  offlineNote: 'Renewing needs a connection.',
  emptyTitle: 'Nothing on loan',
  emptyBody: 'What you borrow shows up here, with its due date.',
  findBook: 'Find a book',
  history: 'Loan History',
} as const;

export const historyStrings = {
  borrowed: (date: string) => `Borrowed ${date}`,
  returned: (date: string) => `Returned ${date}`,
  emptyTitle: 'No past loans yet',
  emptyBody: 'What you return is listed here.',
  emptyBodyIfKept: 'What you return is listed here, if the library keeps a history for your card.',
  offTitle: 'Loan history is off',
  offBody: 'The library keeps no record of what you return. You can change that in Settings.',
  openSettings: 'Open Settings',
} as const;
