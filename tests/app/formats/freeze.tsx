// Freezes what this release of the app stores, for every later one to open:
//   FOLDER=tests/app/formats/release-VERSION npx jest --selectProjects ios --testMatch '**/formats/freeze.tsx'
import { mkdirSync, writeFileSync } from 'node:fs';

import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import es from '../../../src/utils/strings/es/app.json';
import { setAppState } from '../standIns/appState';
import { phoneBuild } from '../standIns/build';
import { setDeviceLanguages } from '../standIns/languages';
import { notificationCentre } from '../standIns/notifications';
import { stored } from '../standIns/storage';
import { launchApp, quitApp, seeGone, tap, typeInto } from '../support/app';
import { openCity, type TestCity } from '../support/city';
import { START } from '../support/clock';
import { addCard } from '../support/household';
import { network } from '../support/network';
import { startOutsideService } from '../support/outsideService';
import { readsFinished } from '../support/readsFinished';
import { loansOf, queueFor } from '../support/scenes';

/** Leaves a member with loans, reservations, requests and messages in every state. */
async function liveThroughAMonth(city: TestCity) {
  await city.setClock('2027-02-10T12:00:00Z');
  const member = await city.addMember({ cardNo: '001234', name: 'Zoé Brûlé' });
  await city.checkIn((await queueFor(city, member, 'Lapsed Lane')).barcode);
  await city.setClock(START);

  const collected = await queueFor(city, member, 'Collected Cove');
  await city.checkIn(collected.barcode);
  await city.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode: collected.barcode });
  await city.checkIn((await queueFor(city, member, 'Ready River')).barcode);
  await queueFor(city, member, 'Waiting Wood');
  const { reservationId } = await queueFor(city, member, 'Cancelled Creek');
  await city.callAs(member, 'POST', `/me/reservations/${reservationId}/cancel`);

  await city.checkIn((await city.lend(member, '푸른 바다의 노래')).barcode);
  await city.lend(member, 'Overdue Orchard', { dueIn: -3 });
  await city.lend(member, 'Renewed Road', { dueIn: 1, libraryId: 'riverside' });
  const { id: loanId } = (await loansOf(city, member)).find(({ title }) => title === 'Renewed Road');
  await city.callAs(member, 'POST', `/me/loans/${loanId}/renew`, { renewCount: 0 });
  const wanted = await city.lend(member, 'Wanted Wharf', { dueIn: 2 });
  await city.callAs(await city.addMember(), 'POST', '/me/reservations', { itemId: wanted.id, libraryId: 'central' });

  for (const states of [[], ['reviewing'], ['reviewing', 'ordered'], ['reviewing', 'rejected']]) {
    const wish = { title: `Wish ${states.at(-1) ?? 'submitted'}`, libraryId: 'central', note: 'For my book group' };
    const { id } = await city.callAs(member, 'POST', '/me/requests', wish);
    for (const state of states) {
      await city.call('PATCH', `/staff/requests/${id}`, { state, reason: state === 'rejected' ? 'Out of print.' : '' });
    }
  }
  const read = await city.sendMessage(member, 'A read note');
  await city.callAs(member, 'PATCH', `/me/messages/${read.id}`, { read: true });
  for (const title of ['An unread note', 'A hidden note']) await city.sendMessage(member, title);
  return member;
}

/** A second card, with what saved data 2 added: standing, For later, and a paused and a travelling reservation. */
async function addSecondMember(city: TestCity) {
  await city.call('PUT', '/staff/city', { transfers: true, currency: 'EUR' });
  const member = await city.addMember({ cardNo: '005678', name: 'Sam', homeLibraryId: 'riverside' });
  const standing = { email: 'sam@home.example', expiresOn: '2028-01-31', balance: 290 };
  await city.call('PATCH', `/staff/members/${member.cardNo}`, standing);
  await city.callAs(member, 'PATCH', '/me', { language: 'en' });
  await city.lend(member, 'Second Shore');
  await city.callAs(member, 'PUT', `/me/list/${(await city.addItem('Someday Sands')).id}`);

  const reserve = ({ id }: { id: string }) =>
    city.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'riverside' });
  const paused = await reserve(await city.addItem('Paused Pier'));
  await city.callAs(member, 'PATCH', `/me/reservations/${paused.id}`, { pausedUntil: '2027-04-15' });
  const travelling = await city.addItem('Travelling Trail');
  await reserve(travelling);
  await city.checkIn(travelling.barcodes[0]);
  return member;
}

async function publish(city: TestCity) {
  await city.call('PUT', '/staff/city', { symbology: 'codabar' });
  await city.call('PUT', '/staff/notices/hello', { title: 'We are open', body: 'Come in.', pinned: true });
  const times = { startsAt: '2027-04-01T18:00:00Z', endsAt: '2027-04-01T19:00:00Z' };
  await city.call('PUT', '/staff/events/talk', {
    title: 'On herons',
    body: 'A talk.',
    libraryId: 'central',
    audience: 'teens',
    ...times,
  });
  await city.call('PUT', '/staff/eresources/r', { name: 'Reader', kind: 'ebook', webUrl: 'https://reader.example' });
}

test('freeze the saved data', async () => {
  const folder = process.env.FOLDER;
  if (!folder) throw new Error('Set FOLDER.');
  const pushService = await startOutsideService(() => [503, '']);
  const city = await openCity({ env: { PUSH_URL: pushService.url } });
  phoneBuild.hasPush = true;
  await publish(city);
  const member = await liveThroughAMonth(city);
  await city.callAs(member, 'PUT', `/me/list/${(await city.addItem('Later Lake')).id}`);
  const second = await addSecondMember(city);

  // A choice of language is saved only when it differs from the phone's.
  setDeviceLanguages('es-ES');
  await launchApp();
  await tap(es.language.title);
  await tap('English', 'radio');
  await screen.findByText('Your public libraries');

  await launchApp({ member, path: '/cards' });
  await addCard(second);
  const settings = await launchApp({ path: '/settings' });
  await tap(/^Push alerts/, 'switch');
  await waitFor(() => expect(settings.store.getState().push.registered?.cards).toHaveLength(2));
  await waitFor(() => expect(notificationCentre.scheduled.size).toBeGreaterThan(0));
  await tap(/reminders/, 'switch');
  await screen.findByRole('switch', { name: /reminders/, checked: false });
  for (const query of ['herons', '바다']) {
    await launchApp({ path: '/search?field=title&libraryIds=riverside' });
    await typeInto('Search the catalogue', query);
    await screen.findByDisplayValue(query);
    fireEvent(screen.getByLabelText('Search the catalogue'), 'submitEditing');
    await waitFor(() => expect(stored.plain.get('library.recentQueries')).toContain(query));
  }
  const secondCard = settings.store.getState().slots[1].session.card;
  for (const path of ['/history', '/requests', '/e-resources', '/for-later', `/for-later?card=${secondCard}`])
    await readsFinished((await launchApp({ path })).store);

  // A hidden message is saved only when a list arrives while the hiding is unconfirmed.
  const { store } = await launchApp({ path: '/messages' });
  await readsFinished(store);
  const slowList = network.holdReplies('GET /me/messages', 2);
  setAppState('background');
  setAppState('active');
  await slowList.held;
  network.holdReplies(/^PATCH/);
  await tap(/^Hide A hidden note/);
  await seeGone('A hidden note');
  slowList.release();
  await readsFinished(store);

  await quitApp();

  mkdirSync(folder, { recursive: true });
  const device = { asyncStorage: Object.fromEntries(stored.plain), secureStore: Object.fromEntries(stored.secure) };
  writeFileSync(`${folder}/device.json`, `${JSON.stringify(device, null, 1)}\n`);
});
