import { expect } from '@playwright/test';

import { expectPagesDownloaded, expectStored, openAs, tap, text } from './support/app';
import { test } from './support/fixtures';

const OTHER_PAGES = '**/otherPages-*.js';

test('Home does not wait for the other pages, and one that is opened early shows when they arrive', async ({
  page,
}) => {
  let release: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  await page.route(OTHER_PAGES, (route) => released.then(() => route.continue()));
  await page.goto('/', { waitUntil: 'commit' });
  await expect(text(page, 'Alderwick').first()).toBeVisible();

  await tap(page, 'screens.Guide');
  await expect(page.getByRole('main').getByRole('progressbar')).toBeVisible();
  release();
  await expect(text(page, 'Central Library').first()).toBeVisible();
});

test('saved screens open when the signal goes, although only Home has been shown', async ({ page, staff, member }) => {
  await staff.lend(member, 'Tide Tables');
  await openAs(page, member);
  await expectStored(page, 'Tide Tables');
  await page.reload();
  await expectPagesDownloaded(page);
  await page.context().setOffline(true);

  await tap(page, 'screens.MyLibrary');
  await expect(text(page, 'Tide Tables').first()).toBeVisible();
  await tap(page, 'common.back');
  await tap(page, 'Membership Card');
  await expect(text(page, 'card.validAsOf')).toBeVisible();
});

test('pages that the signal cut off are fetched when it returns, with no tap', async ({ page, context }) => {
  const failed = page.waitForEvent('requestfailed');
  await page.route(OTHER_PAGES, (route) => route.abort());
  await page.goto('/');
  await failed;
  // The offline note speaks of saved data, so there has to be some.
  await expect(text(page, 'Alderwick').first()).toBeVisible();
  await context.setOffline(true);
  await expect(text(page, /offline/i).first()).toBeVisible();

  await page.unroute(OTHER_PAGES);
  const fetched = page.waitForResponse(OTHER_PAGES);
  await context.setOffline(false);
  expect((await fetched).ok()).toBe(true);
});
