import type { Generated, Selectable } from 'kysely';

export type AlertChannel = 'email' | 'push';
export type LinkPurpose = 'reset' | 'confirm';

/** A link that was asked for. It is valid only while the member's address is still `knownEmail`. */
export interface EmailLinkRow {
  id: string;
  purpose: LinkPurpose;
  /** A hash of the card number as typed. Requests are counted by it, whether or not it is a member's. */
  cardHash: string;
  cardNo: string | null;
  knownEmail: string | null;
  /** Null if there is nowhere to send it, and once it is used or withdrawn. */
  sendTo: string | null;
  /** The token is made when the email is sent, and stored nowhere. */
  tokenHash: string | null;
  /** The language that the request named, if any. */
  language: string | null;
  requestedAt: string;
  expiresAt: string;
}

/** Each kind is sent by itself, so that a day's digests never hold up a reset. A receipt is a push to check on. */
export type OutboxKind = 'messageEmail' | 'linkEmail' | 'digestEmail' | 'push' | 'receipt';

/** Something to send. It holds no wording, address or token: those are looked up at the time. */
interface OutboxTable {
  id: string;
  kind: OutboxKind;
  queuedAt: string;
  /** When it may next be tried. A process that is sending it keeps this in the future. */
  dueAt: string;
  refusals: Generated<number>;
  messageId: string | null;
  linkId: string | null;
  /** Of a digest: whose it is, and a JSON list of the due dates that it covers. */
  cardNo: string | null;
  dueDates: string | null;
  /** Of a push and its receipt. */
  sessionHash: string | null;
  ticket: string | null;
}
export type OutboxRow = Selectable<OutboxTable>;

export interface AlertTables {
  /** What servers have been set up to send. Any process may write a message, and only the server has the settings. */
  alertChannels: { channel: AlertChannel; seenAt: string };
  emailLinks: EmailLinkRow;
  /** Every email to an address carries the same token, so it is kept as it is. All it can do is turn alerts off. */
  alertsOffTokens: { cardNo: string; addressHash: string; token: string };
  pushTokens: { sessionHash: string; token: string; registeredAt: string };
  outbox: OutboxTable;
}
