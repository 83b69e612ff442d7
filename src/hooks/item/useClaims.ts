import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import type { HeldCard, Owned } from '../../utils/account/cards';
import { type CardProblem, cardProblem } from '../../utils/account/standing';
import { useCards } from '../account/useCards';
import { useLoans } from '../account/useLoans';
import { useReservations } from '../account/useReservations';
import { useCityToday } from '../app/useCityToday';

export interface Claims {
  loans: Owned<Loan>[];
  /** Waiting or ready. */
  reservations: Owned<Reservation>[];
  /** The loans or the reservations are still loading. */
  loading: boolean;
  /** Every card on the device has the title on loan or reserved. Never so for a guest. */
  allHaveIt: boolean;
  /** The cards that could reserve it. */
  freeCards: HeldCard[];
  /** Set when every card that could otherwise reserve it is expired or blocked. */
  problem?: CardProblem;
}

/** The loans and reservations that this device's cards have for a title. */
export function useClaims(itemId: string): Claims {
  const cards = useCards();
  const today = useCityToday();
  const allLoans = useLoans();
  const allReservations = useReservations();

  const loans = allLoans.data?.items.filter((loan) => loan.itemId === itemId) ?? [];
  const reservations =
    allReservations.data?.items.filter((own) => own.itemId === itemId && OPEN_RESERVATION_STATES.includes(own.state)) ??
    [];
  const without = cards.filter(({ card }) => ![...loans, ...reservations].some((own) => own.card === card));
  const freeCards = without.filter(({ member }) => !cardProblem(member, today));
  return {
    loans,
    reservations,
    loading: allLoans.status === 'loading' || allReservations.status === 'loading',
    allHaveIt: cards.length > 0 && without.length === 0,
    freeCards,
    problem: freeCards.length === 0 && without[0] ? cardProblem(without[0].member, today) : undefined,
  };
}
