import { type ComponentType, type ReactElement, useEffect, useRef } from 'react';
import { Platform, StyleSheet } from 'react-native';
import MapView, { type LatLng, type MapMarker, Marker, PROVIDER_GOOGLE, type Region } from 'react-native-maps';

import type { Position } from '../../../../contract/schemas/common';
import { RankDisc } from '../../../components/libraries/RankDisc';
import { useColors } from '../../../components/theme';
import { t } from '../../../utils/app/language';
import { type LibraryMapProps, reachAround } from '../../../utils/libraries/libraryMap';
import { buildSettings } from '../buildSettings';

/** Twice the reach, and a margin for the pins' own height. */
const SPAN_PER_REACH = 2.6;

/** A disc marks its place with its middle, where the map's own pin does so with its tip. */
const CENTRE = { x: 0.5, y: 0.5 };

const coordinate = ({ lat, lng }: Position): LatLng => ({ latitude: lat, longitude: lng });

function regionAround(centre: Position, places: readonly Position[]): Region {
  const reach = reachAround(centre, places);
  return {
    ...coordinate(centre),
    // The maps reject a span larger than the globe.
    latitudeDelta: Math.min(reach.lat * SPAN_PER_REACH, 2 * (90 - Math.abs(centre.lat))),
    longitudeDelta: Math.min(reach.lng * SPAN_PER_REACH, 360),
  };
}

function hasGoogleKey(): boolean {
  return buildSettings().googleMaps?.[Platform.OS === 'ios' ? 'ios' : 'android'] ?? false;
}

function NativeMap({ label, pins, origin, selectedId, onSelect }: LibraryMapProps): ReactElement {
  const colors = useColors();
  const map = useRef<MapView>(null);
  const markers = useRef(new Map<string, MapMarker | null>());
  const isStill = onSelect === undefined;
  const region = regionAround((isStill && pins[0]) || origin, pins);
  const showsCityHall = !isStill && origin.kind === 'cityHall';
  // A new centre makes a new map, since moving one that is not yet ready is ignored. So does any change in the markers
  // or their order: on Android, a marker put into a live map overwrites the one at its index, which then never leaves.
  const mapKey = JSON.stringify([
    region.latitude.toFixed(3),
    region.longitude.toFixed(3),
    showsCityHall,
    pins.map(({ id }) => id),
  ]);
  const selected = pins.find((pin) => pin.id === selectedId);

  useEffect(() => {
    if (!selected) return;
    map.current?.animateCamera({ center: coordinate(selected) });
    markers.current.get(selected.id)?.showCallout();
  }, [selected, mapKey]);

  return (
    <MapView
      key={mapKey}
      ref={map}
      aria-label={label}
      // Without a key, iOS has no Google view and uses Apple's.
      provider={hasGoogleKey() ? PROVIDER_GOOGLE : undefined}
      initialRegion={region}
      showsUserLocation={!isStill && origin.kind === 'member'}
      liteMode={isStill}
      pointerEvents={isStill ? 'none' : 'auto'}
      toolbarEnabled={false}
      style={StyleSheet.absoluteFill}
    >
      {showsCityHall && <Marker coordinate={coordinate(origin)} title={t('map.cityHall')} pinColor={colors.good} />}
      {pins.map((pin) => (
        <Marker
          key={pin.id}
          ref={(marker) => void markers.current.set(pin.id, marker)}
          coordinate={coordinate(pin)}
          title={pin.name}
          pinColor={colors.band}
          anchor={pin.rank === undefined ? undefined : CENTRE}
          onPress={() => onSelect?.(pin.id)}
        >
          {pin.rank !== undefined && <RankDisc rank={pin.rank} style={[styles.pin, { borderColor: colors.paper }]} />}
        </Marker>
      ))}
    </MapView>
  );
}

/** Undefined on Android without a Maps key, where mounting a map would crash the app. */
export function libraryMap(): ComponentType<LibraryMapProps> | undefined {
  return Platform.OS === 'ios' || hasGoogleKey() ? NativeMap : undefined;
}

const styles = StyleSheet.create({ pin: { width: 32, height: 32, borderWidth: 2 } });
