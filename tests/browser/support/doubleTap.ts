import type { Locator } from '@playwright/test';

import { holdStill, settle } from './app';

/** Two touches of a finger, the second a little off the first. Gives the calls that wrote something meanwhile. */
export async function doubleTap(control: Locator, gap: number) {
  const page = control.page();
  await settle(page);
  // Waits as well until the taps that led here are over.
  await control.tap({ trial: true });
  const { x, y } = await middleOf(control);
  const writes: string[] = [];
  page.on('request', (call) => call.method() === 'GET' || writes.push(call.method()));

  const touches = await page.context().newCDPSession(page);
  const touch = (at: { x: number; y: number }) =>
    Promise.all([
      touches.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [at] }),
      touches.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] }),
    ]);
  await Promise.all([touch({ x, y }), page.waitForTimeout(gap).then(() => touch({ x: x + 3, y: y + 2 }))]);
  // What a second tap would wrongly do needs time to show.
  await page.waitForTimeout(700);
  await holdStill(page);
  return [...writes];
}

export async function middleOf(control: Locator) {
  const { x, y, width, height } = (await control.boundingBox()) ?? { x: 0, y: 0, width: 0, height: 0 };
  return { x: x + width / 2, y: y + height / 2 };
}
