import { screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { buttons, launchApp, pullToRefresh, seeScreen, signInThroughForm, tap } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';

const covers = () => buttons(/ · Ada Tester/).map((cover) => cover.props.accessibilityLabel.split(' · ')[0]);
const seeCovers = (...titles: string[]) => waitFor(() => expect(covers()).toEqual(titles));

async function cityWithNewBooks() {
  const hours = { 3: { open: '09:30', close: '20:00' } };
  const city = await openCity({ libraries: { ...LIBRARIES, riverside: { ...LIBRARIES.riverside, hours } } });
  await city.addItem('Older', [{ libraryId: 'riverside' }], { year: 2019 });
  await city.addItem('Newer', [{ libraryId: 'riverside' }], { year: 2026 });
  await city.addItem('Lent', [{ libraryId: 'riverside', status: 'onLoan' }], { year: 2027 });
  await city.addItem('Elsewhere', [{ libraryId: 'central' }], { year: 2025 });
  return { city, member: await city.addMember({ homeLibraryId: 'riverside' }) };
}

test('a member sees what is new and in at their library, its hours today, and the way to each', async () => {
  const { member } = await cityWithNewBooks();
  await launchApp({ member });
  await seeCovers('Newer', 'Older');

  await screen.findByText('Open now · Today 09:30–20:00');
  await tap('Riverside', 'link');
  await seeScreen('Opening hours');
  await tap('Back');

  await tap(/^See all/);
  await screen.findByRole('button', { name: 'Older' });
  expect(buttons(/^(Lent|Elsewhere)/)).toEqual([]);
  await tap('Back');

  network.holdReplies(/^GET \/items/);
  await tap(/^Newer/);
  await seeScreen('Newer');
});

test('a guest sees the whole city’s, also offline after a restart', async () => {
  await cityWithNewBooks();
  await launchApp();
  await seeCovers('Newer', 'Elsewhere', 'Older');
  expect(screen.queryByText('Riverside')).toBeNull();

  setAirplaneMode(true);
  await launchApp();
  await seeCovers('Newer', 'Elsewhere', 'Older');
});

test('the saved shelf draws before any reply, and Home says when it could not be refreshed', async () => {
  const { member } = await cityWithNewBooks();
  await readsFinished((await launchApp({ member })).store);

  const slow = network.holdReplies(/./);
  const { store } = await launchApp();
  await seeCovers('Newer', 'Older');
  expect(screen.getByText(/Today 09:30–20:00/)).toBeOnTheScreen();

  slow.release();
  await readsFinished(store);
  network.drop('GET /browse');
  pullToRefresh();
  await screen.findByText(/^This could not be refreshed/);
  expect(covers()).toEqual(['Newer', 'Older']);
});

test('Sign out leaves no trace of the member’s library, even from a reply that comes late', async () => {
  const { city, member } = await cityWithNewBooks();
  const { store, persistor } = await launchApp({ member });
  await readsFinished(store);
  const tellsLibrary = async () => {
    await persistor.flush();
    return /libraryId\W+riverside/.test(JSON.stringify([store.getState(), [...stored.plain]]));
  };
  expect(await tellsLibrary()).toBe(true);

  const late = network.holdReplies('GET /browse', 1);
  pullToRefresh();
  await late.held;
  await tap('Settings');
  await tap('Sign out');
  late.release();
  await seeCovers('Newer', 'Elsewhere', 'Older');
  expect(await tellsLibrary()).toBe(false);

  network.drop('GET /browse');
  await tap('My Library');
  await signInThroughForm(await city.addMember());
  await seeScreen('My Library');
  await tap('Back');
  await screen.findByText(/did not answer/);
  expect(covers()).toEqual([]);

  network.repair();
  await tap('Try again');
  await seeCovers('Elsewhere');
});

test('a member who has moved to another library is not shown the old one’s shelf under the new name', async () => {
  const { city, member } = await cityWithNewBooks();
  await readsFinished((await launchApp({ member })).store);
  await city.call('PUT', `/staff/members/${member.cardNo}`, { name: member.name, homeLibraryId: 'central' });

  network.drop('GET /browse');
  await launchApp();
  await screen.findByText('Central Library');
  expect(covers()).toEqual([]);
});

test('a library with nothing in still gives its hours, and Browse and For later are one tap away', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember() });
  await screen.findByText(/^Nothing is listed on the shelf/);
  expect(screen.getByText('Hours not listed')).toBeOnTheScreen();

  for (const name of ['Browse', 'For later']) {
    await tap(name);
    await seeScreen(name);
    await tap('Back');
  }
});
