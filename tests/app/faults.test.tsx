import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { Modal } from 'react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, pullToRefresh, seeGone, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { loansOf } from './support/scenes';

const BEFORE = 'Due Fri 12 Mar · 2 days left';
const RENEWED = 'Due Fri 2 Apr · 23 days left';

async function atMyLibrary() {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch', { dueIn: 2 });
  await city.lend(member, 'Persuasion', { dueIn: 5 });
  const app = await launchApp({ member, path: '/my-library' });
  await screen.findByText(BEFORE);
  await screen.findByText('Loan limits');
  return { city, member, ...app };
}

test('with saved data, Home, My Library and the card draw before any reply, and say that they are not fresh', async () => {
  const { city, member, store } = await atMyLibrary();
  await waitFor(() => expect(store.getState().savedPublic.city).toBeDefined());
  await city.setClock('2027-03-11T09:00:00Z');
  const slow = network.holdReplies(/./);
  await launchApp();

  await seeScreen('Testford');
  expect(screen.getByText('1 loan due tomorrow')).toBeOnTheScreen();
  await tap(/^Membership Card/);
  await screen.findByText(member.cardNo);
  await tap('Back');
  await tap('My Library');
  await screen.findByText('Due Fri 12 Mar · 1 day left');
  await screen.findByText(/^Checking for changes. Last updated yesterday at 12:/);

  slow.release();
  await seeGone(/Last updated/);
});

test('every call gives up after 15 seconds', async () => {
  await atMyLibrary();
  expect(new Set(network.calls().map(({ timeout }) => timeout))).toEqual(new Set([15_000]));
});

test.each([
  ['no reply', () => network.drop(/./)],
  ['a 502', () => network.answer(/./, 502, '<h1>Bad Gateway</h1>')],
  ["a Wi-Fi portal's page with 200", () => network.answer(/./, 200, '<html>Accept our terms</html>')],
  ["a Wi-Fi portal's JSON with 200", () => network.answer(/./, 200, { status: 'login' })],
  ['a list of something else', () => network.answer(/./, 200, { items: [{ id: 'plan-1' }, null] })],
  ["a gateway's own JSON 401", () => network.answer(/./, 401, { code: 'portal', message: 'Log in' })],
  ['an empty 204', () => network.answer(/./, 204, '')],
  ["a Wi-Fi portal's page with 401", () => network.answer(/./, 401, '<html>Log in</html>')],
])('after %s both saved loans stay with their time, and the member is still signed in', async (_name, inject) => {
  const { store } = await atMyLibrary();
  inject();
  pullToRefresh();

  await screen.findByText(/^This could not be refreshed. Last updated today at 12:/);
  expect(screen.getByText('Middlemarch')).toBeOnTheScreen();
  expect(screen.getByText('Persuasion')).toBeOnTheScreen();
  expect(store.getState().slots[0].session.token).toBeDefined();

  network.repair();
  await tap('Try again');
  await seeGone(/Last updated/);
});

test('with nothing saved, a list goes from its skeleton to an error, and Try again loads it', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const slow = network.holdReplies('GET /me/history');
  await launchApp({ member, path: '/history' });
  await screen.findByRole('progressbar', { name: /^Loading/ });

  network.drop('GET /me/history');
  await launchApp({ path: '/history' });
  slow.release();
  await screen.findByText('This could not be loaded');
  network.repair();
  await tap('Try again');
  await screen.findByText('No past loans yet');
});

test('offline, renewing is disabled with a note; back online, the list refreshes by itself', async () => {
  const { city, member } = await atMyLibrary();
  setAirplaneMode(true);
  await screen.findByText(/^You are offline. Last updated today at 12:\d\d. Renewing needs a connection.$/);
  expect(screen.getAllByRole('button', { name: /^Renew/, disabled: true })).toHaveLength(3);

  await city.lend(member, 'Kindred');
  setAirplaneMode(false);
  await screen.findByText('Kindred');
  expect(screen.queryByText(/offline/)).toBeNull();
});

test('a list from before a renewal, arriving after it, never puts the old date back', async () => {
  const { city, member, store } = await atMyLibrary();
  const late = network.holdReplies('GET /me/loans', 1);
  pullToRefresh();
  await late.held;
  await tap('Renew Middlemarch');
  await screen.findByText(RENEWED);

  const datesSeen = new Set();
  store.subscribe(() => {
    datesSeen.add(
      store.getState().slots[0].savedPersonal.loans?.data.items.find(({ title }) => title === 'Middlemarch')?.dueDate,
    );
  });
  await city.lend(member, 'Kindred');
  late.release();
  await screen.findByText('Kindred');
  expect(datesSeen).toEqual(new Set(['2027-04-02']));
});

test('a renewal whose reply is lost shows as done, with no error that invites a second', async () => {
  await atMyLibrary();
  network.loseReply(/renew$/);
  await tap('Renew Middlemarch');
  await screen.findByText(RENEWED);
  expect(screen.getByText('Renewed')).toBeOnTheScreen();
  expect(screen.queryByRole('alert')).toBeNull();
});

test('when the refresh is lost too, tapping Renew again renews once', async () => {
  const { city, member } = await atMyLibrary();
  network.loseReply(/renew$/);
  network.drop('GET /me/loans');
  await tap('Renew Middlemarch');
  await screen.findByRole('alert', { name: /did not answer/ });
  await screen.findByText(/could not be refreshed/);

  network.repair();
  await tap('Renew Middlemarch');
  await screen.findByText(RENEWED);
  expect(screen.queryByRole('alert')).toBeNull();
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 0 }, { renewCount: 1 }]);
});

test('Renew all, tried again after a lost reply, renews each loan once', async () => {
  const { city, member } = await atMyLibrary();
  network.loseReply('POST /me/renewals');
  await tap('Renew all');
  const modal = screen.UNSAFE_getByType(Modal).instance;
  network.drop('GET /me/loans');
  await tap('Confirm: renew 2');
  await screen.findByText('The renewals were not confirmed');

  fireEvent.press(within(screen.UNSAFE_getByType(Modal)).getByRole('button', { name: 'Try again' }));
  await screen.findByText('2 of 2 renewed');
  // iOS cannot open one modal while it closes another.
  expect(screen.UNSAFE_getByType(Modal).instance === modal && modal !== null).toBe(true);
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 1 }, { renewCount: 1 }]);
});

test('a renewal still shows after a restart when the refresh behind it failed', async () => {
  await atMyLibrary();
  network.drop('GET /me/loans');
  await tap('Renew Middlemarch');
  await screen.findByText(RENEWED);
  await launchApp({ path: '/my-library' });
  await screen.findByText(RENEWED);
});
