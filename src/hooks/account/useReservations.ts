import type { Reservation } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import { useReservationsQuery } from '../../providers/api/reservations';
import { asOf } from '../../utils/account/reservations';
import { mapRemote, type Remote } from '../../utils/remote/remote';
import { useCityToday } from '../app/useCityToday';
import { useAppSelector } from '../app/useStore';
import { useOffers } from '../libraries/useOffers';
import { useRemote } from '../remote/useRemote';
import { useMemberOnly } from './useSession';

export function useReservations(): Remote<List<Reservation>> {
  const saved = useAppSelector((state) => state.savedPersonal.reservations);
  const today = useCityToday();
  const offers = useOffers();
  const remote = useRemote(useReservationsQuery(undefined, useMemberOnly()), saved);
  // A city's own system may keep a copy past its day, until staff clear the shelf.
  if (!offers('loanRules')) return remote;
  return mapRemote(remote, ({ items }) => ({ items: items.map((reservation) => asOf(today, reservation)) }));
}
