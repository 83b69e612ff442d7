import { render, screen, waitFor } from '@testing-library/react-native';
import fc from 'fast-check';
import Barcode from 'react-native-barcode-svg';
import QRCode from 'react-native-qrcode-svg';
import Svg from 'react-native-svg';

import { CardCode } from '../../src/components/account/CardCode';
import { launchApp, signInThroughForm } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';

const WITH_LETTERS = { cardFormat: { minLength: 8, maxLength: 32, letters: true } };
const cardField = () => screen.getByLabelText('Card number');

test("the form takes its rule, hint and keypad from the city's format", async () => {
  const city = await openCity();
  await launchApp({ path: '/sign-in' });
  await waitFor(() => expect(cardField()).toHaveProp('inputMode', 'numeric'));

  await city.call('PUT', '/staff/city', WITH_LETTERS);
  const member = await city.addMember({ cardNo: 'D4412345X' });
  await launchApp({ path: '/sign-in' });
  await screen.findByText(/^The letters and digits/);
  expect(cardField()).toHaveProp('inputMode', 'text');
  await signInThroughForm({ ...member, cardNo: 'd441234' });
  await screen.findByText('A card number has 8 to 32 letters or digits.');
  expect(network.calls('POST /session')).toEqual([]);

  await signInThroughForm({ ...member, cardNo: 'd٤٤١٢٣٤٥x' });
  await screen.findByText(`Hello, ${member.name}`);
});

test("before the city has loaded, letters can be typed, and the backend's rule shows beside the field", async () => {
  const city = await openCity();
  await city.call('PUT', '/staff/city', WITH_LETTERS);
  const member = await city.addMember({ cardNo: 'D4412345X' });
  network.drop('GET /city');
  await launchApp({ path: '/sign-in' });
  expect(await screen.findByLabelText('Card number')).toHaveProp('inputMode', 'text');

  await signInThroughForm({ ...member, cardNo: 'ada@example.org' });
  await screen.findByText('That is not a card number.');
  await signInThroughForm({ ...member, cardNo: 'D44' });
  await screen.findByText('A card number has 8 to 32 letters or digits.');
  await signInThroughForm(member);
  await screen.findByText(`Hello, ${member.name}`);
});

test('any card is drawn with its quiet zones, or as a QR code with the reason', () => {
  const cards = fc.stringMatching(/^([A-Z]{0,2}\d{1,12}){1,4}[A-Z]{0,8}$/).map((cardNo) => cardNo.slice(0, 32));
  const symbologies = fc.constantFrom('code128', 'code39', 'codabar');
  const drawn = { bars: 0, qr: 0 };
  fc.assert(
    fc.property(cards, symbologies, fc.integer({ min: 286, max: 438 }), (cardNo, symbology, room) => {
      const settings = { symbology, codabarStart: 'A', codabarStop: 'B' } as const;
      render(<CardCode cardNo={cardNo} kind="barcode" settings={settings} room={room} />);
      if (screen.queryByText(/^Too long for a barcode/)) {
        drawn.qr++;
        expect(cardNo.length).toBeGreaterThan(21);
        expect(screen.UNSAFE_getByType(QRCode).props.value).toBe(cardNo);
        return;
      }
      drawn.bars++;
      const { singleBarWidth } = screen.UNSAFE_getByType(Barcode).props;
      const width = Number(screen.UNSAFE_getByType(Svg).props.viewBox.split(' ')[2]);
      expect(singleBarWidth).toBeGreaterThanOrEqual(1);
      expect(width).toBeGreaterThan(5 * cardNo.length);
      expect(width + 20 * singleBarWidth).toBeLessThanOrEqual(room);
    }),
    { seed: 32, numRuns: 150 },
  );
  expect(Math.min(drawn.bars, drawn.qr)).toBeGreaterThan(0);
});
