import moment from 'moment';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { type Audience, AUDIENCES } from '../../../contract/rules/vocabulary';
import { addDays, formatDate } from '../app/dates';
import { t } from '../app/language';
import { type EventsAddress, paramText } from '../app/routes';

const DATE = 'YYYY-MM-DD';
const DAYS_OFFERED = 28;

/** Dates in the city. Both days are included. */
export interface Days {
  from?: string;
  to?: string;
}

export interface EventFilters extends Days {
  libraryId?: string;
  audience?: Audience;
}

/** Parses the filters in a link, dropping invalid values. Undefined when there are none. */
export function eventFiltersAt(address: EventsAddress = {}): EventFilters | undefined {
  const [from, to] = [address.from, address.to].map(paramText).map((day) => moment(day, DATE, true).isValid() && day);
  const libraryId = paramText(address.libraryId).trim().slice(0, MAX_LENGTH.id);
  const audience = AUDIENCES.find((name) => name === address.audience);
  const filters = {
    ...(libraryId && { libraryId }),
    ...(from && { from }),
    ...(to && !(from && to < from) && { to }),
    ...(audience && { audience }),
  };
  return Object.keys(filters).length > 0 ? filters : undefined;
}

/** A key that identifies a date range in a list of choices. */
export function keyOfDays({ from, to }: Days): string | undefined {
  return from || to ? [from, to].join('/') : undefined;
}

function describeDays({ from, to }: Days, now: number): string {
  const [first, last] = [from, to].map((day) => day && formatDate(day, now));
  if (first && last) return first === last ? first : t('eventFilters.betweenDays', { first, last });
  return first
    ? t('eventFilters.fromDay', { day: first })
    : last
      ? t('eventFilters.untilDay', { day: last })
      : t('eventFilters.anyDay');
}

/** Common date ranges, then single days. A custom range from a link is added at the top. */
export function dayChoices(today: string, chosen: Days): (Days & { label: string })[] {
  const span = (first: number, last = first): Days => ({ from: addDays(today, first), to: addDays(today, last) });
  const dated = (days: Days): Days & { label: string } => ({
    ...days,
    label: describeDays(days, moment(today).valueOf()),
  });
  const untilSunday = 7 - moment(today).isoWeekday();
  const choices = [
    dated({}),
    { ...span(0), label: t('eventFilters.today') },
    { ...span(1), label: t('eventFilters.tomorrow') },
    // On a Sunday this range starts yesterday, so its key still differs from Today's.
    { ...span(untilSunday - 1, untilSunday), label: t('eventFilters.weekend') },
    { ...span(0, 6), label: t('eventFilters.week') },
    ...Array.from({ length: DAYS_OFFERED - 2 }, (_, at) => dated(span(at + 2))),
  ];
  const isOffered = choices.some((choice) => keyOfDays(choice) === keyOfDays(chosen));
  return isOffered ? choices : [dated({ from: chosen.from, to: chosen.to }), ...choices];
}

/** Why a filtered list may hold events that name no library, or no audience. */
export function describeIncluded({ libraryId, audience }: EventFilters): string | undefined {
  if (libraryId) return audience ? t('eventFilters.withBoth') : t('eventFilters.withCityWide');
  return audience && t('eventFilters.withAllAges');
}
