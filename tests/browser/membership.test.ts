import { readFile } from 'node:fs/promises';

import { expect } from '@playwright/test';

import { button, dialog, expectScreen, field, openAs, settle, spoken, stored, tap, text } from './support/app';
import { test } from './support/fixtures';
import { breakCalls } from './support/network';

test('Renew all gives one summary of what was renewed and what was not', async ({ page, staff, member }) => {
  await staff.lend(member, 'First of Three', { dueIn: 1 });
  await staff.lend(member, 'Second of Three', { dueIn: 4, libraryId: 'station-square' });
  const wanted = await staff.lend(member, 'Third of Three');
  await openAs(page, member, '/my-library');

  await tap(page, 'Renew all');
  await dialog(page).getByRole('checkbox', { name: 'Third of Three' }).check();
  await staff.callAs(await staff.addMember(), 'POST', '/me/reservations', { itemId: wanted.id, libraryId: 'central' });
  await tap(dialog(page), 'Confirm');

  await expect(dialog(page)).toContainText('2 of 3 renewed');
  await expect(dialog(page)).toContainText(`First of ThreeRenewed until ${spoken(staff.day(1 + 21))}`);
  await expect(dialog(page)).toContainText(`Second of ThreeRenewed until ${spoken(staff.day(4 + 14))}`);
  await expect(dialog(page)).toContainText(/Third of Three.*waiting/);
  await tap(dialog(page), 'Done');
  await expect(text(page, 'No renewals left')).toBeVisible();
});

test('a renewal whose reply is lost happens once, and shows', async ({ page, staff, member }) => {
  await staff.lend(member, 'Lost in the Post', { dueIn: 3 });
  await openAs(page, member, '/my-library');
  await breakCalls(page, '/me/loans/', (route) => route.fetch().then(() => route.abort()));

  await tap(page, 'Renew');

  await expect(button(page, 'Lost in the Post')).toContainText(spoken(staff.day(3 + 21)));
  expect((await staff.callAs(member, 'GET', '/me/loans')).items).toMatchObject([{ renewCount: 1 }]);
});

test('a returned copy shows on Home as ready, with a message', async ({ page, staff, member }) => {
  const { id: itemId, barcode } = await staff.lend(await staff.addMember(), 'Worth the Wait');
  await staff.callAs(member, 'POST', '/me/reservations', { itemId, libraryId: 'central' });
  await staff.checkIn(barcode);
  await openAs(page, member);

  await expect(button(page, 'Messages, 1 unread')).toBeVisible();
  await tap(page, /to collect.*Worth the Wait/);

  await expect(button(page, 'Worth the Wait')).toContainText(`Collect by ${spoken(staff.day(7))}`);
  await expect(button(page, 'Cancel')).toHaveCount(0);
});

test('a message is hidden by a swipe or a button, and Undo brings it back', async ({ page, staff, member }) => {
  for (const title of ['Swipe me', 'Press me']) await staff.sendMessage(member, title);
  const onServer = async () => (await staff.callAs(member, 'GET', '/me/messages')).items.map(({ title }) => title);
  await openAs(page, member, '/messages');
  await expect(text(page, 'Swipe me')).toHaveCSS('font-weight', /^[67]00$/);
  await settle(page);

  const { x, y, width } = await button(page, 'Swipe me').boundingBox();
  await page.mouse.move(x + width - 10, y + 20);
  await page.mouse.down();
  await page.mouse.move(0, y + 20, { steps: 12 });
  await page.mouse.up();
  await expect(button(page, 'Swipe me')).toHaveCount(0);
  await expectScreen(page, 'Messages');
  await expect.poll(onServer).toEqual(['Press me']);

  await tap(page, 'Hide Press me');
  await expect.poll(onServer).toEqual([]);
  await tap(page, 'Undo');
  await expect(button(page, 'Press me')).toBeVisible();
  await expect.poll(onServer).toEqual(['Press me']);
});

test('changing the password ends other sign-ins and keeps this one', async ({ page, staff, member }) => {
  const { token: elsewhere } = await staff.call('POST', '/session', member);
  await openAs(page, member, '/settings');
  await tap(page, 'Change password');
  await field(page, 'New password').fill('battery staple');
  await field(page, 'Repeat new password').fill('battery staple');

  await field(page, 'Current password').fill('not this');
  await tap(page, 'Change password');
  await expect(field(page, 'Current password')).toHaveAttribute('aria-invalid', 'true');
  await field(page, 'Current password').fill(member.password);
  await tap(page, 'Change password');

  await expectScreen(page, 'Settings');
  await expect(staff.call('GET', '/me', undefined, elsewhere)).rejects.toThrow('401');
  await staff.lend(member, 'After the Change');
  expect(await staff.callAs({ ...member, password: 'battery staple' }, 'GET', '/me')).toMatchObject({
    name: member.name,
  });
  await page.goto('/my-library');
  await expect(button(page, 'After the Change')).toBeVisible();
});

test('switching history off asks first, and then erases it', async ({ page, staff, member }) => {
  await staff.checkIn((await staff.lend(member, 'A Guilty Pleasure')).barcode);
  await openAs(page, member, '/history');
  await expect(button(page, 'A Guilty Pleasure')).toBeVisible();
  await tap(page, 'Back');
  await tap(page, 'Settings');
  const keepHistory = page.getByRole('switch', { name: 'Keep my loan history' });

  await keepHistory.click();
  await tap(dialog(page), 'Keep it');
  expect(await staff.callAs(member, 'GET', '/me/history')).toMatchObject({ total: 1 });

  await keepHistory.click();
  await tap(dialog(page), 'Confirm');
  await expect(keepHistory).not.toBeChecked();
  await tap(page, 'Back');
  await tap(page, 'Loan History');
  await expect(text(page, 'Loan history is off')).toBeVisible();
  await expect.poll(() => stored(page)).not.toContain('A Guilty Pleasure');
  expect(await staff.callAs(member, 'GET', '/me/history')).toMatchObject({ total: 0 });
});

test('an event goes to the calendar as a file', async ({ page, staff }) => {
  const event = await staff.call('GET', '/events/2');
  await page.goto('/events/2');

  const download = page.waitForEvent('download');
  await tap(page, 'Add to calendar');

  expect((await download).suggestedFilename()).toMatch(/\.ics$/);
  const lines = (await readFile(await (await download).path(), 'utf8')).split('\r\n');
  expect(lines).toContain(`SUMMARY:${event.title}`);
  expect(lines).toContain(`DTSTART:${event.startsAt.replace(/[-:]|\.\d+/g, '')}`);
});

test('an e-resource opens its website in another tab', async ({ page, context, city, member }) => {
  const webUrl = `${city.url}/api/health`;
  const items = [{ id: 'reader', name: 'Reader', kind: 'ebook', webUrl, order: 0 }];
  await page.route('**/api/eresources', (route) => route.fulfill({ json: { items } }));
  await openAs(page, member, '/e-resources');

  const opened = context.waitForEvent('page');
  await tap(page, 'Reader');

  await expect(await opened).toHaveURL(webUrl);
  await expectScreen(page, 'E-resources');
});
