import { LINK_PAGES } from '../../contract/rules/emailLinks';
import { spokenDate } from '../city/calendar';
import { readCity } from '../city/city';
import type { Context } from '../context';
import type { OutboxRow } from '../db/alertTables';
import type { Queries } from '../db/database';
import { plainText, shortened } from '../plainText';
import { loansOf } from './digest';
import { issueLink } from './links';
import type { Email, Mailer } from './mailer';
import type { Courier, Outcome } from './outbox';
import { findSubscriber, type Subscriber } from './subscription';
import { cardEnding, WORDING } from './wording';

const MAX_SUBJECT_LENGTH = 150;

/** An email's paragraphs, each as its lines. */
type Paragraphs = string[][];
type Draft = Omit<Email, 'text'> & { body: Paragraphs; footer?: Paragraphs };

/** Writes the email that a row stands for, unless there is no longer one to send. */
type Writer = (transaction: Queries, now: Date, row: OutboxRow, site: string) => Promise<Draft | undefined>;

function alertTo(subscriber: Subscriber, site: string, subject: string, body: Paragraphs): Draft {
  const { cardNo, name, email, offToken } = subscriber;
  return {
    to: email,
    subject,
    body: [[WORDING.greeting(name)], ...body],
    footer: [
      [WORDING.whichCard(cardEnding(cardNo)), WORDING.turnOff, `${site}/${LINK_PAGES.alertsOff}?token=${offToken}`],
    ],
    unsubscribeUrl: `${site}/api/email-alerts/off?token=${offToken}`,
  };
}

const messageEmail: Writer = async (transaction, _now, { messageId }, site) => {
  const message = await transaction.selectFrom('messages').selectAll().where('id', '=', messageId).executeTakeFirst();
  const subscriber = message && (await findSubscriber(transaction, message.cardNo));
  if (!subscriber) return undefined;
  return alertTo(subscriber, site, message.title, [[message.body], [WORDING.seeMessages, `${site}/messages`]]);
};

const digestEmail: Writer = async (transaction, _now, row, site) => {
  const loans = await loansOf(transaction, row);
  const subscriber = await findSubscriber(transaction, row.cardNo);
  if (!subscriber || loans.length === 0) return undefined;
  const days = [...new Set(loans.map(({ dueDate }) => dueDate))].map((day) => [
    WORDING.dueOn(spokenDate(day)),
    ...loans.filter(({ dueDate }) => dueDate === day).map(({ title }) => `• ${title}`),
  ]);
  const body = [...days, [WORDING.seeLoans, `${site}/my-library`]];
  return alertTo(subscriber, site, WORDING.digestSubject(loans.length), body);
};

const linkEmail: Writer = async (transaction, now, { linkId }, site) => {
  const link = await issueLink(transaction, now, linkId);
  if (!link) return undefined;
  const { purpose, cardNo, name, sendTo, token } = link;
  const body = [
    [WORDING[`${purpose}Link`]],
    [`${site}/${LINK_PAGES[purpose]}?token=${token}`],
    [WORDING[`${purpose}Unasked`]],
  ];
  const draft = { to: sendTo, subject: WORDING[`${purpose}Subject`], body };
  // An unconfirmed address may be a stranger's, so it learns nothing of the member.
  if (purpose === 'confirm') return draft;
  return { ...draft, body: [[WORDING.greeting(name)], ...body], footer: [[WORDING.whichCard(cardEnding(cardNo))]] };
};

/** Plain text, in which no title or name is markup. Each line is flattened, so none can start a line of its own. */
function finish({ subject, body, footer = [], ...email }: Draft, city: string): Email {
  const paragraphs = [...body, [WORDING.sender(city)], ...footer];
  return {
    ...email,
    subject: shortened(plainText(subject), MAX_SUBJECT_LENGTH),
    text: `${paragraphs.map((lines) => lines.map(plainText).join('\n')).join('\n\n')}\n`,
  };
}

/** `site` is where the app is, with no slash at the end. */
export function emailCouriers({ database, now }: Context, mailer: Mailer, site: string): Courier[] {
  async function deliver(write: Writer, row: OutboxRow, signal: AbortSignal): Promise<Outcome> {
    const draft = await database.write((transaction) => write(transaction, now(), row, site));
    return draft ? mailer(finish(draft, (await readCity(database.read)).name), signal) : 'done';
  }

  const writers = { linkEmail, messageEmail, digestEmail };
  return (Object.keys(writers) as (keyof typeof writers)[]).map((kind) => ({
    kind,
    // One at a time: a process that dies can then repeat one at most, and mail servers allow few connections.
    batchSize: 1,
    deliver: (rows, signal) => Promise.all(rows.map((row) => deliver(writers[kind], row, signal))),
  }));
}
