import assert from 'node:assert/strict';

import { detailChecks } from './details';
import { evergreenChecks } from './evergreen';
import { importChecks } from './imports';
import { readerChecks } from './readers';
import { type Check, Samples } from './samples';
import { sip2Checks } from './sip2';

async function checkSamples(folder: string): Promise<void> {
  const samples = new Samples(folder);
  const checks: Check[] = [
    ...readerChecks(samples),
    ...detailChecks(samples),
    ...importChecks(samples),
    ...evergreenChecks(samples),
    ...sip2Checks(samples),
    ['no file is left unchecked', () => assert.deepEqual(samples.uncheckedFiles, [])],
  ];
  let failures = 0;
  for (const [name, run] of checks) {
    try {
      await run();
    } catch (error) {
      failures++;
      console.error(`FAILED ${name}\n${error instanceof Error ? error.message : String(error)}\n`);
    }
  }
  console.log(`${checks.length - failures} of ${checks.length} checks of the sample files passed.`);
  if (failures > 0) process.exitCode = 1;
}

const [folder] = process.argv.slice(2);
if (folder === undefined) throw new Error('Usage: npm run check:samples -- FOLDER (the one that holds expected.json)');
void checkSamples(folder);
