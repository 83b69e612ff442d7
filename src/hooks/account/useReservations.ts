import type { Reservation } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import { useCancelReservationMutation, useReservationsQuery } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import type { Outcome, Remote } from '../../utils/remote/remote';
import { useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';
import { useMemberOnly } from './useSession';

export function useReservations(): Remote<List<Reservation>> {
  const saved = useAppSelector((state) => state.savedPersonal.reservations);
  return useRemote(useReservationsQuery(undefined, useMemberOnly()), saved);
}

export function useCancelReservation(): (id: string) => Promise<Outcome<Reservation>> {
  const [cancel] = useCancelReservationMutation();
  return (id) => settle(cancel(id));
}
