import { findProgram } from './findProgram';

/** The machine's Chromium, from CHROMIUM_PATH or PATH. Given undefined, Playwright uses its own. */
export function findChromium(): string | undefined {
  return process.env.CHROMIUM_PATH || findProgram('chromium', 'chromium-browser');
}

export const PHONE = { viewport: { width: 390, height: 844 }, hasTouch: true, locale: 'en-GB' };
