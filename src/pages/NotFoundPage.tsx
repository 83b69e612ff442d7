import type { ReactElement } from 'react';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { commonStrings as strings } from '../utils/strings/common';

export function NotFoundPage({ navigation }: PageProps<'NotFound'>): ReactElement {
  return (
    <Screen>
      <EmptyState icon="map-marker-question-outline" title={strings.notFoundTitle} message={strings.notFoundBody}>
        <Button label={strings.goHome} onPress={() => navigation.popTo('Home')} />
      </EmptyState>
    </Screen>
  );
}
