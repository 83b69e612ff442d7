import { screen, waitFor } from '@testing-library/react-native';

import { setAppState } from './standIns/appState';
import { notificationCentre, tapNotification } from './standIns/notifications';
import { otherApps } from './standIns/otherApps';
import { launchApp, quitApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { setDeviceZone } from './support/clock';

// Today is Wednesday 10 March 2027. Dublin is on UTC until its clocks go forward on the 28th.

const requests = () => [...notificationCentre.scheduled.values()].sort((a, b) => a.trigger.date - b.trigger.date);
const scheduled = () =>
  requests().map(({ trigger, content }) => `${new Date(trigger.date).toISOString().slice(5, 16)} ${content.body}`);
const expectScheduled = (...lines) => waitFor(() => expect(scheduled()).toEqual(lines));

const DUE_ON_THE_20TH = ['03-17T09:00 1 loan is due in 3 days.', '03-20T09:00 1 loan is due today.'];

async function memberWithLoan() {
  const city = await openCity();
  const member = await city.addMember();
  return { city, member, loan: await city.lend(member, 'Divorce for Beginners', { dueIn: 10 }) };
}

test('permission is asked once, when there is first something to remind of, and no title shows', async () => {
  const city = await openCity();
  const member = await city.addMember();
  const { store } = await launchApp({ member });
  await waitFor(() => expect(store.getState().slots[0].savedPersonal.loans).toBeDefined());
  expect(notificationCentre.prompts).toBe(0);

  await city.lend(member, 'Divorce for Beginners', { dueIn: 10 });
  await launchApp();
  await expectScheduled(...DUE_ON_THE_20TH);
  expect(notificationCentre.prompts).toBe(1);
  expect(JSON.stringify(requests())).not.toContain('Divorce');
  expect(requests()[0].trigger).toMatchObject({ type: 'date', channelId: [...notificationCentre.channels][0] });
});

test('loans are grouped by day, and days that have passed are left out', async () => {
  const { city, member } = await memberWithLoan();
  for (const dueIn of [10, 7, 1, 0, -2]) await city.lend(member, `Due in ${dueIn}`, { dueIn });
  await launchApp({ member });
  await expectScheduled(
    '03-11T09:00 1 loan is due today.',
    '03-14T09:00 1 loan is due in 3 days.',
    '03-17T09:00 1 loan is due today. 2 loans are due in 3 days.',
    '03-20T09:00 2 loans are due today.',
  );
});

test('a renewal moves the reminders past a clock change, still at 09:00, and a return removes them', async () => {
  const { city, member, loan } = await memberWithLoan();
  await launchApp({ path: '/my-library', member });
  await expectScheduled(...DUE_ON_THE_20TH);

  await tap(/^Renew Divorce/);
  await expectScheduled('04-07T08:00 1 loan is due in 3 days.', '04-10T08:00 1 loan is due today.');

  await city.checkIn(loan.barcode);
  await launchApp();
  await expectScheduled();
});

test("they follow the phone's clock to another zone and a later day", async () => {
  const { city, member } = await memberWithLoan();
  await launchApp({ member });
  await expectScheduled(...DUE_ON_THE_20TH);

  setDeviceZone('America/Los_Angeles');
  setAppState('active');
  await expectScheduled('03-17T16:00 1 loan is due in 3 days.', '03-20T16:00 1 loan is due today.');

  await city.setClock('2027-03-18T12:00:00Z');
  setAppState('active');
  await expectScheduled('03-20T16:00 1 loan is due today.');
});

test('with 100 loans the soonest 64 days are scheduled, and later ones follow as time passes', async () => {
  const city = await openCity({ libraries: { central: { name: 'Central', lat: 53, lng: -6, loanLimit: 100 } } });
  const member = await city.addMember();
  for (let dueIn = 100; dueIn >= 1; dueIn--) await city.lend(member, `Volume ${dueIn}`, { dueIn });
  const ends = () => [scheduled().length, scheduled().at(0)?.slice(0, 5), scheduled().at(-1)?.slice(0, 5)];

  await launchApp({ member });
  await waitFor(() => expect(ends()).toEqual([64, '03-11', '05-13']));

  await city.setClock('2027-03-20T12:00:00Z');
  setAppState('active');
  await waitFor(() => expect(ends()).toEqual([64, '03-21', '05-23']));
});

test('a ready reservation is recalled the day before its last, and a tap opens the right screen', async () => {
  const { city, member } = await memberWithLoan();
  const wanted = await city.lend(await city.addMember(), 'Orbital');
  await city.callAs(member, 'POST', '/me/reservations', { itemId: wanted.id, libraryId: 'central' });
  await city.call('PUT', '/staff/city', { pickupDays: 5 });
  await city.checkIn(wanted.barcode);
  await launchApp({ member });
  await expectScheduled('03-14T09:00 Tomorrow is the last day to collect 1 reservation.', ...DUE_ON_THE_20TH);
  const [pickup, due] = requests();

  tapNotification(pickup);
  await seeScreen('Reservations');

  await quitApp();
  tapNotification(due);
  await launchApp();
  await seeScreen('My Library');
  expect(notificationCentre.lastResponse).toBeNull();
});

test('the switch in Settings stops and starts them, and sign-out wipes them', async () => {
  const { member } = await memberWithLoan();
  await launchApp({ path: '/settings', member });
  await expectScheduled(...DUE_ON_THE_20TH);

  await tap(/reminders/, 'switch');
  await expectScheduled();
  await launchApp({ path: '/settings' });
  expect(await screen.findByRole('switch', { name: /reminders/ })).not.toBeChecked();
  await tap(/reminders/, 'switch');
  await expectScheduled(...DUE_ON_THE_20TH);

  notificationCentre.onLockScreen = [requests()[0]];
  await tap('Sign out');
  await expectScheduled();
  await waitFor(() => expect(notificationCentre.onLockScreen).toEqual([]));
});

test('after a refusal, Settings says how to allow them, and they start once allowed', async () => {
  notificationCentre.answer = 'denied';
  const { member } = await memberWithLoan();
  await launchApp({ path: '/settings', member });

  await tap('Open settings');
  expect(otherApps.opened).toEqual(['settings']);
  notificationCentre.permission = 'granted';
  setAppState('active');
  await expectScheduled(...DUE_ON_THE_20TH);
  await waitFor(() => expect(screen.queryByText(/Notifications are off/)).toBeNull());
});
