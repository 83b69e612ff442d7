import type { ReactElement } from 'react';

import { openStatus, type Timetable } from '../../utils/libraries/openingHours';
import { describeOpenStatus } from '../../utils/libraries/openingWords';
import { Text } from '../Text';

interface OpenNowProps {
  library: Timetable;
  timeZone: string;
  now: number;
}

const LOOKS = {
  open: { variant: 'label', tone: 'good' },
  closed: { variant: 'label', tone: 'ink' },
  unknown: { variant: 'secondary', tone: 'quiet' },
} as const;

/** "Open until 20:00", or "Closed · opens tomorrow 10:00". */
export function OpenNow({ library, timeZone, now }: OpenNowProps): ReactElement {
  const status = openStatus(library, timeZone, now);
  return <Text {...LOOKS[status.state]}>{describeOpenStatus(status, timeZone, now)}</Text>;
}
