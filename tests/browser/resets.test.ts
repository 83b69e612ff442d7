import { expect, type Page } from '@playwright/test';

import { type Mailpit, startMailpit } from '../server/support/mailpit';
import { expectScreen, field, inMemory, stored, submitSignIn, tap, text } from './support/app';
import { audit } from './support/audit';
import { startNewCity } from './support/city';
import { test as inDemo } from './support/fixtures';

const EMAIL = 'noor@example.org';

const test = inDemo.extend<{ mailpit: Mailpit }>({
  mailpit: async ({ browserName: _ }, provide) => {
    const mailpit = await startMailpit();
    await provide(mailpit);
    await mailpit.stop();
  },
  city: async ({ mailpit }, provide) => {
    const city = await startNewCity(mailpit.settings);
    await city.staff.addLibrary('central');
    await provide(city);
    await city.stop();
  },
});

async function setPassword(page: Page, password: string) {
  await field(page, 'New password').fill(password);
  await field(page, 'Repeat new password').fill(password);
  await tap(page, 'Set password');
}

test('a member resets a password from the link in the real email', async ({ page, staff, member, mailpit }) => {
  await staff.call('PATCH', `/staff/members/${member.cardNo}`, { email: EMAIL });
  await page.goto('/sign-in');
  await field(page, 'Card number').fill(member.cardNo);
  await tap(page, 'Forgotten password');
  await tap(page, 'Email me a link');
  await expect(text(page, 'Check your email')).toBeVisible();
  await expect(page).toHaveURL('/forgotten-password');

  const { path, token } = (await mailpit.waitFor(EMAIL)).link('reset');
  const referrers: Promise<string | null>[] = [];
  page.on('request', (request) => referrers.push(request.headerValue('referer')));
  await page.goto(path);
  await expect(page).toHaveURL('/reset');
  await setPassword(page, 'a new secret');
  await expect(text(page, 'Your password is set')).toBeVisible();
  await audit(page, 'reset-done');
  const history = await page.evaluate('JSON.stringify([history.state, navigation.entries().map(({ url }) => url)])');
  expect([history, await stored(page), await inMemory(page), ...(await Promise.all(referrers))].join()).not.toContain(
    token,
  );

  await tap(page, 'Sign in');
  await expectScreen(page, 'Sign in');
  await submitSignIn(page, { ...member, password: 'a new secret' });
  await expect(text(page, `Hello, ${member.name}`)).toBeVisible();
  await expect(staff.call('POST', '/session', member)).rejects.toThrow('401');

  await page.goto(path);
  await setPassword(page, 'a third secret');
  await expect(text(page, 'This link no longer works')).toBeVisible();
  await staff.call('POST', '/session', { ...member, password: 'a new secret' });
});

inDemo('a link whose page could not be fetched is not lost', async ({ page }) => {
  await page.route('**/emailPages-*.js', (route) => route.abort(), { times: 1 });
  await page.goto('/reset?token=madeUp');
  await tap(page, 'Try again');
  const sent = page.waitForRequest('**/password-resets/confirm');
  await setPassword(page, 'a new secret');
  expect((await sent).postDataJSON()).toMatchObject({ token: 'madeUp' });
});
