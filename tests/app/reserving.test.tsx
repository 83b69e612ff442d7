import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

/** Out at Central Library, and on the shelf at Riverside. */
async function openLentTitle() {
  const city = await openCity();
  const [member, borrower] = [await city.addMember(), await city.addMember()];
  const item = await city.addItem('Orbital', [{ libraryId: 'central' }, { libraryId: 'riverside' }]);
  await city.call('POST', '/staff/checkouts', { cardNo: borrower.cardNo, barcode: item.barcodes[0] });
  const path = `/items/${item.id}`;
  await launchApp({ path, member });
  await screen.findByText('Copies');
  const states = async () => (await city.callAs(member, 'GET', '/me/reservations')).items.map(({ state }) => state);
  return { city, member, borrower, item, path, states };
}

test('a reservation is confirmed, waits in Reservations, and is cancelled (acceptance check 5)', async () => {
  const { states } = await openLentTitle();
  expect(screen.getAllByRole('button', { name: /^Reserve/ })).toHaveLength(1);

  await tap('Reserve at Central Library');
  await screen.findByText(/You will be number 1 in line for “Orbital”/);
  expect(await states()).toEqual([]);
  await tap('Confirm');

  await screen.findByText('Your reservation');
  await tap(/^You have reserved this/);
  await seeScreen('Reservations');
  await screen.findAllByText(/waiting/i);
  await tap(/^Cancel/);
  await tap('Confirm');
  await screen.findAllByText(/cancelled/i);
  expect(await states()).toEqual(['cancelled']);
});

test('when only the reply is lost, the screen finds the one reservation that was made', async () => {
  const { states } = await openLentTitle();
  network.loseReply('POST /me/reservations');
  await tap('Reserve at Central Library');
  await tap('Confirm');

  await screen.findByText('Reserved at Central Library.');
  expect(screen.getByText('Central Library · number 1 in line')).toBeOnTheScreen();
  await waitFor(() => expect(screen.queryByText('Confirm')).toBeNull());
  expect(await states()).toEqual(['waiting']);
});

test('a call that never arrived is said to have failed, and Confirm tries again', async () => {
  const { states } = await openLentTitle();
  network.drop('POST /me/reservations', 1);
  await tap('Reserve at Central Library');
  await tap('Confirm');
  await screen.findByText(/did not answer/);
  expect(screen.queryByText('You have reserved this')).toBeNull();

  await tap('Confirm');
  await screen.findByText('You have reserved this');
  expect(await states()).toEqual(['waiting']);
});

test("a copy that came back meanwhile gets the library's refusal, and shows as on the shelf", async () => {
  const { city, member, item } = await openLentTitle();
  await tap('Reserve at Central Library');
  await city.checkIn(item.barcodes[0]);
  await tap('Confirm');

  const refusal = await city
    .callAs(member, 'POST', '/me/reservations', { itemId: item.id, libraryId: 'central' })
    .catch((error) => JSON.parse(error.message.slice(error.message.indexOf('{'))).message);
  await screen.findByText(refusal);
  await tap('Not now');
  await screen.findByText('On the shelf at Central Library');
});

test('offline, Reserve is disabled with a note', async () => {
  await openLentTitle();
  setAirplaneMode(true);
  await screen.findByText(/You are offline.*Reserving needs a connection/);
  expect(screen.getByRole('button', { name: 'Reserve at Central Library' })).toBeDisabled();
});

test('a member is told of their own loan, and of a copy that is ready for them', async () => {
  const { city, member, borrower, item, path } = await openLentTitle();
  await launchApp({ path, member: borrower });
  await screen.findByText('You have this on loan');
  await screen.findByText('Central Library · due Wed 31 Mar');

  await city.callAs(member, 'POST', '/me/reservations', { itemId: item.id, libraryId: 'central' });
  await city.checkIn(item.barcodes[0]);
  await launchApp({ path, member });
  await screen.findByText('Ready for you to collect');
  await screen.findByText('Copies');
  expect(screen.queryByText(/^On the shelf at/)).toBeNull();
});

test('with a reference copy in and the other out, a guest signs in and reserves from the lead card', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const { id } = await city.addItem('Atlas', [
    { libraryId: 'central', status: 'referenceOnly' },
    { libraryId: 'central', status: 'onLoan' },
    { libraryId: 'riverside', status: 'referenceOnly' },
  ]);
  await launchApp({ path: `/items/${id}` });
  await screen.findByText('0 of 2 available');
  expect(screen.queryByRole('button', { name: /^Reserve/ })).toBeNull();

  fireEvent.press(within(screen.getByLabelText('No copy is in')).getByText('Sign in to reserve'));
  await signInThroughForm(member);
  const card = within(await screen.findByLabelText('No copy is in'));
  expect(card.getByText('Nobody waiting for 1 copy')).toBeOnTheScreen();
  fireEvent.press(await card.findByRole('button', { name: 'Reserve at Central Library' }));
  await tap('Confirm');
  await screen.findByText('You have reserved this');
  expect(screen.queryByRole('button', { name: 'Reserve at Riverside' })).toBeNull();
});

test.each([
  ['on loan', 'You have this on loan', 'GET /me/loans'],
  ['reserved', 'You have reserved this', 'GET /me/reservations'],
])('Reserve is not offered for a title that the member has %s, nor before that is known', async (state, note, call) => {
  const city = await openCity();
  const [member, other] = [await city.addMember(), await city.addMember()];
  const item = await city.addItem('Orbital', [{ libraryId: 'central' }, { libraryId: 'riverside', status: 'onLoan' }]);
  const { cardNo } = state === 'on loan' ? member : other;
  await city.call('POST', '/staff/checkouts', { cardNo, barcode: item.barcodes[0] });
  if (state === 'reserved')
    await city.callAs(member, 'POST', '/me/reservations', { itemId: item.id, libraryId: 'central' });

  const slow = network.holdReplies(call);
  await launchApp({ path: `/items/${item.id}`, member });
  await screen.findByText('Copies');
  expect(screen.queryAllByRole('button', { name: /^Reserve/ })).toHaveLength(0);
  slow.release();
  await screen.findByText(note);
  expect(screen.queryAllByRole('button', { name: /^Reserve/ })).toHaveLength(0);
});

test('with a copy in elsewhere, a guest signs in from the library where it is out, and comes back to reserve', async () => {
  const city = await openCity();
  const { id } = await city.addItem('Orbital', [
    { libraryId: 'central', status: 'onLoan' },
    { libraryId: 'riverside' },
  ]);
  await launchApp({ path: `/items/${id}` });
  await tap('Sign in to reserve at Central Library');
  await signInThroughForm(await city.addMember());
  await tap('Reserve at Central Library');
  await tap('Confirm');
  await screen.findByText('You have reserved this');
});
