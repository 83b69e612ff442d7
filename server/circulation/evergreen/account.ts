import type { Refusal } from '../../refusal';
import type { JsonReply } from '../connected/askJson';
import { beforeWrite, SystemAway } from '../connected/connector';
import { within } from '../connected/link';
import type { Api, Call } from './api';
import { barrierIn } from './replies';

/** Evergreen forgets wrong passwords after 90 seconds with none. Trying again sooner would end in a lock-out. */
const REFUSAL_KEPT_MS = 2 * 60_000;

export interface AccountTerms {
  userName: string;
  token?: string;
  /** Returns a new token, or undefined if the password no longer works. */
  logIn(signal: AbortSignal): Promise<string | undefined>;
  /** What every call throws after that. */
  refusal(): Refusal;
  /** What to grant, if Evergreen denies the account a route. */
  needs: string;
}

/** A member or the integrator, with a token that is renewed whenever it has lapsed. */
export class Account {
  private token?: string;
  private loggingIn?: Promise<string>;
  private refusedUntil = 0;

  constructor(
    private readonly api: Api,
    private readonly terms: AccountTerms,
  ) {
    this.token = terms.token;
  }

  get userName(): string {
    return this.terms.userName;
  }

  async call(call: Call, signal: AbortSignal): Promise<JsonReply> {
    let reply = await this.tryCall(call, signal);
    if (barrierIn(reply) === 'token') reply = await this.tryCall(call, signal);
    const barrier = barrierIn(reply);
    if (barrier === 'token') throw new SystemAway('It does not accept a token that it has just given.', false);
    if (barrier) throw new SystemAway(`It denies ${call.route}. Grant ${this.terms.needs}.`, false);
    return reply;
  }

  /** Finds out by making a call that changes nothing twice in a row. */
  async isLimited(call: Call, signal: AbortSignal): Promise<boolean> {
    const isKnownToBe = (): boolean => this.api.isLimited(this.userName, call);
    for (let times = 0; times < 2 && !isKnownToBe(); times++) await this.call(call, signal);
    return isKnownToBe();
  }

  private async tryCall(call: Call, signal: AbortSignal): Promise<JsonReply> {
    const token = this.token ?? (await beforeWrite(within(signal, (this.loggingIn ??= this.logIn()))));
    const reply = await this.api.call(this.userName, token, call, signal);
    if (barrierIn(reply) === 'token' && this.token === token) this.token = undefined;
    return reply;
  }

  /** Calls share one try, so that a password which has changed counts as wrong only once. */
  private logIn(): Promise<string> {
    const attempt = async (): Promise<string> => {
      if (performance.now() < this.refusedUntil) throw this.terms.refusal();
      this.token = await this.terms.logIn(this.api.deadline());
      if (this.token !== undefined) return this.token;
      this.refusedUntil = performance.now() + REFUSAL_KEPT_MS;
      throw this.terms.refusal();
    };
    return attempt().finally(() => (this.loggingIn = undefined));
  }
}
