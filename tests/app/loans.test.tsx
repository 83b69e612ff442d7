import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { launchApp, seeScreen, tap } from './support/app';
import { setDeviceClock, setDeviceZone } from './support/clock';
import { network } from './support/network';
import { cityWithMember, loansOf } from './support/scenes';

test('acceptance 2: both loans show, and the overdue one is red with a negative count', async () => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: -3 });
  await city.lend(member, 'Persuasion', { dueIn: 9, libraryId: 'riverside' });
  await launchApp({ member, path: '/my-library' });

  expect(await screen.findByText('Overdue · -3 days')).toHaveStyle({ color: '#BA1A1A' });
  expect(screen.getByText('Due Fri 19 Mar · 9 days left')).not.toHaveStyle({ color: '#BA1A1A' });
  expect(screen.getByText('Was due Sun 7 Mar')).toHaveStyle({ color: '#BA1A1A' });
  expect(screen.queryByRole('button', { name: 'Renew Middlemarch' })).toBeNull();
  await waitFor(() => expect(screen.getByRole('button', { name: 'Persuasion' })).toHaveTextContent(/Riverside/));
  expect(screen.getByText('1 of 10')).toBeOnTheScreen();
  expect(screen.getByText('1 of 5')).toBeOnTheScreen();
});

test("acceptance 3: Renew moves the due date by the library's loan period, until no renewals are left", async () => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: 2 });
  await launchApp({ member, path: '/my-library' });

  await tap('Renew Middlemarch');
  await screen.findByText('Due Fri 2 Apr · 23 days left');
  expect(screen.getByText('1 of 2 renewals used')).toBeOnTheScreen();
  expect(await loansOf(city, member)).toMatchObject([{ dueDate: '2027-04-02', renewCount: 1 }]);

  await tap('Renew Middlemarch');
  await screen.findByText('No renewals left');
  expect(screen.queryByRole('button', { name: /^Renew/ })).toBeNull();
});

test('only the row being renewed is busy, and two taps at once renew once', async () => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: 2 });
  await city.lend(member, 'Persuasion');
  await launchApp({ member, path: '/my-library' });
  const slow = network.holdReplies(/renew$/);

  const renew = await screen.findByRole('button', { name: 'Renew Middlemarch' });
  fireEvent.press(renew);
  fireEvent.press(renew);
  await screen.findByRole('button', { name: 'Renew Middlemarch', busy: true });
  expect(screen.getByRole('button', { name: 'Renew Persuasion' })).toBeEnabled();
  expect(screen.getByText('Due Fri 12 Mar · 2 days left')).toBeOnTheScreen();

  slow.release();
  await screen.findByText('Renewed');
  expect(screen.queryByRole('alert')).toBeNull();
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 0 }, { title: 'Middlemarch', renewCount: 1 }]);
});

test('a renewed loan keeps its place in the list until the screen is opened again', async () => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: 2 });
  await city.lend(member, 'Persuasion', { dueIn: 5 });
  await launchApp({ member, path: '/my-library' });
  const titles = () => screen.getAllByText(/^(Middlemarch|Persuasion|Kindred)$/).map(({ props }) => props.children);
  await screen.findByText('Persuasion');

  await city.lend(member, 'Kindred', { dueIn: 40 });
  await tap('Renew Middlemarch');
  await screen.findByText('Kindred');
  expect(titles()).toEqual(['Middlemarch', 'Persuasion', 'Kindred']);

  await tap('Back');
  await tap('My Library');
  await waitFor(() => expect(titles()).toEqual(['Persuasion', 'Middlemarch', 'Kindred']));
});

test('when someone has begun to wait for it, Renew is refused and the row says why', async () => {
  const { city, member } = await cityWithMember();
  const item = await city.lend(member, 'Middlemarch');
  await launchApp({ member, path: '/my-library' });
  await screen.findByText('Middlemarch');
  await city.callAs(await city.addMember(), 'POST', '/me/reservations', { itemId: item.id, libraryId: 'central' });

  await tap('Renew Middlemarch');
  await screen.findByText('Someone is waiting for it, so it cannot be renewed');
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 0 }]);
});

test('Renew all first shows the loans, with those due within a week ticked, and renews only what is ticked', async () => {
  const { city, member } = await cityWithMember();
  for (const [title, dueIn] of Object.entries({ Middlemarch: 2, Persuasion: 7, Emma: 8, Beloved: 3, Kindred: -1 })) {
    await city.lend(member, title, { dueIn });
  }
  await launchApp({ member, path: '/my-library' });
  await tap('Renew Middlemarch');
  await screen.findByText('Renewed');

  await tap('Renew all');
  await screen.findByText('Cannot be renewed');
  const ticks = Object.entries({ Middlemarch: false, Persuasion: true, Emma: false, Beloved: true });
  for (const [name, checked] of ticks) expect(screen.getByRole('checkbox', { name, checked })).toBeOnTheScreen();
  expect(screen.queryByRole('checkbox', { name: 'Kindred' })).toBeNull();
  expect(network.calls('POST /me/renewals')).toEqual([]);

  for (const name of ['Beloved', 'Persuasion']) await tap(name, 'checkbox');
  await screen.findByRole('button', { name: 'Confirm', disabled: true });
  for (const name of ['Persuasion', 'Emma']) await tap(name, 'checkbox');
  await tap('Confirm: renew 2');
  await screen.findByText('2 of 2 renewed');
  const counts = Object.fromEntries((await loansOf(city, member)).map(({ title, renewCount }) => [title, renewCount]));
  expect(counts).toEqual({ Middlemarch: 1, Persuasion: 1, Emma: 1, Beloved: 0, Kindred: 0 });
});

test('Renew all on three loans, one of them blocked meanwhile, gives one summary', async () => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: 2 });
  await city.lend(member, 'Persuasion', { dueIn: 2, libraryId: 'riverside' });
  const wanted = await city.lend(member, 'Kindred', { dueIn: 1 });
  await launchApp({ member, path: '/my-library' });

  await tap('Renew all');
  await city.callAs(await city.addMember(), 'POST', '/me/reservations', { itemId: wanted.id, libraryId: 'central' });
  await tap('Confirm: renew 3');
  await screen.findByText('2 of 3 renewed');
  expect(screen.getByText('Renewed until Fri 2 Apr')).toBeOnTheScreen();
  expect(screen.getByText('Renewed until Fri 26 Mar')).toBeOnTheScreen();
  expect(screen.getAllByText(/waiting/)).not.toHaveLength(0);
  expect(network.calls(/^POST \/me/)).toHaveLength(1);

  await tap('Done');
  await screen.findByText('Due Fri 2 Apr · 23 days left');
});

test("more loans than one library's limit never read as 6 of 5, and the limit that counts is given", async () => {
  const { city, member } = await cityWithMember();
  for (let book = 1; book <= 6; book++) await city.lend(member, `Book ${book}`, { libraryId: 'riverside' });
  await launchApp({ member, path: '/my-library' });

  await screen.findByText('Loan limits');
  expect(screen.queryByText('6 of 5')).toBeNull();
  expect(screen.getByText('6 on loan')).toBeOnTheScreen();
  expect(screen.getByText(/you may have 15 items in all/)).toBeOnTheScreen();
});

test.each([
  ['America/Los_Angeles', '2027-03-09T15:00:00-08:00'],
  ['Pacific/Auckland', '2027-03-09T15:00:00+13:00'],
])('a loan due on 10 March has 1 day left at 15:00 on the 9th in %s', async (zone, afternoon) => {
  const { city, member } = await cityWithMember();
  await city.lend(member, 'Middlemarch', { dueIn: 0 });
  setDeviceZone(zone);
  setDeviceClock(afternoon);
  expect(new Date(Date.now()).getHours()).toBe(15);

  await launchApp({ member, path: '/my-library' });
  await screen.findByText('Due Wed 10 Mar · 1 day left');
});

test('with nothing on loan, the screen says what to do next', async () => {
  const { member } = await cityWithMember();
  await launchApp({ member, path: '/my-library' });
  await screen.findByText('Nothing on loan');
  await tap('Find a book');
  await seeScreen('Search');
});

test('Loan History shows both dates, and loads a further page even after a failure', async () => {
  const { city, member } = await cityWithMember();
  for (let book = 1; book <= 21; book++) await city.checkIn((await city.lend(member, `Book ${book}`)).barcode);
  const { store } = await launchApp({ member, path: '/my-library' });
  await tap('Loan History');
  await screen.findAllByText('Borrowed 27 Feb 2027');
  expect(screen.getAllByText('Returned 10 Mar 2027')).not.toHaveLength(0);

  network.drop('GET /me/history', 1);
  await tap('Show more');
  await screen.findByText('The rest could not be loaded.');
  expect(screen.queryByText(/Last updated/)).toBeNull();
  await tap('Try again');

  await waitFor(() => expect(screen.queryAllByRole('button', { name: /Show more|Try again/ }).length).toBe(0));
  expect(network.calls('GET /me/history').map(({ params }) => params.page)).toEqual([1, 2, 2]);
  expect(network.calls('GET /me/history').at(-1)?.params.after).toEqual(expect.any(String));
  expect(store.getState().slots[0].savedPersonal.history?.data.items).toHaveLength(20);
});
