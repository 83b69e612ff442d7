import type { ReactElement } from 'react';

import type { Feature } from '../../contract/rules/vocabulary';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffers } from '../hooks/libraries/useOffers';
import { commonStrings as strings } from '../utils/strings/common';

/** For a screen that nothing leads to in a city without the feature, but that an address can still open. */
export function FeatureGate({ feature, children }: { feature: Feature; children: ReactElement }): ReactElement {
  const navigation = useAppNavigation();
  const offers = useOffers();
  if (offers(feature)) return children;
  return (
    <Screen>
      <EmptyState icon="information-outline" title={strings.notOfferedTitle} message={strings.notOfferedBody}>
        <Button label={strings.goHome} onPress={() => navigation.popTo('Home')} />
      </EmptyState>
    </Screen>
  );
}
