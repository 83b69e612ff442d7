import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { resolve } from 'node:path';

import { onTestFinished } from 'vitest';

/** The built command, so run `npm run build:server` first. `npm test` does. */
export const CLI = resolve('dist/cli.mjs');

interface Location {
  dataDir: string;
  url?: string;
}

const argsAt = (location: Location, args: string[]) => [CLI, ...args, '--data', location.dataDir];
const envAt = (location: Location, env: object) => ({ ...process.env, DATABASE_URL: location.url ?? '', ...env });

export function runCommand(location: Location, args: string[], env = {}, input = '') {
  return new Promise<{ status: number | null; stdout: string; stderr: string }>((done) => {
    const options = { env: envAt(location, env), maxBuffer: Infinity };
    const child = execFile(process.execPath, argsAt(location, args), options, (_error, stdout, stderr) =>
      done({ status: child.exitCode, stdout, stderr }),
    );
    child.stdin?.on('error', () => undefined).end(input);
  });
}

/** Starts a command, and kills it when the test ends. */
export function startCommand(location: Location, args: string[], env = {}) {
  const child = spawn(process.execPath, argsAt(location, args), { env: envAt(location, env) });
  const exited = once(child, 'close');
  onTestFinished(async () => {
    child.kill('SIGKILL');
    await exited;
  });
  return { child, exited };
}

/** Starts `serve` or `demo` on a free port, and kills it when the test ends. */
export async function startServer(location: Location, command: 'serve' | 'demo' = 'serve', env = {}) {
  const { child, exited } = startCommand(location, [command, '--port', '0'], env);
  let output = '';
  const address = await new Promise<string>((found, failed) => {
    for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));
    child.stdout.on('data', function findAddress() {
      const match = /http:\/\/127\.0\.0\.1:\d+(?=\D)/.exec(output);
      if (!match) return;
      child.stdout.off('data', findAddress);
      found(match[0]);
    });
    void exited.then(() => failed(new Error(`The server stopped:\n${output}`)));
  });
  return { address, child, exited, output: () => output };
}
