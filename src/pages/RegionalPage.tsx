import xor from 'lodash/xor';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Library } from '../../contract/schemas/libraries';
import { Button } from '../components/Button';
import { ChoiceRow } from '../components/ChoiceRow';
import { LocationBanner } from '../components/libraries/LocationBanner';
import { NoLibraries } from '../components/libraries/NoLibraries';
import { OpenNow } from '../components/libraries/OpenNow';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { type CityLibraries, useCityLibraries } from '../hooks/libraries/useCityLibraries';
import { usePosition } from '../hooks/libraries/usePosition';
import { t } from '../utils/app/language';
import { byDistance, formatDistance } from '../utils/libraries/distance';

const NEAREST = 3;

export function RegionalPage({ navigation }: PageProps<'Regional'>): ReactElement {
  const directory = useCityLibraries();
  const locating = usePosition();
  const now = useNow();
  const [tickedIds, setTickedIds] = useState<readonly string[]>([]);

  const { position } = locating;
  const libraries = directory.data?.items ?? [];
  const rows: { library: Library; km?: number }[] = position
    ? byDistance(libraries, position)
    : libraries.map((library) => ({ library }));
  const ids = rows.map(({ library }) => library.id);
  // A refresh may have taken a ticked library away.
  const ticked = ids.filter((id) => tickedIds.includes(id));

  const listLibraries = ({ city }: CityLibraries): ReactElement => (
    <View>
      <Text tone="quiet">{position ? t('regional.byDistance') : t('regional.byName')}</Text>
      <View style={styles.shortcuts}>
        {position && ids.length > NEAREST && (
          <Button
            variant="text"
            label={t('regional.nearest', { count: NEAREST })}
            onPress={() => setTickedIds(ids.slice(0, NEAREST))}
          />
        )}
        <Button variant="text" label={t('regional.all')} onPress={() => setTickedIds(ids)} />
        <Button variant="text" label={t('regional.none')} onPress={() => setTickedIds([])} />
      </View>
      {rows.map(({ library, km }) => (
        <ChoiceRow
          key={library.id}
          ruled
          label={library.name}
          checked={ticked.includes(library.id)}
          onPress={() => setTickedIds(xor(ticked, [library.id]))}
        >
          <Text variant="secondary" tone="quiet">
            {km !== undefined && `${formatDistance(km)} · `}
            <OpenNow library={library} timeZone={city.timeZone} now={now} />
          </Text>
        </ChoiceRow>
      ))}
    </View>
  );

  const footer = (
    <>
      <Text variant="secondary" tone="quiet" aria-live="polite" style={styles.count}>
        {ticked.length === 0
          ? t('regional.noneTicked')
          : t('regional.ticked', { count: ticked.length, total: ids.length })}
      </Text>
      <Button
        icon="magnify"
        label={t('regional.search')}
        disabled={ticked.length === 0}
        onPress={() => navigation.navigate('Search', { libraryIds: ticked.join(',') })}
      />
    </>
  );

  return (
    <Screen onRefresh={directory.refresh} footer={rows.length > 0 && footer}>
      <LocationBanner {...locating} />
      <RemoteView remote={directory}>{(data) => (rows.length > 0 ? listLibraries(data) : <NoLibraries />)}</RemoteView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  shortcuts: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, marginStart: -space.sm },
  count: { textAlign: 'center' },
});
