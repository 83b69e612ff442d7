import { expect, type Page } from '@playwright/test';

import { button, dialog, field, openAs, screen, settle, tap } from './support/app';
import { expectLayoutHolds } from './support/audit';
import type { BackOffice } from './support/backOffice';
import { test, testInNewCity } from './support/fixtures';

/** Puts `words` in every title, name and body that staff or a member can write. */
async function fillCityWith(words: string, staff: BackOffice) {
  await staff.call('PUT', '/staff/city', { name: words });
  await staff.addLibrary('central', { name: words, address: words, district: words, phone: '01632 960100' });
  const member = await staff.addMember({ name: words });
  await staff.call('PUT', '/staff/notices/1', { title: words, body: words, pinned: true });
  const [startsAt, endsAt] = [1, 2].map((days) => staff.day(days).toISOString());
  await staff.call('PUT', '/staff/events/1', {
    title: words,
    body: words,
    place: words,
    libraryId: 'central',
    startsAt,
    endsAt,
  });
  await staff.call('PUT', '/staff/eresources/1', { name: words, kind: 'ebook', webUrl: 'https://example.org' });
  await staff.lend(member, words, { dueIn: 1 });
  await staff.lend(member, words, { dueIn: -1 });
  await staff.checkIn((await staff.lend(member, words)).barcode);
  const description = { subtitle: words, authors: [words], publisher: words, series: { name: words, number: 1 } };
  const onShelf = await staff.addItem(words, [{ libraryId: 'central', callNo: words }], description);
  const [out, reserved] = [
    await staff.addItem(words, [{ libraryId: 'central', status: 'onLoan' }]),
    await staff.addItem(words, [{ libraryId: 'central', status: 'onLoan' }]),
  ];
  await staff.callAs(member, 'POST', '/me/reservations', { itemId: reserved.id, libraryId: 'central' });
  await staff.callAs(member, 'POST', '/me/requests', { title: words, author: words, libraryId: 'central' });
  const message = await staff.sendMessage(member, words, words);
  return { member, onShelf, out, message };
}

/** Visits every screen and dialog that shows such text. */
async function tour(page: Page, staff: BackOffice, words: string, look: (where: string) => Promise<void>) {
  const { member, onShelf, out, message } = await fillCityWith(words, staff);
  const query = words.slice(0, 40).replace(/\S*$/, '');
  const stops: [path: string, opens?: string][] = [
    ['/'],
    [`/results?${new URLSearchParams({ query, libraryIds: 'central' })}`, 'Libraries'],
    [`/browse?${new URLSearchParams({ series: words })}`],
    [`/items/${onShelf.id}`],
    [`/items/${out.id}`, 'Reserve'],
    ['/my-library', 'Renew all'],
    ['/reservations', 'Cancel'],
    ['/requests', 'Library'],
    ...['/history', '/messages', `/messages/${message.id}`, '/card', '/e-resources', '/settings'].map((path) => [path]),
    ...['/regional', '/nearby', '/guide', '/guide/central', '/notices', '/notices/1', '/events', '/events/1'].map(
      (path) => [path],
    ),
  ] as [string, string?][];

  await openAs(page, member, '/settings');
  for (const [path, opens] of stops) {
    await page.goto(path);
    await expect(screen(page), path).toContainText(words);
    await settle(page);
    await look(path);
    if (!opens) continue;
    await button(page, opens).first().click();
    await expect(dialog(page), path).toContainText(words);
    await look(`${path}, ${opens}`);
  }

  await page.goto('/');
  await field(page, 'Search').fill(query);
  await expect(button(page, /available/).first()).toBeVisible();
  await look('suggestions');
  await tap(page, 'All results');
  await tap(page, 'Search options');
  await expect(screen(page)).toContainText('Recent searches');
  await look('/search');
}

testInNewCity('every screen holds titles and names of 200 characters', async ({ page, staff }) => {
  const words =
    'The Life and Strange Surprising Adventures of a Mariner of York, Who Lived Eight and Twenty Years All Alone, with an Account of the Donaudampfschifffahrtsgesellschaftskapitän Who Delivered Him at Last';
  expect(words).toHaveLength(200);

  await tour(page, staff, words, (where) => expectLayoutHolds(page, where));
});

testInNewCity('markup and scripts show as text on every screen', async ({ page, staff }) => {
  const words = `Markup test <img class=injected src=x onerror='throw 1'><script class=injected>throw 1</script> &amp; <b class=injected>`;

  await tour(page, staff, words, (where) => expect(page.locator('.injected'), where).toHaveCount(0));
});

test('an e-resource link that would run a script is refused', async ({ staff }) => {
  const safe = { name: 'Trap', kind: 'ebook', webUrl: 'https://example.org' };
  for (const link of ['webUrl', 'storeUrl', 'iosScheme']) {
    const sent = staff.call('PUT', '/staff/eresources/trap', { ...safe, [link]: ' JavaScript:alert(1)' });
    await expect(sent).rejects.toThrow(new RegExp(`answered 400.*${link}`));
  }
});

test('the app opens no such link even if a server sends it', async ({ page, member }) => {
  const items = [{ id: 'trap', name: 'Trap', kind: 'ebook', webUrl: 'javascript:alert(1)', order: 0 }];
  await page.route('**/api/eresources', (route) => route.fulfill({ json: { items } }));
  await openAs(page, member, '/e-resources');

  await tap(page, 'Trap');

  await expect(page.getByText('Trap could not be opened')).toBeVisible();
  expect(page.context().pages()).toHaveLength(1);
});
