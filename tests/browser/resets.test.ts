import { expect, type Page, type Request } from '@playwright/test';

import { expectScreen, field, inMemory, stored, submitSignIn, tap, text } from './support/app';
import { audit } from './support/audit';
import { test, testWithMail } from './support/fixtures';

const EMAIL = 'noor@example.org';

async function setPassword(page: Page, password: string) {
  await field(page, 'New password').fill(password);
  await field(page, 'Repeat new password').fill(password);
  await tap(page, 'Set password');
}

testWithMail('a member resets a password from the link in the real email', async ({ page, staff, mailpit }) => {
  await staff.addLibrary('central');
  const member = await staff.addMember();
  await staff.call('PATCH', `/staff/members/${member.cardNo}`, { email: EMAIL });
  await page.goto('/sign-in');
  await field(page, 'Card number').fill(member.cardNo);
  await tap(page, 'Forgotten password');
  await tap(page, 'Email me a link');
  await expect(text(page, 'Check your email')).toBeVisible();
  await expect(page).toHaveURL('/forgotten-password');

  const { path, token } = (await mailpit.waitFor(EMAIL)).link('reset');
  const referrers: Promise<string | null>[] = [];
  const noteReferrer = (request: Request) => referrers.push(request.headerValue('referer'));
  page.on('requestfinished', noteReferrer);
  await page.goto(path);
  await expect(page).toHaveURL('/reset');
  await setPassword(page, 'a new secret');
  await expect(text(page, 'Your password is set')).toBeVisible();
  await audit(page, 'reset-done');
  page.off('requestfinished', noteReferrer);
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

test('a link whose page could not be fetched is not lost', async ({ page }) => {
  await page.route('**/otherPages-*.js', (route) => route.abort(), { times: 1 });
  await page.goto('/reset?token=madeUp');
  await tap(page, 'Try again');
  const sent = page.waitForRequest('**/password-resets/confirm');
  await setPassword(page, 'a new secret');
  expect((await sent).postDataJSON()).toMatchObject({ token: 'madeUp' });
});
