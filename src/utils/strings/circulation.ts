import type { RenewalBlock } from '../../../contract/rules/renewal';
import type { ReservationState } from '../../../contract/rules/vocabulary';
import { countOf } from './common';

export const loanStrings = {
  due: (date: string, daysLeft: number) =>
    `Due ${date} · ${daysLeft === 0 ? 'today' : `${countOf(daysLeft, 'day')} left`}`,
  wasDue: (date: string) => `Was due ${date}`,
  overdue: (daysLeft: number) => `Overdue · ${countOf(daysLeft, 'day')}`,
  onLoan: (count: number) => `${countOf(count, 'item')} on loan`,
  limits: 'Loan limits',
  limit: (count: number, limit: number) => (count <= limit ? `${count} of ${limit}` : `${count} on loan`),
  sharedLimit: (total: number) =>
    `The libraries’ limits add up: you may have ${countOf(total, 'item')} in all, from any of them.`,
  renew: 'Renew',
  renewName: (title: string) => `Renew ${title}`,
  renewalsUsed: (used: number, allowed: number) => `${used} of ${countOf(allowed, 'renewal')} used`,
  renewed: 'Renewed',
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
  offTitle: 'Loan history is off',
  offBody: 'The library keeps no record of what you return. You can change that in Settings.',
  openSettings: 'Open Settings',
} as const;

export const reservationStrings = {
  groups: { ready: 'To collect', waiting: 'In the queue', past: 'Earlier' },
  states: {
    waiting: 'Waiting',
    ready: 'Ready',
    collected: 'Collected',
    cancelled: 'Cancelled',
    expired: 'Expired',
  } satisfies Record<ReservationState, string>,
  collectBy: (date: string) => `Collect by ${date}`,
  heldUntil: (date: string) => `Was held until ${date}`,
  place: (position: number) => (position === 1 ? 'You are next in line' : `Number ${position} in line`),
  reservedOn: (date: string) => `Reserved ${date}`,
  cancel: 'Cancel',
  cancelName: (title: string) => `Cancel reservation of ${title}`,
  cancelTitle: 'Cancel this reservation?',
  cancelBody: (title: string) => `You will lose your place in the queue for “${title}”.`,
  cancelDismiss: 'Keep it',
  offlineNote: 'Cancelling needs a connection.',
  emptyTitle: 'No reservations',
  emptyBody: 'When every copy of a book is out, reserve it and the library will tell you when it is your turn.',
} as const;
