import { expect } from '@playwright/test';

import { button, field, openAs, stored, tap, text } from './support/app';
import { test } from './support/fixtures';

test("a browser that has signed out is known in a new tab, and a stranger's guesses do not keep it out", async ({
  page,
  context,
  staff,
  member,
}) => {
  await openAs(page, member, '/settings');
  await tap(page, 'Sign out');
  await expect.poll(() => stored(page)).not.toContain(member.cardNo);
  await page.close();
  for (let tries = 0; tries < 5; tries++) {
    await expect(staff.call('POST', '/session', { ...member, password: 'a guess' })).rejects.toThrow('401');
  }
  await expect(staff.call('POST', '/session', member)).rejects.toThrow('429');

  await openAs(await context.newPage(), member);
});

test('a double tap signs in once, and changes the password once', async ({ page, member }) => {
  const writes: string[] = [];
  page.on('request', (request) => {
    if (request.method() !== 'GET') writes.push(new URL(request.url()).pathname);
  });
  await page.goto('/settings/password');
  await field(page, 'Card number').fill(member.cardNo);
  await field(page, 'Password').fill(member.password);
  await button(page, 'Sign in').dblclick();

  await expect(text(page, 'Repeat new password')).toBeVisible();
  await field(page, 'Current password').fill(member.password);
  for (const name of ['New password', 'Repeat new password']) await field(page, name).fill('a longer secret');
  await button(page, 'Change password').dblclick();
  await expect(page.getByText('Your password has been changed.')).toBeVisible();
  expect(writes).toEqual(['/api/session', '/api/me/password']);
});
