import type { Library } from '../../../contract/schemas/libraries';
import { addDays, daysBetween } from '../../city/calendar';
import { nextOpenDay } from '../../city/openDays';
import { type DeskCopy, placeOf } from './matching';

const DAYS_TO_FETCH = 1;
const DAYS_TO_TRAVEL = 3;
const DAYS_TO_COLLECT = 3;
/** Any later, a date would be a guess. */
const HORIZON_DAYS = 365;

interface Supply {
  copies: readonly DeskCopy[];
  libraries: ReadonlyMap<string, Library>;
}

/** Something that is three days late is expected in another three. */
function daysUntil(today: string, date: string): number {
  return Math.abs(daysBetween(today, date));
}

/** Undefined for a copy that may never be free, such as one in process or for reference. */
function daysUntilFree(today: string, copy: DeskCopy, daysPerMember: number): number | undefined {
  const { status, errand, dueDate, awayAt, checkedInOn } = copy;
  if (status === 'available' || errand !== null) return DAYS_TO_FETCH;
  if (status === 'reserved') return daysPerMember;
  if (dueDate !== null) return daysUntil(today, dueDate);
  return awayAt !== null && checkedInOn !== null ? daysUntil(today, addDays(checkedInOn, DAYS_TO_TRAVEL)) : undefined;
}

/** When a copy that was sent on that day should be ready. */
export function arrivalDay(today: string, pickup: Library, sentOn: string): string {
  return nextOpenDay(pickup, addDays(today, Math.max(1, daysBetween(today, sentOn) + DAYS_TO_TRAVEL)));
}

/** When a copy should be ready for a member, if each of those ahead keeps one for a whole loan. */
export function turnDay(today: string, pickup: Library, ahead: number, supply: Supply): string | undefined {
  const turnsByDay = new Array<number>(HORIZON_DAYS + 1).fill(0);
  for (const copy of supply.copies) {
    const daysPerMember = DAYS_TO_COLLECT + (supply.libraries.get(copy.libraryId) ?? pickup).loanDays;
    const free = daysUntilFree(today, copy, daysPerMember);
    if (free === undefined) continue;
    const first = free + (placeOf(copy) === pickup.id ? 0 : DAYS_TO_TRAVEL);
    for (let day = first; day <= HORIZON_DAYS; day += daysPerMember) turnsByDay[day] = (turnsByDay[day] ?? 0) + 1;
  }
  let served = 0;
  const days = turnsByDay.findIndex((turns) => (served += turns) > ahead);
  return days < 0 ? undefined : nextOpenDay(pickup, addDays(today, days));
}
