import type { FastifyBaseLogger } from 'fastify';
import type { NodemailerError } from 'nodemailer';
import { encodeWord } from 'nodemailer/lib/mime-funcs';

import type { MailSettings } from '../alertSettings';
import type { Outcome } from './outbox';

const TIMEOUTS = { connectionTimeout: 15_000, greetingTimeout: 30_000, socketTimeout: 120_000 };

/** Of an encoded word, so that a header's lines stay within the 76 characters of RFC 2047. */
const WORD_LENGTH = 52;

export interface Email {
  to: string;
  language: string;
  subject: string;
  text: string;
  html?: string;
  /** Where a mail program can POST to turn such emails off (RFC 8058). */
  unsubscribeUrl?: string;
}

export type Mailer = (email: Email, signal: AbortSignal) => Promise<Outcome>;

/** Nodemailer passes on text that looks already encoded, which a mail program would then decode. */
function literal(subject: string): string {
  return subject.includes('=?') ? encodeWord(subject, 'B', WORD_LENGTH) : subject;
}

function headersOf({ language, unsubscribeUrl }: Email): Record<string, string | { prepared: true; value: string }> {
  return {
    'Auto-Submitted': 'auto-generated',
    'Content-Language': language,
    ...(unsubscribeUrl && {
      // Not folded, since some mail services cannot read it so.
      'List-Unsubscribe': { prepared: true, value: `<${unsubscribeUrl}>` },
      'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
    }),
  };
}

function isAboutThisEmail({ code, command, responseCode }: NodemailerError): boolean {
  // 421 is a server that is shutting down or has had enough.
  return (code === 'EENVELOPE' || code === 'EMESSAGE') && command !== 'MAIL FROM' && responseCode !== 421;
}

export function smtpMailer({ smtpUrl, isPlaintext, from }: MailSettings, log: Pick<FastifyBaseLogger, 'warn'>): Mailer {
  // Where plain text would do, TLS is still used if offered, and so with any certificate.
  const security = isPlaintext ? { tls: { rejectUnauthorized: false } } : { requireTLS: true };
  // Loaded here, so that no other command waits for it.
  const transport = import('nodemailer').then(({ createTransport }) =>
    createTransport({ ...TIMEOUTS, ...security, url: smtpUrl }),
  );
  return async (email, signal) => {
    try {
      const to = { name: '', address: email.to };
      const message = {
        from,
        to,
        subject: literal(email.subject),
        text: email.text,
        html: email.html,
        headers: headersOf(email),
        signal,
      };
      await (await transport).sendMail(message);
      return 'done';
    } catch (thrown) {
      const error = thrown as NodemailerError;
      const isRefusal = isAboutThisEmail(error);
      const { code, command, responseCode } = error;
      // A server's own words may quote the member's address.
      const cause = isRefusal || error.response ? undefined : error.message;
      log.warn({ code, command, responseCode, cause }, 'email not sent');
      return isRefusal ? 'refused' : 'away';
    }
  };
}

/** For the demo. */
export const printingMailer: Mailer = async ({ to, subject, text }) => {
  console.log(
    `\nThe demo would send this email.\n\n${`To: ${to}\nSubject: ${subject}\n\n${text}`.replace(/^/gm, '  | ')}`,
  );
  return 'done';
};
