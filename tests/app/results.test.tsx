import { screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { t } from '../../src/utils/app/language';
import { launchApp, seeScreen, tap } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { network } from './support/network';
import { startOutsideService } from './support/outsideService';
import { readsFinished } from './support/readsFinished';
import { choose, listedTitles, searchFor, seeTitles } from './support/searching';

const loadedIds = () => screen.UNSAFE_getByType(FlatList).props.data?.map(({ id }) => id) ?? [];

test('pages of twenty join into one list, and a page that fails can be asked for again', async () => {
  const city = await openCity();
  for (let number = 1; number <= 45; number++) await city.addItem(`Atlas ${number}`);
  await launchApp({ path: '/results?query=atlas' });
  await screen.findByText('45 results');
  expect(loadedIds()).toHaveLength(20);

  network.drop('GET /search', 1);
  await tap('Show more');
  await screen.findByText('The rest could not be loaded.');
  expect(loadedIds()).toHaveLength(20);
  await tap('Try again');
  await waitFor(() => expect(loadedIds()).toHaveLength(40));
  await tap('Show more');

  await waitFor(() => expect(new Set(loadedIds()).size).toBe(45));
  expect(screen.queryByText('Show more')).toBeNull();
});

test('a count that the backend stopped at its cap has a plus', () => {
  expect([t('results.atLeast', { count: 1000 }), t('results.total', { count: 1000 })]).toEqual([
    '1,000+ results',
    '1,000 results',
  ]);
});

test('each filter narrows the list, and an empty list offers to clear them', async () => {
  const city = await openCity();
  await city.addItem('Tides in');
  await city.addItem('Tides out', [{ libraryId: 'riverside', status: 'onLoan' }]);
  await city.addItem('Tides on film', [{ libraryId: 'riverside' }], { type: 'av' });
  await launchApp({ path: '/results?query=tides', member: await city.addMember() });
  await seeTitles('Tides in', 'Tides out', 'Tides on film');

  await tap('More filters');
  await tap('Available now', 'checkbox');
  await seeTitles('Tides in', 'Tides on film');
  await choose('Format', 'Book');
  await seeTitles('Tides in');
  await tap('Libraries: All libraries');
  await tap('Riverside', 'checkbox');
  await tap('Done');

  await screen.findByText('Nothing matches “tides” with these filters.');
  expect(screen.queryByText('Request purchase')).toBeNull();
  await tap('Clear filters');
  await seeTitles('Tides in', 'Tides out', 'Tides on film');
});

test('a row names a format that is not ordinary print, its series, and a language that is not the app’s', async () => {
  const city = await openCity();
  await city.addItem('Tides', undefined, { format: 'book', language: 'en', year: 2001 });
  await city.addItem('Tides', undefined, { format: 'largePrint', language: 'es', series: { name: 'Seas', number: 2 } });
  await launchApp({ path: '/results?query=tides' });

  expect(await screen.findByRole('button', { name: /2001/ })).not.toHaveTextContent(/Book|English|Large print/);
  expect(screen.getByRole('button', { name: /Large print/ })).toHaveTextContent(/Seas · No\. 2.*Spanish/);
});

test.each([
  ['Subject', 'Giants of the Past'],
  ['Series', 'The Big Egg'],
])('%s is a field to search in', async (field, title) => {
  const city = await openCity();
  await city.addItem('Giants of the Past', undefined, { subjects: ['Dinosaurs'] });
  await city.addItem('The Big Egg', undefined, { series: { name: 'Dinosaurs' } });
  await launchApp({ path: '/search' });

  await tap(field, 'radio');
  await searchFor('dinosaurs');
  await screen.findByText(`1 result · ${field}`);
  expect(listedTitles()).toEqual([title]);
});

test('an exact search with no hits offers a keyword search', async () => {
  const city = await openCity();
  await city.addItem('The Hobbit');
  await launchApp({ path: '/results?query=hobbit&mode=exact' });
  await tap('Try a keyword search');
  await seeTitles('The Hobbit');
});

test.each([
  ['query=Salt%20Roads', 'Title', 'Salt Roads'],
  ['query=Hopkinson&field=author', 'Author (optional)', 'Hopkinson'],
  ['query=Earthsea&field=series', 'Title', 'Earthsea'],
  ['query=0-14-044913-2', 'ISBN (optional)', '9780140449136'],
])('a member who finds nothing for %s gets a request with %s filled in', async (address, label, value) => {
  const city = await openCity();
  await launchApp({ path: `/results?${address}`, member: await city.addMember() });
  await tap('Request purchase');
  await seeScreen('Requests');
  expect(screen.getByLabelText(label)).toHaveDisplayValue(value);
});

test('a library that does not respond is named, and nothing is said to be missing', async () => {
  const broken = await startOutsideService(() => [503, '']);
  const college = { name: 'College Library', lat: 53.3, lng: -6.2, sru: { url: broken.url } };
  const city = await openCity({ libraries: { ...LIBRARIES, college } });
  await city.addItem('Emma');
  await launchApp({ path: '/results?query=emma', member: await city.addMember() });

  await screen.findByText(/some libraries did not respond: College Library/);
  expect(listedTitles()).toEqual(['Emma']);

  await searchFor('ulysses');
  await screen.findByText('Nothing found so far');
  expect(screen.getByText(/some libraries did not respond: College Library/)).toBeOnTheScreen();
  expect(screen.queryByText(/No results|No library|Nothing matches|Request purchase/)).toBeNull();
});

test('a late reply to an earlier search is not shown under a later one', async () => {
  const city = await openCity();
  for (const title of ['Emma', 'Ulysses']) await city.addItem(title);
  const slow = network.holdReplies('GET /search', 1);
  const { store } = await launchApp({ path: '/results?query=emma' });
  await slow.held;
  expect(screen.getByRole('progressbar')).toBeOnTheScreen();

  await searchFor('ulysses');
  await seeTitles('Ulysses');
  slow.release();
  await readsFinished(store);
  expect(listedTitles()).toEqual(['Ulysses']);
});

test('a search that fails can be tried again', async () => {
  const city = await openCity();
  await city.addItem('Emma');
  network.answer('GET /search', 502, 'Bad Gateway', 1);
  await launchApp({ path: '/results?query=emma' });
  await tap('Try again');
  await seeTitles('Emma');
});

test('a link with values that the app does not know still searches, and one with no query asks for it', async () => {
  const city = await openCity();
  await city.addItem('Emma');
  await launchApp({ path: '/results?query=emma&field=colour&mode=fuzzy&type=scroll&availableOnly=maybe' });
  await seeTitles('Emma');

  await launchApp({ path: '/results' });
  await screen.findByRole('button', { name: 'Search' });
});
