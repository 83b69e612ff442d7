import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm } from 'node:fs/promises';
import { type AddressInfo, createServer } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout } from 'node:timers/promises';

import { findMailpit, NO_MAILPIT } from '../../../scripts/mailpit';

// Uses no test runner, so that Vitest, Jest and Playwright can all use it.

const PATIENCE_MS = 60_000;
const LAUNCHES = 5;

export interface Mail {
  to: string[];
  subject: string;
  text: string;
  html: string;
  headers: Record<string, string[]>;
  /** The path and query of the link to one of the app's pages, such as `reset`, and its token. */
  link(page: string): { path: string; token: string };
}

type Addresses = { Address: string }[];

/** What Mailpit's API says of an email. */
interface Stored {
  ID: string;
  To: Addresses;
  Cc: Addresses | null;
  Bcc: Addresses | null;
  Subject: string;
  Text: string;
  HTML: string;
}

export type Mailpit = Awaited<ReturnType<typeof startMailpit>>;

async function until<Found>(what: string, look: () => Promise<Found | undefined>): Promise<Found> {
  for (const end = performance.now() + PATIENCE_MS; performance.now() < end; await setTimeout(50)) {
    const found = await look();
    if (found !== undefined) return found;
  }
  throw new Error(`Gave up waiting for ${what}.`);
}

async function freePorts() {
  const servers = [createServer(), createServer()];
  await Promise.all(servers.map((server) => once(server.listen(0, '127.0.0.1'), 'listening')));
  const ports = servers.map((server) => (server.address() as AddressInfo).port);
  await Promise.all(servers.map((server) => once(server.close(), 'close')));
  return ports;
}

/** Mailpit cannot choose its own ports. If another program takes one first it exits, and is started again. */
async function launch(flags: string[], launches = LAUNCHES) {
  const program = findMailpit();
  if (!program) throw new Error(NO_MAILPIT);
  const [smtpPort, webPort] = await freePorts();
  const folder = await mkdtemp(join(tmpdir(), 'mailpit-'));
  const database = join(folder, 'mail.db');
  const addresses = ['--smtp', `127.0.0.1:${smtpPort}`, '--listen', `127.0.0.1:${webPort}`];
  const offline = ['--disable-version-check', '--smtp-disable-rdns', '--block-remote-css-and-fonts'];
  // No environment, in which MP_ variables could make it pass mail on.
  const child = spawn(program, [...addresses, ...offline, '--database', database, '--max', '0', ...flags], { env: {} });
  const exited = once(child, 'close');
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));

  const ask = async <Reply>(path: string) =>
    (await fetch(`http://127.0.0.1:${webPort}/api/v1/${path}`)).json() as Promise<Reply>;
  const stop = async () => {
    child.kill('SIGKILL');
    await exited;
    await rm(folder, { recursive: true, force: true });
  };
  const isUp = await until('Mailpit to start', async () => {
    if (child.exitCode !== null) return false;
    if (!output.includes('accessible via')) return undefined;
    return (await ask<{ Database: string }>('info').catch(() => undefined))?.Database === database || undefined;
  });
  if (isUp) return { smtpPort, ask, stop };
  await stop();
  if (launches === 1) throw new Error(`Mailpit did not start:\n${output}`);
  return launch(flags, launches - 1);
}

function linkIn(text: string, page: string) {
  const [, path, token] = new RegExp(`^https?://\\S+(/${page}\\?token=(\\w+))\\r?$`, 'm').exec(text) ?? [];
  if (!path || !token) throw new Error(`No link to /${page} in:\n${text}`);
  return { path, token };
}

/** A real mail server on loopback, which calls no other host. Call `stop` when done. */
export async function startMailpit(flags: string[] = []) {
  const { smtpPort, ask, stop } = await launch(flags);

  async function read(id: string): Promise<Mail> {
    const [mail, headers] = await Promise.all([
      ask<Stored>(`message/${id}`),
      ask<Mail['headers']>(`message/${id}/headers`),
    ]);
    return {
      to: [mail.To, mail.Cc, mail.Bcc].flatMap((list) => list ?? []).map(({ Address }) => Address),
      subject: mail.Subject,
      text: mail.Text,
      html: mail.HTML,
      headers,
      link: (page) => linkIn(mail.Text, page),
    };
  }

  /** What has arrived, oldest first: all of it, or what went to one address. */
  async function mail(to?: string): Promise<Mail[]> {
    const { messages } = await ask<{ messages: Pick<Stored, 'ID' | 'To'>[] }>('messages?limit=1000');
    const wanted = messages.filter(({ To }) => to === undefined || To.some(({ Address }) => Address === to));
    return Promise.all(wanted.reverse().map(({ ID }) => read(ID)));
  }

  return {
    smtpPort,
    /** For a backend. Links name a host that is never called, so open a link's `path`. */
    settings: {
      SMTP_URL: `smtp://127.0.0.1:${smtpPort}`,
      MAIL_FROM: 'Testford Libraries <libraries@testford.example>',
      PUBLIC_URL: 'https://library.testford.example',
    },
    mail,
    /** Waits for an email to this address, and gives the newest that has such a subject and is wanted. */
    waitFor: (to: string, subject = /./, isWanted = (_arrived: Mail) => true) =>
      until(`an email to ${to} with the subject ${subject}`, async () =>
        (await mail(to)).findLast((arrived) => subject.test(arrived.subject) && isWanted(arrived)),
      ),
    stop,
  };
}
