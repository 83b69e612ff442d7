import { MAX_DEVICE_TOKENS } from '../../../contract/rules/deviceTokens';
import { reportError } from './crashReports';
import { storages } from './storages';

// The backend gives a device a random token for each card that signs in on it. Nothing here says which card, so the
// tokens outlive Sign out. They are read afresh each time, since another browser tab may have added one.

const KEY = 'library.deviceTokens';

/** The latest first. Without them a sign-in still works, so storage that fails or is damaged counts as empty. */
export async function readDeviceTokens(): Promise<string[]> {
  const stored = await storages.lasting.getItem(KEY).catch(() => null);
  return stored?.match(/\b[\da-f]{64}\b/g) ?? [];
}

export async function keepDeviceToken(token: string): Promise<void> {
  const tokens = [...new Set([token, ...(await readDeviceTokens())])].slice(0, MAX_DEVICE_TOKENS);
  await storages.lasting.setItem(KEY, tokens.join(',')).catch(reportError);
}
