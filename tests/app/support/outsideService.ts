import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';

import { afterThisTest } from './cleanUp';

/** A stand-in on loopback for a service that the backend calls. `asked` lists each call's parameters. */
export async function startOutsideService(
  answer: (parameters: URLSearchParams, sent: string) => [status: number, body: string],
) {
  const asked: URLSearchParams[] = [];
  const server = createServer(async (request, response) => {
    const parameters = new URLSearchParams(request.url?.split('?')[1]);
    asked.push(parameters);
    const [status, body] = answer(parameters, await text(request));
    response.writeHead(status).end(body);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  afterThisTest(() => server.close().closeAllConnections());
  return { url: `http://127.0.0.1:${(server.address() as AddressInfo).port}/service`, asked };
}
