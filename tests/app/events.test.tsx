import { screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { otherApps } from './standIns/otherApps';
import { buttons, launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { setDeviceZone } from './support/clock';
import { network } from './support/network';

const SIGNUP_URL = 'https://example.org/book';

async function openProgramme() {
  const city = await openCity();
  const add = (name: string, day: number, rest = {}) =>
    city.call('PUT', `/staff/events/${name}`, {
      title: `Event ${name}`,
      body: `About ${name}`,
      startsAt: `2027-03-${day}T18:00:00Z`,
      endsAt: `2027-03-${day}T19:00:00Z`,
      ...rest,
    });
  await add('rhymes', 10, { libraryId: 'riverside', audience: 'children' });
  await add('talk', 11, { libraryId: 'riverside', audience: 'adults', signupUrl: SIGNUP_URL, signupState: 'full' });
  await add('lego', 13, { libraryId: 'central', audience: 'children', signupUrl: SIGNUP_URL });
  await add('online', 14);
  return { city, add };
}

function seeEvents(...names: string[]) {
  const shown = () => screen.queryAllByText(/^Event \w+$/).map(({ props }) => props.children);
  return waitFor(() => expect(shown()).toEqual(names.map((name) => `Event ${name}`)));
}

async function choose(filter: string, option: string) {
  await tap(new RegExp(`^${filter}:`));
  await tap(option, 'radio');
}

test('filters add up, keep the events that are for everyone, and lead back from an empty list', async () => {
  await openProgramme();
  // It is already the 11th there, and days are the city's.
  setDeviceZone('Pacific/Auckland');
  await launchApp({ path: '/events' });
  await seeEvents('rhymes', 'talk', 'lego', 'online');

  await choose('Audience', 'For children');
  await seeEvents('rhymes', 'lego', 'online');
  await choose('Library', 'Riverside');
  await seeEvents('rhymes', 'online');
  expect(screen.getByText('2 events. City-wide and all-ages ones are included.')).toBeOnTheScreen();
  await choose('Day', 'Today');
  await seeEvents('rhymes');
  await choose('Day', 'Tomorrow');
  await screen.findByText('No events match');
  await tap('Show all events');
  await seeEvents('rhymes', 'talk', 'lego', 'online');
});

test('a filtered list never replaces the saved one, which shows offline', async () => {
  await openProgramme();
  await launchApp({ path: '/events' });
  await choose('Day', 'This weekend');
  await seeEvents('lego', 'online');

  setAirplaneMode(true);
  await launchApp({ path: '/events?audience=adults' });
  await screen.findByText(/^Filters need a connection/);
  await seeEvents();
  await tap('Clear filters');
  await seeEvents('rhymes', 'talk', 'lego', 'online');
});

test('an event that only a filter brought up opens without waiting for the network', async () => {
  const { add } = await openProgramme();
  for (let at = 0; at < 20; at++) await add(`filler${at}`, 12, { audience: 'adults' });
  await launchApp({ path: '/events?audience=teens' });
  await seeEvents('online');
  network.drop(/^GET \/events/);
  await tap(/^Event online/);
  await screen.findByText('About online');
});

test('Sign up opens the link, and is offered only while sign-up is open and has one', async () => {
  const { city } = await openProgramme();
  await launchApp({ path: '/events/lego' });
  await tap(/^Sign up/);
  await waitFor(() => expect(otherApps.opened).toEqual([SIGNUP_URL]));

  for (const [name, now] of [['talk'], ['online'], ['lego', '2027-03-14T12:00:00Z']]) {
    if (now) await city.setClock(now);
    await launchApp({ path: `/events/${name}` });
    await seeScreen(`Event ${name}`);
    expect(buttons(/^Sign up/)).toEqual([]);
  }
});
