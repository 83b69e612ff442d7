import { z } from 'zod';

import { normaliseCardNumber } from '../../../contract/rules/cardNumber';
import { type Phrase, phrase } from '../../phrase';
import { SystemAway, type Standing } from '../connected/connector';
import { bodyOf, type Koha } from './api';
import { Day, optional, Text } from './fields';
import { ROUTES } from './routes';

const Flag = optional(z.boolean());

const Account = z.object({
  patron_id: z.int(),
  cardnumber: Text,
  userid: Text,
  firstname: Text,
  preferred_name: Text,
  surname: Text,
  library_id: Text,
  expiry_date: optional(Day),
  restricted: Flag,
  patron_card_lost: Flag,
  incorrect_address: Flag,
  account_balance: optional(z.number()),
  updated_on: Text,
  login_attempts: optional(z.int()),
});
export type Account = z.infer<typeof Account>;

const Validated = z.object({ patron_id: z.int(), cardnumber: Text });

function holdsCard({ cardnumber }: { cardnumber?: string }, cardNo: string): boolean {
  return cardnumber !== undefined && normaliseCardNumber(cardnumber) === normaliseCardNumber(cardNo);
}

export async function findAccount(koha: Koha, cardNo: string, signal: AbortSignal): Promise<Account | undefined> {
  const accounts = await koha.list(ROUTES.patrons, Account, { query: { cardnumber: cardNo }, signal });
  return accounts.find((account) => holdsCard(account, cardNo));
}

/** Whether the PIN is that of the card's holder. Koha counts each wrong one towards locking an account. */
export async function isRightPin(
  koha: Koha,
  { cardNo, pin }: { cardNo: string; pin: string },
  account: Account | undefined,
  signal: AbortSignal,
): Promise<boolean> {
  // Koha tries user names first, and another patron's may be this card's number.
  const body = { identifier: account?.userid || cardNo, password: pin };
  const reply = await koha.call(ROUTES.checkPin, { body, signal });
  if (reply.status === 400 && /^(Validation failed|Password expired)/.test(reply.error ?? '')) return false;
  const validated = bodyOf(ROUTES.checkPin, reply, Validated);
  if (!holdsCard(validated, cardNo)) return false;
  if (validated.patron_id === account?.patron_id) return true;
  throw new SystemAway(
    "Koha accepts a card that it does not list. Give the API key's patron the permission " +
      'borrowers: view_borrower_infos_from_any_libraries.',
    false,
  );
}

/** A restriction's comment is not shown, since it is written for staff. */
export function blockOf(account: Account): Phrase | undefined {
  if (account.patron_card_lost) return phrase('blocked.lost');
  if (account.restricted) return phrase('blocked.restricted');
  return account.incorrect_address ? phrase('blocked.address') : undefined;
}

export function hasExpired({ expiry_date: expiresOn }: Account, today: string): boolean {
  return expiresOn !== undefined && expiresOn < today;
}

export function standingOf(account: Account): Standing {
  return {
    name: [account.preferred_name || account.firstname, account.surname].filter(Boolean).join(' '),
    branch: account.library_id,
    expiresOn: account.expiry_date,
    blocked: blockOf(account),
    balance: account.account_balance,
  };
}
