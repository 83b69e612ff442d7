import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { otherApps } from './standIns/otherApps';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity, type TestCity } from './support/city';
import { setDeviceClock, setDeviceZone } from './support/clock';

const shown = (pattern: RegExp) => screen.queryAllByText(pattern).map(({ props }) => props.children);

function addNotice(city: TestCity, day: number, rest = {}) {
  const publishedAt = new Date(Date.UTC(2027, 1, day, 12)).toISOString();
  return city.call('PUT', `/staff/notices/${day}`, {
    title: `Notice ${day}`,
    body: `Body ${day}`,
    publishedAt,
    ...rest,
  });
}

function addEvent(city: TestCity, day: number, rest = {}) {
  const times = { startsAt: `2027-03-${day}T18:00:00Z`, endsAt: `2027-03-${day}T19:30:00Z` };
  return city.call('PUT', `/staff/events/${day}`, { title: `Event ${day}`, body: `Body ${day}`, ...times, ...rest });
}

test('Home shows the latest three notices and the next three events; the full list leads with the pinned and pages on', async () => {
  const city = await openCity();
  for (let day = 1; day <= 22; day++) await addNotice(city, day, { pinned: day === 2 });
  for (const day of [14, 11, 13, 12]) await addEvent(city, day);
  await launchApp();
  await waitFor(() =>
    expect(shown(/^(Notice|Event) \d+$/).sort()).toEqual([
      ...['Event 11', 'Event 12', 'Event 13'],
      ...['Notice 20', 'Notice 21', 'Notice 22'],
    ]),
  );

  await tap('All notices');
  await screen.findByText('Pinned');
  expect(shown(/^Notice \d+$/).slice(0, 2)).toEqual(['Notice 2', 'Notice 22']);
  await tap('Show more');
  await waitFor(() => expect(screen.UNSAFE_getByType(FlatList).props.data).toHaveLength(22));
  await tap(/^Notice 22/);
  await screen.findByText('Body 22');
});

test("events show the city's time wherever the phone is, with their place and sign-up status", async () => {
  const city = await openCity();
  await addEvent(city, 12, { libraryId: 'riverside', place: 'Reading room', signupState: 'full' });
  // Dublin's clocks go forward on the night between these two days.
  await addEvent(city, 27, { endsAt: '2027-03-28T09:00:00Z', signupState: 'closed' });
  setDeviceZone('Pacific/Auckland');
  await launchApp({ path: '/events' });

  await screen.findByText('Sat 27 Mar 18:00 GMT – Sun 28 Mar 10:00 IST');
  expect(screen.getByText('Sign-up closed')).toBeOnTheScreen();
  await tap(/^Event 12/);
  await seeScreen('Event 12');
  for (const fact of ['Fri 12 Mar · 18:00–19:30 GMT', 'Reading room, Riverside', 'Fully booked', 'Body 12']) {
    expect(screen.getByText(fact)).toBeOnTheScreen();
  }
});

test('offline, saved notices and events open with their time, less the events that have ended since', async () => {
  const city = await openCity();
  await addNotice(city, 1);
  for (const day of [11, 20]) await addEvent(city, day);
  await launchApp();
  await Promise.all([screen.findByText('Notice 1'), screen.findByText('Event 11')]);

  setAirplaneMode(true);
  setDeviceClock('2027-03-15T12:00:00Z');
  await launchApp({ path: '/notices/1' });
  await screen.findByText('Body 1');
  expect(screen.getByText(/You are offline. Last updated Wed 10 Mar/)).toBeOnTheScreen();

  await launchApp({ path: '/events' });
  await waitFor(() => expect(shown(/^Event \d+$/)).toEqual(['Event 20']));
  await tap(/^Event 20/);
  await screen.findByText('Body 20');
});

test.each([
  ['UTC', '18:00–19:30'],
  ['America/Los_Angeles', '18:00–19:30 GMT'],
])("on a phone in %s, an event's time reads %s", async (zone, time) => {
  const city = await openCity();
  await addEvent(city, 12);
  setDeviceZone(zone);
  await launchApp({ path: '/events/12' });
  await screen.findByText(`Fri 12 Mar · ${time}`);
});

test('Home shows the next three to start behind more than a page of running events, which say "On now"', async () => {
  const city = await openCity();
  const running = { title: 'Exhibition', body: '', startsAt: '2026-11-01T10:00:00Z', endsAt: '2027-06-01T16:00:00Z' };
  for (let id = 1; id <= 21; id++) await city.call('PUT', `/staff/events/running-${id}`, running);
  for (const day of [14, 11, 13, 12]) await addEvent(city, day);
  await launchApp();
  await waitFor(() => expect(shown(/^(Event \d+|Exhibition|On now)$/)).toEqual(['Event 11', 'Event 12', 'Event 13']));

  // What is running fills the places that are left, and the saved rows open with no connection.
  setAirplaneMode(true);
  setDeviceClock('2027-03-11T18:30:00Z');
  await launchApp();
  await waitFor(() => expect(shown(/^(Event \d+|On now)$/)).toEqual(['Event 12', 'Event 13', 'Event 11', 'On now']));
  await tap(/^Event 11/);
  await seeScreen('Event 11');
  expect(screen.getByText('On now')).toBeOnTheScreen();
});

test('web addresses in a notice, an event or a message can be tapped, and other schemes cannot', async () => {
  const body = 'Book at https://example.org/a?b=1. See (www.example.org/map), not javascript:alert(1)';
  const city = await openCity();
  const member = await city.addMember();
  await addNotice(city, 1, { body });
  await addEvent(city, 12, { body });
  const message = await city.sendMessage(member, 'Hello', body);

  for (const path of ['/notices/1', '/events/12', `/messages/${message.id}`]) {
    await launchApp({ path, member });
    for (const link of await screen.findAllByRole('link')) fireEvent.press(link);
    expect(screen.getByText(body)).toBeOnTheScreen();
    expect(otherApps.opened.splice(0)).toEqual(['https://example.org/a?b=1', 'https://www.example.org/map']);
  }

  otherApps.installed = [];
  await tap('www.example.org/map', 'link');
  await screen.findByText('This link could not be opened on this device.');
});

test('markup in a notice, an event, a message or a title is shown as it was typed', async () => {
  const markup = { title: '<b>Bold</b> &amp; plain', body: '<script>alert(1)</script>\n<img src=x>' };
  const city = await openCity();
  const member = await city.addMember();
  await addNotice(city, 1, markup);
  await addEvent(city, 12, markup);
  const message = await city.sendMessage(member, markup.title, markup.body);
  const item = await city.addItem(markup.title, undefined, { subtitle: markup.body });

  for (const path of ['/notices/1', '/events/12', `/messages/${message.id}`, `/items/${item.id}`]) {
    await launchApp({ path, member });
    await seeScreen(markup.title);
    expect(screen.getByText(markup.body)).toBeOnTheScreen();
  }
});
