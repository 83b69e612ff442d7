import { createStackNavigator, type StackNavigationOptions } from '@react-navigation/stack';
import { type ComponentType, memo, type ReactElement } from 'react';

import { onDemand } from '../components/onDemand';
import { PageOnItsWay } from '../components/PageOnItsWay';
import type { RouteParams } from '../utils/app/routes';
import { BrowsePage } from './BrowsePage';
import { CardPage } from './CardPage';
import type * as EmailPages from './emailPages';
import { EResourcesPage } from './EResourcesPage';
import { EventPage } from './EventPage';
import { EventsPage } from './EventsPage';
import { ForLaterPage } from './ForLaterPage';
import { GuideDetailPage } from './GuideDetailPage';
import { GuidePage } from './GuidePage';
import { HistoryPage } from './HistoryPage';
import { HomePage } from './HomePage';
import { ItemPage } from './ItemPage';
import { MessagePage } from './MessagePage';
import { MessagesPage } from './MessagesPage';
import { MyLibraryPage } from './MyLibraryPage';
import { NearbyPage } from './NearbyPage';
import { NotFoundPage } from './NotFoundPage';
import { NoticePage } from './NoticePage';
import { NoticesPage } from './NoticesPage';
import { PageFrame } from './PageFrame';
import { PasswordPage } from './PasswordPage';
import { RegionalPage } from './RegionalPage';
import { RequestsPage } from './RequestsPage';
import { ReservationsPage } from './ReservationsPage';
import { ResultsPage } from './ResultsPage';
import { ScanPage } from './ScanPage';
import { SearchPage } from './SearchPage';
import { SettingsPage } from './SettingsPage';
import { SignInPage } from './SignInPage';

function emailPage<Props extends object>(
  pick: (pages: typeof EmailPages) => ComponentType<Props>,
): ComponentType<Props> {
  return onDemand(() => import('./emailPages').then(pick), PageOnItsWay);
}

const EmailPage = emailPage((pages) => pages.EmailPage);
const ForgottenPasswordPage = emailPage((pages) => pages.ForgottenPasswordPage);
const ResetPage = emailPage((pages) => pages.ResetPage);
const ConfirmEmailPage = emailPage((pages) => pages.ConfirmEmailPage);
const AlertsOffPage = emailPage((pages) => pages.AlertsOffPage);
const CardsPage = onDemand(() => import('./CardsPage').then((page) => page.CardsPage), PageOnItsWay);

const Stack = createStackNavigator<RouteParams>();

// Without `flex`, a long screen does not scroll in a browser.
const OPTIONS: StackNavigationOptions = { headerShown: false, cardStyle: { flex: 1 } };

/** A second link, opened while the first one's page still shows, gets a page of its own. */
const byToken = ({ params }: { params?: { token?: string } }): string | undefined => params?.token;

/** Memoised, or each reply that the navigator's own hooks follow would redraw every screen's frame. */
export const PageStack = memo(function PageStack(): ReactElement {
  return (
    <Stack.Navigator screenOptions={OPTIONS} screenLayout={(page) => <PageFrame {...page} />}>
      <Stack.Screen name="Home" component={HomePage} />
      <Stack.Screen name="SignIn" component={SignInPage} />
      <Stack.Screen name="Search" component={SearchPage} />
      <Stack.Screen name="Results" component={ResultsPage} />
      <Stack.Screen name="Browse" component={BrowsePage} />
      <Stack.Screen name="ItemDetail" component={ItemPage} />
      <Stack.Screen name="Scan" component={ScanPage} />
      <Stack.Screen name="Regional" component={RegionalPage} />
      <Stack.Screen name="Nearby" component={NearbyPage} />
      <Stack.Screen name="Guide" component={GuidePage} />
      <Stack.Screen name="GuideDetail" component={GuideDetailPage} />
      <Stack.Screen name="Notices" component={NoticesPage} />
      <Stack.Screen name="Notice" component={NoticePage} />
      <Stack.Screen name="Events" component={EventsPage} />
      <Stack.Screen name="Event" component={EventPage} />
      <Stack.Screen name="MyLibrary" component={MyLibraryPage} />
      <Stack.Screen name="History" component={HistoryPage} />
      <Stack.Screen name="Reservations" component={ReservationsPage} />
      <Stack.Screen name="ForLater" component={ForLaterPage} />
      <Stack.Screen name="Requests" component={RequestsPage} />
      <Stack.Screen name="Messages" component={MessagesPage} />
      <Stack.Screen name="Message" component={MessagePage} />
      <Stack.Screen name="Card" component={CardPage} />
      <Stack.Screen name="Cards" component={CardsPage} />
      <Stack.Screen name="EResources" component={EResourcesPage} />
      <Stack.Screen name="Settings" component={SettingsPage} />
      <Stack.Screen name="Password" component={PasswordPage} />
      <Stack.Screen name="Email" component={EmailPage} />
      <Stack.Screen name="ForgottenPassword" component={ForgottenPasswordPage} />
      <Stack.Screen name="Reset" component={ResetPage} getId={byToken} />
      <Stack.Screen name="ConfirmEmail" component={ConfirmEmailPage} getId={byToken} />
      <Stack.Screen name="AlertsOff" component={AlertsOffPage} getId={byToken} />
      <Stack.Screen name="NotFound" component={NotFoundPage} />
    </Stack.Navigator>
  );
});
