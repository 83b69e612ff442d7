import type { ReactElement } from 'react';

import { OneTapLink } from '../containers/alerts/OneTapLink';
import { FeatureGate } from '../containers/FeatureGate';
import { useConfirmationLink } from '../hooks/alerts/useEmailLinks';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { paramText } from '../utils/app/routes';

export function ConfirmEmailPage({ route }: PageProps<'ConfirmEmail'>): ReactElement {
  const link = useConfirmationLink(paramText(route.params?.token));
  return (
    <FeatureGate feature="emailAlerts">
      <OneTapLink link={link} icon="email-outline" purpose="confirmEmail" />
    </FeatureGate>
  );
}
