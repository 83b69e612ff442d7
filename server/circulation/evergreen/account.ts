import type { Refusal } from '../../refusal';
import { MINUTE_MS } from '../../time';
import type { JsonReply } from '../connected/askJson';
import { SingleFlight } from '../connected/concurrency';
import { SystemAway } from '../connected/connector';
import type { Api, Call } from './api';
import { barrierIn } from './replies';

/** Evergreen forgets wrong passwords after 90 seconds with none. Trying again sooner would end in a lock-out. */
const REFUSAL_TTL_MS = 2 * MINUTE_MS;

export interface AccountOptions {
  userName: string;
  token?: string;
  /** Returns a new token, or undefined if the password no longer works. */
  logIn(signal: AbortSignal): Promise<string | undefined>;
  /** What calls throw once the password no longer works. */
  refusal(): Refusal;
  /** What to grant, if Evergreen denies the account a route. */
  needs: string;
}

/** A member or the integrator, with a token that is renewed whenever it expires. */
export class Account {
  private token?: string;
  /** Shared, so that a changed password counts as only one failed login. */
  private readonly login = new SingleFlight<string>();
  private refusedUntil = 0;

  constructor(
    private readonly api: Api,
    private readonly options: AccountOptions,
  ) {
    this.token = options.token;
  }

  get userName(): string {
    return this.options.userName;
  }

  async call(call: Call, signal: AbortSignal): Promise<JsonReply> {
    let reply = await this.tryCall(call, signal);
    if (barrierIn(reply) === 'token') reply = await this.tryCall(call, signal);
    const barrier = barrierIn(reply);
    if (barrier === 'token') throw new SystemAway('It does not accept a token that it has just given.', false);
    if (barrier) throw new SystemAway(`It denies ${call.route}. Grant ${this.options.needs}.`, false);
    return reply;
  }

  /** Probes for a rate limit by making the call twice in a row, so it must be one that changes nothing. */
  async isLimited(call: Call, signal: AbortSignal): Promise<boolean> {
    const isKnownToBe = (): boolean => this.api.isLimited(this.userName, call);
    for (let times = 0; times < 2 && !isKnownToBe(); times++) await this.call(call, signal);
    return isKnownToBe();
  }

  private async tryCall(call: Call, signal: AbortSignal): Promise<JsonReply> {
    const token = this.token ?? (await this.login.run(signal, () => this.logIn()));
    const reply = await this.api.call(this.userName, token, call, signal);
    if (barrierIn(reply) === 'token' && this.token === token) this.token = undefined;
    return reply;
  }

  private async logIn(): Promise<string> {
    if (performance.now() < this.refusedUntil) throw this.options.refusal();
    this.token = await this.options.logIn(this.api.deadline());
    if (this.token !== undefined) return this.token;
    this.refusedUntil = performance.now() + REFUSAL_TTL_MS;
    throw this.options.refusal();
  }
}
