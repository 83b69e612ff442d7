import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { locate } from '../../src/providers/device/location';
import { distanceKm } from '../../src/utils/libraries/distance';
import { setAppState } from './standIns/appState';
import { phoneBuild } from './standIns/build';
import { gps, standAt } from './standIns/location';
import { otherApps } from './standIns/otherApps';
import { launchApp, seeScreen, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { stopTimers } from './support/clock';
import {
  CITY_HALL,
  FAR_END,
  LINE_OF_LIBRARIES,
  listedNearby,
  listedRegionally,
  NAMES,
} from './support/lineOfLibraries';
import { network } from './support/network';

const FROM_CITY_HALL = NAMES.slice(0, 10);
const FROM_FAR_END = [...NAMES].reverse();

const openLine = () => openCity({ libraries: LINE_OF_LIBRARIES });
const mapCentre = () => {
  const { latitude, longitude } = screen.getByTestId('map').props.initialRegion;
  return { lat: latitude, lng: longitude };
};

test('acceptance 6: with location refused, the map centres on city hall and Regional Search is by name', async () => {
  phoneBuild.hasMapsKeys = true;
  gps.canAskAgain = Platform.OS === 'android';
  await openLine();
  await launchApp({ path: '/nearby' });

  await screen.findByText(/enable location/);
  await waitFor(() => expect(listedNearby()).toEqual(FROM_CITY_HALL));
  expect(mapCentre()).toEqual(CITY_HALL);

  await launchApp({ path: '/regional' });
  await screen.findByText(/enable location/);
  await waitFor(() =>
    expect(listedRegionally().join(' ')).toBe('Abbey Birch Castle Dock Église Ferry Hill Ivy Jetty Kiln Lock Mill'),
  );
  expect(gps.prompts).toBe(1);
});

test('acceptance 7: with location granted, ten markers show, and the nearest is first with its distance', async () => {
  phoneBuild.hasMapsKeys = true;
  Object.assign(gps, { answer: 'granted', position: FAR_END });
  await openLine();
  await launchApp({ path: '/nearby' });

  await waitFor(() => expect(listedNearby()).toEqual(FROM_FAR_END.slice(0, 10)));
  expect(screen.getAllByTestId('marker').map((marker) => marker.props.title)).toEqual(listedNearby());
  for (const [at, marker] of screen.getAllByTestId('marker').entries()) {
    expect(within(marker).getByText(String(at + 1), { includeHiddenElements: true })).toBeTruthy();
  }
  expect(screen.getByRole('button', { name: /^Hill/ })).toHaveTextContent(/0\.6 km · Open until 18:00/);
  expect(mapCentre()).toEqual(FAR_END);
  expect(screen.getByTestId('map').props.provider).toBe('google');
  expect(screen.queryByText(/enable location/)).toBeNull();
  expect(JSON.stringify(network.calls().map(({ url, params, data }) => [url, params, data]))).not.toContain('53.46');

  fireEvent.press(screen.getAllByTestId('marker')[1]);
  await tap('Details of Ferry');
  await seeScreen('Ferry');
});

test("without a key, iOS shows Apple's map and Android the list alone", async () => {
  standAt(FAR_END);
  await openLine();
  await launchApp({ path: '/nearby' });

  await waitFor(() => expect(listedNearby()).toEqual(FROM_FAR_END.slice(0, 10)));
  const providers = screen.queryAllByTestId('map').map((map) => map.props.provider);
  expect(providers).toEqual(Platform.OS === 'ios' ? [undefined] : []);
});

test('after a lasting refusal the banner opens Settings, and coming back with permission finds the member', async () => {
  gps.permission = 'denied';
  await openLine();
  await launchApp({ path: '/nearby' });

  await tap('Open settings');
  expect(otherApps.opened).toEqual(['settings']);
  standAt(FAR_END);
  setAppState('active');
  await waitFor(() => expect(listedNearby()[0]).toBe('Hill'));
  expect(gps.prompts).toBe(0);
});

test('while the system still allows a prompt, the banner asks again', async () => {
  Object.assign(gps, { permission: 'denied', canAskAgain: true, answer: 'granted', position: FAR_END });
  await openLine();
  await launchApp({ path: '/nearby' });

  await tap('Allow');
  await waitFor(() => expect(listedNearby()[0]).toBe('Hill'));
});

test.each([
  ['switched off', { switchedOn: false }, /Location is switched off/],
  ['without a fix', { position: undefined }, /position could not be found/],
])('with location %s, the banner says so and city hall stands in', async (_, trouble, words) => {
  standAt(FAR_END);
  Object.assign(gps, trouble);
  await openLine();
  await launchApp({ path: '/nearby' });

  await screen.findByText(words);
  await waitFor(() => expect(listedNearby()).toEqual(FROM_CITY_HALL));

  Object.assign(gps, { switchedOn: true, position: FAR_END, accuracy: 2000 });
  await tap('Try again');
  await screen.findByText(/location is approximate/);
  expect(listedNearby()[0]).toBe('Hill');
});

test('a location service that hangs is given up on', async () => {
  Object.assign(gps, { permission: 'granted', hangs: true });
  stopTimers();
  const fix = locate('never');
  await jest.advanceTimersByTimeAsync(10_000);
  jest.useRealTimers();
  expect(await fix).toEqual({ state: 'noFix' });
});

test('Regional Search lists by distance, and searches only the ticked libraries', async () => {
  standAt(FAR_END);
  const city = await openLine();
  await city.addItem('Tides of the North', [{ libraryId: 'branch-11' }]);
  await city.addItem('Tides of the South', [{ libraryId: 'branch-0' }]);
  await city.addItem('Tides in Between', [{ libraryId: 'branch-10' }]);
  await launchApp({ path: '/regional' });

  await waitFor(() => expect(listedRegionally()).toEqual(FROM_FAR_END));
  expect(screen.getByRole('button', { name: 'Search these' })).toBeDisabled();
  await tap('Tick nearest 3');
  await screen.findByText('3 of 12 ticked');
  await tap(/^Ferry/, 'checkbox');
  await screen.findByText('2 of 12 ticked');
  await tap('Search these');

  await seeScreen('Search');
  await typeInto('Search the catalogue', 'tides');
  await tap('Search');
  await screen.findAllByText('Tides of the North');
  expect(screen.queryByText(/South|Between/)).toBeNull();
});

test('distances follow the haversine formula', () => {
  expect(distanceKm({ lat: 51.5074, lng: -0.1278 }, { lat: 48.8566, lng: 2.3522 })).toBeCloseTo(343.6, 0);
  expect(distanceKm({ lat: 0, lng: 179.5 }, { lat: 0, lng: -179.5 })).toBeCloseTo(111.2, 1);
  expect(distanceKm({ lat: 12, lng: 0 }, { lat: -12, lng: 180 })).toBeCloseTo(20_015, 0);
});
