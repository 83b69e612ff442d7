import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { launchApp, seeGone } from './support/app';
import { openCity } from './support/city';
import { stopTimers } from './support/clock';
import { network } from './support/network';

const touch = (name: string, pageX: number, pageY: number) =>
  fireEvent.press(screen.getByRole('button', { name }), { nativeEvent: { pageX, pageY } });

test('a second tap in the same place is dropped whatever it hits, and one elsewhere or later counts', async () => {
  const city = await openCity();
  const member = await city.addMember();
  for (const title of ['First', 'Second', 'Third']) await city.sendMessage(member, title);
  await launchApp({ member, path: '/messages' });
  await screen.findByText('First');

  // The clock stands still, so that a slow machine cannot part the two taps.
  stopTimers();
  touch('Hide Third', 340, 150);
  touch('Hide Second', 345, 158);
  touch('Hide First', 340, 250);
  await jest.advanceTimersByTimeAsync(600);
  jest.useRealTimers();
  await waitFor(() => expect(network.calls(/^PATCH/)).toHaveLength(2));
  await seeGone(/^(First|Third)$/);

  touch('Hide Second', 340, 250);
  await screen.findByText('No messages');
});
