import { z } from 'zod';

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
 * Evergreen splits Basic credentials at every colon, and reads them as Latin-1. Others go as a form, by its web
 * framework's method override: the documented way, a query, would put the PIN in the log of Evergreen's proxy.
 */
function loginRequest({ userName, password, type }: Login): [query: string, RequestInit] {
  if (/^[ -9;-~]+$/.test(userName + password)) {
    return ['', { headers: { authorization: `Basic ${btoa(`${userName}:${password}:${type}`)}` } }];
  }
  return ['?_method=GET', { method: 'POST', body: new URLSearchParams({ u: userName, p: password, t: type }) }];
}

function laneOf(userName: string, { method, route }: Call): string {
  return JSON.stringify([userName, method, route]);
}

/** Evergreen's REST server. A call that it turns away for its rate was not carried out, and is sent again. */
export class Api {
  private readonly baseUrl: string;
  private readonly pacer = new Pacer();

  constructor(private readonly address: SystemAddress) {
    this.baseUrl = /\/v\d+$/.test(address.baseUrl) ? address.baseUrl : address.baseUrl + BASE_PATH;
  }

  /** For work that no one request may cut short. */
  deadline(): AbortSignal {
    return AbortSignal.timeout(this.address.timeoutMs);
  }

  /** Returns a token. A wrong password, an unknown user, a barred one and a lock-out are all undefined. */
  async logIn(login: Login, signal: AbortSignal): Promise<string | undefined> {
    const route = '/self/auth';
    const [query, init] = loginRequest(login);
    return readToken(await this.send(laneOf(login.userName, { route }), route + query, init, signal));
  }

  call(userName: string, token: string, call: Call, signal: AbortSignal): Promise<JsonReply> {
    const { method, route, body } = call;
    const ids = [...(call.ids ?? [])];
    const path = route.replace(/:\w+/g, () => encodeURIComponent(ids.shift() ?? ''));
    const headers = { authorization: `Bearer ${token}`, ...(body && { 'content-type': 'application/json' }) };
    return this.send(laneOf(userName, call), path, { method, headers, body: JSON.stringify(body) }, signal);
  }

  /** Whether this user's calls of this kind have lately been turned away for their rate. */
  isLimited(userName: string, call: Call): boolean {
    return this.pacer.isLimited(laneOf(userName, call));
  }

  private async send(lane: string, path: string, init: RequestInit, signal: AbortSignal): Promise<JsonReply> {
    const tooOften = (): SystemAway =>
      new SystemAway("Its rate limit let no call through in time. Raise it in Evergreen's OpenAPI settings.", false);
    const headers = { ...init.headers, accept: 'application/json' };
    const reply = await this.pacer.send(
      lane,
      signal,
      () => askJson(this.baseUrl + path, { ...init, headers, signal }),
      (answer) => {
        if (barrierIn(answer) !== 'rate') return undefined;
        const asked = Number(answer.headers.get('retry-after'));
        const waitMs = asked > 0 ? asked * 1000 : 1000;
        if (waitMs >= this.address.timeoutMs) throw tooOften();
        return waitMs;
      },
    );
    if (!reply) throw tooOften();
    return reply;
  }
}
