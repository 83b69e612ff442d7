import assert from 'node:assert/strict';

import { evergreenChecks } from './evergreen';
import { importChecks } from './imports';
import { readerChecks } from './readers';
import { type Check, Samples } from './samples';

/** Recorded replies of a circulation system, which nothing here talks to. */
const CIRCULATION_REPLIES = /^evergreen.(rest|sip2)\W/;

async function checkSamples(folder: string): Promise<void> {
  const samples = new Samples(folder);
  const checks: Check[] = [
    ...readerChecks(samples),
    ...importChecks(samples),
    ...evergreenChecks(samples),
    [
      'no file is left unchecked',
      () =>
        assert.deepEqual(
          samples.uncheckedFiles.filter((file) => !CIRCULATION_REPLIES.test(file)),
          [],
        ),
    ],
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
  const replies = samples.uncheckedFiles.filter((file) => CIRCULATION_REPLIES.test(file));
  if (replies.length > 0) console.log(`NOT CHECKED: ${replies.length} recorded replies of a circulation system.`);
  console.log(`${checks.length - failures} of ${checks.length} checks of the sample files passed.`);
  if (failures > 0) process.exitCode = 1;
}

const [folder] = process.argv.slice(2);
if (folder === undefined) throw new Error('Usage: npm run check:samples -- FOLDER (the one that holds expected.json)');
void checkSamples(folder);
