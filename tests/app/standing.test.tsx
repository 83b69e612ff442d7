import { screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { otherApps } from './standIns/otherApps';
import { launchApp, tap } from './support/app';
import { openCity } from './support/city';
import { addCard } from './support/household';
import { readsFinished } from './support/readsFinished';

test('Home warns from 30 days before expiry, and the card stops claiming to be valid, offline too', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.call('PATCH', `/staff/members/${member.cardNo}`, { expiresOn: '2027-04-10', balance: -150 });
  await launchApp({ member });
  await screen.findByText('Hello, Noor Test');
  expect(screen.queryByText(/expires|credit/)).toBeNull();

  await city.setClock('2027-03-11T12:00:00Z');
  await launchApp();
  await screen.findByText('Your card expires in 30 days.');
  screen.getByText('Please renew it at your library by 10 Apr 2027.');
  await tap(/^Membership Card/);
  await screen.findByText('Valid as of 11 Mar 2027');
  screen.getByText('Expires 10 Apr 2027');

  setAirplaneMode(true);
  await city.setClock('2027-04-10T12:00:00Z');
  await launchApp();
  await screen.findByText('Your card expires today.');
  await city.setClock('2027-04-11T12:00:00Z');
  await launchApp({ path: '/card' });
  await screen.findByText('This card expired on 10 Apr 2027.');
  expect(screen.queryByText(/Valid|Expires/)).toBeNull();
});

test('a balance leads to the city’s page, and a block that the app had not heard of takes Renew away', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'The Salt Orchard');
  await city.call('PUT', '/staff/city', { currency: 'EUR', payUrl: 'https://pay.example.org/library' });
  await city.call('PATCH', `/staff/members/${member.cardNo}`, { balance: 290 });
  const { store } = await launchApp({ member });
  await tap(/^You owe €2.90/);
  await tap('Pay');
  await waitFor(() => expect(otherApps.opened).toEqual(['https://pay.example.org/library']));

  await readsFinished(store);
  await city.call('PATCH', `/staff/members/${member.cardNo}`, { blocked: 'A book came back wet.' });
  await tap('Renew The Salt Orchard');
  await screen.findByText('This card cannot be used just now. A book came back wet.');
  expect(screen.queryByRole('button', { name: /^Renew/ })).toBeNull();
  await tap('Back');
  await screen.findByText('A book came back wet.');
});

test('with two cards, each note says whose it is, and the other card still renews', async () => {
  const city = await openCity();
  const [noor, theo] = [await city.addMember(), await city.addMember({ name: 'Theo Test' })];
  await city.lend(noor, 'The Salt Orchard');
  await city.lend(theo, 'Moon Boat');
  await city.call('PATCH', `/staff/members/${theo.cardNo}`, { expiresOn: '2027-03-01', balance: 50 });
  await launchApp({ member: noor, path: '/cards' });
  await addCard(theo);
  await launchApp();
  await tap(/^Theo Test’s card expired on 1 Mar 2027/);
  await screen.findByRole('button', { name: /^Renew The Salt Orchard/ });
  await screen.findByText('Moon Boat');
  screen.getByText('Theo Test owes 0.50.');
  expect(screen.queryByRole('button', { name: /^(Renew Moon Boat|Pay)/ })).toBeNull();
});

test('Home gives one row to a household whose cards all expire soon', async () => {
  const city = await openCity();
  const family = [];
  for (const name of ['Noor Test', 'Theo Test', 'Ida Test']) family.push(await city.addMember({ name }));
  for (const { cardNo } of family) await city.call('PATCH', `/staff/members/${cardNo}`, { expiresOn: '2027-03-25' });
  await launchApp({ member: family[0], path: '/cards' });
  for (const member of family.slice(1)) await addCard(member);
  await launchApp();
  await screen.findByText('Also: Theo Test, Ida Test');
  screen.getByText('Noor Test’s card expires in 15 days.');
  expect(screen.getAllByText(/card expires in/)).toHaveLength(1);
});
