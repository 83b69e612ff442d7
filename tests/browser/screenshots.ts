import { join } from 'node:path';
import { parseArgs } from 'node:util';

import { chromium } from '@playwright/test';

import { findChromium, PHONE } from '../../scripts/chromium';
import { holdStill } from './support/app';
import { startDemoCity, TIME_ZONE } from './support/city';
import { enact, SCENES } from './support/scenes';

const { values: options, positionals } = parseArgs({
  allowPositionals: true,
  options: { language: { type: 'string' }, width: { type: 'string' }, light: { type: 'boolean' } },
});

async function takeScreenshots(folder: string, names: string[]) {
  const city = await startDemoCity();
  const browser = await chromium.launch({ executablePath: findChromium() });
  try {
    for (const name of names) {
      const page = await browser.newPage({
        ...PHONE,
        viewport: { ...PHONE.viewport, width: Number(options.width ?? PHONE.viewport.width) },
        ...(options.language && { locale: options.language }),
        deviceScaleFactor: 2,
        baseURL: city.url,
        timezoneId: TIME_ZONE,
      });
      await enact(SCENES[name], page, city.staff).catch((error) => {
        console.error(`${name} was not reached: ${error.message}`);
        process.exitCode = 1;
      });
      for (const colorScheme of options.light ? (['light'] as const) : (['light', 'dark'] as const)) {
        await page.emulateMedia({ colorScheme });
        await holdStill(page);
        await page.screenshot({ path: join(folder, `${name}-${colorScheme}.png`) });
      }
      await page.close();
    }
  } finally {
    await browser.close();
    await city.stop();
  }
}

const [folder, ...names] = positionals;
if (folder && names.every((name) => name in SCENES)) {
  void takeScreenshots(folder, names.length > 0 ? names : Object.keys(SCENES));
} else {
  console.error(
    `Usage: npm run screenshots -- FOLDER [--language CODE] [--width PIXELS] [--light] [SCENE]...\nScenes: ${Object.keys(SCENES).join(' ')}`,
  );
  process.exitCode = 1;
}
