import { type CardProblem, cardProblem } from '../../utils/account/standing';
import { useCityToday } from '../app/useCityToday';
import { useSession } from './useSession';

/** Why the member may not renew or reserve, according to the saved profile. */
export function useCardProblem(): CardProblem | undefined {
  const { member } = useSession();
  const today = useCityToday();
  return member && cardProblem(member, today);
}
