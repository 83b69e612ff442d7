import { once } from 'node:events';
import { type AddressInfo, createServer, type Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { createServer as createSecureServer } from 'node:tls';

import iconv from 'iconv-lite';

import type { PretendLibrary } from '../pretendLibrary';
import { Answers, type Behaviour, KOHA, takeApart } from './answers';

const SECRET = 'sip-secret-7391';

export interface Options extends Partial<Behaviour> {
  /** Latency on every reply, for the benchmark. Tests use `beforeReply`. */
  delayMs?: number;
  /** How many connections it allows at once. */
  room?: number;
  tls?: { key: Buffer; cert: Buffer };
}

/** `bytes` has one character for each byte. */
function checksum(bytes: string) {
  const sum = [...bytes].reduce((total, byte) => total + byte.charCodeAt(0), 0);
  return ((0x10000 - (sum % 0x10000)) % 0x10000).toString(16).toUpperCase().padStart(4, '0');
}

function bytesOf(text: string, encoding: string) {
  const decomposed = text.normalize('NFD');
  const written = { ascii: decomposed.replace(/\p{M}/gu, ''), 'utf-8': decomposed }[encoding] ?? text;
  return iconv.encode(written, encoding).toString('latin1');
}

/** A SIP2 server on loopback. By default it behaves as Koha's does, with Evergreen's dangers too. */
export async function listen(library: PretendLibrary, { delayMs, room = Infinity, tls, ...chosen }: Options = {}) {
  const behaviour = { ...KOHA, ...chosen };
  const answers = new Answers(library, behaviour);
  const sockets = new Set<Socket>();
  const standIn = {
    port: 0,
    secret: SECRET,
    isLimiting: false,
    urlAt: (port: number) =>
      `sip2${tls ? 's' : ''}://app:${SECRET}@127.0.0.1:${port}?institution=town&location=CENTRAL`,
    /** Every message so far, without its checksum. */
    heard: [] as string[],
    mostConnections: 0,
    /** The reply to a message is held back until the promise that this returns resolves. */
    beforeReply: (_message: string): Promise<unknown> | undefined => undefined,
    /** Changes a reply's text before it gets its checksum. */
    rewrite: (text: string): string | undefined => text,
    /** Changes a reply's bytes as they are sent. */
    damage: (bytes: string) => bytes,
    /** As after 60 idle seconds. Where it is `unseen`, as behind a firewall, a client learns of it only by sending. */
    dropConnections(how: 'seen' | 'unseen') {
      for (const socket of sockets) {
        if (how === 'seen') socket.destroy();
        else socket.removeAllListeners('data').on('data', () => socket.resetAndDestroy());
      }
    },
    async close() {
      standIn.dropConnections('seen');
      await once(server.close(), 'close');
    },
  };

  function serve(socket: Socket) {
    socket.setNoDelay().on('error', () => undefined);
    if (sockets.size >= room) return void socket.destroy();
    sockets.add(socket);
    for (const event of ['end', 'close']) socket.on(event, () => sockets.delete(socket));
    standIn.mostConnections = Math.max(standIn.mostConnections, sockets.size);
    let isLoggedIn = false;
    let unread = '';

    function reply(bytes: string) {
      const [ending = '', sequence, sum] = /AY(\d)AZ(\w{4})$/.exec(bytes) ?? [];
      const isChecking = sum !== undefined && behaviour.server !== 'newer';
      if (isChecking && sum !== checksum(bytes.slice(0, -4))) return '96AZFEF6';
      const text = iconv.decode(
        Buffer.from(bytes.slice(0, bytes.length - ending.length), 'latin1'),
        behaviour.encoding,
      );
      standIn.heard.push(text);
      const request = takeApart(text);
      if (request.code === '93') isLoggedIn = request.fields.CN === 'app' && request.fields.CO === SECRET;
      const answer = request.code === '93' ? `94${Number(isLoggedIn)}` : isLoggedIn && answers.to(request);
      const rewritten = answer && standIn.rewrite(answer);
      if (!rewritten) return undefined;
      const body = bytesOf(rewritten, behaviour.encoding);
      return isChecking ? `${body}AY${sequence}AZ${checksum(`${body}AY${sequence}AZ`)}` : body;
    }

    socket.on('data', (chunk: Buffer) => {
      const messages = (unread + chunk.toString('latin1')).split('\r');
      unread = messages.pop() ?? '';
      for (const message of messages) {
        const bytes = standIn.isLimiting ? undefined : reply(message);
        if (bytes === undefined) return void socket.destroy();
        const send = () =>
          socket.write(standIn.damage(bytes + (behaviour.server === 'koha' ? '\r\n' : '\r')), 'latin1');
        const held = delayMs ? sleep(delayMs) : standIn.beforeReply(message);
        if (held) void held.then(send);
        else send();
      }
    });
  }

  const server = tls ? createSecureServer(tls, serve) : createServer(serve);
  await once(server.listen(0, '127.0.0.1'), 'listening');
  standIn.port = (server.address() as AddressInfo).port;
  return standIn;
}
