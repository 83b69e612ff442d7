import type { IncomingMessage } from 'node:http';
import { resolve } from 'node:path';

import fastifyStatic from '@fastify/static';
import type { FastifyInstance } from 'fastify';

import { notFound } from '../refusal';

/** Expo puts a hash of the content in the name of each file under these folders. */
const HASHED_FOLDERS = ['_expo', 'assets'];
const API_ADDRESS = /^\/api(\/|\?|$)/;

/** The router refuses a path with a broken percent-escape. Outside the API, the app has a page for that. */
export function routableUrl({ url = '/' }: IncomingMessage): string {
  try {
    decodeURI(url.replace(/\?.*/s, ''));
    return url;
  } catch {
    return API_ADDRESS.test(url) ? url : '/';
  }
}

/** Serves the web build. Any other address outside the API is one of the app's screens. */
export async function serveWebApp(app: FastifyInstance, root: string): Promise<void> {
  await app.register(fastifyStatic, { root: resolve(root), serve: false, preCompressed: true });

  for (const folder of HASHED_FOLDERS) {
    app.get<{ Params: { '*': string } }>(`/${folder}/*`, (request, reply) =>
      reply.sendFile(`${folder}/${request.params['*']}`, { immutable: true, maxAge: '1y' }),
    );
  }
  app.get('/favicon.ico', (_request, reply) => reply.sendFile('favicon.ico'));
  app.get('/*', (request, reply) => {
    if (API_ADDRESS.test(request.url)) return reply.callNotFound();
    return reply.sendFile('index.html');
  });
  app.setNotFoundHandler(() => {
    throw notFound('address');
  });
}
