import { screen } from '@testing-library/react-native';

import { launchApp, seeScreen, tap, typeInto } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { network } from './support/network';
import { startOutsideService } from './support/outsideService';
import { orderOnScreen, SEARCH_BAR, seeTitles } from './support/searching';

const HEADING = 'Closest titles';
const REQUEST = 'Request purchase';

test('a title typed from memory shows with no tap, and a request is offered only beneath it', async () => {
  const city = await openCity();
  await city.addItem('Lantern Street', undefined, { authors: ['Chidi Okoro'] });
  await launchApp({ path: '/results?query=lantern%20street%20by%20okoro', member: await city.addMember() });

  await screen.findByText('Nothing matches “lantern street by okoro” exactly.');
  expect(orderOnScreen(REQUEST, 'Lantern Street', HEADING)).toEqual([HEADING, 'Lantern Street', REQUEST]);
  expect(screen.queryByText(/No results|\d results?$|^Best match/)).toBeNull();
  await tap(/^Lantern Street/);
  await seeScreen('Item details');
});

test('closest titles stand beneath the hits, and are not counted with them', async () => {
  const city = await openCity();
  for (const title of ['Keepers of the Weir', 'Keeper of the Weir']) await city.addItem(title);
  await launchApp({ path: '/results?query=keeper%20of%20the%20weir' });

  await screen.findByText('1 result');
  expect(orderOnScreen(HEADING, 'Keepers? of the Weir')).toEqual([
    'Keeper of the Weir',
    HEADING,
    'Keepers of the Weir',
  ]);
  expect(screen.queryByText(/Nothing matches/)).toBeNull();
});

test('"Did you mean" turns a misspelling into hits, and a guest is offered no request', async () => {
  const city = await openCity();
  await city.addItem('Tides: a history');
  await launchApp({ path: '/results?query=tides%20a%20histroy' });

  await seeScreen(HEADING);
  expect(screen.queryByText(REQUEST)).toBeNull();
  await tap('Did you mean “tides a history”?');
  await screen.findByText('1 result');
  expect(screen.queryByText(HEADING)).toBeNull();
});

test('beneath closest titles that a filter narrowed, clearing it is offered in place of a request', async () => {
  const city = await openCity();
  await city.addItem('The Marmalade Detective');
  await city.addItem('The Marmalade Detective Returns', undefined, { format: 'largePrint' });
  await launchApp({ path: '/results?query=marmalade%20detec&format=largePrint', member: await city.addMember() });

  await seeTitles('The Marmalade Detective Returns');
  expect(screen.queryByText(REQUEST)).toBeNull();
  await tap('Clear filters');
  await seeTitles('The Marmalade Detective', 'The Marmalade Detective Returns');
  expect(screen.getByText(REQUEST)).toBeOnTheScreen();
});

test('while a library does not respond, closest titles show and nothing is said to be missing', async () => {
  const broken = await startOutsideService(() => [503, '']);
  const college = { name: 'College Library', lat: 53.3, lng: -6.2, sru: { url: broken.url } };
  const city = await openCity({ libraries: { ...LIBRARIES, college } });
  await city.addItem('The Marmalade Detective');
  await launchApp({ path: '/results?query=marmalade%20detec', member: await city.addMember() });

  await seeTitles('The Marmalade Detective');
  expect(screen.getByText(/did not respond: College Library/)).toBeOnTheScreen();
  expect(screen.queryByText(/Nothing matches|Request purchase/)).toBeNull();
});

test.each([
  ['a word in the middle of a title', 'marmal'],
  ['a name', 'chidi oko'],
  ['a misspelling', 'marmelade detective'],
])('Home suggests the title for %s, with one request', async (_, typed) => {
  const city = await openCity();
  await city.addItem('The Marmalade Detective', undefined, { authors: ['Chidi Okoro'] });
  await launchApp();

  await typeInto(SEARCH_BAR, typed);
  await seeScreen(HEADING);
  expect(orderOnScreen(HEADING, 'The Marmalade Detective').slice(0, 2)).toEqual([HEADING, 'The Marmalade Detective']);
  expect(network.calls('GET /search')).toHaveLength(1);
});

test('Home shows four suggestions at most, hits first', async () => {
  const city = await openCity();
  for (const title of ['Tidewater', 'Tideline', 'Tidemark', 'Tideway', 'Tide']) await city.addItem(title);
  await launchApp();

  await typeInto(SEARCH_BAR, 'tide');
  await seeScreen(HEADING);
  const shown = orderOnScreen(HEADING, 'Tide\\w*');
  expect(shown.slice(0, 2)).toEqual(['Tide', HEADING]);
  expect(shown).toHaveLength(5);
});
