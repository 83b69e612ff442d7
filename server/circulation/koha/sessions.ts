import { LRUCache } from 'lru-cache';
import { z } from 'zod';

import { digest } from '../../members/secrets';
import { sessionEnded } from '../../members/sessions';
import { MINUTE_MS } from '../../time';
import { SingleFlight } from '../connected/concurrency';
import type { Patron, Standing } from '../connected/connector';
import { type Account, findAccount, isRightPin, standingOf } from './account';
import type { Koha } from './api';

// Koha gives a member no token and never asks for their PIN again, so the PIN is rechecked here, to end the
// sessions of one that has changed.

/** A PIN that is kept elsewhere, as in LDAP, changes with no trace in the patron's record. */
const PIN_TRUSTED_MS = 15 * MINUTE_MS;

const Credentials = z.object({
  patronId: z.int(),
  pin: z.string(),
  wasLost: z.boolean(),
  /** When the PIN was verified, and the record's `updated_on` at that time. */
  at: z.number(),
  updatedOn: z.string().optional(),
});
type Credentials = z.infer<typeof Credentials>;

interface Verdict extends Pick<Credentials, 'at' | 'updatedOn'> {
  isRight: boolean;
  /** Koha's count of failed logins just before a recheck that has had no reply. */
  failedBefore?: number;
}

function keyOf(cardNo: string, pin: string): string {
  return digest(`${cardNo} ${pin}`);
}

export class Sessions {
  /** By card and PIN, so that all of a member's requests and devices cost one failed login between them. */
  private readonly verdicts = new LRUCache<string, Verdict>({ max: 50_000 });
  private readonly checks = new SingleFlight<boolean>();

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
    // A card that is not listed is checked too, to tell a deleted card from a missing permission.
    const isRight = await this.isPinStillRight(cardNo, credentials, account, signal);
    if (!isRight || !account) throw sessionEnded();
    return account;
  }

  private async isPinStillRight(
    cardNo: string,
    credentials: Credentials,
    account: Account | undefined,
    signal: AbortSignal,
  ): Promise<boolean> {
    const { pin } = credentials;
    const key = keyOf(cardNo, pin);
    const at = this.koha.context.now().getTime();
    const updatedOn = account?.updated_on;
    const cached = this.verdicts.get(key);
    const last: Verdict =
      cached && cached.at >= credentials.at
        ? cached
        : { at: credentials.at, updatedOn: credentials.updatedOn, isRight: true };
    // If a recheck's reply was lost, a higher count of failed logins shows that the PIN was wrong.
    if (!last.isRight || (account?.login_attempts ?? 0) > (last.failedBefore ?? Infinity)) return false;
    if (account && last.updatedOn === updatedOn && at - last.at < PIN_TRUSTED_MS) return true;

    const recheck = async (): Promise<boolean> => {
      this.verdicts.set(key, { ...last, failedBefore: account?.login_attempts });
      const timeout = AbortSignal.timeout(this.koha.address.timeoutMs);
      const isRight = await isRightPin(this.koha, { cardNo, pin }, account, timeout);
      this.verdicts.set(key, { isRight, at, updatedOn });
      return isRight;
    };
    return this.checks.run(signal, recheck, key);
  }
}
