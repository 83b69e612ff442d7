import times from 'lodash/times';
import type { Moment } from 'moment';
import type { ReactElement } from 'react';

import { formatDayOfMonth, weekdayName } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { hoursOn, type Timetable } from '../../utils/libraries/openingHours';
import { describeDayHours } from '../../utils/libraries/openingWords';
import { Section } from '../Section';
import { Text } from '../Text';
import { FactRow } from './FactRow';

/** The usual week, starting from the city's today. */
export function WeekHours({ library, today }: { library: Timetable; today: Moment }): ReactElement {
  if (Object.keys(library.hours ?? {}).length === 0) {
    return (
      <Section title={t('guide.hours')}>
        <Text tone="quiet">{t('guide.noHours')}</Text>
      </Section>
    );
  }
  return (
    <Section title={t('guide.hours')}>
      {times(7, (offset) => {
        const day = today.clone().add(offset, 'days');
        const usual = hoursOn(library, day.day());
        const hours = describeDayHours(usual);
        const isClosedOnce = usual !== null && library.closedDates.includes(day.format('YYYY-MM-DD'));
        return (
          <FactRow
            key={offset}
            label={offset === 0 ? t('guide.today', { weekday: weekdayName(day, 'long') }) : weekdayName(day, 'long')}
            value={isClosedOnce ? t('guide.closedOn', { date: formatDayOfMonth(day) }) : hours.join('\n')}
            note={isClosedOnce && usual ? t('guide.usually', { hours }) : undefined}
            highlighted={offset === 0}
          />
        );
      })}
    </Section>
  );
}
