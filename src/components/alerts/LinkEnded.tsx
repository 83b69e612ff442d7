import type { ReactElement, ReactNode } from 'react';

import { describeEnding, type LinkEnding, type LinkPurpose } from '../../utils/alerts/links';
import type { IconName } from '../Icon';
import { Ending } from './Ending';

const ICONS: Record<LinkEnding, IconName> = {
  missing: 'email-outline',
  done: 'check-circle-outline',
  spent: 'clock-outline',
  maybeDone: 'information-outline',
};

interface LinkEndedProps {
  ending: LinkEnding;
  purpose: LinkPurpose;
  /** Buttons for what to do next. */
  children: ReactNode;
}

export function LinkEnded({ ending, purpose, children }: LinkEndedProps): ReactElement {
  return (
    <Ending icon={ICONS[ending]} {...describeEnding(purpose, ending)}>
      {children}
    </Ending>
  );
}
