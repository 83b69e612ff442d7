import type { FastifyInstance } from 'fastify';

/** One line a request. It names the route's template: the real address may hold a query or a card number. */
export function logRequests(app: FastifyInstance): void {
  app.addHook('onResponse', (request, reply, done) => {
    const ms = Math.round(reply.elapsedTime * 10) / 10;
    request.log.info(
      { method: request.method, route: request.routeOptions.url, status: reply.statusCode, ms },
      'request',
    );
    done();
  });
}
