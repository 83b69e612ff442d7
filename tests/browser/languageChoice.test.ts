import { expect, type Page, type Response } from '@playwright/test';

import ar from '../../src/utils/strings/ar/app.json';
import en from '../../src/utils/strings/en/app.json';
import es from '../../src/utils/strings/es/app.json';
import ko from '../../src/utils/strings/ko/app.json';
import { openAs, settle } from './support/app';
import { test } from './support/fixtures';

const TABLES = { ar, en, es, ko };
const TABLE_FILE = /\/app-\w+\.js$/;

const greeting = (page: Page, table: { home: { guestGreeting: string } }) => page.getByText(table.home.guestGreeting);

async function choose(page: Page, name: string, from: { language: { title: string } } = en) {
  await page.getByRole('button', { name: from.language.title }).click();
  await page.getByRole('radio', { name }).click();
}

/** Returns the way to ask which tables have been downloaded, in any script. */
function watchTables(page: Page) {
  const scripts: Response[] = [];
  page.on('response', (reply) => void (reply.url().endsWith('.js') && scripts.push(reply)));
  return async () => {
    const unescaped = (await Promise.all(scripts.map((script) => script.text())))
      .join()
      .replace(/\\u(\w{4})|\\x(\w{2})/g, (_, long, short) => String.fromCharCode(parseInt(long ?? short, 16)));
    return Object.entries(TABLES).flatMap(([code, table]) => (unescaped.includes(table.signIn.intro) ? code : []));
  };
}

test.describe('on a Spanish phone', () => {
  test.use({ locale: 'es-MX' });

  test('only Spanish is loaded, and two taps on Home turn the page to Arabic for good', async ({ page }) => {
    const loaded = watchTables(page);
    await page.goto('/');
    await expect(greeting(page, es)).toBeVisible();
    await expect(page.locator('html')).toHaveAttribute('lang', 'es');
    await settle(page);
    expect(await loaded()).toEqual(['es']);

    await choose(page, 'العربية', es);
    await expect(greeting(page, ar)).toBeVisible();
    await expect(page).toHaveTitle(ar.app.name);
    expect(await loaded()).toEqual(['ar', 'es']);

    await expect.poll(() => page.evaluate(() => JSON.stringify({ ...localStorage }))).toMatch(/language\W+ar\W/);
    await page.reload();
    await expect(greeting(page, ar)).toBeVisible();
    await expect(page.locator('html')).toHaveAttribute('lang', 'ar');
    await expect(page.locator('html')).toHaveAttribute('dir', 'rtl');
  });
});

test('a language that cannot be downloaded changes nothing, and can be tried again', async ({ page }) => {
  await page.goto('/');
  await expect(greeting(page, en)).toBeVisible();
  await page.route(TABLE_FILE, (route) => route.abort());
  await choose(page, '한국어');
  await expect(page.getByText(en.language.failed)).toBeVisible();
  await expect(greeting(page, en)).toBeVisible();

  await page.unroute(TABLE_FILE);
  await choose(page, '한국어');
  await expect(greeting(page, ko)).toBeVisible();
});

test('a start whose words were lost on the way asks for them again', async ({ page }) => {
  await page.route(TABLE_FILE, (route) => route.abort(), { times: 1 });
  await page.goto('/');
  await expect(greeting(page, en)).toBeVisible();
});

test('a message that is already on the device is reworded with the rest', async ({ page, staff, member }) => {
  const { id, barcode } = await staff.lend(await staff.addMember(), 'Tide Tables');
  await staff.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'central' });
  await staff.checkIn(barcode);
  await openAs(page, member);
  await page.getByRole('button', { name: /^Messages/ }).click();
  await expect(page.getByRole('main').getByText(/ready/i).first()).toBeVisible();

  await page.goBack();
  await choose(page, '한국어');
  await page.getByRole('button', { name: new RegExp(`^\\W?${ko.screens.Messages}`) }).click();
  await expect(
    page
      .getByRole('main')
      .getByText(/\p{Script=Hangul}.*Tide Tables|Tide Tables.*\p{Script=Hangul}/u)
      .first(),
  ).toBeVisible();
  await expect(page.getByRole('main').getByText(/ready/i)).toHaveCount(0);
});
