import type { Owned } from '../../utils/account/cards';
import { type StandingNews, standingNews } from '../../utils/account/standing';
import { useCityToday } from '../app/useCityToday';
import { useCity } from '../libraries/useDirectory';
import { useCards } from './useCards';

/** The notices about every card on the device, from the saved profiles. */
export function useStandingNews(): Owned<StandingNews>[] {
  const today = useCityToday();
  const currency = useCity().data?.currency;
  return useCards().flatMap((held) =>
    standingNews(held, today, currency).map((news) => ({ ...news, card: held.card, holder: held.holder })),
  );
}
