import { screen } from '@testing-library/react-native';

import { hashText } from '../../src/utils/app/hashText';
import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { launchApp, quitApp, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

async function afterOneVisit() {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch');
  await launchApp({ member, path: '/my-library' });
  await screen.findByText('Loan limits');
  await quitApp();
  return { city, member };
}

function asLaterVersion(value: string) {
  const text = value.slice(value.indexOf(':') + 1).replace(/version\\":\d+/, 'version\\":99');
  return `${hashText(text)}:${text}`;
}

test.each([
  ['cut short', (value: string) => value.slice(0, value.length / 2)],
  ['not JSON', () => '\u0000\u0000garbage'],
  ['JSON of another shape', (value: string) => value.replaceAll('items', 'itemz')],
  ['from a later version of the app', asLaterVersion],
])('saved data that is %s is dropped, the card stays, and the rest loads afresh', async (_name, damage) => {
  const { member } = await afterOneVisit();
  for (const [key, value] of stored.plain) stored.plain.set(key, damage(value));

  setAirplaneMode(true);
  await launchApp({ path: '/card' });
  await screen.findByText(member.cardNo);
  await tap('Back');
  await tap('My Library');
  await screen.findByText('You are offline');

  setAirplaneMode(false);
  await screen.findByText('Middlemarch');
});

test("unreadable secure storage means signed out, and the next member does not inherit the last one's loans", async () => {
  const { city } = await afterOneVisit();
  jest.requireMock('expo-secure-store').getItemAsync.mockRejectedValueOnce(new Error('Could not decrypt'));
  network.holdReplies('GET /me/loans');

  const { persistor } = await launchApp({ path: '/my-library' });
  await seeScreen('Sign in');
  await signInThroughForm(await city.addMember());
  await screen.findByRole('progressbar', { name: /^Loading/ });
  await persistor.flush();
  expect([...stored.plain.values()].join()).not.toContain('Middlemarch');
});

test('a list too long for the device is shown but not saved, and the others are still saved', async () => {
  const city = await openCity();
  for (let notice = 0; notice < 15; notice++) {
    await city.call('PUT', `/staff/notices/${notice}`, { title: 'A long read', body: 'x'.repeat(20_000) });
  }
  await launchApp();
  await seeScreen('Testford');
  await screen.findAllByText('A long read');
  await quitApp();

  expect(stored.plain.get('library.savedPublic')).toContain('Testford');
  expect(stored.plain.get('library.savedPublic')).not.toContain('A long read');
});
