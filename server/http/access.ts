import type { FastifyRequest, RouteOptions } from 'fastify';

import type { Context } from '../context';
import { findSession, type Session, sessionEnded } from '../members/sessions';
import { isStaffKey } from '../members/staffKeys';
import { Refusal } from '../refusal';
import type { Api } from './api';

export type Audience = 'public' | 'member' | 'staff';

const sessions = new WeakMap<FastifyRequest, Session>();

/** A route's address decides who may call it, so no personal or staff route can be added unguarded. */
export function audienceOf({ method, url }: Pick<RouteOptions, 'method' | 'url'>): Audience {
  if (/^\/api\/staff(\/|$)/.test(url)) return 'staff';
  if (/^\/api\/me(\/|$)/.test(url) || (url === '/api/session' && method === 'DELETE')) return 'member';
  return 'public';
}

/** The signed-in member behind a request to a personal route. */
export function sessionOf(request: FastifyRequest): Session {
  const session = sessions.get(request);
  if (!session) throw sessionEnded();
  return session;
}

function bearerOf(request: FastifyRequest): string {
  return /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1] ?? '';
}

export function guardRoutes(api: Api, { database, now }: Context): void {
  const guards = {
    async member(request: FastifyRequest): Promise<void> {
      const session = await findSession(database.read, now(), bearerOf(request));
      if (!session) throw sessionEnded();
      sessions.set(request, session);
    },
    async staff(request: FastifyRequest): Promise<void> {
      if (await isStaffKey(database.read, bearerOf(request))) return;
      throw new Refusal('unauthorized', 'staff_key_needed', 'This needs a valid staff key.');
    },
  };

  api.addHook('onRoute', (route) => {
    const audience = audienceOf(route);
    // Before the body is read, and after the rate limit.
    if (audience !== 'public') route.preParsing = guards[audience];
  });
}
