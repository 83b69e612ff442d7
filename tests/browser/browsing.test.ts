import { expect, type Page } from '@playwright/test';

import { button, dialog, expectScreen, openAs, tap, text } from './support/app';
import { test, testInNewCity } from './support/fixtures';

const tick = (page: Page, name: string) => page.getByRole('checkbox', { name }).click();

async function choose(page: Page, title: string, option: string) {
  await tap(page, title);
  await dialog(page).getByRole('radio', { name: option }).click();
}

/** The page itself counts, so no tap of a test can go uncounted. */
async function countTaps(page: Page) {
  let taps = 0;
  await page.exposeFunction('noteTap', () => taps++);
  await page.evaluate(() => addEventListener('pointerdown', () => window['noteTap'](), { capture: true }));
  return () => taps;
}

testInNewCity(
  '"for children, in Spanish, on the shelf at my library" takes five taps from Home',
  async ({ page, staff }) => {
    for (const id of ['central', 'riverside']) await staff.addLibrary(id);
    const [mine, wanted] = [[{ libraryId: 'riverside' }], { audience: 'children', language: 'es' }];
    await staff.addItem('El faro', mine, wanted);
    await staff.addItem('For adults', mine, { ...wanted, audience: 'adults' });
    await staff.addItem('In English', mine, { ...wanted, language: 'en' });
    await staff.addItem('Elsewhere', [{ libraryId: 'central' }], wanted);
    await staff.addItem('Out', [{ libraryId: 'riverside', status: 'onLoan' }, { libraryId: 'central' }], wanted);
    await openAs(page, await staff.addMember({ homeLibraryId: 'riverside' }));
    const taps = await countTaps(page);

    await tap(page, 'Browse');
    await expect(text(page, '5 titles')).toBeVisible();
    await tick(page, 'For children');
    await choose(page, 'Language', 'Spanish');
    await tick(page, 'On the shelf at my library');

    await expect(text(page, /^1 title$/)).toBeVisible();
    await expect(button(page, 'El faro')).toBeInViewport();
    expect(taps()).toBe(5);
  },
);

for (const list of ['/results?query=marram', '/browse?subject=Marram']) {
  test(`${list} keeps its filters and order in the address, over a reload and Back`, async ({ page, staff }) => {
    const wanted = { subjects: ['Marram'], format: 'largePrint', language: 'cy', audience: 'teens' };
    const { title } = await staff.addItem(`Sandgrass of ${list.slice(1, 7)}`, undefined, wanted);
    const chosen = { Format: 'Large print', Language: 'Welsh', Audience: 'For teens', Sort: 'Title A–Z' };
    const expectChoices = async () => {
      await expect(page).toHaveURL(`${list}&format=largePrint&language=cy&audience=teens&sort=title`);
      for (const choice of Object.entries(chosen)) await expect(button(page, choice.join(': '))).toBeVisible();
    };
    await page.goto(list);

    for (const [filter, option] of Object.entries(chosen)) await choose(page, filter, option);
    await expectChoices();
    await page.reload();
    await expectChoices();

    for (const goBack of [() => tap(page, 'Back'), () => page.goBack()]) {
      await tap(page, title);
      await expectScreen(page, 'Item details');
      await goBack();
      await expectChoices();
    }
  });
}
