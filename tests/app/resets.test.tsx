import { screen } from '@testing-library/react-native';

import { signIn } from '../../src/providers/store/membership';
import { otherApps } from './standIns/otherApps';
import { buttons, launchApp, seeScreen, signInThroughForm, tap, typeInto } from './support/app';
import { openCity } from './support/city';
import { cityWithMail } from './support/mailCity';
import { network } from './support/network';

const EMAIL = 'noor@example.org';
const NEW_PASSWORD = 'a new secret';

async function cityWithLink() {
  const { city, member, mailpit } = await cityWithMail(EMAIL);
  await city.call('POST', '/password-resets', { cardNo: member.cardNo });
  return { city, member, path: (await mailpit.waitFor(EMAIL)).link('reset').path };
}

async function setPassword(password = NEW_PASSWORD) {
  await typeInto('New password', password);
  await typeInto('Repeat new password', password);
  await tap('Set password');
}

test('a city that sends no email offers no reset, and Sign-in links to where one joins', async () => {
  const city = await openCity();
  await city.call('PUT', '/staff/city', { joinUrl: 'https://testford.example/join' });
  await launchApp({ path: '/sign-in' });
  await tap('Join the library online');
  expect(otherApps.opened).toEqual(['https://testford.example/join']);
  expect(buttons('Forgotten password?')).toEqual([]);
  screen.getByText(/forgotten your password\?\sAny library desk can help/);

  await launchApp({ path: '/reset?token=anything' });
  await screen.findByText('Not available in the app');
});

test('asking for a link keeps the typed number, and says the same for any card', async () => {
  const { member } = await cityWithMail();
  await launchApp({ path: '/sign-in' });
  await typeInto('Card number', member.cardNo);
  await tap('Forgotten password?');
  await seeScreen('Reset password');

  network.answer('POST /password-resets', 200, '<html>Wi-Fi</html>', 1);
  await tap('Email me a link');
  await screen.findByRole('alert', { name: /had a problem/ });
  await tap('Email me a link');
  await screen.findByText(new RegExp(`^If the library has an email address for card ${member.cardNo}, a link`));
  screen.getByText(/no address for you, any library desk/);

  await tap('Ask again');
  await typeInto('Card number', '99999999');
  await tap('Email me a link');
  await screen.findByText(/^If the library has an email address for card 99999999, a link/);
});

test('a link that is too old says so, and leads to a new one', async () => {
  const { city, member, path } = await cityWithLink();
  await city.setClock(Date.now() + 61 * 60_000);
  await launchApp({ path });
  await setPassword();
  await screen.findByText('This link no longer works');
  await tap('Ask for a new link');
  await seeScreen('Reset password');
  await city.call('POST', '/session', member);
});

test('after a lost reply, a second try says that the first may have set the password', async () => {
  const { member, path } = await cityWithLink();
  await launchApp({ path });
  network.loseReply('POST /password-resets/confirm');
  await setPassword();
  await screen.findByRole('alert', { name: /did not answer/ });
  await tap('Set password');
  await screen.findByText('Your password may be set already');
  await tap('Sign in');
  await signInThroughForm({ ...member, password: NEW_PASSWORD });
  await screen.findByText(`Hello, ${member.name}`);
});

test('a new password lifts the lock on Sign-in', async () => {
  const { member, path } = await cityWithLink();
  const { store } = await launchApp({ path });
  for (let tries = 0; tries < 5; tries++) await store.dispatch(signIn({ ...member, password: 'wrong' }));
  expect(store.getState().signInLock.lockedUntil).toBeGreaterThan(0);
  await setPassword();
  await tap('Sign in');
  await signInThroughForm({ ...member, password: NEW_PASSWORD });
  await screen.findByText(`Hello, ${member.name}`);
});
