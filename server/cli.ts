#!/usr/bin/env node
import { isMainThread } from 'node:worker_threads';

import { Command } from 'commander';

import { version } from '../package.json';
import { backupCommand } from './commands/backup';
import { checkConnectionCommand } from './commands/checkConnection';
import { demoCommand } from './commands/demo';
import { importCommand } from './commands/import';
import { initCommand } from './commands/init';
import { restoreCommand } from './commands/restore';
import { serveCommand } from './commands/serve';
import { staffKeyCommand } from './commands/staffKey';
import { isDatabaseOutage } from './db/outage';
import { answerSearches } from './http/searchThread';
import { Refusal } from './refusal';

const COMMANDS = [
  demoCommand,
  initCommand,
  serveCommand,
  staffKeyCommand,
  importCommand,
  checkConnectionCommand,
  backupCommand,
  restoreCommand,
];

/** A line for what the operator can put right; a stack trace only for a fault in this program. */
function explain(error: unknown): unknown {
  if (error instanceof Refusal) return error.message;
  if (!(error instanceof Error)) return error;
  const code = 'code' in error ? String(error.code) : undefined;
  if (code === 'EADDRINUSE') return `${error.message}. Choose another port with --port.`;
  if (isDatabaseOutage(error)) return `The database is not available: ${error.message || code}`;
  return code === undefined || code.startsWith('ERR_') ? error : error.message;
}

function runCommandLine(): void {
  const program = new Command('library-account').description("The backend of a city's library app").version(version);
  for (const command of COMMANDS) program.addCommand(command);
  program.parseAsync().catch((error: unknown) => {
    console.error(explain(error));
    process.exitCode ??= 1;
  });
}

// A busy server starts this file a second time, as its search thread.
if (isMainThread) runCommandLine();
else answerSearches();
