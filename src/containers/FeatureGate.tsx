import type { ReactElement } from 'react';

import type { Feature } from '../../contract/rules/vocabulary';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { RemoteStatus } from '../components/RemoteStatus';
import { Screen } from '../components/Screen';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useCity } from '../hooks/libraries/useDirectory';
import { useOffers } from '../hooks/libraries/useOffers';
import { t } from '../utils/app/language';
import { withoutSavedCopy } from '../utils/remote/remote';

/** Shows "not available" when a link opens a screen for a feature that the city lacks. */
export function FeatureGate({ feature, children }: { feature: Feature; children: ReactElement }): ReactElement {
  const navigation = useAppNavigation();
  const offers = useOffers();
  const city = useCity();
  if (offers(feature)) return children;
  // An emailed link often opens in a browser that has not loaded the city's features yet.
  if (city.status !== 'ready') {
    return (
      <Screen>
        <RemoteStatus remote={withoutSavedCopy(city)} skeleton={{ rows: 2 }} />
      </Screen>
    );
  }
  return (
    <Screen>
      <EmptyState icon="information-outline" title={t('common.notOfferedTitle')} message={t('common.notOfferedBody')}>
        <Button label={t('common.goHome')} onPress={() => navigation.popTo('Home')} />
      </EmptyState>
    </Screen>
  );
}
