import type { Context } from '../context';
import type { Queries } from '../db/database';
import { withdrawLinks } from '../members/emailLinks';
import { readMember } from '../members/members';
import { withPassword } from '../members/passwords';
import type { Session } from '../members/sessions';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { type LinkRequest, readLink, requestLink } from './links';

async function setEmail(transaction: Queries, cardNo: string, email: string | null): Promise<void> {
  await transaction.updateTable('members').set({ email }).where('cardNo', '=', cardNo).execute();
}

async function askForEmail(
  transaction: Queries,
  now: Date,
  { cardNo, language }: LinkRequest,
  email: string | null,
): Promise<void> {
  await withdrawLinks(transaction, cardNo, email ?? undefined);
  if (email === null) return setEmail(transaction, cardNo, null);
  if (email === (await readMember(transaction, cardNo)).email) return;
  if (await requestLink(transaction, now, { purpose: 'confirm', cardNo, language, newEmail: email })) return;
  throw new Refusal('throttled', phrase('too_many_links'));
}

/** Mails a link to a new address. Null removes the address, and giving the present one drops a pending change. */
export function changeEmail(
  context: Context,
  session: Session,
  clientAddress: string,
  { email, password, language }: { email: string | null; password: string; language: string | undefined },
): Promise<void> {
  return withPassword(context, session, clientAddress, password, (transaction) =>
    askForEmail(transaction, context.now(), { cardNo: session.cardNo, language }, email),
  );
}

export async function confirmEmail(transaction: Queries, now: Date, token: string): Promise<void> {
  const { cardNo, sendTo } = await readLink(transaction, now, 'confirm', token);
  await setEmail(transaction, cardNo, sendTo);
  await withdrawLinks(transaction, cardNo, sendTo);
  // The link stays valid, so that following it again, as after a lost reply, succeeds and changes nothing.
  await transaction
    .updateTable('emailLinks')
    .set({ knownEmail: sendTo })
    .where('cardNo', '=', cardNo)
    .where('sendTo', '=', sendTo)
    .execute();
}
