import { z } from 'zod';

import { SECOND_MS } from '../../time';
import type { SystemAddress } from '../connected/address';
import { askJson, type JsonReply } from '../connected/askJson';
import { SystemAway } from '../connected/connector';
import { Pacer } from './pacer';
import { barrierIn, eventIn, read } from './replies';

const BASE_PATH = '/openapi3/v0';

const LOGIN_REFUSALS = ['LOGIN_FAILED', 'PATRON_INACTIVE', 'PATRON_CARD_INACTIVE'];

const Token = z.object({ token: z.string().regex(/^[\w-]+$/) });

export interface Call {
  method?: 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  /** Each `:name` in it takes the next of the `ids`. */
  route: string;
  ids?: readonly string[];
  body?: object;
}

export interface Login {
  userName: string;
  password: string;
  type: 'opac' | 'api';
}

export function readToken(reply: JsonReply): string | undefined {
  if (reply.status === 401 && LOGIN_REFUSALS.includes(eventIn(reply)?.textcode ?? '')) return undefined;
  return read(reply, Token, 'a sign-in').token;
}

/**
 * Evergreen splits Basic credentials at every colon, and reads them as Latin-1. Credentials that this would break are
 * sent as a form, with Mojolicious's method override. The documented way, a query string, would put the PIN in proxy logs.
 */
function loginRequest({ userName, password, type }: Login): [query: string, RequestInit] {
  if (/^[ -9;-~]+$/.test(userName + password)) {
    return ['', { headers: { authorization: `Basic ${btoa(`${userName}:${password}:${type}`)}` } }];
  }
  return ['?_method=GET', { method: 'POST', body: new URLSearchParams({ u: userName, p: password, t: type }) }];
}

function rateKeyOf(userName: string, { method, route }: Call): string {
  return JSON.stringify([userName, method, route]);
}

/** Evergreen's REST server. A call that hits its rate limit was not carried out, so it is retried. */
export class Api {
  private readonly baseUrl: string;
  private readonly pacer = new Pacer();

  constructor(private readonly address: SystemAddress) {
    this.baseUrl = /\/v\d+$/.test(address.baseUrl) ? address.baseUrl : address.baseUrl + BASE_PATH;
  }

  /** For a call that several requests share, or that outlives its request. */
  deadline(): AbortSignal {
    return AbortSignal.timeout(this.address.timeoutMs);
  }

  /** Returns a token. A wrong password, an unknown user, a barred one and a lock-out are all undefined. */
  async logIn(login: Login, signal: AbortSignal): Promise<string | undefined> {
    const route = '/self/auth';
    const [query, init] = loginRequest(login);
    return readToken(await this.send(rateKeyOf(login.userName, { route }), route + query, init, signal));
  }

  call(userName: string, token: string, call: Call, signal: AbortSignal): Promise<JsonReply> {
    const { method, route, body } = call;
    const ids = [...(call.ids ?? [])];
    const path = route.replace(/:\w+/g, () => encodeURIComponent(ids.shift() ?? ''));
    const headers = { authorization: `Bearer ${token}`, ...(body && { 'content-type': 'application/json' }) };
    return this.send(rateKeyOf(userName, call), path, { method, headers, body: JSON.stringify(body) }, signal);
  }

  /** Whether this user's calls of this kind have recently hit the rate limit. */
  isLimited(userName: string, call: Call): boolean {
    return this.pacer.isLimited(rateKeyOf(userName, call));
  }

  private async send(rateKey: string, path: string, init: RequestInit, signal: AbortSignal): Promise<JsonReply> {
    const rateLimited = (): SystemAway =>
      new SystemAway("Its rate limit let no call through in time. Raise it in Evergreen's OpenAPI settings.", false);
    const headers = { ...init.headers, accept: 'application/json' };
    const reply = await this.pacer.send(
      rateKey,
      signal,
      () => askJson(this.baseUrl + path, { ...init, headers, signal }),
      (answer) => {
        if (barrierIn(answer) !== 'rate') return undefined;
        const asked = Number(answer.headers.get('retry-after'));
        const waitMs = (asked > 0 ? asked : 1) * SECOND_MS;
        if (waitMs >= this.address.timeoutMs) throw rateLimited();
        return waitMs;
      },
    );
    if (!reply) throw rateLimited();
    return reply;
  }
}
