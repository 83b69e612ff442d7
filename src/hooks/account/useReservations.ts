import type { Reservation } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import { useCancelReservationMutation, useReservationsQuery } from '../../providers/api/reservations';
import { settle } from '../../providers/api/settle';
import { asOf } from '../../utils/account/reservations';
import { inCity } from '../../utils/app/cityTime';
import { deviceDate } from '../../utils/app/dates';
import { mapRemote, type Outcome, type Remote } from '../../utils/remote/remote';
import { useNow } from '../app/useNow';
import { useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';
import { useMemberOnly } from './useSession';

export function useReservations(): Remote<List<Reservation>> {
  const saved = useAppSelector((state) => state.savedPersonal.reservations);
  const timeZone = useAppSelector((state) => state.savedPublic.city?.data.timeZone);
  const now = useNow();
  const today = timeZone === undefined ? deviceDate(now) : inCity(now, timeZone).format('YYYY-MM-DD');
  const remote = useRemote(useReservationsQuery(undefined, useMemberOnly()), saved);
  return mapRemote(remote, ({ items }) => ({ items: items.map((reservation) => asOf(today, reservation)) }));
}

export function useCancelReservation(): (id: string) => Promise<Outcome<Reservation>> {
  const [cancel] = useCancelReservationMutation();
  return (id) => settle(cancel(id));
}
