import { expect, type Locator, type Page } from '@playwright/test';

import { PHONE } from '../../scripts/chromium';
import arabic from '../../src/utils/strings/ar/app.json' with { type: 'json' };
import { button, expectStored, openAs, screen, settle, tap, text } from './support/app';
import { scanScreen } from './support/decode';
import { test, testInNewCity } from './support/fixtures';
import { openHousehold } from './support/householdScenes';
import { swipe } from './support/swipe';

const MIDDLE = PHONE.viewport.width / 2;

/** From Home, in English. */
async function chooseArabic(page: Page) {
  await tap(page, 'Language');
  await page.getByRole('radio', { name: 'العربية' }).click();
  await expectStored(page, 'language');
  await expect(page.locator('html')).toHaveAttribute('dir', 'rtl');
}

/** A one-line text's characters as they lie from left to right, and where they begin and end. */
function drawn(line: Locator) {
  return line.evaluate((element) => {
    const walker = document.createTreeWalker(element, NodeFilter.SHOW_TEXT);
    const characters: { character: string; box: DOMRect }[] = [];
    for (let node = walker.nextNode(); node; node = walker.nextNode()) {
      for (const { 0: character, index } of node.textContent.matchAll(/[^\p{Cf}]/gu)) {
        const range = document.createRange();
        range.setStart(node, index);
        range.setEnd(node, index + 1);
        characters.push({ character, box: range.getBoundingClientRect() });
      }
    }
    characters.sort((one, other) => one.box.x - other.box.x);
    const reads = characters.map(({ character }) => character).join('');
    return { reads, left: characters[0].box.left, right: characters.at(-1).box.right };
  });
}

testInNewCity('the page is mirrored, and numbers and English keep their own order', async ({ page, staff }) => {
  await staff.addLibrary('central', { name: 'Central (main)', phone: '+44 1632 960100' });
  await staff.call('PUT', '/staff/notices/1', { title: 'Lift repairs!', body: 'Use the stairs.' });
  await page.goto('/');
  await chooseArabic(page);

  await tap(page, 'Lift repairs!');
  await settle(page);
  const back = button(page, arabic.common.back);
  expect((await back.boundingBox()).x).toBeGreaterThan(MIDDLE);
  await expect(back.locator('[aria-hidden]').first()).toHaveCSS('transform', 'matrix(-1, 0, 0, 1, 0, 0)');
  const title = await drawn(page.getByRole('heading', { name: 'Lift repairs!' }));
  expect(title.reads).toBe('Lift repairs!');
  expect(title.left).toBeGreaterThan(MIDDLE);
  const body = await drawn(text(page, 'Use the stairs.'));
  expect(body.reads).toBe('Use the stairs.');
  expect(body.right).toBeLessThan(MIDDLE);

  await page.goto('/guide/central');
  expect((await drawn(text(page, '960100').first())).reads).toContain('+44 1632 960100');
  await expect(screen(page).locator('.leaflet-container')).toHaveCSS('direction', 'ltr');
});

test('the next card lies to the left, and its number and barcode read from the left', async ({ page, staff }) => {
  const [leila, mina] = await openHousehold(page, staff);
  await tap(page, 'Back');
  await chooseArabic(page);
  await tap(page, arabic.screens.Card);

  for (const [{ cardNo }, distance] of [
    [leila, 150],
    [mina, -150],
    [leila, 0],
  ] as const) {
    await expect.poll(async () => (await scanScreen(page))[0]?.text).toContain(cardNo);
    expect((await drawn(text(page, cardNo))).reads).toBe(cardNo);
    if (distance) await swipe(page.getByRole('img').first(), distance);
  }
});

test('a message is hidden by a swipe to the right, and not to the left', async ({ page, staff, member }) => {
  for (const title of ['Leftwards', 'Rightwards']) await staff.sendMessage(member, title);
  await openAs(page, member);
  await chooseArabic(page);
  await tap(page, arabic.screens.Messages);

  await swipe(text(page, 'Leftwards'), -170);
  await swipe(text(page, 'Rightwards'), 170);

  await expect(button(page, arabic.messages.undo)).toBeVisible();
  expect((await button(page, arabic.messages.undo).boundingBox()).x).toBeLessThan(MIDDLE);
  const onServer = async () => (await staff.callAs(member, 'GET', '/me/messages')).items.map(({ title }) => title);
  await expect.poll(onServer).toEqual(['Leftwards']);
});
