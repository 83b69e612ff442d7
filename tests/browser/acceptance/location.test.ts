import { expect, type Page } from '@playwright/test';

import { expectScreen, screen, tap, text } from '../support/app';
import { test } from '../support/fixtures';
import { NEAR_RIVERSIDE, standAt } from '../support/visitors';

/** How many pixels the dot that stands for the member, or for city hall, lies from the middle of the map. */
async function offCentre(page: Page) {
  const [map, dot] = await Promise.all(
    ['.leaflet-container', '.map-origin'].map((part) => page.locator(part).boundingBox()),
  );
  return Math.hypot(map.x + map.width / 2 - dot.x - dot.width / 2, map.y + map.height / 2 - dot.y - dot.height / 2);
}

test('6. with location refused, the map centres on city hall and libraries go by name', async ({ page, staff }) => {
  await page.goto('/');
  await tap(page, 'Nearby Map');

  await expect(text(page, 'enable location')).toBeVisible();
  await expect(text(page, /^City hall$/)).toBeVisible();
  await expect.poll(() => offCentre(page)).toBeLessThan(3);
  await expect(screen(page).getByRole('listitem').first()).toContainText(/Central Library.*0\.4 km/);

  await tap(page, 'Back');
  await tap(page, 'Regional Search');
  const names = (await staff.call('GET', '/libraries')).items.map(({ name }) => name).sort();
  expect(names).toHaveLength(23);
  await expect(page.getByRole('checkbox')).toContainText(names);
});

test('7. with location granted, ten markers show and the nearest library leads', async ({ page }) => {
  const sent: string[] = [];
  page.on('request', (request) => sent.push(`${request.url()} ${request.postData()}`));
  await standAt(page);
  await page.goto('/');
  await tap(page, 'Nearby Map');

  const cards = screen(page).getByRole('listitem');
  await expect(cards.first()).toContainText(/Riverside Library.*0\.8 km/);
  const markers = page.locator('.map-pin');
  await expect(markers).toHaveCount(10);
  await expect(cards).toContainText(await markers.evaluateAll((pins) => pins.map((pin) => pin.title)));
  await expect(cards).toHaveCount(10);
  for (const marker of await markers.all()) await expect(marker).toBeInViewport();
  await expect.poll(() => offCentre(page)).toBeLessThan(3);
  const distances = (await cards.allInnerTexts()).map((card) => Number(/([\d.]+) km/.exec(card)[1]));
  expect(distances).toEqual(distances.toSorted((one, other) => one - other));

  await tap(page, 'Details of Riverside');
  await expectScreen(page, 'Library');
  await expect(text(page, '48 Ferry Walk')).toBeVisible();
  expect(sent.join()).not.toContain(NEAR_RIVERSIDE.latitude.toFixed(8).slice(0, 5));
});
