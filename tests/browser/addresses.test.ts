import { expect } from '@playwright/test';

import { button, expectScreen, submitSignIn, tap, text } from './support/app';
import { test } from './support/fixtures';

const PUBLIC = {
  '/': 'Alderwick',
  '/sign-in': 'Sign in',
  '/search': 'Search',
  '/results?query=dune': 'Results',
  '/items/10001': 'Item details',
  '/regional': 'Regional Search',
  '/nearby': 'Nearby Map',
  '/guide': 'Guide',
  '/guide/central': 'Library',
  '/notices': 'Notices',
  '/events': 'Events',
  '/settings': 'Settings',
};

const PERSONAL = {
  '/my-library': 'My Library',
  '/history': 'Loan History',
  '/reservations': 'Reservations',
  '/requests': 'Requests',
  '/messages': 'Messages',
  '/card': 'Membership Card',
  '/e-resources': 'E-resources',
};

test('each public address opens its screen, with Home behind it', async ({ page }) => {
  for (const [path, title] of Object.entries(PUBLIC)) {
    await page.goto(path);
    await expectScreen(page, title);
    await expect(page).toHaveURL(path);
    if (path !== '/') await tap(page, 'Back');
    await expectScreen(page, 'Alderwick');
  }
});

for (const [path, title] of Object.entries(PERSONAL)) {
  test(`${path} asks a guest to sign in, and then opens`, async ({ page, member }) => {
    await page.goto(path);
    await expectScreen(page, 'Sign in');
    await submitSignIn(page, member);

    await expectScreen(page, title);
    await expect(page).toHaveURL(path);
  });
}

test('an address carries a whole search', async ({ page, staff }) => {
  await staff.addItem('R&D 100% Sorted', [{ libraryId: 'riverside' }]);
  await staff.addItem('R&D 100% Sorted Elsewhere', [{ libraryId: 'central' }]);
  await staff.addItem('R&D 100% Sorted but Out', [{ libraryId: 'riverside', status: 'onLoan' }]);
  await staff.addItem('R&D 100% Sorted on Film', [{ libraryId: 'riverside' }], { type: 'av' });
  await staff.addItem('Not R&D 100% Sorted', [{ libraryId: 'riverside' }]);
  const search = { query: 'r&d 100%', field: 'title', mode: 'startsWith', type: 'book', availableOnly: 'true' };

  await page.goto(`/results?${new URLSearchParams({ ...search, libraryIds: 'riverside,old-town' })}`);

  await expect(text(page, '1 result')).toBeVisible();
  await expect(button(page, 'R&D 100% Sorted')).toContainText('1 of 1 available');
});

test("the browser's Back and Forward move between screens", async ({ page }) => {
  await page.goto('/');
  await tap(page, 'Guide');
  await tap(page, 'Central Library');
  await expect(page).toHaveURL('/guide/central');

  await page.goBack();
  await expectScreen(page, 'Guide');
  await page.goForward();
  await expect(text(page, 'Guildhall Square')).toBeVisible();
});

test('a mangled address still leads somewhere', async ({ page }) => {
  const mangled = {
    '/results': 'Results',
    '/results?query=dune&field=colour&mode=&type=scroll&libraryIds=,,': 'Results',
    '/results?query=a&query=b': 'Results',
    '/results?query=%E0%A4%A': 'Results',
    '/browse?author=a&author=b&series&language=%E0%A4%A&sort=': 'Browse',
    '/requests/extra': 'Not found',
    '/notices/100%': 'Not found',
    '/notices/deleted': 'Not found',
    '/items/%E0%A4%A': 'Not found',
  };
  for (const [path, title] of Object.entries(mangled)) {
    await page.goto(path);
    await expectScreen(page, title);
  }
});
