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
  forgotten: [opens('/sign-in'), taps('signIn.forgotten'), sees('forgotten.noEmail')],
  'forgotten-sent': [
    opens('/forgotten-password'),
    types('signIn.cardNumber', '99999999'),
    taps('forgotten.submit'),
    sees('forgotten.sentTitle'),
  ],
  reset: [opens('/reset?token=madeUp'), sees('password.repeat')],
  'reset-spent': [
    opens('/reset?token=madeUp'),
    types('password.next', 'a new secret'),
    types('password.repeat', 'a new secret'),
    taps('reset.submit'),
    sees('reset.spent.title'),
  ],
  'confirm-email': [opens('/confirm-email?token=madeUp'), sees('confirmEmail.title')],
  'alerts-off': [opens('/alerts-off?token=madeUp'), sees('alertsOff.title')],
  'settings-email-pending': [changingAddress('/settings'), sees('alerts.pending')],
  email: [changingAddress('/settings/email'), sees('alerts.pending')],
};
