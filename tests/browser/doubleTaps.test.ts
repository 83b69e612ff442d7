import { expect, type Page } from '@playwright/test';

import { button, dialog, expectScreen, field, openAs, settle, tap, text } from './support/app';
import type { BackOffice, TestMember } from './support/backOffice';
import { doubleTap, middleOf } from './support/doubleTap';
import { test } from './support/fixtures';

const NAMES = ['Alder', 'Birch', 'Cedar', 'Damson', 'Elder', 'Fir', 'Gorse', 'Hazel'];

async function listOf(staff: BackOffice, member: TestMember, path: string) {
  return (await staff.callAs(member, 'GET', path)).items;
}

async function queueFor(staff: BackOffice, member: TestMember, title: string) {
  const { id } = await staff.lend(await staff.addMember(), title);
  await staff.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'central' });
}

const rows = (page: Page, verb: string) => button(page.getByRole('main'), verb);

for (const gap of [60, 250]) {
  test.describe(`a double tap ${gap} ms apart`, () => {
    test('on Hide hides one message, and on Undo brings that one back', async ({ page, staff, member }) => {
      for (const name of NAMES) await staff.sendMessage(member, name);
      await openAs(page, member, '/messages');

      expect(await doubleTap(button(page, 'Hide Hazel'), gap)).toEqual(['PATCH']);
      await expect(rows(page, 'Hide')).toHaveCount(7);
      expect(await doubleTap(button(page, 'Undo'), gap)).toEqual(['PATCH']);
      await expectScreen(page, 'Messages');
      expect(await listOf(staff, member, '/me/messages')).toHaveLength(8);
    });

    test('on Hide does not reach an Undo that appears under the finger', async ({ page, staff, member }) => {
      for (const name of NAMES) await staff.sendMessage(member, name);
      await openAs(page, member, '/messages');
      await settle(page);
      const { y } = await middleOf(button(page, 'Hide Damson'));
      await page.setViewportSize({ width: 390, height: Math.round(y) + 32 });

      expect(await doubleTap(button(page, 'Hide Damson'), gap)).toEqual(['PATCH']);
      expect(Math.abs((await middleOf(button(page, 'Undo'))).y - y)).toBeLessThan(20);
      expect(await listOf(staff, member, '/me/messages')).toHaveLength(7);
    });

    test('on Restore restores one message', async ({ page, staff, member }) => {
      for (const name of NAMES.slice(0, 3)) {
        const { id } = await staff.sendMessage(member, name);
        await staff.callAs(member, 'PATCH', `/me/messages/${id}`, { hidden: true });
      }
      await openAs(page, member, '/messages');
      await page.getByRole('radio', { name: 'Hidden' }).click();

      expect(await doubleTap(button(page, 'Restore Cedar'), gap)).toEqual(['PATCH']);
      expect(await listOf(staff, member, '/me/messages')).toMatchObject([{ title: 'Cedar' }]);
    });

    test('on Submit, Delete and Undo acts on one request', async ({ page, staff, member }) => {
      for (const title of NAMES) await staff.callAs(member, 'POST', '/me/requests', { title, libraryId: 'central' });
      await openAs(page, member, '/requests');
      await field(page, 'Title').fill('Ivy');

      expect(await doubleTap(button(page, 'Submit'), gap)).toEqual(['POST']);
      await expect(text(page, 'A title is required')).toHaveCount(0);
      expect(await doubleTap(button(page, 'Delete Hazel'), gap)).toEqual(['DELETE']);
      expect(await listOf(staff, member, '/me/requests')).toHaveLength(8);
      expect(await doubleTap(button(page, 'Undo'), gap)).toEqual(['POST']);
      expect(await listOf(staff, member, '/me/requests')).toHaveLength(9);
    });

    test('on Renew renews once', async ({ page, staff, member }) => {
      for (const name of NAMES.slice(0, 2)) await staff.lend(member, name);
      await openAs(page, member, '/my-library');

      expect(await doubleTap(button(page, 'Renew Alder'), gap)).toEqual(['POST']);
      expect(await listOf(staff, member, '/me/loans')).toMatchObject([{ renewCount: 0 }, { renewCount: 1 }]);
    });

    test('on Renew all, its Confirm and its Done takes one step each', async ({ page, staff, member }) => {
      for (const name of NAMES.slice(0, 5)) await staff.lend(member, name, { dueIn: 2 });
      await openAs(page, member, '/my-library');

      expect(await doubleTap(button(page, 'Renew all'), gap)).toEqual([]);
      await expect(dialog(page).getByRole('checkbox', { checked: true })).toHaveCount(5);
      expect(await doubleTap(button(dialog(page), 'Confirm'), gap)).toEqual(['POST']);
      await expect(dialog(page)).toContainText('5 of 5 renewed');
      expect(await doubleTap(button(dialog(page), 'Done'), gap)).toEqual([]);
      await expectScreen(page, 'My Library');
    });

    test('on Cancel, Keep it and Confirm takes one step each', async ({ page, staff, member }) => {
      for (const name of NAMES.slice(0, 5)) await queueFor(staff, member, name);
      await openAs(page, member, '/reservations');

      expect(await doubleTap(rows(page, 'Cancel').first(), gap)).toEqual([]);
      await expect(dialog(page)).toBeVisible();
      expect(await doubleTap(button(dialog(page), 'Keep it'), gap)).toEqual([]);
      await expectScreen(page, 'Reservations');
      await rows(page, 'Cancel').first().click();
      expect(await doubleTap(button(dialog(page), 'Confirm'), gap)).toEqual(['POST']);
      await expect(dialog(page)).toHaveCount(0);
      await expectScreen(page, 'Reservations');
      await expect(rows(page, 'Cancel')).toHaveCount(4);
    });

    test('on Reserve and its Confirm reserves once', async ({ page, staff, member }) => {
      const title = `Juniper ${gap}`;
      await staff.lend(await staff.addMember(), title);
      await openAs(page, member, `/results?query=${title}`);
      await tap(page, title);

      expect(await doubleTap(rows(page, 'Reserve').first(), gap)).toEqual([]);
      await expect(dialog(page)).toBeVisible();
      expect(await doubleTap(button(dialog(page), 'Confirm'), gap)).toEqual(['POST']);
      await expectScreen(page, 'Item details');
      expect(await listOf(staff, member, '/me/reservations')).toHaveLength(1);
    });

    test('on the history switch, its Confirm and Sign out takes one step each', async ({ page, member }) => {
      await openAs(page, member, '/settings');
      const keepHistory = page.getByRole('switch', { name: 'Keep my loan history' });

      expect(await doubleTap(keepHistory, gap)).toEqual([]);
      await expect(dialog(page)).toBeVisible();
      expect(await doubleTap(button(dialog(page), 'Confirm'), gap)).toEqual(['PATCH']);
      await expect(keepHistory).not.toBeChecked();
      expect(await doubleTap(keepHistory, gap)).toEqual(['PATCH']);
      await expect(dialog(page)).toHaveCount(0);
      await expect(keepHistory).toBeChecked();
      expect(await doubleTap(button(page, 'Sign out'), gap)).toEqual(['DELETE']);
      await expect(page).toHaveURL('/');
    });

    test('on Sign in spends one try, and on Change password sends one change', async ({ page, member }) => {
      await page.goto('/sign-in');
      await field(page, 'Card number').fill(member.cardNo);
      await field(page, 'Password').fill('wrong');
      expect(await doubleTap(button(page, 'Sign in'), gap)).toEqual(['POST']);

      await openAs(page, member, '/settings/password');
      await field(page, 'Current password').fill(member.password);
      for (const name of ['New password', 'Repeat new password']) await field(page, name).fill('a longer secret');
      expect(await doubleTap(button(page, 'Change password'), gap)).toEqual(['PUT']);
      await expect(page.getByText('Your password has been changed')).toBeVisible();
    });

    test('on a recent search’s Delete deletes that one', async ({ page }) => {
      await page.goto('/search');
      for (const name of NAMES.slice(0, 3)) {
        await field(page, 'Search').fill(name);
        await page.keyboard.press('Enter');
        await expectScreen(page, 'Results');
        await tap(page, 'Back');
      }

      await doubleTap(page.getByRole('button', { name: /^Delete.*Cedar/ }), gap);
      await expect(text(page, /^(Alder|Birch|Cedar)$/)).toHaveText(['Birch', 'Alder']);
    });
  });
}

test('quick taps on Back each count', async ({ page, member }) => {
  await openAs(page, member);
  await tap(page, 'My Library');
  await tap(page, 'Loan History');
  await doubleTap(button(page, 'Back'), 250);
  await expect(text(page, `Hello, ${member.name}`)).toBeVisible();
});
