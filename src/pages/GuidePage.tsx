import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { Library } from '../../contract/schemas/libraries';
import { NoLibraries } from '../components/libraries/NoLibraries';
import { OpenNow } from '../components/libraries/OpenNow';
import { RemoteList } from '../components/RemoteList';
import { Row } from '../components/Row';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { type CityLibraries, useCityLibraries } from '../hooks/libraries/useCityLibraries';
import { t } from '../utils/app/language';
import { newInitial } from '../utils/libraries/libraryOrder';
import { openStatus } from '../utils/libraries/openingHours';

export function GuidePage({ navigation }: PageProps<'Guide'>): ReactElement {
  const directory = useCityLibraries();
  const now = useNow();
  const { data } = directory;

  const renderRow = (library: Library, at: number): ReactElement => (
    <Row
      onPress={() => navigation.navigate('GuideDetail', { id: library.id })}
      leading={
        <Text aria-hidden variant="title" tone="accent" allowFontScaling={false} style={styles.initial}>
          {newInitial(library.name, data?.items[at - 1]?.name)}
        </Text>
      }
    >
      <Text variant="strong">{library.name}</Text>
      {Boolean(library.address ?? library.district) && (
        <Text variant="secondary" tone="quiet">
          {library.address ?? library.district}
        </Text>
      )}
      {data && <OpenNow library={library} timeZone={data.city.timeZone} now={now} />}
    </Row>
  );

  return (
    <RemoteList
      remote={directory}
      summary={data && <OpenCount {...data} now={now} />}
      renderRow={renderRow}
      empty={<NoLibraries />}
    />
  );
}

function OpenCount({ city, items, now }: CityLibraries & { now: number }): ReactElement | null {
  const states = items.map((library) => openStatus(library, city.timeZone, now).state);
  // "0 open now" would be untrue of a city that lists no hours.
  if (states.every((state) => state === 'unknown')) return null;
  return (
    <Text tone="quiet" style={styles.count}>
      {t('guide.openCount', { open: states.filter((state) => state === 'open').length, count: items.length })}
    </Text>
  );
}

const styles = StyleSheet.create({
  count: { marginBottom: space.md },
  initial: { width: 28, alignSelf: 'flex-start', marginTop: -space.xs },
});
