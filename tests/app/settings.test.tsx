import { screen } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { launchApp, seeScreen, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

const HISTORY_SWITCH = /^Keep my loan history/;

async function fillPasswords(current: string, next: string, repeat = next) {
  await typeInto('Current password', current);
  await typeInto('New password', next);
  await typeInto('Repeat new password', repeat);
  await tap('Change password');
}

test('a new password ends other sign-ins and keeps this one', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const elsewhere = await city.call('POST', '/session', member);
  const { store } = await launchApp({ member, path: '/settings' });
  await tap(/^Change password/);

  await fillPasswords(member.password, 'a longer secret');
  await screen.findByText('Your password has been changed.');
  await seeScreen('Settings');
  await expect(city.call('GET', '/me', undefined, elsewhere.token)).rejects.toThrow('401');
  await city.call('GET', '/me', undefined, store.getState().slots[0].session.token);
  await city.call('POST', '/session', { ...member, password: 'a longer secret' });
});

test('each mistake in the password form is shown beside its field, and the member stays signed in', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const { store } = await launchApp({ member, path: '/settings/password' });

  await fillPasswords(member.password, 'abc', 'abd');
  await screen.findByText('Use at least 4 characters.');
  await screen.findByText('This is not the same as the new password.');
  expect(network.calls('PUT /me/password')).toEqual([]);

  await fillPasswords('not it', 'a longer secret');
  await screen.findByRole('alert', { name: /current password/i });
  expect(store.getState().slots[0].session.token).toBeDefined();
});

test('switching history off asks first, then erases it from the library and the device', async () => {
  const city = await openCity();
  // At home elsewhere, or the returned book would be on Home's shelf like any other.
  const member = await city.addMember({ homeLibraryId: 'riverside' });
  await city.checkIn((await city.lend(member, 'Middlemarch')).barcode);
  const { store, persistor } = await launchApp({ member, path: '/history' });
  await screen.findByText('Middlemarch');
  await tap('Back');
  await tap('Settings');

  await tap(HISTORY_SWITCH, 'switch');
  await tap('Keep it');
  expect(network.calls('PATCH /me')).toEqual([]);
  await tap(HISTORY_SWITCH, 'switch');
  await tap('Confirm');
  await screen.findByRole('switch', { name: HISTORY_SWITCH, checked: false });
  await persistor.flush();
  expect(JSON.stringify([store.getState(), [...stored.plain]])).not.toContain('Middlemarch');

  await tap('Back');
  await tap('Loan History');
  await screen.findByText('Loan history is off');
  await tap('Open Settings');
  await tap(HISTORY_SWITCH, 'switch');
  await screen.findByRole('switch', { name: HISTORY_SWITCH, checked: true });
  await tap('Back');
  await screen.findByText('No past loans yet');
});

test('offline, the history switch is disabled with a note', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember(), path: '/settings' });
  setAirplaneMode(true);
  await screen.findByText(/^You are offline.*loan history needs a connection/);
  expect(screen.getByRole('switch', { name: HISTORY_SWITCH })).toBeDisabled();
});
