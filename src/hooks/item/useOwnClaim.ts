import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import { useLoans } from '../account/useLoans';
import { useReservations } from '../account/useReservations';

export interface OwnClaim {
  loan?: Loan;
  /** Waiting or ready. */
  reservation?: Reservation;
  /** Either may yet turn up. */
  loading: boolean;
}

/** The member's own loan or reservation of a title. A guest has neither. */
export function useOwnClaim(itemId: string): OwnClaim {
  const loans = useLoans();
  const reservations = useReservations();
  return {
    loan: loans.data?.items.find((loan) => loan.itemId === itemId),
    reservation: reservations.data?.items.find(
      (own) => own.itemId === itemId && OPEN_RESERVATION_STATES.includes(own.state),
    ),
    loading: loans.status === 'loading' || reservations.status === 'loading',
  };
}
