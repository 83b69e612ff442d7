import * as Leaflet from 'leaflet';
import escape from 'lodash/escape';

import type { Position } from '../../../../contract/schemas/common';
import { t } from '../../../utils/app/language';
import { distanceKm } from '../../../utils/libraries/distance';
import { type LibraryMapProps, type Pin, ringRadiiKm } from '../../../utils/libraries/libraryMap';

const PIN_SIZE = 32;

/** Leaflet would read a string as HTML. */
function textElement(text: string): HTMLElement {
  return Object.assign(document.createElement('span'), { textContent: text, dir: 'auto' });
}

function lengthElement(metres: number): HTMLElement {
  return textElement(
    metres < 1000 ? t('common.metres', { distance: metres }) : t('common.kilometres', { distance: metres / 1000 }),
  );
}

export function zoomButtons(): Leaflet.Control {
  return Leaflet.control.zoom({ zoomInTitle: t('map.zoomIn'), zoomOutTitle: t('map.zoomOut') });
}

/** Leaflet has no option for the units' names, so this replaces its method that writes "500 m" or "2 km". */
export function scaleBar(): Leaflet.Control {
  const maxWidth = 100;
  return Object.assign(Leaflet.control.scale({ imperial: false, maxWidth }), {
    _updateScale(bar: HTMLElement, label: string, share: number): void {
      bar.style.width = `${Math.round(maxWidth * share)}px`;
      bar.replaceChildren(lengthElement(parseFloat(label) * (label.endsWith('km') ? 1000 : 1)));
    },
  });
}

export function tileLayer({ url, attribution }: NonNullable<LibraryMapProps['tiles']>): Leaflet.Layer {
  // Leaflet throws at a placeholder that it does not know, and reads the attribution as HTML.
  return Leaflet.tileLayer(url.replace(/\{(?!(-y|[xyzsr])\})/g, '%7B'), { attribution: escape(attribution) });
}

export function originLayer(origin: Position): Leaflet.Layer {
  return Leaflet.circleMarker(origin, { radius: 7, className: 'map-origin', interactive: false });
}

/** Names the origin's dot from a corner, where no pin can cover the words. */
export function originLegend(kind: LibraryMapProps['origin']['kind']): Leaflet.Control {
  const element = Object.assign(textElement(t(`map.${kind}`)), { className: 'map-legend' });
  return Object.assign(new Leaflet.Control({ position: 'topright' }), { onAdd: () => element });
}

/** Of three diagonals, the point on a ring that is furthest from any pin. The fourth has the zoom buttons. */
function clearestSpot(centre: Position, km: number, pins: readonly Position[]): Position {
  const innerSquare = Leaflet.latLng(centre).toBounds(km * 1000 * Math.SQRT2);
  const clearance = (spot: Position): number => Math.min(...pins.map((pin) => distanceKm(spot, pin)));
  return [innerSquare.getSouthEast(), innerSquare.getSouthWest(), innerSquare.getNorthEast()].reduce((best, spot) =>
    clearance(spot) > clearance(best) ? spot : best,
  );
}

export function ringLayers(centre: Position, pins: readonly Position[], labelled: boolean): Leaflet.Layer[] {
  const radii = ringRadiiKm(Math.max(0, ...pins.map((pin) => distanceKm(centre, pin))));
  const rings = radii.map((km) =>
    Leaflet.circle(centre, { radius: km * 1000, className: 'map-ring', interactive: false }),
  );
  if (!labelled) return rings;
  const beneathPins = { permanent: true, direction: 'center', className: 'map-label', pane: 'shadowPane' } as const;
  return [
    ...rings,
    ...radii.map((km) =>
      Leaflet.tooltip(clearestSpot(centre, km, pins), beneathPins).setContent(lengthElement(km * 1000)),
    ),
  ];
}

export function pinLayer(pin: Pin, selected: boolean, onSelect: LibraryMapProps['onSelect']): Leaflet.Layer {
  return Leaflet.marker(pin, {
    icon: Leaflet.divIcon({
      html: textElement(String(pin.rank ?? '')),
      className: selected ? 'map-pin map-pin-selected' : 'map-pin',
      iconSize: [PIN_SIZE, PIN_SIZE],
    }),
    title: pin.name,
    // Pins can overlap; the list beside the map does the same job for a keyboard or a screen reader.
    keyboard: false,
    interactive: onSelect !== undefined,
    zIndexOffset: selected ? 1000 : 0,
  }).on('click', () => onSelect?.(pin.id));
}
