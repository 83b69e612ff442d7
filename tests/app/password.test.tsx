import { screen } from '@testing-library/react-native';

import { launchApp, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

const CALL = 'PUT /me/password';
const CHANGED = 'Your password has been changed.';

async function openForm() {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ member, path: '/settings/password' });
  return { city, member };
}

async function change(current: string, next: string) {
  await typeInto('Current password', current);
  await typeInto('New password', next);
  await typeInto('Repeat new password', next);
  await tap('Change password');
}

test('a wrong current password is refused though the new one is the real one', async () => {
  const { member } = await openForm();
  await change('not it', member.password);
  await screen.findByText('That is not your current password.');
  expect(screen.queryByText(CHANGED)).toBeNull();
});

test.each([
  ['the reply is lost', () => network.loseReply(CALL)],
  ['the call is lost', () => network.drop(CALL, 1)],
  ['a proxy gives up', () => network.answer(CALL, 504, '<h1>Gateway Timeout</h1>', 1)],
])('when %s the form says that it does not know, and a second tap settles it', async (_, fault) => {
  const { city, member } = await openForm();
  fault();
  await change(member.password, 'a longer secret');
  await screen.findByText(/may or may not have changed/);
  await tap('Change password');
  await screen.findByText(CHANGED);
  await city.call('POST', '/session', { ...member, password: 'a longer secret' });
});

test('a different change after a lost reply is refused, with the likely reason', async () => {
  const { member } = await openForm();
  network.loseReply(CALL);
  await change(member.password, 'a longer secret');
  await screen.findByText(/may or may not have changed/);
  await change(member.password, 'another secret');
  await screen.findByText(/^Your earlier change may have gone through/);
  await change('a longer secret', 'another secret');
  await screen.findByText(CHANGED);
});
