import { expect, type Locator, type Request } from '@playwright/test';

import { holdStill, settle } from './app';

/** Taps twice, `gap` ms and a few pixels apart. Returns the methods of the writes that followed, once answered. */
export async function doubleTap(control: Locator, gap: number) {
  const page = control.page();
  await settle(page);
  // A trial tap waits until an earlier tap's shield has gone.
  await control.tap({ trial: true });
  const { x, y } = await middleOf(control);
  const writes: Request[] = [];
  page.on('request', (call) => call.method() === 'GET' || writes.push(call));

  const touches = await page.context().newCDPSession(page);
  const touch = (at: { x: number; y: number }) =>
    Promise.all([
      touches.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: [at] }),
      touches.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] }),
    ]);
  await Promise.all([touch({ x, y }), page.waitForTimeout(gap).then(() => touch({ x: x + 3, y: y + 2 }))]);
  // The shield lifts when the app stops treating taps as part of this one.
  await expect(page.getByTestId('double-tap-shield')).toHaveCount(0);
  await holdStill(page);
  await Promise.all(writes.map((call) => call.response()));
  await holdStill(page);
  return writes.map((call) => call.method());
}

export async function middleOf(control: Locator) {
  const { x, y, width, height } = (await control.boundingBox()) ?? { x: 0, y: 0, width: 0, height: 0 };
  return { x: x + width / 2, y: y + height / 2 };
}
