import { screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { phoneUrl } from '../../src/utils/libraries/libraryLinks';
import { setAppState } from './standIns/appState';
import { phoneBuild } from './standIns/build';
import { gps } from './standIns/location';
import { setAirplaneMode } from './standIns/netInfo';
import { otherApps } from './standIns/otherApps';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { setDeviceClock, setDeviceZone } from './support/clock';
import { network } from './support/network';

const DAY = { open: '10:00', close: '18:00' };
const libraries = {
  quay: {
    name: 'Quay (North)',
    lat: 53.35,
    lng: -6.25,
    address: '4 Quay Street',
    phone: '+353 (0)1 555 0142',
    hours: { 0: null, 1: DAY, 2: DAY, 3: DAY, 4: DAY, 5: DAY, 6: { open: '10:00', close: '13:00' } },
    closedDates: ['2027-12-25', '2027-03-11', '2027-01-01'],
    loanLimit: 12,
    loanDays: 28,
    renewals: 1,
  },
  abbey: { name: 'abbey road', lat: 53.3, lng: -6.2 },
};

const rows = () => screen.queryAllByRole('button', { name: /abbey|Quay/ });

test("the Guide lists A to Z, with what is open by the city's clock", async () => {
  await openCity({ libraries });
  setDeviceZone('Pacific/Auckland');
  await launchApp({ path: '/guide' });

  await screen.findByText('1 of 2 libraries open now');
  expect(rows()[0]).toHaveTextContent(/abbey roadHours not listed/);
  expect(rows()[1]).toHaveTextContent(/Quay \(North\)4 Quay StreetOpen until 18:00/);

  setDeviceClock('2027-03-10T18:00:00Z');
  setAppState('active');
  await screen.findByText('Closed · opens Fri 10:00');
});

test('Guide Detail gives hours, closed days and loan rules, and never asks for location', async () => {
  phoneBuild.hasMapsKeys = true;
  await openCity({ libraries });
  await launchApp({ path: '/guide' });
  await tap(/Quay/);

  await seeScreen('Quay (North)');
  for (const text of ['Wednesday, today', '10:00–13:00', /^Closed on 11 Mar/, 'Thu 11 Mar', 'Sat 25 Dec']) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
  for (const rule of ['12 items', '28 days', 'Up to 1']) expect(screen.getByText(rule)).toBeOnTheScreen();
  expect(screen.queryByText(/1 Jan/)).toBeNull();
  expect(screen.getByTestId('map').props).toMatchObject({ liteMode: true, initialRegion: { latitude: 53.35 } });
  expect(gps.prompts).toBe(0);
});

test('Call and Directions open the phone and the map app, or say that they cannot', async () => {
  await openCity({ libraries });
  await launchApp({ path: '/guide/quay' });

  await tap(/^Call/);
  await tap('Directions');
  const route =
    Platform.OS === 'ios' ? 'https://maps.apple.com/?daddr=53.35,-6.25' : 'geo:0,0?q=53.35,-6.25(Quay%20North)';
  await waitFor(() => expect(otherApps.opened).toEqual(['tel:+35315550142', route]));

  otherApps.installed = [];
  await tap(/^Call/);
  await screen.findByText(/cannot make calls/);
});

test('a library with only a name and a place shows no gaps', async () => {
  await openCity({ libraries });
  await launchApp({ path: '/guide/abbey' });

  await screen.findByText(/has not published its hours/);
  expect(screen.queryByText(/undefined|^Closed$/)).toBeNull();
  expect(screen.queryByRole('button', { name: /^Call/ })).toBeNull();
});

test('a link to a library that is gone leads to the Guide', async () => {
  await openCity({ libraries });
  await launchApp({ path: '/guide/demolished' });

  await tap('Open the Guide');
  await screen.findByText('1 of 2 libraries open now');
});

test('the Guide recovers from a failed call, and then works offline', async () => {
  await openCity({ libraries });
  network.drop('GET /city');
  await launchApp({ path: '/guide' });
  await screen.findByText('This could not be loaded');
  network.repair();
  await tap('Try again');
  await screen.findByText('1 of 2 libraries open now');

  setAirplaneMode(true);
  await launchApp({ path: '/guide/quay' });
  await screen.findByText(/offline\. Last updated/);
  expect(screen.getByText('Open until 18:00')).toBeOnTheScreen();
});

test.each([
  ['(212) 555-0142', 'tel:2125550142'],
  ['Tel. 020 7946 0000 ext. 12', 'tel:02079460000'],
  ['02-555-0142 / 02-555-0143', 'tel:025550142'],
  ['030 / 555 0142', 'tel:0305550142'],
  ['ask at the desk', undefined],
])('the phone number "%s" dials %s', (written, url) => {
  expect(phoneUrl(written)).toBe(url);
});
