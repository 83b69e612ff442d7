import { type ReactElement, type ReactNode, useLayoutEffect } from 'react';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { t } from '../utils/app/language';

/** Takes the place of a whole screen and its title, and keeps the address. `children` are further ways on. */
export function NotFound({ children }: { children?: ReactNode }): ReactElement {
  const navigation = useAppNavigation();
  useLayoutEffect(() => {
    navigation.setOptions({ title: t('screens.NotFound') });
    return () => navigation.setOptions({ title: undefined });
  }, [navigation]);

  return (
    <Screen>
      <EmptyState
        icon="map-marker-question-outline"
        title={t('common.notFoundTitle')}
        message={t('common.notFoundBody')}
      >
        <Button label={t('common.goHome')} onPress={() => navigation.popTo('Home')} />
        {children}
      </EmptyState>
    </Screen>
  );
}
