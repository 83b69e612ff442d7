import { expect, type Locator, type Page } from '@playwright/test';
import type { Moment } from 'moment';

import type { TestMember } from './backOffice';
import { isKey, MARKS, type Values, wordingOf } from './wording';

/** Words as they stand, or a key of app.json, which finds its wording in whatever language the page is in. */
export type Name = string | RegExp;

/** A control's name starts with its usual word, and may go on: "Renew Middlemarch", or after a key, "Sort: Newest". */
export function startingWith(name: Name, values?: Values) {
  if (isKey(name)) return new RegExp(`^${MARKS}${wordingOf(name, values)}(?=$|[\u2069,:،]| ·)`);
  return typeof name === 'string' ? new RegExp(`^${MARKS}${name.replace(/[^\w\s]/g, '\\$&')}(?!\\w)`) : name;
}

export const containing = (words: Name, values?: Values) =>
  isKey(words) ? new RegExp(wordingOf(words, values)) : words;

export function button(within: Page | Locator, name: Name, values?: Values) {
  const named = { name: startingWith(name, values) };
  return within.getByRole('button', named).or(within.getByRole('link', named));
}

export const field = (page: Page, name: Name) => page.getByRole('textbox', { name: startingWith(name) });
export const dialog = (page: Page) => page.getByRole('dialog');

/** The screen on top. Those beneath it stay in the document, hidden from assistive technology. */
export const screen = (page: Page) => page.getByRole('main');
export const text = (page: Page, wanted: Name, values?: Values) => screen(page).getByText(containing(wanted, values));

export const tap = (within: Page | Locator, name: Name) => button(within, name).click();

export function expectScreen(page: Page, title: string) {
  return expect(page.getByRole('heading', { level: 1 })).toHaveText(title);
}

export async function submitSignIn(page: Page, { cardNo, password }: Pick<TestMember, 'cardNo' | 'password'>) {
  await field(page, 'signIn.cardNumber').fill(cardNo);
  await field(page, 'signIn.password').fill(password);
  await tap(page, 'signIn.signIn');
}

/** Everything that the browser has stored for the app, as one text. */
export function stored(page: Page) {
  return page.evaluate(() => JSON.stringify([{ ...localStorage }, { ...sessionStorage }, document.cookie]));
}

export function expectStored(page: Page, wanted: string) {
  return expect.poll(() => stored(page)).toContain(wanted);
}

/** Signs in, which ends on Home, and then opens `path` as a link would. */
export async function openAs(page: Page, member: TestMember, path = '/') {
  await page.goto('/sign-in');
  await submitSignIn(page, member);
  await expect(text(page, 'home.greeting', { name: member.name })).toBeVisible();
  if (path === '/') return;
  await expectStored(page, member.cardNo);
  await expectStored(page, member.name);
  await page.goto(path);
}

/** Every page but Home is downloaded just after Home shows. */
export function expectPagesDownloaded(page: Page) {
  const downloads = () => page.evaluate(() => performance.getEntriesByType('resource').map(({ name }) => name));
  return expect.poll(downloads).toContainEqual(expect.stringContaining('/otherPages-'));
}

/** Waits until nothing is loading or moving. */
export async function settle(page: Page) {
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  await holdStill(page);
}

export async function holdStill(page: Page) {
  await page.evaluate(async () => {
    await document.fonts.ready;
    let before;
    while (before !== document.body.innerHTML) {
      before = document.body.innerHTML;
      await new Promise((resolve) => setTimeout(() => requestAnimationFrame(resolve), 60));
    }
  });
}

/** The app's Redux state as text, taken from the provider in React's tree. */
export function inMemory(page: Page) {
  return page.locator('#root').evaluate((root) => {
    const [, container] = Object.entries(root).find(([key]) => key.startsWith('__reactContainer')) ?? [];
    let fiber = container.stateNode.current;
    while (!fiber.memoizedProps?.store) fiber = fiber.child;
    return JSON.stringify(fiber.memoizedProps.store.getState());
  });
}

/** "Fri 12 Mar" */
export const spoken = (day: Moment) => day.format('ddd D MMM');
