import { screen, waitFor } from '@testing-library/react-native';

import { returnToApp } from './standIns/appState';
import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { queueFor } from './support/scenes';

const HISTORY_SWITCH = /^Keep my loan history/;

/** The member has asked for, reserved and borrowed Lolita, and every screen that names it has been opened. */
async function withTraces({ returned = true, keepHistory = true } = {}) {
  const city = await openCity();
  // At home elsewhere, or the returned book would be on Home's shelf like any other.
  const member = await city.addMember({ homeLibraryId: 'riverside' });
  await city.callAs(member, 'PATCH', '/me', { keepHistory });
  const ask = (title: string) => city.callAs(member, 'POST', '/me/requests', { title, libraryId: 'central' });
  const { id } = await ask('Lolita');
  for (const state of ['reviewing', 'ordered']) await city.call('PATCH', `/staff/requests/${id}`, { state });
  const { barcode } = await queueFor(city, member, 'Lolita');
  await city.checkIn(barcode);
  await city.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode });
  if (returned) await city.checkIn(barcode);
  await queueFor(city, member, 'Still Waiting');
  await ask('Still Wanted');
  await city.sendMessage(member, 'Your scarf');

  const { store, persistor } = await launchApp({ member });
  await tap(/^Requests/);
  await screen.findByText('Lolita');
  await tap('Back');
  await tap('My Library');
  await tap('Loan History');
  await seeScreen('Loan History');
  await readsFinished(store);
  await tap('Home');
  await tap('Settings');
  await readsFinished(store);

  const onDevice = async () => {
    await persistor.flush();
    const { slots, api } = store.getState();
    return JSON.stringify([slots, api, [...stored.plain]]);
  };
  expect(await onDevice()).toContain('Lolita');
  const seeErased = () => waitFor(async () => expect((await onDevice()).includes('Lolita')).toBe(false));
  return { city, member, barcode, store, seeErased };
}

async function seeOffline(path: string, text: string) {
  setAirplaneMode(true);
  await launchApp({ path });
  await screen.findAllByText(text);
}

test('the dialog names all that goes, and what stays', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember(), path: '/settings' });
  await tap(HISTORY_SWITCH, 'switch');
  for (const words of [
    /Past loans/,
    /expired reservations/,
    /rejected requests/,
    /The messages/,
    /open requests stay/,
  ]) {
    await screen.findByText(words);
  }
});

test('erased titles leave the device, and the rest is still there offline', async () => {
  const { store, seeErased } = await withTraces();
  await tap(HISTORY_SWITCH, 'switch');
  await tap('Confirm');
  await screen.findByText('Your loan history has been erased.');
  await seeErased();
  await waitFor(() => expect(store.getState().slots[0].savedPersonal.messages).toBeDefined());
  await readsFinished(store);

  await seeOffline('/reservations', 'Still Waiting');
  await seeOffline('/requests', 'Still Wanted');
  await seeOffline('/messages', 'Your scarf');
});

test.each(['arrives', 'is lost'])('they leave when the reply %s and no refresh gets through', async (reply) => {
  const { seeErased } = await withTraces();
  network.drop(/^GET/);
  if (reply === 'is lost') network.loseReply('PATCH /me');
  await tap(HISTORY_SWITCH, 'switch');
  await tap('Confirm');
  await seeErased();
  await seeOffline('/reservations', 'Still Waiting');
});

test('they leave when history was erased from another device', async () => {
  const { city, member, seeErased } = await withTraces();
  await city.callAs(member, 'PATCH', '/me', { keepHistory: false });
  returnToApp();
  await seeErased();
});

test('with history off, a title leaves once its return is seen', async () => {
  const { city, barcode, seeErased } = await withTraces({ returned: false, keepHistory: false });
  await city.checkIn(barcode);
  returnToApp();
  await seeErased();
});
