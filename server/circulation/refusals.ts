import type { RenewalBlock } from '../../contract/rules/renewal';
import { cardBlock, type StandingFacts } from '../../contract/rules/standing';
import type { ReservationChange } from '../../contract/schemas/circulation';
import { InvalidInput } from '../invalidInput';
import { phrase } from '../phrase';
import { conflict, type Refusal } from '../refusal';

/** Each way in which any circulation system says no. */
const CODES = [
  'overdue',
  'no_renewals_left',
  'someone_waiting',
  'too_soon',
  'not_renewable',
  'already_renewed',
  'loan_changed',
  'not_tried',
  'card_expired',
  'card_blocked',
  'already_reserved',
  'already_on_loan',
  'too_many_reservations',
  'not_reservable',
  'no_pickup_there',
  'not_changeable',
  'cancel_requested',
] as const;

export type RefusalCode = (typeof CODES)[number];

export function isRefusalCode(code: string): code is RefusalCode {
  return CODES.some((known) => known === code);
}

export function refused(code: RefusalCode): Refusal {
  return conflict(code === 'too_many_reservations' ? 'too_many_reservations.atLimit' : code);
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
    throw new InvalidInput([['pausedUntil', phrase('invalid_request.dayAfterToday')]]);
  }
}
