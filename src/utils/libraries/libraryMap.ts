import type { Position } from '../../../contract/schemas/common';

export interface Pin extends Position {
  id: string;
  name: string;
  /** Its place in the list beside the map. */
  rank?: number;
}

/** What the phone's map and the browser's both draw. */
export interface LibraryMapProps {
  /** Says what the map shows, for screen readers. */
  label: string;
  pins: readonly Pin[];
  /** The point that distances are measured from. */
  origin: Position & { kind: 'member' | 'cityHall' };
  selectedId?: string;
  /** Without it the map is a still picture of its first pin. */
  onSelect?: (id: string) => void;
  tiles?: { url: string; attribution?: string };
}

/** About 400 m, so that a lone pin shows a few streets around it. */
const LEAST_REACH_DEGREES = 0.004;

/** Closer rings would crowd their labels. */
const LEAST_RING_KM = 0.5;

/** The distance in degrees, on each axis, from the map's centre to the furthest place. */
export function reachAround(centre: Position, places: readonly Position[]): Position {
  const furthest = (axis: keyof Position): number =>
    Math.max(LEAST_REACH_DEGREES, ...places.map((place) => Math.abs(place[axis] - centre[axis])));
  return { lat: furthest('lat'), lng: furthest('lng') };
}

/** Radii for four distance rings, in round numbers, that cover a reach. */
export function ringRadiiKm(reachKm: number): number[] {
  const least = Math.max(reachKm / 4, LEAST_RING_KM);
  const magnitude = 10 ** Math.floor(Math.log10(least));
  const step = magnitude * ([1, 2, 5].find((multiple) => multiple * magnitude >= least) ?? 10);
  return [1, 2, 3, 4].map((ring) => Number((ring * step).toPrecision(2)));
}
