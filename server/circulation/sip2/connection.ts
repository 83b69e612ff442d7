import { connect, isIP, type Socket } from 'node:net';
import { connect as connectSecurely, TLSSocket } from 'node:tls';

import { SystemAway, timedOut } from '../connected/connector';
import type { Sip2Options } from './options';
import { unreadable } from './replies';
import { END_OF_MESSAGE, readMessage, type Request, writeMessage } from './wire';

const MAX_REPLY_BYTES = 1024 * 1024;
const LINE_FEED = 0x0a;

/** The server closed the connection, as it also does on an idle timeout, a connection limit or an unknown message. */
export class HungUp extends SystemAway {
  constructor() {
    super(
      'It closed the connection. Check that it allows this address and four connections, and whether it needs TLS.',
    );
  }
}

function openSocket({ hostname: host, port, isSecure, authority }: Sip2Options): Socket {
  if (!isSecure) return connect({ host, port });
  const servername = isIP(host) ? undefined : host;
  return connectSecurely({ host, port, servername, ca: authority, rejectUnauthorized: true });
}

function explain(socket: Socket, { code = 'no code' }: NodeJS.ErrnoException): SystemAway {
  if (socket instanceof TLSSocket && socket.authorizationError) {
    return new SystemAway(
      `Its certificate is not trusted (${code}). Use the name on the certificate; for a private authority add ca=FILE.`,
    );
  }
  if (code === 'ECONNRESET' || code === 'EPIPE') return new HungUp();
  if (/SSL|EPROTO/.test(code)) return new SystemAway(`TLS failed (${code}). Check that this port speaks TLS.`);
  return new SystemAway(`It cannot be reached (${code}). Check the host, the port and any firewall.`);
}

/** One socket, with one message under way at a time. Any fault closes it, so a late reply never answers another request. */
export class Connection {
  readonly closed: Promise<void>;
  private readonly socket: Socket;
  private awaited?: { resolve(reply: Buffer): void; reject(error: SystemAway): void };
  private received: Buffer = Buffer.alloc(0);
  private sentCount = 0;
  private sendsChecksums = false;

  constructor(private readonly options: Sip2Options) {
    const socket = (this.socket = openSocket(options).setNoDelay());
    socket.on('data', (chunk: Buffer) => this.receive(chunk));
    socket.on('error', (error) => this.close(explain(socket, error)));
    socket.on('end', () => this.close());
    this.closed = new Promise((resolve) => socket.once('close', () => resolve(this.close())));
  }

  get isOpen(): boolean {
    return !this.socket.destroyed;
  }

  close(cause: SystemAway = new HungUp()): void {
    this.socket.destroy();
    this.awaited?.reject(cause);
    this.awaited = undefined;
  }

  /** Sends the request once. `read` throws if the reply is not one to this request. */
  async ask<Reply>(request: Request, read: (text: string) => Reply, signal: AbortSignal): Promise<Reply> {
    const { encoding, hasChecksums } = this.options;
    if (signal.aborted) throw timedOut(false);
    if (!this.isOpen) throw new HungUp();
    const sequence = hasChecksums ? this.sentCount++ % 10 : undefined;
    const message = writeMessage(request, encoding, sequence);
    const giveUp = (): void => this.close(timedOut(true));
    signal.addEventListener('abort', giveUp);
    try {
      const reply = await new Promise<Buffer>((resolve, reject) => {
        this.awaited = { resolve, reject };
        this.socket.write(message);
      });
      return read(this.checked(reply, sequence));
    } catch (error) {
      this.close();
      throw error;
    } finally {
      signal.removeEventListener('abort', giveUp);
    }
  }

  /** A server need not send checksums, but once it has sent one, every reply must have one. */
  private checked(reply: Buffer, sent: number | undefined): string {
    const { text, sequence = sent, isIntact } = readMessage(reply, this.options.encoding);
    const cure = 'Give the SIP account and the address the same encoding, or else add checksums=false.';
    if (text === '96') throw new SystemAway(`It found a checksum wrong. ${cure}`, false);
    if (sent === undefined) return text;
    if (!(isIntact ?? !this.sendsChecksums)) throw new SystemAway(`A reply failed its checksum. ${cure}`);
    if (sequence !== sent) throw new SystemAway("A reply had another request's sequence number.");
    this.sendsChecksums ||= isIntact === true;
    return text;
  }

  private receive(chunk: Buffer): void {
    // Koha follows each CR with a line feed, which may arrive by itself.
    const fresh = this.received.length === 0 && chunk[0] === LINE_FEED ? chunk.subarray(1) : chunk;
    if (fresh.length === 0) return;
    const bytes = (this.received = Buffer.concat([this.received, fresh]));
    const { awaited } = this;
    if (!awaited || !/^\d+$/.test(bytes.toString('latin1', 0, 2)) || bytes.length > MAX_REPLY_BYTES) {
      return this.close(unreadable());
    }
    const end = bytes.indexOf(END_OF_MESSAGE, bytes.length - fresh.length);
    if (end < 0) return;
    this.awaited = undefined;
    this.received = Buffer.alloc(0);
    awaited.resolve(bytes.subarray(0, end));
    this.receive(bytes.subarray(end + 1));
  }
}
