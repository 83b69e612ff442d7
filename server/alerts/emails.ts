import { LINK_PAGES } from '../../contract/rules/emailLinks';
import type { CitySettings } from '../../contract/schemas/city';
import { spokenDate } from '../city/calendar';
import { readCity } from '../city/city';
import { alertLanguage } from '../city/offeredLanguages';
import type { Context } from '../context';
import type { OutboxRow } from '../db/alertTables';
import type { Queries } from '../db/database';
import { wordingOf, wordsIn } from '../messages/wording';
import { plainText, shortened } from '../plainText';
import { loansOf } from './digest';
import { layOut, link, type Paragraphs } from './emailLayout';
import { issueLink } from './links';
import type { Email, Mailer } from './mailer';
import type { Courier, Outcome } from './outbox';
import { findSubscriber, type Subscriber } from './subscription';

const MAX_SUBJECT_LENGTH = 150;

type Draft = Omit<Email, 'text' | 'html'> & { body: Paragraphs; footer?: Paragraphs };

interface Sender {
  city: CitySettings;
  site: string;
}

/** Writes the email that a row stands for, unless there is no longer one to send. */
type Writer = (transaction: Queries, now: Date, row: OutboxRow, sender: Sender) => Promise<Draft | undefined>;

/** Tells a household's cards apart, and is too little to sign in with. */
function cardEnding(cardNo: string): string {
  return cardNo.slice(-Math.min(4, Math.ceil(cardNo.length / 2)));
}

function alertTo(subscriber: Subscriber, site: string, draft: Pick<Draft, 'language' | 'subject' | 'body'>): Draft {
  const { cardNo, name, email, offToken } = subscriber;
  const t = wordsIn(draft.language);
  const offPage = link(`${site}/${LINK_PAGES.alertsOff}?token=${offToken}`);
  return {
    ...draft,
    to: email,
    body: [[t('email.greeting', { name })], ...draft.body],
    footer: [[t('email.whichCard', { ending: cardEnding(cardNo) }), t('email.turnOff'), offPage]],
    unsubscribeUrl: `${site}/api/email-alerts/off?token=${offToken}`,
  };
}

const messageEmail: Writer = async (transaction, _now, { messageId }, { city, site }) => {
  const message = await transaction.selectFrom('messages').selectAll().where('id', '=', messageId).executeTakeFirst();
  const subscriber = message && (await findSubscriber(transaction, message.cardNo));
  if (!subscriber) return undefined;
  const language = alertLanguage(city, subscriber.language);
  const { title, body, reason } = wordingOf(message, language);
  const seeMessages = [wordsIn(language)('email.seeMessages'), link(`${site}/messages`)];
  const paragraphs = [[body], ...(reason ? [[{ text: reason }]] : []), seeMessages];
  return alertTo(subscriber, site, { language, subject: title, body: paragraphs });
};

const digestEmail: Writer = async (transaction, _now, row, { city, site }) => {
  const loans = await loansOf(transaction, row);
  const subscriber = await findSubscriber(transaction, row.cardNo);
  if (!subscriber || loans.length === 0) return undefined;
  const language = alertLanguage(city, subscriber.language);
  const t = wordsIn(language);
  const days = [...new Set(loans.map(({ dueDate }) => dueDate))].map((day) => [
    t('digest.dueOn', { date: spokenDate(day, language) }),
    ...loans.filter(({ dueDate }) => dueDate === day).map(({ title }) => t('digest.loan', { title })),
  ]);
  const body = [...days, [t('digest.seeLoans'), link(`${site}/my-library`)]];
  return alertTo(subscriber, site, { language, subject: t('digest.subject', { count: loans.length }), body });
};

const linkEmail: Writer = async (transaction, now, { linkId }, { city, site }) => {
  const issued = await issueLink(transaction, now, linkId);
  if (!issued) return undefined;
  const { purpose, cardNo, name, sendTo, token } = issued;
  const language = issued.language ?? alertLanguage(city, issued.memberLanguage);
  const t = wordsIn(language);
  const page = link(`${site}/${LINK_PAGES[purpose]}?token=${token}`);
  const body = [[t(`${purpose}.link`)], [page], [t(`${purpose}.unasked`)]];
  const draft = { to: sendTo, language, subject: t(`${purpose}.subject`), body };
  // An unconfirmed address may be a stranger's, so it learns nothing of the member.
  if (purpose === 'confirm') return draft;
  const footer = [[t('email.whichCard', { ending: cardEnding(cardNo) })]];
  return { ...draft, body: [[t('email.greeting', { name })], ...body], footer };
};

function finish({ subject, body, footer = [], ...email }: Draft, city: string): Email {
  const signature = wordsIn(email.language)('sender', { city });
  return {
    ...email,
    subject: shortened(plainText(subject), MAX_SUBJECT_LENGTH),
    ...layOut([...body, [signature], ...footer], email.language),
  };
}

/** `site` is where the app is, with no slash at the end. */
export function emailCouriers({ database, now }: Context, mailer: Mailer, site: string): Courier[] {
  async function deliver(write: Writer, row: OutboxRow, signal: AbortSignal): Promise<Outcome> {
    const city = await readCity(database.read);
    const draft = await database.write((transaction) => write(transaction, now(), row, { city, site }));
    return draft ? mailer(finish(draft, city.name), signal) : 'done';
  }

  const writers = { linkEmail, messageEmail, digestEmail };
  return (Object.keys(writers) as (keyof typeof writers)[]).map((kind) => ({
    kind,
    // One at a time: a process that dies can then repeat one at most, and mail servers allow few connections.
    batchSize: 1,
    deliver: (rows, signal) => Promise.all(rows.map((row) => deliver(writers[kind], row, signal))),
  }));
}
