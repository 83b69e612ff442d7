import type { Locator } from '@playwright/test';

import { settle } from './app';
import { middleOf } from './doubleTap';

/** Draws a finger sideways from the target's middle. A positive distance is to the right. */
export async function swipe(target: Locator, distance: number) {
  const page = target.page();
  await settle(page);
  await target.tap({ trial: true });
  const { x, y } = await middleOf(target);
  const touches = await page.context().newCDPSession(page);
  await touches.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [{ x, y }] });
  for (const part of [0.2, 0.4, 0.6, 0.8, 1]) {
    await touches.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: [{ x: x + part * distance, y }] });
  }
  await touches.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}
