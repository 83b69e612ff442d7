import { expect, type Page } from '@playwright/test';

import { button, expectPagesDownloaded, holdStill, openAs, screen, startingWith, text } from './app';
import { test, testInNewCity } from './fixtures';
import { badGateway, breakCalls } from './network';
import { MAYA } from './visitors';

interface DataScreen {
  path: string;
  /** The call that it waits for. */
  call: string;
  shows: string;
  /** What it says in a city that has nothing to show. */
  empty: string;
}

const PUBLIC: DataScreen[] = [
  { path: '/guide', call: '/libraries', shows: 'Abbey Fields', empty: 'guide.emptyTitle' },
  { path: '/guide/central', call: '/libraries', shows: 'Guildhall Square', empty: 'common.notFoundTitle' },
  { path: '/nearby', call: '/libraries', shows: 'Central Library', empty: 'guide.emptyTitle' },
  { path: '/regional', call: '/libraries', shows: 'Abbey Fields', empty: 'guide.emptyTitle' },
  { path: '/results?query=dune', call: '/search', shows: 'Dune Messiah', empty: 'results.emptyTitle' },
  { path: '/browse?author=Frank+Herbert', call: '/browse', shows: 'Dune Messiah', empty: 'browse.emptyTitle' },
  { path: '/items/10001', call: '/items', shows: 'Jane Austen', empty: 'common.notFoundTitle' },
  { path: '/notices', call: '/notices', shows: 'overdue fines', empty: 'notices.emptyTitle' },
  { path: '/notices/1', call: '/notices', shows: 'number 4 bus', empty: 'common.notFoundTitle' },
  { path: '/events', call: '/events', shows: 'Imogen Thackray', empty: 'events.emptyTitle' },
  { path: '/events/2', call: '/events', shows: 'room for buggies', empty: 'common.notFoundTitle' },
];

const PERSONAL: DataScreen[] = [
  { path: '/my-library', call: '/me/loans', shows: 'loans.onLoan', empty: 'loans.emptyTitle' },
  { path: '/history', call: '/me/history', shows: 'history.borrowed', empty: 'history.emptyTitle' },
  {
    path: '/reservations',
    call: '/me/reservations',
    shows: 'reservations.groups.ready',
    empty: 'reservations.emptyTitle',
  },
  { path: '/requests', call: '/me/requests', shows: 'The Serviceberry', empty: 'requests.emptyTitle' },
  { path: '/messages', call: '/me/messages', shows: 'Welcome', empty: 'messages.emptyTitle' },
  { path: '/e-resources', call: '/eresources', shows: 'Pageturner', empty: 'eresources.emptyTitle' },
];

/** Declares the tests of each screen's states, and has `look` check each state. `only` limits the looks at a failing call to those paths. */
export function testStates(look: (page: Page, what: string) => Promise<void>, only?: string[]) {
  for (const dataScreen of [...PUBLIC, ...PERSONAL]) {
    const { path, call, shows } = dataScreen;

    test(`${path} loads, fails with a retry, and goes offline`, async ({ page, context }) => {
      const lookAt = async (state: string) => (!only || only.includes(path)) && look(page, `${path}, ${state}`);
      let fail: () => void;
      const failing = new Promise<void>((resolve) => (fail = resolve));
      const repair = await breakCalls(page, call, (route) => failing.then(() => badGateway(route)));
      await (PERSONAL.includes(dataScreen) ? openAs(page, MAYA, path) : page.goto(path));
      // The page must be mounted before the call fails. Otherwise mounting would send a second one.
      await expectPagesDownloaded(page);
      await holdStill(page);

      await expect(screen(page).getByRole('progressbar', { name: startingWith('common.loading') })).toBeVisible();
      await lookAt('loading');

      fail();
      await expect(text(page, 'common.errorTitle')).toBeVisible();
      await lookAt('failed');

      await context.setOffline(true);
      await expect(text(page, 'common.offlineEmpty')).toBeVisible();
      await lookAt('offline');

      const retried = page.waitForResponse((reply) => reply.url().includes(`/api${call}`) && reply.status() === 502);
      await context.setOffline(false);
      await retried;
      await expect(text(page, 'common.errorTitle')).toBeVisible();
      await repair();
      await button(page, 'common.retry').last().click();
      await expect(text(page, shows).first()).toBeVisible();

      await context.setOffline(true);
      await expect(text(page, 'common.savedOffline', { when: 'dates.todayAt' })).toBeVisible();
      await expect(text(page, shows).first()).toBeVisible();
      await lookAt('saved');
    });
  }

  async function expectEmptyStates(page: Page, screens: Pick<DataScreen, 'path' | 'empty'>[]) {
    for (const { path, empty } of screens) {
      await page.goto(path);
      await expect(text(page, empty).first(), path).toBeVisible();
      await look(page, `${path}, empty`);
    }
  }

  testInNewCity('each public screen says when it has nothing to show', async ({ page }) => {
    await expectEmptyStates(page, [{ path: '/', empty: 'notices.emptyBody' }, ...PUBLIC]);
  });

  testInNewCity('each personal screen says when it has nothing to show', async ({ page, staff }) => {
    await staff.addLibrary('central');
    await openAs(page, await staff.addMember(), '/settings');
    await expectEmptyStates(page, PERSONAL);
  });

  test('Home says what it could not load, and loads it on a retry', async ({ page }) => {
    const repair = await breakCalls(page, '/', badGateway);
    await page.goto('/');
    await expect(button(page, 'common.retry')).toHaveCount(4);
    await look(page, 'Home, failed');

    await repair();
    await button(page, 'common.retry').first().click();

    await expect(button(page, 'Millbrook Library is closed')).toBeVisible();
    await expect(button(page, 'common.retry')).toHaveCount(0);
  });

  testInNewCity(
    'results name a library that did not respond, and claim nothing for it',
    async ({ page, city, staff }) => {
      await staff.addLibrary('central');
      await staff.addLibrary('college', { name: 'College Library', sru: { url: `${city.url}/api/no-catalogue-here` } });
      await staff.addItem('Half the Story');
      await openAs(page, await staff.addMember(), '/results?query=story');

      await expect(button(page, 'Half the Story')).toBeVisible();
      await expect(text(page, 'results.partial')).toContainText('College Library');
      await look(page, 'partial results');

      await page.goto('/results?query=unheard');
      await expect(text(page, 'results.partialTitle')).toBeVisible();
      await expect(button(page, 'requests.requestPurchase')).toHaveCount(0);

      await page.goto('/browse');
      await expect(text(page, 'browse.searchOnly')).toContainText('College Library');
      await look(page, 'browsing without a library');
    },
  );
}
