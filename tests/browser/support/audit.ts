import AxeBuilder from '@axe-core/playwright';
import { expect, type Page } from '@playwright/test';

import { PHONE } from '../../../scripts/chromium';
import { holdStill } from './app';
import { findLayoutFaults, withDoubledText } from './layout';

const WCAG_22_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

export const SMALL_PHONE = { width: 320, height: 568 };

async function findViolations(page: Page) {
  // The legacy mode differs only in frames from other hosts, and saves opening a page for each run.
  const axe = new AxeBuilder({ page })
    .options({ resultTypes: ['violations'] })
    .withTags(WCAG_22_AA)
    .setLegacyMode();
  const { violations } = await axe.analyze();
  return violations.flatMap(({ id, nodes }) => nodes.map((node) => `${id}: ${node.failureSummary} ${node.html}`));
}

export async function expectLayoutHolds(page: Page, what: string) {
  await page.setViewportSize(SMALL_PHONE);
  await holdStill(page);
  expect.soft(await findLayoutFaults(page), `${what}, 320 wide`).toEqual([]);
  const doubled = await withDoubledText(page, async () => {
    await holdStill(page);
    return findLayoutFaults(page);
  });
  expect.soft(doubled, `${what}, 320 wide with 200% text`).toEqual([]);
  await page.setViewportSize(PHONE.viewport);
}

/** As `audit`, in the scheme that is showing. */
export async function auditInOneScheme(page: Page, what: string) {
  expect.soft(await findViolations(page), what).toEqual([]);
  await expectLayoutHolds(page, what);
}

/** What is on screen must meet WCAG 2.2 AA in both schemes, and hold on a small phone with large text. */
export async function audit(page: Page, what: string) {
  await page.emulateMedia({ colorScheme: 'dark' });
  await holdStill(page);
  expect.soft(await findViolations(page), `${what}, dark`).toEqual([]);
  await page.emulateMedia({ colorScheme: 'light' });
  await holdStill(page);
  await auditInOneScheme(page, `${what}, light`);
}
