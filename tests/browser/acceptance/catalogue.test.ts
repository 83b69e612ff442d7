import { expect } from '@playwright/test';

import { button, dialog, expectPagesDownloaded, expectScreen, field, openAs, tap, text } from '../support/app';
import { test } from '../support/fixtures';

test('4. an exact search lists only that title', async ({ page, staff }) => {
  for (const title of ['Marram Grass', 'MARRAM  GRASS', 'Marram Grass Returns', 'Beyond Marram Grass']) {
    await staff.addItem(title);
  }
  await page.goto('/search');

  await field(page, 'Search').fill(' marram grass ');
  await page.getByRole('radio', { name: 'Title' }).click();
  await page.getByRole('radio', { name: 'Exact' }).click();
  await tap(page, /^Search$/);

  await expect(text(page, '2 results')).toBeVisible();
  await expect(button(page, /marram/i)).toHaveCount(2);
  await expect(button(page, /Returns|Beyond/)).toHaveCount(0);
});

test('5. a reservation waits, and can be cancelled', async ({ page, staff, member }) => {
  const item = await staff.addItem('Always Out', [
    { libraryId: 'riverside', status: 'onLoan' },
    { libraryId: 'central' },
  ]);
  await openAs(page, member, `/items/${item.id}`);
  await expect(button(page, 'Reserve')).toHaveCount(1);

  await tap(page, 'Reserve at Riverside');
  await tap(dialog(page), 'Confirm');
  await expect(text(page, 'You have reserved this')).toBeVisible();
  await tap(page, 'Back');
  await tap(page, 'Reservations');
  await expectScreen(page, 'Reservations');
  await expect(button(page, 'Always Out')).toContainText('Riverside Library');
  await expect(text(page, /^Waiting$/)).toBeVisible();

  await tap(page, 'Cancel');
  await tap(dialog(page), 'Confirm');
  await expect(text(page, /^Cancelled$/)).toBeVisible();
  expect((await staff.callAs(member, 'GET', '/me/reservations')).items).toMatchObject([{ state: 'cancelled' }]);
});

test('11. searching is disabled offline, with a note', async ({ page, context }) => {
  await page.goto('/');
  await expectScreen(page, 'Alderwick');
  await expectPagesDownloaded(page);
  await context.setOffline(true);

  await tap(page, 'Search');
  await expectScreen(page, 'Search');
  await field(page, 'Search').fill('dune');
  await page.keyboard.press('Enter');

  await expect(button(page, /^Search$/)).toBeDisabled();
  await expect(text(page, 'You are offline')).toBeVisible();
  await expectScreen(page, 'Search');

  await context.setOffline(false);
  await expect(button(page, /^Search$/)).toBeEnabled();
});
