import { once } from 'node:events';

import { type Command, InvalidArgumentError } from 'commander';

import type { Context } from '../context';
import { buildApp } from '../http/app';
import { eachMinute, keepHouse } from '../http/housekeeping';
import type { Settings } from '../settings';

/** How long requests under way may take to finish after a signal to stop. */
const GRACE_MS = 10_000;

export interface ListenOptions {
  port: number;
  host: string;
}

function parsePort(typed: string): number {
  if (/^\d{1,5}$/.test(typed) && Number(typed) <= 65_535) return Number(typed);
  throw new InvalidArgumentError('Use a number from 0 to 65535.');
}

export function withListenOptions(command: Command): Command {
  return command
    .option('--port <number>', 'port to listen on; 0 takes a free one', parsePort, 8080)
    .option('--host <address>', 'address to listen on', '127.0.0.1');
}

/** Serves until SIGINT or SIGTERM, then finishes the requests under way. */
export async function serveUntilStopped(
  context: Context,
  settings: Settings,
  { port, host }: ListenOptions,
  onListening?: (address: string) => void,
): Promise<void> {
  context.database.limitSilence();
  // A log line that cannot be written is lost, which is no reason to stop serving.
  process.stdout.on('error', () => undefined);
  const app = await buildApp(context, settings);
  await eachMinute(app, () => keepHouse(context));
  const stopped = Promise.race([once(process, 'SIGINT'), once(process, 'SIGTERM')]);
  const address = await app.listen({ port, host });
  onListening?.(address);
  await stopped;
  app.log.info('stopping');
  // A connection whose request has just finished would otherwise stay open for another.
  setInterval(() => app.server.closeIdleConnections(), 50).unref();
  setTimeout(() => app.server.closeAllConnections(), GRACE_MS).unref();
  await app.close();
}
