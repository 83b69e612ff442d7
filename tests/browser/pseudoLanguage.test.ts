import { expect, type Page } from '@playwright/test';

import { text } from './support/app';
import { test } from './support/fixtures';
import { HOST_LANGUAGE, pseudo, servePseudoLanguage } from './support/pseudoLanguage';
import { enact, SCENES } from './support/scenes';
import { testStates } from './support/states';
import { findStrayWords } from './support/strayWords';

test.use({ locale: HOST_LANGUAGE.locale });
test.beforeEach(({ context }) => servePseudoLanguage(context));

async function expectNoStrayWords(page: Page, what: string) {
  await expect(page).toHaveTitle(new RegExp(pseudo('Library Account')));
  expect.soft(await findStrayWords(page), what).toEqual([]);
}

for (const [name, steps] of Object.entries(SCENES)) {
  test(`${name} has no words from outside the tables`, async ({ page, staff }) => {
    await enact(steps, page, staff);
    await expectNoStrayWords(page, name);
  });
}

testStates(expectNoStrayWords);

test('the search for stray words finds each kind', async ({ page, staff }) => {
  await page.route('**/api/me/messages?*', async (route) => {
    const json = await (await route.fetch()).json();
    json.items[0].title = 'Ready to collect';
    await route.fulfill({ json });
  });
  await enact(SCENES.messages, page, staff);
  await expect(text(page, 'Ready to collect').first()).toBeVisible();
  await page.evaluate(() => {
    document.title = 'Inbox';
    document.body.insertAdjacentHTML(
      'beforeend',
      `<p>Central Library</p> <p>Library</p> <p>Pick up at Central Library</p> <p>Fri 12 Mar</p> <p>available</p>
       <button aria-label="Close" title="Zoom in"></button> <input placeholder="Type here" /> <img alt="Cover" />`,
    );
  });

  const strays = await findStrayWords(page);

  expect(strays).toEqual(
    expect.arrayContaining([
      'Inbox',
      'Ready to collect',
      'Library',
      'Pick up at Central Library',
      'Fri 12 Mar',
      'available',
      'Close',
      'Zoom in',
      'Type here',
      'Cover',
    ]),
  );
  expect(strays).not.toContain('Central Library');
});
