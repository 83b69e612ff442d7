import { expect, type Page } from '@playwright/test';

import { button, expectStored, openAs, submitSignIn, tap, text } from './app';
import type { BackOffice, TestMember } from './backOffice';
import { sees, seesDialog, type Step, taps } from './steps';

/** On the Cards screen. */
export async function addCard(page: Page, member: TestMember) {
  await tap(page, 'cards.add');
  await submitSignIn(page, member);
  await expect(text(page, 'cards.ending', { digits: member.cardNo.slice(-4) })).toBeVisible();
  await expectStored(page, member.cardNo);
}

const LOANS = {
  'Leila Varga': { 'The Salt Orchard': 2, 'A Winter of Lanterns': -2 },
  'Mina Varga': { 'Owl Babies': 2, 'The Tiger Who Lost His Umbrella on the Way to Tea': 2, 'Moon Soup': 9 },
  'Bartholomew Varga-Featherstonehaugh': { 'Dig, Dig, Digging': 2 },
};

/** Three cards on the device, each with loans and a message. It ends on the Cards screen. */
export async function openHousehold(page: Page, staff: BackOffice) {
  const members: TestMember[] = [];
  for (const [name, loans] of Object.entries(LOANS)) {
    const member = await staff.addMember({ name });
    for (const [title, dueIn] of Object.entries(loans)) await staff.lend(member, title, { dueIn });
    await staff.sendMessage(member, 'We found your gloves');
    await (members.length === 0 ? openAs(page, member, '/cards') : addCard(page, member));
    members.push(member);
  }
  return members;
}

const at = (path: string, ...steps: Step[]): Step[] => [
  async (page: Page, staff: BackOffice) => {
    await openHousehold(page, staff);
    await page.goto(path);
  },
  ...steps,
];

const seesEveryLoan = sees('loans.onLoan', { count: 6 });

export const HOUSEHOLD_SCENES = {
  'cards-add': [
    async (page: Page, staff: BackOffice) => {
      await openAs(page, await staff.addMember(), '/cards');
      await tap(page, 'cards.add');
    },
  ],
  cards: [
    async (page: Page, staff: BackOffice) => {
      await staff.endSessions((await openHousehold(page, staff))[1]);
      await page.reload();
      await expect(text(page, 'cards.sessionEnded')).toBeVisible();
    },
  ],
  'cards-remove': at('/cards', sees('cards.main'), (page) => button(page, 'cards.remove').last().click(), seesDialog),
  'household-home': at('/', sees('home.dueSoon.later', { count: 4 })),
  'household-home-standing': [
    async (page: Page, staff: BackOffice) => {
      const standing = { expiresOn: staff.day(20).format('YYYY-MM-DD'), balance: 150 };
      for (const { cardNo } of await openHousehold(page, staff))
        await staff.call('PATCH', `/staff/members/${cardNo}`, standing);
      await page.goto('/');
    },
    sees('home.dueSoon.later', { count: 4 }),
    (page: Page) => expect(page.getByText(/Mina Varga.*Featherstonehaugh[^:]*$/)).toHaveCount(2),
  ],
  'household-card': at('/card', sees('card.validAsOf')),
  'household-loans': at('/my-library', seesEveryLoan),
  'household-renew-all': at('/my-library', seesEveryLoan, taps('loans.renewAll'), seesDialog),
  'household-messages': at('/messages', sees('Bartholomew')),
  'household-settings': at('/settings', sees('cards.manage')),
};
