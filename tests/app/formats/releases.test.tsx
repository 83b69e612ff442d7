import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';
import Barcode from 'react-native-barcode-svg';

import { readDeviceTokens } from '../../../src/providers/device/deviceTokens';
import { FORMAT_STEPS } from '../../../src/providers/store/formats';
import { setDeviceLanguages } from '../standIns/languages';
import { setAirplaneMode } from '../standIns/netInfo';
import { stored } from '../standIns/storage';
import { launchApp, quitApp } from '../support/app';
import { afterThisTest } from '../support/cleanUp';
import { frozenDevice, RELEASES } from './frozen';

function upgradeOfflineFrom(release: string) {
  const { asyncStorage, secureStore } = frozenDevice(release);
  for (const [key, value] of Object.entries(asyncStorage)) stored.plain.set(key, value);
  for (const [key, value] of Object.entries(secureStore)) stored.secure.set(key, value);
  setAirplaneMode(true);
}

async function seeAll(path: string, texts: string[]) {
  await launchApp({ path });
  for (const text of texts) await screen.findAllByText(text);
}

test('every release is among those frozen', () => {
  expect(RELEASES).toEqual(expect.arrayContaining(['release-1.0.0', 'release-2.0.0']));
});

describe.each(RELEASES)('offline, what %s saved', (release) => {
  beforeEach(() => upgradeOfflineFrom(release));

  test("shows the card, in the city's symbology", async () => {
    await seeAll('/card', ['Zoé Brûlé', '001234', 'Testford', 'Valid as of 10 Mar 2027']);
    expect(screen.UNSAFE_getByType(Barcode).props).toMatchObject({ format: 'codabar' });
  });

  test.each([
    ['/my-library', ['Overdue Orchard', 'Overdue · -3 days', 'Renewed Road', 'No renewals left', 'Collected Cove']],
    ['/my-library', ['Wanted Wharf', 'Someone is waiting for it, so it cannot be renewed', 'Riverside']],
    ['/history', ['푸른 바다의 노래', 'Returned 10 Mar 2027']],
    ['/reservations', ['Ready River', 'Ready', 'Waiting Wood', 'Waiting', 'Cancelled Creek', 'Cancelled']],
    ['/requests', ['Wish submitted', 'Wish reviewing', 'Wish ordered', 'Wish rejected', 'Out of print.']],
    ['/search', ['herons', '바다']],
    ['/notices', ['We are open']],
    ['/events', ['On herons']],
    ['/e-resources', ['Reader']],
  ])('shows at %s: %j', seeAll);

  test('shows past reservations', async () => {
    await seeAll('/reservations', ['Ready River']);
    // A list draws only its first rows until it has been measured, which Jest does not do.
    const list = screen.UNSAFE_getByType(FlatList).findByType('RCTScrollView');
    fireEvent(list, 'layout', { nativeEvent: { layout: { width: 390, height: 844 } } });
    fireEvent(list, 'contentSizeChange', 390, 844);
    for (const text of ['Collected Cove', 'Collected', 'Lapsed Lane', 'Expired']) await screen.findAllByText(text);
  });

  test('keeps messages read, unread and hidden', async () => {
    await seeAll('/messages', ['A read note', 'An unread note']);
    expect(screen.getByText('An unread note')).toHaveStyle({ fontWeight: '700' });
    expect(screen.getByText('A read note')).not.toHaveStyle({ fontWeight: '700' });
    expect(screen.queryByText('A hidden note')).toBeNull();
  });

  test('keeps the session, the preferences and how each search was made', async () => {
    const { store } = await launchApp({ path: '/settings' });
    await screen.findByRole('switch', { name: /reminders/, checked: false });
    const { slots, preferences, recentQueries } = store.getState();
    expect(frozenDevice(release).secureStore['library.session']).toContain(slots[0].session.token);
    expect(preferences).toMatchObject({ reminders: false, askedToNotify: true });
    expect(recentQueries.items[0]).toMatchObject({ text: '바다', field: 'title', libraryIds: ['riverside'] });
  });
});

// Release 1.0.0 had one card, and none of the rest.
describe.each(RELEASES.filter((release) => release !== 'release-1.0.0'))('offline, what %s also saved', (release) => {
  beforeEach(() => upgradeOfflineFrom(release));

  test("shows the second card's standing, loans and reservations, and each card's For later", async () => {
    const { store } = await launchApp({ path: '/for-later' });
    await screen.findByText('Later Lake');
    expect(screen.queryByText('Someday Sands')).toBeNull();

    const { card } = store.getState().slots[1].session;
    await seeAll(`/for-later?card=${card}`, ['Someday Sands']);
    await seeAll(`/card?card=${card}`, ['005678', 'Expires 31 Jan 2028']);
    await seeAll('/my-library', ['Second Shore', 'Sam owes €2.90.']);
    await seeAll('/reservations', ['Paused Pier', 'Paused until Thu 15 Apr', 'Travelling Trail', 'On its way']);
  });

  test('keeps both sessions, the chosen language, push and the device tokens', async () => {
    setDeviceLanguages('es-ES');
    const { store } = await launchApp();
    await screen.findByText('Hello, Zoé Brûlé');
    const { slots, push, savedPublic } = store.getState();
    const { secureStore } = frozenDevice(release);
    expect(secureStore['library.session.2']).toContain(slots[1].session.token);
    expect(slots[1].session.profile.data).toMatchObject({ email: 'sam@home.example', language: 'en' });
    expect(push).toMatchObject({ wanted: true, registered: { cards: [slots[0].session.card, slots[1].session.card] } });
    expect(savedPublic.events.data.items).toMatchObject([{ audience: 'teens' }]);
    expect(await readDeviceTokens()).toHaveLength(2);
  });
});

test('each new format step runs once and in order, and the offline card and the loans stay', async () => {
  const before = FORMAT_STEPS.session;
  afterThisTest(() => (FORMAT_STEPS.session = before));
  const addStep = (suffix: string) => {
    const step = ({ profile, ...rest }) => {
      const data = { ...profile.data, name: `${profile.data.name} ${suffix}` };
      return { ...rest, profile: { ...profile, data } };
    };
    FORMAT_STEPS.session = [...(FORMAT_STEPS.session ?? []), step];
  };
  upgradeOfflineFrom('release-1.0.0');

  addStep('II');
  addStep('III');
  await seeAll('/card', ['Zoé Brûlé II III', '001234']);
  await waitFor(() => expect(stored.secure.get('library.session')).toContain('II III'));
  await quitApp();

  addStep('IV');
  await seeAll('/card', ['Zoé Brûlé II III IV', '001234']);
  await seeAll('/my-library', ['Overdue Orchard']);
});
