import { screen } from '@testing-library/react-native';

import { returnToApp } from './standIns/appState';
import { stored } from './standIns/storage';
import { launchApp, pullToRefresh, seeGone, seeScreen, signInThroughForm, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { loansOf } from './support/scenes';

async function atMyLibrary() {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch');
  const app = await launchApp({ member, path: '/my-library' });
  await screen.findByText('Middlemarch');
  return { city, member, ...app };
}

test('several calls that get 401 together open one Sign-in, which leads back to where the member was', async () => {
  const { city, member } = await atMyLibrary();
  await city.endSessions(member);
  const callsBefore = network.calls(/^GET \/me/).length;
  returnToApp();

  await seeScreen('Sign in');
  expect(network.calls(/^GET \/me/).length - callsBefore).toBeGreaterThanOrEqual(3);
  expect(screen.getAllByLabelText('Card number', { includeHiddenElements: true })).toHaveLength(1);
  expect(screen.getByLabelText('Card number')).toHaveDisplayValue(member.cardNo);

  await city.lend(member, 'Persuasion');
  await signInThroughForm(member);
  await seeScreen('My Library');
  await screen.findByText('Persuasion');
});

test('a member who turns back from Sign-in keeps the saved loans, and a write asks again', async () => {
  const { city, member, store, persistor } = await atMyLibrary();
  const { token } = store.getState().slots[0].session;
  await city.endSessions(member);
  pullToRefresh();
  await seeScreen('Sign in');
  await tap('Back');

  await screen.findByText('Your session has ended.');
  expect(screen.getByText('Middlemarch')).toBeOnTheScreen();
  expect(screen.getByText(/^Last updated today at 12:/)).toBeOnTheScreen();
  await persistor.flush();
  expect([...stored.secure.values()].join()).not.toContain(token);

  await tap('Renew Middlemarch');
  await seeScreen('Sign in');
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 0 }]);
});

test('typed text is still there after a 401 and a new sign-in', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ member, path: '/settings/password' });
  await typeInto('Current password', member.password);
  await typeInto('New password', 'a longer secret');
  await typeInto('Repeat new password', 'a longer secret');
  network.answer('PUT /me/password', 401, { code: 'sign_in_needed', message: 'Please sign in.' }, 1);

  await tap('Change password');
  await seeScreen('Sign in');
  await signInThroughForm(member);

  await seeScreen('Change password');
  expect(screen.getByLabelText('New password')).toHaveDisplayValue('a longer secret');
  await tap('Change password');
  await screen.findByText('Your password has been changed.');
});

test('a late 401 for the old token does not end the new session', async () => {
  const { city, member, store } = await atMyLibrary();
  await city.endSessions(member);
  const late = network.holdReplies('GET /me/loans', 1);
  returnToApp();
  await late.held;
  await signInThroughForm(member);
  await seeScreen('My Library');

  await city.lend(member, 'Persuasion');
  late.release();
  await screen.findByText('Persuasion');
  expect(store.getState().slots[0].session.token).toBeDefined();
});

test('Home offers Sign-in again to a member who turned away from it', async () => {
  const { city, member } = await atMyLibrary();
  await city.endSessions(member);
  await launchApp();
  await seeScreen('Sign in');
  await tap('Back');

  await screen.findByText('Your session has ended.');
  await tap('Sign in');
  await signInThroughForm(member);
  await seeScreen('Testford');
  await seeGone(/Your session has ended|Last updated/);
});
