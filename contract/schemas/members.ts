import { z } from 'zod';

import { DEVICE_TOKENS_HEADER, MAX_DEVICE_TOKENS } from '../rules/deviceTokens';
import { EMAIL_PATTERN } from '../rules/email';
import { MAX_LENGTH, MIN_PASSWORD_LENGTH } from '../rules/limits';
import { Loan, Reservation } from './circulation';
import { CalendarDate, CardNumberInput, clearable, fault, Id, Instant, omissible, requiredText, text } from './common';

const Password = z.string().min(1, fault('password')).max(MAX_LENGTH.password);
export const NewPassword = Password.min(MIN_PASSWORD_LENGTH, fault('tooShort'));

export const Credentials = z.object({ cardNo: CardNumberInput, password: Password });
export type Credentials = z.infer<typeof Credentials>;

export const SignInHeaders = z.looseObject({
  [DEVICE_TOKENS_HEADER]: z
    .string()
    .optional()
    .describe(`Up to ${MAX_DEVICE_TOKENS} values of \`deviceToken\`, separated by commas`),
});

export const EmailAddress = text(MAX_LENGTH.email).regex(EMAIL_PATTERN, fault('email'));

export const MemberRecord = z.object({
  cardNo: z.string(),
  name: z.string(),
  homeLibraryId: z.string(),
  email: z.string().optional().describe('Given by staff or an import, or confirmed by the member'),
  expiresOn: CalendarDate.optional().describe("The card's last valid day"),
  blocked: z.string().optional().describe('Why the member cannot borrow'),
  balance: z.int().optional().describe("What they owe, in minor units of the city's currency. Below 0, a credit."),
});
export type MemberRecord = z.infer<typeof MemberRecord>;

export const Profile = MemberRecord.extend({
  cardValidAsOf: CalendarDate,
  keepHistory: z.boolean(),
  emailAlerts: z.boolean().optional().describe('Whether alerts go to `email`, once there is one'),
  pendingEmail: z.string().optional().describe('An address whose link has not been followed yet'),
  language: z.string().optional().describe('Of emails and pushes. Absent until it is set.'),
});
export type Profile = z.infer<typeof Profile>;

export const Member = Profile.extend({
  token: z.string(),
  tokenExpiresAt: Instant,
  deviceToken: z
    .string()
    .optional()
    .describe('Keep it past sign-out. Sent with later sign-ins, it earns attempts that strangers cannot use up.'),
});
export type Member = z.infer<typeof Member>;

export const ProfileChange = z
  .object({
    keepHistory: z.boolean().describe('Turning it off erases the history'),
    email: EmailAddress.nullable().describe(
      'It is `pendingEmail` until its link is followed. Null removes the address.',
    ),
    password: Password.describe('Needed with `email`. A wrong one gets a 403, `wrong_password`.'),
    emailAlerts: z.boolean(),
    language: z.string(),
  })
  .partial()
  .refine(
    ({ password, ...changes }) => Object.values(changes).some((value) => value !== undefined),
    'Send `keepHistory`, `email`, `emailAlerts` or `language`.',
  )
  .refine(({ email, password }) => email === undefined || password !== undefined, {
    path: ['password'],
    error: fault('passwordForEmail'),
  });
export type ProfileChange = z.infer<typeof ProfileChange>;

export const PasswordChange = z.object({ current: Password, next: NewPassword });
export type PasswordChange = z.infer<typeof PasswordChange>;

export const CardParams = z.object({ cardNo: CardNumberInput });

export const MemberInput = z.object({
  name: requiredText(MAX_LENGTH.name),
  homeLibraryId: Id,
  password: omissible(NewPassword),
  email: clearable(EmailAddress),
  expiresOn: clearable(CalendarDate),
  blocked: clearable(z.string('Give the reason that the member is to see, or null.').pipe(text(MAX_LENGTH.note))),
  balance: clearable(z.int32('Use a whole number of minor units, such as 290 for 2.90.')),
});
export type MemberInput = z.infer<typeof MemberInput>;

export const MemberChange = MemberInput.partial().refine(
  (change) => Object.values(change).some((value) => value !== undefined),
  `Send at least one of these: ${Object.keys(MemberInput.shape).join(', ')}.`,
);
export type MemberChange = z.infer<typeof MemberChange>;

export const MemberAccount = MemberRecord.extend({
  emailAlerts: Profile.shape.emailAlerts,
  loans: z.array(Loan),
  reservations: z.array(Reservation).describe('Those that are waiting or ready'),
});
