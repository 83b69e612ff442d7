import { expect, type Page } from '@playwright/test';

import { button, dialog, field, text } from './app';
import type { BackOffice } from './backOffice';

/** One thing that is done or awaited on the way to a scene. */
export type Step = (page: Page, staff: BackOffice) => Promise<unknown>;

export const opens = (path: string) => (page: Page) => page.goto(path);
export const taps = (name: string | RegExp) => (page: Page) => button(page, name).first().click();
export const types = (name: string, typed: string) => (page: Page) => field(page, name).fill(typed);
export const sees = (words: string | RegExp) => (page: Page) => expect(text(page, words).first()).toBeVisible();
export const seesDialog = (page: Page) => expect(dialog(page)).toBeVisible();
export const seesInDialog = (words: string) => (page: Page) =>
  expect(dialog(page).getByText(words).first()).toBeVisible();
export const seesToast = (words: string) => (page: Page) => expect(page.getByText(words)).toBeVisible();
export const goesOffline = (page: Page) => page.context().setOffline(true);
