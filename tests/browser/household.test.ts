import { expect, type Page } from '@playwright/test';

import { button, dialog, expectStored, inMemory, stored, tap } from './support/app';
import { scanScreen } from './support/decode';
import { test } from './support/fixtures';
import { openHousehold } from './support/householdScenes';
import { swipe } from './support/swipe';

const swipeCard = (page: Page, distance: number) => swipe(page.getByRole('img', { name: /barcode/ }), distance);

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
