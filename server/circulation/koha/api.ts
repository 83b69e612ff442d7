import { z } from 'zod';

import type { Context } from '../../context';
import type { SystemAddress } from '../connected/address';
import { askJson, type JsonReply } from '../connected/askJson';
import { beforeWrite, SystemAway } from '../connected/connector';
import type { Route } from './routes';
import { Token } from './token';

const ROWS_PER_PAGE = 100;
const MAX_PAGES = 20;

const Failure = z.object({ error: z.string() });
const Denial = z.object({ required_permissions: z.json() });

export interface Call {
  id?: number | string;
  query?: Record<string, string | number | boolean>;
  body?: object;
  signal: AbortSignal;
}

export interface Reply extends JsonReply {
  /** Koha's error message. It is only matched against, never shown or logged. */
  error?: string;
}

export class MissingPermission extends SystemAway {
  constructor({ permission }: Route) {
    super(`Give the API key's patron the permission ${permission}.`, false);
  }
}

/** A 404 for a missing record, not for an unknown route. */
export class NoSuchRecord extends SystemAway {}

/** Koha does not know the route, or something that it was asked for. */
export class NotUnderstood extends SystemAway {}

function unexpected({ method, path }: Route, { status, error }: Reply): SystemAway {
  const what = `${method} ${path} gave HTTP ${status}`;
  if (status === 404 && error) return new NoSuchRecord(`${what}: Koha does not have that record.`, false);
  if (status === 429) return new SystemAway(`${what}: the rate of calls is limited.`, false);
  if (status === 503 && error) return new SystemAway(`${what}: Koha is under maintenance.`, false);
  if (status === 400 || status === 404) return new NotUnderstood(`${what}. This needs Koha 24.05 or later.`, false);
  const wasTurnedAway = status >= 300 && status < 500;
  return new SystemAway(`${what}, with a reply that this backend cannot use.`, method !== 'GET' && !wasTurnedAway);
}

/** The body of a success. Anything else throws. */
export function bodyOf<Body>(route: Route, reply: Reply, schema: z.ZodType<Body>): Body {
  const parsed = reply.status === route.gives ? schema.safeParse(reply.body) : undefined;
  if (!parsed?.success) throw unexpected(route, reply);
  return parsed.data;
}

/** Koha's REST API, asked with the client's staff rights. */
export class Koha {
  private readonly token: Token;

  constructor(
    readonly address: SystemAddress,
    readonly context: Context,
  ) {
    this.token = new Token(address, context.now);
  }

  /** Returns any reply, but throws if Koha rejects the API key or it lacks a permission. */
  async call(route: Route, call: Call): Promise<Reply> {
    if (!route.permission) return this.callAsGuest(route, call);
    // Koha checks the token before it does anything, so a write that met a 401 can be sent again.
    for (let tries = 0; tries < 2; tries++) {
      const token = await this.token.get(call.signal);
      const reply = await this.send(route, call, { authorization: `Bearer ${token}` });
      if (reply.status === 403 && Denial.safeParse(reply.body).success) throw new MissingPermission(route);
      if (reply.status !== 401) return reply;
      this.token.drop(token);
    }
    throw new SystemAway('Koha refuses its own tokens. Check that no proxy drops the Authorization header.', false);
  }

  /** One page of a list, from 1, and the length of the whole. */
  async page<Row>(
    route: Route,
    row: z.ZodType<Row>,
    { query, ...call }: Call,
    page: number,
    size: number,
  ): Promise<{ rows: Row[]; total: number }> {
    // By default a filter matches any part of a value, so that patron 1 would get patron 21's rows.
    const paging = { _match: 'exact', _order_by: route.order ?? '', _page: page, _per_page: size };
    const reply = await this.call(route, { ...call, query: { ...paging, ...query } });
    const rows = bodyOf(route, reply, z.array(row));
    const total = reply.headers.get('x-total-count') ?? '';
    if (!/^\d+$/.test(total)) throw new SystemAway(`GET ${route.path} gave no X-Total-Count header.`, false);
    return { rows, total: Number(total) };
  }

  async list<Row>(route: Route, row: z.ZodType<Row>, call: Call): Promise<Row[]> {
    const all: Row[] = [];
    for (let page = 1; ; page++) {
      const { rows, total } = await this.page(route, row, call, page, ROWS_PER_PAGE);
      if (total > MAX_PAGES * ROWS_PER_PAGE) {
        throw new SystemAway(`GET ${route.path} gave over ${MAX_PAGES * ROWS_PER_PAGE} rows for one filter.`, false);
      }
      all.push(...rows);
      if (rows.length === 0 || all.length >= total) return all;
    }
  }

  /** Sends no token, since Koha may show hidden copies to the API key's patron. */
  private async callAsGuest(route: Route, call: Call): Promise<Reply> {
    const reply = await this.send(route, call, {});
    if (reply.status !== 401 && reply.status !== 403) return reply;
    throw new SystemAway(
      "Live copies need Koha's system preferences RESTPublicAPI and RESTPublicAnonymousRequests turned on.",
      false,
    );
  }

  private async send(route: Route, { id = '', query = {}, body, signal }: Call, extra: object): Promise<Reply> {
    const { method, embed } = route;
    const url = new URL(`${this.address.baseUrl}/api/v1${route.path.replace('{id}', encodeURIComponent(id))}`);
    for (const [name, value] of Object.entries(query)) url.searchParams.set(name, `${value}`);
    const headers = {
      accept: 'application/json',
      ...(body && { 'content-type': 'application/json' }),
      ...(embed && { 'x-koha-embed': embed }),
      ...extra,
    };
    const asked = askJson(url.href, { method, headers, body: body && JSON.stringify(body), signal });
    // A failed GET changed nothing, so a write that depended on it may be repeated.
    const reply = await (method === 'GET' ? beforeWrite(asked) : asked);
    return { ...reply, error: Failure.safeParse(reply.body).data?.error };
  }
}
