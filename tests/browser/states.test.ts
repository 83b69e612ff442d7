import { expect, type Page } from '@playwright/test';

import { button, openAs, screen, text } from './support/app';
import { audit } from './support/audit';
import { test, testInNewCity } from './support/fixtures';
import { badGateway, breakCalls } from './support/network';
import { MAYA } from './support/scenes';

interface DataScreen {
  path: string;
  /** The call that it waits for. */
  call: string;
  shows: string;
  /** What it says in a city that has nothing to show. */
  empty: string;
}

const PUBLIC: DataScreen[] = [
  { path: '/guide', call: '/libraries', shows: 'Abbey Fields', empty: 'No libraries are listed' },
  { path: '/guide/central', call: '/libraries', shows: 'Guildhall Square', empty: 'nothing at this address' },
  { path: '/nearby', call: '/libraries', shows: 'Central Library', empty: 'No libraries are listed' },
  { path: '/regional', call: '/libraries', shows: 'Abbey Fields', empty: 'No libraries are listed' },
  { path: '/results?query=dune', call: '/search', shows: 'Dune Messiah', empty: 'No results' },
  { path: '/browse?author=Frank+Herbert', call: '/browse', shows: 'Dune Messiah', empty: 'No titles' },
  { path: '/items/10001', call: '/items', shows: 'Jane Austen', empty: 'nothing at this address' },
  { path: '/notices', call: '/notices', shows: 'overdue fines', empty: 'No notices' },
  { path: '/notices/1', call: '/notices', shows: 'number 4 bus', empty: 'nothing at this address' },
  { path: '/events', call: '/events', shows: 'Imogen Thackray', empty: 'No events' },
  { path: '/events/2', call: '/events', shows: 'room for buggies', empty: 'nothing at this address' },
];

const PERSONAL: DataScreen[] = [
  { path: '/my-library', call: '/me/loans', shows: 'items on loan', empty: 'Nothing on loan' },
  { path: '/history', call: '/me/history', shows: 'Borrowed', empty: 'No past loans' },
  { path: '/reservations', call: '/me/reservations', shows: 'To collect', empty: 'No reservations' },
  { path: '/requests', call: '/me/requests', shows: 'The Serviceberry', empty: 'No requests' },
  { path: '/messages', call: '/me/messages', shows: 'Ready to collect', empty: 'No messages' },
  { path: '/e-resources', call: '/eresources', shows: 'Pageturner', empty: 'No e-resources' },
];

/** The screens whose states are audited. Between them they have each way of laying the shared piece out. */
const AUDITED = ['/results?query=dune', '/browse?author=Frank+Herbert', '/nearby', '/items/10001', '/requests'];

for (const dataScreen of [...PUBLIC, ...PERSONAL]) {
  const { path, call, shows } = dataScreen;

  test(`${path} loads, fails with a retry, and goes offline`, async ({ page, context }) => {
    const look = async (state: string) => AUDITED.includes(path) && audit(page, `${path}, ${state}`);
    let fail: () => void;
    const failing = new Promise<void>((resolve) => (fail = resolve));
    const repair = await breakCalls(page, call, (route) => failing.then(() => badGateway(route)));
    await (PERSONAL.includes(dataScreen) ? openAs(page, MAYA, path) : page.goto(path));

    await expect(screen(page).getByRole('progressbar', { name: 'Loading' })).toBeVisible();
    await look('loading');

    fail();
    await expect(text(page, 'This could not be loaded')).toBeVisible();
    await look('failed');

    await context.setOffline(true);
    await expect(text(page, 'This will load when you are connected')).toBeVisible();
    await look('offline');

    const retried = page.waitForResponse((reply) => reply.url().includes(`/api${call}`) && reply.status() === 502);
    await context.setOffline(false);
    await retried;
    await expect(text(page, 'This could not be loaded')).toBeVisible();
    await repair();
    await button(page, 'Try again').last().click();
    await expect(text(page, shows).first()).toBeVisible();

    await context.setOffline(true);
    await expect(text(page, /You are offline\. Last updated today at/)).toBeVisible();
    await expect(text(page, shows).first()).toBeVisible();
    await look('saved');
  });
}

async function expectEmptyStates(page: Page, screens: Pick<DataScreen, 'path' | 'empty'>[]) {
  for (const { path, empty } of screens) {
    await page.goto(path);
    await expect(text(page, empty).first(), path).toBeVisible();
    await audit(page, `${path}, empty`);
  }
}

testInNewCity('each public screen says when it has nothing to show', async ({ page }) => {
  await expectEmptyStates(page, [{ path: '/', empty: 'will appear here' }, ...PUBLIC]);
});

testInNewCity('each personal screen says when it has nothing to show', async ({ page, staff }) => {
  await staff.addLibrary('central');
  await openAs(page, await staff.addMember(), '/settings');
  await expectEmptyStates(page, PERSONAL);
});

test('Home says what it could not load, and loads it on a retry', async ({ page }) => {
  const repair = await breakCalls(page, '/', badGateway);
  await page.goto('/');
  await expect(button(page, 'Try again')).toHaveCount(4);
  await audit(page, 'Home, failed');

  await repair();
  await button(page, 'Try again').first().click();

  await expect(button(page, 'Millbrook Library is closed')).toBeVisible();
  await expect(button(page, 'Try again')).toHaveCount(0);
});

testInNewCity(
  'results name a library that did not respond, and claim nothing for it',
  async ({ page, city, staff }) => {
    await staff.addLibrary('central');
    await staff.addLibrary('college', { name: 'College Library', sru: { url: `${city.url}/api/no-catalogue-here` } });
    await staff.addItem('Half the Story');
    await openAs(page, await staff.addMember(), '/results?query=story');

    await expect(button(page, 'Half the Story')).toBeVisible();
    await expect(text(page, 'some libraries did not respond')).toContainText('College Library');
    await audit(page, 'partial results');

    await page.goto('/results?query=unheard');
    await expect(text(page, 'Nothing found so far')).toBeVisible();
    await expect(button(page, 'Request purchase')).toHaveCount(0);

    await page.goto('/browse');
    await expect(text(page, 'Only a search finds')).toContainText('College Library');
    await audit(page, 'browsing without a library');
  },
);
