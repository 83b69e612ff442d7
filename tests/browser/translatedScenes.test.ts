import { expect } from '@playwright/test';

import { auditInOneScheme, SMALL_PHONE } from './support/audit';
import { test } from './support/fixtures';
import { enact, SCENES } from './support/scenes';

// Arabic runs right to left, and Spanish has the longest words. Colours are as in English, so one scheme will do.
for (const locale of ['ar', 'es']) {
  test.describe(`in ${locale} on a small phone`, () => {
    test.use({ locale, viewport: SMALL_PHONE });

    for (const [name, steps] of Object.entries(SCENES)) {
      test(`${name} is accessible`, async ({ page, staff }) => {
        await enact(steps, page, staff);

        await expect(page.locator('html')).toHaveAttribute('lang', locale);
        await auditInOneScheme(page, name);
      });
    }
  });
}
