import { createStackNavigator, type StackNavigationOptions } from '@react-navigation/stack';
import memoize from 'lodash/memoize';
import noop from 'lodash/noop';
import { memo, type ReactElement } from 'react';

import { LazyModule, onDemand } from '../components/onDemand';
import { PagePlaceholder } from '../components/PagePlaceholder';
import type { RouteParams } from '../utils/app/routes';
import { HomePage } from './HomePage';
import type * as OtherPages from './otherPages';
import { PageFrame } from './PageFrame';

const otherPages = new LazyModule(() => import('./otherPages'));

/** A failure is left to the page that is opened next, which retries and shows the error. */
export function preloadPages(): Promise<void> {
  return otherPages.load().catch(noop);
}

const page = memoize(<Name extends keyof typeof OtherPages>(name: Name) => onDemand(otherPages, name, PagePlaceholder));

const Stack = createStackNavigator<RouteParams>();

// Without `flex`, a long screen does not scroll in a browser.
const OPTIONS: StackNavigationOptions = { headerShown: false, cardStyle: { flex: 1 } };

/** A second link, opened while the first one's page still shows, gets a page of its own. */
const byToken = ({ params }: { params?: { token?: string } }): string | undefined => params?.token;

/** Memoised, or each store update that re-renders the navigator would re-render every screen's frame. */
export const PageStack = memo(function PageStack(): ReactElement {
  return (
    <Stack.Navigator screenOptions={OPTIONS} screenLayout={(props) => <PageFrame {...props} />}>
      <Stack.Screen name="Home" component={HomePage} />
      <Stack.Screen name="SignIn" component={page('SignInPage')} />
      <Stack.Screen name="Search" component={page('SearchPage')} />
      <Stack.Screen name="Results" component={page('ResultsPage')} />
      <Stack.Screen name="Browse" component={page('BrowsePage')} />
      <Stack.Screen name="ItemDetail" component={page('ItemPage')} />
      <Stack.Screen name="Scan" component={page('ScanPage')} />
      <Stack.Screen name="Regional" component={page('RegionalPage')} />
      <Stack.Screen name="Nearby" component={page('NearbyPage')} />
      <Stack.Screen name="Guide" component={page('GuidePage')} />
      <Stack.Screen name="GuideDetail" component={page('GuideDetailPage')} />
      <Stack.Screen name="Notices" component={page('NoticesPage')} />
      <Stack.Screen name="Notice" component={page('NoticePage')} />
      <Stack.Screen name="Events" component={page('EventsPage')} />
      <Stack.Screen name="Event" component={page('EventPage')} />
      <Stack.Screen name="MyLibrary" component={page('MyLibraryPage')} />
      <Stack.Screen name="History" component={page('HistoryPage')} />
      <Stack.Screen name="Reservations" component={page('ReservationsPage')} />
      <Stack.Screen name="ForLater" component={page('ForLaterPage')} />
      <Stack.Screen name="Requests" component={page('RequestsPage')} />
      <Stack.Screen name="Messages" component={page('MessagesPage')} />
      <Stack.Screen name="Message" component={page('MessagePage')} />
      <Stack.Screen name="Card" component={page('CardPage')} />
      <Stack.Screen name="Cards" component={page('CardsPage')} />
      <Stack.Screen name="EResources" component={page('EResourcesPage')} />
      <Stack.Screen name="Settings" component={page('SettingsPage')} />
      <Stack.Screen name="Password" component={page('PasswordPage')} />
      <Stack.Screen name="Email" component={page('EmailPage')} />
      <Stack.Screen name="ForgottenPassword" component={page('ForgottenPasswordPage')} />
      <Stack.Screen name="Reset" component={page('ResetPage')} getId={byToken} />
      <Stack.Screen name="ConfirmEmail" component={page('ConfirmEmailPage')} getId={byToken} />
      <Stack.Screen name="AlertsOff" component={page('AlertsOffPage')} getId={byToken} />
      <Stack.Screen name="NotFound" component={page('NotFoundPage')} />
    </Stack.Navigator>
  );
});
