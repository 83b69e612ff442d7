import Fastify, { type FastifyInstance, LogController } from 'fastify';

import type { Context } from '../context';
import type { Settings } from '../settings';
import { guardRoutes } from './access';
import { sendAlertsWhileServing } from './alerting';
import type { Api, Routes } from './api';
import { MAX_BODY_BYTES, replyWithError } from './errors';
import { logRequests } from './logging';
import { documentRoutes } from './openApi';
import { warnOfUnlistedProxy } from './origin';
import { limitRate } from './rateLimit';
import { alertRoutes, alertsOffRoutes } from './routes/alerts';
import { catalogueRoutes } from './routes/catalogue';
import { circulationRoutes } from './routes/circulation';
import { cityRoutes } from './routes/city';
import { contentRoutes } from './routes/content';
import { coverRoutes } from './routes/covers';
import { deskRoutes } from './routes/desk';
import { forLaterRoutes } from './routes/forLater';
import { memberRoutes } from './routes/members';
import { messageRoutes } from './routes/messages';
import { requestRoutes } from './routes/requests';
import { searchRoutes } from './routes/search';
import { staffMemberRoutes } from './routes/staffMembers';
import { checkWithSchemas } from './schemaCompilers';
import { sendSecurityHeaders } from './securityHeaders';
import { type ServingContext, withServices } from './services';
import { routableUrl, serveWebApp } from './webApp';

const REQUEST_TIMEOUT_MS = 30_000;

const SUBJECTS: readonly Routes[] = [
  cityRoutes,
  contentRoutes,
  catalogueRoutes,
  searchRoutes,
  memberRoutes,
  staffMemberRoutes,
  circulationRoutes,
  deskRoutes,
  requestRoutes,
  messageRoutes,
  alertRoutes,
  alertsOffRoutes,
  forLaterRoutes,
  coverRoutes,
];

/** JSON only. Many clients send its content type on a call that has no body, so an empty body is no error. */
function acceptJsonBodies(api: Api): void {
  const parseJson = api.getDefaultJsonParser('error', 'error');
  api.removeAllContentTypeParsers();
  api.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, body, done) => {
    if (body === '') done(null, undefined);
    else void parseJson(request, body, done);
  });
}

async function addApi(api: Api, context: ServingContext, settings: Settings): Promise<void> {
  checkWithSchemas(api);
  acceptJsonBodies(api);
  api.addHook('onRequest', (_request, reply, done) => {
    reply.header('cache-control', 'no-store');
    context.requestQueue.add(done);
  });
  // A queued request whose client has gone would otherwise start after the database has closed.
  api.addHook('onClose', (_api, done) => context.requestQueue.add(done));
  await limitRate(api, context, settings.rateLimitPerMinute);
  guardRoutes(api, context);
  await documentRoutes(api);
  for (const routes of SUBJECTS) await api.register(async (scope: Api) => routes(scope, context));
}

export async function buildApp(context: Context, settings: Settings): Promise<FastifyInstance> {
  context.database.tuneForServing();
  const app = Fastify({
    // The logger's own stream retries for ever on a full disk, and the server with it.
    logger: { level: settings.logLevel, stream: process.stdout },
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: settings.trustedProxies ?? false,
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    // Node allows a request the longer of the two timeouts, and by default looks for late ones only every 30 seconds.
    http: { headersTimeout: REQUEST_TIMEOUT_MS, connectionsCheckingInterval: 500 },
    // Long enough for the schemas, not the router, to refuse an overlong id and say why.
    routerOptions: { maxParamLength: 16_384 },
    rewriteUrl: routableUrl,
    frameworkErrors: replyWithError,
  });
  app.setErrorHandler(replyWithError);
  logRequests(app);
  warnOfUnlistedProxy(app);
  sendSecurityHeaders(app);
  const serving = withServices(context, settings, app.log);
  app.addHook('onClose', () => serving.circulation.close());
  await sendAlertsWhileServing(app, serving, settings);
  await app.register((api: Api) => addApi(api, serving, settings), { prefix: '/api' });
  await serveWebApp(app, settings.webAppDir);
  return app;
}
