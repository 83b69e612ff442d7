import { expect, type Page } from '@playwright/test';

import { button, containing, dialog, field, type Name, startingWith, text } from './app';
import type { BackOffice } from './backOffice';
import type { Values } from './wording';

/** One thing that is done or awaited on the way to a scene. The app's words go in as keys, so any language will do. */
export type Step = (page: Page, staff: BackOffice) => Promise<unknown>;

export const opens = (path: string) => (page: Page) => page.goto(path);
export const taps = (name: Name, values?: Values) => (page: Page) => button(page, name, values).first().click();
export const picks =
  (name: Name, role: 'radio' | 'switch' = 'radio') =>
  (page: Page) =>
    page.getByRole(role, { name: startingWith(name) }).click();
export const types = (name: Name, typed: string) => (page: Page) => field(page, name).fill(typed);
export const sees = (words: Name, values?: Values) => (page: Page) =>
  expect(text(page, words, values).first()).toBeVisible();
export const seesDialog = (page: Page) => expect(dialog(page)).toBeVisible();
export const seesInDialog = (words: Name, values?: Values) => (page: Page) =>
  expect(dialog(page).getByText(containing(words, values)).first()).toBeVisible();
export const seesToast = (words: Name, values?: Values) => (page: Page) =>
  expect(page.getByText(containing(words, values))).toBeVisible();
export const goesOffline = (page: Page) => page.context().setOffline(true);
