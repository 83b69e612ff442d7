import type { FastifyInstance } from 'fastify';
import helmet from 'helmet';

/** Helmet itself, set up once: its Fastify plugin reads the settings anew for each request. */
export function sendSecurityHeaders(app: FastifyInstance): void {
  const setHeaders = helmet({
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: ["'self'"],
        // React Native for Web writes its styles into the page.
        styleSrc: ["'self'", "'unsafe-inline'"],
        // Covers and map tiles are wherever staff say they are.
        imgSrc: ["'self'", 'data:', 'blob:', 'https:', 'http:'],
        baseUri: ["'none'"],
        objectSrc: ["'none'"],
        formAction: ["'self'"],
        frameAncestors: ["'none'"],
      },
    },
    // Tile servers ask to know the site. They never see the path, which may hold a query.
    referrerPolicy: { policy: 'strict-origin' },
    // The city's other hosts are not ours to decide for.
    strictTransportSecurity: { includeSubDomains: false },
  });
  app.addHook('onRequest', (request, reply, done) => setHeaders(request.raw, reply.raw, () => done()));
}
