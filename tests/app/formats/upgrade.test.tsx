import { screen } from '@testing-library/react-native';

import { hashText } from '../../../src/utils/app/hashText';
import { setAirplaneMode } from '../standIns/netInfo';
import { stored } from '../standIns/storage';
import { launchApp, quitApp, tap } from '../support/app';
import { openCity } from '../support/city';
import { addCard } from '../support/household';
import { frozenDevice } from './frozen';

const { asyncStorage, secureStore } = frozenDevice('release-1.0.0');
const [SESSION, PERSONAL] = ['library.session', 'library.savedPersonal'];

function installFirstRelease(session = secureStore[SESSION]) {
  for (const [key, value] of Object.entries(asyncStorage)) stored.plain.set(key, value);
  stored.secure.set(SESSION, session);
}

test('a phone upgraded from 1.0.0 is still signed in, and takes a second card', async () => {
  const city = await openCity();
  const member = await city.addMember({ cardNo: '001234', name: 'Zoé Brûlé' });
  await city.lend(member, 'Borrowed Since');
  // The frozen token was another backend's.
  const { token } = await city.call('POST', '/session', { cardNo: member.cardNo, password: member.password });
  const session = secureStore[SESSION].replace(/^\d+:/, '').replace(/[\da-f]{64}/, token);
  installFirstRelease(`${hashText(session)}:${session}`);

  await launchApp({ path: '/cards' });
  await addCard(await city.addMember());
  await launchApp();
  await screen.findByText('Hello, Zoé Brûlé');
  await tap('My Library');
  await screen.findByRole('button', { name: 'Renew Borrowed Since, for Zoé Brûlé' });
});

test.each([
  [SESSION, () => stored.plain.set(PERSONAL, asyncStorage[PERSONAL])],
  [PERSONAL, () => stored.secure.set(SESSION, secureStore[SESSION])],
])('an upgrade that is killed when only %s has been written loses nothing', async (_written, undoTheOther) => {
  const formats = () =>
    [stored.secure.get(SESSION), stored.plain.get(PERSONAL)].map((value) => /version\W+(\d+)/.exec(value)[1]);
  installFirstRelease();
  setAirplaneMode(true);
  await launchApp();
  await quitApp();
  undoTheOther();
  expect(formats().sort()).toEqual(['1', '2']);

  const { store } = await launchApp({ path: '/card' });
  await screen.findByText('001234');
  await tap('Back');
  await tap('My Library');
  await screen.findByText('Overdue Orchard');
  expect(secureStore[SESSION]).toContain(store.getState().slots[0].session.token);
  await quitApp();
  expect(formats()).toEqual(['2', '2']);
});
