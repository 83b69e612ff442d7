import { expect } from '@playwright/test';

import { frozenDevice, RELEASES } from '../app/formats/frozen';
import { tap, text } from './support/app';
import { test } from './support/fixtures';
import { breakCalls, noAnswer } from './support/network';

/** A browser holds the same values as a phone. These go with the tab, and the others stay. */
const PERSONAL = ['library.session', 'library.savedPersonal', 'library.savedForLater', 'library.recentQueries'];

for (const release of RELEASES) {
  test(`what ${release} saved opens in a browser that gets no reply`, async ({ page }) => {
    const { asyncStorage, secureStore } = frozenDevice(release);
    await breakCalls(page, '/', noAnswer);
    await page.addInitScript(
      ({ values, personal }) => {
        for (const [key, value] of Object.entries(values)) {
          (personal.some((start) => key.startsWith(start)) ? sessionStorage : localStorage).setItem(key, value);
        }
      },
      { values: { ...asyncStorage, ...secureStore }, personal: PERSONAL },
    );

    await page.goto('/');
    await expect(text(page, 'We are open')).toBeVisible();
    for (const [tile, fact] of [
      ['Membership Card', '001234'],
      ['My Library', 'Renewed Road'],
      ['Reservations', 'Waiting Wood'],
      ['Messages', 'An unread note'],
    ]) {
      await tap(page, tile);
      await expect(text(page, fact).first()).toBeVisible();
      await tap(page, 'Back');
    }
  });
}
