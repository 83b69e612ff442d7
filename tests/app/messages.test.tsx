import { act, screen, waitFor } from '@testing-library/react-native';
import { SwipeRow } from 'react-native-swipe-list-view';

import { returnToApp } from './standIns/appState';
import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';

const CHANGE = /^PATCH \/me\/messages/;

async function openMessages() {
  const city = await openCity();
  const member = await city.addMember();
  await city.sendMessage(member, 'Older', 'Your card runs out soon.');
  await city.sendMessage(member, 'Newer');
  const { store } = await launchApp({ member });
  await tap('Messages, 2 unread');
  await screen.findByText('Older');
  await readsFinished(store);
  const stored = async () => (await city.callAs(member, 'GET', '/me/messages')).items.map(({ title }) => title);
  return { city, member, store, stored };
}

const listed = () => screen.queryAllByText(/^(Older|Newer)$/).map(({ props }) => props.children);
const seeListed = (...titles: string[]) => waitFor(() => expect(listed()).toEqual(titles));

async function seeBadge(name: string) {
  await tap('Back');
  await screen.findByRole('button', { name });
}

/** Drags the first row sideways and lets go. */
async function swipe(dx: number) {
  const row = screen.UNSAFE_getAllByType(SwipeRow)[0].instance;
  await act(async () => {
    row.handlePanResponderMove({}, { dx, dy: 0 });
    row.handlePanResponderRelease({}, { vx: 0 });
  });
}

test('opening a message reads it, and the badge drops before the backend answers (acceptance check 10)', async () => {
  await openMessages();
  expect(listed()).toEqual(['Newer', 'Older']);
  expect(screen.getByText('Older')).toHaveStyle({ fontWeight: '700' });
  expect(screen.getAllByText('Unread')).toHaveLength(2);

  const slow = network.holdReplies(CHANGE);
  await tap(/^Older/);
  await seeScreen('Older');
  expect(screen.getByText('Your card runs out soon.')).toBeOnTheScreen();
  await slow.held;
  await tap('Back');
  await waitFor(() => expect(screen.getAllByText('Unread')).toHaveLength(1));
  expect(screen.getByText('Older')).not.toHaveStyle({ fontWeight: '700' });
  await seeBadge('Messages, 1 unread');

  await launchApp();
  await screen.findByRole('button', { name: 'Messages, 1 unread' });
});

test('Hide works without swiping, is saved, and leaves the badge', async () => {
  const { stored } = await openMessages();
  await tap('Hide Newer');
  await seeListed('Older');
  await waitFor(async () => expect(await stored()).toEqual(['Older']));
  await seeBadge('Messages, 1 unread');
});

test('a long swipe hides, a short one does not, and Undo brings the message back', async () => {
  const { stored } = await openMessages();
  await swipe(-40);
  await swipe(-200);
  await seeListed('Older');
  await waitFor(async () => expect(await stored()).toEqual(['Older']));
  expect(network.calls(CHANGE)).toHaveLength(1);

  await tap('Undo');
  await seeListed('Newer', 'Older');
  await waitFor(async () => expect(await stored()).toEqual(['Newer', 'Older']));
});

test('Undo waits for the hiding, so the two cannot cross', async () => {
  const { stored } = await openMessages();
  const slow = network.holdReplies(CHANGE, 1);
  await tap('Hide Newer');
  await slow.held;
  await tap('Undo');
  await stored();
  expect(network.calls(CHANGE)).toHaveLength(1);

  slow.release();
  await waitFor(async () => expect(await stored()).toEqual(['Newer', 'Older']));
  await seeListed('Newer', 'Older');
});

test('a list from before the hiding, arriving after it, does not bring the message back', async () => {
  const { store } = await openMessages();
  const slowList = network.holdReplies('GET /me/messages', 1);
  returnToApp();
  await slowList.held;
  network.holdReplies(CHANGE);
  await tap('Hide Newer');
  await seeListed('Older');

  slowList.release();
  await readsFinished(store);
  await seeBadge('Messages, 1 unread');
});

test('a hiding that never arrived is taken back with a word; one whose reply was lost stands', async () => {
  const { stored } = await openMessages();
  network.drop(CHANGE, 1);
  await tap('Hide Newer');
  await screen.findByText(/did not answer/);
  await seeListed('Newer', 'Older');

  network.loseReply(CHANGE);
  await tap('Hide Older');
  await waitFor(async () => expect(await stored()).toEqual(['Newer']));
  await seeListed('Newer');
  await screen.findByText('Message hidden.');
});

test('a message opened offline can be read, and is marked when the connection is back', async () => {
  await openMessages();
  setAirplaneMode(true);
  await screen.findByRole('button', { name: 'Hide Older', disabled: true });
  await tap(/^Older/);
  await seeScreen('Older');
  expect(network.calls(CHANGE)).toEqual([]);

  setAirplaneMode(false);
  await waitFor(() => expect(network.calls(CHANGE)).toHaveLength(1));
  await tap('Back');
  await seeBadge('Messages, 1 unread');
});

test('a message read offline stays read through Back and a restart, and the library hears of it later', async () => {
  const { city, member } = await openMessages();
  setAirplaneMode(true);
  await tap(/^Older/);
  await seeScreen('Older');
  await tap('Back');
  await seeScreen('Messages');
  await seeBadge('Messages, 1 unread');
  await launchApp();
  await screen.findByRole('button', { name: 'Messages, 1 unread' });

  network.drop(CHANGE, 1);
  setAirplaneMode(false);
  await waitFor(() => expect(network.calls(CHANGE)).not.toEqual([]));
  const { store } = await launchApp();
  await waitFor(() => expect(store.getState().slots[0].savedPersonal.unsentReads).toEqual([]));
  expect(await city.callAs(member, 'GET', '/me/messages')).toMatchObject({ unread: 1 });
  await screen.findByRole('button', { name: 'Messages, 1 unread' });
});

test('a mark that keeps failing is not sent over and over', async () => {
  const { store, stored } = await openMessages();
  network.drop(CHANGE);
  await tap(/^Older/);
  await waitFor(() => expect(network.calls(CHANGE)).not.toEqual([]));
  await readsFinished(store);
  await stored();
  expect(network.calls(CHANGE).length).toBeLessThanOrEqual(2);
});

test('a hidden message stays hidden after a restart, though the refresh behind it failed', async () => {
  const { stored } = await openMessages();
  network.drop('GET /me/messages');
  await tap('Hide Newer');
  await screen.findByText(/could not be refreshed/);
  expect(await stored()).toEqual(['Older']);

  await launchApp({ path: '/messages' });
  await seeListed('Older');
});

test('hidden messages are listed, and one can be restored', async () => {
  const { stored } = await openMessages();
  await tap('Hide Newer');
  await waitFor(async () => expect(await stored()).toEqual(['Older']));

  await launchApp({ path: '/messages' });
  await tap('Hidden', 'radio');
  await seeListed('Newer');
  await tap('Restore Newer');
  await screen.findByText('Nothing is hidden');
  await tap('Inbox', 'radio');
  await seeListed('Newer', 'Older');
  await seeBadge('Messages, 2 unread');
});

test('a link finds a message beyond the first page, or says that it is not there', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const { id } = await city.sendMessage(member, 'The first');
  for (let number = 1; number <= 21; number++) await city.sendMessage(member, `Later ${number}`);

  await launchApp({ path: `/messages/${id}`, member });
  await seeScreen('The first');
  await launchApp({ path: '/messages/unknown' });
  await screen.findByText('This message is not here');
});
