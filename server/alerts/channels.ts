import type { AlertSettings } from '../alertSettings';
import type { Context } from '../context';
import type { AlertChannel } from '../db/alertTables';
import { after, MINUTE_MS } from '../time';

/** A channel stays active this long, so that starting a server without its settings loses no alert. */
const KEPT_MS = 5 * MINUTE_MS;

export function channelsOf({ mail, push }: AlertSettings): AlertChannel[] {
  return [...(mail ? ['email' as const] : []), ...(push ? ['push' as const] : [])];
}

/** Marks this server's channels as active, so that alerts are queued for them, and drops any that no server has marked lately. */
export function noteChannels({ database, now }: Context, channels: readonly AlertChannel[]): Promise<void> {
  return database.write(async (transaction) => {
    const seenAt = now().toISOString();
    await transaction.deleteFrom('alertChannels').where('seenAt', '<', after(now(), -KEPT_MS)).execute();
    for (const channel of channels) {
      await transaction
        .insertInto('alertChannels')
        .values({ channel, seenAt })
        .onConflict((clash) => clash.column('channel').doUpdateSet({ seenAt }))
        .execute();
    }
  });
}
