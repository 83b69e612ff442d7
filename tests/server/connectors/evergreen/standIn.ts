import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer, type IncomingMessage } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';

import type { PretendLibrary, PretendPatron, StartStandIn } from '../pretendLibrary';
import { integratorOperations, memberOperations, newState, type Reply } from './operations';
import { errors, event } from './shapes';

const BASE = '/openapi3/v0';
const INTEGRATOR = { id: 900, userName: 'integrator', pin: 'evergreen-secret' } as PretendPatron;
const LOCKED_AT = 10;

const turnedAway = (message: string): Reply => [401, errors(401, message, '/security/0/bearerAuth')];

/** Evergreen's REST server, in front of a pretend library. */
export async function listen(library: PretendLibrary) {
  const state = newState();
  const [ofMembers, ofIntegrator] = [memberOperations(library, state), integratorOperations(library, state)];
  const lastCalls = new Map<string, number>();

  /** As in Evergreen, a call that is turned away counts too. */
  function isTooSoon(who: PretendPatron, operation: string) {
    const key = `${who.id} ${operation}`;
    const sinceLast = performance.now() - (lastCalls.get(key) ?? -Infinity);
    lastCalls.set(key, performance.now());
    return standIn.isLimiting || (sinceLast < standIn.gapMs && !standIn.unlimited.has(operation));
  }

  function logIn({ headers }: IncomingMessage, params: URLSearchParams): Reply {
    if (standIn.isLimiting) return [429, {}];
    const basic = /^Basic (.*)/.exec(headers.authorization ?? '')?.[1];
    const [name, pin, type] = basic ? atob(basic).split(':') : ['u', 'p', 't'].map((key) => params.get(key));
    if (!name || !pin || pin === '0') return [400, {}];
    const who = (type === 'opac' ? library.patrons : [INTEGRATOR]).find(({ userName }) => userName === name);
    const wrong = standIn.wrongPins.get(name) ?? 0;
    if (!who || who.barred || who.pin !== pin.split('\0')[0] || wrong >= LOCKED_AT) {
      standIn.wrongPins.set(name, wrong + 1);
      return [401, event('LOGIN_FAILED')];
    }
    standIn.wrongPins.delete(name);
    const token = randomUUID();
    standIn.tokens.set(token, who);
    return [200, { token }];
  }

  function answer(request: IncomingMessage, body: string): Reply {
    const { pathname, searchParams } = new URL(request.url ?? '', 'http://evergreen');
    const method = (request.method === 'POST' && searchParams.get('_method')) || request.method;
    const ids: string[] = [];
    const route = pathname.replace(BASE, '').replace(/(?<=\/)\d+(?=\/|$)/g, (id) => (ids.push(id), ':id'));
    const operation = `${method} ${route}`;
    standIn.calls.push({ operation, url: request.url ?? '' });
    if (operation === 'GET /self/auth') return logIn(request, new URLSearchParams(`${body}&${searchParams}`));

    const act = ofMembers[operation] ?? ofIntegrator[operation];
    if (!act) return [404, '<!DOCTYPE html><title>Page Not Found</title>'];
    const patron = standIn.tokens.get(request.headers.authorization?.replace('Bearer ', '') ?? '');
    if (!patron) return turnedAway('Invalid session');
    const isAllowed =
      patron === INTEGRATOR
        ? operation in ofIntegrator && state.permissions.has('REST.api.patrons')
        : operation in ofMembers;
    if (!isAllowed || standIn.denied.has(operation)) return turnedAway('Permission denied');
    if (isTooSoon(patron, operation)) return turnedAway('Rate limit exceeded');
    return standIn.replies.get(operation) ?? act({ patron, ids, body: body ? JSON.parse(body) : {} });
  }

  const server = createServer(async (request, response) => {
    const [status, body] = answer(request, await text(request).catch(() => ''));
    const payload = typeof body === 'string' ? body : JSON.stringify(body);
    if (status === 429 || payload?.includes('Rate limit')) response.setHeader('retry-after', standIn.gapMs / 1000);
    response.writeHead(status, { 'content-type': 'application/json' }).end(payload);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const standIn = {
    ...state,
    port: (server.address() as AddressInfo).port,
    urlAt: (port: number) =>
      `evergreen+http://${INTEGRATOR.userName}:${INTEGRATOR.pin}@127.0.0.1:${port}?source=default`,
    secret: INTEGRATOR.pin,
    isLimiting: false,
    /** The least time between a user's calls to an operation. Evergreen's is 1000, which would make every test slow. */
    gapMs: 50,
    unlimited: new Set(['GET /patron/:id/transaction/:id']),
    denied: new Set<string>(),
    /** Given in place of an operation's own reply. */
    replies: new Map<string, Reply>(),
    /** Clear it to make them all lapse. */
    tokens: new Map<string, PretendPatron>(),
    /** In a row, by user name. */
    wrongPins: new Map<string, number>(),
    calls: [] as { operation: string; url: string }[],
    async close() {
      server.closeAllConnections();
      await once(server.close(), 'close');
    },
  };
  return standIn;
}

export const startStandIn: StartStandIn = async (library) => {
  const { onTestFinished } = await import('vitest');
  const standIn = await listen(library);
  onTestFinished(standIn.close);
  return standIn;
};
