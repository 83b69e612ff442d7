import type { Reservation } from '../../../contract/schemas/circulation';
import type { List } from '../../../contract/schemas/common';
import { reservationsApi } from '../../providers/api/reservations';
import type { Owned } from '../../utils/account/cards';
import { asOf } from '../../utils/account/reservations';
import { mapRemote, type Remote } from '../../utils/remote/remote';
import { useCityToday } from '../app/useCityToday';
import { useOffers } from '../libraries/useOffers';
import { useHousehold } from '../remote/useHousehold';

/** Those of every card. */
export function useReservations(): Remote<List<Owned<Reservation>>> {
  const today = useCityToday();
  const offers = useOffers();
  const remote = useHousehold(
    reservationsApi.endpoints.reservations,
    ({ savedPersonal }) => savedPersonal.reservations,
  );
  // A city's own system may keep a copy past its day, until staff clear the shelf.
  if (!offers('loanRules')) return remote;
  return mapRemote(remote, ({ items }) => ({
    items: items.map((reservation) => asOf(today, reservation)),
  }));
}
