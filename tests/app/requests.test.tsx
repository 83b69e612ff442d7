import { screen, waitFor } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeScreen, signInThroughForm, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

async function openRequests(...earlierTitles: string[]) {
  const city = await openCity();
  const member = await city.addMember();
  for (const title of earlierTitles) await city.callAs(member, 'POST', '/me/requests', { title, libraryId: 'central' });
  await launchApp({ path: '/requests', member });
  await screen.findByText(earlierTitles[0] ?? 'No requests yet');
  return { city, member, stored: async () => (await city.callAs(member, 'GET', '/me/requests')).items };
}

test('a request needs a title, is listed as submitted, and can be deleted (acceptance check 9)', async () => {
  const { stored } = await openRequests();
  await typeInto('Title', '  ');
  await tap('Submit request');
  await screen.findByText('A title is required.');
  expect(network.calls('POST /me/requests')).toEqual([]);

  await typeInto('Title', 'Salt Roads');
  await typeInto('ISBN (optional)', '0-14-044913-2');
  await tap('Library: Central Library');
  await tap('Riverside', 'radio');
  await tap('Submit request');
  await screen.findByText('Submitted');
  expect(await stored()).toMatchObject([{ title: 'Salt Roads', isbn: '9780140449136', libraryId: 'riverside' }]);
  await waitFor(() => expect(screen.getByLabelText('Title')).toHaveDisplayValue(''));

  await tap('Delete Salt Roads');
  await screen.findByText('No requests yet');
  expect(await stored()).toEqual([]);

  await tap('Undo');
  await screen.findByText('Salt Roads');
  expect(await stored()).toMatchObject([{ isbn: '9780140449136', libraryId: 'riverside' }]);
});

test('a wrong ISBN and a note over the limit are explained, and a note at the limit is taken', async () => {
  const { stored } = await openRequests();
  await typeInto('Title', 'Salt Roads');
  await typeInto('ISBN (optional)', '9780140449137');
  await typeInto('Note (optional)', 'n'.repeat(301));
  await tap('Submit request');
  await screen.findByText('That is not a valid ISBN. Check its 10 or 13 digits.');
  expect(screen.getByText('Use at most 300 characters.')).toBeOnTheScreen();

  await typeInto('ISBN (optional)', ' ');
  await typeInto('Note (optional)', 'n'.repeat(300));
  await tap('Submit request');
  await screen.findByText('Submitted');
  expect((await stored())[0].note).toHaveLength(300);
});

test('a request that staff have taken up shows its state and reason, and cannot be deleted', async () => {
  const { city, member, stored } = await openRequests('Butter');
  const [{ id }] = await stored();
  await city.call('PATCH', `/staff/requests/${id}`, { state: 'reviewing' });
  await tap('Delete Butter');
  await screen.findByText('Reviewing');
  expect(screen.queryByText(/^Delete$|Request deleted/)).toBeNull();

  await city.call('PATCH', `/staff/requests/${id}`, { state: 'rejected', reason: 'Out of print.' });
  await launchApp({ path: '/requests', member });
  await screen.findByText('Rejected');
  expect(screen.getByText('Out of print.')).toBeOnTheScreen();
});

test('while a request is unconfirmed the text is kept, and submitting again makes no second request', async () => {
  const { stored } = await openRequests();
  network.loseReply('POST /me/requests');
  network.drop('GET /me/requests');
  await typeInto('Title', 'Salt Roads');
  await tap('Submit request');
  await screen.findByText(/did not answer/);
  expect(screen.getByLabelText('Title')).toHaveDisplayValue('Salt Roads');

  await tap('Submit request');
  await screen.findByText('Your request is with the library.');
  expect(screen.getAllByText('Salt Roads')).toHaveLength(1);
  expect(await stored()).toHaveLength(1);
});

test('a deletion whose reply is lost still leaves the list', async () => {
  await openRequests('Butter');
  network.loseReply(/^DELETE \/me\/requests/);
  await tap('Delete Butter');
  await screen.findByText('No requests yet');
});

test('typed text is not lost without a question', async () => {
  await openRequests();
  await typeInto('Note (optional)', 'For my book group');
  await screen.findByText('17 of 300 characters');
  await tap('Back');
  await tap('Keep editing');
  await screen.findByDisplayValue('For my book group');

  await tap('Back');
  await tap('Confirm');
  await seeScreen('Testford');
});

test('a form that the app filled in is left with no question', async () => {
  const city = await openCity();
  await launchApp({ path: '/requests?title=Emma&isbn=9780140449136', member: await city.addMember() });
  await screen.findByDisplayValue('Emma');
  await tap('Back');
  await seeScreen('Testford');
});

test('a session that ends while the member types keeps the text through Sign-in', async () => {
  const { city, member, stored } = await openRequests();
  await typeInto('Title', 'Salt Roads');
  await city.setClock('2027-05-01T12:00:00Z');
  await tap('Submit request');
  await signInThroughForm(member);

  await tap('Submit request');
  await screen.findByText('Submitted');
  expect(await stored()).toMatchObject([{ title: 'Salt Roads' }]);
});

test('offline, the saved list shows, and Submit and Delete are disabled with a note', async () => {
  await openRequests('Butter');
  setAirplaneMode(true);
  await screen.findByText(/You are offline. Sending or deleting/);
  for (const name of ['Submit request', 'Delete Butter']) expect(screen.getByRole('button', { name })).toBeDisabled();
});

test('offline, the note comes before the form', async () => {
  await openRequests();
  setAirplaneMode(true);
  await screen.findByText(/Sending or deleting/);
  const [first] = screen.getAllByText(/Sending or deleting|^Missing a title/);
  expect(first).toHaveTextContent(/offline/);
});

test('no call to sign in is left in the form after signing in', async () => {
  const { city, member } = await openRequests();
  await typeInto('Title', 'Salt Roads');
  await city.setClock('2027-05-01T12:00:00Z');
  await tap('Submit request');
  await signInThroughForm(member);

  await seeScreen('Requests');
  await screen.findByRole('button', { name: 'Submit request', disabled: false });
  expect(screen.queryByText(/sign in/i)).toBeNull();
});

test("a request's note is shown with it", async () => {
  await openRequests();
  await typeInto('Title', 'Salt Roads');
  await typeInto('Note (optional)', 'For my book group');
  await tap('Submit request');
  await screen.findByText('Your note: For my book group');
});
