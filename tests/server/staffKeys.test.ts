import { expect, test } from 'vitest';

import { runCommand } from './support/commandLine';
import { succeed } from './support/runningCity';
import { scratchLocation } from './support/testDatabase';

test('staff-key list prints the names in use, and never a key', async () => {
  const location = await scratchLocation();
  await succeed(location, 'init', '--name', 'Testford', '--time-zone', 'Europe/Dublin', '--city-hall', '53.34,-6.27');
  expect(await runCommand(location, ['staff-key', 'list'])).toMatchObject({
    status: 0,
    stdout: '',
    stderr: expect.stringContaining('staff-key create'),
  });
  for (const name of ['nightly', 'front desk', 'old']) await succeed(location, 'staff-key', 'create', name);
  await succeed(location, 'staff-key', 'revoke', 'old');
  expect(await succeed(location, 'staff-key', 'list')).toBe('front desk\nnightly');
});
