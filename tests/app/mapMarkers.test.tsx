import { render, screen } from '@testing-library/react-native';
import MapView from 'react-native-maps';

import { libraryMap } from '../../src/providers/device/map/LibraryMap';
import { phoneBuild } from './standIns/build';

const [abbey, birch, castle] = ['Abbey', 'Birch', 'Castle'].map((name, at) => ({ id: name, name, lat: at, lng: 0 }));
const SHOWN = {
  label: 'Map',
  pins: [abbey, birch],
  origin: { lat: 0, lng: 0, kind: 'member' },
  onSelect() {},
} as const;

// On Android, react-native-maps overwrites the marker at the index where another is put in.
test.each([
  ['reordered pins', { pins: [birch, abbey] }, true],
  ['another pin in front', { pins: [castle, abbey, birch] }, true],
  ["city hall's marker", { origin: { ...SHOWN.origin, kind: 'cityHall' } }, true],
  ['a selection', { selectedId: 'Birch' }, false],
  ['the same pins, fetched again', { pins: [{ ...abbey }, { ...birch }] }, false],
])('%s: a new map is made only if the markers change', (_, change, isNew) => {
  phoneBuild.hasMapsKeys = true;
  const LibraryMap = libraryMap();
  render(<LibraryMap {...SHOWN} />);
  const before = screen.UNSAFE_getByType(MapView).instance;
  screen.rerender(<LibraryMap {...SHOWN} {...change} />);
  expect(screen.UNSAFE_getByType(MapView).instance !== before).toBe(isNew);
});
