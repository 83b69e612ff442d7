import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { launchApp, quitApp, seeGone, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

test('acceptance 1: a guest who opens My Library signs in, and My Library opens', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch');
  await launchApp();

  await tap('My Library');
  await seeScreen('Sign in');
  expect(network.calls(/ \/me/)).toEqual([]);
  await signInThroughForm(member);

  await seeScreen('My Library');
  await screen.findByText('Due Sat 20 Mar · 10 days left');
});

test('a guest who turns back from Sign-in is at Home again', async () => {
  await openCity();
  await launchApp({ path: '/reservations' });
  await seeScreen('Sign in');
  await tap('Back');
  await seeScreen('Testford');
});

test('spaces in a card number are dropped, and those around a password are not', async () => {
  const city = await openCity();
  const cardNo = '20000000000006';
  await city.call('PUT', `/staff/members/${cardNo}`, { name: 'Ada', homeLibraryId: 'central', password: ' pin 1 ' });
  await launchApp({ path: '/sign-in' });

  await signInThroughForm({ cardNo: '2 0000 00000 0006', password: ' pin 1 ' });
  await screen.findByText('Hello, Ada');
});

test('a form that cannot be right is not sent, and each field says why', async () => {
  await openCity();
  const { store } = await launchApp({ path: '/sign-in' });
  await waitFor(() => expect(store.getState().savedPublic.city).toBeDefined());
  await signInThroughForm({ cardNo: '12345', password: '' });

  await screen.findByText('A card number has 6 to 14 digits.');
  await screen.findByText('Enter your password.');
  expect(network.calls('POST /session')).toEqual([]);
});

test("five refusals show the library's message and lock the form for a minute, through a restart", async () => {
  const city = await openCity();
  const member = await city.addMember();
  const wrong = { cardNo: '99999999', password: 'wrong' };
  const { message } = await city
    .call('POST', '/session', wrong)
    .catch((error) => JSON.parse(/{.*}/.exec(error)?.[0] ?? ''));
  await launchApp({ path: '/sign-in' });

  for (let tries = 0; tries < 5; tries++) await signInThroughForm({ ...member, password: `wrong ${tries}` });
  await screen.findByText(/locked for 60 seconds/);
  expect(screen.getByText(message)).toBeOnTheScreen();
  expect(network.calls('POST /session')).toHaveLength(5);

  await launchApp({ path: '/sign-in' });
  expect(await screen.findByRole('button', { name: /^Sign in \(wait \d+ s\)/ })).toBeDisabled();

  await city.setClock(Date.now() + 61_000);
  await seeGone(/locked for 60 seconds/);
  await signInThroughForm(member);
  await screen.findByText('Hello, Noor Test');
});

test('calls that never reach the library do not count towards the lock', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ path: '/sign-in' });
  network.drop('POST /session', 5);

  for (let tries = 0; tries < 5; tries++) await signInThroughForm(member);
  await screen.findByText(/did not answer/);
  await tap('Sign in');
  await screen.findByText('Hello, Noor Test');
});

test('the Enter key sends nothing more while a sign-in is under way', async () => {
  const city = await openCity();
  await launchApp({ path: '/sign-in' });
  const slow = network.holdReplies('POST /session');
  await signInThroughForm(await city.addMember());
  await screen.findByRole('button', { name: 'Sign in', busy: true });

  fireEvent(screen.getByLabelText('Password'), 'submitEditing');
  slow.release();

  await screen.findByText('Hello, Noor Test');
  expect(network.calls('POST /session')).toHaveLength(1);
});

test('offline, Sign in is disabled with a note', async () => {
  await openCity();
  setAirplaneMode(true);
  await launchApp({ path: '/sign-in' });
  await screen.findByText('You are offline. Signing in needs a connection.');
  expect(screen.getByRole('button', { name: 'Sign in' })).toBeDisabled();
});

test('a session survives a restart, but not a reinstall that leaves the keychain behind', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ member });
  await launchApp();
  await screen.findByText('Hello, Noor Test');

  await quitApp();
  stored.plain.clear();
  await launchApp({ path: '/card' });
  await seeScreen('Sign in');
  expect([...stored.secure.values()].join()).not.toContain(member.cardNo);
});

test("a Wi-Fi portal's JSON signs nobody in", async () => {
  const city = await openCity();
  const { store } = await launchApp({ path: '/sign-in' });
  network.answer('POST /session', 200, { status: 'login' });
  await signInThroughForm(await city.addMember());
  await screen.findByRole('alert', { name: /had a problem/ });
  expect(store.getState().slots[0].session.profile).toBeUndefined();
});

test('an error is a live region, which is what TalkBack reads out', async () => {
  await openCity();
  await launchApp({ path: '/sign-in' });
  await tap('Sign in');
  expect(await screen.findByText('Enter your card number.')).toHaveProp('accessibilityLiveRegion', 'assertive');
});
