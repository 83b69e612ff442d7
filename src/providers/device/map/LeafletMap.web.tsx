import 'leaflet/dist/leaflet.css';
import './leafletMap.css';

import * as Leaflet from 'leaflet';
import { type CSSProperties, type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';

import type { Position } from '../../../../contract/schemas/common';
import { useColors } from '../../../components/theme';
import { type LibraryMapProps, reachAround } from '../../../utils/libraries/libraryMap';
import { originLayer, originLegend, pinLayer, ringLayers, scaleBar, tileLayer, zoomButtons } from './leafletLayers.web';

const STILL: Leaflet.MapOptions = {
  dragging: false,
  touchZoom: false,
  doubleClickZoom: false,
  scrollWheelZoom: false,
  boxZoom: false,
  keyboard: false,
};

function createMap(element: HTMLElement, isStill: boolean): Leaflet.Map {
  // Zooming is not animated, because an animation that outlives the screen throws.
  const map = Leaflet.map(element, {
    zoomSnap: 0,
    maxZoom: 18,
    zoomAnimation: false,
    zoomControl: false,
    ...(isStill && STILL),
  });
  map.attributionControl.setPrefix(false);
  map.addControl(scaleBar());
  if (!isStill) map.addControl(zoomButtons());
  map.getPane('mapPane')?.setAttribute('aria-hidden', 'true');
  return map.setView([0, 0], 1);
}

function boundsAround(centre: Position, places: readonly Position[]): Leaflet.LatLngBounds {
  const reach = reachAround(centre, places);
  return Leaflet.latLngBounds(
    [centre.lat - reach.lat, centre.lng - reach.lng],
    [centre.lat + reach.lat, centre.lng + reach.lng],
  );
}

/** A still map shows its pin's streets or, with no tiles, the way from the origin to the pin. */
function boundsOf({ pins, origin, tiles, onSelect }: LibraryMapProps): Leaflet.LatLngBounds {
  if (onSelect || !pins[0]) return boundsAround(origin, pins);
  return tiles ? boundsAround(pins[0], []) : boundsAround(pins[0], []).extend(origin);
}

/** Shows these layers until the effect that asked for them is cleaned up. */
function show(map: Leaflet.Map | undefined, layers: Leaflet.Layer[]): () => void {
  const group = Leaflet.layerGroup(layers);
  map?.addLayer(group);
  return () => void group.remove();
}

export function LeafletMap(props: LibraryMapProps): ReactElement {
  const { label, pins, origin, selectedId, onSelect, tiles } = props;
  const colors = useColors();
  const element = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<Leaflet.Map>();
  const isStill = onSelect === undefined;

  const frame = useEffectEvent((framed: Leaflet.Map) => {
    framed.invalidateSize().fitBounds(boundsOf(props), { padding: [28, 28], animate: false });
  });

  useEffect(() => {
    if (!element.current) return;
    const created = createMap(element.current, isStill);
    // A screen has no size while another covers it, and keeps its view for when it is back.
    let framedWidth = 0;
    const sizes = new ResizeObserver(() => {
      const width = created.getContainer().clientWidth;
      if (width === 0) return;
      if (width === framedWidth) created.invalidateSize();
      else frame(created);
      framedWidth = width;
    });
    sizes.observe(element.current);
    setMap(created);
    return () => {
      sizes.disconnect();
      created.remove();
    };
  }, [isStill]);

  useEffect(() => {
    if (map && map.getContainer().clientWidth > 0) frame(map);
  }, [map, origin.lat, origin.lng]);

  useEffect(() => show(map, tiles ? [tileLayer(tiles)] : []), [map, tiles]);

  useEffect(() => {
    const legend = originLegend(origin.kind);
    map?.addControl(legend);
    return () => void legend.remove();
  }, [map, origin.kind]);

  useEffect(
    () => show(map, [...ringLayers(origin, pins, !isStill), originLayer(origin)]),
    [map, origin, pins, isStill],
  );

  useEffect(() => {
    const selected = pins.find((pin) => pin.id === selectedId);
    if (selected) map?.panInside(selected, { padding: [24, 24], animate: false });
    return show(
      map,
      pins.map((pin) => pinLayer(pin, pin === selected, onSelect)),
    );
  }, [map, pins, selectedId, onSelect]);

  const palette = Object.fromEntries(Object.entries(colors).map(([name, color]) => [`--${name}`, color]));
  // A map is never mirrored, and Leaflet places its tiles and controls from the left.
  return (
    <div
      ref={element}
      dir="ltr"
      role="group"
      aria-label={label}
      className="library-map"
      style={palette as CSSProperties}
    />
  );
}
