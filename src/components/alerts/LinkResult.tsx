import type { ReactElement, ReactNode } from 'react';

import { describeLinkStatus, type LinkStatus, type LinkPurpose } from '../../utils/alerts/links';
import type { IconName } from '../Icon';
import { FormResult } from './FormResult';

const ICONS: Record<LinkStatus, IconName> = {
  missing: 'email-outline',
  done: 'check-circle-outline',
  spent: 'clock-outline',
  maybeDone: 'information-outline',
};

interface LinkResultProps {
  status: LinkStatus;
  purpose: LinkPurpose;
  /** Buttons for what to do next. */
  children: ReactNode;
}

export function LinkResult({ status, purpose, children }: LinkResultProps): ReactElement {
  return (
    <FormResult icon={ICONS[status]} {...describeLinkStatus(purpose, status)}>
      {children}
    </FormResult>
  );
}
