import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '../components/Card';
import { HomeRow } from '../components/home/HomeRow';
import { RemoteStatus } from '../components/RemoteStatus';
import { space } from '../components/theme';
import { useEveryProfile } from '../hooks/account/useAccount';
import { useCards } from '../hooks/account/useCards';
import { useLoans } from '../hooks/account/useLoans';
import { useReservations } from '../hooks/account/useReservations';
import { useStandingNews } from '../hooks/account/useStandingNews';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { useEvents, useNotices } from '../hooks/content/useContent';
import { useNewTitles } from '../hooks/home/useNewTitles';
import { useCity } from '../hooks/libraries/useDirectory';
import { useMessages } from '../hooks/messages/useMessages';
import { useRefreshAll } from '../hooks/remote/useRefreshAll';
import { needsAttention, withStanding } from '../utils/account/attention';
import { t } from '../utils/app/language';
import { SessionEndedNote } from './SessionEndedNote';

const KINDS = {
  overdue: { icon: 'alert-circle-outline', tone: 'danger', opens: 'MyLibrary' },
  dueSoon: { icon: 'clock-outline', tone: 'soon', opens: 'MyLibrary' },
  ready: { icon: 'check-circle-outline', tone: 'good', opens: 'Reservations' },
  unusable: { icon: 'alert-circle-outline', tone: 'danger', opens: 'MyLibrary' },
  expiring: { icon: 'calendar-blank-outline', tone: 'soon', opens: 'MyLibrary' },
  owing: { icon: 'cash', tone: 'quiet', opens: 'MyLibrary' },
} as const;

/** The card, and what needs the member today. */
export function HomeToday(): ReactElement {
  const navigation = useAppNavigation();
  const refresh = useRefreshAll();
  const city = useCity();
  const cards = useCards();
  useEveryProfile();
  const loans = useLoans();
  const reservations = useReservations();
  const messages = useMessages();
  const sections = [useNotices(), useEvents(), useNewTitles().titles];
  const attention = withStanding(
    needsAttention(loans.data?.items ?? [], reservations.data?.items ?? [], useNow()),
    useStandingNews(),
  );

  // One status note covers the whole of Home. Without it, loans that failed to load would look like nothing being due.
  // Notices, events and the shelf show their own failures, but not their age.
  const sources = cards.length > 0 ? [loans, reservations, messages] : [city];
  const notFresh =
    sources.find(({ status }) => status === 'saved' || status === 'error') ??
    sections.find(({ status }) => status === 'saved');

  return (
    <View>
      <SessionEndedNote style={styles.note} />
      {notFresh && (
        <View style={notFresh.status === 'error' && styles.note}>
          <RemoteStatus remote={{ ...notFresh, refresh }} compact={notFresh.status === 'error'} />
        </View>
      )}
      <Card style={styles.card}>
        <HomeRow
          icon="barcode"
          tone="accent"
          headline={t('screens.Card')}
          detail={
            [t('home.cardForGuest'), t('home.cardForMember')][cards.length] ??
            t('cards.onHome', { count: cards.length })
          }
          onPress={() => navigation.navigate('Card')}
          last={attention.length === 0}
        />
        {attention.map(({ kind, headline, titles }, at) => (
          <HomeRow
            key={headline}
            icon={KINDS[kind].icon}
            tone={KINDS[kind].tone}
            headline={headline}
            detail={titles}
            onPress={() => navigation.navigate(KINDS[kind].opens)}
            last={at === attention.length - 1}
          />
        ))}
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  note: { marginBottom: space.sm },
  card: { paddingVertical: 0, gap: 0 },
});
