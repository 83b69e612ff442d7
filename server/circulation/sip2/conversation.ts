import { sessionEnded } from '../../members/sessions';
import { mapConcurrently } from '../connected/concurrency';
import { type Patron, SystemAway } from '../connected/connector';
import { HungUp } from './connection';
import type { Sip2Options } from './options';
import type { PooledConnection, Pool } from './pool';
import {
  type Account,
  type Item,
  type ListName,
  LISTS,
  type Outcome,
  readAccount,
  readHold,
  readItem,
  readRenewal,
  type ServerStatus,
} from './replies';

/** The city's clock, when a conversation began. */
export interface Clock {
  timeZone: string;
  today: string;
  timestamp: string;
}

/** What all of a connector's conversations share. */
export interface Server {
  pool: Pool;
  options: Sip2Options;
  /** Known once it has sent an account. */
  isEvergreen?: boolean;
}

/** An account, and what the server that sent it says that it supports. */
export type VerifiedAccount = Account & { server: ServerStatus };

/** Throws if the write should not be sent for an account in this state. */
type Guard = (account: VerifiedAccount) => void;

function isSame(one: string, other: string): boolean {
  return one.toUpperCase() === other.toUpperCase();
}

function mismatchedReply(): SystemAway {
  return new SystemAway('It answered about another card or copy than the one that it was asked about.');
}

/** Sends the SIP2 messages for one member's request. The patron's credentials are the PIN. */
export class Conversation {
  readonly options: Sip2Options;

  constructor(
    private readonly server: Server,
    readonly clock: Clock,
    private readonly patron: Patron,
    private readonly signal: AbortSignal,
  ) {
    this.options = server.options;
  }

  /** Throws `sessionEnded` unless the server confirms the card and the PIN. Servers answer one list at a time. */
  account(list?: ListName): Promise<VerifiedAccount> {
    return this.server.pool.use(this.signal, (pooled) => this.askAccount(pooled, list));
  }

  item(barcode: string): Promise<Item | undefined> {
    const read = (text: string): Item | undefined => {
      const item = readItem(text, this.clock.timeZone);
      if (item && !isSame(item.barcode, barcode)) throw mismatchedReply();
      return item;
    };
    return this.server.pool.use(this.signal, (pooled) => {
      const request = {
        head: `17${this.clock.timestamp}`,
        fields: { AO: this.institution(pooled), AB: barcode, AC: '' },
      };
      return pooled.connection.ask(request, read, this.signal);
    });
  }

  /** Each call joins the pool's queue separately, so a long list does not hold up other members. */
  each<Row, Result>(rows: readonly Row[], ask: (row: Row) => Promise<Result>): Promise<Result[]> {
    return mapConcurrently(rows, this.options.connections, ask);
  }

  /** `BO: 'N'` declines any fee, which the member has not been shown. */
  renew(barcode: string, guard: Guard): Promise<ReturnType<typeof readRenewal>> {
    const head = `29NN${this.clock.timestamp}${' '.repeat(18)}`;
    return this.write(guard, head, { AB: barcode, AC: '', BO: 'N' }, (text) => readRenewal(text, this.clock.timeZone));
  }

  /** `BY: '2'` asks for any copy of the barcode's title. */
  placeHold(barcode: string, branch: string, guard: Guard): Promise<Outcome> {
    return this.write(guard, `15+${this.clock.timestamp}`, { BS: branch, BY: '2', AB: barcode, AC: '' }, readHold);
  }

  cancelHold(barcode: string): Promise<Outcome> {
    return this.write(() => undefined, `15-${this.clock.timestamp}`, { AB: barcode, AC: '' }, readHold);
  }

  private institution({ status }: PooledConnection): string {
    return this.options.institution ?? status.institution;
  }

  private async askAccount(pooled: PooledConnection, list?: ListName): Promise<VerifiedAccount> {
    const { cardNo, credentials } = this.patron;
    const summary = (list ? 'Y'.padStart(LISTS[list].position + 1) : '').padEnd(10);
    const fields = { AO: this.institution(pooled), AA: cardNo, AC: '', AD: credentials };
    const read = (text: string): Account => {
      const account = readAccount(text, this.clock.timeZone);
      if (!isSame(account.cardNo, cardNo)) throw mismatchedReply();
      return account;
    };
    const request = { head: `63001${this.clock.timestamp}${summary}`, fields };
    const account = await pooled.connection.ask(request, read, this.signal);
    this.server.isEvergreen ||= account.isEvergreen;
    if (account.verdict === 'refused') throw sessionEnded();
    if (account.verdict === 'unchecked') {
      throw new SystemAway('It does not say whether a PIN is right (field CQ). Have the SIP account check PINs.');
    }
    return { ...account, server: pooled.status };
  }

  /**
   * Reads the account first, on the same connection. That checks the PIN, which some servers ignore on a write, and finds
   * a dead connection with a message that is safe to retry.
   */
  private async write<Reply>(
    guard: Guard,
    head: string,
    fields: Record<string, string>,
    read: (text: string) => Reply,
  ): Promise<Reply> {
    const { cardNo, credentials } = this.patron;
    let isSent = false;
    try {
      return await this.server.pool.use(this.signal, async (pooled) => {
        guard(await this.askAccount(pooled));
        if (!pooled.connection.isOpen) throw new HungUp();
        isSent = true;
        const request = { head, fields: { AO: this.institution(pooled), AA: cardNo, AD: credentials, ...fields } };
        return pooled.connection.ask(request, read, this.signal).catch((error: unknown) => {
          // The pool would retry a HungUp.
          throw error instanceof HungUp ? new SystemAway('It hung up on a renewal or a reservation.') : error;
        });
      });
    } catch (error) {
      throw error instanceof SystemAway && !isSent ? new SystemAway(error.why, false) : error;
    }
  }
}
