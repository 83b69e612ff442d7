import { expect } from '@playwright/test';

import { button, dialog, expectScreen, openAs, tap, text } from './support/app';
import { scanScreen } from './support/decode';
import { doubleTap } from './support/doubleTap';
import { testWithMail as test } from './support/fixtures';

test('a book on a shelf across the city is reserved, sent, announced by email and collected', async ({
  page,
  staff,
  mailpit,
}) => {
  await staff.call('PUT', '/staff/city', { transfers: true });
  await staff.addLibrary('near', { name: 'Nearside' });
  await staff.addLibrary('far', { name: 'Farfield', lat: 52.6 });
  const member = await staff.addMember({ homeLibraryId: 'near' });
  const email = 'noor@testford.example';
  await staff.call('PATCH', `/staff/members/${member.cardNo}`, { email });
  const { id, barcodes } = await staff.addItem('Tide Tables', [{ libraryId: 'far' }]);
  const [barcode] = barcodes;

  await openAs(page, member, `/items/${id}`);
  await expect(text(page, 'On the shelf at Farfield')).toBeVisible();
  await tap(page, 'Reserve');
  await expect(page.getByRole('radio')).toHaveText([/Nearside/]);
  expect(await doubleTap(button(dialog(page), 'Confirm'), 60)).toEqual(['POST']);
  await tap(page, 'You have reserved this');
  await expect(text(page, /^Expected around/)).toBeVisible();

  expect((await staff.call('GET', '/staff/pull-list?libraryId=far')).items).toMatchObject([{ barcode }]);
  expect(await staff.checkIn(barcode, 'far')).toMatchObject({ sendTo: 'near' });
  await page.reload();
  await expect(text(page, 'On its way')).toBeVisible();

  expect(await staff.checkIn(barcode, 'near')).toMatchObject({ setAsideFor: { cardNo: member.cardNo } });
  const mail = await mailpit.waitFor(email, /Ready to collect/);
  expect(mail.text).toContain('Tide Tables');
  expect(mail.text).toContain('Nearside');

  await page.reload();
  await tap(page, 'Show card');
  await expectScreen(page, 'Membership Card');
  await expect.poll(() => scanScreen(page)).toMatchObject([{ text: expect.stringContaining(member.cardNo) }]);
  await staff.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode });
  await tap(page, 'Back');
  await expect(text(page, /^Collected$/)).toBeVisible();
  await page.goto('/my-library');
  await expect(button(page, 'Tide Tables')).toBeVisible();
  expect(await mailpit.mail()).toHaveLength(1);
});
