import { screen, waitFor } from '@testing-library/react-native';

import { launchApp, seeGone, seeScreen, tap, typeInto } from './support/app';
import { network } from './support/network';
import { cityWithMember, loansOf, queueFor } from './support/scenes';

async function aboutToCancel() {
  const { city, member } = await cityWithMember();
  await queueFor(city, member, 'Persuasion');
  await launchApp({ member, path: '/reservations' });
  await tap(/^Cancel/);
  network.loseReply(/cancel$/);
}

test('Cancel closes its dialog once the list shows the reservation cancelled', async () => {
  await aboutToCancel();
  await tap('Confirm');
  await screen.findByText('Cancelled', { includeHiddenElements: true });
  await seeGone('Cancel this reservation?');
});

test('while nobody knows whether Cancel went through, "Keep it" is not offered, and Confirm is safe', async () => {
  await aboutToCancel();
  network.drop('GET /me/reservations');
  await tap('Confirm');
  await screen.findByText(/did not answer/);
  expect(screen.queryByRole('button', { name: 'Keep it' })).toBeNull();
  expect(screen.getByRole('button', { name: 'Close' })).toBeEnabled();

  await tap('Confirm');
  await seeGone('Cancel this reservation?');
  await screen.findByText('Cancelled');
});

test('Erase closes its dialog and says that the history is gone', async () => {
  const { member } = await cityWithMember();
  await launchApp({ member, path: '/settings' });
  await tap(/^Keep my loan history/, 'switch');
  network.loseReply('PATCH /me');
  await tap('Confirm');
  await screen.findByText('Your loan history has been erased.');
  await seeGone('Erase your loan history?');
});

test('Renew all gives its summary from the refreshed loans', async () => {
  const { city, member } = await cityWithMember();
  for (const title of ['Middlemarch', 'Persuasion']) await city.lend(member, title, { dueIn: 2 });
  await launchApp({ member, path: '/my-library' });
  network.loseReply('POST /me/renewals');
  await tap('Renew all');
  await tap('Confirm: renew 2');
  await screen.findByText('2 of 2 renewed');
  expect(await loansOf(city, member)).toMatchObject([{ renewCount: 1 }, { renewCount: 1 }]);
});

test('a request that arrived clears the form, and Back does not call it unsent', async () => {
  const { member } = await cityWithMember();
  await launchApp({ member, path: '/requests' });
  await typeInto('Title', ' Salt Roads');
  await typeInto('ISBN (optional)', '0-14-044913-2');
  network.loseReply('POST /me/requests');
  await tap('Submit request');
  await screen.findByText('Your request is with the library.');
  await waitFor(() => expect(screen.getByLabelText('Title')).toHaveDisplayValue(''));
  expect(screen.queryByText(/did not answer/)).toBeNull();
  await tap('Back');
  await seeScreen('Testford');
});

test('a deleted request can still be brought back with Undo', async () => {
  const { city, member } = await cityWithMember();
  await city.callAs(member, 'POST', '/me/requests', { title: 'Butter', libraryId: 'central' });
  await launchApp({ member, path: '/requests' });
  network.loseReply(/^DELETE \/me\/requests/);
  await tap('Delete Butter');
  await screen.findByText('No requests yet');
  await tap('Undo');
  await screen.findByText('Butter');
});

test('Restore says that the message is back', async () => {
  const { city, member } = await cityWithMember();
  const { id } = await city.sendMessage(member, 'Your card');
  await city.callAs(member, 'PATCH', `/me/messages/${id}`, { hidden: true });
  await launchApp({ member, path: '/messages' });
  await tap('Hidden', 'radio');
  network.loseReply(/^PATCH \/me\/messages/);
  await tap('Restore Your card');
  await screen.findByText('Message restored to your inbox.');
});

test('switching history back on shows no error', async () => {
  const { city, member } = await cityWithMember();
  await city.callAs(member, 'PATCH', '/me', { keepHistory: false });
  await launchApp({ member, path: '/settings' });
  network.loseReply('PATCH /me');
  await tap(/^Keep my loan history/, 'switch');
  await screen.findByRole('switch', { name: /^Keep my loan history/, checked: true, disabled: false });
  expect(screen.queryByText(/did not answer/)).toBeNull();
});

test('Undo of Hide shows no error', async () => {
  const { city, member } = await cityWithMember();
  await city.sendMessage(member, 'Your card');
  await launchApp({ member, path: '/messages' });
  await tap('Hide Your card');
  await waitFor(async () => expect((await city.callAs(member, 'GET', '/me/messages')).items).toEqual([]));
  network.loseReply(/^PATCH \/me\/messages/);
  await tap('Undo');
  await waitFor(async () => expect((await city.callAs(member, 'GET', '/me/messages')).items).toHaveLength(1));
  await screen.findByRole('button', { name: 'Hide Your card' });
  expect(screen.queryByText(/did not answer/)).toBeNull();
});
