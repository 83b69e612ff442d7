import { expect, type Page } from '@playwright/test';

import { openAs, text } from './app';
import type { BackOffice } from './backOffice';

/** A member whose card is blocked, expires soon and has a balance, unless `standing` says otherwise. */
const at = (path: string, words: string, standing: object = {}) => [
  async (page: Page, staff: BackOffice) => {
    const member = await staff.addMember({ name: 'Leila Varga' });
    await staff.lend(member, 'The Salt Orchard', { dueIn: 2 });
    await staff.call('PATCH', `/staff/members/${member.cardNo}`, {
      blocked: 'A book came back wet. Please see the desk.',
      expiresOn: staff.day(20).format('YYYY-MM-DD'),
      balance: 1290,
      ...standing,
    });
    await openAs(page, member, path);
    await expect(text(page, words).first()).toBeVisible();
  },
];

export const STANDING_SCENES = {
  'home-standing': at('/', 'home.dueSoon.later'),
  'my-library-standing': at('/my-library', 'loans.onLoan'),
  'card-blocked': at('/card', 'standing.blocked'),
  'card-expiring': at('/card', 'card.expires', { blocked: null }),
};
