import { act, screen, waitFor, within } from '@testing-library/react-native';
import { Image } from 'expo-image';
import { FlatList } from 'react-native';

import { completeIsbn13 } from '../../contract/rules/isbn';
import { otherApps } from './standIns/otherApps';
import { launchApp, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { startOutsideService } from './support/outsideService';
import { readsFinished } from './support/readsFinished';
import { seeTitles } from './support/searching';

const ISBNS = [1, 2, 3].map((digit) => completeIsbn13(`97800000000${digit}`));
const OWN_COVER = 'https://covers.example/own.jpg';
const CREDIT = 'https://books.google.com/googlebooks/images/poweredby.png';
const VOLUME = { imageLinks: { thumbnail: 'http://books.example/cover' }, infoLink: 'http://books.example/page' };

async function openAtlases(googleStatus?: number) {
  const reply = { status: googleStatus };
  const volumeInfo = { ...VOLUME, industryIdentifiers: [{ type: 'ISBN_13', identifier: ISBNS[1] }] };
  const google = await startOutsideService(() => [reply.status, JSON.stringify({ items: [{ volumeInfo }] })]);
  const city = await openCity({ env: googleStatus && { GOOGLE_BOOKS_API_KEY: 'key', GOOGLE_BOOKS_URL: google.url } });
  await city.addItem('Atlas one', undefined, { isbn: ISBNS[0], coverUrl: OWN_COVER });
  await city.addItem('Atlas two', undefined, { isbn: ISBNS[1] });
  await city.addItem('Atlas three', undefined, { isbn: ISBNS[2] });
  await city.addItem('Atlas four');
  const { store } = await launchApp({ path: '/results?query=atlas' });
  await seeTitles('Atlas one', 'Atlas two', 'Atlas three', 'Atlas four');
  await waitFor(() => expect(store.getState().savedPublic.city).toBeDefined());
  return { google, reply, store };
}

/** Nothing is laid out here, so the test says which rows the list would report. */
async function scrollTo(...titles: string[]) {
  const { data, onViewableItemsChanged } = screen.UNSAFE_getByType(FlatList).props;
  const viewableItems = data.filter(({ title }) => titles.includes(title)).map((item) => ({ key: item.id, item }));
  await act(async () => onViewableItemsChanged({ viewableItems }));
}

const pictures = () =>
  within(screen.UNSAFE_getByType(FlatList))
    .UNSAFE_queryAllByType(Image)
    .map(({ props }) => `${props.source} ${props.cachePolicy}`);
const lookups = () => network.calls(/^GET \/covers/).map(({ url }) => url);

test('Google is asked only for rows in view with no cover of their own, and is credited, linked and kept off the disk', async () => {
  await openAtlases(200);
  await scrollTo('Atlas one', 'Atlas two', 'Atlas four');

  await screen.findByRole('img', { name: 'Cover powered by Google' });
  expect(pictures().sort()).toEqual(['https://books.example/cover memory', `${CREDIT} memory`, `${OWN_COVER} disk`]);
  await tap('See it on Google Books: Atlas two');
  await waitFor(() => expect(otherApps.opened).toEqual(['https://books.example/page']));

  await tap(/^Atlas two/);
  await screen.findByRole('button', { name: 'See it on Google Books' });
  expect(lookups()).toEqual([`/covers/${ISBNS[1]}`]);
});

test('words credit Google when its graphic does not load', async () => {
  await openAtlases(200);
  await scrollTo('Atlas two');
  await screen.findByRole('img', { name: 'Cover powered by Google' });
  act(() =>
    screen
      .UNSAFE_getAllByType(Image)
      .find(({ props }) => props.source === CREDIT)
      ?.props.onError(),
  );
  expect(screen.getByText('Cover powered by Google')).toBeOnTheScreen();
});

test('a look-up that failed is made again when the title is opened, and one that found nothing is not', async () => {
  const { reply, store } = await openAtlases(503);
  await scrollTo('Atlas two');
  await waitFor(() => expect(lookups()).toHaveLength(1));
  await readsFinished(store);
  reply.status = 200;
  await scrollTo('Atlas three');
  await waitFor(() => expect(lookups()).toHaveLength(2));
  await readsFinished(store);

  await tap(/^Atlas three/);
  await screen.findByText('Copies');
  await tap('Back');
  await tap(/^Atlas two/);
  await screen.findByRole('button', { name: 'See it on Google Books' });
  expect(lookups()).toEqual([1, 2, 1].map((at) => `/covers/${ISBNS[at]}`));
});

test('in a city with no key nothing is looked up', async () => {
  await openAtlases();
  await scrollTo('Atlas two', 'Atlas three');
  await tap(/^Atlas two/);
  await screen.findByText('Copies');
  expect(lookups()).toEqual([]);
});

test('when the quota is spent the placeholders stay, and look-ups pause', async () => {
  const { google, store } = await openAtlases(429);
  for (const [at, title] of ['Atlas two', 'Atlas three'].entries()) {
    await scrollTo(title);
    await waitFor(() => expect(lookups()).toHaveLength(at + 1));
    await readsFinished(store);
  }
  expect(google.asked).toHaveLength(1);
  expect(pictures()).toEqual([`${OWN_COVER} disk`]);
  expect(screen.queryByText(/Google|Try again/)).toBeNull();
});
