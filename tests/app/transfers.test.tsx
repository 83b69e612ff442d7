import { screen } from '@testing-library/react-native';

import { buttons, launchApp, seeScreen, tap } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { addCard } from './support/household';
import { network } from './support/network';

const hours = Object.fromEntries([0, 1, 2, 3, 4, 5, 6].map((day) => [day, { open: '09:00', close: '20:00' }]));

/** Both copies are on the shelf at Riverside. */
async function cityThatSends() {
  const hilltop = { name: 'Hilltop', lat: 53.4, lng: -6.2 };
  const city = await openCity({ libraries: { ...LIBRARIES, central: { ...LIBRARIES.central, hours }, hilltop } });
  await city.call('PUT', '/staff/city', { transfers: true });
  const item = await city.addItem('Orbital', [{ libraryId: 'riverside' }, { libraryId: 'riverside' }]);
  const reservationsOf = async (member) => (await city.callAs(member, 'GET', '/me/reservations')).items;
  return { city, path: `/items/${item.id}`, reservationsOf };
}

const chosen = () => screen.getAllByRole('radio', { checked: true });
const library = (name) => screen.queryByRole('radio', { name });

test('a title on a shelf elsewhere is sent to the member’s library, or another without it', async () => {
  const { city, path, reservationsOf } = await cityThatSends();
  const member = await city.addMember();
  await launchApp({ path, member });
  await screen.findByText('On the shelf at Riverside');
  await screen.findByText('Collect it at Central Library, or another that you choose.');

  await tap('Reserve Orbital');
  expect(chosen()[0]).toHaveTextContent(/Central Library/);
  expect(library(/Riverside/)).toBeNull();
  network.loseReply('POST /me/reservations');
  await tap('Confirm');
  await screen.findByText('Reserved at Central Library.');

  await tap(/^You have reserved this/);
  await screen.findByText(/^Expected around \w+ \d+ Mar$/);
  await tap('Change pickup library for Orbital');
  await tap('Hilltop', 'radio');
  expect(library(/Riverside/)).toBeNull();
  await tap('Confirm');
  await screen.findByText('You will collect it at Hilltop.');
  expect(await reservationsOf(member)).toMatchObject([{ libraryId: 'hilltop' }]);
});

test('with a copy on the shelf at home, sending it is a side offer that starts at the nearest other', async () => {
  const { city, path } = await cityThatSends();
  await launchApp({ path, member: await city.addMember({ homeLibraryId: 'riverside' }) });
  await tap('Send it to another library');
  expect(chosen()[0]).toHaveTextContent(/Central Library/);
  expect(buttons(/^Reserve/)).toHaveLength(0);
});

test('Reserve asks whose card, starts at that member’s library, and each row and card is its holder’s', async () => {
  const { city, path, reservationsOf } = await cityThatSends();
  const parent = await city.addMember({ name: 'Noor', homeLibraryId: 'hilltop' });
  const child = await city.addMember({ name: 'Sam' });
  await launchApp({ path: '/cards', member: parent });
  await addCard(child);
  await launchApp({ path });

  await tap('Reserve Orbital');
  await tap('Sam', 'radio');
  expect(chosen()[1]).toHaveTextContent(/Central Library/);
  await tap('Confirm');
  await screen.findByText('Sam has reserved this');
  expect(await reservationsOf(parent)).toEqual([]);
  await tap('Reserve Orbital');
  expect(screen.queryByRole('radio', { name: 'Sam' })).toBeNull();

  const [{ barcode }] = (await city.call('GET', '/staff/pull-list')).items;
  await city.checkIn(barcode);
  await launchApp({ path: '/reservations' });
  await screen.findByText('On its way');
  screen.getByText(/Sam/);

  await city.checkIn(barcode, 'central');
  await launchApp({ path: '/reservations' });
  await screen.findByText('Open now · Today 09:00–20:00');
  await tap('Show card to collect Orbital, for Sam');
  await seeScreen('Membership Card');
  await screen.findByLabelText(new RegExp([...child.cardNo].join('\\s*')));
});
