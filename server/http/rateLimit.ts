import rateLimit from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';

import type { Context } from '../context';
import { findDevices } from '../members/knownDevices';
import { phrase } from '../phrase';
import { Refusal } from '../refusal';
import { MINUTE_MS, SECOND_MS } from '../time';
import { originOf } from './origin';

/** What a request is counted against. A member's key is the card, or each new sign-in would reset the count. */
async function rateLimitKey({ database, now }: Context, request: FastifyRequest): Promise<string> {
  const { caller } = request;
  if (caller) return caller.audience === 'member' ? `member ${caller.session.cardNo}` : `staff ${caller.keyName}`;
  const { address, deviceTokens } = originOf(request);
  const [device] =
    request.routeOptions.url === '/api/session' ? await findDevices(database.read, now(), deviceTokens) : [];
  return device ? `devices ${device.cardNo}` : `address ${address}`;
}

export async function limitRate(api: FastifyInstance, context: Context, perMinute: number): Promise<void> {
  if (perMinute === 0) return;
  await api.register(rateLimit, {
    max: perMinute,
    timeWindow: MINUTE_MS,
    keyGenerator: (request) => rateLimitKey(context, request),
    errorResponseBuilder: (_request, { ttl }) =>
      new Refusal('throttled', phrase('too_many_requests'), Math.ceil(ttl / SECOND_MS)),
  });
}
