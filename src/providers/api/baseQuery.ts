import { createAction } from '@reduxjs/toolkit';
import type { BaseQueryApi, BaseQueryFn } from '@reduxjs/toolkit/query';

import type { Profile } from '../../../contract/schemas/members';
import type { ApiError, Saved } from '../../utils/remote/remote';
import { reportApiFailure } from '../device/crashReports';
import { type Call, type Reply, send } from './http';

/** Whose calls these are. */
export interface Session {
  /** Outlives the token, so that the card still shows after the session has ended. */
  profile?: Saved<Profile>;
  token?: string;
}

export const sessionExpired = createAction('session/expired');

const UNAUTHORIZED: Reply = { error: { kind: 'unauthorized' } };

let writesFinished = 0;

function sessionOf(api: BaseQueryApi): Session {
  return (api.getState() as { session: Session }).session;
}

async function sendAsMember(call: Call, api: BaseQueryApi): Promise<Reply> {
  const before = sessionOf(api);
  const reply = before.token === undefined ? UNAUTHORIZED : await send(call, before.token, api.signal);
  const after = sessionOf(api);

  // The member has signed out, or another has signed in: this reply is not for whoever holds the phone now.
  if (after.profile === undefined || after.profile.data.cardNo !== before.profile?.data.cardNo) return UNAUTHORIZED;
  if (reply.error?.kind !== 'unauthorized') return reply;
  if (after.token !== undefined && after.token !== before.token) return sendAsMember(call, api);

  // Of several reads turned away together, only the first still finds its token here, and asks for Sign-in.
  if (after.token !== undefined || api.type === 'mutation') api.dispatch(sessionExpired());
  return reply;
}

/** A read that a write overtook may show the state from before it, so it is made again. */
async function readAsMember(call: Call, api: BaseQueryApi): Promise<Reply> {
  const writesBefore = writesFinished;
  const reply = await sendAsMember(call, api);
  return reply.error || writesFinished === writesBefore ? reply : readAsMember(call, api);
}

async function route(call: Call, api: BaseQueryApi): Promise<Reply> {
  if (call.url === '/session') return send(call, undefined, api.signal);
  // With the token, a public call spends the member's own rate limit, not the one shared by their address.
  if (!/^\/me(\/|$)/.test(call.url)) return send(call, sessionOf(api).token, api.signal);
  if (api.type === 'query') return readAsMember(call, api);
  const reply = await sendAsMember(call, api);
  writesFinished += 1;
  return reply;
}

export const baseQuery: BaseQueryFn<Call, unknown, ApiError> = async (call, api) => {
  const reply = await route(call, api);
  const { error } = reply;
  if (error?.kind === 'fault' || (error?.kind === 'unreachable' && !api.signal.aborted)) {
    reportApiFailure({ endpoint: api.endpoint, ...error });
  }
  return reply;
};
