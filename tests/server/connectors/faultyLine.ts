import { once } from 'node:events';
import { type AddressInfo, connect, createServer, type Socket } from 'node:net';

import { onTestFinished } from 'vitest';

const http = (body: string) =>
  `HTTP/1.1 200 OK\r\ncontent-type: application/json\r\ncontent-length: ${body.length}\r\n\r\n${body}`;

/** What the line does in place of passing a request on. */
export const FAULTS = {
  hangs: () => undefined,
  'hangs up': (socket: Socket) => socket.destroy(),
  'sends noise': (socket: Socket) => socket.write(Buffer.from('64\xff\x00|BLY|CQY|??\r\n\r\n', 'latin1')),
  'sends a web page': (socket: Socket) => socket.write(http('<html>Sign in to the Wi-Fi</html>\r')),
  'sends other JSON': (socket: Socket) => socket.write(http('{"ok":true}\r')),
};

/** A relay on loopback to a stand-in, which can fail in ways that no protocol knows of. */
export async function openLine(port: number) {
  const sockets = new Set<Socket>();
  const line = {
    port: 0,
    fault: undefined as keyof typeof FAULTS | undefined,
    /** How many requests have met the fault. */
    failed: 0,
    /** While this gives true, the stand-in's next reply is lost with its connection. */
    losesReply: (): boolean => false,
  };
  const server = createServer((client) => {
    const system = connect(port, '127.0.0.1');
    for (const [socket, other] of [
      [client, system],
      [system, client],
    ]) {
      sockets.add(socket);
      socket
        .setNoDelay()
        .on('error', () => undefined)
        .on('close', () => other.end());
    }
    client.on('data', (bytes) => {
      if (!line.fault) return void system.write(bytes);
      line.failed++;
      FAULTS[line.fault](client);
    });
    system.on('data', (bytes) => (line.losesReply() ? client.destroy() : client.write(bytes)));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => {
    for (const socket of sockets) socket.destroy();
    server.close();
  });
  line.port = (server.address() as AddressInfo).port;
  return line;
}
