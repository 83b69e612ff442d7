import type { RenewalBlock } from '../../contract/rules/renewal';
import { cardBlock, type StandingFacts } from '../../contract/rules/standing';
import type { ReservationChange } from '../../contract/schemas/circulation';
import { conflict, Refusal } from '../refusal';

/** Each way in which circulation says no, worded once for every system. */
const MESSAGES = {
  overdue: 'This is overdue, so it cannot be renewed. Please return it.',
  no_renewals_left: 'No renewals left on this loan.',
  someone_waiting: 'Someone else is waiting for this, so it cannot be renewed.',
  too_soon: 'It is too early to renew this. Try again nearer its due date.',
  not_renewable: 'The library did not renew this. Please ask at your library.',
  already_renewed: 'This loan has already been renewed.',
  loan_changed: 'This loan has changed. Refresh and try again.',
  not_tried: 'There was no time to renew this one. Please try again.',
  card_expired: 'Your card has expired. Please renew it at your library.',
  card_blocked: 'Your card is blocked. Please ask at your library.',
  already_reserved: 'You have already reserved this.',
  already_on_loan: 'You have this on loan already.',
  too_many_reservations: 'You have as many reservations as the library allows. Cancel one to make another.',
  not_reservable: 'The library cannot reserve this for you. Please ask at your library.',
  no_pickup_there: 'This cannot be collected at that library. Please choose another.',
  not_changeable: 'This reservation can no longer be changed here. Please ask at your library.',
  cancel_requested: 'The library has been asked to cancel this. It stays reserved until they do.',
};

export type RefusalCode = keyof typeof MESSAGES;

export function isRefusalCode(code: string): code is RefusalCode {
  return Object.hasOwn(MESSAGES, code);
}

export function refused(code: RefusalCode): Refusal {
  return conflict(code, MESSAGES[code]);
}

const BLOCKS = { overdue: 'overdue', noRenewalsLeft: 'no_renewals_left', someoneWaiting: 'someone_waiting' } as const;

export function blockedRenewal(block: RenewalBlock): Refusal {
  return refused(BLOCKS[block]);
}

/** For a card that has expired or is blocked. */
export function standingRefusal(card: StandingFacts, today: string): Refusal | undefined {
  const block = cardBlock(card, today);
  return block && refused(`card_${block}`);
}

/** For a member who saw another count of renewals than the loan now has. */
export function staleRenewal(seenCount: number, count: number): Refusal | undefined {
  if (seenCount === count) return undefined;
  return refused(seenCount < count ? 'already_renewed' : 'loan_changed');
}

export function refusePauseThatIsOver({ pausedUntil }: ReservationChange, today: string): void {
  if (pausedUntil && pausedUntil <= today) {
    throw new Refusal('invalid', 'invalid_request', 'pausedUntil: Choose a day after today.');
  }
}
