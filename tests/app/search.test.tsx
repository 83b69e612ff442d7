import { screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeScreen, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { listedTitles, SEARCH_BAR, searchFor, seeTitles } from './support/searching';

test('an exact search lists only that title (acceptance check 4)', async () => {
  const city = await openCity();
  for (const title of ['Dune', 'Dune Messiah', 'Children of Dune']) await city.addItem(title);
  await launchApp({ path: '/search' });

  await typeInto(SEARCH_BAR, '  dune ');
  await tap('Title', 'radio');
  await tap('Exact', 'radio');
  await tap('Search');

  await screen.findByText('1 result · Title · Exact');
  expect(listedTitles()).toEqual(['Dune']);
  expect(network.calls('GET /search').map(({ params }) => params.query)).toEqual(['dune']);
});

test('offline, Search is disabled and says why, until the connection is back (acceptance check 11)', async () => {
  await openCity();
  await launchApp({ path: '/search' });
  setAirplaneMode(true);
  await screen.findByText(/offline/);

  await searchFor('dune');
  expect(screen.getByRole('button', { name: 'Search' })).toBeDisabled();
  expect(screen.queryByText('Recent searches')).toBeNull();

  setAirplaneMode(false);
  await tap('Search');
  await screen.findByText('No results');
  expect(network.calls('GET /search')).toHaveLength(1);
});

test('an empty query is not sent', async () => {
  await openCity();
  await launchApp({ path: '/search' });
  await searchFor('   ');
  await screen.findByText('Type a title, an author or an ISBN.');
  expect(network.calls('GET /search')).toEqual([]);
});

test('the chosen libraries limit the hits and the counts', async () => {
  const city = await openCity();
  await city.addItem('Tides', [{ libraryId: 'central' }, { libraryId: 'riverside', status: 'onLoan' }]);
  await city.addItem('Tides of War');
  await launchApp({ path: '/search' });

  await tap('Libraries: All libraries');
  await tap('Riverside', 'checkbox');
  await tap('Done');
  await screen.findByRole('button', { name: 'Libraries: Riverside' });
  await searchFor('tides');

  await seeTitles('Tides');
  expect(screen.getByText('0 of 1 available')).toBeOnTheScreen();
});

test('the last ten queries outlast a restart, run again as they were, and can be deleted', async () => {
  const city = await openCity();
  await city.addItem('Atlas 11');
  await launchApp({ path: '/results?query=atlas&field=title&mode=startsWith' });
  for (let number = 1; number <= 11; number++) await searchFor(`atlas ${number}`);

  await launchApp({ path: '/search' });
  const recent = () => screen.queryAllByText(/^atlas \d+$/).map(({ props }) => props.children.slice(6));
  await waitFor(() => expect(recent()).toEqual(['11', '10', '9', '8', '7', '6', '5', '4', '3', '2']));

  await tap('Delete atlas 10 from recent searches');
  await waitFor(() => expect(recent()).toEqual(['11', '9', '8', '7', '6', '5', '4', '3', '2']));

  await tap(/^atlas 11/);
  await screen.findByText('1 result · Title · Starts with');
  await tap('Back');
  await tap('Clear all recent searches');
  await waitFor(() => expect(recent()).toEqual([]));
});

test('titles are found however they are typed, and a word that has hits is not corrected', async () => {
  const city = await openCity();
  for (const title of ["Winter's Gate", 'Économie', '푸른 바다의 노래', 'Harley', 'Barley']) await city.addItem(title);
  await city.addItem('The Snowman', undefined, { authors: ['Jo Nesbø'] });
  await city.addItem('Crime and Punishment', undefined, { isbn: '9780140449136' });
  await launchApp({ path: '/search' });

  for (const [typed, title] of [
    ['winter’s', "Winter's Gate"],
    ['economie', 'Économie'],
    ['winters', "Winter's Gate"],
    ['nesbo', 'The Snowman'],
    ['0-14-044913-2', 'Crime and Punishment'],
    ['바다', '푸른 바다의 노래'],
    ['Harley', 'Harley'],
  ]) {
    await searchFor(typed);
    await seeTitles(title);
  }
  expect(screen.queryByText(/Did you mean/)).toBeNull();
});

test('an exact search takes the title as its row shows it, subtitle included', async () => {
  const city = await openCity();
  await city.addItem('Dune', undefined, { subtitle: 'Part Two', type: 'av' });
  await city.addItem('Dune');
  await launchApp({ path: '/results?query=dune&field=title&mode=exact' });
  await screen.findByText('1 result · Title · Exact');
  expect(screen.queryByText('Dune: Part Two')).toBeNull();

  await searchFor('Dune: Part Two');
  await screen.findByText('Dune: Part Two');
  expect(listedTitles()).toHaveLength(1);
});

describe('on Home', () => {
  /** The same title is on Home's shelf, without its count of copies. */
  const tapSuggestion = () => tap(/1 of 1 available/);

  test('suggestions show subtitle and format', async () => {
    const city = await openCity();
    await city.addItem('Dune', undefined, { subtitle: 'Part Two', type: 'av' });
    await city.addItem('Dune');
    await launchApp();

    await typeInto(SEARCH_BAR, 'dune');
    expect(await screen.findByRole('button', { name: /^Dune: Part Two/ })).toHaveTextContent(/Audio or video/);
    expect(screen.getAllByText('Audio or video')).toHaveLength(1);
  });

  test('suggestions for earlier letters show that others are on their way, and go with the text', async () => {
    const city = await openCity();
    for (const title of ['Emma', 'Ulysses']) await city.addItem(title);
    const { store } = await launchApp();
    await typeInto(SEARCH_BAR, 'emma');
    await seeTitles('Emma');
    await readsFinished(store);

    const slow = network.holdReplies('GET /search');
    await typeInto(SEARCH_BAR, 'ulysses');
    await slow.held;
    expect(screen.getByRole('progressbar', { name: 'Searching…' })).toBeOnTheScreen();
    expect(listedTitles()).toEqual(['Emma']);
    slow.release();
    await seeTitles('Ulysses');
    await waitFor(() => expect(screen.queryByRole('progressbar')).toBeNull());

    await tap('Clear the text');
    await screen.findByLabelText('Scan a barcode');
    network.holdReplies('GET /search');
    await typeInto(SEARCH_BAR, 'kindred');
    await screen.findByText('All results for “kindred”');
    expect(listedTitles()).toEqual([]);
  });

  test.each(['hobbit', 'the hob'])(
    'a search for "%s" that ends with a tap on a suggestion is kept, and finds it again',
    async (typed) => {
      const city = await openCity();
      await city.addItem('The Hobbit');
      await launchApp();
      await typeInto(SEARCH_BAR, typed);
      await tapSuggestion();
      await seeScreen('Item details');

      await launchApp({ path: '/search' });
      await tap(new RegExp(`^${typed}`));
      await seeTitles('The Hobbit');
    },
  );

  test('half a title and one tap tell where to get it', async () => {
    const city = await openCity();
    await city.addItem('Pride and Prejudice', [{ libraryId: 'riverside' }]);
    await launchApp();

    await typeInto(SEARCH_BAR, 'pride and prej');
    await tapSuggestion();
    await screen.findByText('On the shelf at Riverside');
  });

  test('a slow answer to earlier letters does not replace the suggestions for later ones', async () => {
    const city = await openCity();
    for (const title of ['Emma', 'Ulysses']) await city.addItem(title);
    const { store } = await launchApp();

    const slow = network.holdReplies('GET /search', 1);
    await typeInto(SEARCH_BAR, 'emma');
    await slow.held;
    await typeInto(SEARCH_BAR, 'ulysses');
    await seeTitles('Ulysses');

    slow.release();
    await readsFinished(store);
    expect(listedTitles()).toEqual(['Ulysses']);
  });

  test('submitting opens Results, and Search options carries the text to Search', async () => {
    const city = await openCity();
    await city.addItem('Emma');
    await launchApp();

    await searchFor('emma');
    await screen.findByText('1 result');
    await tap('Back');
    await typeInto(SEARCH_BAR, 'austen');
    await tap('Search options');
    await seeScreen('Search');
    expect(screen.getByLabelText(SEARCH_BAR)).toHaveDisplayValue('austen');
  });
});
