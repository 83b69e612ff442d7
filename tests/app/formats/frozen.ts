import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const FOLDER = 'tests/app/formats';

export const RELEASES = readdirSync(FOLDER).filter((name) => name.startsWith('release-'));

/** What a release left on a phone, by key. */
export function frozenDevice(release: string): Record<'asyncStorage' | 'secureStore', Record<string, string>> {
  return JSON.parse(readFileSync(join(FOLDER, release, 'device.json'), 'utf8'));
}
