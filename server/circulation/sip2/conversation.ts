import { sessionEnded } from '../../members/sessions';
import { type Patron, SystemAway } from '../connected/connector';
import { HungUp } from './connection';
import type { Sip2Options } from './options';
import type { Line, Pool } from './pool';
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
export type Verified = Account & { server: ServerStatus };

/** Throws if the write should not be sent for an account in this state. */
type Guard = (account: Verified) => void;

function isSame(one: string, other: string): boolean {
  return one.toUpperCase() === other.toUpperCase();
}

function crossed(): SystemAway {
  return new SystemAway('It answered about another card or copy than the one that it was asked about.');
}

/** The messages of one request of a member's. The patron's credentials are the PIN. */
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

  /** Throws `sessionEnded` unless the server vouches for the card and the PIN. Servers answer one list at a time. */
  account(list?: ListName): Promise<Verified> {
    return this.server.pool.use(this.signal, (line) => this.askAccount(line, list));
  }

  item(barcode: string): Promise<Item | undefined> {
    const read = (text: string): Item | undefined => {
      const item = readItem(text, this.clock.timeZone);
      if (item && !isSame(item.barcode, barcode)) throw crossed();
      return item;
    };
    return this.server.pool.use(this.signal, (line) => {
      const request = {
        head: `17${this.clock.timestamp}`,
        fields: { AO: this.institution(line), AB: barcode, AC: '' },
      };
      return line.connection.ask(request, read, this.signal);
    });
  }

  /** As many at once as there are connections. Each call queues afresh, so a long list takes turns with other members. */
  async each<Row, Result>(rows: readonly Row[], ask: (row: Row) => Promise<Result>): Promise<Result[]> {
    const results: Result[] = [];
    const left = [...rows.entries()].reverse();
    const work = async (): Promise<void> => {
      for (let next = left.pop(); next; next = left.pop()) results[next[0]] = await ask(next[1]);
    };
    await Promise.all(Array.from({ length: this.options.connections }, work)).finally(() => (left.length = 0));
    return results;
  }

  /** BON declines any fee, which the member has not been shown. */
  renew(barcode: string, guard: Guard): Promise<ReturnType<typeof readRenewal>> {
    const head = `29NN${this.clock.timestamp}${' '.repeat(18)}`;
    return this.write(guard, head, { AB: barcode, AC: '', BO: 'N' }, (text) => readRenewal(text, this.clock.timeZone));
  }

  /** BY2 asks for any copy of the barcode's title. */
  placeHold(barcode: string, branch: string, guard: Guard): Promise<Outcome> {
    return this.write(guard, `15+${this.clock.timestamp}`, { BS: branch, BY: '2', AB: barcode, AC: '' }, readHold);
  }

  cancelHold(barcode: string): Promise<Outcome> {
    return this.write(() => undefined, `15-${this.clock.timestamp}`, { AB: barcode, AC: '' }, readHold);
  }

  private institution({ status }: Line): string {
    return this.options.institution ?? status.institution;
  }

  private async askAccount(line: Line, list?: ListName): Promise<Verified> {
    const { cardNo, credentials } = this.patron;
    const summary = (list ? 'Y'.padStart(LISTS[list].position + 1) : '').padEnd(10);
    const fields = { AO: this.institution(line), AA: cardNo, AC: '', AD: credentials };
    const read = (text: string): Account => {
      const account = readAccount(text, this.clock.timeZone);
      if (!isSame(account.cardNo, cardNo)) throw crossed();
      return account;
    };
    const request = { head: `63001${this.clock.timestamp}${summary}`, fields };
    const account = await line.connection.ask(request, read, this.signal);
    this.server.isEvergreen ||= account.isEvergreen;
    if (account.verdict === 'refused') throw sessionEnded();
    if (account.verdict === 'unchecked') {
      throw new SystemAway('It does not say whether a PIN is right (field CQ). Have the SIP account check PINs.');
    }
    return { ...account, server: line.status };
  }

  /**
   * The account is read first, on the same connection. Some servers write whatever the PIN, and a connection that has
   * died while idle then shows itself on a message that is safe to send again.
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
      return await this.server.pool.use(this.signal, async (line) => {
        guard(await this.askAccount(line));
        if (!line.connection.isOpen) throw new HungUp();
        isSent = true;
        const request = { head, fields: { AO: this.institution(line), AA: cardNo, AD: credentials, ...fields } };
        return line.connection.ask(request, read, this.signal).catch((error: unknown) => {
          // Not a HungUp, which would be tried again.
          throw error instanceof HungUp ? new SystemAway('It hung up on a renewal or a reservation.') : error;
        });
      });
    } catch (error) {
      throw error instanceof SystemAway && !isSent ? new SystemAway(error.why, false) : error;
    }
  }
}
