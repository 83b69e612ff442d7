import { screen, waitFor } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { launchApp, pullToRefresh, seeScreen, signInThroughForm, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { everythingHeld } from './support/household';
import { network } from './support/network';
import { queueFor } from './support/scenes';

async function signedInWithData() {
  const city = await openCity();
  const member = await city.addMember({ name: 'Ada Lovelace' });
  await city.lend(member, 'Middlemarch', { dueIn: 1 });
  await queueFor(city, member, 'Persuasion');
  await city.sendMessage(member, 'A private word');
  const app = await launchApp({ member });
  await screen.findByRole('button', { name: 'Messages, 1 unread' });
  await waitFor(() =>
    expect(Object.keys(app.store.getState().slots[0].savedPersonal)).toEqual(
      expect.arrayContaining(['loans', 'reservations']),
    ),
  );
  const token = app.store.getState().slots[0].session.token ?? '';
  return {
    city,
    member,
    app,
    token,
    secrets: [member.cardNo, token, 'Ada Lovelace', 'Middlemarch', 'Persuasion', 'A private word'],
  };
}

async function signOut() {
  await tap('Settings');
  await tap('Sign out');
  await screen.findByText('You are signed out.');
}

test('the token and card number are in secure storage and nowhere else', async () => {
  const { member, app, token } = await signedInWithData();
  await app.persistor.flush();
  const plain = [...stored.plain.values()].join();

  expect(plain).toContain('A private word');
  for (const secret of [member.cardNo, token]) {
    expect([...stored.secure.values()].join()).toContain(secret);
    expect(plain).not.toContain(secret);
  }
  expect(await everythingHeld(app)).not.toContain(member.password);
});

test('acceptance 12: after Sign out, personal screens need a sign-in and nothing personal remains', async () => {
  const { city, app, token, secrets } = await signedInWithData();
  const before = await everythingHeld(app);
  expect(secrets.filter((secret) => !before.includes(secret))).toEqual([]);
  await signOut();

  for (const tile of ['My Library', /^Membership Card/, 'Messages']) {
    await tap(tile);
    await seeScreen('Sign in');
    await tap('Back');
    await seeScreen('Testford');
  }
  const after = await everythingHeld(app);
  expect(secrets.filter((secret) => after.includes(secret))).toEqual([]);
  await waitFor(() => expect(city.call('GET', '/me', undefined, token)).rejects.toThrow('401'));
});

test("Sign out takes the text in Home's search bar, and the covers on disk", async () => {
  const clearCovers = jest.spyOn(Image, 'clearDiskCache');
  await signedInWithData();
  await typeInto('Search the catalogue', 'living with debt');
  await signOut();
  expect(await screen.findByLabelText('Search the catalogue')).toHaveDisplayValue('');
  expect(clearCovers).toHaveBeenCalledTimes(1);
  clearCovers.mockRestore();
});

test('replies that are in flight at Sign out are dropped', async () => {
  const { city, member, app, secrets } = await signedInWithData();
  await tap('My Library');
  const late = network.holdReplies(/ \/me/);
  await tap('Renew Middlemarch');
  pullToRefresh();
  await late.held;
  await tap('Back');
  await signOut();

  late.release();
  await city.callAs(member, 'GET', '/me');
  const after = await everythingHeld(app);
  expect(secrets.filter((secret) => after.includes(secret))).toEqual([]);
  await seeScreen('Testford');
});

test('Sign out wipes the device even offline', async () => {
  const { app, secrets } = await signedInWithData();
  setAirplaneMode(true);
  await signOut();
  const after = await everythingHeld(app);
  expect(secrets.filter((secret) => after.includes(secret))).toEqual([]);
});

test("A's reply that arrives after B has signed in is neither shown nor stored", async () => {
  const { city, member, app, secrets } = await signedInWithData();
  const other = await city.addMember({ name: 'Bea Other' });
  await city.lend(other, 'Kindred');
  await tap('My Library');
  const late = network.holdReplies(/^POST .*renew$/);
  await tap('Renew Middlemarch');
  await late.held;

  await city.endSessions(member);
  pullToRefresh();
  await seeScreen('Sign in');
  await signInThroughForm(other);
  await screen.findByText('Kindred');
  late.release();
  await city.callAs(other, 'GET', '/me');

  const after = await everythingHeld(app);
  expect(secrets.filter((secret) => after.includes(secret))).toEqual([]);
  expect(screen.queryByText(/Middlemarch/, { includeHiddenElements: true })).toBeNull();
});

test("A's Undo is gone once B has signed in", async () => {
  const city = await openCity();
  const [member, other] = [await city.addMember(), await city.addMember()];
  await city.callAs(member, 'POST', '/me/requests', { title: 'Kindred', libraryId: 'central' });
  await launchApp({ member, path: '/requests' });
  await tap('Delete Kindred');
  await screen.findByText('Request deleted.');
  await city.endSessions(member);
  await tap('Undo');
  await seeScreen('Sign in');

  await signInThroughForm(other);
  await screen.findByRole('button', { name: 'Submit request' });
  expect(screen.queryByText('Undo')).toBeNull();
});
