import { screen } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeGone, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { setDeviceClock, setDeviceZone } from './support/clock';
import { network } from './support/network';
import { queueFor } from './support/scenes';

async function waitingForPersuasion() {
  const city = await openCity();
  const member = await city.addMember();
  const item = await queueFor(city, member, 'Persuasion');
  return { city, member, item };
}

test('reservations are listed by state, and only a waiting one can be cancelled', async () => {
  const { city, member } = await waitingForPersuasion();
  await city.checkIn((await queueFor(city, member, 'Kindred')).barcode);
  const { reservationId } = await queueFor(city, member, 'Beloved');
  await city.callAs(member, 'POST', `/me/reservations/${reservationId}/cancel`);
  await launchApp({ member, path: '/reservations' });

  await screen.findByText(/^Collect by Wed 17 Mar/);
  const order = screen.getAllByText(/^(To collect|In the queue|Earlier|Persuasion|Kindred|Beloved)$/);
  expect(order.map(({ props }) => props.children)).toEqual([
    'To collect',
    'Kindred',
    'In the queue',
    'Persuasion',
    'Earlier',
    'Beloved',
  ]);
  expect(screen.getByText('You are next in line')).toBeOnTheScreen();
  expect(screen.getAllByRole('button', { name: /^Cancel/ })).toHaveLength(1);
});

test('Cancel asks first, and then the reservation is cancelled', async () => {
  const { city, member } = await waitingForPersuasion();
  await launchApp({ member, path: '/reservations' });

  await tap(/^Cancel/);
  await tap('Keep it');
  expect(network.calls(/cancel$/)).toEqual([]);

  await tap(/^Cancel/);
  await tap('Confirm');
  await screen.findByText('Cancelled');
  await seeGone('Cancel this reservation?');
  expect((await city.callAs(member, 'GET', '/me/reservations')).items).toMatchObject([{ state: 'cancelled' }]);
});

test("one that has just become ready is refused in the library's words", async () => {
  const { city, member, item } = await waitingForPersuasion();
  await launchApp({ member, path: '/reservations' });
  await tap(/^Cancel/);
  await city.checkIn(item.barcode);

  await tap('Confirm');
  await screen.findByText(/already set aside for you/);
  await tap('Keep it');
  await screen.findByText('Ready');
});

test('offline, the saved reservations show with their time, and Cancel is disabled', async () => {
  const { member } = await waitingForPersuasion();
  await launchApp({ member, path: '/reservations' });
  await screen.findByText('Persuasion');

  setAirplaneMode(true);
  await launchApp({ path: '/reservations' });
  await screen.findByText(
    /^You are offline. Last updated today at 12:\d\d. Changing a reservation needs a connection.$/,
  );
  expect(screen.getByRole('button', { name: /^Cancel/ })).toBeDisabled();
});

test("offline, a pickup that has lapsed by the city's date is no longer ready, here or on Home", async () => {
  const { city, member, item } = await waitingForPersuasion();
  await city.checkIn(item.barcode);
  await launchApp({ member });
  await screen.findByText(/1 to collect/);
  await seeScreen('Testford');
  setAirplaneMode(true);

  setDeviceZone('Asia/Tokyo');
  setDeviceClock('2027-03-17T23:00:00Z');
  await launchApp({ path: '/reservations' });
  await screen.findByText('Ready');

  setDeviceClock('2027-03-18T00:30:00Z');
  await launchApp({ path: '/reservations' });
  await screen.findByText('Was held until Wed 17 Mar');
  expect(screen.queryByText('Ready')).toBeNull();
  await tap('Back');
  await seeScreen('Testford');
  expect(screen.queryByText(/1 to collect/)).toBeNull();
});
