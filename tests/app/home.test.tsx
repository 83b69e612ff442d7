import { screen } from '@testing-library/react-native';

import { launchApp, pullToRefresh, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { queueFor } from './support/scenes';

test('Home leads with what is overdue, due soon and ready, and each opens its screen', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch', { dueIn: -1 });
  await city.lend(member, 'Emma', { dueIn: 3 });
  await city.lend(member, 'Persuasion', { dueIn: 0 });
  await city.lend(member, 'Beloved', { dueIn: 4 });
  await city.checkIn((await queueFor(city, member, 'Kindred')).barcode);
  await launchApp({ member });

  const dueSoon = await screen.findByRole('button', { name: '2 loans due soon, the first today' });
  expect(dueSoon).toHaveTextContent(/Persuasion and 1 more/);
  await tap('1 loan overdue');
  await seeScreen('My Library');
  await tap('Back');
  await tap('1 to collect by Wed 17 Mar');
  await seeScreen('Reservations');
});

test('pulling Home down brings in a new message', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.sendMessage(member, 'First');
  await launchApp({ member });
  await screen.findByRole('button', { name: 'Messages, 1 unread' });

  await city.sendMessage(member, 'Second');
  pullToRefresh();
  await screen.findByRole('button', { name: 'Messages, 2 unread' });
});

test('loans that fail to load are not passed off as nothing being due', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Middlemarch', { dueIn: -1 });
  network.drop('GET /me/loans');
  await launchApp({ member });
  await screen.findByText(/did not answer/);

  network.repair();
  await tap('Try again');
  await screen.findByText('1 loan overdue');
});

test('coming back to Home brings in what has happened meanwhile', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.sendMessage(member, 'First');
  const { store } = await launchApp({ member });
  await readsFinished(store);
  await tap('Guide: Opening hours');
  await seeScreen('Guide');

  await city.sendMessage(member, 'Second');
  await city.lend(member, 'Middlemarch', { dueIn: -1 });
  await tap('Back');
  await screen.findByRole('button', { name: 'Messages, 2 unread' });
  await screen.findByText('1 loan overdue');
  expect(network.calls('GET /libraries')).toHaveLength(1);
});

test.each(['GET /me/messages', 'GET /notices', 'GET /events'])(
  'Home gives its age when only %s fails',
  async (call) => {
    const city = await openCity();
    const { store } = await launchApp({ member: await city.addMember() });
    await readsFinished(store);
    network.drop(call);
    pullToRefresh();
    await screen.findByText(/^This could not be refreshed. Last updated today/);
  },
);
