import { type ReactElement, type ReactNode, useLayoutEffect } from 'react';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { t } from '../utils/app/language';

/** Replaces a screen's content and title, and keeps its address. `children` are extra buttons. */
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
