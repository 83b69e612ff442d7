import { expect } from '@playwright/test';

import { button, expectStored, openAs, settle } from './support/app';
import { SMALL_PHONE } from './support/audit';
import { test } from './support/fixtures';
import { MAYA } from './support/visitors';

test('on the busiest day, Home shows what needs the member, books and the unread count without scrolling', async ({
  page,
}) => {
  await openAs(page, MAYA);
  await settle(page);
  const today = ['Browse', 'Membership Card', '1 loan overdue', '1 loan due', '1 to collect'];
  for (const name of [...today, 'Riverside Library']) {
    await expect(button(page, name)).toBeInViewport({ ratio: 1 });
  }
  await expect(button(page, 'Messages').getByText(/^\d+$/)).toBeInViewport({ ratio: 1 });
  await page.setViewportSize(SMALL_PHONE);
  for (const name of today) await expect(button(page, name)).toBeInViewport({ ratio: 1 });
});

test('the shelf of a member’s library is not kept where the browser’s next user would find it', async ({ page }) => {
  await openAs(page, MAYA);
  await expectStored(page, 'homeShelf');
  const shared = await page.evaluate(() => localStorage.getItem('library.savedPublic') ?? '');
  const { newTitles } = JSON.parse(shared.slice(shared.indexOf(':') + 1));
  expect(Object.keys(JSON.parse(newTitles).data)).toEqual(['items']);
});
