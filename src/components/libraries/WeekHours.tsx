import times from 'lodash/times';
import type { Moment } from 'moment';
import type { ReactElement } from 'react';

import { hoursOn, type Timetable } from '../../utils/libraries/openingHours';
import { describeDayHours } from '../../utils/libraries/openingWords';
import { guideStrings as strings } from '../../utils/strings/libraries';
import { Section } from '../Section';
import { Text } from '../Text';
import { FactRow } from './FactRow';

/** The usual week, starting from the city's today. */
export function WeekHours({ library, today }: { library: Timetable; today: Moment }): ReactElement {
  if (Object.keys(library.hours ?? {}).length === 0) {
    return (
      <Section title={strings.hours}>
        <Text tone="quiet">{strings.noHours}</Text>
      </Section>
    );
  }
  return (
    <Section title={strings.hours}>
      {times(7, (offset) => {
        const day = today.clone().add(offset, 'days');
        const usual = hoursOn(library, day.day());
        const hours = describeDayHours(usual);
        const isClosedOnce = usual !== null && library.closedDates.includes(day.format('YYYY-MM-DD'));
        return (
          <FactRow
            key={offset}
            label={offset === 0 ? strings.today(day.format('dddd')) : day.format('dddd')}
            value={isClosedOnce ? strings.closedOn(day.format('D MMM')) : hours.join('\n')}
            note={isClosedOnce && usual ? strings.usually(hours) : undefined}
            highlighted={offset === 0}
          />
        );
      })}
    </Section>
  );
}
