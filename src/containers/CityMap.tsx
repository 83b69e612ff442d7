import { type ReactElement, useMemo } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import type { City } from '../../contract/schemas/city';
import type { Position } from '../../contract/schemas/common';
import { radius, useColors } from '../components/theme';
import { useLibraryMap } from '../hooks/libraries/useLibraryMap';
import type { LibraryMapProps } from '../utils/libraries/libraryMap';

interface CityMapProps extends Omit<LibraryMapProps, 'origin' | 'tiles'> {
  city: City;
  /** The member's position. Without it, the map uses city hall. */
  position?: Position;
  style: StyleProp<ViewStyle>;
}

/** The device's map in a frame, or nothing in a build that has no map. */
export function CityMap({ city, position, style, ...map }: CityMapProps): ReactElement | null {
  const colors = useColors();
  const LibraryMap = useLibraryMap();
  const { tileUrl, tileAttribution } = city;
  const { lat, lng } = position ?? city.cityHall;
  const kind = position ? 'member' : 'cityHall';
  const origin = useMemo(() => ({ lat, lng, kind }) as const, [lat, lng, kind]);
  const tiles = useMemo(
    () => (tileUrl ? { url: tileUrl, attribution: tileAttribution ?? undefined } : undefined),
    [tileUrl, tileAttribution],
  );

  if (!LibraryMap) return null;
  return (
    <View style={[styles.frame, { backgroundColor: colors.quietWash, borderColor: colors.hairline }, style]}>
      <LibraryMap {...map} origin={origin} tiles={tiles} />
    </View>
  );
}

const styles = StyleSheet.create({ frame: { borderRadius: radius.card, borderWidth: 1, overflow: 'hidden' } });
