import { screen, waitFor } from '@testing-library/react-native';

import es from '../../src/utils/strings/es/app.json';
import ko from '../../src/utils/strings/ko/app.json';
import { setDeviceLanguages } from './standIns/languages';
import { setAirplaneMode } from './standIns/netInfo';
import { notificationCentre } from './standIns/notifications';
import { buttons, launchApp, tap } from './support/app';
import { openCity } from './support/city';
import { addCard } from './support/household';
import { network } from './support/network';

async function choose(name: string, pickerName = 'Language') {
  await tap(pickerName);
  await tap(name, 'radio');
}

const languageAtLibrary = async (city, member) => (await city.callAs(member, 'GET', '/me')).language;

test('the first of the phone’s languages that the app has is used, and otherwise English', async () => {
  await openCity();
  setDeviceLanguages('fr-FR', 'es-MX', 'en-US');
  await launchApp();
  await screen.findByText(es.home.guestGreeting);

  setDeviceLanguages('fr-FR');
  await launchApp();
  await screen.findByText('Your public libraries');
});

test('a choice outlasts a restart, until the phone’s own language is chosen again', async () => {
  await openCity();
  await launchApp();
  await choose('한국어');
  await screen.findByText(ko.home.guestGreeting);
  await launchApp();
  await choose('English', ko.language.title);
  await screen.findByText('Your public libraries');

  setDeviceLanguages('es-ES');
  await launchApp();
  await screen.findByText(es.home.guestGreeting);
});

test('a city’s list overrules the phone and an earlier choice, and one language needs no picker', async () => {
  const city = await openCity();
  await launchApp();
  await choose('한국어');
  await screen.findByText(ko.home.guestGreeting);

  await city.call('PUT', '/staff/city', { languages: ['es', 'en'] });
  await launchApp();
  await tap('Language');
  await screen.findByRole('radio', { name: 'Español' });
  expect(screen.getAllByRole('radio')).toHaveLength(2);

  await city.call('PUT', '/staff/city', { languages: ['es'] });
  await launchApp();
  await screen.findByText(es.home.guestGreeting);
  expect(buttons(es.language.title)).toEqual([]);
});

test('a change made offline rewords the reminders at once, and reaches the library later', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Emma', { dueIn: 10 });
  const titles = () => [...notificationCentre.scheduled.values()].map(({ content }) => content.title).sort();
  await launchApp({ member });
  await waitFor(() => expect(titles()).toEqual(['Due soon', 'Due today']));
  expect(network.calls('PATCH /me')).toEqual([]);

  setAirplaneMode(true);
  await choose('Español');
  await waitFor(() => expect(titles()).toEqual([es.reminders.dueSoonTitle, es.reminders.dueTodayTitle].sort()));
  setAirplaneMode(false);
  await waitFor(async () => expect(await languageAtLibrary(city, member)).toBe('es'));

  await choose('English', es.language.title);
  await waitFor(async () => expect(await languageAtLibrary(city, member)).toBe('en'));
});

test('a child’s card follows the phone’s language, and a partner’s own choice is left alone', async () => {
  const city = await openCity();
  const [member, partner, child] = [await city.addMember(), await city.addMember(), await city.addMember()];
  await city.callAs(partner, 'PATCH', '/me', { language: 'ar' });
  await launchApp({ member, path: '/cards' });
  await addCard(partner);
  await addCard(child);
  await launchApp();

  await choose('Español');
  await waitFor(async () => expect(await languageAtLibrary(city, child)).toBe('es'));
  await choose('한국어', es.language.title);
  await waitFor(async () => expect(await languageAtLibrary(city, child)).toBe('ko'));
  expect([await languageAtLibrary(city, member), await languageAtLibrary(city, partner)]).toEqual(['ko', 'ar']);
});

test('in another language, English is named among a row’s facts and only rarer languages get a tag', async () => {
  const city = await openCity();
  await city.addItem('Fog Almanac', undefined, { language: 'en', year: 2001 });
  await city.addItem('Fog de la Manche', undefined, { language: 'fr', year: 2002 });
  await city.addItem('Fog del Norte', undefined, { language: 'es', year: 2003 });
  setDeviceLanguages('es-ES');
  await launchApp({ path: '/results?query=fog' });

  await screen.findByText(`Ada Tester · 2001 · ${es.languageNames.en}`);
  expect(screen.queryByText(es.languageNames.en)).toBeNull();
  expect(screen.getByText('Ada Tester · 2002')).toBeOnTheScreen();
  expect(screen.getByText(es.languageNames.fr)).toBeOnTheScreen();
  expect(screen.getByText('Ada Tester · 2003')).toBeOnTheScreen();
  expect(screen.queryByText(es.languageNames.es)).toBeNull();
});
