import { screen } from '@testing-library/react-native';
import { Keyboard } from 'react-native';

import { returnToApp } from './standIns/appState';
import { launchApp, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { readsFinished } from './support/readsFinished';
import { queueFor } from './support/scenes';

test('a dialog steps aside while Sign-in is above its screen, and is back afterwards', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await queueFor(city, member, 'Kindred');
  const { store } = await launchApp({ member, path: '/reservations' });
  await tap('Cancel reservation of Kindred');
  await screen.findByText('Cancel this reservation?');
  await readsFinished(store);

  await city.endSessions(member);
  returnToApp();
  await seeScreen('Sign in');
  expect(screen.queryByText('Cancel this reservation?', { includeHiddenElements: true })).toBeNull();

  await signInThroughForm(member);
  await tap('Confirm');
  await screen.findByText('Cancelled');
});

test('a dialog puts the keyboard away', async () => {
  await openCity();
  await launchApp({ path: '/search' });
  const dismiss = jest.spyOn(Keyboard, 'dismiss').mockClear();
  await tap(/^Libraries:/);
  await screen.findByRole('button', { name: 'Done' });
  expect(dismiss).toHaveBeenCalledTimes(1);
  dismiss.mockRestore();
});
