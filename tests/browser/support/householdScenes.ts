import { expect, type Page } from '@playwright/test';

import { button, dialog, expectStored, openAs, submitSignIn, tap, text } from './app';
import type { BackOffice, TestMember } from './backOffice';

/** On the Cards screen. */
export async function addCard(page: Page, member: TestMember) {
  await tap(page, 'Add a card');
  await submitSignIn(page, member);
  await expect(text(page, `Ends in ${member.cardNo.slice(-4)}`)).toBeVisible();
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

const at = (path: string, words: string, opensDialog?: string) => [
  async (page: Page, staff: BackOffice) => {
    await openHousehold(page, staff);
    await page.goto(path);
    await expect(text(page, words).first()).toBeVisible();
    if (!opensDialog) return;
    await button(page, opensDialog).last().click();
    await expect(dialog(page)).toBeVisible();
  },
];

export const HOUSEHOLD_SCENES = {
  'cards-add': [
    async (page: Page, staff: BackOffice) => {
      await openAs(page, await staff.addMember(), '/cards');
      await tap(page, 'Add a card');
    },
  ],
  cards: [
    async (page: Page, staff: BackOffice) => {
      await staff.endSessions((await openHousehold(page, staff))[1]);
      await page.reload();
      await expect(text(page, 'Session ended')).toBeVisible();
    },
  ],
  'cards-remove': at('/cards', 'Main card', 'Remove'),
  'household-home': at('/', '4 loans due'),
  'household-card': at('/card', 'Valid as of'),
  'household-loans': at('/my-library', '6 items on loan'),
  'household-renew-all': at('/my-library', '6 items on loan', 'Renew all'),
  'household-messages': at('/messages', 'Bartholomew'),
  'household-settings': at('/settings', 'Cards on this device'),
};
