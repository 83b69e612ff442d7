import { type ReactElement, useCallback, useMemo, useRef, useState } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { LocationBanner } from '../components/libraries/LocationBanner';
import { MarkerCard } from '../components/libraries/MarkerCard';
import { NoLibraries } from '../components/libraries/NoLibraries';
import { RemoteView } from '../components/RemoteView';
import { Section } from '../components/Section';
import { column, space } from '../components/theme';
import { useScrollFrame } from '../components/useScrollFrame';
import { CityMap } from '../containers/CityMap';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { type CityLibraries, useCityLibraries } from '../hooks/libraries/useCityLibraries';
import { useLibraryMap } from '../hooks/libraries/useLibraryMap';
import { usePosition } from '../hooks/libraries/usePosition';
import { t } from '../utils/app/language';
import { byDistance } from '../utils/libraries/distance';

const MARKERS = 10;
const MAP_SHARE_OF_WINDOW = 0.4;

export function NearbyPage({ navigation }: PageProps<'Nearby'>): ReactElement {
  const directory = useCityLibraries();
  const locating = usePosition();
  const now = useNow();
  const hasMap = useLibraryMap() !== undefined;
  const frame = useScrollFrame(directory.refresh);
  const mapHeight = useWindowDimensions().height * MAP_SHARE_OF_WINDOW;
  const [selectedId, setSelectedId] = useState<string>();

  const { city, items } = directory.data ?? {};
  const { fix, position } = locating;
  const from = position ?? city?.cityHall;
  const nearest = useMemo(() => (items && from ? byDistance(items, from).slice(0, MARKERS) : []), [items, from]);
  const pins = useMemo(() => nearest.map(({ library }, at) => ({ ...library, rank: at + 1 })), [nearest]);

  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const cards = useRef(new Map<string, View | null>());
  const showCard = useCallback((id: string) => {
    setSelectedId(id);
    if (!content.current) return;
    cards.current.get(id)?.measureLayout(content.current, (_x, y) => scroller.current?.scrollTo({ y }));
  }, []);

  const openDetails = (id: string): void => navigation.navigate('GuideDetail', { id });
  const listCards = ({ city: { timeZone } }: CityLibraries): ReactElement => (
    <Section title={fix === undefined ? t('location.locating') : position ? t('map.nearYou') : t('map.nearCityHall')}>
      <View role="list">
        {nearest.map(({ library, km }, at) => (
          <MarkerCard
            key={library.id}
            ref={(card) => void cards.current.set(library.id, card)}
            {...{ library, km, timeZone, now }}
            rank={at + 1}
            selected={library.id === selectedId}
            onPress={() => (hasMap ? setSelectedId : openDetails)(library.id)}
            onDetails={() => openDetails(library.id)}
          />
        ))}
      </View>
    </Section>
  );

  return (
    <>
      {/* Outside the scrolling list, so that a drag on the map moves only the map. */}
      {city && pins.length > 0 && (
        <View style={[column, styles.mapSlot]}>
          <CityMap
            label={t('map.nearest', { count: pins.length })}
            {...{ city, position, pins, selectedId }}
            onSelect={showCard}
            style={{ height: mapHeight }}
          />
        </View>
      )}
      <ScrollView ref={scroller} {...frame}>
        <View ref={content} style={styles.content}>
          <LocationBanner {...locating} />
          <RemoteView remote={directory}>{(data) => (pins.length > 0 ? listCards(data) : <NoLibraries />)}</RemoteView>
        </View>
      </ScrollView>
    </>
  );
}

const styles = StyleSheet.create({
  mapSlot: { paddingHorizontal: space.gutter, paddingBottom: space.xs },
  content: { gap: space.sm },
});
