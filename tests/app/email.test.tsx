import { screen } from '@testing-library/react-native';

import { buttons, launchApp, seeScreen, tap, typeInto } from './support/app';
import { cityWithMail } from './support/mailCity';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';
import { cityWithMember, queueFor } from './support/scenes';

const EMAIL = 'noor@example.org';
const SWITCH = /^Email alerts/;

const seeSwitch = (checked: boolean) => screen.findByRole('switch', { name: SWITCH, checked, disabled: false });

test('a city that sends no email has no email settings', async () => {
  const { member } = await cityWithMember();
  const { store } = await launchApp({ member, path: '/settings' });
  await readsFinished(store);
  expect(screen.queryAllByText(/email|alerts/i)).toEqual([]);
});

test('a new address needs the password, waits for its link, and counts after a tap on the link’s page', async () => {
  const { city, member, mailpit } = await cityWithMail();
  await launchApp({ member, path: '/settings' });
  await tap(/^Add an email address/);
  await typeInto('Email address', 'noor@example');
  await tap('Send link');
  await screen.findByRole('alert', { name: /such as name@example.org/ });
  await screen.findByRole('alert', { name: 'Enter your password.' });

  await typeInto('Email address', ` ${EMAIL} `);
  await typeInto('Password', 'not it');
  await tap('Send link');
  await screen.findByRole('alert', { name: /not your .*password/ });

  await typeInto('Password', member.password);
  network.loseReply('PATCH /me');
  await tap('Send link');
  await seeScreen('Settings');
  await screen.findByText(`Waiting for you to follow the link sent to ${EMAIL}.`);
  expect(screen.queryByRole('switch', { name: SWITCH })).toBeNull();

  await launchApp({ path: (await mailpit.waitFor(EMAIL)).link('confirm-email').path });
  await screen.findByText('Use this address for your card?');
  expect(await city.callAs(member, 'GET', '/me')).not.toHaveProperty('email');
  await tap('Confirm my address');
  await tap('Open Settings');
  await seeSwitch(true);
  screen.getByText(EMAIL);
  expect(screen.queryByText(/^Waiting for you/)).toBeNull();
});

test('alerts go off by an email’s link, on again in Settings, and away with the address', async () => {
  const { city, member, mailpit } = await cityWithMail(EMAIL);
  await city.checkIn((await queueFor(city, member, 'Middlemarch')).barcode);
  await launchApp({ member, path: (await mailpit.waitFor(EMAIL)).link('alerts-off').path });
  await tap('Turn off alerts');
  await tap('Open Settings');
  await seeSwitch(false);

  await tap(SWITCH, 'switch');
  await seeSwitch(true);
  expect(await city.callAs(member, 'GET', '/me')).toMatchObject({ emailAlerts: true });

  await tap(/^Email address/);
  await tap('Remove my email address');
  await screen.findByRole('alert', { name: 'Enter your password.' });
  await typeInto('Password', member.password);
  await tap('Remove my email address');
  await screen.findByText('Your email address has been removed.');
  await screen.findByText('Add an email address');
  expect(await city.callAs(member, 'GET', '/me')).not.toHaveProperty('email');
});

test('a made-up link changes nothing, and says where to go', async () => {
  await cityWithMail();
  await launchApp({ path: '/confirm-email?token=madeUp' });
  await tap('Confirm my address');
  await screen.findByText('This link no longer works');
  expect(buttons('Open Settings')).toHaveLength(1);
});
