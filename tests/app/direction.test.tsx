import { NavigationContainer } from '@react-navigation/native';
import { screen, waitFor } from '@testing-library/react-native';
import { I18nManager, Platform } from 'react-native';

import { Directed } from '../../src/components/direction';
import { adoptLanguage } from '../../src/providers/device/direction';
import { directionOf } from '../../src/utils/app/scripts';
import arabic from '../../src/utils/strings/ar/app.json';
import { phoneDirection, reloadApp, startReactNative } from './standIns/direction';
import { setDeviceLanguages } from './standIns/languages';
import { stored } from './standIns/storage';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';

/** Of React Native, of the layout, and of the stack's transitions and back gesture. */
const directions = () => [
  I18nManager.isRTL ? 'rtl' : 'ltr',
  screen.UNSAFE_getAllByType(Directed)[0].props.direction,
  screen.UNSAFE_getByType(NavigationContainer).props.direction,
];

/** Waits for the app to ask for a restart, and starts it again with only what it had stored by then. */
async function restartAfter(cause: () => Promise<unknown>) {
  let kept = new Map<string, string>();
  reloadApp.mockReset().mockImplementation(async () => void (kept = new Map(stored.plain)));
  await cause();
  await waitFor(() => expect(reloadApp).toHaveBeenCalledTimes(1));
  stored.plain.clear();
  for (const [key, value] of kept) stored.plain.set(key, value);
  startReactNative();
  await launchApp();
}

test('choosing Arabic on an English phone turns the app with one restart, and so does going back', async () => {
  await openCity();
  await launchApp();
  await tap('Language');
  await restartAfter(() => tap('العربية', 'radio'));
  expect(directions()).toEqual(['rtl', 'rtl', 'rtl']);

  await tap(arabic.language.title);
  await restartAfter(() => tap('English', 'radio'));
  expect(directions()).toEqual(['ltr', 'ltr', 'ltr']);
});

test('a Hebrew phone, which gets English, is turned left to right', async () => {
  await openCity();
  setDeviceLanguages('he-IL');
  phoneDirection.readsRightToLeft = true;
  startReactNative();
  await restartAfter(launchApp);
  expect(directions()).toEqual(['ltr', 'ltr', 'ltr']);
});

test('the app never restarts twice by itself, whatever the phone or the language then does', async () => {
  const start = (direction) => adoptLanguage({ code: 'x', name: 'X', listSeparator: ',', direction }, async () => {});
  await start('rtl');
  await start('rtl');
  startReactNative();
  await start('ltr');
  expect(reloadApp).toHaveBeenCalledTimes(1);
  expect(phoneDirection).toMatchObject({ allowsRTL: false, forcesRTL: false });
});

test("in Arabic, headings take the system's face, and English keeps the serif and its own direction", async () => {
  const city = await openCity();
  const { id } = await city.addItem('Emma', [{ libraryId: 'central', callNo: '823 AUS' }], {
    publisher: 'Dent',
    year: 1950,
  });
  setDeviceLanguages('ar-EG');
  await launchApp({ path: `/items/${id}` });

  expect(await seeScreen('Emma')).toHaveStyle({
    fontFamily: 'Alegreya-Bold',
    writingDirection: 'ltr',
    textAlign: 'left',
  });
  expect(await seeScreen(arabic.screens.ItemDetail)).toHaveStyle({
    fontFamily: 'System',
    fontWeight: '700',
    lineHeight: 35,
    writingDirection: 'rtl',
  });
  const facts = screen.getByText(/1950/);
  expect(facts).toHaveStyle({ writingDirection: 'rtl' });
  expect(screen.queryAllByText(/^\u200F.*1950/)).toHaveLength(Platform.OS === 'android' ? 1 : 0);
});

test.each([
  ['Emma (1815)', 'rtl', 'ltr'],
  ['1001 ليلة', 'ltr', 'rtl'],
  ['10:00–18:00', 'rtl', 'ltr'],
  ['٢٠٠٠٦', 'rtl', 'ltr'],
  ['\u2068Emma\u2069 جاهز', 'rtl', 'rtl'],
  ['\u2068ليلة\u2069 is ready', 'ltr', 'ltr'],
  ['\u2068Dent · \u20681950\u2069\u2069', 'rtl', 'ltr'],
  ['\u2068Dent\u2069 · \u2068كتاب\u2069', 'rtl', 'rtl'],
  ['\u200F\u20685\u2069 \u2068Jan\u2069', 'ltr', 'rtl'],
] as const)('%j in an app that runs %s runs %s', (text, ofApp, direction) => {
  expect(directionOf(text, ofApp)).toBe(direction);
});
