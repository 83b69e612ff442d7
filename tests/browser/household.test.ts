import { expect, type Page } from '@playwright/test';

import { button, dialog, expectStored, inMemory, settle, stored, tap } from './support/app';
import { scanScreen } from './support/decode';
import { middleOf } from './support/doubleTap';
import { test } from './support/fixtures';
import { openHousehold } from './support/householdScenes';

async function swipeCard(page: Page, distance: number) {
  await settle(page);
  const code = page.getByRole('img', { name: /barcode/ });
  await code.tap({ trial: true });
  const { x, y } = await middleOf(code);
  const touches = await page.context().newCDPSession(page);
  await touches.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [{ x, y }] });
  for (const part of [0.2, 0.4, 0.6, 0.8, 1]) {
    await touches.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: [{ x: x + part * distance, y }] });
  }
  await touches.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

test("a parent sees a household's loans, swipes between its cards offline, removes one and signs out", async ({
  page,
  staff,
}) => {
  const [leila, mina, bart] = await openHousehold(page, staff);
  await tap(page, 'Back');
  await tap(page, 'My Library');
  await expect(button(page, 'Owl Babies')).toContainText(mina.name);
  await expect(button(page, 'The Salt Orchard')).toContainText(leila.name);
  await expectStored(page, 'Dig, Dig, Digging');
  await tap(page, 'Back');

  await page.context().setOffline(true);
  await tap(page, 'Membership Card');
  const expectScan = ({ cardNo }) => expect.poll(async () => (await scanScreen(page))[0]?.text).toContain(cardNo);
  await expectScan(leila);
  await swipeCard(page, -150);
  await expectScan(mina);
  await swipeCard(page, 150);
  await expectScan(leila);
  await page.getByRole('radio', { name: bart.name }).click();
  await expectScan(bart);

  await tap(page, 'Cards on this device');
  await tap(page, `Remove, for ${mina.name}`);
  await tap(dialog(page), 'Confirm');
  const held = async () => (await stored(page)) + (await inMemory(page));
  await expect.poll(held).not.toMatch(new RegExp(`${mina.cardNo}|${mina.name}|Owl Babies`));
  expect(await held()).toContain('Dig, Dig, Digging');

  await tap(page, 'Home');
  await tap(page, 'Settings');
  await tap(page, 'Sign out');
  await expect.poll(held).not.toMatch(/Varga|Salt Orchard|Digging|library\.session/);
});
