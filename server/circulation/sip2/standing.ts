import { type Phrase, phrase } from '../../phrase';
import type { Refusal } from '../../refusal';
import type { Standing } from '../connected/connector';
import { refused } from '../refusals';
import type { Account } from './replies';

/** Koha sends no date unless it is set up to, and says so in its remarks. */
function hasExpired({ expiresOn, remarks }: Account, today: string): boolean {
  return expiresOn ? expiresOn < today : /\bexpired\b/i.test(remarks);
}

function whyBlocked(account: Account, today: string): Phrase | undefined {
  if (!account.has('noLoans')) return undefined;
  if (hasExpired(account, today)) return account.expiresOn ? undefined : phrase('blocked.expired');
  if (account.has('lostCard')) return phrase('blocked.listedAsLost');
  if (account.has('debts')) return phrase('blocked.debts');
  return phrase(account.has('overdues') ? 'blocked.overdues' : 'blocked.askLibrary');
}

/** A server that is set to ASCII writes ? for each letter of another script. */
function readableName({ name, cardNo }: Account): string {
  const words = name.split(' ').filter((word) => !/^[?[\]]+$/.test(word));
  return words.join(' ') || cardNo;
}

export function standingOf(account: Account, today: string): Standing {
  const { branch, expiresOn, balance } = account;
  return { name: readableName(account), branch, expiresOn, balance, blocked: whyBlocked(account, today) };
}

/** For a card that has been denied something. */
export function cardRefusal(account: Account, today: string): Refusal {
  return refused(hasExpired(account, today) ? 'card_expired' : 'card_blocked');
}
