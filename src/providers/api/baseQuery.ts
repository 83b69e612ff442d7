import type { BaseQueryApi, BaseQueryFn } from '@reduxjs/toolkit/query';

import type { ApiError } from '../../utils/remote/remote';
import { reportApiFailure } from '../device/crashReports';
import { nextPaint } from '../device/nextPaint';
import { type Call, type Reply, send } from './http';
import { sessionExpired, sessionOf, sessionsOf, type WithSessions } from './sessions';

const UNAUTHORIZED: Reply = { error: { kind: 'unauthorized' } };

let writesFinished = 0;

const stateOf = (api: BaseQueryApi): WithSessions => api.getState() as WithSessions;

async function sendAsMember(call: Call, api: BaseQueryApi): Promise<Reply> {
  const token = sessionOf(stateOf(api), call.card)?.token;
  const reply = token === undefined ? UNAUTHORIZED : await send(call, token, api.signal);
  const after = sessionOf(stateOf(api), call.card);

  // The card was removed during the call, so its reply must not reach the next member.
  if (after === undefined) return UNAUTHORIZED;
  if (reply.error?.kind !== 'unauthorized') return reply;
  if (after.token !== undefined && after.token !== token) return sendAsMember(call, api);

  // When several reads get a 401 together, only the first still finds the token and ends the session.
  const isWrite = api.type === 'mutation';
  if (after.token !== undefined || isWrite) {
    // With several cards, a failed read does not open Sign-in over the others' screens.
    api.dispatch(sessionExpired({ card: after.card, offerSignIn: isWrite || sessionsOf(stateOf(api)).length === 1 }));
  }
  return reply;
}

/** A read is repeated if a write finished while it was in flight, since its reply may be stale. */
async function readAsMember(call: Call, api: BaseQueryApi): Promise<Reply> {
  const writesBefore = writesFinished;
  const reply = await sendAsMember(call, api);
  return reply.error || writesFinished === writesBefore ? reply : readAsMember(call, api);
}

async function route(call: Call, api: BaseQueryApi): Promise<Reply> {
  if (call.url === '/session') return send(call, undefined, api.signal);
  // With the token, a public call spends the member's own rate limit, not the one shared by their address.
  if (!/^\/me(\/|$)/.test(call.url)) {
    return send(call, sessionsOf(stateOf(api)).find(({ token }) => token)?.token, api.signal);
  }
  if (api.type === 'query') return readAsMember(call, api);
  const reply = await sendAsMember(call, api);
  writesFinished += 1;
  return reply;
}

export const baseQuery: BaseQueryFn<Call, unknown, ApiError> = async (call, api) => {
  // A screen shows its saved data first. With eight cards, sending its reads takes several frames.
  if (api.type === 'query') await nextPaint();
  const reply = await route(call, api);
  const { error } = reply;
  if (error?.kind === 'fault' || (error?.kind === 'unreachable' && !api.signal.aborted)) {
    reportApiFailure({ endpoint: api.endpoint, ...error });
  }
  return reply;
};
