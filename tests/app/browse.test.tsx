import { screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { launchApp, seeScreen, tap } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { startOutsideService } from './support/outsideService';
import { choose, seeTitles, seeTitlesInOrder } from './support/searching';

test('a series lists in order, with each number, however it is written', async () => {
  const city = await openCity();
  for (const [title, number] of [
    ['Anchor', 10],
    ['Beacon', 'v. 2'],
    ['Capstan', 1],
  ] as const) {
    await city.addItem(title, undefined, { series: { name: 'Harbour Kings', number } });
  }
  await city.addItem('Harbour Kings: a companion');
  await launchApp({ path: '/browse?series=Harbour%20Kings' });

  await seeScreen('Harbour Kings');
  await seeTitlesInOrder('Capstan', 'Beacon', 'Anchor');
  expect(screen.getAllByText(/^(No|v)\. \d+$/).map(({ props }) => props.children)).toEqual(['No. 1', 'v. 2', 'No. 10']);
  expect(screen.getByText('3 titles')).toBeOnTheScreen();

  await choose('Sort', 'Title A–Z');
  await seeTitlesInOrder('Anchor', 'Beacon', 'Capstan');
});

test.each([
  ['author=Chidi%20Okoro', 'Chidi Okoro'],
  ['subject=Dinosaurs', 'Dinosaurs'],
])('%s lists its titles, newest first, and keeps to them when filters are cleared', async (address, heading) => {
  const city = await openCity();
  const description = { authors: ['Chidi Okoro'], subjects: ['Dinosaurs'] };
  await city.addItem('Newer', undefined, { ...description, year: 2020 });
  await city.addItem('Earlier', undefined, { ...description, year: 1990 });
  await city.addItem('Chidi Okoro on Dinosaurs');
  await launchApp({ path: `/browse?${address}&format=video` });

  await seeScreen(heading);
  await tap('Clear filters');
  await seeTitlesInOrder('Newer', 'Earlier');
});

test('with no heading, the whole catalogue comes in pages', async () => {
  const city = await openCity();
  for (let number = 1; number <= 25; number++) await city.addItem(`Atlas ${number}`);
  await launchApp({ path: '/browse' });

  await screen.findByText('25 titles');
  await tap('Show more');
  await waitFor(() => expect(screen.UNSAFE_getByType(FlatList).props.data).toHaveLength(25));
});

test('a heading with no titles offers a search for its words', async () => {
  const city = await openCity();
  await city.addItem('Lantern Street', undefined, { authors: ['Chidi Okoro'] });
  await launchApp({ path: '/browse?author=Okoro' });

  await tap('Search for it');
  await seeScreen('Results');
  await seeTitles('Lantern Street');
});

test('a library with its own catalogue is named as left out, unless it is not among those chosen', async () => {
  const { url } = await startOutsideService(() => [503, '']);
  const college = { name: 'College Library', lat: 53.3, lng: -6.2, sru: { url } };
  const city = await openCity({ libraries: { ...LIBRARIES, college } });
  await city.addItem('Emma');
  await launchApp({ path: '/browse' });
  await screen.findByText(/Only a search finds .*: College Library/);

  await launchApp({ path: '/browse?libraryIds=central' });
  await screen.findByRole('button', { name: 'Libraries: Central Library' });
  await seeTitles('Emma');
  expect(screen.queryByText(/Only a search/)).toBeNull();
});

test('a link with values that the app does not know still lists titles', async () => {
  const city = await openCity();
  await city.addItem('Emma');
  await launchApp({ path: '/browse?author=&format=scroll&language=klingon&audience=cats&sort=relevance' });
  await seeTitles('Emma');
  expect(screen.getByRole('button', { name: 'Sort: Newest first' })).toBeOnTheScreen();
});
