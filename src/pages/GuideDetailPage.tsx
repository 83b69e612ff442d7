import { type ReactElement, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import type { City } from '../../contract/schemas/city';
import type { Library } from '../../contract/schemas/libraries';
import { Button } from '../components/Button';
import { ClosedDays } from '../components/libraries/ClosedDays';
import { FactRow } from '../components/libraries/FactRow';
import { OpenNow } from '../components/libraries/OpenNow';
import { WeekHours } from '../components/libraries/WeekHours';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { CityMap } from '../containers/CityMap';
import { NotFound } from '../containers/NotFound';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { useCityLibraries } from '../hooks/libraries/useCityLibraries';
import { useLibraryLinks } from '../hooks/libraries/useLibraryLinks';
import { useOffers } from '../hooks/libraries/useOffers';
import { useKnownPosition } from '../hooks/libraries/usePosition';
import { inCity } from '../utils/app/cityTime';
import { joinFacts } from '../utils/app/joinFacts';
import { t } from '../utils/app/language';
import { distanceKm, formatDistance } from '../utils/libraries/distance';
import { withoutSavedCopy } from '../utils/remote/remote';

export function GuideDetailPage({ route, navigation }: PageProps<'GuideDetail'>): ReactElement {
  const directory = useCityLibraries();
  const library = directory.data?.items.find(({ id }) => id === route.params.id);
  if (!library && directory.status === 'ready') {
    return (
      <NotFound>
        <Button variant="tonal" label={t('guide.openGuide')} onPress={() => navigation.popTo('Guide')} />
      </NotFound>
    );
  }

  // The saved directory may be older than the link, so it cannot tell that a library is gone.
  const remote = library ? directory : withoutSavedCopy(directory);
  return (
    <Screen onRefresh={directory.refresh}>
      <RemoteView remote={remote}>{({ city }) => library && <LibraryGuide city={city} library={library} />}</RemoteView>
    </Screen>
  );
}

function LibraryGuide({ library, city }: { library: Library; city: City }): ReactElement {
  const now = useNow();
  const position = useKnownPosition();
  const { call, directions } = useLibraryLinks();
  const offers = useOffers();
  const pins = useMemo(() => [library], [library]);
  const today = inCity(now, city.timeZone);
  const { name, address, district, phone } = library;
  const away = position && t('guide.away', { distance: formatDistance(distanceKm(position, library)) });
  const whereabouts = joinFacts(address, district, away);

  return (
    <>
      <View style={styles.head}>
        <Text variant="display" heading={2}>
          {name}
        </Text>
        {whereabouts !== '' && (
          <Text selectable tone="quiet">
            {whereabouts}
          </Text>
        )}
        <OpenNow library={library} timeZone={city.timeZone} now={now} />
      </View>
      <CityMap label={t('map.showing', { name })} city={city} position={position} pins={pins} style={styles.map} />
      <View style={styles.actions}>
        <Button
          icon="directions"
          label={t('guide.directions')}
          onPress={() => directions(library)}
          style={styles.action}
        />
        {phone ? (
          <Button
            variant="tonal"
            icon="phone-outline"
            label={t('guide.call', { phone })}
            onPress={() => call(phone)}
            style={styles.action}
          />
        ) : null}
      </View>
      <WeekHours library={library} today={today} />
      <ClosedDays dates={library.closedDates} today={today} />
      {(offers('loanRules') || library.ownCatalogue) && (
        <Section title={t('guide.borrowing')}>
          <FactRow label={t('guide.loanLimit')} value={t('guide.items', { count: library.loanLimit })} />
          <FactRow label={t('guide.loanPeriod')} value={t('guide.days', { count: library.loanDays })} />
          <FactRow label={t('guide.renewals')} value={t('guide.upTo', { count: library.renewals })} />
        </Section>
      )}
      {library.ownCatalogue && <Text tone="quiet">{t('guide.ownCatalogue')}</Text>}
    </>
  );
}

const styles = StyleSheet.create({
  head: { gap: space.xs },
  map: { height: 180 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  action: { flexGrow: 1 },
});
