import { existsSync } from 'node:fs';
import { join, resolve } from 'node:path';

import { findProgram } from './findProgram';

/** Where `npm test` installs Mailpit on a machine that lacks it. */
export const MAILPIT_FOLDER = resolve('node_modules/.cache/mailpit');

export const NO_MAILPIT =
  'The tests of email need Mailpit, a mail server. Put `mailpit` on PATH (`brew install mailpit`, or a release from ' +
  'github.com/axllent/mailpit), or install micromamba, with which `npm test` gets it from conda-forge.';

export function findMailpit(): string | undefined {
  const installed = join(MAILPIT_FOLDER, 'bin', 'mailpit');
  return findProgram('mailpit', 'mailpit.exe') ?? (existsSync(installed) ? installed : undefined);
}
