import type { ReactElement, ReactNode } from 'react';

import type { LinkEnding, LinkWording } from '../../utils/alerts/links';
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
  wording: LinkWording;
  /** The ways on. */
  children: ReactNode;
}

export function LinkEnded({ ending, wording, children }: LinkEndedProps): ReactElement {
  return (
    <Ending icon={ICONS[ending]} {...(wording[ending] ?? wording.spent)}>
      {children}
    </Ending>
  );
}
