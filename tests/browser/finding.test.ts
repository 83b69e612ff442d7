import { expect } from '@playwright/test';

import { button, dialog, expectScreen, field, openAs, screen, settle, tap, text } from './support/app';
import { test, testInNewCity } from './support/fixtures';
import { standAt } from './support/visitors';

test('a misspelt title is found with no further tap', async ({ page }) => {
  await page.goto('/');
  await field(page, 'Search').fill('wuthering hieghts');
  await page.keyboard.press('Enter');

  await expectScreen(page, 'Results');
  await expect(page.getByRole('heading', { name: 'Closest titles' })).toBeVisible();
  await expect(button(page, 'Wuthering Heights').first()).toContainText('Emily Brontë');
});

test('filters narrow the results before they are paged', async ({ page, staff }) => {
  for (let volume = 1; volume <= 25; volume++) {
    await staff.addItem(`Zephyr ${volume}`, [{ libraryId: 'central', status: 'onLoan' }]);
  }
  await staff.addItem('The Very Last Zephyr of All', [{ libraryId: 'riverside' }], { year: 1950 });
  await staff.addItem('Zephyr on Film', [{ libraryId: 'old-town' }], { type: 'av' });
  await page.goto('/results?query=zephyr');
  await expect(text(page, '27 results')).toBeVisible();

  await page.getByRole('checkbox', { name: 'Available now' }).click();
  await expect(text(page, /^2 results/)).toBeVisible();

  await tap(page, 'Format');
  await dialog(page).getByRole('radio', { name: /^Book/ }).click();
  await expect(text(page, /^1 result/)).toBeVisible();
  await expect(button(page, 'The Very Last Zephyr')).toContainText(/Ada Tester.*1950.*1 of 1 available/);

  await tap(page, 'Libraries');
  await dialog(page).getByRole('checkbox', { name: 'Central Library' }).click();
  await tap(dialog(page), 'Done');
  await tap(page, 'Clear filters');
  await expect(text(page, '27 results')).toBeVisible();
});

test('scrolling loads further pages', async ({ page, staff }) => {
  const { items } = await staff.call('GET', '/search?query=penguin+classics&page=2');
  await page.goto('/results?query=penguin+classics');
  await button(page, /available/)
    .first()
    .hover();

  await expect(async () => {
    await page.mouse.wheel(0, 600);
    await expect(button(page, items.at(-1).title)).toBeVisible({ timeout: 200 });
  }).toPass({ intervals: [0] });
});

test('Results keeps its place at row 100, with fresh counts, through a lost signal and a visit to a title', async ({
  page,
  context,
  staff,
  member,
}) => {
  const barcodes = new Map<string, string>();
  for (let volume = 101; volume <= 230; volume++) {
    const item = await staff.addItem(`Quillwort ${volume}`);
    barcodes.set(item.title, item.barcodes[0]);
  }
  const { items } = await staff.call('GET', '/search?query=quillwort&page=5');
  const [above, hundredth] = items.slice(-2).map(({ title }) => title);
  const lend = (title: string) =>
    staff.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode: barcodes.get(title) });
  await page.goto('/results?query=quillwort');
  await button(page, /available/)
    .first()
    .hover();
  await expect(async () => {
    await page.mouse.wheel(0, 600);
    await expect(button(page, hundredth)).toBeVisible({ timeout: 200 });
  }).toPass({ intervals: [0] });
  await button(page, hundredth).evaluate((row) => row.scrollIntoView({ block: 'center' }));
  await settle(page);

  await context.setOffline(true);
  await expect(text(page, 'You are offline')).toBeAttached();
  await lend(above);
  await context.setOffline(false);
  await expect(button(page, above)).toContainText('0 of 1 available');
  await expect(button(page, hundredth)).toBeInViewport({ ratio: 1 });

  await tap(page, hundredth);
  await expect(text(page, 'Copies')).toBeVisible();
  await lend(hundredth);
  await tap(page, 'Back');
  await expect(button(page, hundredth)).toContainText('0 of 1 available');
  await expect(button(page, hundredth)).toBeInViewport({ ratio: 1 });
});

testInNewCity(
  'a web address in a notice is a link that the keyboard opens in a new tab',
  async ({ page, context, staff, baseURL }) => {
    const notice = { title: 'New hours', body: `See ${baseURL}/guide.`, publishedAt: '2020-01-01T00:00:00Z' };
    await staff.call('PUT', '/staff/notices/linked', notice);
    await page.goto('/notices/linked');
    const opened = context.waitForEvent('page');
    await page.getByRole('link', { name: `${baseURL}/guide`, exact: true }).press('Enter');
    await expectScreen(await opened, 'Guide');
  },
);

test('Regional Search searches only the ticked libraries', async ({ page, staff }) => {
  await staff.addItem(
    'Local Colour',
    ['riverside', 'central', 'pennywell'].map((libraryId) => ({ libraryId })),
  );
  await standAt(page);
  await page.goto('/regional');
  await expect(page.getByRole('checkbox').first()).toContainText(/Riverside.*0\.8 km/);

  for (const name of ['Riverside', 'Central']) await page.getByRole('checkbox', { name }).click();
  await tap(page, 'Search these');
  await expectScreen(page, 'Search');
  await field(page, 'Search').fill('local colour');
  await tap(page, /^Search$/);

  await expect(button(page, 'Local Colour')).toContainText('2 of 2 available');
});

test('recent searches can be repeated and deleted, and an empty one is blocked', async ({ page }) => {
  await page.goto('/search');
  await field(page, 'Search').fill('   ');
  await tap(page, /^Search$/);
  await expect(page.getByRole('alert')).toContainText('Type a title');

  await field(page, 'Search').fill('gruffalo');
  await tap(page, /^Search$/);
  await expectScreen(page, 'Results');
  await tap(page, 'Back');
  await tap(page, 'gruffalo');
  await expect(button(page, 'The Gruffalo')).toBeVisible();

  await tap(page, 'Back');
  await tap(page, 'Delete gruffalo');
  await expect(screen(page)).not.toContainText('Recent searches');
});

test('a title that no library holds, or that is not found, fills in a purchase request', async ({
  page,
  staff,
  member,
}) => {
  const { id } = await staff.addItem('Held Nowhere', [], { isbn: '9780306406157' });
  await openAs(page, member, `/items/${id}`);

  await tap(page, 'Request purchase');
  await expect(field(page, 'Title')).toHaveValue('Held Nowhere');
  await expect(field(page, 'Author')).toHaveValue('Ada Tester');
  await expect(field(page, 'ISBN')).toHaveValue('9780306406157');

  await page.goto('/results?query=Xylophones+Unbound');
  await tap(page, 'Request purchase');
  await expect(field(page, 'Title')).toHaveValue('Xylophones Unbound');
});

test('the scan button shows only in a browser that reads barcodes itself', async ({ page }) => {
  await page.addInitScript(() => delete window['BarcodeDetector']);
  await page.goto('/search');
  await expect(text(page, 'Look in')).toBeVisible();
  await expect(button(page, 'Scan')).toHaveCount(0);

  // Linux has neither the detector nor, here, a camera.
  await page.addInitScript(() => {
    const canvas = document.createElement('canvas');
    setInterval(() => canvas.getContext('2d').fillRect(0, 0, 1, 1), 50);
    navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
    window['BarcodeDetector'] = class {
      static async getSupportedFormats() {
        return ['ean_13'];
      }
      async detect() {
        return [{ rawValue: '9780140449136' }];
      }
    };
  });
  await page.reload();
  await tap(page, 'Scan');
  await expect(button(page, 'Crime and Punishment')).toBeVisible();
});
