import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer, type IncomingMessage } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';

import type { PretendLibrary } from '../pretendLibrary';
import { checkoutRoutes } from './checkouts';
import { holdRoutes } from './holds';
import { itemRoutes } from './items';
import { patronRoutes } from './patrons';
import { type Answer, failure, type Route } from './route';
import { newSite, PERMISSIONS, type Site } from './site';

// Koha's REST API as its published description and its source have it. It knows the part that a library's app could
// need, and refuses all else, in the order in which Koha checks: route, token, permission, parameters, embeds, body.

const CLIENT_ID = 'library-account';
const SECRET = 'k0ha+secret&of-the-client';
const ROUTES: Record<string, Route> = { ...patronRoutes, ...checkoutRoutes, ...holdRoutes, ...itemRoutes };

const invalid = (status: number, path: string, message: string) => ({
  status,
  body: { errors: [{ path, message }], status },
});

function grantToken(site: Site, form: URLSearchParams): Answer {
  if (form.get('grant_type') !== 'client_credentials' || !site.preferences.RESTOAuth2ClientCredentials) {
    return failure(400, 'Unimplemented grant type');
  }
  if (form.get('client_id') !== CLIENT_ID || form.get('client_secret') !== SECRET) {
    return failure(403, 'unauthorized_client');
  }
  const token = randomUUID();
  site.tokens.add(token);
  return { status: 200, body: { access_token: token, token_type: 'Bearer', expires_in: 3600 } };
}

function refuseCaller(site: Site, { permission }: Route, authorization: string | undefined): Answer | undefined {
  const { RESTPublicAPI, RESTPublicAnonymousRequests } = site.preferences;
  if (!permission && !RESTPublicAPI) {
    return failure(403, 'Configuration prevents the usage of this endpoint by unprivileged users');
  }
  const isKnown = authorization
    ? site.tokens.has(authorization.replace(/^Bearer /, ''))
    : !permission && RESTPublicAnonymousRequests;
  if (!isKnown) return failure(401, 'Authentication failure.');
  const needed = PERMISSIONS.filter((name) => name === permission || name.startsWith(`${permission}.`));
  if (needed.every((name) => site.permissions.has(name))) return undefined;
  const [module, part = '1'] = permission.split('.');
  return failure(403, 'Authorization failure. Missing required permission(s).', {
    required_permissions: { [module]: part },
  });
}

function answer(site: Site, name: string, url: URL, { headers }: IncomingMessage, sent: string): Answer {
  // Koha has no limit of its own, so this is the web server's in front of it.
  if (site.isLimiting) return { ...failure(429, 'Too many requests'), headers: { 'retry-after': '1' } };
  if (name === 'POST /oauth/token') return grantToken(site, new URLSearchParams(sent));
  const route = ROUTES[name];
  if (!route) return invalid(404, '/', 'Not found.');
  const refusal = refuseCaller(site, route, headers.authorization);
  if (refusal) return refusal;

  const { searchParams: query, pathname } = url;
  const strays = [...query.keys()].filter((key) => !route.parameters?.includes(key));
  if (strays.length > 0) {
    return { status: 400, body: strays.map((key) => ({ path: `/query/${key}`, message: 'Malformed query string' })) };
  }
  const [embeds, overrides] = ['x-koha-embed', 'x-koha-override'].map(
    (key) => headers[key]?.toString().split(',') ?? [],
  );
  if (embeds.length > 0 && !route.embeds) {
    return { status: 400, body: 'Embedding objects is not allowed on this endpoint.' };
  }
  if (embeds.some((embed) => !route.embeds.includes(embed) || site.unknownEmbeds.includes(embed)))
    return invalid(400, '/x-koha-embed', 'Not in enum list.');
  const body = sent && headers['content-type'] === 'application/json' ? JSON.parse(sent) : undefined;
  if (route.body && !route.body.safeParse(body).success) return invalid(400, '/body', 'Does not match the schema.');

  const id = Number(/\/(\d+)(\/|$)/.exec(pathname)?.[1]);
  return route.answer({ site, id, query, embeds, overrides, body, isStaff: Boolean(headers.authorization) });
}

export async function listen(library: PretendLibrary) {
  const site = newSite(library);
  const server = createServer(async (request, response) => {
    const sent = await text(request).catch(() => undefined);
    if (sent === undefined) return;
    const url = new URL(request.url, 'http://127.0.0.1');
    const path = /^\/api\/v1(\/.*)/.exec(url.pathname)?.[1].replace(/\/\d+(?=\/|$)/, '/{id}');
    const route = `${request.method} ${path}`;
    site.calls.push({ route, headers: request.headers });
    await site.beforeReply(route);
    const { status, body, headers } = answer(site, route, url, request, sent);
    response.writeHead(status, { 'content-type': 'application/json', ...headers }).end(JSON.stringify(body));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return Object.assign(site, {
    port: (server.address() as AddressInfo).port,
    secret: SECRET,
    urlAt: (port: number) => `koha+http://${CLIENT_ID}:${SECRET}@127.0.0.1:${port}?source=default`,
    async close() {
      server.close().closeAllConnections();
    },
  });
}

export type KohaStandIn = Awaited<ReturnType<typeof listen>>;
