import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { CardNumberInput, requiredText } from './common';
import { NewPassword } from './members';

/** The `token` in the address of an emailed link. One that is used, too old or made up gets a 400, `invalid_link`. */
const LinkToken = requiredText(MAX_LENGTH.url);

export const ResetRequest = z
  .object({ cardNo: CardNumberInput })
  .describe('For POST /password-resets, which replies 202 for any card and mails a link to /reset?token=…');
export type ResetRequest = z.infer<typeof ResetRequest>;

export const ResetConfirmation = z
  .object({ token: LinkToken, password: NewPassword })
  .describe('For POST /password-resets/confirm, from the page /reset?token=…');
export type ResetConfirmation = z.infer<typeof ResetConfirmation>;

// Some mail scanners run a page's scripts, so the pages of the next two wait for a tap.

export const EmailConfirmation = z
  .object({ token: LinkToken })
  .describe('For POST /email-confirmations, from the page /confirm-email?token=…');
export type EmailConfirmation = z.infer<typeof EmailConfirmation>;

export const AlertsOffQuery = z
  .object({ token: LinkToken })
  .describe('The query of POST /email-alerts/off, from the page /alerts-off?token=… or from a mail program');
export type AlertsOffQuery = z.infer<typeof AlertsOffQuery>;

export const PushRegistration = z
  .object({
    token: z.string().regex(/^Expo(?:nent)?PushToken\[[!-Z^-~]{1,200}\]$/, "Send the device's Expo push token."),
  })
  .describe(
    'For PUT /me/push-token, with each card, each time the app starts. It lasts as long as the sign-in. ' +
      'POST /push-tokens/forget ends it for every card.',
  );
export type PushRegistration = z.infer<typeof PushRegistration>;

/** The `data` of a push. It passes through Expo, Apple and Google, so it holds nothing of the card. */
export interface PushData {
  messageId: string;
}
