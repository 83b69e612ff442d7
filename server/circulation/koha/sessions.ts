import { LRUCache } from 'lru-cache';
import { z } from 'zod';

import { digest } from '../../members/secrets';
import { sessionEnded } from '../../members/sessions';
import { beforeWrite, type Patron, type Standing } from '../connected/connector';
import { within } from '../connected/link';
import { type Account, findAccount, isRightPin, standingOf } from './account';
import type { Koha } from './api';

// Koha gives a member no token and never asks for their PIN again, so nothing there would end a session here.

/** A PIN that is kept elsewhere, as in LDAP, changes with no trace in the patron's record. */
const PIN_TRUSTED_MS = 15 * 60_000;

const Credentials = z.object({
  patronId: z.int(),
  pin: z.string(),
  wasLost: z.boolean(),
  /** When the PIN was found right, and the record's time of change as it was then. */
  at: z.number(),
  updatedOn: z.string().optional(),
});
type Credentials = z.infer<typeof Credentials>;

interface Verdict extends Pick<Credentials, 'at' | 'updatedOn'> {
  isRight: boolean;
  /** Koha's count of failed logins before a later check, whose reply has not come. */
  failedBefore?: number;
}

function keyOf(cardNo: string, pin: string): string {
  return digest(`${cardNo} ${pin}`);
}

export class Sessions {
  /** By card and PIN, so that all of a member's requests and devices cost one failed login between them. */
  private readonly verdicts = new LRUCache<string, Verdict>({ max: 50_000 });
  private readonly checks = new Map<string, Promise<boolean>>();

  constructor(private readonly koha: Koha) {}

  async start(
    cardNo: string,
    pin: string,
    signal: AbortSignal,
  ): Promise<{ credentials: string; standing: Standing } | undefined> {
    const account = await findAccount(this.koha, cardNo, signal);
    if (!(await isRightPin(this.koha, { cardNo, pin }, account, signal)) || !account) return undefined;
    this.verdicts.delete(keyOf(cardNo, pin));
    const credentials: Credentials = {
      patronId: account.patron_id,
      pin,
      wasLost: Boolean(account.patron_card_lost),
      at: this.koha.context.now().getTime(),
      updatedOn: account.updated_on,
    };
    return { credentials: JSON.stringify(credentials), standing: standingOf(account) };
  }

  /** The account as it is now. The session ends if the card has since been lost or replaced, or the PIN changed. */
  async accountOf({ cardNo, credentials: text }: Patron, signal: AbortSignal): Promise<Account> {
    const credentials = Credentials.parse(JSON.parse(text));
    const account = await findAccount(this.koha, cardNo, signal);
    const isReissued = account && account.patron_id !== credentials.patronId;
    if (isReissued || (account?.patron_card_lost && !credentials.wasLost)) throw sessionEnded();
    // A card that is not listed is checked too, which tells one that is gone from a permission that is missing.
    const isRight = await beforeWrite(within(signal, this.isPinStillRight(cardNo, credentials, account)));
    if (!isRight || !account) throw sessionEnded();
    return account;
  }

  private async isPinStillRight(cardNo: string, credentials: Credentials, account?: Account): Promise<boolean> {
    const { pin } = credentials;
    const key = keyOf(cardNo, pin);
    const at = this.koha.context.now().getTime();
    const updatedOn = account?.updated_on;
    const heard = this.verdicts.get(key);
    const last: Verdict =
      heard && heard.at >= credentials.at
        ? heard
        : { at: credentials.at, updatedOn: credentials.updatedOn, isRight: true };
    // Where a reply was lost, Koha's count tells what it said.
    if (!last.isRight || (account?.login_attempts ?? 0) > (last.failedBefore ?? Infinity)) return false;
    if (account && last.updatedOn === updatedOn && at - last.at < PIN_TRUSTED_MS) return true;

    let check = this.checks.get(key);
    if (!check) {
      this.verdicts.set(key, { ...last, failedBefore: account?.login_attempts });
      // With a deadline of its own, so that a failure is remembered even if the request has given up.
      check = isRightPin(this.koha, { cardNo, pin }, account, AbortSignal.timeout(this.koha.address.timeoutMs))
        .then((isRight) => {
          this.verdicts.set(key, { isRight, at, updatedOn });
          return isRight;
        })
        .finally(() => this.checks.delete(key));
      this.checks.set(key, check);
    }
    return check;
  }
}
