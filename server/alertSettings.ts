import addressparser from 'nodemailer/lib/addressparser';
import { z } from 'zod';

import { omissible, WebUrl } from '../contract/schemas/common';
import { EmailAddress } from '../contract/schemas/members';
import { isLoopback } from './loopback';
import { StaffRefusal } from './refusal';

export interface MailSettings {
  smtpUrl: string;
  /** Whether mail may go without TLS. */
  isPlaintext: boolean;
  from: string;
  /** With no slash at the end. */
  publicUrl: string;
}

export interface PushSettings {
  /** What `/send` and `/getReceipts` are added to. */
  url: string;
  accessToken?: string;
}

/** Each is absent until the city sets it up. */
export interface AlertSettings {
  /** The demo prints its emails. */
  mail?: MailSettings | 'printed';
  push?: PushSettings;
}

/** No message repeats the value, which may hold a password. */
function url(rule: string, isRight: (url: URL) => unknown): z.ZodType<URL, string> {
  return z
    .string()
    .refine((text) => URL.canParse(text) && isRight(new URL(text)), rule)
    .transform((text) => new URL(text));
}

const isBareWebUrl = ({ href, origin, pathname }: URL): boolean =>
  WebUrl.safeParse(href).success && href === origin + pathname;

function isOneSender(text: string): boolean {
  const senders = addressparser(text);
  return senders.length === 1 && EmailAddress.safeParse(senders[0]?.address).success;
}

export const AlertVariables = z.object({
  SMTP_URL: omissible(
    url(
      'Use smtp://USER:PASSWORD@HOST:PORT, or smtps://. Write / ? # @ in a password as %2F %3F %23 %40.',
      ({ protocol, hostname, pathname, hash }) =>
        /^smtps?:$/.test(protocol) && hostname && pathname.length < 2 && !hash,
    ),
  ),
  MAIL_FROM: omissible(z.string().refine(isOneSender, 'Use one address, such as "Libraries <library@city.example>".')),
  PUBLIC_URL: omissible(url("Use the web app's address, such as https://library.example.", isBareWebUrl)),
  PUSH_URL: omissible(
    url(
      'Use an https address, such as https://exp.host/--/api/v2/push/send.',
      (address) => isBareWebUrl(address) && (address.protocol === 'https:' || isLoopback(address)),
    ),
  ),
  PUSH_ACCESS_TOKEN: omissible(z.string().regex(/^[!-~]+$/, 'Use the token alone, with no spaces.')),
});
type AlertVariables = z.infer<typeof AlertVariables>;

function mailSettings({ SMTP_URL: smtp, MAIL_FROM: from, PUBLIC_URL: site }: AlertVariables): MailSettings | undefined {
  if (!smtp) return undefined;
  if (!from || !site) {
    throw new StaffRefusal(
      'invalid',
      'invalid_setting',
      `SMTP_URL needs ${from ? 'PUBLIC_URL' : 'MAIL_FROM'} as well.`,
    );
  }
  const isPlaintext = isLoopback(smtp) || smtp.searchParams.get('plaintext') === 'true';
  // Nodemailer takes its own options from the query, and warns of any other.
  const forNodemailer = new URL(smtp);
  forNodemailer.searchParams.delete('plaintext');
  return { smtpUrl: forNodemailer.href, isPlaintext, from, publicUrl: site.href.replace(/\/+$/, '') };
}

/** Expo's docs give the address of `send`, and its SDK takes the host alone. */
function pushFolder({ origin, pathname }: URL): string {
  return origin + (pathname === '/' ? '/--/api/v2/push' : pathname.replace(/(\/send)?\/*$/, ''));
}

export function alertSettings(variables: AlertVariables): AlertSettings {
  const { PUSH_URL: pushUrl, PUSH_ACCESS_TOKEN: accessToken } = variables;
  return { mail: mailSettings(variables), push: pushUrl && { url: pushFolder(pushUrl), accessToken } };
}
