import { screen, within } from '@testing-library/react-native';

import { launchApp, seeGone, tap } from './support/app';
import { openCity } from './support/city';
import { addCard } from './support/household';
import { network } from './support/network';
import { queueFor } from './support/scenes';

/** Noor waits for Persuasion, and Sam for Kindred. It is Wednesday 10 March. */
async function household() {
  const city = await openCity();
  const [noor, sam] = [await city.addMember({ name: 'Noor' }), await city.addMember({ name: 'Sam' })];
  const [persuasion, kindred] = [await queueFor(city, noor, 'Persuasion'), await queueFor(city, sam, 'Kindred')];
  const pauses = async () => {
    const lists = await Promise.all([noor, sam].map((member) => city.callAs(member, 'GET', '/me/reservations')));
    const waiting = lists.flatMap(({ items }) => items).filter(({ state }) => state === 'waiting');
    return Object.fromEntries(waiting.map(({ title, pausedUntil = null }) => [title, pausedUntil]));
  };
  const openAway = async () => {
    await launchApp({ path: '/cards', member: noor });
    await addCard(sam);
    await launchApp({ path: '/reservations' });
    await Promise.all([screen.findByText('Persuasion'), screen.findByText('Kindred')]);
    await tap('Away until…');
  };
  return { city, noor, sam, persuasion, kindred, pauses, openAway };
}

test('it pauses every card’s, names what it cannot help with, and Undo puts each back as it was', async () => {
  const { city, noor, sam, kindred, pauses, openAway } = await household();
  await city.callAs(sam, 'PATCH', `/me/reservations/${kindred.reservationId}`, { pausedUntil: '2027-03-12' });
  const { reservationId } = await queueFor(city, noor, 'Ulysses');
  await city.callAs(noor, 'PATCH', `/me/reservations/${reservationId}`, { pausedUntil: '2027-06-01' });
  await city.checkIn((await queueFor(city, sam, 'Beloved')).barcode);
  await city.lend(sam, 'Owl Babies', { dueIn: 15 });
  await city.lend(noor, 'Stoner', { dueIn: 16 });
  const before = await pauses();
  await openAway();

  await screen.findByText('No loan falls due meanwhile.');
  await tap('A day later');
  within(screen.getByLabelText('1 loan to return or renew first')).getByText('Sam · Due Thu 25 Mar');
  within(screen.getByLabelText('Cannot be paused')).getByText('Sam · It is ready, and kept only until Wed 17 Mar.');
  network.loseReply(/^PATCH/, Infinity);
  await tap('Confirm');
  await screen.findByText('2 reservations paused until Thu 25 Mar. 1 could not be paused. 1 loan is due by then.');
  expect(await pauses()).toEqual({ Persuasion: '2027-03-25', Kindred: '2027-03-25', Ulysses: '2027-06-01' });

  await tap('Undo');
  await screen.findByText('The pause is undone.');
  expect(await pauses()).toEqual(before);
});

test('one that fails is named, Confirm tries only that one again, and Resume all ends both', async () => {
  const { kindred, pauses, openAway } = await household();
  await openAway();
  network.drop(`PATCH /me/reservations/${kindred.reservationId}`, 1);
  await tap('Confirm');
  await screen.findByText(/^“Kindred” could not be paused. The library did not answer/);
  expect(await pauses()).toEqual({ Persuasion: '2027-03-24', Kindred: null });

  await tap('Confirm');
  await screen.findByText('2 reservations paused until Wed 24 Mar.');
  expect(network.calls(/^PATCH/)).toHaveLength(3);

  await tap('Resume all');
  await screen.findByText('2 reservations resumed.');
  await seeGone('Paused');
  expect(await pauses()).toEqual({ Persuasion: null, Kindred: null });
});

test('it does not claim that no loan falls due when it could not find out', async () => {
  const { openAway } = await household();
  network.drop('GET /me/loans');
  await openAway();
  await screen.findByText(/^Loans could not be checked/);
  expect(screen.queryByText(/^No loan/)).toBeNull();
});
