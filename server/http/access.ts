import type { FastifyReply, FastifyRequest, RouteOptions } from 'fastify';

import type { Asker } from '../circulation/circulation';
import { findSession, type Session, sessionEnded } from '../members/sessions';
import { findStaffKey } from '../members/staffKeys';
import { StaffRefusal } from '../refusal';
import type { Api } from './api';
import { replyLanguage } from './language';
import type { ServingContext } from './services';

export type Audience = 'public' | 'member' | 'staff';

/** Whose valid token or key a request carries. */
type Caller = { audience: 'member'; session: Session } | { audience: 'staff'; keyName: string };

declare module 'fastify' {
  interface FastifyRequest {
    /** Null for a guest, and so for a token or key that is made up or has ended. */
    caller: Caller | null;
  }
}

/** A route's address decides who may call it, so no personal or staff route can be added unguarded. */
export function audienceOf({ method, url }: Pick<RouteOptions, 'method' | 'url'>): Audience {
  if (/^\/api\/staff(\/|$)/.test(url)) return 'staff';
  if (/^\/api\/me(\/|$)/.test(url) || (url === '/api/session' && method === 'DELETE')) return 'member';
  return 'public';
}

/** The signed-in member behind a request to a personal route. */
export function sessionOf({ caller }: FastifyRequest): Session {
  if (caller?.audience !== 'member') throw sessionEnded();
  return caller.session;
}

/** The session and the reply's language, for a reply that may hold translated text. */
export function askerOf(reply: FastifyReply): Asker {
  return { ...sessionOf(reply.request), language: replyLanguage(reply) };
}

async function identify(
  { database, now, circulation }: ServingContext,
  request: FastifyRequest,
): Promise<Caller | null> {
  const bearer = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
  if (bearer === undefined) return null;
  const session = await findSession(database.read, now(), bearer);
  if (session && circulation.owns(session)) return { audience: 'member', session };
  const keyName = await findStaffKey(database.read, bearer);
  return keyName === undefined ? null : { audience: 'staff', keyName };
}

const GUARDS = {
  async member(request: FastifyRequest): Promise<void> {
    sessionOf(request);
  },
  async staff({ caller }: FastifyRequest): Promise<void> {
    if (caller?.audience !== 'staff')
      throw new StaffRefusal('unauthorized', 'staff_key_needed', 'This needs a valid staff key.');
  },
};

export function guardRoutes(api: Api, context: ServingContext): void {
  api.decorateRequest('caller', null);
  // On public routes too, and before the rate limit, which counts by caller.
  api.addHook('onRequest', async (request) => {
    request.caller = await identify(context, request);
  });
  api.addHook('onRoute', (route) => {
    const audience = audienceOf(route);
    // Before the body is read, and after the rate limit.
    if (audience !== 'public') route.preParsing = GUARDS[audience];
  });
}
