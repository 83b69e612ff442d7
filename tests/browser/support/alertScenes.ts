import type { Page } from '@playwright/test';

import { openAs } from './app';
import type { BackOffice } from './backOffice';
import { opens, sees, taps, types } from './steps';

/** A member with one address, and a long new one that waits for its link. */
const changingAddress = (path: string) => async (page: Page, staff: BackOffice) => {
  const member = await staff.addMember({ name: 'Leila Varga' });
  await staff.call('PATCH', `/staff/members/${member.cardNo}`, { email: 'leila@example.org' });
  const email = 'leila.varga.featherstonehaugh@alderestuaryferries.example.org';
  await staff.callAs(member, 'PATCH', '/me', { email, password: member.password });
  await openAs(page, member, path);
};

export const ALERT_SCENES = {
  forgotten: [opens('/sign-in'), taps('Forgotten password'), sees('Never gave the library')],
  'forgotten-sent': [
    opens('/forgotten-password'),
    types('Card number', '99999999'),
    taps('Email me a link'),
    sees('Check your email'),
  ],
  reset: [opens('/reset?token=madeUp'), sees('Repeat new password')],
  'reset-spent': [
    opens('/reset?token=madeUp'),
    types('New password', 'a new secret'),
    types('Repeat new password', 'a new secret'),
    taps('Set password'),
    sees('no longer works'),
  ],
  'confirm-email': [opens('/confirm-email?token=madeUp'), sees('Use this address')],
  'alerts-off': [opens('/alerts-off?token=madeUp'), sees('Turn off email alerts')],
  'settings-email-pending': [changingAddress('/settings'), sees('Waiting for you')],
  email: [changingAddress('/settings/email'), sees('Waiting for you')],
};
