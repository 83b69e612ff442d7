import { screen } from '@testing-library/react-native';
import * as SecureStore from 'expo-secure-store';

import { stored } from './standIns/storage';
import { launchApp, signInThroughForm, tap } from './support/app';
import { openCity, type TestCity } from './support/city';
import { network } from './support/network';
import { seeTitles } from './support/searching';

const DAY = 86_400_000;

async function guessUntilBlocked(city: TestCity, cardNo: string) {
  const guess = () => city.call('POST', '/session', { cardNo, password: 'a guess' });
  for (let tries = 0; tries < 5; tries++) await expect(guess()).rejects.toThrow('401');
  await expect(guess()).rejects.toThrow('429');
}

test("after Sign out, and another card's sign-in, a stranger's guesses do not keep the owner out", async () => {
  const city = await openCity();
  const [owner, child] = [await city.addMember(), await city.addMember()];
  await launchApp({ member: owner });
  await launchApp({ member: child, path: '/settings' });
  await tap('Sign out');
  await screen.findByText('You are signed out.');
  await guessUntilBlocked(city, owner.cardNo);

  await launchApp({ path: '/sign-in' });
  const held = JSON.stringify([[...stored.plain], [...stored.secure]]);
  for (const personal of [owner.cardNo, child.cardNo, owner.name]) expect(held).not.toContain(personal);
  await signInThroughForm(owner);
  await screen.findByText(`Hello, ${owner.name}`);
});

test('the device is still known when its session has expired, by a token kept in secure storage alone', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ member });
  await city.setClock(Date.now() + 40 * DAY);
  await guessUntilBlocked(city, member.cardNo);

  const { store, persistor } = await launchApp({ path: '/my-library' });
  await signInThroughForm(member);
  await screen.findByRole('heading', { name: 'My Library' });
  await persistor.flush();
  const token = stored.secure.get('library.deviceTokens');
  expect(token).toHaveLength(64);
  expect(JSON.stringify([store.getState(), [...stored.plain]])).not.toContain(token);
});

test('a sign-in works when the device token cannot be read', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ path: '/sign-in' });
  jest.mocked(SecureStore.getItemAsync).mockRejectedValueOnce(new Error('Could not decrypt'));
  await signInThroughForm(member);
  await screen.findByText(`Hello, ${member.name}`);
});

test("a member searches and signs in again when guests have used up their address's requests", async () => {
  const city = await openCity({ env: { RATE_LIMIT_PER_MINUTE: '60' } });
  const member = await city.addMember();
  await city.addItem('Middlemarch');
  await launchApp({ member });
  const asGuest = () => city.call('GET', '/city', undefined, 'none');
  await Promise.allSettled(Array.from({ length: 60 }, asGuest));
  await expect(asGuest()).rejects.toThrow('429');

  await launchApp({ member, path: '/results?query=middlemarch' });
  await seeTitles('Middlemarch');
  expect(network.calls('POST /session').at(-1)?.headers.Authorization).toBeUndefined();
});
