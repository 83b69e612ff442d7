import { inCity } from '../../utils/app/cityTime';
import { deviceDate } from '../../utils/app/dates';
import { useNow } from './useNow';
import { useAppSelector } from './useStore';

/** The city's date as YYYY-MM-DD, or the device's until the city is known. */
export function useCityToday(): string {
  const timeZone = useAppSelector((state) => state.savedPublic.city?.data.timeZone);
  const now = useNow();
  return timeZone === undefined ? deviceDate(now) : inCity(now, timeZone).format('YYYY-MM-DD');
}
