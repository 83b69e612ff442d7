import { DefaultTheme, NavigationContainer, useNavigationContainerRef } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { type ReactElement, useCallback, useEffect, useMemo, useState } from 'react';

import { useColors } from '../components/theme';
import { useCards } from '../hooks/account/useCards';
import { useReminders } from '../hooks/account/useReminders';
import { useSignInOnExpiry } from '../hooks/account/useSignInOnExpiry';
import { useTellLanguage } from '../hooks/account/useTellLanguage';
import { usePushes, usePushRegistration } from '../hooks/alerts/usePush';
import { LINKING } from '../hooks/app/linking';
import { useLanguage } from '../hooks/app/useLanguage';
import { useSendReads } from '../hooks/messages/useSendReads';
import { useOffline } from '../hooks/remote/useOffline';
import { t } from '../utils/app/language';
import type { RouteName, RouteParams } from '../utils/app/routes';
import { PageStack, preloadPages } from './PageStack';

const DOCUMENT_TITLE = {
  formatter: (options?: { title?: string }, route?: { name: string }): string =>
    route && route.name !== 'Home'
      ? t('app.pageTitle', { screen: options?.title ?? t(`screens.${route.name as RouteName}`) })
      : t('app.name'),
};

/** `startAtHome` ignores the address with which the app was opened. */
export function Navigator({ startAtHome }: { startAtHome: boolean }): ReactElement {
  const colors = useColors();
  const { direction } = useLanguage().language;
  const navigation = useNavigationContainerRef<RouteParams>();
  const [ready, setReady] = useState(false);
  const theme = useMemo(
    () => ({ ...DefaultTheme, colors: { ...DefaultTheme.colors, background: colors.paper } }),
    [colors],
  );

  // Right after the first frame, so that saved screens still open if the signal goes.
  const offline = useOffline();
  useEffect(() => void preloadPages(), [offline]);

  const several = useCards().length > 1;
  useSignInOnExpiry(
    useCallback(
      (card) => {
        // Someone holding the card up to a scanner is not interrupted.
        if (navigation.isReady() && navigation.getCurrentRoute()?.name !== 'Card')
          navigation.navigate('SignIn', several ? { card } : undefined);
      },
      [navigation, several],
    ),
  );

  useReminders(ready ? navigation.navigate : undefined);
  usePushRegistration();
  usePushes(ready ? navigation.navigate : undefined);
  useSendReads();
  useTellLanguage();

  return (
    <NavigationContainer
      ref={navigation}
      linking={LINKING}
      initialState={startAtHome ? { routes: [{ name: 'Home' }] } : undefined}
      theme={theme}
      direction={direction}
      documentTitle={DOCUMENT_TITLE}
      onReady={() => setReady(true)}
    >
      <StatusBar style="auto" />
      <PageStack />
    </NavigationContainer>
  );
}
