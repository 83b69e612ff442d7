import { screen, waitFor } from '@testing-library/react-native';

import { PUSH_CHANNEL } from '../../contract/rules/push';
import { sessionsOf } from '../../src/providers/api/sessions';
import { removeCard, signIn } from '../../src/providers/store/membership';
import { pushChanged } from '../../src/providers/store/push';
import { returnToApp } from './standIns/appState';
import { phoneBuild } from './standIns/build';
import { setAirplaneMode } from './standIns/netInfo';
import { notificationCentre, receivePush, tapNotification } from './standIns/notifications';
import { stored } from './standIns/storage';
import { launchApp, quitApp, seeGone, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { startOutsideService } from './support/outsideService';
import { readsFinished } from './support/readsFinished';
import { cityWithMember, queueFor } from './support/scenes';

const SWITCH = /^Push alerts/;
const REGISTER = 'PUT /me/push-token';
const [FIRST, SECOND, BYSTANDER] = ['first', 'second', 'bystander'].map((name) => `ExponentPushToken[${name}]`);

/** The real backend, with a stand-in for Expo. The app is open at Settings, with a parent's card. */
async function openSettings() {
  const pushes = [];
  const expo = await startOutsideService((_, sent) => {
    pushes.push(...JSON.parse(sent));
    return [200, JSON.stringify({ data: JSON.parse(sent).map(() => ({ status: 'ok', id: 'ticket' })) })];
  });
  const city = await openCity({ env: { PUSH_URL: expo.url } });
  const [parent, child, bystander] = [
    await city.addMember(),
    await city.addMember({ name: 'Sam' }),
    await city.addMember(),
  ];
  await city.callAs(bystander, 'PUT', '/me/push-token', { token: BYSTANDER });

  /** Makes a book ready for each, and gives what was pushed. The outbox goes in order, so the bystander's is last. */
  async function pushesFor(...members) {
    for (const member of [...members, bystander]) {
      await city.checkIn((await queueFor(city, member, `For ${member.name}`)).barcode);
    }
    await waitFor(() => expect(pushes.map(({ to }) => to)).toContain(BYSTANDER));
    const messages = await Promise.all(members.map((member) => city.callAs(member, 'GET', '/me/messages')));
    const sent = pushes.splice(0);
    return members.flatMap(({ name }, at) =>
      sent
        .filter(({ data }) => messages[at].items.some(({ id }) => id === data.messageId))
        .map((push) => ({ ...push, name })),
    );
  }
  phoneBuild.hasPush = true;
  return { parent, child, pushesFor, ...(await launchApp({ member: parent, path: '/settings' })) };
}

/** Does something, and waits until the app has brought the backend in step. */
async function inStep(store, deed: () => unknown) {
  store.dispatch(pushChanged({ failed: undefined }));
  await deed();
  await waitFor(() => expect(store.getState().push.failed).toBe(false));
}

const turn = (store) => inStep(store, () => tap(SWITCH, 'switch'));

test('push is offered only where both the city and the build have it', async () => {
  await openSettings();
  await screen.findByRole('switch', { name: SWITCH, checked: false });

  phoneBuild.hasPush = false;
  await readsFinished((await launchApp({ path: '/settings' })).store);
  expect(screen.queryByRole('switch', { name: SWITCH })).toBeNull();

  phoneBuild.hasPush = true;
  await quitApp();
  const { member } = await cityWithMember();
  stored.plain.clear();
  await readsFinished((await launchApp({ member, path: '/settings' })).store);
  expect(screen.queryByRole('switch', { name: SWITCH })).toBeNull();
});

test('it asks only when turned on, covers each card, follows a new token, and stops when turned off', async () => {
  const { store, parent, child, pushesFor } = await openSettings();
  await screen.findByRole('switch', { name: SWITCH });
  expect(notificationCentre).toMatchObject({ prompts: 0, callsExpo: false });

  await turn(store);
  expect(notificationCentre.prompts).toBe(1);
  await inStep(store, () => store.dispatch(signIn(child)));
  const pushes = await pushesFor(parent, child);
  expect(pushes).toMatchObject([{ name: parent.name }, { name: child.name }]);
  expect(notificationCentre.channels).toContain(pushes[0].channelId);

  notificationCentre.pushToken = SECOND;
  const restarted = (await launchApp({ path: '/settings' })).store;
  await waitFor(() => expect(restarted.getState().push.failed).toBe(false));
  expect(await pushesFor(parent)).toMatchObject([{ to: SECOND }]);

  await turn(restarted);
  expect(await pushesFor(parent, child)).toEqual([]);
  expect(notificationCentre.callsExpo).toBe(false);
});

test('a card removed offline, and then a sign-out made offline, stop their pushes once there is a connection', async () => {
  const { store, persistor, parent, child, pushesFor } = await openSettings();
  await store.dispatch(signIn(child));
  await turn(store);
  const offline = async (deed: () => unknown) => {
    const ended = network.calls('DELETE /session').length;
    setAirplaneMode(true);
    await deed();
    await waitFor(() => expect(network.calls('DELETE /session')).toHaveLength(ended + 1));
    await inStep(store, () => setAirplaneMode(false));
  };

  await offline(() => store.dispatch(removeCard(sessionsOf(store.getState())[1].card)));
  expect(await pushesFor(parent, child)).toMatchObject([{ name: parent.name }]);

  await offline(() => tap('Sign out'));
  expect(await pushesFor(parent, child)).toEqual([]);
  await persistor.flush();
  expect(JSON.stringify([...stored.plain])).not.toContain(FIRST);

  await launchApp({ member: child, path: '/settings' });
  await screen.findByRole('switch', { name: SWITCH, checked: false });
});

test('turned off while Expo is still being asked, it stays off', async () => {
  const { parent, pushesFor } = await openSettings();
  let giveToken;
  notificationCentre.pushToken = new Promise((resolve) => (giveToken = resolve));
  await tap(SWITCH, 'switch');
  await waitFor(() => expect(notificationCentre.channels).toContain(PUSH_CHANNEL));
  await tap(SWITCH, 'switch');
  await screen.findByRole('switch', { name: SWITCH, checked: false });
  giveToken(FIRST);
  await waitFor(() => expect(network.calls('POST /push-tokens/forget')).toHaveLength(1));
  await waitFor(() => expect(notificationCentre.callsExpo).toBe(false));
  expect(await pushesFor(parent)).toEqual([]);
});

test('a refused permission and a failed set-up are shown, and the set-up is tried again on return', async () => {
  const { parent, pushesFor } = await openSettings();
  Object.assign(notificationCentre, { answer: 'denied', pushToken: undefined });
  await tap(SWITCH, 'switch');
  await screen.findByText(/Allow them in your phone’s settings to get push alerts/);
  await screen.findByText(/^Push alerts are not set up yet/);
  expect(network.calls(REGISTER)).toEqual([]);

  Object.assign(notificationCentre, { permission: 'granted', pushToken: FIRST });
  returnToApp();
  await seeGone(/not set up yet|Notifications are off/);
  expect(await pushesFor(parent)).toMatchObject([{ to: FIRST }]);
});

test('a push refreshes the open app, and a tap opens the messages, from closed too', async () => {
  const { store, child, pushesFor } = await openSettings();
  await store.dispatch(signIn(child));
  await turn(store);
  await tap('Back');
  await readsFinished(store);
  const [{ data }] = await pushesFor(child);
  receivePush({ content: { data } });
  await screen.findByRole('button', { name: /^Messages.*1 unread/ });

  await quitApp();
  tapNotification({ content: { data } });
  await launchApp();
  await seeScreen('Messages');
  await screen.findByText(/^Ready to collect/);
  expect(notificationCentre.lastResponse).toBeNull();
});
