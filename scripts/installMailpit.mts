import { execFileSync } from 'node:child_process';

import { findProgram } from './findProgram';
import { findMailpit, MAILPIT_FOLDER, NO_MAILPIT } from './mailpit';

const installer = findProgram('micromamba', 'mamba', 'conda');

if (!findMailpit() && installer) {
  console.log('Installing Mailpit for the tests of email.');
  const options = ['--yes', '--quiet', '--prefix', MAILPIT_FOLDER, '--override-channels', '--channel', 'conda-forge'];
  execFileSync(installer, ['create', ...options, 'mailpit>=1.30'], { stdio: 'inherit' });
}
if (!findMailpit()) {
  console.error(NO_MAILPIT);
  process.exitCode = 1;
}
