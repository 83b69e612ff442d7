import { act, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

jest.mock('expo-constants', () => ({ expoConfig: { scheme: 'libraryaccount' } }));

const ADDRESSES = {
  '/sign-in': 'Sign in',
  '/search': 'Search',
  '/results?query=emma': 'Results',
  '/items/1': 'Item details',
  '/scan': 'Scan a book',
  '/regional': 'Regional Search',
  '/nearby': 'Nearby Map',
  '/guide': 'Guide',
  '/guide/central': 'Library',
  '/notices': 'Notices',
  '/notices/1': 'Notice',
  '/events': 'Events',
  '/events/1': 'Event',
  '/my-library': 'My Library',
  '/history': 'Loan History',
  '/reservations': 'Reservations',
  '/requests': 'Requests',
  '/messages': 'Messages',
  '/messages/1': 'Message',
  '/card': 'Membership Card',
  '/e-resources': 'E-resources',
  '/settings': 'Settings',
  '/settings/password': 'Change password',
  '/no/such/place': 'Not found',
};

test.each(Object.entries(ADDRESSES))('%s opens %s, and Back leads Home', async (path, title) => {
  const city = await openCity();
  await launchApp({ path, member: await city.addMember() });
  await screen.findAllByRole('heading', { name: title });
  await tap('Back');
  await seeScreen('Testford');
});

test("a link in the app's own scheme opens its screen while the app is running", async () => {
  await openCity();
  await launchApp();
  const [, onLink] = jest.mocked(Linking.addEventListener).mock.lastCall ?? [];
  act(() => onLink?.({ url: 'libraryaccount://notices' }));
  await seeScreen('Notices');
});

test('a reply that crashes a screen is forgotten, and the way back leads Home, still signed in', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch', { dueIn: -1 });
  const quiet = jest.spyOn(console, 'error').mockImplementation();
  const request = await city.callAs(member, 'POST', '/me/requests', { title: 'Kindred', libraryId: 'central' });
  network.answer('GET /me/requests', 200, { items: [{ ...request, reason: { not: 'text' } }] });
  const { store } = await launchApp({ member, path: '/requests' });
  await seeScreen('Something went wrong');

  network.repair();
  await tap('Go to Home');
  await screen.findByText('1 loan overdue');
  expect(store.getState().slots[0].savedPersonal.requests).toBeUndefined();
  quiet.mockRestore();
});

test('a link that gives a name twice opens the form without it', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember(), path: '/requests?title=a&title=b&isbn=1&isbn=2&author=Eliot' });
  expect(await screen.findByLabelText(/^Author/)).toHaveDisplayValue('Eliot');
  await tap('Submit request');
  await screen.findByText('A title is required.');
});
