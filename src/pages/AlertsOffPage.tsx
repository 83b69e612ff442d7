import type { ReactElement } from 'react';

import { OneTapLink } from '../containers/alerts/OneTapLink';
import { FeatureGate } from '../containers/FeatureGate';
import { useAlertsOffLink } from '../hooks/alerts/useEmailLinks';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { paramText } from '../utils/app/routes';

export function AlertsOffPage({ route }: PageProps<'AlertsOff'>): ReactElement {
  const link = useAlertsOffLink(paramText(route.params?.token));
  return (
    <FeatureGate feature="emailAlerts">
      <OneTapLink link={link} icon="bell-off-outline" purpose="alertsOff" />
    </FeatureGate>
  );
}
