import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyInstance, FastifyRequest } from 'fastify';

import { DEVICE_TOKENS_HEADER, MAX_DEVICE_TOKENS } from '../../contract/rules/deviceTokens';
import type { Origin } from '../members/signIn';

/** One subscriber's IPv6 range counts as one address. */
export function clientAddress(request: FastifyRequest): string {
  return normalizeIP(request.ip);
}

export function originOf(request: FastifyRequest): Omit<Origin, 'language'> {
  const deviceTokens = String(request.headers[DEVICE_TOKENS_HEADER] ?? '').match(/[^\s,]+/g) ?? [];
  return { address: clientAddress(request), deviceTokens: deviceTokens.slice(0, MAX_DEVICE_TOKENS) };
}

/** Warns only once, since anyone can send the header. Like the rest of the log, the warning names no IP address. */
export function warnOfUnlistedProxy(app: FastifyInstance): void {
  let warned = false;
  app.addHook('onRequest', (request, _reply, done) => {
    // `ips` is the socket's address, then each forwarded one that is believed.
    if (!warned && request.headers['x-forwarded-for'] && (request.ips?.length ?? 1) === 1) {
      warned = true;
      app.log.warn(
        'X-Forwarded-For was ignored, since its sender is not in TRUSTED_PROXIES. If that is your proxy, list it: ' +
          'until then all guests share one rate limit and one count of failed sign-ins.',
      );
    }
    done();
  });
}
