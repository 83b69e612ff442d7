import { act, screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { setAppState } from './standIns/appState';
import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeGone, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { setDeviceClock } from './support/clock';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { searchFor } from './support/searching';

const loaded = (field = 'title') => screen.UNSAFE_getByType(FlatList).props.data?.map((row) => row[field]) ?? [];
const DAYS = Array.from({ length: 22 }, (_, at) => String(at + 1).padStart(2, '0'));

test.each([
  ['notices', (day) => ({ publishedAt: `2027-02-${day}T12:00:00Z` })],
  ['events', (day) => ({ startsAt: `2027-04-${day}T18:00:00Z`, endsAt: `2027-04-${day}T19:00:00Z` })],
])('%s: a row deleted from the first page costs the second none', async (list, timesOf) => {
  const city = await openCity();
  for (const day of DAYS) await city.call('PUT', `/staff/${list}/${day}`, { title: day, body: '', ...timesOf(day) });
  await launchApp({ path: `/${list}` });
  await waitFor(() => expect(loaded()).toHaveLength(20));

  await city.call('DELETE', `/staff/${list}/10`);
  await tap('Show more');
  await waitFor(() => expect(loaded('id').sort()).toEqual(DAYS));
  expect(screen.queryByText('Show more')).toBeNull();
});

describe('Results', () => {
  async function openAtlases(address = '') {
    const city = await openCity();
    const { cardNo } = await city.addMember();
    const barcodes = {};
    for (const day of DAYS) [barcodes[`Atlas ${day}`]] = (await city.addItem(`Atlas ${day}`)).barcodes;
    const { store } = await launchApp({ path: `/results?query=atlas${address}` });
    await readsFinished(store);
    await waitFor(() => expect(loaded()).toHaveLength(20));
    const lendFirst = () => city.call('POST', '/staff/checkouts', { cardNo, barcode: barcodes[loaded()[0]] });
    return { store, lendFirst };
  }

  test('with "Available now", a title lent from the first page costs the second none', async () => {
    const { lendFirst } = await openAtlases('&availableOnly=true');
    await lendFirst();
    await tap('Show more');
    await waitFor(() => expect(loaded()).toHaveLength(22));
  });

  test.each([
    ['searching again', () => searchFor('atlas')],
    [
      'going Back from a title',
      async () => {
        await tap(new RegExp(`^${loaded()[1]}`));
        await seeScreen('Item details');
        await tap('Back');
      },
    ],
    [
      'losing the signal',
      async () => {
        setAirplaneMode(true);
        await screen.findByText(/You are offline/);
        setAirplaneMode(false);
      },
    ],
    ['a visit to another app', () => act(() => (['background', 'active'] as const).forEach(setAppState))],
  ])('has fresh counts and all of its rows after %s', async (_name, interrupt) => {
    const { lendFirst } = await openAtlases();
    await tap('Show more');
    await waitFor(() => expect(loaded()).toHaveLength(22));
    const before = loaded();

    await lendFirst();
    await interrupt();
    await screen.findByText('0 of 1 available');
    expect(loaded()).toEqual(before);
  });

  test('a further page waits for a refresh, and is not lost in it', async () => {
    await openAtlases();
    const slow = network.holdReplies('GET /search', 1);
    await searchFor('atlas');
    await screen.findByRole('button', { name: 'Show more', busy: true });
    slow.release();
    await tap('Show more');
    await waitFor(() => expect(loaded()).toHaveLength(22));
  });
});

describe('offline', () => {
  const CUT_SHORT = /This list is cut short/;

  test('a saved history says that it is cut short, until the rest can be had', async () => {
    const city = await openCity();
    const member = await city.addMember();
    await city.callAs(member, 'PATCH', '/me', { keepHistory: true });
    for (const day of DAYS) await city.checkIn((await city.lend(member, day)).barcode);
    await launchApp({ path: '/history', member });
    await waitFor(() => expect(loaded()).toHaveLength(20));

    setAirplaneMode(true);
    await launchApp({ path: '/history' });
    await screen.findByText(CUT_SHORT);
    setAirplaneMode(false);
    await seeGone(CUT_SHORT);
    await tap('Show more');
    await waitFor(() => expect(loaded()).toHaveLength(22));
  });

  test.each([
    [22, 'cut short', CUT_SHORT, 'No events are planned'],
    [20, 'whole', 'No events are planned', CUT_SHORT],
  ])('of %i events, a saved list whose rows have all ended is known to be %s', async (count, _name, said, unsaid) => {
    const city = await openCity();
    for (const day of DAYS.slice(0, count)) {
      const times = { startsAt: `2027-04-${day}T18:00:00Z`, endsAt: `2027-04-${day}T19:00:00Z` };
      await city.call('PUT', `/staff/events/${day}`, { title: day, body: '', ...times });
    }
    await launchApp({ path: '/events' });
    await waitFor(() => expect(loaded()).toHaveLength(20));

    setAirplaneMode(true);
    setDeviceClock('2027-04-21T12:00:00Z');
    await launchApp({ path: '/events' });
    await screen.findByText(said);
    expect(screen.queryByText(unsaid)).toBeNull();
  });
});
