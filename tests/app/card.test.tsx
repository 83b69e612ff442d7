import { render, screen, waitFor } from '@testing-library/react-native';
import Barcode from 'react-native-barcode-svg';
import QRCode from 'react-native-qrcode-svg';
import Svg from 'react-native-svg';

import { CardCode } from '../../src/components/account/CardCode';
import { setAppState } from './standIns/appState';
import { brightness } from './standIns/brightness';
import { setAirplaneMode } from './standIns/netInfo';
import { launchApp, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';

const BLACK_ON_WHITE = { color: '#000000', backgroundColor: '#FFFFFF' };

test('acceptance 8: in airplane mode the QR code holds the card number, and the date shows', async () => {
  const city = await openCity();
  const member = await city.addMember({ cardNo: '001234' });
  await launchApp({ path: '/sign-in' });
  await signInThroughForm(member);
  await screen.findByText('Hello, Noor Test');
  setAirplaneMode(true);

  await tap(/^Membership Card/);
  await screen.findByText('001234');
  expect(screen.UNSAFE_getByType(Barcode).props).toMatchObject({ value: '001234', format: 'CODE128' });
  await tap('QR', 'radio');
  expect(screen.UNSAFE_getByType(QRCode).props).toMatchObject({ value: '001234', ...BLACK_ON_WHITE });
  expect(screen.getByText('Valid as of 10 Mar 2027')).toBeOnTheScreen();
  expect(screen.getByText(/offline/)).toBeOnTheScreen();
});

test("on a cold start with an expired token the card shows, offline or not, in the city's symbology", async () => {
  const city = await openCity();
  await city.call('PUT', '/staff/city', { symbology: 'codabar', codabarStart: 'A', codabarStop: 'B' });
  const member = await city.addMember({ cardNo: '20000000000006' });
  await launchApp({ member });
  await seeScreen('Testford');
  await city.setClock('2027-04-20T12:00:00Z');

  setAirplaneMode(true);
  await launchApp({ path: '/card' });
  await screen.findByText('Valid as of 10 Mar 2027');
  expect(screen.UNSAFE_getByType(Barcode).props).toMatchObject({ value: 'A20000000000006B', format: 'codabar' });

  setAirplaneMode(false);
  const { store } = await launchApp({ path: '/card' });
  await screen.findByText(/^Last updated Wed 10 Mar/);
  expect(store.getState().slots[0].session.token).toBeUndefined();
  expect(screen.getByText('20000000000006')).toBeOnTheScreen();
});

test('the date moves on when the library confirms the card', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember() });
  await city.setClock('2027-03-15T12:00:00Z');
  await launchApp({ path: '/card' });
  await screen.findByText('Valid as of 15 Mar 2027');
});

test('a card that the library has deleted no longer claims to be valid, offline either', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await launchApp({ member });
  await seeScreen('Testford');
  await city.call('DELETE', `/staff/members/${member.cardNo}`);

  for (const offline of [false, true]) {
    setAirplaneMode(offline);
    await launchApp({ path: '/card' });
    await screen.findByText('Sign in to check that this card is still valid. Last confirmed 10 Mar 2027.');
    expect(screen.queryByText(/^Valid as of/)).toBeNull();
  }
});

test('the screen is at full brightness only while the card is in front', async () => {
  const city = await openCity();
  await launchApp({ member: await city.addMember() });
  expect(brightness.isMembersOwn()).toBe(true);

  await tap(/^Membership Card/);
  await waitFor(() => expect(brightness.isFull()).toBe(true));
  setAppState('inactive');
  await waitFor(() => expect(brightness.isMembersOwn()).toBe(true));
  for (const state of ['active', 'background', 'active'] as const) setAppState(state);
  await waitFor(() => expect(brightness.isFull()).toBe(true));

  await tap('Back');
  await waitFor(() => expect(brightness.isMembersOwn()).toBe(true));
});

describe.each(['code128', 'codabar', 'code39'] as const)('%s on a phone 320 wide', (symbology) => {
  test.each([6, 7, 13, 14])('%i digits leave ten modules clear on each side', (digits) => {
    const room = 286;
    const settings = { symbology, codabarStart: 'C', codabarStop: 'D' } as const;
    render(<CardCode cardNo={'90817263544536'.slice(0, digits)} kind="barcode" settings={settings} room={room} />);

    const { singleBarWidth } = screen.UNSAFE_getByType(Barcode).props;
    const drawnWidth = Number(screen.UNSAFE_getByType(Svg).props.viewBox.split(' ')[2]);
    expect(singleBarWidth).toBeGreaterThanOrEqual(1);
    expect(drawnWidth).toBeGreaterThan(room / 2);
    expect(drawnWidth + 20 * singleBarWidth).toBeLessThanOrEqual(room);
  });
});
