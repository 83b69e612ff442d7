import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';

import { setAirplaneMode } from './standIns/netInfo';
import { notificationCentre } from './standIns/notifications';
import { stored } from './standIns/storage';
import { launchApp, pullToRefresh, quitApp, seeGone, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { addCard, everythingHeld } from './support/household';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { loansOf, queueFor } from './support/scenes';

/** All that is a member's has their first name in its title. */
async function household() {
  const city = await openCity();
  const members = [];
  for (const name of ['Ada', 'Ben', 'Cleo']) {
    const member = await city.addMember({ name: `${name} Varga` });
    await city.lend(member, `${name} loan`, { dueIn: 5 });
    await city.checkIn((await city.lend(member, `${name} past`, { libraryId: 'riverside' })).barcode);
    await city.checkIn((await queueFor(city, member, `${name} hold`)).barcode);
    members.push(member);
  }
  const [ada, ben, cleo] = members;
  const app = await launchApp({ member: ada, path: '/cards' });
  for (const member of [ben, cleo]) await addCard(member);
  await readsFinished(app.store);
  await tap('Back');
  return { city, ada, ben, cleo, members, app };
}

async function expectRow(title: string, holder: string) {
  expect(within(await screen.findByRole('button', { name: title })).getByText(/Varga$/)).toHaveTextContent(holder);
}

/** The first names in each stored value, by the card number in its slot's secure entry. */
function namesStoredByCard() {
  const sessions = [...stored.secure].filter(([key]) => key.startsWith('library.session'));
  return Object.fromEntries(
    sessions.map(([key, session]) => {
      const held = session + stored.plain.get(key.replace('session', 'savedPersonal'));
      return [/cardNo\W+(\d+)/.exec(session)?.[1], [...new Set(held.match(/(Ada|Ben|Cleo|Dev) /g))].join().trim()];
    }),
  );
}

const reminderTitles = () => [...new Set([...notificationCentre.scheduled.values()].map((one) => one.content.title))];

test("with replies out of order, a session ended and a card removed, nothing is under another's name", async () => {
  const { city, ada, ben, cleo, members, app } = await household();
  await tap('My Library');
  await readsFinished(app.store);

  // The last card to be asked is the first to be answered.
  for (const member of members) await city.lend(member, `${member.name.split(' ')[0]} extra`, { dueIn: 5 });
  const replies = members.map(() => network.holdReplies('GET /me/loans', 1));
  pullToRefresh();
  await Promise.all(replies.map(({ held }) => held));
  for (const [at, { release }] of replies.entries()) {
    release();
    await waitFor(() => expect(screen.getAllByRole('button', { name: /^Renew \w+ extra/ })).toHaveLength(at + 1));
  }
  for (const name of ['Ada', 'Ben', 'Cleo']) await expectRow(`${name} extra`, `${name} Varga`);

  // Ben's session ends, and nobody is interrupted.
  await city.endSessions(ben);
  pullToRefresh();
  await screen.findByText('The session has ended for Ben Varga.');
  await tap('Renew Cleo loan, for Cleo Varga');
  await screen.findByText('Renewed');
  await expectRow('Ben loan', 'Ben Varga');
  await readsFinished(app.store);
  await app.persistor.flush();
  expect(namesStoredByCard()).toEqual({ [ada.cardNo]: 'Ada', [ben.cardNo]: 'Ben', [cleo.cardNo]: 'Cleo' });
  for (const { cardNo } of members) expect([...stored.plain].join()).not.toContain(cardNo);
  await waitFor(() => expect(reminderTitles()).toContain('Cleo Varga: Due today'));

  // Cleo's card goes while her replies are on their way, and Dev's takes its slot before they arrive.
  const cleoToken = app.store.getState().slots[2].session.token;
  const late = [1, 2].map(() => network.holdReplies('GET /me/loans', 1));
  pullToRefresh();
  await Promise.all(late.map(({ held }) => held));
  await tap('Back');
  await tap('Settings');
  await tap(/^Cards on this device/);
  await tap('Remove, for Cleo Varga');
  await tap('Confirm');
  const dev = await city.addMember({ name: 'Dev Varga' });
  await addCard(dev);
  for (const { release } of late) release();
  await readsFinished(app.store);
  const held = await everythingHeld(app);
  for (const trace of ['Cleo', cleo.cardNo, cleoToken]) expect(held).not.toContain(trace);
  expect(namesStoredByCard()).toEqual({ [ada.cardNo]: 'Ada', [ben.cardNo]: 'Ben', [dev.cardNo]: 'Dev' });
  await waitFor(() => expect(reminderTitles().join()).not.toContain('Cleo'));
  await waitFor(() => expect(city.call('GET', '/me', undefined, cleoToken)).rejects.toThrow('401'));

  await tap('Sign in, for Ben Varga');
  expect(await screen.findByLabelText('Card number')).toHaveDisplayValue(ben.cardNo);
  await signInThroughForm(ben);
  await seeScreen('Cards');
  await seeGone('Session ended');

  await tap('Back');
  await tap('Sign out');
  await screen.findByText('You are signed out.');
  expect(await everythingHeld(app)).not.toMatch(/(Ada|Ben|Dev) (Varga|loan|extra|hold)|7000000\d/);
  expect([...stored.plain.keys(), ...stored.secure.keys()].join()).not.toMatch(/session|savedPersonal|savedForLater/);
  await waitFor(() => expect(reminderTitles()).toEqual([]));
});

test('Home and Messages cover every card, History shows one at a time, and each card shows offline', async () => {
  const { city, ada, cleo, members } = await household();
  await screen.findByText('Ada Varga, Ben Varga, Cleo Varga: Ada hold and 2 more');
  await tap('Messages, 3 unread');
  fireEvent.press(await screen.findByText('Cleo Varga'));
  await seeScreen('Message');
  await waitFor(async () => expect((await city.callAs(cleo, 'GET', '/me/messages')).unread).toBe(0));
  expect((await city.callAs(ada, 'GET', '/me/messages')).unread).toBe(1);
  await tap('Home');

  await tap('Loan History');
  await screen.findByText('Ada past');
  await tap('Ben Varga', 'radio');
  await screen.findByText('Ben past');
  expect(screen.queryByText('Ada past')).toBeNull();

  setAirplaneMode(true);
  await launchApp();
  await tap(/^Membership Card/);
  for (const { name, cardNo } of members) {
    await tap(name, 'radio');
    await screen.findByText(cardNo);
  }
});

test("Renew all covers the household, and one card's failure stops no other's", async () => {
  const { city, members } = await household();
  await tap('My Library');
  await screen.findByText('3 items');
  await tap('Renew all');
  network.drop('POST /me/renewals', 1);
  await tap('Confirm: renew 3');
  await screen.findByText('2 of 3 renewed');
  expect(screen.getByText('Not renewed')).toBeOnTheScreen();

  await tap('Done');
  await tap('Renew all');
  await tap('Confirm: renew 1');
  await screen.findByText('1 of 1 renewed');
  for (const member of members) expect(await loansOf(city, member)).toMatchObject([{ renewCount: 1 }]);
});

test('a device takes eight cards, each small enough for secure storage, and a fresh install has none', async () => {
  const city = await openCity();
  const first = await city.addMember({ name: '書'.repeat(300) });
  const standing = { blocked: '"'.repeat(300), email: `${'a'.repeat(200)}@example.org` };
  await city.call('PATCH', `/staff/members/${first.cardNo}`, standing);
  await launchApp({ member: first, path: '/cards' });
  await addCard(first);
  for (let count = 2; count <= 8; count++) await addCard(await city.addMember());
  await screen.findByText(/holds 8 cards, which is the most/);
  expect(screen.queryByRole('button', { name: 'Add a card' })).toBeNull();
  await tap('Make main, for Noor Test (…0003)');
  await quitApp();
  for (const entry of stored.secure.values()) expect(Buffer.byteLength(entry)).toBeLessThanOrEqual(2048);

  await launchApp({ path: '/card' });
  await screen.findByText('70000003');
  expect(screen.getAllByRole('radio', { name: /^(Noor|書)/ })).toHaveLength(8);
  await quitApp();

  stored.plain.clear();
  await launchApp({ path: '/card' });
  await seeScreen('Sign in');
  expect([...stored.secure.keys()]).toEqual(['library.deviceTokens']);
});

test("after a crash between two writes, a slot's old loans do not pass to its new card", async () => {
  const { city, app } = await household();
  await app.persistor.flush();
  const cleosLoans = stored.plain.get('library.savedPersonal.3');
  expect(cleosLoans).toContain('Cleo loan');
  await launchApp({ path: '/cards' });
  await tap('Remove, for Cleo Varga');
  await tap('Confirm');
  await addCard(await city.addMember({ name: 'Dev Varga' }));
  await quitApp();

  stored.plain.set('library.savedPersonal.3', cleosLoans);
  setAirplaneMode(true);
  const restarted = await launchApp({ path: '/my-library' });
  await screen.findByText('Ben loan');
  expect(await everythingHeld(restarted)).not.toContain('Cleo');
});
