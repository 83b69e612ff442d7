import { expect, type Page } from '@playwright/test';

import { WEEKDAYS } from '../../contract/rules/vocabulary';
import { CITY_HALL } from '../../server/demo/libraries';
import { button, dialog, field, openAs, tap } from './support/app';
import type { BackOffice } from './support/backOffice';
import { testInNewCity as test } from './support/fixtures';
import { standAt } from './support/visitors';

const kmNorth = (km: number) => CITY_HALL.lat + km / 111.2;
const daily = (open: string, close: string) => Object.fromEntries(WEEKDAYS.map((day) => [day, { open, close }]));

// The city's clock stands between noon and 14:00.
const OPEN = daily('09:00', '20:00');

/** Three libraries on a line that runs north from city hall. */
async function foundLibraries(staff: BackOffice, hours: { hall?: object; middle?: object; far?: object } = {}) {
  for (const [id, name, km] of [
    ['hall', 'Hall Street', 0.5],
    ['middle', 'Middleton', 3],
    ['far', 'Farfield', 6],
  ] as const) {
    await staff.addLibrary(id, { name, lat: kmNorth(km), lng: CITY_HALL.lng, hours: hours[id] ?? OPEN });
  }
}

const onEveryShelf = ['hall', 'middle', 'far'].map((libraryId) => ({ libraryId, callNo: `823 ${libraryId}` }));
const standNearFarfield = (page: Page) => standAt(page, { latitude: kmNorth(6.8), longitude: CITY_HALL.lng });

/** From Home: types the title, taps once, and gives the card that leads Item Detail. */
async function askWhere(page: Page) {
  await field(page, 'Search').fill('tide tables');
  await tap(page, 'Tide Tables');
  return page.getByRole('region', { name: /Get it today|Where to get it|No copy is in/ });
}

test('with location, the nearest open shelf leads', async ({ page, staff }) => {
  await foundLibraries(staff);
  await staff.addItem('Tide Tables', onEveryShelf);
  await standNearFarfield(page);
  await page.goto('/');

  const card = await askWhere(page);

  await expect(card).toContainText(/Get it today.*On the shelf at Farfield.*0\.8 km · open until 20:00.*823 far/);
  await expect(card).toBeInViewport({ ratio: 1 });
  await expect(button(card, 'Directions')).toBeVisible();
});

test('an open library beats a nearer one that is closed', async ({ page, staff }) => {
  await foundLibraries(staff, { far: daily('06:00', '10:00') });
  await staff.addItem('Tide Tables', onEveryShelf);
  await standNearFarfield(page);
  await page.goto('/');

  await expect(await askWhere(page)).toContainText(/On the shelf at Middleton.*3\.8 km · open until 20:00/);
});

test('when all are closed, the one that opens first leads', async ({ page, staff }) => {
  await foundLibraries(staff, {
    hall: daily('08:00', '10:00'),
    middle: daily('17:00', '21:00'),
    far: daily('18:00', '21:00'),
  });
  await staff.addItem('Tide Tables', onEveryShelf);
  await standNearFarfield(page);
  await page.goto('/');

  await expect(await askWhere(page)).toContainText(/On the shelf at Middleton.*opens at 17:00/);
});

test('without location, city hall and then the home library stand in, and nothing prompts', async ({ page, staff }) => {
  await foundLibraries(staff);
  await staff.addItem('Tide Tables', onEveryShelf);
  await page.addInitScript(() => {
    navigator.geolocation.getCurrentPosition = () => console.error('The app asked for the position.');
  });

  await page.goto('/');
  await expect(await askWhere(page)).toContainText(/On the shelf at Hall Street.*0\.5 km.*from city hall/);

  await openAs(page, await staff.addMember({ homeLibraryId: 'middle' }));
  await expect(await askWhere(page)).toContainText(/On the shelf at Middleton.*home library/);
});

test('with no copy in, the shortest queue per copy leads, and can be joined', async ({ page, staff }) => {
  await foundLibraries(staff);
  const copies = ['hall', 'middle', 'far', 'far', 'far'].map((libraryId) => ({ libraryId, status: 'onLoan' as const }));
  const { id: itemId } = await staff.addItem('Tide Tables', copies);
  for (const libraryId of ['hall', 'middle', 'far', 'far']) {
    await staff.callAs(await staff.addMember({ homeLibraryId: 'hall' }), 'POST', '/me/reservations', {
      itemId,
      libraryId,
    });
  }
  await openAs(page, await staff.addMember({ homeLibraryId: 'hall' }));

  const card = await askWhere(page);
  await expect(card).toContainText(/Shortest queue at Farfield.*2 people waiting for 3 copies/);
  await tap(card, 'Reserve');
  await tap(dialog(page), 'Confirm');

  await expect(button(page, 'You have reserved this')).toContainText(/Farfield.*number 3/i);
});
